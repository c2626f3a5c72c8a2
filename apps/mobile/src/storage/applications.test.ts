import { beforeEach, expect, it } from 'vitest';
import {
  deleteApplication,
  listApplications,
  readApplication,
  savePosting,
  startApplication,
  startFrom,
  writeApplication,
} from './applications';
import type { Database } from './database';
import { purgeDeleted, readResume, setDeleted, writeResume } from './resumes';
import {
  addApplication,
  addExport,
  addResume,
  CONTENT,
  ORIGINAL_BYTES,
  SAVED_AT,
} from './testing/sample-work';
import { openTestDatabase } from './testing/test-database';
import { listVersions, readExportedBytes } from './versions';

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

it('lets only what is tracked change once it is saved', async () => {
  const saved = { decisions: { c1: { accepted: true } }, scoreAfter: 70, savedAt: SAVED_AT };
  await writeApplication(db, { ...(await read()), ...saved });
  const tracked = { stage: 'offer' as const, note: 'Call back', title: 'Ward Nurse', company: 'Fernhill' };
  await writeApplication(db, { ...(await read()), ...tracked, decisions: {}, scoreAfter: 1, savedAt: null });
  expect(await read()).toMatchObject({ ...saved, ...tracked });
});

it('outlives its resume, with its exports', async () => {
  await addExport(db, 'a1');
  await setDeleted(db, 'a', SAVED_AT);
  await purgeDeleted(db);
  expect(await listApplications(db, 'a')).toMatchObject([{ id: 'a1', resumeName: null, exported: true }]);
  expect(await listApplications(db, 'b')).toMatchObject([
    { id: 'b1', resumeName: 'Resume b', exported: false },
  ]);
  expect((await read()).snapshot.resume).toEqual(CONTENT);
});

it('keeps each different export once, until it is deleted itself', async () => {
  for (const resume of [CONTENT, CONTENT, { ...CONTENT, headline: 'Later' }])
    await addExport(db, 'a1', resume);
  const kept = await listVersions(db, 'a1');
  expect(kept).toHaveLength(2);
  expect(new Uint8Array((await readExportedBytes(db, kept[0].id))!)).toEqual(ORIGINAL_BYTES);
  await deleteApplication(db, 'a1');
  expect(await listVersions(db, 'a1')).toEqual([]);
});

it('keeps a saved review when another is started from it', async () => {
  const decisions = { c1: { accepted: true } };
  await writeApplication(db, { ...(await read()), decisions, savedAt: SAVED_AT });
  await startFrom(db, 'a1', await read(), SAVED_AT + 1);
  expect(await read()).toMatchObject({ decisions, savedAt: null });
  await writeApplication(db, { ...(await read()), decisions: {} });
  expect(await listVersions(db, 'a1')).toMatchObject([{ review: { decisions, savedAt: SAVED_AT } }]);
});

it('keeps a saved posting’s link through a tailoring, and a result through another save', async () => {
  const { snapshot } = await read();
  const posting = { resumeId: 'a', scoreBefore: 40, createdAt: SAVED_AT, postingText: 'Cook', snapshot };
  const link = 'https://jobs.example/cook';
  await savePosting(db, { ...posting, id: 'cook', link });
  expect(await readApplication(db, 'cook')).toMatchObject({ status: 'untailored', charged: false, link });
  await startApplication(db, { ...posting, id: 'cook' });
  expect(await readApplication(db, 'cook')).toMatchObject({ status: 'pending', link });

  const tailored = await read();
  await savePosting(db, { ...posting, id: 'a1' });
  expect(await read()).toEqual(tailored);
});
