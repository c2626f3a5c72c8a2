export type { LetterPage, NotesPage, NotesPart, Printable } from './manuscript';
export type { PageLayout, PlacedRule, PlacedText } from './pdf/page-layout';
export { countPages, layOutDocument, writeDocument } from './write-document';
export type { PageOptions } from './write-document';
export { writeText } from './write-text';
