// For copying thousands of rows between databases. They pass as SQLite gave them, so their JSON is never parsed.
import { getTableColumns, inArray, sql, type SQL } from 'drizzle-orm';
import type { SQLiteColumn } from 'drizzle-orm/sqlite-core';
import { decodeBlob, selectBlob } from './select-blob';
import type { Queries } from './database';

export interface Ends {
  from: Queries;
  to: Queries;
}

const AS_WRITTEN = sql`rowid`;

export async function keysIn(db: Queries, key: SQLiteColumn, where: SQL | undefined): Promise<string[]> {
  const rows = await db.selectDistinct({ key }).from(key.table).where(where).orderBy(AS_WRITTEN).values();
  return rows.flat() as string[];
}

const isBlob = (column: SQLiteColumn) => column.getSQLType() === 'blob';

function rowsWith(db: Queries, key: SQLiteColumn, keys: string[]) {
  const fields = Object.entries(getTableColumns(key.table)).map(
    ([name, column]) => [name, isBlob(column) ? selectBlob(column) : column] as const,
  );
  return db.select(Object.fromEntries(fields)).from(key.table).where(inArray(key, keys));
}

/** A row that is there already stays as it is. */
export async function copyRows({ from, to }: Ends, key: SQLiteColumn, keys: string[]): Promise<void> {
  if (keys.length === 0) return;
  const rows = await rowsWith(from, key, keys).orderBy(AS_WRITTEN).values();
  const blobs = Object.values(getTableColumns(key.table)).map(isBlob);
  const decoded = (value: unknown, at: number) => (blobs[at] && value !== null ? decodeBlob(value) : value);
  const tuples = rows.map((row) => sql`${row.map(decoded)}`);
  await to
    .insert(key.table)
    .select(sql`VALUES ${sql.join(tuples, sql`, `)}`)
    .onConflictDoNothing();
}

/** Of keys that both ends hold, those whose rows differ. The key is its table's first column, and unique. */
export async function differingKeys(
  { from, to }: Ends,
  key: SQLiteColumn,
  keys: string[],
): Promise<string[]> {
  const read = async (db: Queries) =>
    new Map((await rowsWith(db, key, keys).values()).map(([first, ...rest]) => [first, rest]));
  const [incoming, here] = [await read(from), await read(to)];
  return keys.filter((each) => incoming.get(each)?.some((value, at) => value !== here.get(each)?.[at]));
}
