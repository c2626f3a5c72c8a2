export type { Claim } from './claims';
export * from './clauses';
export { isPeriod } from './rates';
export { isMeasuring, readSentence, type Reading } from './read-sentence';
export * from './word-kinds';
