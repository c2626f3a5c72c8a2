import type { Box } from '../pages';
import type { LayoutFacts, ParseMark, Resume } from '../resume';

export interface FieldSource {
  /** Counted from 0. */
  page: number;
  box: Box;
}

export interface ParsedResume {
  resume: Resume;
  layout: LayoutFacts;
  /** Keyed by a line's id, `<entry id>.<field>`, `contact.<field>` or `headline`. */
  sources: Record<string, FieldSource>;
  /** False for a bill or a letter. Nothing should be made of it unless the user insists. */
  isResume: boolean;
  /** What the user should check. */
  marks: ParseMark[];
  /** The source's text in reading order: what a parser sees. */
  readingOrder: string[];
}
