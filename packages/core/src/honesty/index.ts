export { checkRewrite, dropsFigure } from './check-rewrite';
export { PLACEHOLDER } from './placeholders';
export type { Finding, Rewrite, Verdict } from './verdict';
export { checkResume, checkResumeInSteps } from './whole-resume/check-resume';
export type { CheckedLine } from './whole-resume/checked';
export { parseRewrite, parseRewriteInSteps } from './whole-resume/parse-rewrite';
export { remarksOn } from './remarks';
export { tellingStems } from './word-index';
