import { beforeEach, expect, test, vi } from 'vitest';

beforeEach(() => void vi.resetModules());

async function counting(kind: 'memoizeLines' | 'memoizeWords') {
  const module = await import('./memoize');
  const compute = vi.fn((text: string) => text.length);
  return { ...module, compute, read: module[kind](compute) };
}

test.each(['memoizeLines', 'memoizeWords'] as const)(
  '%s keeps nothing once the work is over',
  async (kind) => {
    const { compute, read } = await counting(kind);
    for (const round of [1, 2, 3]) {
      expect([read('secret'), read('secret')]).toEqual([6, 6]);
      expect(compute).toHaveBeenCalledTimes(round);
      await Promise.resolve();
    }
  },
);

test('keeps results for a program that asks, but not without end', async () => {
  const { compute, read, keepResults } = await counting('memoizeLines');
  keepResults();
  read('kept');
  await Promise.resolve();
  read('kept');
  expect(compute).toHaveBeenCalledOnce();

  for (let line = 0; line < 5_000; line++) read(String(line));
  read('kept');
  expect(compute).toHaveBeenLastCalledWith('kept');
});
