import { useSuspenseQuery } from '@tanstack/react-query';
import { useFocusEffect, useIsFocused } from 'expo-router';
import { use, useCallback, useState, useSyncExternalStore } from 'react';
import type { Database } from './database';
import type { Kind, Values } from './kinds';
import { useStorage } from './storage-context';
import type { Cell } from './store';

/** Shows the change at once, and resolves true when it is on disk. A failure is shown app-wide, with a retry. */
export type Update<T> = (change: (value: T) => T) => Promise<boolean>;

/** Suspends until the value is read. */
export function useCell<K extends Kind>(kind: K, id: string): Cell<Values[K]> {
  const cell = useStorage().store.open(kind, id);
  use(cell.ready);
  return cell;
}

export const useValue = <Value>(cell: Cell<Value>): Value | undefined =>
  useSyncExternalStore(cell.subscribe, cell.get);

const NEVER = () => () => undefined;

/**
 * A screen under another catches up when it comes back, so that typing above it scores nothing. If the row is
 * deleted, the screen keeps what it first saw while it leaves.
 */
export function useRow<Row>(cell: Cell<Row>): Row | undefined {
  const [first] = useState(cell.get);
  return useSyncExternalStore(useIsFocused() ? cell.subscribe : NEVER, cell.get) ?? first;
}

export const listKeyOf = (key: string) => ['list', key];

/** A list from the database, read again whenever its screen comes back into view. */
export function useStoredList<T>(
  key: string,
  read: (db: Database) => Promise<T>,
): [T, () => Promise<unknown>] {
  const { db, autosave } = useStorage();
  const { data, refetch } = useSuspenseQuery({
    queryKey: listKeyOf(key),
    queryFn: () => autosave.flush().then(() => read(db)),
  });
  useFocusEffect(useCallback(() => void refetch(), [refetch]));
  return [data, refetch];
}
