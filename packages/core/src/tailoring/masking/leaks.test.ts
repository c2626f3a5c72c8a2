import { describe, expect, it } from 'vitest';
import { parsePasted } from '../../parsing';
import { buildResume, rows } from '../../testing';
import { createMask, restoreText } from './mask';

const maskFor = (fullName: string, organization = 'Anchor Credit Union') =>
  createMask(
    buildResume({
      contact: { fullName, email: 'jobs@example.com', location: '8 Mill Race, Orchard Park, NY 14127' },
      roles: [{ organization }],
    }),
    [],
  );

function expectHidden(mask: ReturnType<typeof maskFor>, text: string, secret: string) {
  const hidden = mask.hide(text);
  expect(hidden.replace(/\[[A-Z_]+\]/g, '')).not.toContain(secret);
  expect(restoreText(hidden, mask.placeholders)).toBe(text);
}

describe('what is never sent', () => {
  it.each(
    rows(`
    Will Tanner | Kept what the crew calls Will's list | Will
    Will Tanner | Will is the first call for outages | Will
    May Do | Regulars ask for May | May
    May Do | Wrote the Do method for closing | Do
    An So | Signed each chart as An | An
    Mark Young | Mark the Plumber videos drew new calls | Mark
    Grant Hill | Grant's writing won two awards | Grant
    Margaret Field | Started Lunch with Peggy | Peggy
    Margaret Field | Peg's Picks sold out weekly | Peg
    Robert Field | Ran the shift with Bob on the door | Bob
    Robert Field | Customers ask for Skip by name | Skip
    Robert Field | Led the line known as Hammer | Hammer
    Francisco Field | Hosted Tacos con Paco | Paco
    Aleksandr Field | Sasha was the name on my badge | Sasha
    Dana Field | Published two papers as Dana Wojcik | Wojcik
    Dana Field | Published two papers as Dana Brown | Brown
    Dana Field | Chuck ran prep | Chuck
    Charles "Moose" Baker | Created the Moose Burger | Moose
    Dana Field | Brian was my trainee | Brian
    Dana Field | Licensed under my maiden name, Brown | Brown
    Dana Field | Credited as D. K. Field | K.
    Dana Field | Initialed each batch DF | DF
    Dana Kay Field | Initialed each batch D.K.F. | K.F
    Dana Field | Committed as dfield and fieldd | field
    Dana Field | Posted as field_notes | field
    Dana Field | Ran the field82 channel | field
    Will Tanner | Built AskWill and WillBot | Will
    Will Tanner | Started #teamwill | will
    Jürgen Müller | Wrote the Mueller checklist | Mueller
    Søren Łukasik | Wrote the lukasik checklist | lukasik
    Wei Chen | Signed translations as 陈伟 | 陈
    Olga Petrova | Bylined as Ольга Петрова | Петрова
    Seán O'Rourke | Opened the Rourke account | Rourke
    Seo-yeon Baek | Known to the team as Seoyeon | Seoyeon
    Dana Kay Field | Initialed files DKF3 | DKF
    Daniel Field | danny was the name on my vest | danny
    Dana Field | Known to the crew as Hammer | Hammer
    Dana Field | Go by Sunshine at work | Sunshine
    Dana Field | Hauled under the CB handle Thunder | Thunder
    Dana Field | Assisted Drs. Green and Young | Young
    Dana Field | Assisted Dr. Łąka-Green | Green
    Dana Field | Reported to Captain Price | Price
    Dana Field | TRAINED NEW HIRES WITH KOWAL | KOWAL`),
  )('of the name %s: %s', (name, text, secret) => expectHidden(maskFor(name), text, secret));

  it.each(
    rows(`
    Massachusetts General Hospital | Floated across Mass General | Mass
    Memorial Hospital | Worked nights at Memorial | Memorial
    Thornwick Regional Medical Center | Kept the trmc wiki | trmc
    Anchor Credit Union | Launched myACU | ACU
    Anchor Credit Union | Launched ACUnet | ACU
    Anchor Credit Union | Launched AnchorPay | Anchor
    Anchor Credit Union | Ran anchorcu.online | anchor
    Anchor Credit Union | Joined when it was formerly Harbor Savings | Harbor
    Anchor Credit Union | Moved the Veltrane accounts over | Veltrane
    Anchor Credit Union | Mentored pupils at Green Valley High School | Green
    Anchor Credit Union | Recruited at U of M | of M
    Next | Dressed windows for Next | Next
    Target | Stocked shelves at target overnight | target
    Target Corporation | Unloaded trucks for target and its vendors | target
    Shell | Ran the till for shell stores | shell
    eBright | Sold eBright plans | Bright
    Quarry Vale Dairy | Kept the qvd-orders sheet | qvd
    Harbor Valve Incorporated | Ran the HV bench | HV
    Delta Pump Works BV | Ran the dpw bench | dpw
    Harbor Pulp Oy | Tended the harbor pulp line | harbor
    SAS Foods | Packed SAS orders | SAS
    The Purple Goat | Cooked purple goat brunch | purple
    Federal Haulage | Drove for FedHaul | Fed
    Bank of Ashby | Opened BofA accounts | BofA
    Bank of Ashby | Opened B of A accounts | of A
    Jones & Jones | Kept the JnJ logs | JnJ
    J.B. Harlow Transport | Hauled for JBH | JBH
    A-1 Electric | Wired homes for A1 | A1
    University of Pellingham | Tutored UPell students | Pell
    Leeds Teaching Hospitals NHS Trust | Moved beds across LTHT sites | LTHT
    Dane County Department of Family Works | Trained DFW staff | DFW
    Dorset Air Lines | Turned 12 DL flights | DL
    The Lumber Depot | Won the TLD award | TLD
    Quillmart | Zoned QMT aisles | QMT
    Pacific Gas and Water | Worked Pac Gas storms | Pac
    YMCA of Dayton | Ran the Y's day camp | Y
    GRM Foods | Packed orders at grm | grm
    anchor | made anchor's peak team | anchor
    Anchor Credit Union | Was seconded to work at ZQX | ZQX
    Anchor Credit Union | Billed Green Meadow Oy | Meadow
    Notch | Wrote the notch-deploy chart | notch
    Notch | Wrote notchctl in Go | notchctl
    Sandau Antriebswerke | Trained the SAW apprentices | SAW
    Stanton Lumber | Flew with STL teams | STL
    3M | Ran 3M's coating line | 3M
    7-Eleven | Opened a 7-Eleven store | Eleven
    AT&T | Sold AT&T plans | AT&T`),
  )('of the employer %s: %s', (employer, text, secret) =>
    expectHidden(maskFor('Dana Field', employer), text, secret),
  );

  it.each(
    rows(`
    Covered Orchard Park | Orchard
    Delivered across 14127 | 14127
    Opened the shop on Church Street | Church
    Took calls on 716–555–0142 | 0142
    Took calls on 716/555-0142 | 716
    Took calls on 555 0142 | 0142
    Answered ext. 4410 | 4410
    Wrote from dana at example dot com | example
    Hold license no. RN 448120 | 448120
    Wore badge 7714 | 7714
    Ran store #2291 | 2291
    Registered as PN1048822 | 1048822
    Ran store 1463 | 1463
    Clocked in as no. 5512 | 5512
    Commissioned under 01WE6412345 | 6412345
    Licensed as LCSW 8841-123 | 8841
    Hold CDL 1234-56-7890 | 7890
    Drove with pass 071552 | 071552
    Insured as QQ 12 34 56 C | 34
    Delivered in 44105 and nearby | 44105
    Hold patent US 10,482,391 | 482
    Published as doi:10.1000/xyz.1187 | 1187
    Answered x40217 | 40217
    Text me at five five five, zero one five two | zero
    Book through IG: nailsbyme | nailsbyme
    Post at facebook/danascakes | danascakes
    Listed 1420 s. gaylord st | gaylord
    Worked at 212 Route 46 | 212
    Cased mail on E. 55th St | 55th
    Opened the 4th & Pike store | Pike
    Worked out of Box 118 | 118
    Based at T12 X70A | X70A
    Raised scores in the 22-23 school year | 23
    Planned the 1H23 outage | 23
    Member since 06 | 06
    Ran camp in the summer of 17 | 17
    Carrier of the month, 2/22 | 22
    Launched on 14 juillet 2022 | juillet
    Beat 2022 targets | 2022
    In 2000 sales doubled | 2000
    Ran Expo2021 | 2021
    Promoted 3/14/21 | 14
    Promoted 04/21 | 21
    Promoted 14-Mar-21 | 21
    Promoted 14MAR2021 | 14
    promoted on march 14th | 14
    Promoted in Mar-21 | 21
    Promoted in 2021.03 | 2021
    Closed 3Q22 early | 22
    Interned in Summer 19 | 19
    Joined in mid-2019 | 2019
    Joined in twenty nineteen | nineteen
    Spoke at HIMSS 2022 | 2022`),
  )('of places, numbers and dates: %s', (text, secret) => expectHidden(maskFor('Dana Field'), text, secret));
});

describe('a word that cannot be shown to be ordinary', () => {
  it.each(
    rows(`
    Took orders from paco on the night shift | paco
    Ran the veltrane account | veltrane
    Posted as veltrane82 | veltrane
    Sold plans to ZQX and others | ZQX
    Ran 12 ZQX servers | ZQX
    Joined ZQX 2019 | ZQX
    Billed QX&R monthly | QX
    Cut trailers for BlueQuill | Quill
    Signed as 陈 | 陈`),
  )('is hidden, however it is written: %s', (text, secret) =>
    expectHidden(maskFor('Dana Field'), text, secret),
  );
});

describe('a name in lower case that spells a word', () => {
  it.each(
    rows(`
    will tanner | Larkfield | regulars ask for will | will
    May Do | customers know me as may | may
    Will Tanner | will ran the night desk alone | will
    Dana Field | United Freight | drove routes for united | united
    Dana Field | central high school | taught math for central | central`),
  )('is hidden for %s of %s: %s', (name, employer, text, secret) =>
    expectHidden(maskFor(name, employer), text, secret),
  );

  it.each(
    rows(`
    Drove tankers for shell and delta | shell
    Drove tankers for shell and delta | delta
    handled the returns from target | target
    processed claims for progressive | progressive
    ran deliveries for best buy | best
    built dashboards for oracle | oracle
    tutored faith in algebra | faith
    gave victor the weekly numbers | victor
    Reported to bill in accounting | bill
    worked with rich on the night shift | rich
    worked under dean hill | hill
    grace and i ran the front desk | grace`),
  )('is hidden where no field gives it: %s', (text, secret) =>
    expectHidden(maskFor('Dana Field'), text, secret),
  );
});

it('hides a school, but not the subject that was read with it', () => {
  const { hide } = maskFor('Dana Field', 'Chemistry, Pellam University');
  expect(hide('Tutored chemistry at Pellam')).toBe('Tutored chemistry at [EMPLOYER_A]');
});

describe('an employer', () => {
  const hide = (role: object, text: string) => createMask(buildResume({ roles: [role] }), []).hide(text);

  it('is hidden under initials that take in its town', () => {
    const role = { organization: 'University of Corland', location: 'Port Alder' };
    expect(hide(role, 'Ran the UCPA lab')).toBe('Ran the [NAME_A] lab');
  });

  it('is hidden even if it was read as the first bullet', () => {
    const role = { organization: '', bullets: ['harbor foods | edison, nj'] };
    expect(hide(role, 'picked orders at harbor foods')).toBe('picked orders at [EMPLOYER_A]');
  });
});

describe('a pasted name with another name in it', () => {
  it.each([
    ['Charles "Moose" Baker Jr.', ['Moose', 'Baker']],
    ['Mary (Long) Price', ['Long', 'Price']],
    ['Mary Price "Bright"', ['Bright', 'Price']],
    ['Mary Price (Bright)', ['Bright', 'Price']],
    ['Mary Price (Bright), RN', ['Bright', 'Price']],
    ['Mary Price [Bright]', ['Bright', 'Price']],
    ['MARY PRICE (BRIGHT)', ['Bright', 'Price']],
    ['Mary Price ("Little Bright")', ['Bright', 'Price']],
    ['Mary Price, née Long', ['Long', 'Price']],
  ])('is hidden whole: %s', (name, secrets) => {
    const { resume } = parsePasted(
      `${name}\njobs@example.com\n\nEXPERIENCE\nCook, Anchor Diner, 2019 - 2022\n${'• Cooked breakfast for the morning rush\n'.repeat(5)}`,
    );
    for (const secret of secrets) expectHidden(createMask(resume, []), `Wrote the ${secret} method`, secret);
  });
});

describe('what only looks private', () => {
  it.each([
    'Audited to ISO 9001:2015',
    'Drafted each will and codicil',
    'Precepted students on Mondays in Epic',
    'Recieved stock 24/7 and cut 3/4 inch pipe',
    'Cleaned 125437 records and 1200000 rows',
    'Billed CPT 99213 under ISO 13485 and NIST 800-171',
    'Served 1200-1500 guests from 0700 to 1900',
    'Ran Facebook/Instagram ads',
    'Tested 3000 psi lines and 12 kV feeders to 49 CFR 192',
    'Start IVs and draw blood',
    'I’m the stakeholder contact for app rollouts',
    'CUSTOMER CARE',
    'Phlebotomist',
    'Train staff and assist the store manager',
    'Maintain server uptime above target',
    'Senior Barista and Store Manager',
    'Signed each Bill of Lading',
    'Built Tableau dashboards and set up Shopify',
    'Cut shafts on the Okuma lathe',
    'Calibrated Baxter 6201 pumps',
    'Closed the books at year end',
    'Earned a B.S. and an M.Ed. while teaching',
    'Filed Form W-2 for staff',
    'Trained each new tanner',
    'Checked invoices for accuracy with staff',
    'Packed 40 orders per day by hand',
    'Wrote the guide that new hires will use',
    'Read with children who may need support',
  ])('stays: %s', (text) => expect(maskFor('Will Tanner').hide(text)).toBe(text));

  it('keeps an unknown product that the posting asks for, but not an employer', () => {
    const { hide } = createMask(buildResume({ roles: [{}] }), [], ['Zentrova', 'Larkfield']);
    expect(hide('Ran Zentrova and Quillix at Larkfield')).toBe('Ran Zentrova and [NAME_A] at [EMPLOYER_A]');
  });
});

describe('a name that the resume’s fields do not give', () => {
  it.each(
    rows(`
    Cared for my son Hunter full time | Hunter
    cared for my son hunter full time | hunter
    Cooked for the Miller family | Miller
    Cooked for the Baker's children | Baker
    Ran audits for Apple, Oracle and Shell | Oracle
    Ran audits for Apple, Oracle and Shell | Shell
    Priced cargoes for Royal Dutch Shell | Royal
    Sold plans for Meridian Health Insurance | Insurance
    cut amazon's storage costs by a third | amazon
    cut target's storage costs by a third | target
    worked nights at subway | subway
    Earlier: cashier at Dollar General, 2009 | General
    Target cashier with six years on the till | Target
    Amazon warehouse associate | Amazon
    Apple retail specialist | Apple
    Progressive claims adjuster for six years | Progressive
    nanny for the smith family | smith
    Hired in the fall of last year | fall
    Chase was my trainee | Chase
    United Airlines gate agent | United
    General Electric Technician | General
    Home Depot Sales Associate | Depot
    Joined Salesforce as an analyst | Salesforce
    Worked on Veltrane machines | Veltrane
    Loaded cargo on Veltrane aircraft | Veltrane
    Repaired Veltrane pumps | Veltrane
    Sold Veltrane 300 pumps | Veltrane
    Trained staff on Veltrane's software | Veltrane
    Ran the Oracle account | Oracle
    Called on Oracle every month | Oracle
    Assisted B.A. Kowal | B.A
    Paired with Ruby on the night shift | Ruby
    Promoted last March | March
    promoted last march | march
    Promoted last spring | spring
    Opened on the third of May | third
    My mother was treated at Mercy, and I live in Reading | Reading
    I grew up near your Oak Street branch | Oak
    CARED FOR HUNTER AT HOME | HUNTER`),
  )('is hidden: %s', (text, secret) => expectHidden(maskFor('Dana Field', 'Larkfield'), text, secret));

  it('is hidden in a job title, and then in any case', () => {
    const roles = ['Dollar General Store Manager', 'Target Team Lead'].map((title) => ({
      title,
      organization: '',
    }));
    const { hide } = createMask(buildResume({ roles }), []);
    expect(hide('Dollar General Store Manager')).toBe('[EMPLOYER_A] Store Manager');
    expect(hide('ran two dollar general stores and one target')).toBe(
      'ran two [EMPLOYER_B] stores and one [EMPLOYER_C]',
    );
  });

  it('is hidden in its short forms if it was given to hide, even where the posting uses it as a term', () => {
    const { hide } = createMask(buildResume({}), ['Stripe Payments Inc.'], ['Stripe']);
    expect(hide('I admire how stripe treats developers')).toBe('I admire how [WORD_A] treats developers');
    expect(hide('Stripe Support Specialist')).toBe('[NAME_A] Specialist');
  });
});
