import { mkdir, writeFile } from 'node:fs/promises';
import { dirname, join } from 'node:path';
import { expect, test } from 'vitest';
import { temporaryFolder } from '../testing/for-one-test';
import { startLocally } from '../testing/start-locally';

const BUNDLE = '/_expo/static/js/web/entry-0123456789abcdef0123456789abcdef.js';

async function startWithApp() {
  const folder = await temporaryFolder();
  for (const file of ['/index.html', '/sw.js', '/sqlite.wasm', BUNDLE, '/../secret.txt']) {
    await mkdir(dirname(join(folder, 'web', file)), { recursive: true });
    await writeFile(join(folder, 'web', file), `${file} `.repeat(500));
  }
  return startLocally({ webRoot: join(folder, 'web') });
}

test.each([
  ['/', '/index.html', 'text/html', 'no-cache'],
  ['/resume/42', '/index.html', 'text/html', 'no-cache'],
  ['/sw.js', '/sw.js', 'javascript', 'no-cache'],
  ['/sqlite.wasm', '/sqlite.wasm', 'application/wasm', 'no-cache'],
  [BUNDLE, BUNDLE, 'javascript', 'immutable'],
])('%s is %s', async (path, file, type, caching) => {
  const response = await fetch((await startWithApp()).url + path, { headers: { accept: 'text/html' } });
  expect(await response.text()).toContain(file);
  expect(Object.fromEntries(response.headers)).toMatchObject({
    'content-type': expect.stringContaining(type),
    'cache-control': expect.stringContaining(caching),
    'content-security-policy': expect.stringContaining("connect-src 'self' blob: data: https: http:;"),
    'x-content-type-options': 'nosniff',
  });
});

test('an unchanged file is not sent again', async () => {
  const server = await startWithApp();
  const { etag } = (await server.request('/sw.js')).headers;
  expect((await server.request('/sw.js', { 'if-none-match': etag })).statusCode).toBe(304);
});

test.each([BUNDLE.replace('entry', 'gone'), '/local/nothing', '/../secret.txt', '/%2e%2e/secret.txt'])(
  '%s is an error that is not cached',
  async (path) => {
    const { statusCode, headers } = await (await startWithApp()).request(path);
    expect(statusCode).toBeGreaterThanOrEqual(400);
    expect(headers).toMatchObject({
      'cache-control': 'no-store',
      'content-type': expect.stringContaining('json'),
    });
  },
);
