import { writeFile } from 'node:fs/promises';
import type { IncomingMessage, ServerResponse } from 'node:http';
import { join } from 'node:path';
import { expect, onTestFinished, test, vi } from 'vitest';
import { standIn, temporaryFolder } from '../testing/for-one-test';
import { startLocally } from '../testing/start-locally';
import { openModel } from './open-model';

const PATIENCE = { timeout: 40_000 };

async function hubStandIn(answer: (response: ServerResponse, request: IncomingMessage) => void) {
  const hub = await standIn(answer);
  vi.stubEnv('HF_ENDPOINT', hub.url).stubEnv('HONEST_RESUME_DATA_DIR', await temporaryFolder());
  const stderr = vi.spyOn(process.stderr, 'write').mockReturnValue(true);
  onTestFinished(() => void vi.unstubAllEnvs().restoreAllMocks());
  return {
    ...hub,
    variables: { HF_ENDPOINT: hub.url },
    said: () => stderr.mock.calls.map(([text]) => text).join(''),
  };
}

test('the app works while the default model downloads, with its progress shown', async () => {
  const { said, variables } = await hubStandIn((response, { method }) => {
    response.writeHead(200, { 'content-length': 8e6 });
    if (method === 'HEAD') response.end();
    else response.write(Buffer.alloc(4e6));
  });
  const server = await startLocally({ model: undefined, variables });
  await expect.poll(async () => (await server.status()).progress, PATIENCE).toBeGreaterThan(0);
  expect(await server.tailor()).toMatchObject({
    status: 'done',
    withoutModel: 'downloading',
  });
  expect(said()).toContain('Downloading the model');
  await server.close();
  expect(said()).not.toContain('could not be downloaded');
});

test('if it cannot be had, the server and the command line say so and go on without it', async () => {
  const { said, variables } = await hubStandIn((response) => response.writeHead(403).end());
  const server = await startLocally({ model: undefined, variables });
  await expect.poll(server.status, PATIENCE).toEqual({ state: 'absent' });
  expect(await server.tailor()).toMatchObject({ status: 'done', withoutModel: 'absent' });
  expect(said()).toContain('could not be downloaded');

  vi.stubEnv('HONEST_RESUME_MODEL', '');
  expect(await openModel()).toBeUndefined();
  await expect(openModel('owner/named')).rejects.toThrow('could not be downloaded');
});

test.each([
  ['the host refuses', 403, 'HTTP status 403'],
  ['the host is failing', 503, 'HTTP status 503'],
])('if %s, it says so', async (_name, status, cause) => {
  await hubStandIn((response) => response.writeHead(status).end());
  await expect(openModel('hf:owner/small/small.gguf')).rejects.toThrow(cause);
});

test('if the file cannot be saved, it says so', async () => {
  await hubStandIn((response) => response.writeHead(200, { 'content-length': 4 }).end('GGUF'));
  const notAFolder = join(await temporaryFolder(), 'a-file');
  await writeFile(notAFolder, '');
  vi.stubEnv('HONEST_RESUME_DATA_DIR', notAFolder);
  await expect(openModel('hf:owner/small/small.gguf')).rejects.toThrow('cannot be saved');
});

test('offline, it says so at once', async () => {
  (await hubStandIn(() => {})).close();
  await expect(openModel('hf:owner/small/small.gguf')).rejects.toThrow('the connection');
});
