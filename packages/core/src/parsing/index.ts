export { groupByLine } from './layout/geometry';
export { parsePages, parsePagesInSteps } from './parse-pages';
export {
  parseDocument,
  parseDocumentInSteps,
  parsePasted,
  parsePastedInSteps,
  refuseLongPaste,
} from './parse-source';
export * from './parsed-resume';
export { pagesFromText } from './text-pages';
export { applyRepair } from './repairs/apply-repair';
export { findEmail } from './words/reach';
