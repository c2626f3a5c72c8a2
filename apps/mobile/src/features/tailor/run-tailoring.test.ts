import { DAY_MS } from '@honest-resume/core/allowance';
import type { TailorReply } from '@honest-resume/core/contract';
import type Sqlite from 'better-sqlite3';
import { beforeEach, describe, expect, it, vi } from 'vitest';
import {
  deleteApplication,
  failInterrupted,
  listApplications,
  readApplication,
  writeApplication,
} from '@/storage/applications';
import { readTally } from '@/storage/charges';
import { deleteAllData } from '@/storage/delete-all';
import { charges } from '@/storage/schema';
import { addResume } from '@/storage/testing/sample-work';
import { openTestDatabase } from '@/storage/testing/test-database';
import { writeVault } from '@/storage/vault';
import { listVersions } from '@/storage/versions';
import type { Account } from '../plan/plan-status';
import { createFakeStore } from '../../../../../dev/app/fake-store';
import { memoryVault, StandInServer } from '../../../../../dev/stand-ins/account';
import { runTailoring, type TailoringJob } from './run-tailoring';
import { testJob } from './testing/test-job';

let sqlite: Sqlite.Database;
let server: StandInServer;
let account: Account;

const run = (job: TailoringJob, cancel = new AbortController()) => runTailoring(account, job, cancel.signal);
const used = async () => (await readTally(account, 'app-store'))?.used;
const setUsed = (count: number) =>
  writeVault(account.vault, 'allowance.app-store', {
    start: server.now,
    end: server.now + 30 * DAY_MS,
    used: count,
  });
const success = (changes: Partial<TailorReply>) =>
  ({
    status: 'done',
    changes: [],
    withheld: [],
    missingSkills: [],
    serverTime: server.now,
    ...changes,
  }) as TailorReply;

beforeEach(async () => {
  const opened = await openTestDatabase();
  const vault = memoryVault();
  sqlite = opened.sqlite;
  server = new StandInServer(Date.now());
  account = { db: opened.db, vault, server, isOwnServer: false, provider: createFakeStore(server, vault) };
  await addResume(account.db, 'a');
  await account.provider.buy('monthly');
  await setUsed(10);
});

describe('what counts', () => {
  it('nothing on the user’s own server, which is sent no purchase', async () => {
    account = { ...account, isOwnServer: true, provider: undefined };
    await setUsed(160);
    expect(await run(testJob('x'))).toEqual({ status: 'done', applicationId: 'x' });
    expect(server.requests[0].signedTransaction).toBeUndefined();
    expect(await account.db.$count(charges)).toBe(0);
  });

  it('a result with a reworded line counts once', async () => {
    expect(await run(testJob('x'))).toEqual({ status: 'done', applicationId: 'x' });
    expect(await readApplication(account.db, 'x')).toMatchObject({
      status: 'done',
      charged: true,
      scoreAfter: 50,
    });
    expect(await used()).toBe(11);
  });

  it('a result with nothing reworded is kept, and free', async () => {
    server.answer = async () => success({});
    await run(testJob('x'));
    expect(await readApplication(account.db, 'x')).toMatchObject({ status: 'done', charged: false });
    expect(await used()).toBe(10);
  });

  it('the same resume and posting reopen, with no request and no plan', async () => {
    await run(testJob('x', 'Nurse wanted'));
    vi.spyOn(account.provider, 'current').mockResolvedValue(null);
    expect(await run(testJob('y', 'Nurse wanted'))).toEqual({ status: 'done', applicationId: 'x' });
    expect([server.requests.length, await used()]).toEqual([1, 11]);
  });

  it('tailoring again keeps the row, its note and the earlier review, and is free for 30 days', async () => {
    const again = { ...testJob('y', 'Nurse wanted'), again: true };
    const decisions = { c1: { accepted: true } };
    await run(testJob('x', 'Nurse wanted'));
    await writeApplication(account.db, {
      ...(await readApplication(account.db, 'x'))!,
      decisions,
      note: 'Dana',
    });
    server.now += 30 * DAY_MS - 1;
    await run(again);
    expect(await listApplications(account.db)).toMatchObject([{ id: 'x', note: 'Dana' }]);
    expect(await listVersions(account.db, 'x')).toMatchObject([{ review: { decisions } }]);
    expect([server.requests.length, await account.db.$count(charges)]).toEqual([2, 1]);
    server.now += 1;
    await run(again);
    expect(await account.db.$count(charges)).toBe(2);
  });

  it('a posting stays paid for with no allowance left, and after its application is deleted', async () => {
    await setUsed(159);
    await run(testJob('x'));
    await deleteApplication(account.db, 'x');
    expect(await run(testJob('x'))).toMatchObject({ status: 'done' });
    expect(await used()).toBe(160);
  });

  it('a posting copied again with one line changed is the same posting', async () => {
    const body = Array.from({ length: 60 }, (_, index) => `duty${index}`).join(' ');
    await run(testJob('x', `${body} Posted today`));
    expect(await run(testJob('y', `${body} Posted 8 days ago`))).toEqual({
      status: 'done',
      applicationId: 'x',
    });
  });

  it('a second try that fails leaves the first result as it was', async () => {
    await run(testJob('x'));
    const before = await readApplication(account.db, 'x');
    server.reachable = false;
    expect(await run({ ...testJob('x'), again: true })).toMatchObject({ status: 'failed' });
    expect(await readApplication(account.db, 'x')).toEqual(before);
  });

  it('the 160th goes through, and the next is not sent', async () => {
    await setUsed(159);
    expect(await run(testJob('x'))).toMatchObject({ status: 'done' });
    expect(await run(testJob('y'))).toEqual({ status: 'blocked' });
    expect([server.requests.length, await used()]).toEqual([1, 160]);
  });

  it('nothing is sent without a plan', async () => {
    vi.spyOn(account.provider, 'current').mockResolvedValue(null);
    expect(await run(testJob('x'))).toEqual({ status: 'blocked' });
    expect(server.requests).toEqual([]);
  });
});

describe('what is free, with the posting kept', () => {
  const stray = { bulletId: '99', before: 'a', after: 'b', reason: 'clarity' as const };

  it.each<[string, () => Promise<TailorReply>, string]>([
    ['an error', async () => ({ status: 'failed', code: 'model-error', message: 'It broke.' }), 'failed'],
    ['a refusal', async () => ({ status: 'refused', code: 'model-declined', message: 'No.' }), 'refused'],
    ['a change to a line that was never sent', async () => success({ changes: [stray] }), 'failed'],
    ['a fault of our own', () => Promise.reject(new TypeError('Cared for 12 patients')), 'failed'],
  ])('%s', async (_, answer, status) => {
    server.answer = answer;
    expect(await run(testJob('x', 'Nurse wanted'))).toMatchObject({ status });
    const saved = await readApplication(account.db, 'x');
    expect(saved).toMatchObject({ status, charged: false, postingText: 'Nurse wanted' });
    expect(saved!.failure).not.toContain('patients');
    expect([server.requests.length, await used()]).toEqual([1, 10]);
  });

  it('a reply after Cancel is dropped', async () => {
    const cancel = new AbortController();
    const { answer } = server;
    server.answer = (request) => {
      cancel.abort();
      return answer(request);
    };
    await run(testJob('x'), cancel);
    expect(await readApplication(account.db, 'x')).toMatchObject({ status: 'cancelled', tailoring: null });
    expect(await used()).toBe(10);
  });

  it('a request pending at launch has failed', async () => {
    server.answer = () => new Promise(() => {});
    void run(testJob('x'));
    await expect.poll(() => server.requests).toHaveLength(1);
    await failInterrupted(account.db);
    expect(await readApplication(account.db, 'x')).toMatchObject({ status: 'failed', charged: false });
  });

  it.each(['INSERT ON charges', 'UPDATE OF tailoring ON applications'])(
    'a failed %s saves neither result nor charge',
    async (write) => {
      sqlite.exec(`CREATE TRIGGER full BEFORE ${write} BEGIN SELECT RAISE(ABORT, 'disk full'); END`);
      expect(await run(testJob('x'))).toMatchObject({ status: 'failed', code: 'not-saved' });
      expect(await readApplication(account.db, 'x')).toMatchObject({ status: 'failed', tailoring: null });
      expect(await used()).toBe(10);
    },
  );

  it('a retry takes the failed try’s place', async () => {
    server.reachable = false;
    await run(testJob('x', 'Nurse wanted'));
    server.reachable = true;
    await run(testJob('y', 'Nurse wanted'));
    expect(await listApplications(account.db)).toMatchObject([{ id: 'x', status: 'done' }]);
  });
});

describe('the count survives', () => {
  it('deleting the application, and losing the vault', async () => {
    await run(testJob('x'));
    await deleteApplication(account.db, 'x');
    expect(await readTally({ ...account, vault: memoryVault() }, 'app-store')).toMatchObject({ used: 11 });
  });

  it('Delete All Data, though the mirror had fallen behind', async () => {
    const setItem = vi.spyOn(account.vault, 'setItem').mockRejectedValue(new Error('Locked'));
    expect(await run(testJob('x'))).toMatchObject({ status: 'done' });
    setItem.mockRestore();
    await deleteAllData(account);
    expect(await used()).toBe(11);
  });
});
