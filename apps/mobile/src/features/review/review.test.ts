import { readPosting } from '@honest-resume/core/posting';
import { bulletsOf, UNCHECKED_LAYOUT, type LayoutFacts } from '@honest-resume/core/resume';
import { scoreTotal } from '@honest-resume/core/scoring';
import { finish } from '@honest-resume/core/steps';
import type { Change, Decisions } from '@honest-resume/core/tailoring';
import { buildResume, meanings } from '@honest-resume/core/testing';
import fc from 'fast-check';
import { expect, it } from 'vitest';
import * as code from '@/on-demand/engine';
import { withoutFigure, wordLine } from './own-edits';
import { answer, changesOf, decide, finalResume, inWords, type Review } from './review';
import { pointsOf, scoresOf } from './review-scores';

const engine = { ...code, meanings };
const REWORDINGS = {
  'Drew blood for morning labs': 'Performed phlebotomy for morning labs',
  'Charted in Epic': 'Charted in electronic medical records (Epic)',
  'Taught patients about their diet': 'Gave patient education about diet',
};
const resume = buildResume({ roles: [{ title: 'Nurse', bullets: Object.keys(REWORDINGS) }] });
const target = readPosting(
  'Clinic Nurse\n\nRequirements:\n- Experience with phlebotomy and wound care\n- Experience with electronic medical records\n- Patient education, triage, telemetry and medication administration',
);
const [firstId] = bulletsOf(resume).map(({ line }) => line.id);
const changes = Object.entries(REWORDINGS).map(([before, after], index): Change => ({
  id: `c${index}`,
  kind: 'reword',
  reason: 'keyword',
  explanation: '',
  lineId: bulletsOf(resume)[index].line.id,
  before,
  after,
}));

const reviewOf = (decisions: Decisions = {}, layout: LayoutFacts = UNCHECKED_LAYOUT) => ({
  snapshot: { resume, layout, target, today: '2027-01' },
  tailoring: { changes, withheld: [], needsNumberIds: [], missingSkills: [] },
  decisions,
  answered: null,
});
const firstLine = (review: Review) => bulletsOf(finalResume(engine, review))[0].line;
const pointsIn = (review: Review) => finish(pointsOf(engine, review));
const scoresIn = (review: Review) => finish(scoresOf(engine, review));
const ACCEPTED = { c0: { accepted: true } };

it('makes the accepted cards add up to the rise, and the next card true to its word', () => {
  const decision = fc.boolean().map((accepted) => ({ accepted }));
  fc.assert(
    fc.property(fc.dictionary(fc.constantFrom('c0', 'c1', 'c2'), decision), (decisions) => {
      const review = reviewOf(decisions);
      const points = pointsIn(review);
      const { fromChanges, fromUndecided } = scoresIn(review);
      expect([...points].reduce((sum, [id, won]) => (decisions[id] ? sum + won : sum), 0)).toBe(fromChanges);
      expect([...points].reduce((sum, [id, won]) => (decisions[id] ? sum : sum + won), 0)).toBe(
        fromUndecided,
      );
      const next = changes.find(({ id }) => !decisions[id]);
      if (!next) return;
      expect(points.get(next.id)).toBeGreaterThan(0);
      expect(scoresIn(decide(engine, review, { [next.id]: { accepted: true } })).fromChanges).toBe(
        fromChanges + points.get(next.id)!,
      );
    }),
    { seed: 5 },
  );
});

it('keeps the clean layout’s points out of the new score', () => {
  const review = reviewOf({}, { checked: true, columns: true, textInImages: true });
  const scores = scoresIn(review);
  expect(scores).toMatchObject({ fromChanges: 0, fromCleanLayout: 8 });
  expect(scores.after).toBe(scoreTotal(review.snapshot, meanings));
});

it('gives no points for a term that the user edited out', () => {
  const review = decide(engine, reviewOf(), inWords(changes[0], 'Took samples for morning labs'));
  expect(firstLine(review).text).toBe('Took samples for morning labs');
  expect(pointsIn(review).get('c0')).toBe(0);
});

it('puts a figure into the accepted rewording', () => {
  const review = wordLine(engine, reviewOf(ACCEPTED), firstId, 'Performed phlebotomy for 20 morning labs');
  expect(firstLine(review).text).toBe('Performed phlebotomy for 20 morning labs');
});

it('never lets an older suggestion wipe out the user’s figure', () => {
  const answered = wordLine(
    engine,
    reviewOf({ c0: { accepted: false } }),
    firstId,
    'Drew blood for 20 morning labs',
  );
  expect(changesOf(engine, answered).map(({ id }) => id)).toEqual(['c1', 'c2']);
  expect(firstLine(decide(engine, answered, ACCEPTED)).text).toBe('Drew blood for 20 morning labs');
  expect(scoresIn(answered)).toMatchObject({ fromChanges: 0, fromAnswers: 7 });
  expect(answered.snapshot.resume).toEqual(resume);
});

it('keeps the rewording at “No figure”', () => {
  const review = answer(reviewOf(ACCEPTED), (old) => withoutFigure(engine, old, firstId));
  expect(firstLine(review)).toMatchObject({ text: changes[0].after, declinedFigure: true });
});
