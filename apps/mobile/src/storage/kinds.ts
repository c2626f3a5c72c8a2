// The kinds of value that screens edit, and how each is read and written.
import { eq } from 'drizzle-orm';
import { readApplication, writeApplication, type Application } from './applications';
import type { Database } from './database';
import { readResume, writeResume, type SavedResume } from './resumes';
import { drafts } from './schema';
import { readSetting, writeSetting, type Settings } from './settings';

/** Each is undefined where the database has none. */
export interface Values {
  resume: SavedResume;
  application: Application;
  draft: Omit<typeof drafts.$inferSelect, 'key'>;
  setting: Settings[keyof Settings];
}
export type Kind = keyof Values;

interface Access<Value> {
  read(db: Database, id: string): Promise<Value | undefined>;
  /** Safe to run twice. */
  write(db: Database, value: Value, id: string): Promise<unknown>;
}

export const KINDS: { [K in Kind]: Access<Values[K]> } = {
  resume: { read: readResume, write: writeResume },
  application: { read: readApplication, write: writeApplication },
  draft: {
    read: async (db, key) => db.select().from(drafts).where(eq(drafts.key, key)).get(),
    write: async (db, draft, key) =>
      draft.value === null
        ? db.delete(drafts).where(eq(drafts.key, key))
        : db
            .insert(drafts)
            .values({ ...draft, key })
            .onConflictDoUpdate({ target: drafts.key, set: draft }),
  },
  setting: {
    read: (db, key) => readSetting(db, key as keyof Settings),
    write: (db, value, key) => writeSetting(db, key as keyof Settings, value),
  },
};

/** A value on its way to the database. It is plain data, so it can wait elsewhere. */
export interface Edit<K extends Kind = Kind> {
  kind: K;
  id: string;
  value: Values[K];
}

export const keyOf = ({ kind, id }: Pick<Edit, 'kind' | 'id'>): string => `${kind}:${id}`;

export const writeEdit = <K extends Kind>(db: Database, { kind, id, value }: Edit<K>): Promise<unknown> =>
  KINDS[kind].write(db, value, id);
