import { DAY_MS } from '@honest-resume/core/allowance';
import type { TailorReply } from '@honest-resume/core/contract';
import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import { failure } from '../failures';
import { memoryCounters } from './counters';
import { createLimits } from './subscription-limits';

const DONE: TailorReply = { status: 'done', changes: [], withheld: [], missingSkills: [], serverTime: 0 };

beforeEach(() => void vi.useFakeTimers());
afterEach(() => void vi.useRealTimers());

function setUp(counters = memoryCounters(), hashKey = 'key') {
  const withinLimits = createLimits(counters, hashKey, () => {});
  const request = async (id: string, reply: TailorReply | Promise<TailorReply> = DONE) => {
    const subscription = { originalTransactionId: id, sandbox: id.startsWith('sandbox') };
    const result = await withinLimits(subscription, async () => reply);
    return result.status === 'done' ? 'done' : result.code;
  };
  /** Makes requests slowly enough to stay inside the minute's limit. */
  const slowly = async (times: number, next: (index: number) => Promise<string>) => {
    const outcomes = new Set();
    for (let index = 0; index < times; index++) {
      outcomes.add(await next(index));
      vi.advanceTimersByTime(7_000);
    }
    return [...outcomes];
  };
  return { request, slowly };
}

test('every request counts toward the 30 a minute, for its own subscription only', async () => {
  const { request } = setUp();
  for (let index = 0; index < 30; index++)
    expect(await request('ada', failure('model-error'))).toBe('model-error');
  vi.advanceTimersByTime(59_000);
  expect(await request('ada')).toBe('rate-limited');
  expect(await request('bo')).toBe('done');
  vi.advanceTimersByTime(1_001);
  expect(await request('ada')).toBe('done');
});

test('only successes count toward the 4,000 in 30 days', async () => {
  const { request, slowly } = setUp();
  expect(await slowly(4_100, () => request('ada', failure('timeout')))).toEqual(['timeout']);
  expect(await slowly(4_000, () => request('ada'))).toEqual(['done']);
  vi.advanceTimersByTime(29 * DAY_MS);
  expect(await request('ada')).toBe('rate-limited');
  vi.advanceTimersByTime(DAY_MS);
  expect(await request('ada')).toBe('done');
});

test('one request is in flight at a time, and a refused one does not free its place', async () => {
  const { request } = setUp();
  let finish!: (reply: TailorReply) => void;
  const first = request('ada', new Promise((resolve) => (finish = resolve)));
  expect([await request('ada'), await request('ada')]).toEqual(['rate-limited', 'rate-limited']);
  finish(DONE);
  expect([await first, await request('ada')]).toEqual(['done', 'done']);
});

test('a request that throws frees its place', async () => {
  const { request } = setUp();
  await expect(request('ada', Promise.reject(new Error('lost')))).rejects.toThrow('lost');
  expect(await request('ada')).toBe('done');
});

test('Sandbox purchases share 300 successes a day, and take none from a paid plan', async () => {
  const { request, slowly } = setUp();
  expect(await slowly(300, (index) => request(`sandbox ${index}`))).toEqual(['done']);
  expect([await request('sandbox new'), await request('ada')]).toEqual(['rate-limited', 'done']);
  vi.advanceTimersByTime(DAY_MS);
  expect(await request('sandbox new')).toBe('done');
});

test('counters are named by a keyed hash, never by the purchase', async () => {
  const namesUnder = async (hashKey: string) => {
    const counters = memoryCounters();
    const increment = vi.spyOn(counters, 'increment');
    await setUp(counters, hashKey).request('2000000123456789');
    return increment.mock.calls.map(([name]) => name).join();
  };
  expect(await namesUnder('one')).not.toContain('2000000123456789');
  expect(await namesUnder('one')).not.toBe(await namesUnder('two'));
});
