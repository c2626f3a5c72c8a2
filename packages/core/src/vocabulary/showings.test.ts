import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { rows } from '../testing';
import { allTerms, lookUp } from './term';
import { certainlyShows, showingOf } from './showings';

const CERTAIN = rows(`
    literal | Ran ACCOUNTS PAYABLE for two clinics | accounts payable
    literal | Accounts Payable/Receivable | accounts receivable
    literal | MIG/TIG welding | MIG welding
    literal | Reported under U.S. GAAP | US GAAP
    literal | Accounts Payable/Receivable | accounts payable
    literal | Worked in health-care | healthcare
    literal | Kept the books in Quick Books | QuickBooks
    literal | Built reports in Microsoft Excel | Excel
    literal | Wrote services in Go and Python | Go
    literal | word, excel, powerpoint | Word
    literal | Reset customer passwords at the service desk | service desk
    literal | Prepared each bankruptcy filing | bankruptcy
    literal | Tuned SQL Server queries | SQL
    literal | Closed the month with no errors using Excel | Excel
    literal | Seeking a role where I can use my triage skills | triage
    literal | Worked as a Registered Nurse | Registered Nurse
    literal | Certified Professional Coder (CPC), 2021 | CPC
    literal | Logged runs in Zorblat-Trackers | Zorblat tracker
    literal | Passed the CPA on the first try | CPA
    literal | Certified by the ARRT | ARRT
    literal | Served as the RN on nights | RN
    wordForm | Sort about 80 parcels an hour | parcel sorting
    otherName | Performed venipuncture | phlebotomy
    otherName | Certified Public Accountant | CPA
    otherName | Ran A/P for two shops | accounts payable
    otherName | Used Salesforce and other customer relationship management tools | CRM system
    narrower | Charted in Epic | electronic medical records
    narrower | Tuned PostgreSQL | SQL
    wordForm | Responsible for scheduling and training new staff | staff training
    wordForm | Restored 14 antique organs | organ restoration
    otherName | Medication administration | administering medication
    wordForm | Each morning, drew blood for the lab | phlebotomy
    otherName | RN, BSN | Registered Nurse`);

const DOUBTFUL = rows(`
    another sense | Prepared regulatory filings | filing
    three initials alone | Met high-reaching standards | HRS
    a noun that belongs to another name | Ran a system of quality control | control systems
    something received, not given | Won support from tenants | tenant support
    a look-alike | Built pages in JavaScript | Java
    a look-alike | Java Script | Java
    a look-alike | Objective-C | C
    a look-alike | Filed scans in PACS | Physician Assistant
    an acronym that nothing settles | CMA | Certified Management Accountant
    a look-alike | LPN | Registered Nurse
    the reverse of a relation | Used electronic medical records | Epic
    a companion skill | Posted to the general ledger | journal entries
    another sense | Helped the new system go live | Go
    another sense | Go-to person for repairs | Go
    another sense | Excel at calming upset callers | Excel
    another sense | Spread the word about events | Word
    another sense | Intern, Spring 2021 | Spring
    another sense | Handled returns at the service desk | help desk
    another sense | Worked at the service desk | technical support
    another sense | Built next gen tools | NextGen
    another sense | Holds a Class C permit | C
    another sense | Worked in design for a year | InDesign
    another sense | Grew the sales force | Salesforce
    another sense | Cut CPC by 20% on search ads | Certified Professional Coder
    another sense | Completed training on the new phones | training
    a denial | No experience with Epic or Cerner | Cerner
    a denial | Have not used Salesforce | Salesforce
    a denial | Never drew blood | phlebotomy
    a wish | Eager to learn SQL and Python | Python
    a wish | Studying for the CPA | CPA
    a license not yet earned | PMP (in progress) | PMP
    a license not yet earned | CPA candidate | CPA
    a license that has run out | CDL, expired 2020 | CDL
    a colleague’s license | Assisted the RN with admissions | RN
    a colleague’s license | Assists the work of the Registered Nurse | Registered Nurse
    a colleague’s license | Coordinate the LPN's, RN and aides | RN
    another sense | Quark Express | JavaScript
    another sense | Sold the business in 2005 | B2B
    another sense | Prepared financial statements for clients | billing
    being done to | Rated highly on my yearly performance reviews | performance management
    using a product | Helped customers and updated Salesforce | Salesforce support
    using a product | Fixed invoices in QuickBooks | QuickBooks support
    a colleague’s license | Scheduled registered nurses | Registered Nurse
    a colleague’s work | Worked with the project manager | project management
    a colleague’s work | Assisted the project manager | project management
    being done to | Trained by senior staff | staff training
    being done to | Hired into a new role | hiring
    another object | Scheduled meetings for staff | staff scheduling
    another object | Scheduled meetings and trained staff | staff scheduling
    another object | Managed vendor meetings | vendor management
    another object | Processed work orders | order processing
    another object | Followed lesson plans | lesson planning
    only meeting with its product | Followed care plans | care planning
    only meeting with its product | Passed all state audits | auditing
    a set phrase | Managed shift changes | change management
    a related word | Took deposits to the bank | depositions
    a related word | Met with the management team | people management
    a related word | Audited payroll | IT audit
    a list of words | management, reporting, sales | sales management
    a short acronym | Kept AP current for 40 vendors | accounts payable
    a chain of relations | Deployed to Amazon ECS | computer skills
    a part of the work | Did the bookkeeping | accounting
    a neighboring product | Adobe Creative Suite | Creative Cloud
    another meaning | Wrote a marketing strategy | strategic marketing
    another trade’s term | Filed sales tax returns | sales
    another trade’s term | Filed sales tax returns | selling
    a product’s words | Built sheets to track each campaign monitor by monitor | email marketing
    a thing, not the work | Sought personal learning and development opportunities | training and development
    a narrowed object | Managed the operation of the copier | operations management
    a grade | Earned three C’s in math | programming
    a chain of names | Distributed mail to each floor | mail center
    another name’s words | Studied human resource management | resource allocation
    a verb’s other sense | Delivered $2M in savings | delivery
    a product’s first word | Bill.com | billing
    half of a name | Managed accounts payable and billing | account management
    a letter | Briefed the C suite | programming
    another object | Managed accounting operations | operations management`);

describe('certainlyShows', () => {
  it.each(CERTAIN)('%s: "%s" shows %s', (how, line, wording) => {
    expect(certainlyShows(line!, wording!)?.how).toBe(how);
  });

  it.each(DOUBTFUL)('%s: "%s" does not prove %s', (_, line, wording) => {
    expect(certainlyShows(line!, wording!)).toBeUndefined();
  });

  it('gives the words that show the term', () => {
    const line = 'Each morning, drew blood for the lab';
    const { start, end } = certainlyShows(line, 'phlebotomy')!;
    expect(line.slice(start, end)).toBe('drew blood');
  });

  it('reads any text, and points only inside it', () => {
    const cases = [...CERTAIN, ...DOUBTFUL];
    const word = fc.oneof(
      fc.constantFrom(...cases.flatMap(([, line]) => line!.split(' '))),
      fc.string({ unit: 'binary', maxLength: 4 }),
    );
    const lines = fc
      .tuple(fc.array(word, { maxLength: 30 }), fc.constantFrom(' ', ', ', '/', '-'))
      .map(([words, gap]) => words.join(gap));
    fc.assert(
      fc.property(lines, (line) => {
        for (const [, , wording] of cases) {
          const showing = showingOf(line, wording!);
          if (showing)
            expect(0 <= showing.start && showing.start < showing.end && showing.end <= line.length).toBe(
              true,
            );
        }
      }),
      { seed: 4, numRuns: 40 },
    );
  });
});

describe('the vocabulary', () => {
  it('has names that are each found where they stand alone', () => {
    const names = allTerms().flatMap(({ name, aka }) => [name, ...aka]);
    expect(names.filter((name) => certainlyShows(name, name)?.how !== 'literal')).toEqual([]);
  });

  it('has look-alikes that never prove each other', () => {
    const pairs = allTerms().flatMap(({ name, unlike = [] }) =>
      unlike.flatMap(
        (other) =>
          [
            [name, other],
            [other, name],
          ] as const,
      ),
    );
    const proves = (shown: string, wanted: string) =>
      [shown, ...(lookUp(shown)?.aka ?? [])].some((name) => lookUp(name) && certainlyShows(name, wanted));
    expect(pairs.filter(([shown, wanted]) => proves(shown, wanted))).toEqual([]);
  });
});
