import { keyTermOf } from '@honest-resume/core/posting';
import { bulletsOf, linesOf, skillsOf, UNCHECKED_LAYOUT, type Resume } from '@honest-resume/core/resume';
import { finish } from '@honest-resume/core/steps';
import type { Change, Edit, Tailoring } from '@honest-resume/core/tailoring';
import { buildResume, meanings } from '@honest-resume/core/testing';
import { describe, expect, it } from 'vitest';
import * as code from '@/on-demand/engine';
import { acceptableIn, cardsIn, isDecided } from './cards';
import { bringBack, hideLine, leftOutOf, move, withLineSaved, withYeses, wordLine } from './own-edits';
import { answer, changesOf, decide, finalResume, openCutsOf, undo, verdictsOn, type Review } from './review';
import { pointsOf, scoresOf } from './review-scores';

const engine = { ...code, meanings };
const PARTS = ['Was in charge of the till.', 'Swept the floor.'];
const LINES = [PARTS.join(' '), 'Responsible for drawing blood', 'Paid AP invoices', 'Watered the plants'];
const resume = buildResume({ roles: [{ title: 'Clerk', bullets: LINES }] });
const ids = bulletsOf(resume).map(({ line }) => line.id);
const [paragraph, blood, invoices, plants] = ids;
const ownerId = bulletsOf(resume)[0].entry!.id;
const till = code.partId(paragraph, 0);

const change = (id: string, edit: Edit, more?: Partial<Change>) =>
  ({ id, reason: 'clarity', explanation: '', before: '', after: '', ...edit, ...more }) as Change;
const split = change('split', { kind: 'split', lineId: paragraph, parts: PARTS });
const partWording = change('part', { kind: 'reword', lineId: till, after: 'Ran the till.' });
const safe = change('safe', { kind: 'reword', lineId: blood, after: 'Drew blood (phlebotomy)' });
const asked = change(
  'ask',
  { kind: 'reword', lineId: blood, after: 'Performed phlebotomy' },
  { question: 'True?' },
);
const cut = change('cut', { kind: 'remove', lineId: plants });
const summary = change('summary', { kind: 'summary', after: 'Clerk for six years.', replacedIds: [] });

function reviewOf(changes: Change[], more?: Partial<Tailoring>): Review {
  const terms = ['phlebotomy', 'accounts payable', 'Sage'].map((wording) => keyTermOf([wording], true));
  const target = { source: 'posting' as const, title: '', company: '', terms };
  return {
    snapshot: { resume, layout: UNCHECKED_LAYOUT, target, today: '2027-01' },
    tailoring: { changes, withheld: [], needsNumberIds: [], missingSkills: [], ...more },
    decisions: {},
    answered: null,
  };
}
const accept = (review: Review, ...changes: Change[]) =>
  decide(engine, review, verdictsOn(changes, { accepted: true }));
const reject = (review: Review, ...changes: Change[]) =>
  decide(engine, review, verdictsOn(changes, { accepted: false }));
const bullets = (version: Resume) => bulletsOf(version).map(({ line }) => line.text);
const sent = (review: Review) => bullets(finalResume(engine, review));
const cards = (review: Review) => cardsIn(engine, review, changesOf(engine, review));

describe('a question beside our own wording', () => {
  const review = reviewOf([safe, asked]);

  it('is one card, of which Accept All takes only ours', () => {
    expect(cards(review)).toMatchObject([{ changes: [asked], fallback: safe }]);
    expect(acceptableIn(cards(review), {})).toEqual([safe]);
  });

  it('wins at a yes, whichever came first, and its points count once', () => {
    const yes = accept(review, asked);
    expect(isDecided(cards(yes)[0], yes.decisions)).toBe(true);
    expect(acceptableIn(cards(yes), yes.decisions)).toEqual([]);
    const both = accept(yes, safe);
    expect(sent(both)).toContain(asked.after);
    const points = [...finish(pointsOf(engine, both)).values()];
    expect(points.filter(Boolean)).toEqual([finish(scoresOf(engine, both)).fromChanges]);
  });

  it('goes once the user has worded the line', () => {
    const worded = wordLine(engine, accept(review, safe), blood, 'Drew blood from 30 patients');
    expect(sent(accept(worded, asked))).toContain('Drew blood from 30 patients');
  });
});

describe('a split', () => {
  const order = change('order', { kind: 'reorder', ownerId, lineIds: [blood, till, invoices, plants] });
  const review = reviewOf([split, partWording, order]);

  it('takes the changes to its parts with it, and its paragraph keeps the place of its first part', () => {
    const rejected = accept(reject(review, split), order);
    expect(changesOf(engine, rejected)).toEqual([split, order]);
    expect(sent(rejected)).toEqual([LINES[1], LINES[0], LINES[2], LINES[3]]);
  });

  it('is accepted with a part, and undone with it', () => {
    const accepted = accept(review, partWording);
    expect(accepted.decisions.split).toEqual({ accepted: true });
    expect(undo(engine, accepted, [split]).decisions).toEqual({});
  });
});

it('shows a spare cut only once it is decided, and spares a line that the user wrote', () => {
  const review = reviewOf([], { spareCuts: [cut] });
  expect([changesOf(engine, review), openCutsOf(engine, review)]).toEqual([[], [cut]]);
  expect(changesOf(engine, accept(review, cut))).toEqual([cut]);
  expect(openCutsOf(engine, wordLine(engine, review, plants, 'Kept 40 plants alive'))).toEqual([]);
});

it('brings a line back to its place, in the user’s words, whoever left it out', () => {
  const worded = wordLine(engine, accept(reviewOf([cut]), cut), blood, 'Drew blood');
  const moved = move(engine, hideLine(engine, worded, blood), invoices, -1);
  expect(sent(moved)).toEqual([LINES[2], LINES[0]]);
  expect(leftOutOf(engine, moved).map(({ line }) => line.id)).toEqual([blood, plants]);
  const back = bringBack(engine, bringBack(engine, moved, blood), plants);
  expect(sent(back)).toEqual([LINES[2], 'Drew blood', LINES[0], LINES[3]]);
});

it('leaves no heading over a section whose last line is hidden', () => {
  const hidden = hideLine(engine, accept(reviewOf([summary]), summary), code.SUMMARY_ID);
  expect(finalResume(engine, hidden).sections).toEqual(resume.sections);
});

it('writes a yes into its line or under Skills, and takes it out with the answer', () => {
  const say = (review: Review, wording: string, lineId?: string) =>
    withYeses(
      engine,
      answer(review, (old) =>
        code.withAnswer(old, { id: '', question: '', wording, lineId, quote: LINES[2] }, true),
      ),
    );
  const review = say(say(reviewOf([]), 'accounts payable', invoices), 'Sage');
  expect(sent(review)[2]).toMatch(/accounts payable/i);
  expect(skillsOf(finalResume(engine, review)).map(({ text }) => text)).toContain('Sage');
  expect(linesOf(finalResume(engine, say(review, 'CPR certification'))).at(-1)).toMatchObject({
    line: { text: 'CPR certification' },
    section: { kind: 'certificates' },
  });
  const unsaid = withYeses(
    engine,
    answer(review, (old) => ({ ...old, answers: [] })),
  );
  expect(linesOf(finalResume(engine, unsaid))).toEqual(linesOf(resume));
});

it('saves one line to the main resume, also a part or the summary, and never twice', () => {
  const review = accept(reviewOf([summary, split, partWording, cut]), summary, partWording, cut);
  const save = (main: Resume, id: string, text: string) => withLineSaved(engine, review, main, { id, text })!;
  expect(bullets(save(resume, till, 'Ran the till.'))).toEqual([
    'Ran the till.',
    PARTS[1],
    ...LINES.slice(1),
  ]);
  const twice = save(save(resume, code.SUMMARY_ID, summary.after), code.SUMMARY_ID, 'A clerk.');
  expect(twice.sections[0].lines.map(({ text }) => text)).toEqual(['A clerk.']);
  expect(bullets(twice)).toEqual(LINES);
});

it('reads a review of version 1 as that did', () => {
  const seeking = change('seeking', { kind: 'seeking', after: 'Seeking a Clerk position' });
  const order = change('order', { kind: 'reorder', ownerId, lineIds: [...ids].reverse() });
  const decided = accept(reviewOf([seeking, safe, cut, order]), seeking, safe, cut, order);
  expect(cards(decided)).toHaveLength(4);
  expect(finalResume(engine, decided).seeking).toBe(seeking.after);
  expect(sent(decided)).toEqual([LINES[2], safe.after, LINES[0]]);
  const answered = answer(decided, (old) =>
    code.withCorrections(old, [{ placeId: blood, text: 'Drew 20 tubes' }]),
  );
  expect(sent(answered)).toEqual([LINES[2], 'Drew 20 tubes', LINES[0]]);
});
