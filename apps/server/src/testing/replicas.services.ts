import { Redis as Valkey } from 'iovalkey';
import { beforeAll, expect, test } from 'vitest';
import { createSigningChain } from '../../../../dev/server';
import { closedAfterTest } from './for-one-test';
import { PATIENCE, startLlamaServer, startValkey } from './programs';
import { contentOf, startTestServer } from './test-server';

const MARKER = 'Zebrafinch';
const SHORT = contentOf(`Packed ${MARKER} boxes`);
const LONG = contentOf(...Array.from({ length: 400 }, (_, index) => `Packed ${index} boxes for the shop`));

let valkey: Awaited<ReturnType<typeof startValkey>>;
let llama: Awaited<ReturnType<typeof startLlamaServer>>;

beforeAll(async () => (valkey = await startValkey()).close);
beforeAll(async () => (llama = await startLlamaServer()).close);

async function startReplicas() {
  const options = {
    chain: await createSigningChain(),
    variables: {
      HONEST_RESUME_VALKEY_URL: `redis://127.0.0.1:${valkey.port}`,
      HONEST_RESUME_MODEL_SLOTS: '2',
    },
  };
  const replica = () => closedAfterTest(startTestServer(`http://127.0.0.1:${llama.port}`, options));
  const [first, second] = [await replica(), await replica()];
  return {
    first,
    second,
    transaction: await first.purchase({ originalTransactionId: `${MARKER}${Math.random()}` }),
  };
}

async function linesAtModel() {
  const metrics = await (await fetch(`http://127.0.0.1:${llama.port}/metrics`)).text();
  return Number(/^llamacpp:requests_processing (\d+)/m.exec(metrics)![1]);
}

const untilModelWorks = () => expect.poll(linesAtModel, PATIENCE).toBeGreaterThan(0);
const readiness = async ({ url }: { url: string }) => (await fetch(`${url}/ready`)).status;

test('two replicas share the 30 a minute, and nothing stored or logged holds text or a purchase', async () => {
  const { first, second, transaction } = await startReplicas();
  const statuses = [];
  for (let turn = 0; turn < 16; turn++)
    for (const replica of [first, second]) statuses.push((await replica.tailor(transaction, SHORT)).http);
  expect(statuses).toEqual([...Array(30).fill(200), 429, 429]);

  const client = new Valkey(valkey.port, '127.0.0.1');
  const keys = await client.keys('*');
  expect(await client.mget(keys.filter((key) => key.includes('done')))).toEqual(['30']);
  for (const key of keys) expect(await client.pttl(key)).toBeGreaterThan(0);
  client.disconnect();
  expect([...keys, ...first.logs, ...second.logs, llama.output()].join()).not.toContain(MARKER);
});

test('two replicas share the one in flight, and a disconnect stops the model server', async () => {
  const { first, second, transaction } = await startReplicas();
  const cancel = new AbortController();
  const reply = first.tailor(transaction, LONG, cancel.signal);
  await untilModelWorks();
  expect(await second.tailor(transaction, SHORT)).toMatchObject({ code: 'rate-limited' });
  cancel.abort();
  await expect(reply).rejects.toThrow();
  await expect.poll(linesAtModel, { timeout: 10_000 }).toBe(0);
  expect(await second.tailor(transaction, SHORT)).toMatchObject({ status: 'done' });
});

test('killing the model server mid-request gives `failed`, and both replicas recover with it', async () => {
  const { first, second, transaction } = await startReplicas();
  const reply = first.tailor(transaction, LONG);
  await untilModelWorks();
  await llama.close();
  expect(await reply).toMatchObject({ status: 'failed', code: 'model-unavailable' });
  expect(await readiness(second)).toBe(503);

  await llama.start();
  for (const replica of [first, second]) {
    expect(await readiness(replica)).toBe(200);
    expect(await replica.tailor(transaction, SHORT)).toMatchObject({ status: 'done' });
  }
});

test('without Valkey nothing is served unlimited, and the replica recovers with it', async () => {
  const { first, transaction } = await startReplicas();
  await valkey.close();
  expect(await first.tailor(transaction, SHORT)).toMatchObject({ status: 'failed' });
  expect(await readiness(first)).toBe(503);

  await valkey.start();
  await expect.poll(() => readiness(first), PATIENCE).toBe(200);
  expect(await first.tailor(transaction, SHORT)).toMatchObject({ status: 'done' });
});
