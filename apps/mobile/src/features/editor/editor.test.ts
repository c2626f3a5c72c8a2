import { datesTextOf, rolesOf, updateLine } from '@honest-resume/core/resume';
import { beforeEach, expect, test } from 'vitest';
import { Autosave } from '@/storage/autosave';
import { writeEdit } from '@/storage/kinds';
import { readResume } from '@/storage/resumes';
import { Store } from '@/storage/store';
import { addResume, CONTENT } from '@/storage/testing/sample-work';
import { openTestDatabase } from '@/storage/testing/test-database';
import { Editor } from './editor';
import { dateProblem, firstFaultyDate, withTypedDates, type DateTexts } from './typed-dates';

let editor: Editor;
/** As the next launch would find it. */
let reopened: () => Promise<NonNullable<Awaited<ReturnType<typeof readResume>>>>;

beforeEach(async () => {
  const { db } = await openTestDatabase();
  await addResume(db, 'a');
  const autosave = new Autosave((edit) => writeEdit(db, edit));
  const cell = new Store(db, autosave).open('resume', 'a');
  await cell.ready;
  editor = new Editor(cell, cell.get()!);
  reopened = async () => (await autosave.flush().then(() => readResume(db, 'a')))!;
});

const typeHeadline = (headline: string) =>
  editor.asOneStep(() => editor.edit((resume) => ({ ...resume, headline })), 'headline');

test('a deletion can be undone after typing, and the typing redone', async () => {
  editor.edit((resume) => ({ ...resume, sections: [] }));
  ['R', 'RN'].forEach(typeHeadline);
  editor.undo();
  expect(editor.get().content).toMatchObject({ headline: '', sections: [] });
  editor.undo();
  expect([(await reopened()).content, editor.canUndo()]).toEqual([CONTENT, false]);
  editor.redo();
  editor.redo();
  expect((await reopened()).content).toMatchObject({ headline: 'RN', sections: [] });
});

test('Undo reaches back to the opening, however much was done since', () => {
  for (let step = 0; step < 250; step += 1) editor.edit((resume) => ({ ...resume, headline: `${step}` }));
  while (editor.canUndo()) editor.undo();
  expect(editor.get().content).toEqual(CONTENT);
});

test('a line with breaks in it opens as several, and blank ones are gone', async () => {
  const [{ id }] = rolesOf(CONTENT)[0].bullets;
  editor.edit((resume) => updateLine(resume, id, { text: 'Gave reports\n\n Charted  care\nRan codes\n' }));
  const { bullets } = rolesOf((await reopened()).content)[0];
  expect(bullets.map(({ text }) => text)).toEqual(['Gave reports', 'Charted care', 'Ran codes']);
  expect(new Set(bullets.map((line) => line.id)).size).toBe(3);
});

/** Each of `steps` is the two fields after a keystroke, within one visit to a field. */
function typeDates(...steps: [string, string][]) {
  const [good] = rolesOf(editor.get().content);
  for (const [startDate, endDate] of steps) {
    const texts: DateTexts = { startDate, endDate };
    editor.change((edited) => withTypedDates(edited, { entryId: good.id, typed: texts, good }));
  }
}

test.each<[[string, string][], string, string | undefined]>([
  [
    [
      ['Mar 2019', ''],
      ['Mar 2019', 'soonish'],
    ],
    'Mar 2019 – Jun 2021',
    'soonish',
  ],
  [[['Mar 2019', 'Feb 2019']], 'Mar 2019 – Jun 2021', 'Feb 2019'],
  [[['2023', 'Jun 2021']], 'Mar 2019 – Jun 2021', 'Jun 2021'],
  [
    [
      ['Mar 2019', '2015'],
      ['2010', '2015'],
    ],
    '2010 – 2015',
    undefined,
  ],
  [[['Summer 2025', 'Expected May 2028']], 'Summer 2025 – Expected May 2028', undefined],
])('typing the dates %j leaves "%s" in the resume', async (steps, printed, faulty) => {
  typeDates(['Mar 2019', 'Jun 2021']);
  typeDates(...steps);
  const saved = await reopened();
  expect(datesTextOf(rolesOf(saved.content)[0], 'experience')).toBe(printed);
  expect(firstFaultyDate(saved)?.text).toBe(faulty);
});

test.each([
  ['Mar 2019', 'Present'],
  ['Mar 2019', '2019'],
  ['2019', 'Jan 2019'],
  ['', ''],
])('from "%s" to "%s" is no problem', (startDate, endDate) => {
  expect(dateProblem({ startDate, endDate }, 'endDate')).toBeUndefined();
});
