import { createReadStream, statSync } from 'node:fs';
import { beforeAll, describe, expect, test } from 'vitest';
import { startServer } from '..';
import { loadEmbeddedModel } from '../models/embedded-model';
import { connectRemoteModel } from '../models/remote-model';
import type { ITailorModel } from '../models/tailor-model';
import { taskPrompt, warmUpPrompt } from '../tailoring/task-prompt';
import { closedAfterTest, standIn, temporaryFolder } from './for-one-test';
import { PATIENCE, startLlamaServer, testModelPath } from './programs';
import { ROTA_LINE } from './test-server';

const never = new AbortController().signal;

async function behindLlamaServer(): Promise<ITailorModel> {
  const { port, close } = await startLlamaServer();
  return { ...connectRemoteModel(`http://127.0.0.1:${port}`), close };
}

describe.each([
  ['embedded', () => loadEmbeddedModel(testModelPath(), { threads: 1, warmUp: warmUpPrompt() })],
  ['llama-server', behindLlamaServer],
])('%s', (_name, open) => {
  let model: ITailorModel;
  beforeAll(async () => {
    model = await open();
    return () => model.close();
  });

  test('is held to the schema even when told to answer in prose', async () => {
    const prompt = {
      ...taskPrompt({ text: ROTA_LINE }),
      instructions: 'Answer in one word. Never use JSON.',
    };
    const { text } = await model.complete(
      { ...prompt, examples: [], input: 'Say hello', maxTokens: 12 },
      never,
    );
    expect(text).toMatch(/^\s*\{\s*"line"\s*:\s*"/);
  });

  test('reads the instructions once, and after that only each new line', async () => {
    await model.complete(taskPrompt({ text: 'Packed boxes' }), never);
    const second = await model.complete(taskPrompt({ text: ROTA_LINE }), never);
    expect(second.tokensRead).toBeLessThan(100);
    expect(JSON.parse(second.text)).toEqual({ line: expect.any(String) });
  });

  test('stops when cancelled, and then works again', async () => {
    const long = taskPrompt({ text: `${ROTA_LINE}, `.repeat(100) });
    await expect(model.complete(long, AbortSignal.timeout(100))).rejects.toThrow();
    expect((await model.complete(taskPrompt({ text: ROTA_LINE }), never)).text).toContain('rota');
  });
});

test('local mode downloads a model once, loads it, and next time starts without the network', async () => {
  const hub = await standIn((response, { method }) => {
    response.writeHead(200, { 'content-length': statSync(testModelPath()).size });
    if (method === 'HEAD') response.end();
    else createReadStream(testModelPath()).pipe(response);
  });
  const dataDir = await temporaryFolder();

  async function startAndWait() {
    const options = {
      port: 0,
      dataDir,
      model: `${hub.url}/small.gguf`,
      variables: { HONEST_RESUME_THREADS: '1' },
    };
    const { url, close } = await closedAfterTest(startServer({ mode: 'local', ...options }));
    const state = async () => (await (await fetch(`${url}/local/status`)).json()).model.state;
    await expect.poll(state, PATIENCE).toMatch(/ready|absent/);
    expect(await state()).toBe('ready');
    await close();
  }

  await startAndWait();
  hub.close();
  await startAndWait();
});
