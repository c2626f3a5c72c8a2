import { deserializeDatabaseAsync, openDatabaseAsync } from 'expo-sqlite';
import type { SQLiteBindValue, SQLiteDatabase } from 'expo-sqlite';
import type { Connection, MemoryConnection } from '@/storage/database';

const connectionTo = (sqlite: SQLiteDatabase): Connection => ({
  execute: (script) => sqlite.execAsync(script),
  async query(sql, params) {
    const statement = await sqlite.prepareAsync(sql);
    try {
      const result = await statement.executeForRawResultAsync<Record<string, unknown>>(
        params as SQLiteBindValue[],
      );
      return await result.getAllAsync();
    } finally {
      await statement.finalizeAsync();
    }
  },
});

export const connectToSqlite = async (): Promise<Connection> =>
  connectionTo(await openDatabaseAsync('honest-resume.db'));

export async function connectInMemory(image?: Uint8Array): Promise<MemoryConnection> {
  const options = { useNewConnection: true };
  const sqlite = await (image
    ? deserializeDatabaseAsync(image, options)
    : openDatabaseAsync(':memory:', options));
  return {
    ...connectionTo(sqlite),
    serialize: () => sqlite.serializeAsync(),
    close: () => sqlite.closeAsync(),
  };
}
