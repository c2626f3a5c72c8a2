export type { Claim } from './claims';
export * from './clauses';
export { isPeriod } from './rates';
export { readSentence, type Reading } from './read-sentence';
export * from './word-kinds';
