export { proofread, proofreadInSteps, withCorrections } from './proofread';
export type { Correction, Slip } from './slip';
