import { checkRewrite } from '@honest-resume/core/honesty';

interface Question {
  before: string;
  after: string;
  resume: { title: string; skills: string[]; bullets: string[] };
}

const ANSWERS = { supported: 'supported', reworded: 'question', madeUp: 'unsupported' };

export function answer({ before, after, resume }: Question) {
  const verdict = checkRewrite({
    sources: [before],
    after,
    elsewhere: [resume.title, ...resume.skills, ...resume.bullets],
  });
  return { verdict: ANSWERS[verdict.kind] };
}
