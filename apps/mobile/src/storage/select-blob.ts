import type { SQLiteColumn } from 'drizzle-orm/sqlite-core';

/** Every query reads a blob through this, for the sake of the web. */
export const selectBlob = <Column extends SQLiteColumn>(column: Column): Column => column;

/** For a row that Drizzle has not decoded. */
export const decodeBlob = (selected: unknown): Uint8Array => selected as Uint8Array;
