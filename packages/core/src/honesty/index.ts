export { checkRewrite, dropsFigure } from './check-rewrite';
export type { Verdict as ScreenVerdict } from './old-verdict';
export { PLACEHOLDER } from './placeholders';
export { addedRepeats, screenRewrite, shareKept } from './screen-rewrite';
export type { Finding, Rewrite, Verdict } from './verdict';
export { checkResume } from './whole-resume/check-resume';
export type { CheckedLine } from './whole-resume/checked';
export { parseRewrite } from './whole-resume/parse-rewrite';
export { remarksOn } from './remarks';
