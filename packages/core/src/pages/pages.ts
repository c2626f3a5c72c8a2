import type { Resume } from '../resume';

/** In points, from the page's top left corner. */
export interface Box {
  x: number;
  y: number;
  width: number;
  height: number;
}

/** The part of a run's height that lies above its baseline. */
export const ASCENT = 0.8;

/** Text in one style on one baseline: a word, a phrase or a whole line. */
export interface TextRun extends Box {
  text: string;
  fontSize: number;
  bold?: boolean;
  italic?: boolean;
  /** Tells one typeface from another within a document. */
  font?: string;
}

export interface Page {
  origin: 'pdf' | 'word' | 'text' | 'recognition';
  width: number;
  height: number;
  runs: TextRun[];
  /** The targets of the page's hyperlinks. */
  links?: string[];
  /** Set where the source itself declares columns, as Word does, or draws a ruled table. */
  declaresColumns?: boolean;
  /** Set where the program that made the page breaks words at the ends of lines. */
  hyphenates?: boolean;
  /** A word processor's file is read as one long page. This is how many it prints on, where the file says. */
  printedPages?: number;
}

/** What every source becomes, so that one parser reads them all. */
export type Pages = Page[];

/** A file as read, told by its content. Pages are counted from 0. */
export type SourceDocument =
  | { kind: 'pdf' | 'word'; pages: Pages; unreadablePages: number[] }
  | { kind: 'text'; text: string }
  | { kind: 'json'; resume: Resume; text: string }
  | { kind: 'image' };
