import { expect, it } from 'vitest';
import { parseText } from '../testing/fixtures';

const TOP = 'Noor Vesterholt\nnoor@example.com\n\n';
const JOB = 'Baker, Crumb Bakery, 2020 - 2022\n• Baked the loaves.\n• Trained two apprentices.';

const marksOf = (jobs: string) => parseText(`${TOP}EXPERIENCE\n${jobs}`).marks;

it('marks nothing in a plain resume', () => expect(marksOf(JOB)).toEqual([]));

it.each([
  ['a job among the bullets', `${JOB}\n• Line Cook, Fennel Bistro, 2018 - 2020`, 'has dates', 'job'],
  ['a swallowed heading', `${JOB}\n• Kept the ovens clean EDUCATION`, 'heading', 'split'],
  ['two bullets in one', `${JOB}\n• Ordered all the flour and yeast Managed the shop`, 'two lines', 'split'],
  ['half a bullet', `${JOB}\n• Ordered the flour\n• and the yeast.`, 'line above', 'join'],
  [
    'a job with no title',
    `${JOB}\n\nFennel Foods Inc., 2018 - 2020\n• Ran the grill.`,
    'no title',
    undefined,
  ],
  [
    'a head unlike the others',
    `${JOB}\n\nCook, Tern Cafe, 2018 - 2020\n• Ran the grill.\n\nOrlop Foods Inc., Packer, 2016 - 2018\n• Packed the crates.`,
    'unlike',
    'swap',
  ],
  [
    'a line about the employer',
    'Baker, Crumb Bakery, 2020 - 2022\n• Crumb is a family bakery with three shops.\n• Baked the loaves.',
    'employer',
    'move',
  ],
  [
    'a town that may be part of a name',
    `${JOB}\n\nTutor, Tern School, Early Years, 2018 - 2020\n• Taught reading.`,
    'part of a name',
    undefined,
  ],
  ['dates that run backward', 'Baker, Crumb Bakery, 2022 - 2020', 'before it starts', undefined],
])('marks %s', (_, jobs, words, repair) =>
  expect(marksOf(jobs).map((mark) => [mark.message, mark.repair?.kind])).toEqual([
    [expect.stringContaining(words), repair],
  ]),
);

it('doubts an address that is far from the name and unlike it', () => {
  const bullets = '\n• Baked the loaves.'.repeat(12);
  const { marks } = parseText(
    `Noor Vesterholt\n\nEXPERIENCE\n${JOB}${bullets}\n\nCONTACT\ncareers@example.com`,
  );
  expect(marks.map(({ key }) => key)).toEqual(['contact.email']);
});

it('tells a bill from a resume', () => {
  const bill = 'Ashby Gas Board\nInvoice 4410\nGas used: 310 units\nPay by May 3, 2026\nCall 555-010-4000';
  expect([parseText(bill).isResume, parseText(TOP + JOB).isResume]).toEqual([false, true]);
});
