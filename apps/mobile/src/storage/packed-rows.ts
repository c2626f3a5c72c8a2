// For copying thousands of rows between databases. SQLite packs each into one JSON text and unpacks it again,
// which takes a fraction of the time that JavaScript needs to read and write every column. Not for blobs.
import { getTableColumns, sql } from 'drizzle-orm';
import type { SQLiteTable } from 'drizzle-orm/sqlite-core';
import type { Database } from './database';

const columnsOf = (table: SQLiteTable) => Object.values(getTableColumns(table));

export const packedRow = (table: SQLiteTable) =>
  sql<string>`json_array(${sql.join(columnsOf(table), sql`, `)})`;

export function insertPacked(db: Database, table: SQLiteTable, rows: { packed: string }[]) {
  const values = columnsOf(table).map((_, index) => `value ->> ${index}`);
  const list = `[${rows.map(({ packed }) => packed).join()}]`;
  // Without a WHERE, SQLite would read an ON CONFLICT that follows as part of a join.
  return db.insert(table).select(sql`SELECT ${sql.raw(values.join())} FROM json_each(${list}) WHERE true`);
}
