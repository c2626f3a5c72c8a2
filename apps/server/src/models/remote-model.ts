import * as z from 'zod';
import { ModelOutage, type ITailorModel, type Prompt } from './tailor-model';

interface RemoteOptions {
  /** By default, the first model that the server lists. */
  name?: string;
  apiKey?: string;
  slots?: number;
}

const DEFAULT_SLOTS = 4;
const READY_TIMEOUT_MS = 2_000;
const OUTAGE_STATUSES = new Set([401, 403, 404, 429, 502, 503, 504]);

const modelListSchema = z.object({ data: z.tuple([z.object({ id: z.string() })], z.unknown()) });

const chatSchema = z.object({
  choices: z.tuple([
    z.object({
      message: z.object({ content: z.string().nullish(), refusal: z.string().nullish() }),
      finish_reason: z.string().nullish(),
    }),
  ]),
  usage: z
    .object({
      prompt_tokens: z.number(),
      completion_tokens: z.number(),
      prompt_tokens_details: z.object({ cached_tokens: z.number().nullish() }).nullish(),
    })
    .nullish(),
});

function chatRequest({ instructions, examples, input, schema, maxTokens }: Prompt, model: string) {
  return {
    model,
    messages: [
      { role: 'system', content: instructions },
      ...examples.flatMap((example) => [
        { role: 'user', content: example.input },
        { role: 'assistant', content: example.answer },
      ]),
      { role: 'user', content: input },
    ],
    response_format: { type: 'json_schema', json_schema: { name: 'answer', strict: true, schema } },
    temperature: 0,
    // Also bounds the work of a server that misses our disconnect.
    max_tokens: maxTokens,
    chat_template_kwargs: { enable_thinking: false },
  };
}

/** A server that speaks OpenAI's chat API, such as llama-server or vLLM. `address` may end in `/v1` or not. */
export function connectRemoteModel(address: string, options: RemoteOptions = {}): ITailorModel {
  const base = address.replace(/(\/v1)?\/?$/, '/v1');
  const headers = {
    'content-type': 'application/json',
    ...(options.apiKey && { authorization: `Bearer ${options.apiKey}` }),
  };
  let name = options.name;

  // A server's error body can quote the prompt, so none is ever put in an error.
  async function call(path: string, signal: AbortSignal, body?: object): Promise<unknown> {
    const request = { method: body ? 'POST' : 'GET', headers, body: body && JSON.stringify(body), signal };
    const { status, text } = await fetch(base + path, request)
      .then(async (response) => ({ status: response.status, text: await response.text() }))
      .catch(() => {
        signal.throwIfAborted();
        throw new ModelOutage('The model server cannot be reached');
      });
    if (OUTAGE_STATUSES.has(status)) throw new ModelOutage(`The model server answered ${status}`);
    if (status !== 200) throw new Error(`The model server answered ${status}`);
    return JSON.parse(text);
  }

  const firstModel = async (signal: AbortSignal) =>
    modelListSchema.parse(await call('/models', signal)).data[0].id;

  return {
    slots: options.slots ?? DEFAULT_SLOTS,
    async complete(prompt, signal) {
      name ??= await firstModel(signal);
      const reply = await call('/chat/completions', signal, chatRequest(prompt, name));
      const { choices, usage } = chatSchema.parse(reply);
      const [{ message, finish_reason }] = choices;
      return {
        text: message.content ?? '',
        blocked: finish_reason === 'content_filter' || Boolean(message.refusal),
        tokensRead: (usage?.prompt_tokens ?? 0) - (usage?.prompt_tokens_details?.cached_tokens ?? 0),
        tokensWritten: usage?.completion_tokens ?? 0,
      };
    },
    isReady: () =>
      firstModel(AbortSignal.timeout(READY_TIMEOUT_MS)).then(
        () => true,
        () => false,
      ),
    close: async () => {},
  };
}
