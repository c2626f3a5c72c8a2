import { expect, it } from 'vitest';
import { readApplication, writeApplication, type Application } from './applications';
import { restoreBackup, writeBackup } from './backup';
import { stamped } from './change-times';
import type { Database } from './database';
import { writeEdit } from './kinds';
import { listResumes, readResume, writeResume } from './resumes';
import { drafts } from './schema';
import { addExport, addSampleWork, CONTENT, SAVED_AT } from './testing/sample-work';
import { dump, openTestDatabase, testBackupTools as tools } from './testing/test-database';
import { listVersions } from './versions';

const copy = async (from: Database, to: Database) => restoreBackup(to, tools, await writeBackup(from, tools));

/** With no time, as version 1 wrote. */
async function change(db: Database, edits: Partial<Application>, time?: number) {
  const old = (await readApplication(db, 'a1'))!;
  await writeApplication(
    db,
    time ? stamped(old, { ...old, ...edits }, SAVED_AT + time) : { ...old, ...edits },
  );
}

async function twoDevices() {
  const [phone, tablet] = [await openTestDatabase(), await openTestDatabase()];
  await addSampleWork(phone.db);
  await copy(phone.db, tablet.db);
  return { phone: phone.db, tablet: tablet.db, tabletRows: () => dump(tablet.sqlite) };
}

it.each([1, undefined])('a newer backup brings all that is new in it, once (time %s)', async (time) => {
  const { phone, tablet, tabletRows } = await twoDevices();
  const edits = {
    stage: 'interview' as const,
    note: 'Ask for Dana',
    decisions: { c1: { accepted: true } },
    savedAt: 5,
  };
  await change(phone, edits, time);
  await addExport(phone, 'a1', { ...CONTENT, headline: 'Sent' });
  const content = { ...CONTENT, headline: 'Later' };
  await writeResume(phone, { ...(await readResume(phone, 'a'))!, content, updatedAt: SAVED_AT + 1 });
  for (const [id, ownerId] of [
    ['posting:a', 'a'],
    ['paste', null],
  ] as const) {
    const value = { ownerId, updatedAt: time ?? 0, value: 'Half a posting, and the rest' };
    await writeEdit(phone, { kind: 'draft', id, value });
  }

  expect(await copy(phone, tablet)).toEqual({ resumes: 2, applications: 1, versions: 1, drafts: 2 });
  expect(await readApplication(tablet, 'a1')).toMatchObject(edits);
  expect(await listResumes(tablet)).toMatchObject([{ id: 'a' }, { name: 'Resume a (earlier)' }]);
  expect((await readResume(tablet, 'a'))!.content).toEqual(content);
  expect(await tablet.select().from(drafts)).toEqual(await phone.select().from(drafts));

  const before = tabletRows();
  expect(await copy(phone, tablet)).toEqual({ resumes: 0, applications: 0, versions: 0, drafts: 0 });
  expect(tabletRows()).toEqual(before);
});

it('an older backup undoes nothing', async () => {
  const { phone, tablet } = await twoDevices();
  await change(phone, { stage: 'closed', note: 'Call back on Monday' }, 1);
  const edits = { stage: 'applied' as const, note: 'Call back', title: 'RN' };
  await change(tablet, edits, 2);
  await copy(phone, tablet);
  expect(await readApplication(tablet, 'a1')).toMatchObject(edits);
});

it('work on two devices is all kept, whichever restores the other', async () => {
  const { phone, tablet } = await twoDevices();
  const [earlier, later] = [{ c1: { accepted: true, text: 'My own words' } }, { c1: { accepted: false } }];
  await change(phone, { note: 'Ask for Dana', decisions: earlier, company: 'Fernhill' }, 1);
  await change(tablet, { note: 'Parking is at the back', decisions: later, stage: 'offer' }, 2);
  await copy(phone, tablet);
  await copy(tablet, phone);
  for (const db of [phone, tablet]) {
    const note = 'Parking is at the back\n\nAsk for Dana';
    expect(await readApplication(db, 'a1')).toMatchObject({
      note,
      decisions: later,
      stage: 'offer',
      company: 'Fernhill',
    });
    const reviews = (await listVersions(db, 'a1')).flatMap(({ review }) => review ?? []);
    expect(reviews).toMatchObject([{ decisions: earlier }]);
  }
});

it('dates and interview notes from two devices are joined, and a follow-up that was done stays done', async () => {
  const { phone, tablet } = await twoDevices();
  await change(phone, { stageDays: { applied: '2027-01-06' }, followUpOn: '2027-01-13', contact: 'Dana' }, 1);
  await change(phone, { interviewNotes: { triage: 'The flood night', own: 'Parking' } }, 1);
  await change(tablet, { followUpOn: '2027-01-14' }, 2);
  await change(tablet, { stageDays: { interview: '2027-01-20' }, followUpOn: null }, 3);
  await change(tablet, { interviewNotes: { own: 'Ask about shifts' } }, 3);
  await copy(phone, tablet);
  await copy(tablet, phone);
  for (const db of [phone, tablet])
    expect(await readApplication(db, 'a1')).toMatchObject({
      contact: 'Dana',
      followUpOn: null,
      stageDays: { applied: '2027-01-06', interview: '2027-01-20' },
      interviewNotes: { triage: 'The flood night', own: 'Ask about shifts\n\nParking' },
    });
  expect((await copy(phone, tablet)).applications).toBe(0);
});
