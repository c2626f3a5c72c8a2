import { getLlama, LlamaChat, LlamaLogLevel, resolveChatWrapper, type ChatHistoryItem } from 'node-llama-cpp';
import { mkdtemp, rm } from 'node:fs/promises';
import { availableParallelism, tmpdir } from 'node:os';
import { join } from 'node:path';
import PQueue from 'p-queue';
import type { Completion, ITailorModel, Prompt } from './tailor-model';

const CONTEXT_TOKENS = 2048;
/** Writing waits on memory, so prompts under way together share that wait. */
const SLOTS = 4;
// Writing the answer's braces for the model holds it to the schema, and is a fifth faster than a grammar.
const ANSWER_OPENS = '{"line":"';
const ANSWER_CLOSES = ['"}', '" }', '"\n'];

interface EmbeddedOptions {
  threads?: number;
  /** Its start, which every prompt shares, is read once here, so that the first user does not wait for it. */
  warmUp: Prompt;
  signal?: AbortSignal;
}

function historyOf({ instructions, examples, input }: Prompt): ChatHistoryItem[] {
  return [
    { type: 'system', text: instructions },
    ...examples.flatMap((example): ChatHistoryItem[] => [
      { type: 'user', text: example.input },
      { type: 'model', response: [example.answer] },
    ]),
    { type: 'user', text: input },
    { type: 'model', response: [ANSWER_OPENS] },
  ];
}

async function generate(chat: LlamaChat, prompt: Prompt, signal?: AbortSignal): Promise<Completion> {
  signal?.throwIfAborted();
  const { tokenMeter } = chat.sequence;
  const meterBefore = tokenMeter.getState();
  const { response, metadata } = await chat.generateResponse(historyOf(prompt), {
    customStopTriggers: ANSWER_CLOSES,
    maxTokens: prompt.maxTokens,
    temperature: 0,
    // A faithful rewrite repeats its line.
    repeatPenalty: false,
    signal,
  });
  return {
    text: ANSWER_OPENS + response + (metadata.stopReason === 'customStopTrigger' ? '"}' : ''),
    tokensRead: tokenMeter.diff(meterBefore).usedInputTokens,
    tokensWritten: chat.model.tokenize(response).length,
  };
}

/** Has one slot read a prompt, and copies what it read to the others. The library copies only through a file. */
async function warm([first, ...others]: LlamaChat[], { warmUp, signal }: EmbeddedOptions): Promise<void> {
  if (!first) return;
  await generate(first, warmUp, signal);
  const folder = await mkdtemp(join(tmpdir(), 'honest-resume-'));
  try {
    await first.sequence.saveStateToFile(join(folder, 'state'));
    for (const { sequence } of others)
      await sequence.loadStateFromFile(join(folder, 'state'), { acceptRisk: true });
  } finally {
    await rm(folder, { recursive: true });
  }
}

/** llama.cpp in this process. Each slot keeps whatever start a prompt shares with its last. */
export async function loadEmbeddedModel(modelPath: string, options: EmbeddedOptions): Promise<ITailorModel> {
  const { threads } = options;
  // llama.cpp's own log can quote a prompt.
  const llama = await getLlama({ build: 'never', logLevel: LlamaLogLevel.disabled, maxThreads: threads });
  const model = await llama.loadModel({ modelPath });
  const context = await model.createContext({
    contextSize: { max: CONTEXT_TOKENS },
    sequences: SLOTS,
    // The threads wait for each other, so if one has to share its core they all slow down many times over.
    threads: threads ?? Math.max(1, Math.min(llama.cpuMathCores, availableParallelism() - 1)),
    // An abort takes effect between batches.
    batchSize: 128,
  });
  const chatWrapper = resolveChatWrapper(model, {
    // The model's own template, as llama-server would use. Looking for a closer match blocks for seconds.
    type: 'jinjaTemplate',
    warningLogs: false,
    customWrapperSettings: { jinjaTemplate: { reasoning: false } },
  });
  const idle = Array.from(
    { length: SLOTS },
    () => new LlamaChat({ contextSequence: context.getSequence(), chatWrapper }),
  );
  await warm(idle, options).catch(async (error: unknown) => {
    await llama.dispose();
    throw error;
  });
  const turns = new PQueue({ concurrency: SLOTS });

  async function inFreeSlot(prompt: Prompt, signal: AbortSignal): Promise<Completion> {
    // The queue lets no more run than there are slots.
    const chat = idle.pop() as LlamaChat;
    return generate(chat, prompt, signal).finally(() => idle.push(chat));
  }

  return {
    slots: SLOTS,
    complete: (prompt, signal) => turns.add(() => inFreeSlot(prompt, signal), { throwOnTimeout: true }),
    isReady: async () => true,
    async close() {
      await turns.onIdle();
      await llama.dispose();
    },
  };
}
