import { describe, expect, it } from 'vitest';
import { keyTermOf, readPosting } from '../posting';
import { bulletsOf, rolesOf, type Resume } from '../resume';
import { buildResume } from '../testing';
import { likelySkills } from './likely-skills';
import { matchTerms } from './match';
import { nearestIn } from './nearest-place';

const termsOf = (...terms: string[]) => terms.map((term) => keyTermOf(term.split(' or '), true));
const statesOf = (resume: Resume, ...terms: string[]) =>
  matchTerms(resume, termsOf(...terms)).map(({ state }) => state);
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
      Object.fromEntries(matchTerms(resume, terms).map(({ term, state }) => [term.wordings.join(), state])),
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
    const [match] = matchTerms(withBullets('Drew blood', 'Taught phlebotomy'), termsOf('phlebotomy'));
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

describe('nearestIn', () => {
  const resume = withBullets('Answered the phones', 'Kept the general ledger', 'Wrote Python tools');
  const [, ledger, python] = bulletsOf(resume).map(({ line }) => ({ kind: 'line', id: line.id }));

  it.each([
    ['journal entries', ledger],
    ['Java', python],
    ['ledger forensics', ledger],
    ['welding', { kind: 'entry', id: rolesOf(resume)[0]?.id }],
  ])('places %s', (wording, place) =>
    expect(nearestIn(resume)(keyTermOf([wording], true)).place).toEqual(place),
  );

  it('leads to adding a role where there is none', () => {
    expect(nearestIn({ ...resume, sections: [] })(keyTermOf(['welding'], true)).place).toEqual({
      kind: 'no-roles',
    });
  });
});

describe('likelySkills', () => {
  const resume = withBullets('Answered the phones', 'Kept the general ledger');
  const ask = (declined: string[], ...terms: string[]) =>
    likelySkills(resume, matchTerms(resume, termsOf(...terms)), declined);

  it('asks about a missing term that a line makes likely', () => {
    expect(ask([], 'Journal Entries', 'welding', 'general ledger', 'CPA')).toEqual([
      {
        wording: 'Journal Entries',
        question: 'Did your general ledger work include journal entries?',
        lineId: bulletsOf(resume)[1]?.line.id,
      },
    ]);
  });

  it('asks about a companion tool without putting it inside the other', () => {
    const office = withBullets('Built reports in Excel');
    expect(likelySkills(office, matchTerms(office, termsOf('Outlook')), [])).toMatchObject([
      { question: 'Have you used Outlook as well as Excel?' },
    ]);
  });

  it('remembers a no', () => expect(ask(['journal entry'], 'Journal Entries')).toEqual([]));

  it('asks at most five questions', () => {
    const busy = withBullets('Kept the general ledger', 'Ran accounts payable', 'Gave patient care');
    const terms = termsOf(
      'journal entries',
      'invoice processing',
      'three-way match',
      '1099',
      'vital signs',
      'patient education',
      'infection control',
    );
    expect(likelySkills(busy, matchTerms(busy, terms), [])).toHaveLength(5);
  });
});
