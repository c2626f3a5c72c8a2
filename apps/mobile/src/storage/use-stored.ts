import { queryOptions, useQueryClient, useSuspenseQuery } from '@tanstack/react-query';
import { useFocusEffect } from 'expo-router';
import { useCallback, useLayoutEffect, useReducer, useRef } from 'react';
import type { Database } from './database';
import { useStorage } from './storage-context';

/** One value in the database, under a key of its own. */
export interface Stored<T> {
  key: string;
  read: (db: Database) => Promise<T>;
  write: (db: Database, value: T) => Promise<unknown>;
}

/** Shows the change at once, and resolves true when it is on disk. A failure is shown app-wide, with a retry. */
export type Update<T> = (change: (value: T) => T) => Promise<boolean>;

export const storedKeyOf = (key: string) => ['stored', key];

const queryFor = <T>(db: Database, { key, read }: Stored<T>) =>
  queryOptions({ queryKey: storedKeyOf(key), queryFn: () => read(db), gcTime: Infinity });

/** Returns a way to read a value ahead of its screen, which then opens without suspending. */
export function usePrefetchStored(): <T>(stored: Stored<T>) => Promise<void> {
  const { db } = useStorage();
  const client = useQueryClient();
  return (stored) => client.prefetchQuery(queryFor(db, stored));
}

/** A value in the database that saves itself as it is edited. Suspends until it is read. */
export function useStored<T>(stored: Stored<T>): [T, Update<T>] {
  const { key, write } = stored;
  const { db, autosave } = useStorage();
  const client = useQueryClient();
  const { data } = useSuspenseQuery(queryFor(db, stored));
  // Query tells its observers a tick later, which would throw a text field's cursor to the end.
  const [, renderNow] = useReducer((count: number) => count + 1, 0);
  // Through this ref `update` keeps its identity, so memoized parts can take it.
  const latest = useRef({ data, write });
  useLayoutEffect(() => {
    latest.current = { data, write };
  });
  const update: Update<T> = useCallback(
    (change) => {
      const { data, write } = latest.current;
      const value = change(client.getQueryData<T>(storedKeyOf(key)) ?? data);
      client.setQueryData(storedKeyOf(key), value);
      renderNow();
      return autosave.queue(key, (target) => write(target, value));
    },
    [autosave, client, key],
  );
  return [data, update];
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
