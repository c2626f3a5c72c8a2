import { describe, expect, it } from 'vitest';
import { deleteApplication } from './applications';
import { Autosave } from './autosave';
import { writeEdit } from './kinds';
import { readResume } from './resumes';
import { drafts } from './schema';
import { Store, updateRow } from './store';
import { addResume, addSampleWork, CONTENT } from './testing/sample-work';
import { dump, fillDisk, openTestDatabase } from './testing/test-database';

const LONG = 'Night shifts. '.repeat(2_000);

async function openFullDatabase() {
  const { db, sqlite } = await openTestDatabase();
  await addSampleWork(db);
  return { db, sqlite, before: dump(sqlite), freeSpace: fillDisk(sqlite) };
}

describe('on a full disk', () => {
  it('an import fails whole, leaves the rest readable, and works once there is room', async () => {
    const { db, sqlite, before, freeSpace } = await openFullDatabase();
    const large = new Uint8Array(100_000);
    await expect(addResume(db, 'b', large)).rejects.toMatchObject({ code: 'SQLITE_FULL' });
    expect(dump(sqlite)).toEqual(before);
    expect(await readResume(db, 'a')).toMatchObject({ content: CONTENT });

    freeSpace();
    await addResume(db, 'b', large);
    expect(await readResume(db, 'b')).toBeDefined();
  });

  it('an edit is told as unsaved, holds back what follows it, and is written by the retry', async () => {
    const { db, sqlite, before, freeSpace } = await openFullDatabase();
    const saved = (await readResume(db, 'a'))!;
    const autosave = new Autosave((edit) => writeEdit(db, edit));
    const shown: boolean[] = [];
    autosave.subscribe(() => shown.push(autosave.failed));
    const editTo = (headline: string) =>
      autosave.queue({ kind: 'resume', id: 'a', value: { ...saved, content: { ...CONTENT, headline } } });

    expect(await editTo(LONG)).toBe(false);
    expect(await editTo(`${LONG}And more.`)).toBe(false);
    expect(
      await autosave.queue({
        kind: 'draft',
        id: 'posting:a',
        value: { ownerId: 'a', updatedAt: 1, value: null },
      }),
    ).toBe(false);
    expect(dump(sqlite)).toEqual(before);

    freeSpace();
    expect(await autosave.flush()).toBe(true);
    expect((await readResume(db, 'a'))!.content.headline).toBe(`${LONG}And more.`);
    expect(await db.select().from(drafts)).toEqual([]);
    expect(shown).toEqual([true, false]);
  });

  it('an application can still be deleted, and the unsaved edit stays on screen', async () => {
    const { db } = await openFullDatabase();
    const store = new Store(db, new Autosave((edit) => writeEdit(db, edit)));
    const [resume, application] = [store.open('resume', 'a'), store.open('application', 'a1')];
    await Promise.all([resume.ready, application.ready]);
    expect(await updateRow(resume, (row) => ({ ...row, name: LONG }))).toBe(false);
    await expect(store.rewrite(async () => undefined)).rejects.toMatchObject({ code: 'not-saved' });
    await store.remove(() => deleteApplication(db, 'a1'));
    expect([resume.get()?.name, application.get()]).toEqual([LONG, undefined]);
  });
});
