import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { screenRewrite } from '.';
import { checkRewrite } from './old-check';
import { rows } from '../testing';

const check = (before: string, after: string, elsewhere: string[] = []) =>
  checkRewrite({ before, after, elsewhere });

describe('a rewrite that says more than its line', () => {
  it.each(
    rows(`
    figure | Grew weekend sales | Grew weekend sales by 40%
    figure | Shortened the queue | Halved the queue
    figure | Greeted visitors | Greeted hundreds of visitors
    figure | Sorted 300 parcels | Sorted 800 parcels
    figure | Raised $12K | Raised $12M
    figure | Packed nearly 90 boxes | Packed 90 boxes
    figure | Handled 40 calls a week | Handled 40 calls a day
    figure | Saved $5,000 in one year | Saved $5,000 a year
    figure | Reduced errors to 4% | Reduced errors by 4%
    figure | Cut returns from 9% to 3% | Cut returns from 3% to 9%
    figure | Cut waste 10% and costs 25% | Cut costs 10% and waste 25%
    figure | Served 200 customers and trained 5 cashiers | Served 5 customers and trained 200 cashiers
    figure | Quoted 70 jobs and won 20 | Quoted 20 jobs and won 70
    figure | Inspected 400 valves and rejected 6 | Rejected 400 valves and inspected 6
    figure | Coached 30 clerks, 8 of whom were promoted | Coached 8 clerks, 30 of whom were promoted
    skill | Kept the donor list | Kept the donor list in Salesforce
    skill | Wrote reports in Java | Wrote reports in JavaScript
    credential | Prepared tax returns | Prepared tax returns as a certified accountant
    credential | CPR | CPR certification
    credential | Registered Nurse candidate | Registered Nurse
    role | Helped the electrician pull wire | Pulled wire
    role | Helped plan the fair and ran the raffle | Planned the fair and helped run the raffle
    role | Was part of a team that built the billing service | Built the billing service
    role | Worked with two engineers to design a ramp | Designed a ramp
    role | Drew blood under the supervision of a nurse | Drew blood
    role | Assisted the project manager with budgets | Managed project budgets
    role | Scheduled surgeries | Performed surgeries
    role | Prepared documents for audits | Audited documents
    role | Pulled samples for the outside auditors | Performed external audit by pulling samples
    role | Kept open deals logged in Salesforce | Handled CRM and sales funnel by keeping open deals logged in Salesforce
    role | Reviewed invoices | Approved invoices
    role | Observed knee surgeries | Assisted with knee surgeries
    role | Trained by senior nurses | Trained senior nurses
    role | Reported to the store manager | Served as store manager
    role | Ran reports for the sales team | Ran the sales team
    role | Designed posters and printed brochures | Designed brochures and posters
    scope | Wrote a packing guide | Wrote a national packing guide
    scope | Managed a store | Managed stores
    scope | Occasionally closed the store | Closed the store
    scope | Basic Spanish | Spanish
    outcome | Answered phones | Answered phones, improving satisfaction
    outcome | Proposed a plan to cut costs by 20% | Cut costs by 20%
    outcome | Sealed windows to reduce drafts | Reduced drafts by sealing windows
    negation | Never missed a deadline | Missed a deadline
    negation | Handled non-clinical tasks | Handled clinical tasks
    negation | Passed the audit with minor findings | Passed the audit with no findings
    negation | Offered repairs rather than refunds | Offered refunds rather than repairs
    negation | Translated letters from Spanish to English | Translated letters from English to Spanish
    negation | Converted paper files into digital records | Converted digital records into paper files
    figure | Worked for a company with 500 employees | Worked with 500 employees
    figure | Sold software for a firm with $40M in revenue | Sold $40M in software
    figure | Trained 3 cashiers in a store of 80 staff | Trained 80 staff
    figure | Answered phones at a clinic that sees 300 patients a day | Answered phones for 300 patients a day
    figure | Tracked invoices for a $5M project | Tracked $5M in invoices
    figure | Closed 4 of the team's 60 deals | Closed 60 deals
    figure | Audited 10 of 200 branches | Audited 200 branches
    role | Reported to a director who managed the budget | Managed the budget
    role | Hired a contractor to rewire the office | Rewired the office
    role | Reported to a director who hired staff and set the budget | Set the budget
    role | My manager negotiated the lease and I filed it | Negotiated and filed the lease
    role | Supervised the cleaning of pools | Cleaned pools
    role | Taught students to build robots | Built robots
    role | Prepared trays for dentists performing extractions | Prepared trays and performed extractions
    role | Worked at a firm that won a design award | Won a design award
    role | Was on the team when sales doubled | Doubled sales
    role | Had my designs approved by the director | Approved designs
    role | Wrote software used by NASA | Wrote software for NASA
    scope | Student nurse on a cardiac unit | Nurse on a cardiac unit
    scope | Managed the sales team's calendar | Managed the sales team
    scope | Managed store inventory | Managed the store
    scope | Usually met quota | Met quota
    scope | Led the team when the manager was away | Led the team
    scope | Indirectly managed 12 staff | Managed 12 staff
    outcome | Offered to lead the project | Led the project
    negation | Built charts in Tableau and scripts in Python | Built charts in Python and scripts in Tableau
    negation | Received payments from vendors | Received payments for vendors
    negation | Answered complaints about drivers | Answered complaints from drivers
    negation | Wrote reports for the directors | Wrote reports with the directors
    negation | Filed claims against landlords | Filed claims for landlords
    scope | Made minor plumbing repairs | Made repairs
    scope | Fixed minor and cosmetic faults | Fixed faults
    scope | Approved refunds under fifty dollars | Approved refunds
    scope | Did light bookkeeping | Did bookkeeping
    scope | Graded practice exams | Graded exams
    scope | Approved refunds under $50 | Approved refunds
    scope | Approved loans of up to $5,000 | Approved loans
    scope | Managed my branch of the library | Managed the library
    role | Drafted leases for the attorney to sign | Drafted and signed leases
    role | Received coaching from the director | Coached the director
    role | Used reports built in Tableau | Built reports in Tableau
    role | Our Denver branch won the safety award | Won the safety award
    role | Cut the time to file reports by 30% | Cut reports by 30%
    role | Managed the waiting list for a clinic | Managed a clinic
    role | Spoke with 40 engineers and trained 3 clerks | Trained 40 engineers and 3 clerks
    role | Booked travel for the CFO | Booked travel as CFO
    role | Took messages for the attorney | Took messages as attorney
    scope | Read MRI reports | Read MRIs
    scope | Reviewed loan paperwork | Reviewed loans
    scope | Approved staff refunds | Approved refunds
    scope | Handled all office supply orders | Handled all orders
    scope | Had no at-fault accidents | Had no accidents
    scope | Wired a 48 unit apartment building | Wired 48 apartment buildings
    scope | Cut latency by 30% in the staging cluster | Cut latency by 30%
    scope | Filed audit reports | Filed audits
    scope | Drew plans for 15 house extensions | Drew plans for 15 houses
    scope | Counted linen for my floor every week | Counted linen for every floor each week
    role | Worked in a crew of four | Ran a crew of four
    role | Answered staff questions about payroll | Handled staff payroll
    role | Made sure the crew wore harnesses | Wore harnesses
    negation | Lifted residents who cant walk | Lifted residents who can walk
    wording | Saved 2 hours on one project | Saved 2 hours per project
    wording | Cleaned rooms | Cleaned every room
    wording | Cleaned rooms | Cleaned rooms efficiently`),
  )('is unsupported (%s): "%s" → "%s"', (kind, before, after) => {
    expect(check(before!, after!)).toMatchObject({
      findings: expect.arrayContaining([expect.objectContaining({ kind })]),
    });
  });

  it('marks each thing that was made up, and says why', () => {
    const after = 'Led the company-wide move to a new rota system';
    const verdict = check('Helped with the move to a new rota system', after);
    const findings = verdict.kind === 'unsupported' ? verdict.findings : [];
    expect(findings.map(({ kind, start, end }) => [kind, after.slice(start, end)])).toEqual([
      ['role', 'Led'],
      ['scope', 'company-wide'],
      ['role', ''],
    ]);
    expect(findings[2]?.why).toBe('It leaves out “Helped”, so it claims more than the original line.');
  });

  it('takes no figure from another line', () => {
    expect(check('Answered calls', 'Answered 60 calls', ['Made 60 calls']).kind).toBe('unsupported');
  });
});

describe('a rewrite that says the same or less', () => {
  it.each(
    rows(`
    Helped with the move to a new rota system | Supported the move to a new rota system
    Quoted 70 jobs and won 20 | Quoted 70 jobs, winning 20
    Responsible for opening and closing the store | Opened and closed the store
    Did inspections of fire extinguishers every month | Inspected fire extinguishers monthly
    Drove 100,000 miles with no accidents | Drove 100,000 accident-free miles
    Led a crew of 14 | Led a 14-person crew
    Grew sales from $1M to $1.5M | Increased sales to $1.5 million from $1 million
    Handled over 50 tickets per day | Handled 50+ tickets daily
    Cut waiting time in half | Cut waiting time by 50%
    Moved 2,000 pounds of flour | Moved 2000 lbs of flour
    Supervised a dozen volunteers | Supervised 12 volunteers
    Managed a team of 12 engineers | Managed 12 engineers
    Cooked at a hotel with 200 rooms | Cooked at a 200-room hotel
    Wrote scripts to automate backups | Automated backups with scripts
    Was asked to train new hires | Trained new hires
    Sent over-the-air fixes to meters | Sent OTA fixes to meters
    Thanked people who donate to the museum | Thanked museum donors
    Made changes to the website | Updated the website
    Put up scaffolding | Erected scaffolding
    Was in charge of a $2M project | Managed a $2M project
    Gave excellent customer service | Gave customer service
    Showed zoo visitors the otters | Showed guests the otters
    Cut waste by 10% in the first year | Cut waste by 10%
    Checked stock on a weekly basis | Checked stock weekly
    Cooked for about 80 guests | Cooked for approximately 80 guests
    Closed the till with no shortages | Closed the till with zero shortages
    Part of a team that signed 45 customers | Member of a team that signed 45 customers
    Calibrated scales following the manual | Calibrated scales according to the manual
    Took engines apart | Disassembled engines
    Got the error rate down to 2% | Reduced the error rate to 2%
    Stocked 30 shelves | Stocked shelves
    Served up to 30 guests | Served guests
    Was responsible for approving refunds under $50 | Approved refunds under $50
    Made minor repairs and painted rooms | Painted rooms
    Ran a dental practice and ordered supplies | Ordered supplies
    Gave reports to managers | Gave managers reports
    Recieved and sorted mail | Received and sorted mail
    Went over contracts for mistakes | Reviewed contracts for errors
    Showed new hires how to use the register | Trained new employees to use the register
    LPN on a rehab unit | Licensed Practical Nurse (LPN) on a rehab unit
    Hold a CDL | Hold a Commercial Driver's License (CDL)
    Answered requests for quotation | Answered RFQs
    Drew blood for morning labs | Performed phlebotomy for morning labs
    Charted visits in Epic | Charted visits in electronic medical records (Epic)
    Kept shelves stocked | Stocked shelves
    Cut the amount of scrap by 12% | Reduced scrap by 12%
    Logged visit notes | Logged visits
    Wrote reports before end of shift | Wrote reports before the end of each shift
    Charged $40 a head | Charged $40 per head
    Help shoppers pick food | Customer service: Help shoppers pick food
    Helped plan the fair and ran the raffle | Ran the raffle`),
  )('is supported: "%s" → "%s"', (before, after) => {
    expect(check(before!, after!)).toEqual({ kind: 'supported' });
  });
});

describe('a skill from elsewhere in the resume', () => {
  it('is a question where the line implies it', () => {
    expect(check('Charted visits in the records system', 'Charted visits in Epic', ['Epic'])).toEqual({
      kind: 'question',
      question: 'Was this Epic?',
    });
  });

  it.each([
    ['the resume lacks it', 'Charted visits in the records system', 'Charted visits in Epic', ['Cerner']],
    ['the line does not imply it', 'Greeted visitors', 'Greeted visitors using Python', ['Python']],
    [
      'it replaces another tool',
      'Wrote a billing program in Java',
      'Wrote a billing program in Python',
      ['Python'],
    ],
    [
      'the resume only wishes for it',
      'Kept a spreadsheet of orders',
      'Kept an Excel spreadsheet of orders',
      ['Eager to learn Excel'],
    ],
  ])('is unsupported where %s', (_, before, after, elsewhere) => {
    expect(check(before, after, elsewhere).kind).toBe('unsupported');
  });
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
      fc.property(text, text, (before, after) => {
        const verdict = screenRewrite({ before, after, elsewhere: [before] });
        for (const { start, end } of verdict.kind === 'unsupported' ? verdict.findings : [])
          expect(0 <= start && start <= end && end <= after.length).toBe(true);
      }),
      { seed: 5, numRuns: 400 },
    );
  });

  it('is refused at once past 150 words', () => {
    expect(check('led and '.repeat(600), 'Led')).toMatchObject({
      findings: [{ why: expect.stringContaining('too long') }],
    });
  });

  it('never supports a figure that it does not hold', () => {
    fc.assert(
      fc.property(text, fc.integer({ min: 41, max: 99 }), (before, figure) => {
        fc.pre(!before.includes(String(figure)));
        expect(check(before, `${before} by ${figure}%`).kind).toBe('unsupported');
      }),
      { seed: 5, numRuns: 200 },
    );
  });
});
