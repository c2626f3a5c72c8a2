import { setTimeout as wait } from 'node:timers/promises';
import * as z from 'zod';
import { ANSWER_SCHEMA, ModelKeyRefused, ModelOutage, type ITailorModel, type Prompt } from './tailor-model';

interface RemoteOptions {
  /** By default, the first model that the server lists. */
  name?: string;
  apiKey?: string;
  slots?: number;
}

const DEFAULT_SLOTS = 4;
const READY_TIMEOUT_MS = 2_000;
const KEY_STATUSES = new Set([401, 403]);
const OUTAGE_STATUSES = new Set([404, 502, 503, 504]);
const TOO_MANY_REQUESTS = 429;
/** How long to wait before each new try, unless the server says. */
const RETRY_SECONDS = [0.5, 1, 2];
const LONGEST_RETRY_SECONDS = 5;
/** An answer is a few kilobytes. A hosted service may list hundreds of models. */
const MOST_BYTES = { '/chat/completions': 128_000, '/models': 2_000_000 };

/** Counts only feed the metrics, so an odd one is no reason to lose an answer. */
const tokenCount = z.int().nonnegative().catch(0);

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
      prompt_tokens: tokenCount,
      completion_tokens: tokenCount,
      prompt_tokens_details: z.object({ cached_tokens: tokenCount }).catch({ cached_tokens: 0 }),
    })
    .optional()
    .catch(undefined),
});

/** Undefined as soon as there is more than `mostBytes`, which also closes the connection. */
async function readUpTo(response: Response, mostBytes: number): Promise<string | undefined> {
  const chunks: Uint8Array[] = [];
  let bytes = 0;
  for await (const chunk of response.body ?? []) {
    if ((bytes += chunk.length) > mostBytes) return undefined;
    chunks.push(chunk);
  }
  return Buffer.concat(chunks).toString();
}

function chatRequest({ instructions, examples, input, maxTokens }: Prompt, model: string) {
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
    response_format: {
      type: 'json_schema',
      json_schema: { name: 'answer', strict: true, schema: ANSWER_SCHEMA },
    },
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

  async function send(path: keyof typeof MOST_BYTES, signal: AbortSignal, body?: object) {
    try {
      const request = { method: body ? 'POST' : 'GET', headers, body: body && JSON.stringify(body), signal };
      const response = await fetch(base + path, request);
      const retryAfter = Number(response.headers.get('retry-after') ?? NaN);
      return { status: response.status, retryAfter, text: await readUpTo(response, MOST_BYTES[path]) };
    } catch {
      signal.throwIfAborted();
      throw new ModelOutage('The model server cannot be reached');
    }
  }

  // A server's error body can quote the prompt, so none is ever put in an error.
  async function call(path: keyof typeof MOST_BYTES, signal: AbortSignal, body?: object): Promise<unknown> {
    let reply = await send(path, signal, body);
    for (const usual of RETRY_SECONDS) {
      const seconds = reply.retryAfter >= 0 ? reply.retryAfter : usual;
      if (reply.status !== TOO_MANY_REQUESTS || seconds > LONGEST_RETRY_SECONDS) break;
      await wait(seconds * 1000, undefined, { signal });
      reply = await send(path, signal, body);
    }
    const { status, text } = reply;
    if (KEY_STATUSES.has(status)) throw new ModelKeyRefused(`The model server answered ${status}`);
    if (OUTAGE_STATUSES.has(status)) throw new ModelOutage(`The model server answered ${status}`);
    if (status !== 200) throw new Error(`The model server answered ${status}`);
    if (text === undefined) throw new Error('The model server’s reply is too large');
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
        tokensRead: usage ? Math.max(0, usage.prompt_tokens - usage.prompt_tokens_details.cached_tokens) : 0,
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
