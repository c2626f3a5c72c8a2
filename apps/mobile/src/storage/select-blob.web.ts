import { hexToBytes } from '@noble/hashes/utils';
import { sql, type SQL } from 'drizzle-orm';
import type { SQLiteColumn } from 'drizzle-orm/sqlite-core';

export const decodeBlob = (selected: unknown): Uint8Array => hexToBytes(selected as string);

/** On the web, expo-sqlite gives a blob as a view of SQLite's memory, which the next row overwrites. Text it copies. */
export const selectBlob = (column: SQLiteColumn): SQL<Uint8Array> =>
  sql`iif(${column} IS NULL, NULL, hex(${column}))`.mapWith(decodeBlob);
