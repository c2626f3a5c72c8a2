import { describe, expect, it } from 'vitest';
import { previewOf } from '..';
import { matchTerms, questionsFor, setAnswer, withAnswer } from '../../evidence';
import { buildResume, meanings, rows } from '../../testing';
import { changesOf, pastJob, tailored, targetOf, textsOf } from '../testing/tailor';

/** Each line is aimed at, so that selection keeps it. */
const reworded = (line: string, terms: string[] = []) =>
  changesOf('reword', pastJob(line), targetOf(terms, line)).map(({ after }) => after);

describe('with no model', () => {
  it.each(
    rows(`
    Responsible for ordering stock and writing the rota | Ordered stock and wrote the rota
    Responsible for organising the school trip | Organised the school trip
    I answered phones on a daily basis | Answered phones daily
    Used a checklist in order to close on time | Used a checklist to close on time
    Recieved the the deliveries | Received the deliveries`),
  )('turns "%s" into "%s"', (before, after) => {
    expect(reworded(before!)).toEqual([after]);
  });

  it.each([
    'Greeted guests',
    'Key contributor to the first union contract',
    'Copy edited stories for the sports desk',
    'Responsible for training and development of staff',
    'Responsible for marketing materials',
    'Responsible for opening, promotion and running all summer camps',
    'Responsible for hiring cooks, supervision and ordering stock',
    'Responsible for growing sales in the region',
    'Responsible for a 20% rise in sales',
    'Responsible for the safety of 30 children',
    'Tested motors with a megger',
  ])('leaves "%s" alone', (bullet) => {
    expect(reworded(bullet)).toEqual([]);
  });

  it('writes in the voice of a current job’s other bullets', () => {
    const roles = [{ bullets: ['Prepares orders for 30 stores', 'Responsible for ordering stock'] }];
    expect(changesOf('reword', { roles }, targetOf(['purchasing'], 'Stock Clerk'))[0]?.after).toBe(
      'Orders stock',
    );
  });

  it('joins two scraps about the same work', () => {
    const target = targetOf([], 'Bookkeeper');
    expect(
      changesOf('reword', pastJob('Entered vendor invoices', 'Paid supplier bills'), target),
    ).toMatchObject([{ after: 'Entered vendor invoices and paid supplier bills', mergedIds: ['role1-b2'] }]);
  });
});

describe('a term that a line certainly shows', () => {
  it.each(
    rows(`
    Led search engine optimization for 12 sites | SEO | Led search engine optimization (SEO) for 12 sites
    Planned online marketing for 3 brands | digital marketing | Planned digital marketing for 3 brands
    Logged 60 calls a day in Salesforce | CRM | Logged 60 calls a day in Salesforce CRM
    Performed venipuncture for 30 patients | phlebotomy | Performed venipuncture (phlebotomy) for 30 patients`),
  )('goes into "%s" as %s', (line, term, after) => {
    expect(reworded(line!, [term!])).toEqual([after]);
  });

  it('goes under Skills where the line would only echo it', () => {
    const resume = buildResume(pastJob('Reconciled 6 accounts each month'));
    expect(textsOf(tailored(resume, targetOf(['reconciliations'])))).toEqual(
      expect.arrayContaining(['Reconciled 6 accounts each month', 'Reconciliations']),
    );
  });
});

describe('a term that a line may show', () => {
  const resume = buildResume(pastJob('Handled AP for 85 vendors'));
  const target = targetOf(['accounts payable']);
  const [question] = questionsFor(resume, matchTerms(resume, target.terms, meanings));

  it('is not written before a yes', () => {
    expect(textsOf(tailored(resume, target)).join()).not.toMatch(/payable/i);
  });

  it('is written after a yes, just as the question showed it', () => {
    const preview = previewOf(resume, question!, meanings);
    expect(preview).toBe('Handled accounts payable (AP) for 85 vendors');
    expect(textsOf(tailored(withAnswer(resume, question!, true), target))).toContain(preview);
  });

  it('goes under Skills, and into no line, where the yes was about a tool', () => {
    const answered = setAnswer(resume, {
      kind: 'term',
      wording: 'Power BI',
      yes: true,
      place: { kind: 'skills' },
    });
    const { sections } = tailored(answered, targetOf(['Power BI']));
    expect(sections.at(-1)?.skillGroups[0]?.skills).toMatchObject([{ text: 'Power BI' }]);
    expect(sections.at(-2)?.entries[0]?.bullets).toMatchObject([{ text: 'Handled AP for 85 vendors' }]);
  });
});
