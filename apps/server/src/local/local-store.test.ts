import { readdir, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { expect, test } from 'vitest';
import { temporaryFolder } from '../testing/for-one-test';
import { startLocally } from '../testing/start-locally';

test("its purchases pass the verifier, after a restart too, and not another machine's", async () => {
  const dataDir = await temporaryFolder();
  const purchase = await (await startLocally({ dataDir })).buy();
  expect(await (await startLocally({ dataDir })).tailor(purchase)).toMatchObject({ status: 'done' });
  expect(await (await startLocally()).tailor(purchase)).toMatchObject({ code: 'invalid-transaction' });
  expect(await readdir(dataDir)).toEqual(['local-store.json']);
});

test('a switch of plan goes on with the same subscription', async () => {
  const dataDir = await temporaryFolder();
  const { originalTransactionId, originalPurchaseDate, expiresDate } = await (
    await startLocally({ dataDir })
  ).buy();
  const yearly = await (await startLocally({ dataDir })).buy('yearly');
  expect(yearly).toMatchObject({ plan: 'yearly', originalTransactionId, originalPurchaseDate });
  expect(yearly.expiresDate).toBeGreaterThan(expiresDate);
});

test('sells no other plan', async () => {
  expect(await (await startLocally()).buy('weekly')).toMatchObject({ code: 'bad-request' });
});

test('a damaged file is replaced', async () => {
  const dataDir = await temporaryFolder();
  await writeFile(join(dataDir, 'local-store.json'), '{"chain":');
  const server = await startLocally({ dataDir });
  expect(await server.tailor(await server.buy())).toMatchObject({ status: 'done' });
});

test('a data folder that cannot be used is named, with the setting that changes it', async () => {
  const dataDir = join(await temporaryFolder(), 'a-file');
  await writeFile(dataDir, '');
  await expect(startLocally({ dataDir })).rejects.toThrow(/a-file.*HONEST_RESUME_DATA_DIR/);
});
