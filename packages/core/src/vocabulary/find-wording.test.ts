import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { findTerms, findWording, lookUp, searchOf, termMeantBy, termsShownBy } from '.';

const SHOWN = [
  ['literal', 'Ran ACCOUNTS PAYABLE for two clinics', 'accounts payable'],
  ['literal', 'Accounts Payable/Receivable', 'accounts receivable'],
  ['literal', 'MIG/TIG welding', 'MIG welding'],
  ['literal', 'Reported under U.S. GAAP', 'US GAAP'],
  ['literal', 'Accounts Payable/Receivable', 'accounts payable'],
  ['literal', 'Worked in health-care', 'healthcare'],
  ['literal', 'Kept the books in Quick Books', 'QuickBooks'],
  ['literal', 'Built reports in Microsoft Excel', 'Excel'],
  ['literal', 'Wrote services in Go and Python', 'Go'],
  ['literal', 'word, excel, powerpoint', 'Word'],
  ['literal', 'Tuned SQL Server queries', 'SQL'],
  ['literal', 'Closed the month with no errors using Excel', 'Excel'],
  ['literal', 'Seeking a role where I can use my triage skills', 'triage'],
  ['literal', 'Worked as a Registered Nurse', 'Registered Nurse'],
  ['literal', 'Certified Professional Coder (CPC), 2021', 'CPC'],
  ['literal', 'Logged runs in Zorblat-Trackers', 'Zorblat tracker'],
  ['literal', 'Passed the CPA on the first try', 'CPA'],
  ['literal', 'Certified by the ARRT', 'ARRT'],
  ['literal', 'Served as the RN on nights', 'RN'],
  ['wordForm', 'Senior Software Engineer', 'software development'],
  ['described', 'Helped staff use the virtual private network', 'VPN support'],
  ['otherName', 'Drew zone routing diagrams for two plants', 'ZRDs'],
  ['wordForm', 'Renewed leases for 40 kiosks', 'kiosk leases'],
  ['wordForm', 'Sort about 80 parcels an hour', 'parcel sorting'],
  ['described', 'Sized pumps for two plants', 'equipment sizing'],
  ['otherName', 'Performed venipuncture', 'phlebotomy'],
  ['otherName', 'Certified Public Accountant', 'CPA'],
  ['otherName', 'CPA with audit clients', 'Certified Public Accountant'],
  ['otherName', 'Certified Medical Assistant', 'CMA'],
  ['otherName', 'Ran the A/P cycle', 'accounts payable'],
  ['otherName', 'Used Salesforce and other customer relationship management tools', 'CRM system'],
  ['otherName', 'Member, National Guild of Harbor Pilots', 'NGHP'],
  ['narrower', 'Charted in Epic', 'electronic medical records'],
  ['narrower', 'Tuned PostgreSQL', 'SQL'],
  ['wordForm', 'Reconciled bank statements monthly', 'bank reconciliation'],
  ['wordForm', 'Managed a book of 90 accounts', 'account management'],
  ['wordForm', 'Responsible for scheduling and training new staff', 'staff training'],
  ['wordForm', 'Senior Project Manager', 'project management'],
  ['wordForm', 'Wrote lesson plans', 'lesson planning'],
  ['wordForm', 'Restored 14 antique organs', 'organ restoration'],
  ['otherName', 'Medication administration', 'administering medication'],
  ['described', 'Took pulse, temperature and blood pressure', 'vital signs'],
  ['described', 'Chased overdue invoices', 'collections'],
  ['described', 'Fixed two broken looms', 'loom repair'],
  ['described', 'Rang up customers', 'cashiering'],
] as const;

const NOT_SHOWN = [
  ['another sense', 'Prepared regulatory filings', 'filing'],
  ['initials of words that name no one thing', 'Ran programs to maximize customer satisfaction', 'PMCS'],
  ['initials of part of a phrase', 'Drew main zone routing diagram legends', 'MZRD'],
  ['three initials alone', 'Met high-reaching standards', 'HRS'],
  ['initials of nothing that is abbreviated', 'Fed zoo reptile dinners', 'ZRDs'],
  ['a noun that belongs to another name', 'Ran a system of quality control', 'control systems'],
  ['something received, not given', 'Won support from tenants', 'tenant support'],
  ['a look-alike', 'Built pages in JavaScript', 'Java'],
  ['a look-alike', 'Java Script', 'Java'],
  ['a look-alike', 'Objective-C', 'C'],
  ['a look-alike', 'Filed scans in PACS', 'Physician Assistant'],
  ['an acronym that nothing settles', 'CMA', 'Certified Management Accountant'],
  ['a look-alike', 'LPN', 'Registered Nurse'],
  ['the reverse of a relation', 'Used electronic medical records', 'Epic'],
  ['a companion skill', 'Posted to the general ledger', 'journal entries'],
  ['another sense', 'Helped the new system go live', 'Go'],
  ['another sense', 'Go-to person for repairs', 'Go'],
  ['another sense', 'Excel at calming upset callers', 'Excel'],
  ['another sense', 'Spread the word about events', 'Word'],
  ['another sense', 'Intern, Spring 2021', 'Spring'],
  ['another sense', 'Holds a Class C permit', 'C'],
  ['another sense', 'Worked in design for a year', 'InDesign'],
  ['another sense', 'Grew the sales force', 'Salesforce'],
  ['another sense', 'Cut CPC by 20% on search ads', 'Certified Professional Coder'],
  ['another sense', 'Completed training on the new phones', 'training'],
  ['a denial', 'No experience with Epic or Cerner', 'Cerner'],
  ['a denial', 'Have not used Salesforce', 'Salesforce'],
  ['a denial', 'Never drew blood', 'phlebotomy'],
  ['a wish', 'Eager to learn SQL and Python', 'Python'],
  ['a wish', 'Studying for the CPA', 'CPA'],
  ['a license not yet earned', 'PMP (in progress)', 'PMP'],
  ['a license not yet earned', 'CPA candidate', 'CPA'],
  ['a license that has run out', 'CDL, expired 2020', 'CDL'],
  ['a colleague’s license', 'Assisted the RN with admissions', 'RN'],
  ['a colleague’s license', 'Assists the work of the Registered Nurse', 'Registered Nurse'],
  ['a colleague’s license', "Coordinate the LPN's, RN and aides", 'RN'],
  ['another sense', 'Quark Express', 'JavaScript'],
  ['another sense', 'Sold the business in 2005', 'B2B'],
  ['another sense', 'Prepared financial statements for clients', 'billing'],
  ['using a product', 'Helped customers and updated Salesforce', 'Salesforce support'],
  ['using a product', 'Fixed invoices in QuickBooks', 'QuickBooks support'],
  ['a colleague’s license', 'Scheduled registered nurses', 'Registered Nurse'],
  ['a colleague’s work', 'Worked with the project manager', 'project management'],
  ['a colleague’s work', 'Assisted the project manager', 'project management'],
  ['being done to', 'Trained by senior staff', 'staff training'],
  ['being done to', 'Hired into a new role', 'hiring'],
  ['another object', 'Scheduled meetings for staff', 'staff scheduling'],
  ['another object', 'Scheduled meetings and trained staff', 'staff scheduling'],
  ['another object', 'Managed vendor meetings', 'vendor management'],
  ['another object', 'Processed work orders', 'order processing'],
  ['another object', 'Recruited new members', 'recruiting'],
  ['another object', 'Followed lesson plans', 'lesson planning'],
  ['only meeting with its product', 'Followed care plans', 'care planning'],
  ['a set phrase', 'Managed shift changes', 'change management'],
  ['a related word', 'Took deposits to the bank', 'depositions'],
  ['a related word', 'Met with the management team', 'people management'],
  ['a related word', 'Audited payroll', 'IT audit'],
  ['a list of words', 'management, reporting, sales', 'sales management'],
] as const;

describe('findWording', () => {
  it.each(SHOWN)('%s: "%s" shows %s', (how, line, wording) => {
    expect(findWording(line, wording)?.how).toBe(how);
  });

  it.each(NOT_SHOWN)('%s: "%s" does not show %s', (_, line, wording) => {
    expect(findWording(line, wording)).toBeUndefined();
  });

  it('gives the words that show the term', () => {
    const line = 'Each morning, drew blood for the lab';
    const { start, end } = findWording(line, 'phlebotomy')!;
    expect(line.slice(start, end)).toBe('drew blood');
  });
});

describe('searchOf', () => {
  it('finds in many lines what findWording finds in each', () => {
    const cases = [...SHOWN, ...NOT_SHOWN, ['', 'Kept the Zor Blat running', 'zorblat']];
    const passages = cases.map(([, text]) => ({ text }));
    const search = searchOf(passages);
    for (const [, , wording] of cases) {
      const oneByOne = passages.map((passage) => ({ passage, showing: findWording(passage.text, wording) }));
      expect(search(wording), wording).toEqual(oneByOne.filter(({ showing }) => showing));
    }
    expect(search('zorblat').at(-1)?.passage).toBe(passages.at(-1));
  });
});

describe('termsShownBy', () => {
  it('agrees with findWording on every known term', () => {
    for (const [, line, wording] of [...SHOWN, ...NOT_SHOWN]) {
      const term = termMeantBy(wording);
      if (!term) continue;
      const isShown = termsShownBy(line).some((shown) => shown.term === term);
      expect(isShown, `${line}: ${wording}`).toBe(findWording(line, wording) !== undefined);
    }
  });

  it('reads any text, and points only inside it', () => {
    const pieces = [...SHOWN, ...NOT_SHOWN].flatMap(([, line]) => line.split(' '));
    const piece = fc.oneof(fc.constantFrom(...pieces), fc.string({ unit: 'binary', maxLength: 4 }));
    fc.assert(
      fc.property(fc.array(piece, { maxLength: 30 }), fc.constantFrom(' ', ', ', '/', '-'), (parts, gap) => {
        const line = parts.join(gap);
        for (const { term, start, end } of termsShownBy(line)) {
          expect(0 <= start && start < end && end <= line.length).toBe(true);
          if (lookUp(term.name)) expect(findWording(line, term.name)).toBeDefined();
        }
      }),
      { seed: 4 },
    );
  });
});

describe('findTerms', () => {
  it('gives each longest name, claimed or not', () => {
    expect(findTerms('No SQL Server, but some Excel').map(({ term }) => term.name)).toEqual([
      'SQL Server',
      'Excel',
    ]);
  });
});
