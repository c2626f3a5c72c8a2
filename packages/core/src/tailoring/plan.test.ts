import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { acceptAll, applyChanges, planTailoring } from '.';
import { tailorRequestSchema } from '../contract';
import { checkResume } from '../honesty';
import { linesOf } from '../resume';
import { provenMatches } from '../evidence';
import { arbitraryResume, arbitraryTarget, buildResume, type ResumeSketch } from '../testing';
import { pastJob, tailor, targetOf } from './testing/tailor';

describe('what is sent', () => {
  const contentOf = (sketch: ResumeSketch, target = targetOf(['CRM'])) =>
    planTailoring({ resume: buildResume(sketch), target, hiddenWords: ['Orrin'] }).content;

  it('is only the lines worth rewording, best first, with private details masked everywhere', () => {
    const roles = [
      {
        title: 'Larkfield Desk Lead',
        bullets: [
          'Greeted guests at the door',
          'Helped with the Orrin move in 2021',
          'Logged Larkfield calls in Salesforce',
        ],
      },
    ];
    expect(contentOf({ roles, skills: ['Teague method'] }, targetOf(['CRM'], 'Larkfield Manager'))).toEqual({
      bullets: [
        { id: '1', text: 'Helped with the [WORD_A] move in [DATE_A]', task: 'clarity' },
        { id: '2', text: 'Logged [EMPLOYER_A] calls in Salesforce', task: 'keyword', terms: ['CRM'] },
      ],
      roleTitles: ['[EMPLOYER_B] Lead'],
      skills: ['[NAME_A] method'],
      posting: '[EMPLOYER_A] Manager\nCRM',
    });
  });

  it('is at least one line and at most 40', () => {
    const many = Array.from({ length: 60 }, (_, at) => `Helped with filing for room ${at}`);
    expect(
      [contentOf(pastJob('Greeted guests', 'Swept')), contentOf(pastJob(...many))].map(
        ({ bullets }) => bullets.length,
      ),
    ).toEqual([1, 40]);
  });

  it('is refused for a resume with no lines', () => {
    expect(() => contentOf({})).toThrow(/no lines to reword/);
  });
});

it('makes a valid request for any resume, and Accept All adds no number, claim or missing term', () => {
  const numbersIn = (texts: string[]) => new Set(texts.join(' ').match(/\d+/g));
  fc.assert(
    fc.property(arbitraryResume, arbitraryTarget, (resume, target) => {
      const texts = linesOf(resume).map(({ line }) => line.text);
      fc.pre(texts.some((text) => text.trim()));
      const { content } = planTailoring({ resume, target, hiddenWords: [] });
      expect(tailorRequestSchema.safeParse({ ...content, signedTransaction: '' }).success).toBe(true);

      const { changes } = tailor(resume, target);
      const tailored = applyChanges(resume, changes, acceptAll(changes, {}));
      const known = numbersIn([...texts, ...target.terms.flatMap(({ wordings }) => wordings)]);
      expect(
        [...numbersIn(linesOf(tailored).map(({ line }) => line.text))].filter((number) => !known.has(number)),
      ).toEqual([]);
      expect(
        checkResume(resume, tailored, '2027-01').filter(({ verdict }) => verdict.kind === 'madeUp'),
      ).toEqual([]);
      const after = provenMatches(tailored, target.terms);
      provenMatches(resume, target.terms).forEach(({ state }, at) => {
        if (state !== 'saidDifferently') expect(after[at]?.state).toBe(state);
      });
    }),
    { seed: 5, numRuns: 60 },
  );
});
