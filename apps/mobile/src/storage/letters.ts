import type { Letter } from '@honest-resume/core/tailoring';
import { eq } from 'drizzle-orm';
import { readApplication, type Application } from './applications';
import { timesOf } from './change-times';
import { insertCharge, type Charge } from './charges';
import type { Database } from './database';
import { applications } from './schema';
import { keepingLetter } from './versions';

/** Gives an application another letter, keeps an edited one that it had, and saves the charge: all or none. */
export async function replaceLetter(
  db: Database,
  id: Application['id'],
  { letter, charge, now }: { letter: Letter; charge?: Charge; now: number },
): Promise<void> {
  const current = await readApplication(db, id);
  if (!current) throw new Error('The application is gone');
  const changedAt = { ...current.changedAt, ...timesOf(['letter'], now) };
  await db.batch([
    db.update(applications).set({ letter, changedAt }).where(eq(applications.id, id)),
    ...(await keepingLetter(db, current, now)),
    ...(charge ? [insertCharge(db, id, charge)] : []),
  ]);
}
