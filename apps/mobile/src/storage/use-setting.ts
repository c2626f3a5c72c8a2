import type { Settings } from './settings';
import { useCell, useValue } from './use-stored';

export function useSetting<K extends keyof Settings>(
  key: K,
): [Settings[K], (value: Settings[K]) => Promise<boolean>] {
  const cell = useCell('setting', key);
  return [useValue(cell) as Settings[K], (value) => cell.set(value)];
}
