import type { Autosave } from '@/storage/autosave';
import { recordingDatabase, type Connection, type SqlStatement } from '@/storage/database';

// A browser stops the database's worker the moment its page goes, with the last keystrokes still on their way.
// localStorage is written at once, so their statements wait there for the next launch.
const KEY = 'honest-resume.last-edits';

export function rescueLastEdits(autosave: Autosave): void {
  addEventListener('pagehide', () => {
    const statements: SqlStatement[] = [];
    const record = (statement: SqlStatement) => {
      statements.push(statement);
      localStorage.setItem(KEY, JSON.stringify(statements));
    };
    autosave.copyUnsavedTo(recordingDatabase(record));
  });
  // The page came back from the browser's history, and will finish those writes itself.
  addEventListener('pageshow', () => localStorage.removeItem(KEY));
}

/** Runs before any migration, on the tables that the statements were written for. */
export async function replayLastEdits(connection: Connection): Promise<void> {
  const statements: SqlStatement[] = JSON.parse(localStorage.getItem(KEY) ?? '[]');
  // What fails again had failed before, and was shown as not saved.
  for (const { sql, params } of statements) await connection.query(sql, params).catch(() => undefined);
  localStorage.removeItem(KEY);
}
