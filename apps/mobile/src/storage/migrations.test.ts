import Sqlite from 'better-sqlite3';
import { getTableColumns, getTableName, isTable } from 'drizzle-orm';
import { toSnakeCase } from 'drizzle-orm/casing';
import { existsSync, readFileSync } from 'node:fs';
import { describe, expect, it } from 'vitest';
import { readApplication } from './applications';
import { restoreBackup } from './backup';
import { openDatabase, type Database } from './database';
import { MIGRATIONS } from './migrations';
import { readOriginal, readResume } from './resumes';
import * as schema from './schema';
import { ORIGINAL_BYTES, ORIGINAL_TEXT, SAVED_AT } from './testing/sample-work';
import { connectionTo, dump, openTestDatabase, testBackupTools } from './testing/test-database';

const fixture = (name: string) => readFileSync(new URL(`fixtures/${name}`, import.meta.url));
const schemaOf = (sqlite: Sqlite.Database) =>
  sqlite.prepare('SELECT name, sql FROM sqlite_schema ORDER BY name').all();

async function expectSampleWork(db: Database) {
  const resume = (await readResume(db, 'a'))!;
  expect(resume.content.contact.fullName).toBe('Łucja Đặng');
  expect(resume.content.sections[0].entries[0].bullets[0].text).toBe('Cared for 12 patients a shift');
  const original = (await readOriginal(db, resume.sourceId))!;
  expect(original.rawText).toBe(ORIGINAL_TEXT);
  expect(new Uint8Array(original.files[0].bytes)).toEqual(ORIGINAL_BYTES);
  expect(await readApplication(db, 'a1')).toMatchObject({
    title: 'Charge Nurse',
    status: 'done',
    scoreBefore: 61,
    tailoring: { missingSkills: ['Triage'] },
  });
  expect(await db.select().from(schema.drafts)).toMatchObject([{ value: 'Half a posting' }]);
  expect(await db.select().from(schema.charges)).toMatchObject([{ ordinal: 1, chargedAt: SAVED_AT }]);
}

const released = MIGRATIONS.map((_, index) => index + 1).filter((version) =>
  existsSync(new URL(`fixtures/version-${version}.db`, import.meta.url)),
);

describe.each(released)('data saved by version %i', (version) => {
  it('opens whole, with the same tables as a new install (so no released step was edited)', async () => {
    const sqlite = new Sqlite(fixture(`version-${version}.db`));
    const db = await openDatabase(connectionTo(sqlite));
    expect(schemaOf(sqlite)).toEqual(schemaOf((await openTestDatabase()).sqlite));
    await expectSampleWork(db);
  });

  it('restores whole from its backup file', async () => {
    const { db } = await openTestDatabase();
    await restoreBackup(db, testBackupTools, fixture(`version-${version}.honestresume`));
    await expectSampleWork(db);
  });
});

it('version 1’s declined skills become answers, and its edits under way follow their application', async () => {
  const sqlite = new Sqlite(fixture('version-1.db'));
  sqlite.exec(
    `UPDATE resumes SET declined_skills = '["Epic"]'; INSERT INTO drafts VALUES ('edits:a1:a', 'a', '{}')`,
  );
  const db = await openDatabase(connectionTo(sqlite));
  expect((await readResume(db, 'a'))!.content.answers).toEqual([
    { kind: 'term', wording: 'Epic', yes: false, place: { kind: 'skills' } },
  ]);
  expect(await db.select().from(schema.drafts)).toMatchObject([
    { ownerId: 'a' },
    { key: 'edits:a1', ownerId: 'a1' },
  ]);
});

it('version 1’s unchecked import keeps its doubts and its half-typed date, and "Seeking" becomes a line', async () => {
  const sqlite = new Sqlite(fixture('version-1.db'));
  const sources = { 'r1.title': { sure: false }, 'r1.location': { sure: true }, stray: { sure: false } };
  sqlite
    .prepare("UPDATE resumes SET review = ?, content = json_set(content, '$.seeking', 'Seeking a ward post')")
    .run(JSON.stringify({ sources, unplacedIds: ['stray', 'loose'] }));
  sqlite.exec(`INSERT INTO drafts VALUES ('dates:a', 'a', '{"r1.endDate":"last sprin"}')`);
  const { review, unreadDates, content } = (await readResume(await openDatabase(connectionTo(sqlite)), 'a'))!;
  expect(review).toMatchObject({
    isBlank: false,
    marks: [{ key: 'loose' }, { key: 'r1.title' }, { key: 'stray' }],
  });
  expect(unreadDates).toEqual({ r1: { endDate: 'last sprin' } });
  expect([content.seeking, content.sections[0].lines[0].text]).toEqual([undefined, 'Seeking a ward post']);
});

describe('opening the database', () => {
  it.each(
    Object.values(schema)
      .filter((table) => isTable(table))
      .map((table) => [getTableName(table), table] as const),
  )('gives %s the columns that queries expect', async (name, table) => {
    const { sqlite } = await openTestDatabase();
    const columns = sqlite.prepare('SELECT name FROM pragma_table_info(?)').pluck().all(name);
    expect(columns.sort()).toEqual(Object.keys(getTableColumns(table)).map(toSnakeCase).sort());
  });

  it('refuses data from a newer version, and leaves it as it is', async () => {
    const sqlite = new Sqlite(fixture('version-1.db'));
    sqlite.pragma(`user_version = ${MIGRATIONS.length + 1}`);
    const before = dump(sqlite);
    await expect(openDatabase(connectionTo(sqlite))).rejects.toMatchObject({ code: 'newer-data' });
    expect(dump(sqlite)).toEqual(before);
  });

  it('undoes a step that the disk had no room for, and takes it at the next launch', async () => {
    const sqlite = new Sqlite(':memory:');
    sqlite.pragma('max_page_count = 6');
    await expect(openDatabase(connectionTo(sqlite))).rejects.toMatchObject({ code: 'SQLITE_FULL' });
    expect(schemaOf(sqlite)).toEqual([]);

    sqlite.pragma('max_page_count = 1000');
    await openDatabase(connectionTo(sqlite));
    expect(sqlite.pragma('user_version', { simple: true })).toBe(MIGRATIONS.length);
  });
});
