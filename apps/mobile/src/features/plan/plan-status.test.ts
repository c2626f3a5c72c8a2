import { DAY_MS } from '@honest-resume/core/allowance';
import { afterEach, beforeEach, describe, expect, it, vi } from 'vitest';
import { openTestDatabase } from '@/storage/testing/test-database';
import { writeVault } from '@/storage/vault';
import { readPlanStatus, type Account } from './plan-status';
import { createFakeStore } from '../../../../../dev/app/fake-store';
import { memoryVault, StandInServer } from '../../../../../dev/stand-ins/account';

const BOUGHT = Date.UTC(2027, 0, 31, 9);
const RESET = Date.UTC(2027, 1, 28, 9);

let server: StandInServer;
let account: Account;

beforeEach(async () => {
  vi.useFakeTimers({ now: BOUGHT });
  const vault = memoryVault();
  server = new StandInServer(BOUGHT);
  account = {
    db: (await openTestDatabase()).db,
    vault,
    server,
    isOwnServer: false,
    provider: createFakeStore(server, vault),
  };
});
afterEach(() => vi.useRealTimers());

describe('with the store out of reach', () => {
  const loseStore = () => vi.spyOn(account.provider, 'current').mockRejectedValue(new Error('No store'));

  it.each([
    ['trusts the cached plan for 3 days', 3 * DAY_MS, 'active'],
    ['then blocks', 3 * DAY_MS + 1, 'unconfirmed'],
    ['is not fooled by a clock set back', -30 * DAY_MS, 'unconfirmed'],
  ])('%s', async (_, elapsed, state) => {
    await account.provider.buy('monthly');
    await readPlanStatus(account);
    loseStore();
    vi.setSystemTime(BOUGHT + elapsed / 2);
    await readPlanStatus(account);
    vi.setSystemTime(BOUGHT + elapsed);
    expect(await readPlanStatus(account)).toMatchObject({ state });
  });

  it('does not wait for ever on a store that never answers', async () => {
    await account.provider.buy('monthly');
    await readPlanStatus(account);
    vi.spyOn(account.provider, 'current').mockReturnValue(new Promise(() => {}));
    const status = readPlanStatus(account);
    await vi.advanceTimersByTimeAsync(10_000);
    expect(await status).toMatchObject({ state: 'active' });
  });

  it('ends a cancelled plan at its expiry', async () => {
    await account.provider.buy('monthly');
    await account.provider.cancel();
    vi.setSystemTime(RESET - 1);
    await readPlanStatus(account);
    loseStore();
    vi.setSystemTime(RESET);
    expect(await readPlanStatus(account)).toEqual({ state: 'none' });
  });

  it('does not bring back a refunded plan', async () => {
    await account.provider.buy('monthly');
    await readPlanStatus(account);
    vi.spyOn(account.provider, 'current').mockResolvedValue(null);
    await readPlanStatus(account);
    loseStore();
    expect(await readPlanStatus(account)).toEqual({ state: 'none' });
  });
});

describe('a used-up allowance', () => {
  it.each([
    ['stays used up when only the phone says it is time', RESET + DAY_MS, RESET - 1, true, 160],
    ['stays used up when the server cannot be asked', RESET + DAY_MS, RESET + DAY_MS, false, 160],
    ['resets when the server says it is time', RESET, RESET, true, 0],
    ['resets though the phone’s clock is behind', BOUGHT, RESET, true, 0],
  ])('%s', async (_, ...[phoneTime, serverTime, reachable, used]) => {
    await account.provider.buy('yearly');
    await writeVault(account.vault, 'allowance.app-store', { start: BOUGHT, end: RESET, used: 160 });
    vi.setSystemTime(phoneTime);
    Object.assign(server, { now: serverTime, reachable });
    expect(await readPlanStatus(account)).toMatchObject({ tally: { used } });
  });

  it('is no bar on the user’s own server', async () => {
    await writeVault(account.vault, 'allowance.app-store', { start: BOUGHT, end: RESET, used: 160 });
    const own = { ...account, isOwnServer: true, provider: undefined };
    expect(await readPlanStatus(own)).toEqual({ state: 'not-needed' });
  });

  it('that version 0.1.0 counted on the user’s own server leaves a paid plan whole', async () => {
    await account.provider.buy('yearly');
    await writeVault(account.vault, 'allowance.local', { start: BOUGHT, end: RESET, used: 160 });
    expect(await readPlanStatus(account)).toMatchObject({ tally: { used: 0, end: RESET } });
  });
});

it('has no plan where no store sells one', async () => {
  expect(await readPlanStatus({ ...account, provider: undefined })).toEqual({ state: 'none' });
});
