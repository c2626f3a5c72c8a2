import type { Connection } from '@/storage/database';
import { connectToSqlite } from './sqlite';

/** A phone runs one copy of the app, so it never waits for its storage. */
export const connectToStorage = (_onWaiting: () => void): Promise<Connection> => connectToSqlite();
