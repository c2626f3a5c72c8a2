import { beforeEach, expect, it } from 'vitest';
import { findAttempt, listApplications, readApplication, writeApplication } from './applications';
import { recordingDatabase, type Database, type SqlStatement } from './database';
import { readResume, setDeleted, writeResume } from './resumes';
import { addApplication, addResume, CONTENT, SAVED_AT } from './testing/sample-work';
import { openTestDatabase } from './testing/test-database';

let db: Database;
const read = async () => (await readApplication(db, 'a1'))!;

beforeEach(async () => {
  ({ db } = await openTestDatabase());
  await addResume(db, 'a');
  await addResume(db, 'b');
  await addApplication(db, 'a1', 'a', 1);
  await addApplication(db, 'b1', 'b', 2);
});

it('keeps its snapshot when the resume is edited', async () => {
  await writeResume(db, { ...(await readResume(db, 'a'))!, content: { ...CONTENT, headline: 'Later' } });
  expect((await read()).snapshot.resume).toEqual(CONTENT);
});

it('lets only the stage and the note change once it is saved', async () => {
  const saved = { decisions: { c1: { accepted: true } }, scoreAfter: 70, savedAt: SAVED_AT };
  await writeApplication(db, { ...(await read()), ...saved });
  const tracked = { stage: 'offer' as const, note: 'Call back' };
  await writeApplication(db, { ...(await read()), ...tracked, decisions: {}, scoreAfter: 1, savedAt: null });
  expect(await read()).toMatchObject({ ...saved, ...tracked });
});

it('can be written later from its recorded statements, as after a page closes', async () => {
  const { db: reopened, sqlite } = await openTestDatabase();
  await addResume(reopened, 'a');
  await addApplication(reopened, 'a1', 'a', 1);
  const edits = { note: 'Call back', decisions: { c1: { accepted: false } } };
  const statements: SqlStatement[] = [];
  await writeApplication(
    recordingDatabase((each) => statements.push(each)),
    { ...(await read()), ...edits },
  );
  for (const { sql, params } of statements) sqlite.prepare(sql).run(...params);
  expect(await readApplication(reopened, 'a1')).toMatchObject(edits);
});

it('is listed under its own resume, and hidden while that is deleted', async () => {
  expect(await listApplications(db, 'b')).toMatchObject([{ id: 'b1', resumeName: 'Resume b' }]);
  await setDeleted(db, 'a', SAVED_AT);
  expect(await listApplications(db)).toMatchObject([{ id: 'b1' }]);
  expect([await read(), await findAttempt(db, 'a1')]).toEqual([undefined, undefined]);
});
