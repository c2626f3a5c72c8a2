export { answerAbout, answerId, setAnswer, withoutAnswer } from './answers';
export { certainlyShows, showingOf, warmUpInSteps } from '../vocabulary';
export type { Certainty, Evidence, TermMatch } from './evidence';
export { matchTerms, matchTermsInSteps, provenMatches, provenMatchesInSteps } from './match';
export { blend, cosine, readMeanings, type Meanings, type Vector } from './meanings';
export { questionsFor, withAnswer, type Question } from './questions';
export { emptyTable, idOf, isStem, unitsOf, WIDTH } from './table';
export { draftFor, listFor, withClaim, type Claim } from './claims';
