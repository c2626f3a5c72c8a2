export { INSISTS, MUST, PREFERRED } from './demand-words';
export { answerTo, judgeRequirements, judgeRequirementsInSteps, overallVerdict } from './judge-requirements';
export { readRequirements } from './read-requirements';
export type { Judgment, Requirement, Statement, Verdict as RequirementVerdict } from './requirement';
export { summaryOf, VERDICT_NAMES } from './summary';
export { findDegreeNames } from './degree-names';
export { isPartialWork } from './judge-years';
export { relevanceOf } from './relevant-work';
