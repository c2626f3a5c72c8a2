import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { buildResume } from '../../testing';
import { createMask, restoreText } from './mask';

const resume = buildResume({
  contact: {
    fullName: 'Gabriela Rose Ibáñez, RN',
    email: 'nena.ibanez@example.com',
    location: '52 Quarry Bend, Dayton, OH',
  },
  roles: [
    { organization: 'Thornwick Regional Medical Center', location: 'Kettering, OH' },
    { organization: 'Juniper & Slate, Inc.' },
    { organization: 'Anchor Credit Union' },
  ],
  education: [{ organization: 'Pellingham State University' }],
});
const hide = (text: string, hiddenWords: string[] = []) => createMask(resume, hiddenWords).hide(text);

describe('masking', () => {
  it.each([
    ['Introduced as Nurse Gabriela', 'Introduced as Nurse [NAME_A]'],
    ["Wrote Ibanez's checklist", "Wrote [NAME_A]'s checklist"],
    ['Patients ask for Gabi or Nena', 'Patients ask for [NAME_A] or [NAME_B]'],
    ['Assisted Dr. Okafor in clinic', 'Assisted Dr. [NAME_A] in clinic'],
    ['Opened Thornwick Regional’s new ward', 'Opened [EMPLOYER_A]’s new ward'],
    ['covered nights at thornwick', 'covered nights at [EMPLOYER_A]'],
    ['Joined the TRMC council', 'Joined the [EMPLOYER_A] council'],
    ['Launched MyThornwick', 'Launched [NAME_A]'],
    ['Ran Juniper and Slate events for J&S', 'Ran [EMPLOYER_A] events for [EMPLOYER_B]'],
    ['Audited Anchor loans', 'Audited [NAME_A] loans'],
    ['Billed Marrow Holdings LLC', 'Billed [NAME_A]'],
    ['Tutored at Pellingham', 'Tutored at [EMPLOYER_A]'],
    ['Drove between Dayton and Kettering', 'Drove between [PLACE_A] and [PLACE_B]'],
    ['Worked out of 910 Mill Pond Rd', 'Worked out of [PLACE_A]'],
    ['Staffed 937-555-0199 and help@example.org', 'Staffed [NUMBER_A] and [CONTACT_A]'],
    ['Posted at example.com/tips and as @nursetips', 'Posted at [CONTACT_A] and as [CONTACT_B]'],
    ['Promoted in March 2021 after the 2020 audit', 'Promoted in [DATE_A] after the [DATE_B] audit'],
    ['Gritted roads in winter 2016/17', 'Gritted roads in [DATE_A]'],
    ['Hit FY22 goals by June 3', 'Hit [DATE_A] goals by [DATE_B]'],
  ])('hides the private part of "%s"', (text, hidden) => {
    expect(hide(text)).toBe(hidden);
  });

  it.each([
    'Set anchor bolts for a credit union',
    'Worked as an RN in a regional medical center',
    'Moved 2000 lb loads and 1,998 cartons',
    'Renewed 2048-bit keys and split 2048 partitions',
    'Upgraded to Windows Server 2019 under ISO 27001:2013',
    'Built Node.js and ASP.NET services, paid through Bill.com',
  ])('leaves "%s" alone', (text) => {
    expect(hide(text)).toBe(text);
  });

  it.each(['F&M', 'f&m', 'F & M', 'F and M', 'F+M', 'F.&M', 'F. & M'])(
    'hides "%s", the joined initials of a longer name',
    (initials) => {
      for (const organization of [
        'Fenn & Marlow Removals Ltd',
        'The Fenn and Marlow Group',
        'Fenn+Marlow Vans',
      ]) {
        const mask = createMask(buildResume({ roles: [{ organization }] }), []);
        expect(mask.hide(`Trained ${initials} crews on P&L`)).toMatch(
          /^Trained \[\w+\](?:\W+(?:and )?\[\w+\])? crews on P&L$/,
        );
      }
    },
  );

  it('hides the words that the user chose, in any case', () => {
    expect(hide('Ran the BLUE HERON account', ['Blue Heron'])).toBe('Ran the [WORD_A] account');
  });

  it('restores any text exactly, and lets no private word through', () => {
    const secrets = [
      'Gabriela',
      'Ibáñez',
      'IBANEZ',
      'Thornwick',
      "Thornwick's",
      'TRMC',
      'Kettering',
      'nena.ibanez@example.com',
      'May 2019',
    ];
    const piece = fc.oneof(
      fc.constantFrom(...secrets, '[NAME_A]', '[', ']', '$&', 'and'),
      fc.string({ unit: 'binary', maxLength: 8 }),
    );
    fc.assert(
      fc.property(
        fc.array(fc.array(piece), { maxLength: 4 }),
        fc.constantFrom(' ', ', ', ' / '),
        (lists, gap) => {
          const mask = createMask(resume, []);
          for (const text of lists.map((list) => list.join(gap))) {
            const hidden = mask.hide(text);
            expect(restoreText(hidden, mask.placeholders)).toBe(text);
            for (const secret of secrets) expect(hidden).not.toContain(secret);
          }
        },
      ),
      { seed: 5, numRuns: 150 },
    );
  });
});
