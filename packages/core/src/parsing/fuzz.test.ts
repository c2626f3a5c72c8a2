import fc from 'fast-check';
import { expect, it } from 'vitest';
import { linesOf } from '../resume';
import { resumeSchema } from '../schemas';
import { parsePages } from './parse-pages';
import type { ParsedResume } from './parsed-resume';
import { applyRepair } from './repairs/apply-repair';
import { at, page, parseText } from './testing/fixtures';

const scrap = fc.oneof(
  fc.constantFrom(
    'EXPERIENCE',
    'Skills',
    'Education',
    'Contact',
    'Projects',
    'Cook',
    'Fennel Inc.',
    'Reno, NV',
    'Jan 2020',
    '2021',
    'Present',
    ' - ',
    ' | ',
    ', ',
    ': ',
    '• ',
    ' at ',
    '(',
    ')',
    'a@example.com',
    'example.com/a',
    '312-555-0101',
    'ran the grill',
    'Company Name',
    'Ã©',
    'â€',
    '\0',
    '\t',
    ' ',
  ),
  fc.string({ unit: 'binary', maxLength: 5 }),
);
const line = fc.array(scrap, { maxLength: 6 }).map((scraps) => scraps.join(''));

function expectSound({ resume, sources, marks }: ParsedResume) {
  resumeSchema.parse(resume);
  const ids = linesOf(resume).map(({ line }) => line.id);
  expect(new Set(ids).size).toBe(ids.length);
  for (const { repair } of marks.slice(0, 3))
    if (repair) resumeSchema.parse(applyRepair(resume, repair, () => 'new'));
  const measures = Object.values(sources).flatMap(({ box }) => Object.values(box));
  expect(measures.every(Number.isFinite)).toBe(true);
}

it('makes a sound resume of any text', () => {
  fc.assert(
    fc.property(fc.array(line, { maxLength: 40, size: 'max' }), (lines) =>
      expectSound(parseText(lines.join('\n'))),
    ),
    { seed: 3, numRuns: 250 },
  );
});

it('makes a sound resume of any layout', () => {
  const run = fc
    .tuple(
      fc.constantFrom(-5, 40, 56, 200, 420, NaN),
      fc.integer({ min: 0, max: 56 }),
      line,
      fc.constantFrom(0, 8, 10, 14, 30),
      fc.constantFrom('a', 'b'),
    )
    .map(([x, row, text, fontSize, font]) => at(x, row * 14, text, { fontSize, font }));
  const pages = fc.array(
    fc.array(run, { maxLength: 70, size: 'max' }).map((runs) => page(runs)),
    { maxLength: 3 },
  );
  fc.assert(
    fc.property(pages, (sample) => expectSound(parsePages(sample))),
    { seed: 4, numRuns: 150 },
  );
});

it('keeps every word, wherever it falls', () => {
  const shape = fc.constantFrom(
    'W',
    'W W',
    '• W w',
    'w w w.',
    'W, W',
    'W | W | W',
    'W\tW',
    'W: w, w',
    'W (w)',
    'Cook, W, 2019 - 2021',
    'W - W\t2020',
    'W at W',
    '    W',
    '',
    'EXPERIENCE',
    'EDUCATION',
    'SKILLS',
    'AWARDS',
  );
  fc.assert(
    fc.property(fc.array(shape, { maxLength: 30, size: 'max' }), (shapes) => {
      const words: string[] = [];
      const fresh = (letter: string) =>
        words[
          words.push(
            `${letter === 'W' ? 'Z' : 'z'}q${[...String(words.length)].map((digit) => 'bcdfghjklm'[Number(digit)]).join('')}x`,
          ) - 1
        ]!;
      const kept = JSON.stringify(parseText(shapes.join('\n').replace(/\bw\b/gi, fresh)).resume);
      expect(words.filter((word) => !kept.includes(word))).toEqual([]);
    }),
    { seed: 5, numRuns: 500 },
  );
});

it.each([
  'a',
  'a ',
  'A, ',
  '1 ',
  '1-',
  '(',
  '[a](',
  '*',
  'a.',
  'a@',
  ' - ',
  'a-\n',
  'Cook at ',
  '2020 - 2021\n',
  'Cook\n',
  'Skills\n',
  'a\t',
  'a    b\n',
  '• ',
])('finishes on %j repeated to the size limit', (unit) => {
  for (const heading of ['', 'EXPERIENCE\n', 'SKILLS\n'])
    expectSound(parseText(heading + unit.repeat(30_000 / unit.length)));
});
