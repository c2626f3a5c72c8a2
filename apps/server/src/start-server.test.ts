import { describe, expect, test } from 'vitest';
import type { ServerOptions } from '.';
import { createSigningChain, signPurchase } from '../../../dev/server';
import { CannedModel } from '../../../dev/stand-ins/canned-model';
import { standIn } from './testing/for-one-test';
import { startLocally } from './testing/start-locally';

const PRODUCTION = { HONEST_RESUME_APPLE_APP_ID: '6400000000', HONEST_RESUME_HASH_KEY: 'k'.repeat(32) };

describe('production mode', () => {
  test('is the default, and serves nobody without a purchase that Apple signed', async () => {
    const server = await startLocally({ mode: undefined, variables: PRODUCTION });
    expect((await server.request('/local/status')).statusCode).toBe(404);
    for (const transaction of [undefined, '', await signPurchase(await createSigningChain())])
      expect(await server.tailor(transaction)).toMatchObject({
        status: 'refused',
        code: 'invalid-transaction',
      });
  });

  test.each<[ServerOptions, string]>([
    [{ variables: {} }, 'needs HONEST_RESUME_APPLE_APP_ID and HONEST_RESUME_HASH_KEY'],
    [{ variables: { ...PRODUCTION, HONEST_RESUME_HASH_KEY: '' } }, 'needs HONEST_RESUME_HASH_KEY'],
    [{ variables: { ...PRODUCTION, HONEST_RESUME_HASH_KEY: 'short' } }, 'at least 32 characters'],
    [{ variables: { ...PRODUCTION, HONEST_RESUME_APPLE_APP_ID: 'ours' } }, 'must be a whole number'],
    [{ variables: { ...PRODUCTION, HONEST_RESUME_VALKEY_URL: 'valkey' } }, 'must be a redis:// URL'],
    [{ variables: { ...PRODUCTION, SENTRY_DSN: 'https://127.0.0.1' } }, 'SENTRY_DSN'],
    [{ model: 'none' }, 'needs a model'],
    [{ model: 'mistyped.gguf' }, 'no model file at mistyped.gguf'],
    [{ model: 'package.json' }, 'could not be loaded'],
  ])('will not start with %j', async (options, message) => {
    await expect(startLocally({ mode: 'production', variables: PRODUCTION, ...options })).rejects.toThrow(
      message,
    );
  });

  test('will not start if Valkey cannot be reached', async () => {
    const { port, close } = await standIn(() => {});
    close();
    const variables = { ...PRODUCTION, HONEST_RESUME_VALKEY_URL: `redis://127.0.0.1:${port}` };
    await expect(startLocally({ mode: 'production', variables })).rejects.toThrow('Valkey cannot be reached');
  });
});

describe('local mode', () => {
  test('needs no purchase, and minds none', async () => {
    const server = await startLocally();
    for (const transaction of [undefined, 'signed by version 0.1.0'])
      expect(await server.tailor(transaction)).toMatchObject({ status: 'done' });
  });

  test('a taken port stops it', async () => {
    const { port } = await standIn(() => {});
    await expect(startLocally({ port })).rejects.toThrow(`Port ${port} is in use`);
  });

  test('a loaded model that fails is `failed` here too', async () => {
    const server = await startLocally({ model: new CannedModel({ error: true }) });
    expect(await server.status()).toEqual({ state: 'ready' });
    expect(await server.tailor()).toMatchObject({ status: 'failed' });
  });
});
