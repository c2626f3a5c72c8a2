export { acceptAll, applyChanges, applyEdits, editsOf, lineIdsOf, withAllAccepted } from './apply';
export { cardsOf, type ChangeCard } from './cards';
export { editForYes } from './confirmed';
export { diffWords, type DiffPart } from './diff-words';
export { cutsToFit, fitted, type CountPages } from './fit';
export { jobOf, settingOf } from './letter/paragraphs';
export { obstacleToTailoring, planTailoring, planTailoringInSteps, type Plan } from './plan';
export { previewOf, reachOf, reachOfInSteps, type Reach } from './reach';
export { isChargeable, reviewReply, reviewReplyInSteps } from './review-reply';
export { relevanceTo } from './selection/relevance';
export { strengthOf } from './selection/strength';
export * from './tailoring-types';
export { rewriteOf } from './request';
export * from './letter/letter';
export { letterPageOf } from './letter/letter-page';
export {
  LONGEST_WHY,
  planLetter,
  planLetterInSteps,
  reviewLetter,
  reviewLetterInSteps,
  type LetterInput,
  type LetterPlan,
} from './letter/plan-letter';
export { inFirstPerson, inTurn } from './letter/first-person';
export { withheldNote } from './withheld-note';
export { draftOf } from './wording/drafts';
export { inMidSentence } from './wording/posting-wording';
export { capitalized, listed, withArticle } from './wording/sentence-edits';
