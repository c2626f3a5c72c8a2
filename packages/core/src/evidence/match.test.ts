import { describe, expect, it } from 'vitest';
import { keyTermOf, readPosting } from '../posting';
import { type Resume } from '../resume';
import { buildResume, meanings, rows } from '../testing';
import { matchTerms } from './match';

const termsOf = (...terms: string[]) => terms.map((term) => keyTermOf(term.split(' or '), true));
const statesOf = (resume: Resume, ...terms: string[]) =>
  matchTerms(resume, termsOf(...terms), meanings).map(({ state }) => state);
const withBullets = (...bullets: string[]) =>
  buildResume({ roles: [{ title: 'Associate', bullets }], skills: [] });

describe('matchTerms', () => {
  it('asks about a listed everyday word that only a capital would make a product', () => {
    const resume = buildResume({ skills: ['access', 'outlook', 'Word', 'quickbooks'] });
    expect(statesOf(resume, 'Access', 'Microsoft Outlook', 'Word', 'QuickBooks')).toEqual([
      'question',
      'question',
      'found',
      'found',
    ]);
  });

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

  it('takes a skill that a summary lists at its word, whatever the trade', () => {
    const resume = buildResume({
      summary: 'Background also covers payroll and purchasing.',
      roles: [{ title: 'Lifeguard', bullets: ['Watched the deep end'] }],
      skills: [],
    });
    expect(statesOf(resume, 'payroll', 'purchasing')).toEqual(['found', 'found']);
  });

  it('does not credit a product in lower case, amid another trade', () => {
    const resume = buildResume({
      roles: [{ title: 'Baker', bullets: ['Folded the slack dough for ciabatta'] }],
      skills: [],
    });
    expect(statesOf(resume, 'Slack')).not.toEqual(['found']);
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

describe('a word with several senses', () => {
  const stateOf = (title: string, line: string, wording: string, context: string) =>
    matchTerms(
      buildResume({ roles: [{ title, bullets: [line] }], skills: [] }),
      [{ ...keyTermOf([wording], true), context }],
      meanings,
    )[0]?.state;

  it.each(
    rows(`
    missing | Teacher | Taught AP Statistics to 60 seniors | accounts payable | Bookkeeper. Run accounts payable
    question | Office Clerk | Kept AP current for 40 vendors | accounts payable | Bookkeeper. Run accounts payable
    missing | Principal | Set the school's goals with the board of the ECS | AWS | IT Director. Experience with AWS
    missing | Dispatcher | Logged fire and police calls in CAD | CAD | Drafter. Prepare shop drawings in CAD
    found | Surveyor | Drew site plans in CAD | CAD | Drafter. Prepare shop drawings in CAD
    missing | Web Developer | Did the coding of our JavaScript widgets | coding | Medical Biller. Coding of diagnoses for claims
    found | Clinic Clerk | Did the coding of office visits for insurers | coding | Medical Biller. Coding of diagnoses for claims
    found | Nurse | Kept the unit's rota in Excel | Excel | Accountant. Advanced Excel`),
  )('is %s for a %s who wrote "%s"', (state, ...asked) => {
    expect(stateOf(...(asked as Parameters<typeof stateOf>))).toBe(state);
  });

  it('is not read into part of a word', () => {
    expect(statesOf(withBullets('Ran the bi-weekly payroll'), 'BI')).not.toContain('found');
  });

  it('is no proof by a lone verb in other company', () => {
    expect(statesOf(withBullets('Procured many high-profile clients'), 'procurement')).not.toContain(
      'saidDifferently',
    );
    expect(statesOf(withBullets('Inspected machined parts for defects'), 'inspection')).toEqual([
      'saidDifferently',
    ]);
  });
});

describe('what counts as the resume’s text', () => {
  const listing = (label: string, ...skills: string[]): Resume => {
    const resume = buildResume({ roles: [], skills });
    const sections = resume.sections.map((section) => ({
      ...section,
      skillGroups: section.skillGroups.map((group) => ({ ...group, label })),
    }));
    return { ...resume, sections };
  };

  it('finds the label of a list of skills', () => {
    expect(statesOf(listing('Event Planning', 'Cvent'), 'event planning')).toEqual(['found']);
  });

  it('takes three of a suite’s programs for the suite, and one only for a question', () => {
    expect(statesOf(listing('', 'Word', 'PowerPoint', 'Excel'), 'MS Office')).toEqual(['saidDifferently']);
    expect(statesOf(listing('', 'Excel'), 'MS Office')).toEqual(['question']);
  });
});
