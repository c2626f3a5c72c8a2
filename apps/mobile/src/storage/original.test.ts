import { describe, expect, it } from 'vitest';
import { insertCopy, purgeDeleted, readOriginal, readResume, setDeleted } from './resumes';
import { addResume, ORIGINAL_TEXT, SAVED_AT } from './testing/sample-work';
import { dump, openTestDatabase } from './testing/test-database';

describe('the original', () => {
  it.each([
    "UPDATE sources SET raw_text = 'changed'",
    "UPDATE sources SET layout = '{}'",
    'DELETE FROM sources',
    "INSERT OR REPLACE INTO sources VALUES ('source-a', 'paste', 'changed', '[]', '{}')",
    "INSERT INTO sources VALUES ('source-a', 'paste', '', '[]', '{}') ON CONFLICT DO UPDATE SET raw_text = 'changed'",
    "UPDATE source_files SET bytes = x'00'",
    'DELETE FROM source_files',
    "INSERT OR REPLACE INTO source_files VALUES ('source-a', 0, 'other.pdf', 'application/pdf', x'00')",
    "INSERT INTO source_files VALUES ('source-a', 1, 'more.pdf', 'application/pdf', x'00')",
    "UPDATE resumes SET source_id = 'source-b' WHERE id = 'a'",
  ])('survives a bug that runs: %s', async (statement) => {
    const { db, sqlite } = await openTestDatabase();
    await addResume(db, 'a');
    await addResume(db, 'b');
    const before = dump(sqlite);
    expect(() => sqlite.exec(statement)).toThrow('The original cannot be changed');
    expect(dump(sqlite)).toEqual(before);
  });

  it('stays while a copy uses it, and goes without a trace with the last', async () => {
    const { db, sqlite } = await openTestDatabase();
    await addResume(db, 'a');
    await insertCopy(db, (await readResume(db, 'a'))!, { id: 'copy', now: SAVED_AT });

    await setDeleted(db, 'a', SAVED_AT);
    await purgeDeleted(db);
    expect(await readOriginal(db, 'source-a')).toMatchObject({
      rawText: ORIGINAL_TEXT,
      files: [{ name: 'resume.pdf' }],
    });

    await setDeleted(db, 'copy', SAVED_AT);
    await purgeDeleted(db);
    expect(Object.values(dump(sqlite)).flat()).toEqual([]);
    expect(sqlite.serialize().includes('Cared for 12 patients')).toBe(false);
  });
});
