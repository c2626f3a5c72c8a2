// The connection starts as this loads, so that SQLite's worker gets ready while the rest of the app does.
import { InputError } from '@honest-resume/core/errors';
import type { Connection } from '@/storage/database';
import { connectToSqlite } from './sqlite';

// Long enough for the page before a reload to let go.
const PATIENCE_MS = 1_000;

/** Only one tab can hold the database. This one waits for its turn, and keeps it until it closes. */
async function claimStorage(): Promise<void> {
  if (!isSecureContext) {
    throw new InputError(
      'insecure-page',
      'Browsers let a page store resumes only on localhost or over HTTPS. Open it there, or use the phone app.',
    );
  }
  await new Promise<void>((claimed, refused) => {
    navigator.locks.request('honest-resume-database', () => new Promise(() => claimed())).catch(refused);
  });
  // Without this, a browser short of space may clear the database unasked.
  void navigator.storage.persist();
}

const claim = claimStorage();
const connection = claim.then(connectToSqlite);
// A failure is shown once the app asks for the connection.
connection.catch(() => undefined);

export async function connectToStorage(onWaiting: () => void): Promise<Connection> {
  const timer = setTimeout(onWaiting, PATIENCE_MS);
  await claim.finally(() => clearTimeout(timer));
  return connection;
}
