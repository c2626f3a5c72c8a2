import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { buildResume } from '../testing';
import { bulletsOf } from './lines';
import { sentencesOf, splitParagraph } from './sentences';

describe('sentencesOf', () => {
  it.each([
    [['Ran the bar.', 'Trained staff!', '40 covers a night.']],
    [['Reported to Sgt. Okafor and Drs. Quill and Tern.', 'Ran the P&L.', 'Saved $2M.', 'Left.']],
    [['Worked with Dr. Okafor at St. Anne in the U.S. Navy.', 'Kept charts.']],
    [['Saved $2.5M.', 'Used Node.js, e.g. Express.']],
    [['Ran the P&L.', 'Owned A/P.', 'Won "Best Store."', 'Hired staff']],
    [['Handled approx. 40 calls a day']],
  ])('parts %j', (sentences) => {
    expect(sentencesOf(` ${sentences.join('  ')} `).map(({ text }) => text)).toEqual(sentences);
  });

  it('loses nothing but space, and gives true spans', () => {
    const text = fc
      .array(fc.constantFrom('A', 'b', 'Dr', '.', '. ', ' ', '?', '"', '\n', '4'))
      .map((parts) => parts.join(''));
    fc.assert(
      fc.property(text, (paragraph) => {
        const sentences = sentencesOf(paragraph);
        for (const { text, start, end } of sentences) expect(paragraph.slice(start, end)).toBe(text);
        expect(
          sentences
            .map(({ text }) => text)
            .join('')
            .replace(/\s/g, ''),
        ).toBe(paragraph.replace(/\s/g, ''));
      }),
      { seed: 20, numRuns: 500 },
    );
  });
});

describe('splitParagraph', () => {
  it('makes a bullet of each sentence, with ids that are not taken', () => {
    const resume = buildResume({
      roles: [
        {
          bullets: [
            { id: 'p', text: 'Ran the bar. Trained staff.', prose: true },
            { id: 'p-2', text: 'Cooked. Cleaned.' },
          ],
        },
      ],
    });
    expect(bulletsOf(splitParagraph(resume, 'p')).map(({ line }) => line)).toEqual([
      { id: 'p', text: 'Ran the bar.' },
      { id: 'p-3', text: 'Trained staff.' },
      { id: 'p-2', text: 'Cooked. Cleaned.' },
    ]);
  });
});
