// Takes the place of expo-sqlite's own binding in the web's database worker. See metro.config.js.
import { Factory as createBinding } from 'unpatched-wa-sqlite-api';

export * from 'unpatched-wa-sqlite-api';

/**
 * The binding gives a blob as a view of SQLite's whole memory. The next row overwrites it, and
 * sending it to the page copies all of that memory. This one gives a copy of the blob alone.
 */
export function Factory(module) {
  const sqlite = createBinding(module);
  const viewOfBlob = sqlite.column_blob;
  sqlite.column_blob = (statement, column) => viewOfBlob(statement, column).slice();
  return sqlite;
}
