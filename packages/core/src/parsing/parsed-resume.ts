import type { Box } from '../pages';
import type { LayoutFacts, ParseMark, Resume } from '../resume';

export interface FieldSource {
  /** Counted from 0. */
  page: number;
  box: Box;
  sure: boolean;
}

export interface ParsedResume {
  resume: Resume;
  layout: LayoutFacts;
  /** Keyed by a line's id, `<entry id>.<field>`, `contact.<field>` or `headline`. */
  sources: Record<string, FieldSource>;
  /** False for a bill or a letter. Nothing should be made of it unless the user insists. */
  isResume: boolean;
  /** What the user should check, from the top down. */
  marks: ParseMark[];
  /** Lines that fitted nowhere. They are kept in a section of kind `other`, for the user to place. */
  unplacedIds: string[];
  /** The source's text in reading order: what a parser sees. */
  readingOrder: string[];
}
