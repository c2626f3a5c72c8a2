export { proofread, withCorrections } from './proofread';
export type { Correction, Slip } from './slip';
