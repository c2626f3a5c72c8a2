export { acceptAll, applyChanges } from './apply';
export { isChargeable } from './changes';
export { diffWords, type DiffPart } from './diff-words';
export { planTailoring, type Plan } from './plan';
export { reachByRewording } from './reach';
export { reviewReply } from './review-reply';
export * from './tailoring-types';
export { withheldNote } from './withheld-note';
