import { mapInSteps } from '@honest-resume/core/steps';
import { afterEach, beforeEach, expect, jest, test } from '@jest/globals';
import { act, renderHook } from '@testing-library/react-native';
import { useSteps } from '@/ui/use-steps';

beforeEach(() => void jest.useFakeTimers());
afterEach(() => void jest.useRealTimers());

/** Work that takes so long over each letter of a word. */
const spelling =
  (word: string, ms: number, seen: string[] = []) =>
  () =>
    mapInSteps([...word], (letter) => {
      jest.setSystemTime(Date.now() + ms);
      seen.push(letter);
      return letter;
    });

const nextTurn = () => act(async () => void jest.runOnlyPendingTimers());
const allTurns = () => act(() => jest.runAllTimersAsync());

test.each([
  { ms: 20, progress: undefined },
  { ms: 300, progress: 0.5 },
])('halfway through steps of $ms ms, the progress is $progress', async ({ ms, progress }) => {
  const { result } = renderHook(useSteps, { initialProps: spelling('abcd', ms) });
  await nextTurn();
  expect(result.current).toEqual({ result: undefined, isCurrent: false, progress });
  await allTurns();
  expect(result.current).toEqual({ result: [...'abcd'], isCurrent: true, progress: undefined });
});

test('new work stops the old, and the last result is kept but not called current', async () => {
  const { result, rerender } = renderHook(useSteps, { initialProps: spelling('a', 0) });
  await allTurns();
  const seen: string[] = [];
  rerender(spelling('bcd', 300, seen));
  rerender(spelling('xy', 20, seen));
  expect(result.current).toEqual({ result: ['a'], isCurrent: false, progress: undefined });
  await allTurns();
  expect(result.current).toMatchObject({ result: ['x', 'y'], isCurrent: true });
  expect(seen).toEqual(['b', 'x', 'y']);
});

test('leaving the screen stops the work', async () => {
  const seen: string[] = [];
  renderHook(useSteps, { initialProps: spelling('abc', 20, seen) }).unmount();
  await allTurns();
  expect(seen).toEqual(['a']);
});

test('a failure is thrown while drawing', async () => {
  const failing = () => mapInSteps(['{'], (text) => JSON.parse(text));
  renderHook(useSteps, { initialProps: failing });
  await expect(async () => await allTurns()).rejects.toThrow('JSON');
});
