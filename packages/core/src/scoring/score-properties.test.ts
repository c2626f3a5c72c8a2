import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { HEADLINE_ID, hasFigure, linesOf, mapLineLists, updateLine, type Resume } from '../resume';
import { arbitraryLayout, arbitraryResume, arbitraryTarget, meanings } from '../testing';
import { draftWithFigure } from './numbers/draft-with-figure';
import { numberPrompts } from './numbers/number-prompts';
import { PART_WEIGHTS, pointsOf } from './parts';
import { scoreResume as scoreWith, scoreTotal, type ScoreInput } from './score';
import type { Place } from './score-types';
import { targetForTitle } from './title-target';

const scoreResume = (input: ScoreInput) => scoreWith(input, meanings);

const inputs: fc.Arbitrary<ScoreInput> = fc.record({
  resume: arbitraryResume,
  layout: arbitraryLayout,
  target: fc.oneof(
    { weight: 3, arbitrary: arbitraryTarget },
    { weight: 1, arbitrary: fc.constantFrom('Nurse', 'Keeper of Maps', '').map(targetForTitle) },
  ),
  today: fc.constantFrom('2027-01', '2026-12', '2031-06'),
});

const withJunkLines = fc.tuple(inputs, fc.string({ unit: 'binary' })).map(([input, junk]) => ({
  ...input,
  resume: mapLineLists(input.resume, (lines) =>
    lines.map((line, index) => (index % 2 ? line : { ...line, text: junk })),
  ),
}));

const holds = (check: (input: ScoreInput, pick: number) => void, cases = inputs) =>
  fc.assert(fc.property(cases, fc.nat(), check), { seed: 12, numRuns: 300 });

function textAt(resume: Resume, place: Place): string | null | undefined {
  if (!('id' in place)) return null;
  if (place.id === HEADLINE_ID) return resume.headline;
  if (place.kind === 'line') return linesOf(resume).find(({ line }) => line.id === place.id)?.line.text;
  if (place.kind === 'heading') return resume.sections.find(({ id }) => id === place.id)?.heading;
  return resume.sections.flatMap(({ entries }) => entries).find(({ id }) => id === place.id)?.title;
}

describe('for any resume and target', () => {
  const anyInput = fc.oneof(inputs, withJunkLines);

  it('parts add to the total, and whole deductions add to what each part lost', () => {
    holds((input) => {
      const { total, parts, deductions } = scoreResume(input);
      expect(Object.values(parts).reduce((sum, points) => sum + points)).toBe(total);
      expect(scoreTotal(input, meanings)).toBe(total);
      for (const [part, weight] of Object.entries(PART_WEIGHTS)) {
        const lost = pointsOf(deductions.filter((deduction) => deduction.part === part));
        expect(parts).toHaveProperty(part, weight - lost);
        expect(lost).toBeLessThanOrEqual(weight);
      }
      expect(deductions.every(({ points }) => Number.isInteger(points) && points > 0)).toBe(true);
    }, anyInput);
  });

  it('every deduction opens a place that holds its quote', () => {
    holds((input) => {
      for (const { place, quote } of scoreResume(input).deductions) {
        if (quote === null) expect(textAt(input.resume, place)).toBeNull();
        else expect(textAt(input.resume, place)).toContain(quote);
      }
    }, anyInput);
  });

  it('no step promises more than its part lost', () => {
    holds((input) => {
      const { nextSteps, parts } = scoreResume(input);
      for (const { part, points } of nextSteps)
        expect(points).toBeLessThanOrEqual(PART_WEIGHTS[part] - parts[part]);
    });
  });

  it('adding a figure never lowers the score', () => {
    holds((input) => {
      const before = scoreTotal(input, meanings);
      for (const prompt of numberPrompts(input.resume).slice(0, 6)) {
        const draft =
          draftWithFigure(prompt, { figure: '12', unit: prompt.unit }) ?? `${prompt.text} for 12 people`;
        expect(hasFigure(draft)).toBe(true);
        const resume = updateLine(input.resume, prompt.lineId, { text: draft });
        expect(scoreTotal({ ...input, resume }, meanings)).toBeGreaterThanOrEqual(before);
      }
    });
  });

  it('repeating a keyword never raises the score', () => {
    holds((input, pick) => {
      const before = scoreResume(input);
      const found = before.matches
        .filter(({ state }) => state === 'found')
        .map(({ evidence }) => evidence[0]!.wording);
      const lines = linesOf(input.resume);
      const line = lines[pick % lines.length]?.line;
      if (!line) return;
      const resume = updateLine(input.resume, line.id, { text: [line.text, ...found, ...found].join('; ') });
      expect(scoreTotal({ ...input, resume }, meanings)).toBeLessThanOrEqual(before.total);
    });
  });

  it('a "Seeking" line changes nothing', () => {
    holds((input) => {
      const seeking = `Seeking ${input.target.title}: ${input.target.terms.flatMap(({ wordings }) => wordings).join(', ')}`;
      expect(scoreResume({ ...input, resume: { ...input.resume, seeking } })).toEqual(scoreResume(input));
    });
  });
});
