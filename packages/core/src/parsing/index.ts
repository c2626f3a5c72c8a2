// Positioned text → a resume. `parse-pages.ts` runs the stages, each of which is a folder:
//   layout      runs → cells → rows, in the order in which a person reads the columns
//   contact     the name and the ways to reach the person
//   sections    the headings, and what each section holds
//   tables      tables, forms, grids and margins → plain rows
//   paragraphs  rows joined where the text wrapped
//   entries     paragraphs → each job's or degree's head and description
//   fields      a head → its title, organization, place and dates
//   marks       what the user should check, which `repairs` mends
// `words` answers their questions about a text, from the lists in `languages`.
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
