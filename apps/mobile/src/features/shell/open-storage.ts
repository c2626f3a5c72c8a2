import { connectToStorage } from '@/platform/connect-to-storage';
import { excludeFromBackups } from '@/platform/exclude-from-backups';
import { keepLastEdits } from '@/platform/last-edits';
import { readAgenda, type Agenda } from '@/storage/agenda';
import { failInterrupted } from '@/storage/applications';
import { Autosave } from '@/storage/autosave';
import { openDatabase, type Database } from '@/storage/database';
import { writeEdit } from '@/storage/kinds';
import { listResumes, purgeDeleted, type ResumeSummary } from '@/storage/resumes';
import type { Storage } from '@/storage/storage-context';
import { Store } from '@/storage/store';
import { report } from '../monitoring/monitor';

// A full disk must not keep the user from their resumes; the next launch tries again.
const leaveForNextLaunch = (error: unknown) => report('save', error);

/** Most launches have nothing to purge, and the list tells. */
async function listAfterPurge(db: Database): Promise<ResumeSummary[]> {
  const resumes = await listResumes(db);
  if (!resumes.some(({ deletedAt }) => deletedAt)) return resumes;
  await purgeDeleted(db).catch(leaveForNextLaunch);
  return listResumes(db);
}

/** Opens the database, finishes what the last run left undone, and reads Home's lists. */
export async function openStorage(
  onWaiting: () => void,
): Promise<{ storage: Storage; resumes: ResumeSummary[]; agenda: Agenda }> {
  const connection = await connectToStorage(onWaiting);
  await excludeFromBackups().catch((error: unknown) => report('load', error));
  const db = await openDatabase(connection);
  const autosave = new Autosave(
    (edit) => writeEdit(db, edit),
    (error) => report('save', error),
  );
  await keepLastEdits(autosave);
  const [resumes, agenda] = await Promise.all([listAfterPurge(db), readAgenda(db)]);
  // Queries take turns, so this is done before any screen reads an application.
  failInterrupted(db).catch(leaveForNextLaunch);
  return { storage: { db, autosave, store: new Store(db, autosave) }, resumes, agenda };
}
