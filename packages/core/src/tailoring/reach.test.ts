import fc from 'fast-check';
import { expect, it } from 'vitest';
import { acceptAll, applyChanges, planTailoring, reachByRewording, reviewReply, type Tailoring } from '.';
import { linesOf } from '../resume';
import { scoreTotal, type ScoreInput } from '../scoring';
import { arbitraryLayout, arbitraryResume, arbitraryTarget, buildResume } from '../testing';
import { pastJob, replyWith, targetOf } from './testing/tailor';

const TODAY = '2027-01';

const totalAfter = (input: ScoreInput, { changes }: Tailoring) =>
  scoreTotal({ ...input, resume: applyChanges(input.resume, changes, acceptAll(changes, {})) });

it.each([
  ['a term that a rule can word', true, pastJob('Ran payables')],
  ['a term shown only by a job title', false, { roles: [{ title: 'A/P Clerk', bullets: ['Swept'] }] }],
  ['a resume with no lines', false, {}],
])('for %s, promises more: %s', (_, promisesMore, sketch) => {
  const layout = { checked: true, columns: false, textInImages: false };
  const input = { resume: buildResume(sketch), layout, target: targetOf(['accounts payable']), today: TODAY };
  expect(reachByRewording(input) > scoreTotal(input)).toBe(promisesMore);
});

it('is what Accept All delivers with no model, and a model never delivers less', () => {
  const inputs = fc.record({
    resume: arbitraryResume.filter((resume) => linesOf(resume).length > 0),
    layout: arbitraryLayout,
    target: arbitraryTarget,
    today: fc.constant(TODAY),
  });
  fc.assert(
    fc.property(inputs, fc.nat(6), (input, dropped) => {
      const plan = planTailoring({ ...input, hiddenWords: [] });
      const shortened = plan.content.bullets.map(({ id, text }): [string, string] => [
        id,
        text
          .split(' ')
          .filter((_, at) => at !== dropped)
          .join(' '),
      ]);
      const promised = reachByRewording(input);
      expect(totalAfter(input, reviewReply(plan, replyWith()))).toBe(promised);
      expect(totalAfter(input, reviewReply(plan, replyWith(...shortened)))).toBeGreaterThanOrEqual(promised);
    }),
    { seed: 8, numRuns: 80 },
  );
});
