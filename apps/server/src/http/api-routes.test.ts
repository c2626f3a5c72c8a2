import { tailorFailureSchema, tailorSuccessSchema } from '@honest-resume/core/schemas';
import { connect } from 'node:net';
import { text } from 'node:stream/consumers';
import { describe, expect, onTestFinished, test, vi } from 'vitest';
import { CannedModel, type CannedScript } from '../../../../dev/stand-ins/canned-model';
import { closedAfterTest } from '../testing/for-one-test';
import { contentOf, post, ROTA_LINE, ROTA_REWRITE, startTestServer } from '../testing/test-server';

async function setUp(script: CannedScript = {}, variables = {}) {
  const model = new CannedModel(script);
  const server = await closedAfterTest(startTestServer(model, { variables }));
  const untilAsked = () => expect.poll(() => model.asked, { timeout: 20_000 }).not.toEqual([]);
  return { model, server, untilAsked, transaction: await server.purchase() };
}

const lines = (count: number, length = 12) =>
  contentOf(...Array(count).fill('Packed boxes'.padEnd(length, ' x')));

test('a tailoring answers in the shape of the contract, and is not cached', async () => {
  const { server, transaction } = await setUp({ changes: [{ after: ROTA_REWRITE }] });
  const reply = tailorSuccessSchema.parse(await server.tailor(transaction));
  expect(reply.changes).toEqual([
    { bulletId: '1', before: ROTA_LINE, after: ROTA_REWRITE, reason: 'clarity' },
  ]);
  expect((await fetch(`${server.url}/health`)).headers.get('cache-control')).toBe('no-store');
});

describe('length limits', () => {
  test.each([
    ['400 bullets', lines(400)],
    ['a bullet of 5,000 characters', lines(1, 5_000)],
    ['a posting of 20,000', { ...lines(1), posting: 'x'.repeat(20_000) }],
  ])('takes %s', async (_name, content) => {
    const { server, transaction } = await setUp();
    expect(await server.tailor(transaction, content)).toMatchObject({ status: 'done' });
  });

  test.each([
    ['401 bullets', lines(401)],
    ['a bullet of 5,001 characters', lines(1, 5_001)],
    ['a posting of 20,001', { ...lines(1), posting: 'x'.repeat(20_001) }],
    ['over 1 MB in all', lines(201, 5_000)],
  ])('refuses %s, stating the limits', async (_name, content) => {
    const { server, model, transaction } = await setUp();
    expect(await server.tailor(transaction, content)).toMatchObject({
      http: 413,
      code: 'too-large',
      message: expect.stringContaining('400 bullets'),
    });
    expect(model.asked).toEqual([]);
  });
});

describe('every error has the failure shape', () => {
  const twice = { id: '1', text: 'Packed boxes' };

  test.each<[string, string, unknown, RequestInit, string]>([
    ['broken JSON', '/tailor', '{"bullets":', {}, 'bad-request'],
    ['no body', '/tailor', '', {}, 'bad-request'],
    ['the wrong shape', '/tailor', [], {}, 'bad-request'],
    ['no bullets', '/tailor', { signedTransaction: '', ...contentOf() }, {}, 'bad-request'],
    [
      'a repeated id',
      '/tailor',
      { signedTransaction: '', ...contentOf(), bullets: [twice, twice] },
      {},
      'bad-request',
    ],
    ['another content type', '/tailor', '<a/>', { headers: { 'content-type': 'text/xml' } }, 'bad-request'],
    ['another method', '/tailor', {}, { method: 'PUT' }, 'not-found'],
    ['an unknown route', '/nowhere', {}, {}, 'not-found'],
    ['a malformed address', '/%zz', {}, {}, 'bad-request'],
  ])('%s', async (...[, path, body, init, code]) => {
    const { server } = await setUp();
    expect(tailorFailureSchema.parse(await post(server.url + path, body, init)).code).toBe(code);
  });

  test('bytes that are not HTTP', async () => {
    const { server } = await setUp();
    const answer = await text(connect(Number(new URL(server.url).port), '127.0.0.1').end('hello\r\n\r\n'));
    expect(tailorFailureSchema.parse(JSON.parse(answer.split('\r\n\r\n')[1]!)).code).toBe('bad-request');
  });
});

test('a megabyte of nothing but mistakes is refused', async () => {
  const { server } = await setUp();
  const body = { signedTransaction: '', ...contentOf(), bullets: Array(300_000).fill({}) };
  expect(await post(`${server.url}/tailor`, body)).toMatchObject({ code: 'too-large' });
});

test('a model that needs 50 s gives a timeout at 45 s, and the next request works', async () => {
  const { server, model, transaction } = await setUp({ delayMs: 50_000 });
  vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout'], shouldAdvanceTime: true });
  onTestFinished(() => void vi.useRealTimers());
  const reply = server.tailor(transaction);
  while (model.asked.length === 0) await new Promise(setImmediate);
  vi.advanceTimersByTime(45_000);
  expect(await reply).toMatchObject({ http: 504, status: 'failed', code: 'timeout' });
  model.script({});
  expect(await server.tailor(transaction)).toMatchObject({ status: 'done' });
});

test('disconnecting stops the work and frees the subscription', async () => {
  const { server, model, transaction, untilAsked } = await setUp({ delayMs: 40_000 });
  const cancel = new AbortController();
  const reply = server.tailor(transaction, lines(5), cancel.signal);
  await untilAsked();
  expect(await server.tailor(transaction)).toMatchObject({ http: 429, code: 'rate-limited' });
  cancel.abort();
  await expect(reply).rejects.toThrow();
  await expect.poll(() => model.stopped).toBe(1);
  expect(model.asked).toHaveLength(1);
  expect(server.logs.join()).toContain('"outcome":"cancelled"');
  model.script({});
  expect(await server.tailor(transaction)).toMatchObject({ status: 'done' });
});

test('a full queue answers `failed` while the others still wait', async () => {
  const { server } = await setUp({ delayMs: 40_000 }, { HONEST_RESUME_QUEUE: '1' });
  const cancel = new AbortController();
  const replies = [1, 2, 3].map(async () => server.tailor(await server.purchase(), lines(1), cancel.signal));
  expect(await Promise.race(replies)).toMatchObject({ http: 503, status: 'failed', code: 'busy' });
  cancel.abort();
  await Promise.allSettled(replies);
});

test('closing finishes the request under way before it frees the model, then takes no more', async () => {
  const { server, model, transaction, untilAsked } = await setUp({ delayMs: 500 });
  const closeModel = vi
    .spyOn(model, 'close')
    .mockImplementation(async () => expect(server.logs.join()).toContain('"ok"'));
  const reply = server.tailor(transaction);
  await untilAsked();
  await server.close();
  expect(await reply).toMatchObject({ status: 'done' });
  expect(closeModel).toHaveBeenCalledOnce();
  await expect(fetch(`${server.url}/health`)).rejects.toThrow();
});

test('closing does not wait for a connection that never sent a request', async () => {
  const { server } = await setUp();
  const socket = connect(Number(new URL(server.url).port), '127.0.0.1');
  await fetch(`${server.url}/health`);
  await server.close();
  expect(await text(socket)).toBe('');
}, 20_000);

test('a model outage ends readiness but not health', async () => {
  const { server, model } = await setUp();
  const statuses = () =>
    Promise.all(['/health', '/ready'].map(async (path) => (await fetch(server.url + path)).status));
  expect(await statuses()).toEqual([200, 200]);
  model.script({ error: 'outage' });
  expect(await statuses()).toEqual([200, 503]);
});

test('metrics count outcomes and verdicts', async () => {
  const { server, transaction } = await setUp({ changes: [{ after: `${ROTA_LINE} for 40 staff` }] });
  await server.tailor(transaction);
  await server.tailor('junk');
  const metrics = await (await fetch(`${server.url}/metrics`)).text();
  expect(metrics).toContain('honest_resume_request_seconds_count{route="/tailor",outcome="ok"} 1');
  expect(metrics).toContain(
    'honest_resume_request_seconds_count{route="/tailor",outcome="invalid-transaction"} 1',
  );
  expect(metrics).toContain('honest_resume_rewrites_total{verdict="figure"} 1');
});

test('the OpenAPI description comes from the contract', async () => {
  const { server } = await setUp();
  const { paths } = await (await fetch(`${server.url}/openapi.json`)).json();
  const { requestBody, responses } = paths['/tailor'].post;
  expect(Object.keys(paths).sort()).toEqual(['/health', '/metrics', '/ready', '/tailor']);
  expect(requestBody.content['application/json'].schema.properties.bullets.maxItems).toBe(400);
  expect(responses.default.content['application/json'].schema.properties.code.enum).toContain('timeout');
});
