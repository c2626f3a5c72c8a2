import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { inflect, readLine, type Deed, type VerbForm } from '..';

const deed = (line: string, base: string): Deed => readLine(line).deeds.find((found) => found.base === base)!;
const texts = (spans: readonly { text: string }[]) => spans.map(({ text }) => text);

describe('readLine', () => {
  it.each([
    ['Schedule visits and update the schedule', 'schedule update'],
    ['Reviewed contracts, reports and orders for the owner', 'review'],
    ['Prepared detailed marketing plans', 'prepare'],
    ['Counted stock and ordered parts to avoid delays', 'count order avoid'],
    ['Responsible for hiring cooks and writing menus', 'hire write'],
    ['Co-led a well-attended workshop', 'lead'],
    ['Helped tenants file claims', 'help file'],
    ['Expedited orders and organised deliveries', 'expedite organize'],
    ['Focused on local market share', 'focus'],
    ['Prototyped a form, cutting errors by 20%', 'prototype cut'],
    ['Review of insurance claims', ''],
    ['Registered Nurse', ''],
  ])('finds the verbs of "%s"', (line, bases) => {
    expect(
      readLine(line)
        .deeds.map(({ base }) => base)
        .join(' '),
    ).toBe(bases);
  });

  it.each([
    ['Edited and proofread the monthly newsletter for donors', 'edit', ['the monthly newsletter']],
    ['Ordered food and paper supplies from vendors', 'order', ['food', 'paper supplies']],
    ['Set up over 40 laptops', 'set', ['over 40 laptops']],
    ['Cleaned guest rooms daily', 'clean', ['guest rooms']],
    ['Reconciled accounts payable (AP)', 'reconcile', ['accounts payable']],
    ['Raised sales 20%', 'raise', ['sales', '20%']],
  ])('finds the objects in "%s"', (line, base, objects) => {
    expect(texts(deed(line, base).objects)).toEqual(objects);
  });

  it.each<[string, string, Partial<Deed>]>([
    ['Was trained in wound care', 'train', { passive: true, byWriter: false }],
    ['Supervised by a pharmacist', 'supervise', { passive: true, byWriter: false }],
    ['Promoted to head cashier', 'promote', { passive: true }],
    ['Promoted the loyalty card', 'promote', { passive: false, byWriter: true }],
    ['Have trained many cooks', 'train', { passive: false, byWriter: true }],
    ['Never missed a deadline', 'miss', { negated: true }],
    ['Did not approve refunds', 'approve', { negated: true }],
    ['Moved the site without losing data', 'lose', { negated: true }],
    ['Taught nurses to use Epic', 'use', { role: 'purpose', byWriter: false }],
    ['Used Excel to track orders', 'track', { role: 'purpose', byWriter: true }],
    ['Cut waste by rotating stock', 'rotate', { role: 'means', byWriter: true }],
    ['Wrote posts for a campaign that reached 2M people', 'reach', { role: 'relative', byWriter: false }],
    ['Reviewed plans drawn by architects to identify gaps', 'identify', { byWriter: true }],
    ['The clinic doubled its visits', 'double', { role: 'main', byWriter: false }],
    ['Duties included training the tellers', 'train', { byWriter: true }],
    ['Trained over 40 tellers', 'train', { passive: false }],
    ['Led talks with suppliers to lower prices', 'lower', { byWriter: true }],
    ['I greet the guests', 'greet', { role: 'main', byWriter: true }],
  ])('reads who does what in "%s"', (line, base, expected) => {
    expect(deed(line, base)).toMatchObject(expected);
  });

  it('hangs phrases and relative clauses on the nouns before them', () => {
    const [posts, campaign] = readLine(
      'Wrote posts for a campaign in Ohio that reached 2M people',
    ).nounPhrases;
    expect(texts(posts!.phrases)).toEqual(['for a campaign', 'in Ohio']);
    expect(campaign!.head.text).toBe('campaign');
    expect(readLine('Built a tool used by nurses').nounPhrases[0]!.relative?.text).toBe('used by nurses');
  });

  it.each([
    ['Drove a forklift', 'past'],
    ['Safely drives a forklift', 'present'],
    ['Set up rooms and greeted guests', 'past'],
    ['Set up rooms', undefined],
    ['Payroll and billing', undefined],
  ])('gives the tense of "%s"', (line, tense) => expect(readLine(line).tense).toBe(tense));

  it('puts every word of any text in exactly one clause', () => {
    const piece = fc.constantFrom(
      ...'led,and,the,team,to,by,was,that,using,not,up,$5,(,),;,-,/,I,constructor'.split(','),
      ',',
    );
    const line = fc.oneof(
      fc.string({ unit: 'binary' }),
      fc.array(piece, { maxLength: 30 }).map((pieces) => pieces.join(' ')),
    );
    fc.assert(
      fc.property(line, (text) => {
        const { words, clauses, deeds } = readLine(text);
        expect(clauses.flatMap((clause) => clause.words)).toEqual(words);
        for (const { word, clause } of deeds) expect(clause.words).toContain(word);
      }),
      { seed: 12, numRuns: 500 },
    );
  });
});

describe('inflect', () => {
  it.each([
    ['write', 'writes wrote written writing'],
    ['run', 'runs ran run running'],
    ['plan', 'plans planned planned planning'],
    ['verify', 'verifies verified verified verifying'],
    ['oversee', 'oversees oversaw overseen overseeing'],
    ['equip', 'equips equipped equipped equipping'],
    ['coach', 'coaches coached coached coaching'],
    ['agree', 'agrees agreed agreed agreeing'],
  ])('gives the forms of %s', (base, expected) => {
    const forms: VerbForm[] = ['third', 'past', 'participle', 'gerund'];
    expect(forms.map((form) => inflect(base, form)).join(' ')).toBe(expected);
  });
});
