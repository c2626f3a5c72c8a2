import { furtherTally, type Tally } from '@honest-resume/core/allowance';
import { and, desc, eq, max } from 'drizzle-orm';
import type { Database } from './database';
import { charges } from './schema';
import { readVault, writeVault, type Vault } from './vault';

export type StoreName = (typeof charges.$inferSelect)['store'];

/** The two places that hold the count. */
export interface Ledger {
  db: Database;
  vault: Vault;
}

/** The count as it stands once this charge is made. */
export interface Charge extends Tally {
  store: StoreName;
  chargedAt: number;
}

const mirrorOf = (store: StoreName) => `allowance.${store}`;

export async function readTally({ db, vault }: Ledger, store: StoreName): Promise<Tally | undefined> {
  const [saved, mirrored] = await Promise.all([
    db
      .select({ start: charges.periodStart, end: charges.periodEnd, used: charges.ordinal })
      .from(charges)
      .where(eq(charges.store, store))
      .orderBy(desc(charges.periodStart), desc(charges.ordinal))
      .limit(1)
      .get(),
    readVault(vault, mirrorOf(store), 'tally'),
  ]);
  return furtherTally(saved, mirrored);
}

/** Brings the mirror up to date: after a charge, and before anything that removes charges. */
export async function mirrorCharges(ledger: Ledger): Promise<void> {
  for (const store of charges.store.enumValues) {
    const tally = await readTally(ledger, store);
    if (tally) await writeVault(ledger.vault, mirrorOf(store), tally);
  }
}

export async function lastChargedAt(db: Database, store: StoreName, applicationId: string) {
  const row = await db
    .select({ time: max(charges.chargedAt) })
    .from(charges)
    .where(and(eq(charges.applicationId, applicationId), eq(charges.store, store)))
    .get();
  return row?.time ?? undefined;
}

/** A statement for the batch that saves the result. */
export const insertCharge = (db: Database, applicationId: string, { start, end, used, ...charge }: Charge) =>
  db.insert(charges).values({ ...charge, applicationId, periodStart: start, periodEnd: end, ordinal: used });
