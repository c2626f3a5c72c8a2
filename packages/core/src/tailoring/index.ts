export { acceptAll, applyChanges, applyEdits, editsOf, lineIdsOf, withAllAccepted } from './apply';
export { diffWords, type DiffPart } from './diff-words';
export { cutsToFit, fitted, type CountPages } from './fit';
export { obstacleToTailoring, planTailoring, type Plan } from './plan';
export { previewOf, reachOf, type Reach } from './reach';
export { isChargeable, reviewReply } from './review-reply';
export * from './tailoring-types';
export { rewriteOf } from './task-rewrite';
export { withheldNote } from './withheld-note';
