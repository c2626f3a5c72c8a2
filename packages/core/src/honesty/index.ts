export { checkRewrite } from './check-rewrite';
export { PLACEHOLDER } from './placeholders';
export { addedRepeats, screenRewrite, shareKept } from './screen-rewrite';
export type { CheckedLine, Unsupported, Verdict } from './verdict';
export { checkResume } from './whole-resume/check-resume';
