import { planTailoring, reviewReply, withAllAccepted, type Change } from '..';
import type { TailorSuccess } from '../../contract';
import { keyTermOf, type Target } from '../../posting';
import { linesOf, type Resume } from '../../resume';
import { buildResume, meanings, type ResumeSketch } from '../../testing';

export const TODAY = '2027-01';

export const targetOf = (wordings: string[], title = ''): Target => ({
  source: 'posting',
  title,
  company: '',
  terms: wordings.map((wording) => keyTermOf([wording], true)),
});

/** A reply that rewrites the texts sent under these ids. */
export const replyWith = (...rewrites: [bulletId: string, after: string][]): TailorSuccess => ({
  status: 'done',
  changes: rewrites.map(([bulletId, after]) => ({ bulletId, before: '', after, reason: 'clarity' })),
  withheld: [],
  missingSkills: [],
  serverTime: 0,
});

export const planFor = (resume: Resume, target: Target, hiddenWords: string[] = []) =>
  planTailoring({ resume, target, hiddenWords, today: TODAY, meanings });

export const tailor = (resume: Resume, target: Target) => reviewReply(planFor(resume, target), replyWith());

export const pastJob = (...bullets: string[]): ResumeSketch => ({ roles: [{ endDate: '2026-01', bullets }] });

export const changesOf = (kind: Change['kind'], sketch: ResumeSketch, target = targetOf([])) =>
  tailor(buildResume(sketch), target).changes.filter((change) => change.kind === kind);

export const textsOf = (resume: Resume) => linesOf(resume).map(({ line }) => line.text);

export const tailored = (resume: Resume, target: Target) =>
  withAllAccepted(resume, tailor(resume, target).changes);
