import { describe, expect, it } from 'vitest';
import { acceptAll, isChargeable } from '.';
import { buildResume } from '../testing';
import { replyWith, tailor, targetOf } from './testing/tailor';

const withBullet = (bullet: string, skills: string[] = []) =>
  buildResume({ roles: [{ endDate: '2023-01', bullets: [bullet] }], skills });
const review = (bullet: string, after: string, wordings = ['Salesforce']) =>
  tailor(withBullet(bullet), targetOf(wordings), replyWith(['1', after]));

describe('a model’s rewrite', () => {
  it('with an invented skill and figure is withheld whole, and the line gets a number prompt', () => {
    const tailoring = review(
      'Kept the customer list up to date',
      'Administered Salesforce and lifted renewals 35%',
    );
    expect(tailoring).toEqual({
      changes: [],
      withheld: [{ lineId: 'role1-b1', kind: 'figure' }],
      needsNumberIds: ['role1-b1'],
      missingSkills: ['Salesforce'],
    });
    expect(isChargeable(tailoring)).toBe(false);
  });

  it('is withheld for a promoted verb and a claim of reach, and offered with a verb of equal strength', () => {
    const bullet = 'Helped with the move to a new rota system';
    expect(review(bullet, 'Led the company-wide move to a new rota system')).toMatchObject({
      changes: [],
      withheld: [{ kind: 'role' }],
      needsNumberIds: [],
    });
    const offered = review(bullet, 'Supported the move to a new rota system');
    expect(offered.changes).toMatchObject([
      { before: bullet, after: 'Supported the move to a new rota system', reason: 'clarity' },
    ]);
    expect(isChargeable(offered)).toBe(true);
  });

  it('has its private details put back, and is withheld if it loses one', () => {
    const bullet = 'Helped with the Larkfield stock count';
    expect(review(bullet, 'Supported the [EMPLOYER_A] stock count.').changes[0]?.after).toBe(
      'Supported the Larkfield stock count',
    );
    expect(review(bullet, 'Supported the stock count').withheld).toMatchObject([{ kind: 'placeholder' }]);
  });

  it('is checked against the device’s own line, whatever the reply says it was', () => {
    const reply = replyWith(['1', 'Grew sales by 40%']);
    reply.changes[0]!.before = 'Raised sales by 40%';
    expect(tailor(withBullet('Grew sales'), targetOf([]), reply).changes).toEqual([]);
  });

  it('is dropped under an id that was not sent, or was already used', () => {
    const reply = replyWith(
      ['9', 'Won 3 awards'],
      ['', 'Won 4 awards'],
      ['role1-b1', 'Won 5 awards'],
      ['1', 'Supported the audit'],
      ['1', 'Led the audit'],
    );
    expect(tailor(withBullet('Helped out with the audit'), targetOf([]), reply)).toMatchObject({
      changes: [{ after: 'Supported the audit' }],
      withheld: [],
    });
  });

  it('asks for the real number where the server withheld an invented one', () => {
    const reply = { ...replyWith(), withheld: [{ bulletId: '1', kind: 'figure' as const }] };
    expect(tailor(withBullet('Grew sales'), targetOf([]), reply).needsNumberIds).toEqual(['role1-b1']);
  });

  it.each([
    ['only swaps a word', 'Fixed the office printers', 'Repaired the office printers'],
    ['changes the tense', 'Helped out with the audit', 'Support the audit'],
    ['drops part of the work', 'Sorted mail and watered the plants', 'Sorted mail'],
  ])('is passed over where it %s', (_, bullet, after) => {
    expect(review(bullet, after)).toMatchObject({ changes: [], withheld: [] });
  });

  it('wins over the rule’s wording only if it keeps the term in fewer words', () => {
    const bullet = 'Made a record of all of the calls in Salesforce';
    const afterOf = (after: string) => review(bullet, after, ['CRM']).changes.map((change) => change.after);
    expect(afterOf('Recorded all calls in Salesforce (CRM)')).toEqual([
      'Recorded all calls in Salesforce (CRM)',
    ]);
    expect(afterOf('Recorded all calls in Salesforce')).toEqual([`${bullet} (CRM)`]);
  });

  it('does not trade the user’s specific word for the posting’s', () => {
    const { changes } = review('Performed venipuncture for labs', 'Performed phlebotomy for labs', [
      'phlebotomy',
    ]);
    expect(changes[0]?.after).toBe('Performed phlebotomy (venipuncture) for labs');
  });

  it('that names a skill from elsewhere is a question, which Accept All skips', () => {
    const { changes } = tailor(
      withBullet('Charted visits in the records system', ['Epic']),
      targetOf([]),
      replyWith(['1', 'Charted visits in Epic']),
    );
    expect(changes).toMatchObject([{ question: 'Was this Epic?' }]);
    expect(acceptAll(changes, {})).toEqual({});
  });

  it('does not hold up the other edits of its line with a question', () => {
    const resume = withBullet('Charted visits in the records system. Recieved deliveries.', ['Epic']);
    const { changes } = tailor(resume, targetOf([]), replyWith(['1', 'Charted visits in Epic.']));
    expect(changes.map(({ question }) => question)).toEqual([undefined]);
  });
});
