// A backup is an SQLite database with the app's own tables, followed by its SHA-256.
// So the migrations that update the app's database also update an old backup.
import { InputError } from '@honest-resume/core/errors';
import { MEGABYTE } from '@honest-resume/core/pages';
import type { Steps } from '@honest-resume/core/steps';
import { inTurns, type Pace } from '@honest-resume/documents/pace';
import { openDatabase, type Database, type MemoryConnection } from './database';
import { MIGRATIONS } from './migrations';

export interface BackupTools extends Pick<Pace, 'onProgress'> {
  connectInMemory(image?: Uint8Array): Promise<MemoryConnection>;
  sha256(bytes: Uint8Array): Promise<Uint8Array>;
  newId(): string;
}

/** A restore holds the file in memory three times over. */
export const LARGEST_BACKUP = 500 * MEGABYTE;

/** "HRes", which SQLite keeps in the file's header beside the version. */
const APPLICATION_ID = 0x48526573;
const HEADER = { version: 60, applicationId: 68, length: 100 };
const CHECKSUM_LENGTH = 32;

const refusal = (code: string, cause: string) => new InputError(code, `${cause} Nothing was changed.`);

/** A copy that is cut or padded to `length`. */
function* resized(bytes: Uint8Array, length: number): Steps<Uint8Array> {
  const copy = new Uint8Array(length);
  for (let start = 0; start < length; start += MEGABYTE) {
    yield;
    copy.set(bytes.subarray(start, Math.min(start + MEGABYTE, length)), start);
  }
  return copy;
}

async function withDatabase<T>(connection: MemoryConnection, work: (db: Database) => Promise<T>): Promise<T> {
  try {
    return await work(await openDatabase(connection));
  } finally {
    await connection.close();
  }
}

export async function packBackup(
  tools: BackupTools,
  fill: (db: Database) => Promise<unknown>,
): Promise<Uint8Array> {
  const connection = await tools.connectInMemory();
  const image = await withDatabase(connection, async (db) => {
    await connection.execute(`PRAGMA application_id = ${APPLICATION_ID}`);
    await fill(db);
    return connection.serialize();
  });
  const length = image.length + CHECKSUM_LENGTH;
  if (length > LARGEST_BACKUP) {
    throw new InputError(
      'too-large',
      `This backup would be over ${LARGEST_BACKUP / MEGABYTE} MB, too large to restore. Delete resumes or applications that you no longer need, reopen the app, then try again.`,
    );
  }
  const file = await inTurns(resized(image, length));
  file.set(await tools.sha256(image), image.length);
  return file;
}

/** SQLite sees nothing of a file until its checksum has passed. */
export async function unpackBackup<T>(
  tools: BackupTools,
  file: Uint8Array,
  read: (db: Database) => Promise<T>,
): Promise<T> {
  const header = new DataView(file.buffer, file.byteOffset, file.byteLength);
  if (file.length < HEADER.length || header.getUint32(HEADER.applicationId) !== APPLICATION_ID) {
    throw refusal(
      'not-a-backup',
      'This is not an Honest Resume backup. Pick a file that ends in .honestresume.',
    );
  }
  const image = await inTurns(resized(file, file.length - CHECKSUM_LENGTH));
  const checksum = await tools.sha256(image);
  if (checksum.some((byte, index) => byte !== file[image.length + index])) {
    throw refusal('damaged-backup', 'This backup is damaged or incomplete. Try another copy of it.');
  }
  if (header.getUint32(HEADER.version) > MIGRATIONS.length) {
    throw refusal(
      'newer-backup',
      'This backup is from a newer version of the app. Update the app, then restore it.',
    );
  }
  return withDatabase(await tools.connectInMemory(image), read);
}
