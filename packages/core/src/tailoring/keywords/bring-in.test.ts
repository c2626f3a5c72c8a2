import { describe, expect, it } from 'vitest';
import { keyTermOf, readPosting } from '../../posting';
import { buildResume, rows } from '../../testing';
import { changesTo, pastJob, tailor, targetOf } from '../testing/tailor';

describe('the posting’s wording', () => {
  it.each(
    rows(`
    CRM | Log every call in Salesforce | Log every call in Salesforce (CRM)
    accounting software | Posted receipts in Sage 50 | Posted receipts in accounting software (Sage 50)
    digital marketing | Planned online marketing for a florist | Planned digital marketing for a florist
    reconciliations | Reconciles three card accounts | Performs reconciliations of three card accounts
    phlebotomy | Start IVs and draw blood for morning labs | Start IVs and perform phlebotomy for morning labs
    patient education | Taught patients and families about diet | Provided family and patient education about diet
    coaching | Coached six cashiers on returns | Provided coaching to six cashiers on returns
    editing | Edited and proofread articles | Handled the editing and proofreading of articles
    client service | Gave prompt customer service by phone | Gave prompt client service by phone
    payroll tax | Filed employment taxes each quarter | Filed payroll taxes each quarter
    load calculations | Calculated the loads of 14 roofs | Prepared load calculations for 14 roofs
    data analysis | Analyzed data from a poll of 300 voters | Performed data analysis based on a poll of 300 voters
    fleet maintenance | Maintained a fleet of 30 vans | Performed fleet maintenance for 30 vans
    claims processing | Processed about 80 claims a day | Handled claims processing for about 80 claims a day
    valve repair | Repaired valves and pumps | Performed pump and valve repair
    helpdesk | Took calls on the service desk | Took calls on the helpdesk
    CRM | Responsible for logging calls in Salesforce | Logged calls in Salesforce (CRM)`),
  )('brings "%s" into "%s"', (wording, before, after) => {
    expect(changesTo(pastJob(before!), [wording!])).toMatchObject([{ reason: 'keyword', before, after }]);
  });

  it.each([
    ['arrange travel', 'Coordinated travel arrangements for the board'],
    ['client service', 'Raised the customer service score'],
    ['selling', 'Ran club promotions to lift sales'],
    ['stock management', 'Counted cash and balanced the vault inventory'],
    ['integration testing', 'Ran the build and wrote integration test cases'],
    ['software development', 'Took courses: Algorithms, Software Engineering'],
    ['writing', 'Wrote a course on bridges'],
    ['scheduling', 'Scheduled and conducted remote studies'],
    ['computer skills', 'Built reports in Excel'],
    ['clerical support', 'Sorted mail and helped with filing'],
    ['CRM', 'Sold plans and logged them on Salesforce.com forms'],
  ])('is left to the model where "%s" would not fit "%s"', (wording, bullet) => {
    expect(changesTo(pastJob(bullet), [wording])).toEqual([]);
  });

  it.each(['Was responsible for managing inventory for two depots', 'Managed stock control for two depots'])(
    'never follows a verb of its own stem in "%s"',
    (bullet) => {
      const offered = changesTo(pastJob(bullet), ['inventory management']).map(({ after }) => after);
      expect(offered.join()).not.toMatch(/Managed.*management/);
    },
  );

  it('labels at most four lines', () => {
    const bullets = [
      'Built a React shop',
      'Wrote Terraform modules',
      'Sent Mailchimp promotions',
      'Tuned PostgreSQL queries',
      'Wrote JUnit suites',
    ];
    const terms = [
      'JavaScript frameworks',
      'infrastructure as code',
      'email marketing',
      'relational databases',
      'test frameworks',
    ];
    const labeled = changesTo(pastJob(...bullets), terms).filter(
      ({ kind, after }) => kind === 'reword' && after.includes(': '),
    );
    expect(labeled).toHaveLength(4);
  });

  it.each([
    ['MS Excel', 'Built reports in Microsoft Excel'],
    ['digital marketing', 'Improved SEO for a florist'],
  ])('leaves the lesser term "%s" out of "%s"', (wording, bullet) => {
    const target = { ...targetOf(['Python']), otherWordings: [wording] };
    expect(tailor(buildResume(pastJob(bullet)), target).changes).toEqual([]);
  });

  it('never takes the place of a name that the posting also uses', () => {
    const posting =
      'Marketer\n\nRequirements:\nExperience in digital marketing.\nDigital marketing plans for our shops.\n\nYou will also advise the owners on online marketing.';
    const { changes } = tailor(
      buildResume(pastJob('Planned online marketing for a florist')),
      readPosting(posting),
    );
    expect(
      changes.filter(({ kind, after }) => kind === 'reword' && !after.includes('online marketing')),
    ).toEqual([]);
  });

  it('includes a term’s acronym where the resume has only its other name', () => {
    const target = { ...targetOf([]), terms: [keyTermOf(['know your customer', 'KYC'], true)] };
    const { changes } = tailor(buildResume(pastJob('Ran know your customer checks')), target);
    expect(changes).toMatchObject([{ after: 'Ran know your customer (KYC) checks' }]);
  });

  it('includes lesser terms of the posting, in a line that no key term needs', () => {
    const target = { ...targetOf(['Python']), otherWordings: ['CRM'] };
    const { changes, missingSkills } = tailor(buildResume(pastJob('Logged calls in Salesforce')), target);
    expect([changes[0]?.after, missingSkills]).toEqual(['Logged calls in Salesforce (CRM)', ['Python']]);
  });
});
