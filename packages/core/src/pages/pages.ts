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

export interface Hyperlink {
  url: string;
  /** The words that it lies on. */
  label: string;
  y: number;
}

/** Words in white on white, or too small to see. */
export interface InvisibleText {
  text: string;
  /** The visible words of the same paragraph. */
  beside: string;
}

export interface Page {
  origin: 'pdf' | 'word' | 'text' | 'recognition';
  width: number;
  height: number;
  runs: TextRun[];
  links?: Hyperlink[];
  /** Left out of the runs. */
  invisible?: InvisibleText[];
  /** Where pictures that may show text lie, beside the page's own text. */
  pictures?: Box[];
  /** Set once their words are among the runs. */
  picturesRead?: boolean;
  /** Set where the page should have given text, and gave none. */
  unread?: boolean;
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
  /** `unreadablePages` need text recognition: they have no legible text, or they have `pictures`. */
  | { kind: 'pdf' | 'word'; pages: Pages; unreadablePages: number[] }
  /** With `pages` where the text is Markdown. */
  | { kind: 'text'; text: string; pages?: Pages }
  | { kind: 'json'; resume: Resume; text: string }
  | { kind: 'image' };

/** One that can be parsed without text recognition. */
export type TextDocument = Exclude<SourceDocument, { kind: 'image' }>;
