// For copying thousands of rows between databases. They pass as SQLite gave them, so their JSON is never parsed.
import { inArray, sql, type SQL } from 'drizzle-orm';
import type { SQLiteColumn } from 'drizzle-orm/sqlite-core';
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

const rowsWith = (db: Queries, key: SQLiteColumn, keys: string[]) =>
  db.select().from(key.table).where(inArray(key, keys));

/** A row that is there already stays as it is. */
export async function copyRows({ from, to }: Ends, key: SQLiteColumn, keys: string[]): Promise<void> {
  if (keys.length === 0) return;
  const rows = await rowsWith(from, key, keys).orderBy(AS_WRITTEN).values();
  const tuples = rows.map((row) => sql`${row}`);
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
