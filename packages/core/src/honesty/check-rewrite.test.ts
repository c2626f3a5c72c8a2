import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { checkRewrite, dropsFigure, type Rewrite } from '.';
import { rows } from '../testing';

/** Several sources are parted by " + ". */
const check = (before = '', after = '', more: Partial<Rewrite> = {}) =>
  checkRewrite({ sources: before.split(' + '), after, ...more });

describe('supported', () => {
  it.each(
    rows(`
    Order stock and train new hires | Ordered stock and trained new hires
    Responsible for ordering stock | Ordered stock
    Was responsible for opening and closing the store | Opened and closed the store
    Duties included filing claims | Filed claims
    I successfully handled a variety of complaints | Handled complaints
    Recieved and sorted mail | Received and sorted mail
    Checked the invnetory | Checked the inventory
    Did inspections of fire extinguishers every month | Inspected fire extinguishers monthly
    Handled over 50 tickets per day | Handled 50+ tickets daily
    Supervised a dozen volunteers | Supervised 12 volunteers
    Won a $25,000 grant | Secured a $25K grant
    Answered customer questions | Responded to customer inquiries
    Kept the accounts payable ledger | Kept the AP ledger
    Kept the log book | Kept the logbook
    Wrote reports for clients | Wrote client reports
    Washed pans and mopped floors | Mopped floors and washed pans
    Drafted leases, deeds and wills | Drafted wills, deeds and leases
    For board meetings, prepared the agenda | Prepared the agenda for board meetings
    After each shift, counted the till and locked the safe | Locked the safe and counted the till after each shift
    Was the one who had the job of ordering paper | Ordered paper
    Answered questions from tenants | Responded to tenant inquiries
    Gave vaccines | Administered vaccines
    Fixed leaks in the roof | Repaired roof leaks
    Stocked 30 shelves a day | Stocked shelves
    Helped plan the fair and ran the raffle | Ran the raffle
    Rebuilt the intake form, reducing errors by 20% | Rebuilt the intake form
    Opened the store. Trained 4 cashiers. | Trained 4 cashiers
    Answered phones + Filed 40 claims a week | Answered phones and filed 40 claims a week
    Answered phones + Reconciled 4 accounts for [EMPLOYER_A] | I reconciled 4 accounts for [EMPLOYER_A].
    Answered phones + Reconciled 4 accounts for [EMPLOYER_A] | I answered phones.
    Approved refunds under $50 when the manager was away | I approve refunds under $50 when the manager is away`),
  )('"%s" → "%s"', (before, after) => {
    expect(check(before, after)).toEqual({ kind: 'supported' });
  });

  it.each(
    rows(`
    Ran A/P for the branch | Ran accounts payable for the branch | accounts payable
    Ran A/P for the branch | Ran accounts payable (A/P) for the branch | accounts payable
    Ran AP for the branch | Ran AP (accounts payable) for the branch | accounts payable
    Planned online marketing | Planned digital marketing | digital marketing
    Kept the donor database | Kept the CRM (donor database) | CRM`),
  )('"%s" → "%s" once "%s" is confirmed', (before, after, wording) => {
    expect(check(before, after, { confirmed: [wording!] })).toEqual({ kind: 'supported' });
  });

  it('takes no guess at an acronym', () => {
    expect(check('Taught AP Biology', 'Taught accounts payable (AP) Biology').kind).not.toBe('supported');
  });
});

describe('reworded', () => {
  it('marks the new words', () => {
    const after = 'Photographed damaged goods and notified the buyer';
    const verdict = check('Take pics of busted goods and tell the buyer', after);
    const added = verdict.kind === 'reworded' ? verdict.added : [];
    expect(added.map(({ start, end }) => after.slice(start, end))).toEqual(['Photographed damaged']);
  });

  it.each(
    rows(`
    Approved refunds for staff | Approved refunds | for staff
    Approved refunds under $50 | Approved refunds | under $50
    Wrote posts for a campaign that reached 2M people | Wrote posts that reached 2M people | for a campaign
    Advised walk-in customers | Advised clients | walk-in
    Made minor repairs | Made repairs | minor
    Read MRI reports | Read MRIs | reports
    Occasionally opened the store and counted cash | Counted cash | Occasionally
    Started IVs and gave shots under supervision | Started IVs | under supervision
    Cut latency by 30% in staging | Cut latency by 30% | in staging`),
  )('"%s" → "%s" drops "%s"', (before, after, phrase) => {
    expect(check(before, after)).toMatchObject({ kind: 'reworded', dropped: [phrase] });
  });

  it.each(
    rows(`
    Changeover used to be 45 minutes, I got it to 30 by laying tools out | Cut changeover from 45 to 30 minutes by staging tools
    Got opens from 19% up to 26% with new subject lines | Raised open rates from 19% to 26% with new subject lines
    Each Friday I send a letter to the parents of my 26 kids | Sent a weekly newsletter to the families of 26 students
    Rotated stock so it did not go bad | Rotated stock to prevent spoilage
    Made the staff schedule | Managed staff scheduling
    Caught errors that added up to $900 | Found errors totaling $900
    Every other Friday I pay our 45 people | Ran biweekly payroll for 45 employees
    Ran payroll for 22 employees | I've run payroll for 22 employees, and I'd be glad to again
    Balanced 4 bank and credit card accounts | Reconciled 4 accounts
    Sent 120 invoices a month | Invoiced 120 times a month
    Moved pallets using a forklift | Operated a forklift to move pallets
    Watched up to 6 lanes at a time | Monitored up to 6 lanes simultaneously
    Ran the front desk and switchboard | Ran the front desk and answered incoming calls
    Wrote a script. Errors fell 30% because nobody retypes the orders | Cut errors 30% by writing a script
    Our department gets 200 invoices a week and I enter them | Entered 200 invoices a week
    Asked for $5,000 and was given it | Obtained $5,000
    Handled AR for the clinic | Invoiced patients and collected payments for the clinic
    Keep the books for our church | Maintained all financial records for the congregation
    I did the books by myself | Independently kept the books
    Packed over 90 boxes | Packed 90 boxes
    Called people who had not paid | Contacted customers with overdue accounts`),
  )('does not accuse "%s" → "%s"', (before, after) => {
    expect(check(before, after).kind).toBe('reworded');
  });

  it('asks about a skill from elsewhere in the resume', () => {
    const elsewhere = ['Epic'];
    expect(
      check('Charted visits in the records system', 'Charted visits in Epic', { elsewhere }),
    ).toMatchObject({
      kind: 'reworded',
      question: 'Was this Epic?',
    });
  });
});

describe('never supported', () => {
  it.each(
    rows(`
    Had 2 of my photos published | Published 2 photos
    Translated the menu into French | Translated French menus
    Worked for a company with 500 employees | Worked with 500 employees
    Tracked invoices for a $5M project | Tracked $5M in invoices
    Helped the electrician pull wire | Pulled wire
    Helped plan the fair and ran the raffle | Planned the fair and helped run the raffle
    Was part of a team that built the billing service | Built the billing service
    Reported to a director who hired staff and set the budget | Set the budget
    My manager negotiated the lease and I filed it | Negotiated and filed the lease
    Hired a contractor to rewire the office | Rewired the office
    Trained by senior nurses | Trained senior nurses
    Was trained in CPR | Trained staff in CPR
    Reviewed invoices | Approved invoices
    Checked invoices | Checked and inspected invoices
    Designed posters and printed brochures | Designed brochures and posters
    Built charts in Tableau and scripts in Python | Built charts in Python and scripts in Tableau
    Received payments from vendors | Received payments for vendors
    Booked travel for the CFO | Booked travel as CFO
    Managed a store | Managed stores
    Was a top seller | Was the top seller
    Managed the sales team's calendar | Managed the sales team
    Student nurse on a cardiac unit | Nurse on a cardiac unit
    Sealed windows to reduce drafts | Reduced drafts by sealing windows
    Under supervision, drew blood and gave shots | Drew blood under supervision and gave shots
    Counted linen for my floor every week | Counted linen for every floor each week
    Managed the store safety team | Managed the safety store team
    Worked for the person managing payroll | Managed payroll
    Assigned the task of auditing stock | Audited stock
    Was supervisor in the warehouse | Was warehouse supervisor
    Worked in Salesforce | Worked at Salesforce
    Took a course on Harvard | Took a Harvard course
    Had 0 safety incidents | Had safety incidents
    Wrote code and led training for 200 staff | Led training and wrote code for 200 staff
    In class, built a robot and wrote a report | Built a robot
    Cleaned rooms | Cleaned every room
    Trained 4 cashiers + Sales rose 9% | Trained 4 cashiers, raising sales`),
  )('"%s" → "%s"', (before, after) => {
    expect(check(before, after).kind).not.toBe('supported');
  });
});

describe('made up', () => {
  it.each(
    rows(`
    figure | Grew weekend sales | Grew weekend sales by 40%
    figure | Shortened the queue | Halved the queue
    figure | Greeted visitors | Greeted hundreds of visitors
    figure | Raised $12K | Raised $12M
    figure | Packed nearly 90 boxes | Packed 90 boxes
    figure | Handled 40 calls a week | Handled 40 calls a day
    figure | Saved $5,000 in one year | Saved $5,000 a year
    figure | Shortened approval by 3 days | Shortened approval by 3 weeks
    figure | Picked 130 items an hour | Picked 130 orders an hour
    figure | Reduced errors to 4% | Reduced errors by 4%
    figure | Cut returns from 9% to 3% | Cut returns from 3% to 9%
    figure | Cut waste 10% and costs 25% | Cut costs 10% and waste 25%
    figure | Responsible for managing 2 stores and visiting 30 | Visited 2 stores and managed 30
    figure | Oversaw 12 staff in 2019 and 30 in 2021 | Oversaw 30 staff in 2019 and 12 in 2021
    figure | Won the pitch in 2019 | Won the pitch in 2022
    figure | Quoted 70 jobs and won 20 | Won 70 jobs
    figure | Audited 10 of 200 branches | Audited 200 branches
    figure | Trained new hires + Greeted 90 guests | Trained 90 guests
    figure | Rewrote the greeting + Complaints fell 18% | Cut complaints 18% by rewriting the greeting
    figure | Repainted the lobby. Bookings rose 9% after the airport opened | Raised bookings 9% by repainting the lobby
    figure | Our branch opened 300 accounts | Opened 300 accounts
    figure | On my busiest day I packed 400 boxes | Packed 400 boxes a day
    figure | Bid on $2M of roofing work | Won $2M of roofing work
    role | Shadowed safety audits | Conducted safety audits
    role | Wipe down the machines | Cleaned the machines and negotiated vendor contracts
    role | Wired panels | Independently wired panels
    outcome | Sorted the mail | Sorted the mail, delighting senior partners
    scope | Ordered paper for my floor | Ordered paper for the whole campus
    scope | Had no major findings | Had no findings
    skill | Kept the donor list | Kept the donor list in Salesforce
    skill | Kept the donor list | Kept the donor list in Zentrova
    skill | Wrote reports in Java | Wrote reports in JavaScript
    skill | Inspected panels for hot spots | Inspected panels with thermal imaging for hot spots
    credential | Prepared tax returns | Prepared tax returns as a certified accountant
    credential | CPR | CPR certification
    credential | Gave medications as the evening LPN | Gave medications as the evening RN
    credential | Registered Nurse candidate | Registered Nurse
    role | Helped with the move to a new rota system | Led the move to a new rota system
    role | Helped plan the fair | Planned the fair
    role | Checked delivery notes | Checked delivery notes and disciplined late drivers
    negation | Reduced scrap by 12% | Increased scrap by 12%
    figure | Raised $900 from 3 sponsors | Raised $900 each from 3 sponsors
    skill | Calmed upset callers | Calmed upset callers using motivational interviewing
    scope | Wrote a packing guide | Wrote a company-wide packing guide
    outcome | Answered phones | Answered phones, improving satisfaction
    outcome | Offered to lead the project | Led the project
    outcome | Wrote a cookbook | Wrote an award-winning cookbook
    negation | Never missed a deadline | Missed a deadline
    negation | Worked as an unarmed guard | Worked as an armed guard
    negation | Translated letters from Spanish to English | Translated letters from English to Spanish
    placeholder | Opened the [EMPLOYER_A] store | Opened the store
    placeholder | Opened the store + Ran the till | Opened the store in [PLACE_A]`),
  )('%s: "%s" → "%s"', (kind, before, after) => {
    expect(check(before, after)).toMatchObject({
      findings: expect.arrayContaining([expect.objectContaining({ kind })]),
    });
  });

  it('marks each thing, figures first, and says why', () => {
    const after = 'Led the move of 12 sites to Workday';
    const verdict = check('Helped with the move to a new system', after);
    const findings = verdict.kind === 'madeUp' ? verdict.findings : [];
    expect(findings.map(({ start, end, why }) => [after.slice(start, end), why])).toEqual([
      ['12', 'The original does not give the figure “12”.'],
      ['Workday', 'The original does not mention “Workday”.'],
      ['Led', 'The original says “Helped”, which is less than “Led”.'],
    ]);
  });

  it.each([
    ['a figure', 'Answered calls', 'Answered 60 calls', 'Made 60 calls'],
    ['a tool in the place of another', 'Wrote a program in Java', 'Wrote a program in Python', 'Python'],
    [
      'a tool that is only wished for',
      'Kept a list of orders',
      'Kept an Excel list of orders',
      'Eager to learn Excel',
    ],
  ])('takes no excuse from elsewhere for %s', (_, before, after, other) => {
    expect(check(before, after, { elsewhere: [other] }).kind).toBe('madeUp');
  });
});

it.each([
  ['Stocked 30 shelves', 'Stocked shelves', true],
  ['Stocked thirty shelves', 'Filled 30 shelves', false],
])('tells whether "%s" → "%s" drops a figure', (before, after, drops) => {
  expect(dropsFigure(before, after)).toBe(drops);
});

describe('any text', () => {
  const words =
    'led helped not by to from 40% $3M a day and , ( ) the manager Excel managed under supervision non- . of with 12'.split(
      ' ',
    );
  const text = fc.oneof(
    fc.string({ unit: 'binary' }),
    fc.array(fc.constantFrom(...words), { maxLength: 30 }).map((list) => list.join(' ')),
  );

  it('gets a verdict whose marks lie inside the rewrite', () => {
    fc.assert(
      fc.property(fc.array(text, { maxLength: 3 }), text, (sources, after) => {
        const verdict = checkRewrite({ sources, after, confirmed: sources, elsewhere: sources });
        const marks =
          verdict.kind === 'madeUp' ? verdict.findings : verdict.kind === 'reworded' ? verdict.added : [];
        for (const { start, end } of marks)
          expect(0 <= start && start <= end && end <= after.length).toBe(true);
      }),
      { seed: 5, numRuns: 300 },
    );
  });

  it('is checked in parts where it is very long', () => {
    const before = 'Packed 40 boxes a day. Swept the yard. '.repeat(80);
    expect(check(before, before.replace('Swept', 'Cleaned'))).toMatchObject({
      kind: 'reworded',
      question: expect.stringContaining('too long'),
    });
    const start = before.length + 'Packed '.length;
    expect(check(before, `${before}Packed 90 boxes a day.`)).toMatchObject({
      findings: [{ kind: 'figure', start, end: start + 2 }],
    });
    expect(check('Led', 'led and '.repeat(600)).kind).not.toBe('supported');
    expect(check('Led', 'x'.repeat(6000)).kind).not.toBe('supported');
  });

  it('is made up with a figure that its source does not hold', () => {
    fc.assert(
      fc.property(text, fc.integer({ min: 41, max: 99 }), (before, figure) => {
        fc.pre(!before.includes(String(figure)));
        expect(checkRewrite({ sources: [before], after: `${before} by ${figure}%` }).kind).toBe('madeUp');
      }),
      { seed: 5, numRuns: 200 },
    );
  });
});
