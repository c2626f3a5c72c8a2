import { InputError } from '@honest-resume/core/errors';
import { drizzle, type SqliteRemoteDatabase } from 'drizzle-orm/sqlite-proxy';
import { MIGRATIONS } from './migrations';

/** Drizzle's own `transaction` would let other queries in between. */
export type Queries = Omit<SqliteRemoteDatabase, 'transaction' | 'batch'>;

/** Use `batch` for writes that belong together. */
export interface Database extends Queries, Pick<SqliteRemoteDatabase, 'batch'> {
  /** One transaction for work that is too large for a batch. It must use `held`: every other query waits for it. */
  exclusively<T>(work: (held: Queries) => Promise<T>): Promise<T>;
}

/** The little that we need of an SQLite binding. */
export interface Connection {
  execute(script: string): Promise<void>;
  query(sql: string, params: unknown[]): Promise<unknown[][]>;
}

/** A database that lives in memory, and can become the bytes of a file. */
export interface MemoryConnection extends Connection {
  serialize(): Promise<Uint8Array>;
  close(): Promise<void>;
}

interface SqlStatement {
  sql: string;
  params: unknown[];
  method: string;
}

// Recursive triggers make INSERT OR REPLACE fire the triggers that guard the original.
// Secure delete overwrites what the user deleted, rather than leaving it in free pages.
const PRAGMAS = 'PRAGMA foreign_keys = ON; PRAGMA recursive_triggers = ON; PRAGMA secure_delete = ON';

const NAMING = { casing: 'snake_case' } as const;

async function inTransaction<T>(connection: Connection, work: () => Promise<T>): Promise<T> {
  await connection.execute('BEGIN');
  try {
    const result = await work();
    await connection.execute('COMMIT');
    return result;
  } catch (error) {
    // On a full disk SQLite has rolled back already, and says so.
    await connection.execute('ROLLBACK').catch(() => undefined);
    throw error;
  }
}

async function migrate(connection: Connection): Promise<void> {
  const version = Number((await connection.query('PRAGMA user_version', []))[0]?.[0]);
  if (version > MIGRATIONS.length) {
    throw new InputError(
      'newer-data',
      'Your data was saved by a newer version of this app. Update the app to open it.',
    );
  }
  for (const [from, script] of MIGRATIONS.entries()) {
    if (from < version) continue;
    await inTransaction(connection, () => connection.execute(`${script}; PRAGMA user_version = ${from + 1}`));
  }
}

export async function openDatabase(connection: Connection): Promise<Database> {
  await connection.execute(PRAGMAS);
  await migrate(connection);

  let last: Promise<unknown> = Promise.resolve();
  function inTurn<T>(work: () => Promise<T>): Promise<T> {
    const result = last.then(work);
    last = result.catch(() => undefined);
    return result;
  }
  async function run({ sql, params, method }: SqlStatement) {
    const rows = await connection.query(sql, params);
    // For `get`, Drizzle wants the row itself, or undefined.
    return { rows: (method === 'get' ? rows[0] : rows) as unknown[] };
  }
  async function runAll(statements: SqlStatement[]) {
    const results = [];
    for (const statement of statements) results.push(await run(statement));
    return results;
  }
  const atomically = <T>(work: () => Promise<T>) => inTurn(() => inTransaction(connection, work));

  const held = drizzle((sql, params, method) => run({ sql, params, method }), undefined, NAMING);
  const shared = drizzle(
    (sql, params, method) => inTurn(() => run({ sql, params, method })),
    (statements) => atomically(() => runAll(statements)),
    NAMING,
  );
  const exclusively: Database['exclusively'] = (work) => atomically(() => work(held));
  return Object.assign(shared, { exclusively });
}
