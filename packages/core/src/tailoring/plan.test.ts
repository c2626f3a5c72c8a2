import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { obstacleToTailoring, reachOf, reviewReply, withAllAccepted } from '.';
import { tailorRequestSchema } from '../schemas';
import { provenMatches } from '../evidence';
import { checkResume } from '../honesty';
import { rolesOf } from '../resume';
import { scoreTotal } from '../scoring';
import { arbitraryLayout, arbitraryResume, arbitraryTarget, buildResume, meanings } from '../testing';
import { pastJob, planFor, replyWith, tailored, targetOf, textsOf, TODAY } from './testing/tailor';

describe('what is sent', () => {
  it('is the summary and the lines worth rewording, masked, and no title or skill', () => {
    const bullets = [
      'Raised counter sales 12% in a year',
      'Got the Orrin order out in 2021',
      'Reconciled 9 Larkfield accounts',
    ];
    const resume = buildResume({ roles: [{ title: 'Sales Clerk', bullets }], skills: ['Teague method'] });
    const target = {
      ...targetOf(['reconciliations', 'order processing'], 'Brightwell Sales Clerk'),
      company: 'Brightwell',
    };
    const { content } = planFor(resume, target, ['Orrin']);
    expect(content.bullets.map(({ task, terms }) => [task, terms])).toEqual([
      ['summary', undefined],
      ['keyword', ['reconciliations']],
      ['clarity', undefined],
    ]);
    expect(content).toMatchObject({ roleTitles: [], skills: [] });
    expect(JSON.stringify(content)).not.toMatch(/Larkfield|Orrin|2021|Teague|Brightwell/);
  });

  it('is at most ten lines', () => {
    const roles = ['boxes', 'orders', 'parts', 'trucks'].map((thing) => ({
      bullets: ['Got', 'Put', 'Took', 'Kept'].map(
        (verb, at) => `${verb} ${at + 2}0 warehouse ${thing} out the door daily`,
      ),
    }));
    const { bullets } = planFor(buildResume({ roles }), targetOf(['shipping'], 'Warehouse Worker')).content;
    expect(bullets.filter(({ task }) => task !== 'summary')).toHaveLength(10);
  });

  it('is refused for a resume with no lines, or in another language', () => {
    expect(() => planFor(buildResume({}), targetOf([]))).toThrow(/no lines to reword/);
    expect(() => planFor({ ...buildResume(pastJob('Cociné')), language: 'es' }, targetOf([]))).toThrow(
      /English/,
    );
  });
});

const tailorable = arbitraryResume.filter((resume) => !obstacleToTailoring(resume));

it('makes a valid request for any resume, and Accept All makes nothing up and loses no job or term', () => {
  fc.assert(
    fc.property(tailorable, arbitraryTarget, (resume, target) => {
      const { content } = planFor(resume, target);
      expect(tailorRequestSchema.safeParse({ ...content, signedTransaction: '' }).error).toBeUndefined();

      const result = tailored(resume, target);
      expect(checkResume(resume, result, TODAY).filter(({ verdict }) => verdict.kind === 'madeUp')).toEqual(
        [],
      );
      expect(rolesOf(result).map(({ id }) => id)).toEqual(rolesOf(resume).map(({ id }) => id));
      const after = provenMatches(result, target.terms, meanings);
      provenMatches(resume, target.terms, meanings).forEach(({ state }, at) => {
        if (state !== 'saidDifferently') expect(after[at]?.state, textsOf(result).join('\n')).toBe(state);
      });
    }),
    { seed: 5, numRuns: 60 },
  );
});

describe('what the free check promises', () => {
  it('rises with a rewording, and again with a yes', () => {
    const resume = buildResume(pastJob('Logged calls in Salesforce', 'Handled AP for 85 vendors'));
    const layout = { checked: true, columns: false, textInImages: false };
    const input = { resume, layout, target: targetOf(['CRM', 'accounts payable']), today: TODAY };
    const { byRewording, byConfirming } = reachOf(input, meanings);
    expect(byRewording).toBeGreaterThan(scoreTotal(input, meanings));
    expect(byConfirming).toBeGreaterThan(byRewording);
  });

  it('is what Accept All delivers with no model, and a model never delivers less', () => {
    const inputs = fc.record({
      resume: tailorable,
      layout: arbitraryLayout,
      target: arbitraryTarget,
      today: fc.constant(TODAY),
    });
    fc.assert(
      fc.property(inputs, fc.nat(6), (input, dropped) => {
        const plan = planFor(input.resume, input.target);
        const totalAfter = (...rewrites: [string, string][]) =>
          scoreTotal(
            {
              ...input,
              resume: withAllAccepted(input.resume, reviewReply(plan, replyWith(...rewrites)).changes),
            },
            meanings,
          );
        const shortened = plan.content.bullets.map(({ id, text }): [string, string] => [
          id,
          text
            .split(' ')
            .filter((_, at) => at !== dropped)
            .join(' '),
        ]);
        const promised = reachOf(input, meanings).byRewording;
        expect(totalAfter()).toBe(promised);
        expect(totalAfter(...shortened)).toBeGreaterThanOrEqual(promised);
      }),
      { seed: 8, numRuns: 50 },
    );
  });
});
