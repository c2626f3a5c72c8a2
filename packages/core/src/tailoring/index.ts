export { acceptAll, applyChanges, diffWords, isChargeable, type DiffPart } from './apply';
export { planTailoring, type Plan } from './plan';
export { reviewReply } from './review-reply';
export { addSkillLine, draftSkillLine, type SkillDraft } from './skill-lines';
export * from './tailoring-types';
export { withheldNote } from './withheld-note';
