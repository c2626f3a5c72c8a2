import type { FontId } from '../../designs';

/** A glyph as an SVG path in `SHAPE_UNITS`, with its place from the start of its run, in ems. */
export interface PlacedShape {
  path: string;
  x: number;
  y: number;
}

/** Text in one font on one baseline. Lengths are in points, from the page's top left corner. */
export interface PlacedText {
  /** From left to right, whichever way it is read. */
  text: string;
  font: FontId;
  size: number;
  color: string;
  x: number;
  /** The baseline. */
  y: number;
  width: number;
  /** Included in `width` and `advances`. */
  letterSpacing: number;
  /** From each character to the next, with kerning. */
  advances: number[];
  link?: string;
  /** For a script that is shaped: what is drawn in place of the text. */
  shapes?: PlacedShape[];
}

export interface PlacedRule {
  x: number;
  /** The top edge. */
  y: number;
  width: number;
  height: number;
  color: string;
}

export interface PageLayout {
  width: number;
  height: number;
  /** In reading order. */
  runs: PlacedText[];
  rules: PlacedRule[];
  /** The name and the page's number, on each page after the first. */
  label: PlacedText[];
}
