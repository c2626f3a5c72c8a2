import { ALLOWANCE, DAY_MS } from '@honest-resume/core/allowance';
import Sqlite from 'better-sqlite3';
import fc from 'fast-check';
import { afterEach, expect, it, vi } from 'vitest';
import { failInterrupted } from '@/storage/applications';
import { restoreBackup, writeBackup } from '@/storage/backup';
import { readTally } from '@/storage/charges';
import { openDatabase } from '@/storage/database';
import { deleteAllData } from '@/storage/delete-all';
import { addResume } from '@/storage/testing/sample-work';
import { connectionTo, testBackupTools } from '@/storage/testing/test-database';
import type { Account } from '../plan/plan-status';
import { createFakeStore } from '../../../../../dev/app/fake-store';
import { memoryVault, StandInServer } from '../../../../../dev/stand-ins/account';
import { runTailoring } from './run-tailoring';
import { testJob } from './testing/test-job';

const ZONES = [
  'Pacific/Kiritimati',
  'Pacific/Pago_Pago',
  'America/New_York',
  'Europe/London',
  'Asia/Kathmandu',
];
/** More than any run takes, so that kills fall on every step. */
const MOST_STEPS = 30;

/** The resets, found by walking the calendar rather than by the arithmetic under test. */
function resetsAfter(bought: number): number[] {
  const dayOf = (time: number) => new Date(time).getUTCDate();
  return Array.from({ length: 800 }, (_, days) => bought + days * DAY_MS).filter(
    (time) => dayOf(time) === dayOf(bought) || (dayOf(time + DAY_MS) === 1 && dayOf(time) < dayOf(bought)),
  );
}

/** Storage that outlives the app, and an app that can be killed before any read, write or request. */
class Phone {
  readonly sqlite = new Sqlite(':memory:');
  private readonly vault = memoryVault();
  account!: Account;
  stepsLeft = Infinity;

  constructor(private readonly server: StandInServer) {}

  private mortal<T extends object>(target: T): T {
    const call =
      (name: string | symbol) =>
      async (...args: unknown[]) => {
        if (--this.stepsLeft < 0) throw new Error('Killed');
        return Reflect.get(target, name)(...args);
      };
    return new Proxy(target, { get: (_, name) => call(name) });
  }

  async launch() {
    this.stepsLeft = Infinity;
    if (this.sqlite.inTransaction) this.sqlite.exec('ROLLBACK');
    const db = await openDatabase(this.mortal(connectionTo(this.sqlite)));
    const [vault, server] = [this.mortal(this.vault), this.mortal(this.server)];
    this.account = { db, vault, server, isOwnServer: false, provider: createFakeStore(server, vault) };
    await failInterrupted(db);
    if (!this.sqlite.prepare("SELECT 1 FROM resumes WHERE id = 'a'").get()) await addResume(db, 'a');
  }

  /** Runs `work`, killed after that many steps if it lasts so long, then launches again. */
  async dyingAfter(steps: number, work: (account: Account) => Promise<unknown>) {
    this.stepsLeft = steps;
    await work(this.account).catch((error: unknown) => {
      if (this.stepsLeft >= 0) throw error;
    });
    await this.launch();
  }
}

afterEach(() => {
  vi.useRealTimers();
  vi.unstubAllEnvs();
});

it.each([
  [1, '2027-01-31T23:30:00Z'],
  [2, '2028-02-29T00:10:00Z'],
  [3, '2027-03-30T12:00:00Z'],
])(
  'two years never charge for a failure, charge twice or refill early (seed %i, bought %s)',
  async (seed, day) => {
    const dice = fc.sample(fc.noBias(fc.nat(1e9)), { seed, numRuns: 60_000 });
    const roll = (sides: number) => dice.pop()! % sides;
    const bought = Date.parse(day);
    const resets = resetsAfter(bought);
    const server = new StandInServer(bought);
    const reword = server.answer;
    const phone = new Phone(server);
    vi.useFakeTimers({ toFake: ['Date'], now: bought });
    await phone.launch();
    await phone.account.provider.buy('monthly');

    /** Results that the user really got, by the start of their period. */
    const received = new Map<number, number>();
    const seen = new Set<string>();
    let skew = 0;
    let backup: Uint8Array | undefined;
    let count = 0;

    async function tailor() {
      const id = String((count += 1));
      const period = resets.findLast((reset) => reset <= server.now)!;
      const before = received.get(period) ?? 0;
      const fate =
        ['failed', 'refused', 'cancelled', 'offline', 'nothing reworded', 'killed', 'killed'][roll(20)] ??
        'fine';
      const job = testJob(id, String(roll(12) === 0 ? count - 1 : count));
      const cancel = new AbortController();
      const known = phone.sqlite
        .prepare("SELECT 1 FROM applications WHERE posting_text = ? AND status = 'done'")
        .get(job.application.postingText);
      server.reachable = fate !== 'offline';
      server.requests = [];
      server.answer = async (request) => {
        if (fate === 'failed' || fate === 'refused')
          return { status: fate, code: 'model-error', message: 'No.' };
        if (fate === 'cancelled') cancel.abort();
        return { ...(await reword(request)), ...(fate === 'nothing reworded' && { changes: [] }) };
      };

      const attempt = (account: Account) => runTailoring(account, job, cancel.signal);
      await (fate === 'killed' ? phone.dyingAfter(roll(MOST_STEPS), attempt) : attempt(phone.account));
      server.reachable = true;

      const status = known
        ? undefined
        : phone.sqlite
            .prepare('SELECT status FROM applications WHERE posting_text = ?')
            .pluck()
            .get(job.application.postingText);
      const got = status === 'done' && fate !== 'nothing reworded';
      if (got) received.set(period, before + 1);
      seen.add(known ? 'reopened' : before === ALLOWANCE ? 'used up' : `${fate}: ${status}`);

      if (known || before === ALLOWANCE) expect(server.requests).toEqual([]);
      if (fate !== 'killed') expect(got).toBe(fate === 'fine' && !known && before < ALLOWANCE);
      expect(status).not.toBe('pending');
      // Just when the mirror may be a charge behind.
      if (fate === 'killed' && roll(3) === 0) await phone.dyingAfter(Infinity, deleteAllData);
    }

    async function checkCount() {
      const [start, used] = [...received].at(-1) ?? [];
      const tally = await readTally(phone.account, 'app-store');
      expect([tally?.start, tally?.used]).toEqual([start, used]);
      if (tally) expect(tally.end).toBe(resets[resets.indexOf(tally.start) + 1]);
    }

    const upsets = [
      () => vi.stubEnv('TZ', ZONES[roll(ZONES.length)]),
      () => (skew = (roll(800) - 400) * DAY_MS),
      () => (skew = 0),
      () => phone.account.provider.buy(roll(2) ? 'monthly' : 'yearly'),
      () => phone.dyingAfter(roll(MOST_STEPS), deleteAllData),
      async () => (backup = await writeBackup(phone.account.db, testBackupTools)),
      async () => backup && restoreBackup(phone.account.db, testBackupTools, backup),
    ];

    // The last millisecond of each period and the first of the next are always tried.
    const moments = resets.slice(0, 24).flatMap((start, month) => {
      const end = resets[month + 1];
      const tries = month % 6 === 0 ? 330 : 25;
      const within = Array.from({ length: tries }, () => start + roll((end - start) / 1000) * 1000);
      return [start, ...within.sort((a, b) => a - b), end - 1];
    });
    for (const now of moments) {
      server.now = now;
      if (roll(12) === 0) await upsets[roll(upsets.length)]();
      vi.setSystemTime(now + skew);
      await tailor();
      await checkCount();
    }

    expect(Math.max(...received.values())).toBe(ALLOWANCE);
    expect(received.size).toBe(24);
    expect([...seen]).toEqual(
      expect.arrayContaining([
        'used up',
        'reopened',
        'killed: done',
        'killed: failed',
        'killed: undefined',
        'cancelled: cancelled',
      ]),
    );
  },
);
