import { gunzipSync } from 'node:zlib';
import { expect, onTestFinished, test, vi } from 'vitest';
import { CannedModel } from '../../../../dev/stand-ins/canned-model';
import { closedAfterTest, standIn } from '../testing/for-one-test';
import { post, startTestServer } from '../testing/test-server';

const MARKER = 'Zebrafinch';
const CONTENT = {
  bullets: [{ id: MARKER, text: `Packed ${MARKER} boxes`, terms: [MARKER] }],
  roleTitles: [MARKER],
  skills: [MARKER],
  posting: `${MARKER}\n${MARKER}`,
};

/** An error that carries the user's text everywhere that it could. */
const leakyError = () =>
  Object.assign(new Error(`${MARKER}\n    at ${MARKER} (${MARKER}.js:1:1)`, { cause: CONTENT }), {
    name: MARKER,
    code: MARKER,
  });

const faults = vi.hoisted(() => new Map<string, Error>());
const { failing } = vi.hoisted(() => ({
  failing:
    <Arguments extends unknown[], Result>(stage: string, real: (...given: Arguments) => Result) =>
    (...given: Arguments) => {
      if (faults.has(stage)) throw faults.get(stage);
      return real(...given);
    },
}));

vi.mock(import('@honest-resume/core/honesty'), async (original) => {
  const real = await original();
  return { ...real, checkRewrite: failing('check', real.checkRewrite) };
});
vi.mock(import('../subscriptions/verify-transaction'), async (original) => {
  const real = await original();
  return { createVerifier: (trust) => failing('verification', real.createVerifier(trust)) };
});
vi.mock(import('../limits/counters'), async (original) => {
  const real = await original();
  return {
    memoryCounters() {
      const counters = real.memoryCounters();
      return { ...counters, increment: failing('limits', counters.increment) };
    },
  };
});

async function sentryStandIn() {
  const received: string[] = [];
  const { port } = await standIn((response, { url, headers }, body) => {
    received.push(
      `${url} ${JSON.stringify(headers)}\n${headers['content-encoding'] ? gunzipSync(body) : body}`,
    );
    response.end('{}');
  });
  return { received, variables: { SENTRY_DSN: `http://key@127.0.0.1:${port}/1` } };
}

function watchOutput() {
  const spies = [
    ...[process.stdout, process.stderr].map((stream) => vi.spyOn(stream, 'write')),
    ...(['log', 'info', 'warn', 'error', 'debug'] as const).map((level) => vi.spyOn(console, level)),
  ];
  onTestFinished(() => void vi.restoreAllMocks());
  return () => spies.flatMap((spy) => spy.mock.calls.flat().map(String));
}

test("with an error at each stage, users' text reaches no log, metric, error reply or Sentry", async () => {
  const output = watchOutput();
  const sentry = await sentryStandIn();
  const model = new CannedModel({ changes: [{ after: `Lifted ${MARKER} sales 40%` }] });
  const server = await closedAfterTest(startTestServer(model, sentry));
  const tailor = async () => server.tailor(await server.purchase({ originalTransactionId: MARKER }), CONTENT);
  const url = `${server.url}/tailor?${MARKER}`;

  expect(await tailor()).toMatchObject({ status: 'done' });
  const replies = [
    await post(`${server.url}/${MARKER}`, CONTENT, {
      headers: { 'user-agent': MARKER, 'request-id': MARKER },
    }),
    await post(`${server.url}/%${MARKER}`, CONTENT),
    await post(url, CONTENT, { headers: { 'content-type': `text/${MARKER}` } }),
    await post(url, `{${MARKER}`),
    await post(url, { ...CONTENT, bullets: MARKER, [MARKER]: 1 }),
    await post(url, { ...CONTENT, posting: MARKER.repeat(110_000) }),
    await server.tailor(MARKER, CONTENT),
  ];
  for (const stage of ['verification', 'limits', 'check']) {
    faults.set(stage, leakyError());
    replies.push(await tailor());
    faults.clear();
    expect(replies.at(-1)).toMatchObject({ http: 500, code: 'server-error' });
  }
  for (const script of [{ error: leakyError() }, { raw: `{"line":"${MARKER}` }, { refusal: true }]) {
    model.script(script);
    replies.push(await tailor());
  }
  const metrics = await (await fetch(`${server.url}/metrics`)).text();
  await server.close();

  expect(server.logs.filter((line) => line.includes('"level":"error"'))).toHaveLength(4);
  expect(sentry.received).toHaveLength(4);
  expect(
    [...server.logs, ...sentry.received, ...output(), metrics, JSON.stringify(replies)].join(),
  ).not.toContain(MARKER);
});

test.each([
  ['an error that quotes the prompt', 500],
  ['a reply that is not JSON', 200],
])("a model server's %s is reported with allow-listed fields only", async (_name, status) => {
  const sentry = await sentryStandIn();
  const backend = await standIn((response) =>
    response.writeHead(status).end(`${MARKER} could not be parsed`),
  );
  const variables = { ...sentry.variables, HONEST_RESUME_MODEL_NAME: 'model' };
  const server = await closedAfterTest(startTestServer(backend.url, { variables }));
  expect(await server.tailor(await server.purchase(), CONTENT)).toMatchObject({ code: 'model-error' });
  await server.close();

  const event = JSON.parse(sentry.received[0]!.trim().split('\n').at(-1)!);
  expect(Object.keys(event).sort().join(' ')).toBe('event_id exception level platform sdk tags timestamp');
  expect(event.exception.values[0].stacktrace.frames).toContainEqual(
    expect.objectContaining({ filename: 'remote-model.ts' }),
  );
  expect([...server.logs, ...sentry.received].join()).not.toContain(MARKER);
});
