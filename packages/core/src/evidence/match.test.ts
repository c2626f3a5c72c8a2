import { describe, expect, it } from 'vitest';
import { keyTermOf, readPosting } from '../posting';
import { type Resume } from '../resume';
import { buildResume, meanings } from '../testing';
import { matchTerms } from './match';

const termsOf = (...terms: string[]) => terms.map((term) => keyTermOf(term.split(' or '), true));
const statesOf = (resume: Resume, ...terms: string[]) =>
  matchTerms(resume, termsOf(...terms), meanings).map(({ state }) => state);
const withBullets = (...bullets: string[]) =>
  buildResume({ roles: [{ title: 'Associate', bullets }], skills: [] });

describe('matchTerms', () => {
  it('keeps C++, C#, .NET, Node.js, CI/CD and R, and takes neither "go live" for Go nor JavaScript for Java', () => {
    const { terms } = readPosting(
      'Software Engineer\n\nYou will help to build our products.\n\nRequirements:\nExperience with C++, C#, .NET, Node.js, CI/CD, R, Go and Java.',
    );
    const resume = buildResume({
      roles: [
        {
          title: 'Developer',
          bullets: ['Set up CI/CD so that Node.js services could go live daily', 'Wrote JavaScript'],
        },
      ],
      skills: ['C++', 'C#', '.NET', 'R'],
    });
    expect(
      Object.fromEntries(
        matchTerms(resume, terms, meanings).map(({ term, state }) => [term.wordings.join(), state]),
      ),
    ).toEqual({
      'C++': 'found',
      'C#': 'found',
      '.NET': 'found',
      'Node.js': 'found',
      'CI/CD': 'found',
      R: 'found',
      Go: 'missing',
      Java: 'missing',
    });
  });

  it('sorts terms three ways, and lets either alternative meet one', () => {
    const resume = withBullets('Drew blood and charted in Epic');
    expect(statesOf(resume, 'Cerner or Epic', 'phlebotomy', 'electronic medical records', 'triage')).toEqual([
      'found',
      'saidDifferently',
      'saidDifferently',
      'missing',
    ]);
  });

  it('puts the best evidence first', () => {
    const [match] = matchTerms(
      withBullets('Drew blood', 'Taught phlebotomy'),
      termsOf('phlebotomy'),
      meanings,
    );
    expect(match?.evidence.map(({ how, text, start, end }) => [how, text.slice(start, end)])).toEqual([
      ['literal', 'phlebotomy'],
      ['wordForm', 'Drew blood'],
    ]);
  });

  it('reads the headline and titles, but not employers or the "Seeking" line', () => {
    const resume = buildResume({
      roles: [{ title: 'Payroll Clerk', organization: 'Salesforce', bullets: [] }],
      skills: [],
    });
    expect(
      statesOf(
        { ...resume, headline: 'Excel expert', seeking: 'Tableau Developer' },
        'payroll',
        'Excel',
        'Salesforce',
        'Tableau',
      ),
    ).toEqual(['found', 'found', 'missing', 'missing']);
  });
});
