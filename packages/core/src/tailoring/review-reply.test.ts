import { describe, expect, it } from 'vitest';
import { acceptAll, isChargeable, reviewReply } from '.';
import type { TailorSuccess } from '../contract';
import { buildResume } from '../testing';
import { planFor, replyWith, targetOf } from './testing/tailor';

/** Tailors a resume of one line. `reply` is given the id under which that line was sent. */
function reviewWith(
  bullet: string,
  reply: (id: string) => TailorSuccess,
  { terms = ['Salesforce'], skills = [] as string[] } = {},
) {
  const plan = planFor(
    buildResume({ roles: [{ endDate: '2026-06', bullets: [bullet] }], skills }),
    targetOf(terms, bullet),
  );
  const tailoring = reviewReply(plan, reply(plan.content.bullets.at(-1)!.id));
  return { ...tailoring, changes: tailoring.changes.filter(({ kind }) => kind === 'reword') };
}
const review = (bullet: string, after: string, options = {}) =>
  reviewWith(bullet, (id) => replyWith([id, after]), options);

describe('a model’s rewrite', () => {
  it('with an invented skill and figure is withheld whole, and the line gets a number prompt', () => {
    expect(
      review('Kept the customer list up to date', 'Administered Salesforce and lifted renewals 35%'),
    ).toMatchObject({
      changes: [],
      withheld: [{ lineId: 'role1-b1', kind: 'figure' }],
      needsNumberIds: ['role1-b1'],
    });
  });

  it('is withheld for claiming a bigger part', () => {
    expect(
      review('Helped with the move to a new rota system', 'Led the move to a new rota system'),
    ).toMatchObject({
      changes: [],
      withheld: [{ kind: 'role' }],
      needsNumberIds: [],
    });
  });

  it('in other words is a question, which Accept All skips', () => {
    const { changes } = review(
      'Got the books ready for the outside accountant',
      'Prepared records for the external accountant',
    );
    expect(changes).toMatchObject([
      { after: 'Prepared records for the external accountant', question: 'Is this still true?' },
    ]);
    expect(acceptAll(changes, {})).toEqual({});
  });

  it('names the phrase that it drops', () => {
    expect(review('Gave out the refunds for staff', 'Issued the refunds').changes).toMatchObject([
      { dropped: ['for staff'] },
    ]);
  });

  it('waits beside the rules’ own wording, which Accept All still takes', () => {
    const { changes } = review('Responsible for getting the books ready', 'Prepared the financial records');
    expect(changes.map(({ after, question }) => [after, !!question])).toEqual([
      ['Got the books ready', false],
      ['Prepared the financial records', true],
    ]);
  });

  it('is put into the line’s own tense', () => {
    expect(review('Gave out the weekly paychecks', 'Distribute the weekly paychecks.').changes).toMatchObject(
      [{ after: 'Distributed the weekly paychecks' }],
    );
  });

  it('has its private details put back, and is withheld if it loses one', () => {
    const bullet = 'Did the Larkfield stock count';
    expect(review(bullet, 'Performed the [EMPLOYER_A] stock count').changes[0]?.after).toBe(
      'Performed the Larkfield stock count',
    );
    expect(review(bullet, 'Performed the stock count').withheld).toMatchObject([{ kind: 'placeholder' }]);
  });

  it('is checked against the device’s own line, whatever the reply says it was', () => {
    const lying = (bulletId: string): TailorSuccess => ({
      ...replyWith(),
      changes: [{ bulletId, before: 'Raised sales by 40%', after: 'Grew sales by 40%', reason: 'clarity' }],
    });
    expect(reviewWith('Made sales go up', lying).changes).toEqual([]);
  });

  it('is dropped under an id that was not sent, or was already used', () => {
    const reply = (id: string) =>
      replyWith(
        ['9', 'Won 3 awards'],
        ['role1-b1', 'Won 5 awards'],
        [id, 'Assisted with the audit'],
        [id, 'Led the audit'],
      );
    expect(reviewWith('Helped out with the audit', reply)).toMatchObject({
      changes: [{ after: 'Assisted with the audit' }],
      withheld: [],
    });
  });

  it('asks for the real number where the server withheld an invented one', () => {
    const reply = (bulletId: string) => ({
      ...replyWith(),
      withheld: [{ bulletId, kind: 'figure' as const }],
    });
    expect(reviewWith('Made sales go up', reply).needsNumberIds).toEqual(['role1-b1']);
  });

  it.each([
    ['only swaps a word', 'Fixed the office printers', 'Repaired the office printers'],
    ['drops a figure', 'Gave out 40 paychecks a week', 'Distributed paychecks weekly'],
    ['drops a name', 'Put the invoices into QuickBooks', 'Entered the invoices'],
    ['holds markup', 'Gave out the weekly paychecks', '**Distributed** the weekly paychecks'],
  ])('is passed over where it %s', (_, bullet, after) => {
    expect(review(bullet, after)).toMatchObject({ changes: [], withheld: [] });
  });

  it('that names a skill from elsewhere asks about that skill', () => {
    const { changes } = review('Put my visits into the records system', 'Entered visits into Epic', {
      skills: ['Epic'],
    });
    expect(changes).toMatchObject([{ question: 'Was this Epic?' }]);
  });
});

it('charges for anything but a new order', () => {
  const withReasons = (...reasons: string[]) =>
    isChargeable({ changes: reasons.map((reason) => ({ reason })) });
  expect([withReasons(), withReasons('order'), withReasons('order', 'cut')]).toEqual([false, false, true]);
});
