export { groupByLine } from './layout/geometry';
export { parsePages } from './parse-pages';
export { parseDocument, parsePasted, refuseLongPaste } from './parse-source';
export * from './parsed-resume';
export { pagesFromText } from './text-pages';
export { applyRepair } from './repairs/apply-repair';
export { findEmail } from './words/reach';
