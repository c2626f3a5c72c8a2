import { describe, expect, it } from 'vitest';
import { acceptAll, applyChanges, cardsOf, SECTIONS_ID, type Change, type Decisions, type Edit } from '.';
import { buildResume } from '../testing';
import { textsOf } from './testing/tailor';

const resume = buildResume({
  summary: 'Looking for work',
  headings: { summary: 'Objective' },
  roles: [{ bullets: ['Swept', 'Mopped', { text: 'Ran the till. Locked up.', prose: true }] }],
  certificates: ['First aid'],
  skills: ['Excel'],
});
const change = (id: string, edit: Edit, more = {}) =>
  ({ id, reason: 'clarity', explanation: '', before: '', after: '', ...edit, ...more }) as Change;
const CHANGES = [
  change('summary', { kind: 'summary', after: 'Cashier.', replacedIds: ['summary1'] }),
  change('split', { kind: 'split', lineId: 'role1-b3', parts: ['Ran the till.', 'Locked up.'] }),
  change('cut', { kind: 'remove', lineId: 'role1-b3.2' }),
  change('merge', { kind: 'reword', lineId: 'role1-b1', mergedIds: ['role1-b2'], after: 'Swept and mopped' }),
  change('skill', { kind: 'addSkill', lineId: 'skill:pos', after: 'POS' }),
  change('order', { kind: 'reorder', ownerId: 'role1', lineIds: ['role1-b3.1', 'role1-b1'] }),
  change('sections', { kind: 'reorder', ownerId: SECTIONS_ID, lineIds: ['summary', 'experience', 'skills'] }),
  change(
    'ask',
    { kind: 'reword', lineId: 'role1-b1', mergedIds: ['role1-b2'], after: 'Cleaned floors' },
    { question: '?' },
  ),
];
const [yes, no] = [{ accepted: true }, { accepted: false }];
const textsAfter = (decisions: Decisions) => textsOf(applyChanges(resume, CHANGES, decisions));

describe('applying decisions', () => {
  it('leaves undecided lines as they were', () => {
    expect(applyChanges(resume, CHANGES, {})).toEqual(resume);
  });

  it('makes every kind of change, and skips questions, on Accept All', () => {
    const result = applyChanges(resume, CHANGES, acceptAll(CHANGES, {}));
    expect(textsOf(result)).toEqual([
      'Cashier.',
      'Ran the till.',
      'Swept and mopped',
      'Excel',
      'POS',
      'First aid',
    ]);
    expect(result.sections[0]?.heading).toBe('Summary');
  });

  it('keeps the user’s own wording and rejections through Accept All', () => {
    const decided = { merge: { accepted: true, text: 'Did the floors' }, split: no, order: no };
    expect(textsAfter(acceptAll(CHANGES, decided)).slice(1, 3)).toEqual([
      'Did the floors',
      'Ran the till. Locked up.',
    ]);
  });

  it('lets a wording that the user vouched for win over the rules’ own', () => {
    expect(textsAfter({ merge: yes, ask: yes })[1]).toBe('Cleaned floors');
  });

  it('splits a paragraph when a change to one of its parts is accepted', () => {
    expect(textsAfter({ cut: yes }).slice(3, 5)).toEqual(['Ran the till.', 'First aid']);
  });

  it('makes the user’s own edits last', () => {
    const own: Edit = { kind: 'reword', lineId: 'tailored-summary', after: 'Head cashier.' };
    expect(textsAfter({ summary: yes, mine: { accepted: true, own } })[0]).toBe('Head cashier.');
  });

  it('still sets the "Seeking" line of a stored application', () => {
    const seeking = change('seeking', { kind: 'seeking', after: 'Seeking a Clerk position' });
    expect(applyChanges(resume, [seeking], { seeking: yes }).seeking).toBe('Seeking a Clerk position');
  });
});

it('gathers a job’s cuts on one card, and puts cards in the order of the page', () => {
  const cuts = ['skill1', 'role1-b1', 'role1-b2'].map((lineId) => change(lineId, { kind: 'remove', lineId }));
  expect(
    cardsOf(resume, [...cuts, CHANGES[0]!]).map(({ place, changes }) => [place, changes.length]),
  ).toEqual([
    ['Summary', 1],
    ['Office Assistant, Larkfield Supply', 2],
    ['Skills', 1],
  ]);
});
