import { finish } from '@honest-resume/core/steps';
import { describe, expect, it } from 'vitest';
import * as engine from '@/on-demand/engine';
import { NO_EDITS, readDraft, withInput, withoutTerm, withTerm, withText, wordingsIn } from './posting-draft';

const POSTING =
  'Forklift Operator\n\nRequirements:\n- Experience with forklifts and pallet jacks\n- Experience with cycle counts and inventory control in a busy warehouse';
const OTHER =
  'Line Cook\n\nYou will prepare meals on a busy grill line, and keep to food safety rules throughout each of your shifts.';
const LEGAL = '\nWe welcome applicants of every age, faith and background, and hire on merit alone.\n';

describe('what the user set', () => {
  it.each([
    ['stays through an edit at the end', POSTING, `${POSTING}\n- Nights`, 'Driver'],
    ['stays through an edit at the start', POSTING, POSTING.slice(9), 'Driver'],
    ['stays when typed before the posting', '', POSTING, 'Driver'],
    ['goes when another posting is pasted', POSTING, OTHER, undefined],
    ['goes when the other posting ends the same', POSTING + LEGAL, OTHER + LEGAL, undefined],
    ['goes when the other posting starts the same', LEGAL + POSTING, LEGAL + OTHER, undefined],
    ['goes when the field is cleared', POSTING, '', undefined],
  ])('%s', (_, before, after, title) => {
    expect(withText({ text: before, title: 'Driver' }, after)).toEqual({ text: after, title });
  });
});

it('reads the title from the posting until the user types one', () => {
  expect(finish(readDraft(engine, { text: POSTING })).target?.title).toBe('Forklift Operator');
  expect(finish(readDraft(engine, { text: POSTING, title: ' Driver ' })).target?.title).toBe('Driver');
});

it('undoes a dismissal by adding the term, and an addition by dismissing it', () => {
  const target = engine.readPosting(POSTING);
  const [{ id, wordings }] = target.terms;
  expect(withTerm(engine, withoutTerm(engine, NO_EDITS, id), wordings[0].toUpperCase())).toEqual(NO_EDITS);

  const edits = withTerm(engine, NO_EDITS, 'Welding');
  const added = engine.editTerms(target, edits).terms.find((term) => term.wordings[0] === 'Welding')!;
  expect(withoutTerm(engine, edits, added.id)).toEqual(NO_EDITS);
});

it('takes commas to part the terms that the user adds', () => {
  expect(wordingsIn('SAP, Oracle, and NetSuite; health and safety, ')).toEqual([
    'SAP',
    'Oracle',
    'NetSuite',
    'health and safety',
  ]);
});

const LINK = 'https://jobs.example/1';

it.each([
  ['pasted alone', { text: '' }, `Seen this? ${LINK}`, { text: '', link: LINK }],
  ['pasted over a posting', { text: POSTING, title: 'Driver' }, LINK, { text: '', link: LINK }],
  ['still being typed', { text: LINK }, `${LINK}2`, { text: `${LINK}2` }],
  ['added to a posting', { text: OTHER }, `${OTHER} ${LINK}`, { text: `${OTHER} ${LINK}` }],
  ['followed by its text', { text: '', link: LINK }, POSTING, { text: POSTING, link: LINK }],
  ['of the posting before', { text: POSTING, link: LINK }, OTHER, { text: OTHER }],
])('a link %s', (_, draft, text, expected) => {
  expect(withInput(engine, draft, text)).toEqual(expected);
});
