import { DAY_MS } from '@honest-resume/core/allowance';
import { PRODUCT_IDS } from '@honest-resume/core/contract';
import { X509Certificate } from 'node:crypto';
import { afterAll, beforeEach, expect, onTestFinished, test, vi } from 'vitest';
import { createSigningChain, signPurchase } from '../../../../dev/server';
import { CannedModel } from '../../../../dev/stand-ins/canned-model';
import { startTestServer } from '../testing/test-server';
import { APPLE_ROOT } from './apple-root';

const model = new CannedModel();
const server = await startTestServer(model);
const otherChain = await createSigningChain();
afterAll(server.close);
beforeEach(() => model.script({}));

const encode = (value: object) => Buffer.from(JSON.stringify(value)).toString('base64url');

/** Changes a valid transaction after it was signed. */
async function altered(fields: object, { signed = true } = {}) {
  const [header, payload, signature] = (await server.purchase()).split('.');
  const changed = encode({ ...JSON.parse(Buffer.from(payload!, 'base64url').toString()), ...fields });
  return signed ? `${header}.${changed}.${signature}` : `${encode({ alg: 'none' })}.${changed}.`;
}

async function unsignedUnderOurChain() {
  const [, payload] = (await server.purchase()).split('.');
  return `${encode({ alg: 'none', x5c: server.chain.certificates })}.${payload}.`;
}

test.each([
  ['expired', () => server.purchase({ expiresDate: Date.now() - 3.01 * DAY_MS }), 'no-plan'],
  ['without an expiry', () => server.purchase({ expiresDate: undefined }), 'no-plan'],
  ['refunded', () => server.purchase({ revocationDate: Date.now() }), 'no-plan'],
  ['replaced by another plan', () => server.purchase({ isUpgraded: true }), 'no-plan'],
  ['for another product', () => server.purchase({ productId: 'app.honestresume.coins' }), 'no-plan'],
  ['for another app', () => server.purchase({ bundleId: 'com.example.other' }), 'invalid-transaction'],
  [
    'for another app, in Sandbox',
    () => server.purchase({ bundleId: 'com.example.other', environment: 'Sandbox' }),
    'invalid-transaction',
  ],
  ['tampered with', () => altered({ expiresDate: Date.now() + 999 * DAY_MS }), 'invalid-transaction'],
  ['unsigned', () => altered({}, { signed: false }), 'invalid-transaction'],
  ['unsigned, under a real chain', unsignedUnderOurChain, 'invalid-transaction'],
  ['unsigned, from Xcode', () => altered({ environment: 'Xcode' }, { signed: false }), 'invalid-transaction'],
  [
    'unsigned, from LocalTesting',
    () => altered({ environment: 'LocalTesting' }, { signed: false }),
    'invalid-transaction',
  ],
  ['signed, from Xcode', () => server.purchase({ environment: 'Xcode' }), 'invalid-transaction'],
  ['under another root', () => signPurchase(otherChain), 'invalid-transaction'],
  [
    'signed by another key',
    () => signPurchase({ ...server.chain, privateKey: otherChain.privateKey }),
    'invalid-transaction',
  ],
  ['of no subscription', () => server.purchase({ originalTransactionId: undefined }), 'invalid-transaction'],
  ['empty', async () => '', 'invalid-transaction'],
  ['junk', async () => 'a.b.c', 'invalid-transaction'],
])('refuses a transaction that is %s, before the model is called', async (_name, transaction, code) => {
  expect(await server.tailor(await transaction())).toMatchObject({ status: 'refused', code });
  expect(model.asked).toEqual([]);
});

test.each([
  ['a monthly plan', {}],
  ['a yearly plan', { productId: PRODUCT_IDS.yearly }],
  ['a plan that expired under 3 days ago', { expiresDate: Date.now() - 2.99 * DAY_MS }],
  ["App Review's Sandbox purchase", { environment: 'Sandbox' }],
])('accepts %s', async (_name, fields) => {
  expect(await server.tailor(await server.purchase(fields))).toMatchObject({ http: 200, status: 'done' });
});

test('a transaction that was accepted is refused once it has expired', async () => {
  const transaction = await server.purchase({ expiresDate: Date.now() - 3 * DAY_MS + 60_000 });
  expect(await server.tailor(transaction)).toMatchObject({ status: 'done' });
  vi.setSystemTime(Date.now() + 61_000);
  onTestFinished(() => void vi.useRealTimers());
  expect(await server.tailor(transaction)).toMatchObject({ code: 'no-plan' });
});

test('the bundled root is Apple Root CA - G3', () => {
  expect(new X509Certificate(APPLE_ROOT).fingerprint256.replaceAll(':', '')).toBe(
    '63343ABFB89A6A03EBB57E9B3F5FA7BE7C4F5C756F3017B3A8C488C3653E9179',
  );
});
