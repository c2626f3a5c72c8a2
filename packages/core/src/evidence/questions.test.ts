import { describe, expect, it } from 'vitest';
import { keyTermOf } from '../posting';
import { bulletsOf, updateLine, type Resume } from '../resume';
import { resumeSchema } from '../schemas';
import { buildResume, meanings } from '../testing';
import { answerId, matchTerms, questionsFor, setAnswer, withAnswer, withoutAnswer } from '.';

const resumeOf = (...bullets: string[]) => buildResume({ roles: [{ title: 'Clerk', bullets }], skills: [] });
const match = (resume: Resume, ...wordings: string[]) =>
  matchTerms(
    resume,
    wordings.map((wording) => keyTermOf([wording], true)),
    meanings,
  );
const ask = (resume: Resume, ...wordings: string[]) => questionsFor(resume, match(resume, ...wordings));

describe('questions', () => {
  const resume = resumeOf('Watered the office plants', 'Rang clients about bills that were months overdue');
  const line = bulletsOf(resume)[1]!.line;
  const [question] = ask(resume, 'collections', 'welding');

  it('quote the line that may show a term, and leave alone what nothing suggests', () => {
    expect(ask(resume, 'collections', 'welding')).toMatchObject([
      {
        wording: 'collections',
        question: 'Did this include collections?',
        lineId: line.id,
        quote: line.text,
      },
    ]);
  });

  it('ask about a likely tool, but never tie it to a line', () => {
    const [tool] = ask(resumeOf('Kept electronic medical records current'), 'Epic');
    expect(tool?.question).toBe('Have you used Epic?');
    expect(tool).not.toHaveProperty('lineId');
  });

  it('never suggest a license, a language or what the resume only wishes for', () => {
    const aide = resumeOf('Helped nurses care for patients from Mexico', 'Eager to learn phlebotomy');
    expect(ask(aide, 'Registered Nurse', 'Spanish', 'phlebotomy')).toEqual([]);
  });

  it('stop at eight, and call none of the rest missing', () => {
    const acronyms = {
      AP: 'accounts payable',
      AR: 'accounts receivable',
      GL: 'general ledger',
      ERP: 'enterprise resource planning',
      KYC: 'know your customer',
      AML: 'anti-money laundering',
      DCF: 'discounted cash flow',
      ACH: 'automated clearing house',
      NPV: 'net present value',
    };
    const busy = resumeOf(
      ...Object.keys(acronyms).map((acronym) => `Handled ${acronym} for the finance team`),
    );
    const matches = match(busy, ...Object.values(acronyms));
    expect(matches.map(({ state }) => state)).toEqual(Array(9).fill('question'));
    expect(questionsFor(busy, matches)).toHaveLength(8);
  });

  describe('once answered', () => {
    const yes = resumeSchema.parse(withAnswer(resume, question!, true));

    it('give confirmed evidence for a yes, which does not score by itself', () => {
      expect(match(yes, 'Collections')).toMatchObject([
        { state: 'saidDifferently', evidence: [{ id: line.id, certainty: 'confirmed' }] },
      ]);
    });

    it('keep the skill, but not the line, once the line says something else', () => {
      expect(match(updateLine(yes, line.id, { text: 'Sorted the mail' }), 'collections')).toMatchObject([
        { state: 'saidDifferently', evidence: [{ at: 'skills' }] },
      ]);
    });

    it('can be changed to a no, which the resume’s own words still outrank', () => {
      const no = setAnswer(yes, { ...yes.answers![0]!, yes: false });
      expect([no.answers?.length, match(no, 'collections')[0]?.state]).toEqual([1, 'missing']);
      expect(
        match(updateLine(no, line.id, { text: 'Ran collections on overdue bills' }), 'collections')[0]?.state,
      ).toBe('found');
    });

    it('are asked again when taken back', () => {
      expect(ask(withoutAnswer(yes, answerId(yes.answers![0]!)), 'collections')).toEqual([question]);
    });

    it('make the posting’s own word found, where only its sense was in doubt', () => {
      const doubtful = resumeOf('Filed sales tax returns');
      expect(match(withAnswer(doubtful, ask(doubtful, 'sales')[0]!, true), 'sales')[0]?.state).toBe('found');
    });
  });
});
