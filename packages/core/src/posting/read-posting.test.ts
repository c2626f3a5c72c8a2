import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { InputError } from '../errors';
import { editTerms, readPosting } from '.';
import { guessPostingHeader } from './header';

const NURSE = `Registered Nurse, Nights
Larchmont Valley Hospital
Dayton, OH

About us
Larchmont Valley Hospital is an award-winning leader in oncology and cardiology. We believe in our people.

Responsibilities
• Monitor vital signs and telemetry
• Perform wound care and triage
• Document care in Epic or Cerner

Requirements
• Current RN license
• Basic Life Support (BLS) required, ACLS preferred
• Experience with Quillmed pumps
• Excellent communication skills and attention to detail

Nice to have
• Spanish

Benefits
• Life insurance, dental and 401(k)
• Tuition help for project management courses

How to apply
Send your resume as a Word file. We are an equal opportunity employer and follow the ADA.`;

const wordingsIn = (text: string) => readPosting(text).terms.map(({ wordings }) => wordings.join(' | '));
const asking = (lines: string) =>
  `Office Associate\n\nWe have an opening on our team in the spring of next year.\n\nRequirements:\n${lines}\nA good sense of humor`;

describe('readPosting', () => {
  it('finds the skills, tools and licenses, known to the vocabulary or not', () => {
    expect(wordingsIn(NURSE)).toEqual(
      expect.arrayContaining(['vital signs', 'telemetry', 'wound care', 'triage', 'ACLS', 'Spanish']),
    );
    expect(wordingsIn(NURSE).join()).toContain('Quillmed');
  });

  it('leaves out the employer, places, benefits, legal text and soft skills', () => {
    expect(wordingsIn(NURSE).join()).not.toMatch(
      /Larchmont|Dayton|oncology|insurance|project|Word|ADA|communication|detail/i,
    );
  });

  it('makes one term of alternatives, and of two names for one thing', () => {
    const groups = readPosting(NURSE).terms.map(({ wordings }) => [...wordings].sort());
    expect(groups).toContainEqual(['Cerner', 'Epic']);
    expect(groups).toContainEqual(['BLS', 'Basic Life Support']);
  });

  it('tells required from preferred, and lists required first', () => {
    const { terms } = readPosting(NURSE);
    const isRequired = (wording: string) =>
      terms.find(({ wordings }) => wordings.includes(wording))?.required;
    expect(['RN', 'BLS', 'ACLS', 'Spanish'].map(isRequired)).toEqual([true, true, false, false]);
    expect(terms.map(({ required }) => required).join()).not.toContain('false,true');
  });

  it.each([
    ['Experience in accounts payable/receivable', ['accounts payable', 'accounts receivable']],
    ['Experience in accounts payable and receivable', ['accounts payable', 'accounts receivable']],
    ['Vantrel or QZX', ['Vantrel | QZX']],
    ['Knowledge of Quill Nib Burnishing (QNB)', ['Quill Nib Burnishing | QNB']],
    ['Experience with Word/Excel', ['Word', 'Excel']],
    ['Proficiency in Microsoft Excel', ['Excel']],
    ['Experience with month-end close', ['month-end close']],
    ['Experience writing SQL queries', ['SQL']],
    [
      '1. Knowledge of Excel2. A valid CDL is required3. Knowledge of C#Comfortable with Git',
      ['Excel', 'CDL', 'C#', 'Git'],
    ],
    ['Experience with QuickBooks. There is no cold calling.', ['QuickBooks']],
  ])('reads "%s"', (lines, expected) => {
    expect(wordingsIn(asking(lines)).sort()).toEqual([...expected].sort());
  });

  it('ends a sentence after an acronym, so that "preferred" does not reach back', () => {
    const { terms } = readPosting(asking('Must have a CDL. Forklift certification preferred.'));
    expect(terms.filter(({ required }) => required).map(({ wordings }) => wordings)).toEqual([['CDL']]);
  });

  it('groups a list only if it ends in "or"', () => {
    expect(wordingsIn(asking('Experience with Xero, Sage or QuickBooks'))).toHaveLength(1);
    expect(wordingsIn(asking('Experience with Xero, Sage and QuickBooks'))).toHaveLength(3);
  });

  it.each([
    ['Windows line ends', NURSE.replaceAll('\n', '\r\n')],
    ['other bullets', NURSE.replaceAll('•', '-')],
    ['hard spaces', NURSE.replaceAll(' ', '\u00a0')],
    [
      'Markdown headings',
      NURSE.replace(/^(About us|Responsibilities|Requirements|Benefits)$/gm, '## **$1**'),
    ],
  ])('gives the same terms with %s', (_, text) => {
    expect(wordingsIn(text).sort()).toEqual(wordingsIn(NURSE).sort());
  });

  it('keeps at most 25 terms', () => {
    const tools =
      'Python Java Ruby Rust Scala Perl PHP Kotlin Swift Docker Kubernetes Terraform Ansible Jenkins Redis Kafka MySQL MongoDB Django Flask React Angular GraphQL Linux Jira Git AWS Azure';
    expect(readPosting(asking(`Experience with ${tools.replaceAll(' ', ', ')}`)).terms).toHaveLength(25);
  });

  it('prefers the title and company that the user gave', () => {
    expect(readPosting(NURSE, { title: 'Staff Nurse', company: ' ' })).toMatchObject({
      title: 'Staff Nurse',
      company: 'Larchmont Valley Hospital',
    });
  });

  it.each([
    ['posting-too-short', 'Nurse wanted.'],
    ['posting-too-long', 'Excel. '.repeat(3_000)],
    [
      'posting-without-terms',
      'Join our family! We want friendly, motivated people with a great attitude. Flexible hours and free lunch. Apply today, we would love to meet you.',
    ],
    [
      'posting-not-english',
      'Buscamos una enfermera con experiencia en el cuidado de pacientes para trabajar en un hospital de la ciudad. Se requiere Excel y Epic. Ofrecemos un contrato estable y turnos de mañana para la persona elegida.',
    ],
    [
      'posting-not-english',
      'Wir suchen eine Buchhalterin mit Erfahrung in der Finanzbuchhaltung und mit guten Kenntnissen in SAP und Excel für unser Büro. Sie arbeiten gern selbstständig und sorgfältig, sind zuverlässig und können schon bald bei uns anfangen, wenn es passt.',
    ],
    [
      'posting-not-english',
      '我们正在招聘一名有经验的会计师，负责公司的日常财务工作，要求熟练使用 Excel 和财务软件。'.repeat(6),
    ],
  ])('refuses with %s', (code, text) => {
    expect(() => readPosting(text)).toThrow(expect.objectContaining({ code }));
  });

  it('gives well-formed terms or a plain message for any text', () => {
    const piece = fc.oneof(
      fc.constantFrom(...NURSE.split(/(?<=\s)/)),
      fc.constantFrom(...NURSE.split(/(?<=\n)/)),
      fc.constantFrom(...'(),/:;.-*&\n'),
      fc.string({ unit: 'binary', maxLength: 3 }),
    );
    fc.assert(
      fc.property(fc.array(piece, { minLength: 10, maxLength: 120, size: 'max' }), (pieces) => {
        let terms;
        try {
          ({ terms } = readPosting(pieces.join('')));
        } catch (error) {
          return void expect(error).toBeInstanceOf(InputError);
        }
        expect(terms.length).toBeLessThanOrEqual(25);
        expect(new Set(terms.map(({ id }) => id)).size).toBe(terms.length);
        for (const { wordings } of terms)
          expect(wordings.length > 0 && wordings.every((wording) => /^\S(.{0,100}\S)?$/.test(wording))).toBe(
            true,
          );
      }),
      { seed: 4, numRuns: 150 },
    );
  });
});

describe('guessPostingHeader', () => {
  it.each([
    [NURSE, 'Registered Nurse', 'Larchmont Valley Hospital'],
    ['Job Title: Line Cook\nCompany: Ferry Street Diner\nYou will cook.', 'Line Cook', 'Ferry Street Diner'],
    ['Sr. Accountant\nYou will keep the books.', 'Sr. Accountant', ''],
    ['Bookkeeper at Hollis & Pike\nYou will keep the books.', 'Bookkeeper', 'Hollis & Pike'],
    ['Tamarack Freight is seeking a reliable Truck Driver to join us.', 'Truck Driver', 'Tamarack Freight'],
    [
      'Apply now\nPayroll Specialist\nOxbow Mills · Tulsa, OK\nYou will run payroll.',
      'Payroll Specialist',
      'Oxbow Mills',
    ],
    [
      'About the job\nThe role\nAs a Data Analyst you will build reports.\nData engineer mindset',
      'Data Analyst',
      '',
    ],
    ['Quillmed Implementers\nTulsa, OK\nHP Service Manager or Remedy a plus', 'Quillmed Implementers', ''],
    ['Careers\nStaff accountant\nYou will keep the books.', 'Staff accountant', ''],
    ['About the job\nWe need help in the evenings.', '', ''],
    ['Line Cook\nÉclair & Piñón is hiring for its kitchen.', 'Line Cook', 'Éclair & Piñón'],
    ['Line Cook\nCome and cook with us! Blue\nQuillon is a family of cooks.', 'Line Cook', ''],
    [
      'Line Cook\nZorro\nTable cooks for schools.\nYou will like Zorro\nTable and its cooks.',
      'Line Cook',
      '',
    ],
    ['Line Cook\nLunch is a busy time.', 'Line Cook', ''],
    ['Line Cook\nCompany: Skillet', 'Line Cook', 'Skillet'],
  ])('reads %#', (text, title, company) => {
    expect(guessPostingHeader(text.split('\n'))).toEqual({ title, company });
  });
});

describe('editTerms', () => {
  const target = readPosting(NURSE);
  const triage = target.terms.find(({ wordings }) => wordings.includes('triage'))!;

  it('drops a dismissed term, adds a new one once, and records the edits', () => {
    const edits = { dismissedIds: [triage.id], added: [' IV  therapy ', 'iv therapy', 'Vital Signs', '…'] };
    const edited = editTerms(target, edits);
    expect(edited.terms).not.toContain(triage);
    expect(edited.terms.filter((term) => !target.terms.includes(term))).toMatchObject([
      { wordings: ['IV therapy'], required: true },
    ]);
    expect(edited.edits).toEqual(edits);
  });

  it('says nothing of edits that change nothing', () => {
    expect(editTerms(target, { dismissedIds: ['gone'], added: ['triage'] })).toEqual(target);
  });
});

describe('a posting with no headings', () => {
  const target = readPosting(`SUPERVISOR OF STOCK WORKERS, BUREAU OF FIELD SERVICES

Larkmoor Water is the largest utility in the region. We deliver drinking water to 2 million residents, and our systems include 900 miles of water mains and 12,000 fire hydrants. Our mission is to protect public health.

Supervise six employees in the storeroom
Oversee receiving and inventory control
Answer calls from borrowers and the Collector II

Two years of experience with QuickBooks and Excel
Working knowledge of forklifts

Medical, dental and vision insurance
Paid holidays and a generous pension`);
  const wordings = (terms: typeof target.terms) => terms.flatMap((term) => term.wordings);

  it('takes its terms from the duties and requirements, and none is a person', () => {
    expect(wordings(target.terms)).toEqual(
      expect.arrayContaining(['supervising staff', 'inventory control']),
    );
    expect(wordings(target.terms).join()).not.toMatch(/hydrant|water|health|borrower|Collector|insurance/i);
  });

  it('tells what is required', () => {
    expect(wordings(target.terms.filter(({ required }) => required)).sort()).toEqual([
      'Excel',
      'QuickBooks',
      'forklifts',
    ]);
    expect(target.needs?.map(({ kind }) => kind)).toEqual(['duty', 'duty', 'duty', 'required', 'required']);
  });

  it('has a plain title', () => expect(target.title).toBe('Supervisor of Stock Workers'));
});

it.each([
  ['RNs Needed ASAP - ER & ICU - APPLY NOW!!', 'RNs - ER & ICU'],
  ['HVAC TECHNICIAN II (2 POSITIONS)', 'HVAC Technician II'],
  ['Welder Job Opportunity', 'Welder'],
  ['Director, Office of Housing', 'Director, Office of Housing'],
])('shows the title %s as %s', (title, shown) => expect(readPosting(NURSE, { title }).title).toBe(shown));
