import { strFromU8, unzipSync } from 'fflate';
import { expect, test } from 'vitest';
import { writeDocument, writeText, type LetterPage, type NotesPage } from '.';
import { DESIGNS } from '../designs';
import { loadFont } from './testing/fonts';
import { poppler, wordsOf } from './testing/poppler';

const letter: LetterPage = {
  kind: 'letter',
  contact: { fullName: 'Inés Okoro', location: 'Tulsa, OK', phone: '', email: 'ines@example.com', links: [] },
  headline: '',
  date: 'March 4, 2026',
  paragraphs: [
    'Dear Ms. Vale,',
    'I ran payroll <weekly> & on time.\n\nI trained 5 clerks.',
    'Sincerely,\nInés Okoro',
  ],
};
const notes: NotesPage = {
  kind: 'notes',
  title: 'Interview notes',
  subtitle: 'Payroll Clerk, Larkfield',
  parts: [
    { kind: 'heading', text: 'Talk about' },
    { kind: 'subheading', text: 'Payroll' },
    { kind: 'paragraph', label: 'Your line', text: 'Ran payroll for 140' },
    { kind: 'bullet', text: 'What went wrong?\nWhat did you do?' },
    { kind: 'paragraph', label: 'Your note', text: ' ' },
  ],
};

test('a letter has the resume’s head, the date, and its writer’s line breaks', () => {
  expect(writeText(letter)).toBe(
    'Inés Okoro\nTulsa, OK | ines@example.com\n\nMarch 4, 2026\n\nDear Ms. Vale,\n\n' +
      'I ran payroll <weekly> & on time.\n\nI trained 5 clerks.\n\nSincerely,\nInés Okoro\n',
  );
});

test('notes leave out what is empty', () => {
  expect(writeText(notes)).toBe(
    'Interview notes\nPayroll Clerk, Larkfield\n\nTALK ABOUT\nPayroll\nYour line: Ran payroll for 140\n' +
      '• What went wrong?\n• What did you do?\n',
  );
});

test.each(DESIGNS)('in %s, each PDF says what the text says', async (design) => {
  for (const page of [letter, notes]) {
    const pdf = await writeDocument(page, { format: 'pdf', design, loadFont });
    expect(wordsOf(poppler('pdftotext', pdf, '-layout'))).toEqual(wordsOf(writeText(page)));
  }
});

test('a letter in Word is titled as one, and its text stays text', async () => {
  const files = unzipSync(await writeDocument(letter, { format: 'docx', loadFont }));
  expect(strFromU8(files['docProps/core.xml'])).toContain('Inés Okoro – Cover Letter');
  expect(strFromU8(files['word/document.xml'])).toContain('I ran payroll &lt;weekly&gt; &amp; on time.');
});

test('only a resume can be JSON', async () => {
  await expect(writeDocument(letter, { format: 'json', loadFont })).rejects.toThrow('only resumes');
});
