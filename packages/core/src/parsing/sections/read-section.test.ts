import { describe, expect, it } from 'vitest';
import { parsePasted } from '../parse-source';
import { outline, parseText } from '../testing/fixtures';

const parseSection = (text: string) =>
  parseText(`Noor Vesterholt\n\nEXPERIENCE\nClerk, Fennel Bank, 2019 - 2021\n• Opened accounts\n\n${text}`);

describe('skills', () => {
  it.each([
    ['C++, C#, .NET, Node.js, CI/CD, R', [': C++ ¦ C# ¦ .NET ¦ Node.js ¦ CI/CD ¦ R']],
    ['Rotas • Stock control | Cash handling', [': Rotas ¦ Stock control ¦ Cash handling']],
    ['Office (Word, Excel), and Sage.', [': Office (Word, Excel) ¦ Sage']],
    ['Health, safety and hygiene; first aid', [': Health, safety and hygiene ¦ first aid']],
    ['• Rotas\n• Leadership\n• Training', [': Rotas ¦ Leadership ¦ Training']],
    ['Rotas - Pricing - Returns', [': Rotas ¦ Pricing ¦ Returns']],
    ['Tools - Git, Make', ['Tools: Git ¦ Make']],
    ['Familiar with Sage, Xero', ['Familiar with: Sage ¦ Xero']],
    ['Code: Fluent: Go, Rust; Basic: C', ['Code (Fluent): Go ¦ Rust', 'Code (Basic): C']],
    ['Languages: Go, Rust\nTools: Git', ['Languages: Go ¦ Rust', 'Tools: Git']],
    ['Languages:\nGo, Rust\nTools:\nGit, Make', ['Languages: Go ¦ Rust', 'Tools: Git ¦ Make']],
    ['• Rotas        • Pricing\n• Displays     • Returns', [': Rotas ¦ Displays ¦ Pricing ¦ Returns']],
  ])('%j', (text, groups) => {
    const { skillGroups } = parseSection(`SKILLS\n${text}`).resume.sections.at(-1)!;
    expect(
      skillGroups.map(({ label, skills }) => `${label}: ${skills.map((skill) => skill.text).join(' ¦ ')}`),
    ).toEqual(groups);
  });
});

describe('education', () => {
  it.each([
    'BSc Nursing, Fennel University, 2018',
    'Fennel University, Leeds\nBSc Nursing\t2018',
    'Fennel University - BSc Nursing (2018)\nGPA: 3.8',
    'BSc Nursing from Fennel University in 2018',
    '• BSc Nursing - Fennel University, 2018',
    'Degree\tUniversity/Board\tYear\nBSc Nursing\tFennel University\t2018',
    '2018\nBSc Nursing\nFennel University',
  ])('%j', (text) =>
    expect(outline(parseSection(`EDUCATION\n${text}`), 'education')[0]).toBe(
      'BSc Nursing | Fennel University | null | 2018',
    ),
  );

  it('parts degrees that have no dates', () => {
    expect(
      outline(
        parseSection('EDUCATION\nMA History\nFennel University\nBA History\nSorrel College'),
        'education',
      ),
    ).toEqual(['MA History | Fennel University | null | null', 'BA History | Sorrel College | null | null']);
  });
});

it('keeps every section under its own heading', () => {
  const { sections } = parseSection(
    'ODDS AND ENDS\nKeeps bees\n\nVOLUNTEERING\nDriver, Meals Round, 2020\n\nSkills: Sage, rotas',
  ).resume;
  expect(sections.map(({ kind, heading }) => `${kind} ${heading}`)).toEqual([
    'experience EXPERIENCE',
    'other ODDS AND ENDS',
    'volunteering VOLUNTEERING',
    'skills Skills',
  ]);
});

it.each([
  [199, 'paste-too-short'],
  [30_001, 'paste-too-long'],
])('refuses %i pasted characters', (length, code) => {
  expect(() => parsePasted('x'.repeat(length))).toThrow(expect.objectContaining({ code }));
});

it('says that pasted text has no layout to check', () => {
  expect(parsePasted('Keeps bees. '.repeat(20)).layout).toEqual({
    checked: false,
    columns: false,
    textInImages: false,
  });
});

it.each([
  ['Food Hygiene; First Aid; Fire Warden', 3],
  ['Forklift, OSHA 10, CPR', 3],
  ['First Aid, Ashby College, 2020', 1],
])('parts the certificates in %j', (text, count) =>
  expect(parseSection(`CERTIFICATES\n${text}`).resume.sections.at(-1)?.lines).toHaveLength(count),
);

it('tells by its content that "Qualifications" are degrees', () =>
  expect(outline(parseSection('QUALIFICATIONS\nBA History, Sorrel College, 2015'), 'education')).toHaveLength(
    1,
  ));
