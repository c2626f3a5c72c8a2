import { ne, sql } from 'drizzle-orm';
import { mirrorCharges, type Ledger } from './charges';
import { applications, charges, drafts, pickedPhotos, resumes, settings, sources } from './schema';
import type { Settings } from './settings';

// Deleting data is no reason to start sending reports.
const KEPT_SETTING: keyof Settings = 'analyticsOptOut';

/** Versions go with their owners, and files with their originals. The allowance used stays, in the vault. */
export async function deleteAllData(ledger: Ledger): Promise<void> {
  const { db } = ledger;
  await mirrorCharges(ledger);
  await db.batch([
    db.delete(applications),
    db.delete(resumes),
    db.delete(sources),
    db.delete(drafts),
    db.delete(pickedPhotos),
    db.delete(charges),
    db.delete(settings).where(ne(settings.key, KEPT_SETTING)),
  ]);
  // Only gives the space back: secure delete has already overwritten the rows.
  await db.run(sql`VACUUM`).catch(() => undefined);
}
