import { finish, mapInSteps, stretch } from '@honest-resume/core/steps';
import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import { inTurns, pacer } from '.';

beforeEach(() => void vi.useFakeTimers({ toFake: ['Date'] }));
afterEach(() => void vi.useRealTimers());

const taking = (ms: number, seen: unknown[] = []) =>
  mapInSteps([1, 2, 3, 4], (item) => {
    vi.advanceTimersByTime(ms);
    seen.push(item);
    return item * 2;
  });

test('gives the same result in turns as at once', async () => {
  expect(finish(taking(50))).toEqual([2, 4, 6, 8]);
  expect(await inTurns(taking(50))).toEqual([2, 4, 6, 8]);
});

test.each([
  { ms: 50, order: [1, 'tap', 2, 3, 4] },
  { ms: 1, order: [1, 2, 3, 4] },
])('with steps of $ms ms, the order is $order', async ({ ms, order }) => {
  const seen: unknown[] = [];
  setTimeout(() => seen.push('tap'));
  await inTurns(taking(ms, seen));
  expect(seen).toEqual(order);
});

test('reports the last share that it was told, at a pause that knows none', async () => {
  const onProgress = vi.fn();
  const pause = pacer({ onProgress });
  await pause(0.5);
  vi.advanceTimersByTime(50);
  await pause();
  expect(onProgress.mock.calls).toEqual([[0.5]]);
});

test('reports the progress of two parts as one', async () => {
  function* both() {
    yield* stretch(0, 0.5, taking(10));
    yield* stretch(0.5, 1, taking(10));
  }
  const shares: number[] = [];
  await inTurns(both(), { onProgress: (done) => shares.push(done) });
  expect(shares).toEqual([0.25, 0.5, 0.75, 1]);
});

test('does no more once it is stopped', async () => {
  const [seen, stop] = [[], new AbortController()];
  setTimeout(() => stop.abort());
  await expect(inTurns(taking(50, seen), { signal: stop.signal })).rejects.toThrow('stopped');
  expect(seen).toEqual([1]);
});
