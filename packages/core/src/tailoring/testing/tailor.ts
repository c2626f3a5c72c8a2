import { planTailoring, reviewReply } from '..';
import type { TailorSuccess } from '../../contract';
import { keyTermOf, type Target } from '../../posting';
import type { Resume } from '../../resume';
import { buildResume, meanings, type ResumeSketch } from '../../testing';

export const TODAY = '2026-10';

export const targetOf = (wordings: string[], title = ''): Target => ({
  source: 'posting',
  title,
  company: '',
  terms: wordings.map((wording) => keyTermOf([wording], true)),
});

/** A reply that rewrites the lines sent under these ids. */
export const replyWith = (...rewrites: [bulletId: string, after: string][]): TailorSuccess => ({
  status: 'done',
  changes: rewrites.map(([bulletId, after]) => ({ bulletId, before: '', after, reason: 'clarity' })),
  withheld: [],
  missingSkills: [],
  serverTime: 0,
});

export const tailor = (resume: Resume, target: Target, reply = replyWith()) =>
  reviewReply(planTailoring({ resume, target, hiddenWords: [], today: TODAY, meanings }), reply);

export const pastJob = (...bullets: string[]): ResumeSketch => ({ roles: [{ endDate: '2023-01', bullets }] });
export const changesTo = (sketch: ResumeSketch, wordings: string[] = [], title = '') =>
  tailor(buildResume(sketch), targetOf(wordings, title)).changes;
