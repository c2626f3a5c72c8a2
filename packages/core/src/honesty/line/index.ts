export type { Amount } from './amounts';
export { lineOf, type Line } from './line';
export { phraseFinder, wordFinder } from './phrases';
export { runsOf, spanOver, within } from './spans';
export { bearsOnLine } from './limits';
