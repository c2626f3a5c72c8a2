// What the parser may have got wrong, and the ways to mend it. The work is done in `parsing/repairs`.
import type { SectionKind } from './section-kinds';

/** A section, an entry (for a line), or the first section of a kind, which is made if there is none. */
export type Destination = { id: string } | { kind: SectionKind };

/** `id` is a line's, or where noted an entry's. */
export type Repair =
  /** The line heads a job, and those after it are its bullets. An entry moves among the jobs. */
  | { kind: 'job'; id: string }
  /** Parts the line before the character `at`. If the rest is a heading, it opens a section. */
  | { kind: 'split'; id: string; at: number }
  /** An entry that is none goes back into the description of the one above. */
  | { kind: 'join'; id: string }
  /** A line or an entry. Without `to`, the user chooses where. */
  | { kind: 'move'; id: string; to?: Destination }
  /** An entry's title and organization change places. */
  | { kind: 'swap'; id: string }
  /** Words that the file hid go at the end of the line, or with no such line under Additional Information. */
  | { kind: 'keep'; id: string; text: string };

export const REPAIR_LABELS: Record<Repair['kind'], string> = {
  job: 'This is a job',
  split: 'Split here',
  join: 'Join with the line above',
  move: 'Move to…',
  swap: 'Swap title and employer',
  keep: 'Keep it, visibly',
};

/** The key of a mark that belongs to no one place. */
export const WHOLE_RESUME = 'resume';

/** A place that the user should check after an import. */
export interface ParseMark {
  /** A line's or section's id, `<entry id>.<field>`, `contact.<field>`, `headline` or `WHOLE_RESUME`. */
  key: string;
  /** The words there, for showing the mark away from its place. Empty where something is missing. */
  quote: string;
  /** Why, in plain words. */
  message: string;
  repair?: Repair;
}
