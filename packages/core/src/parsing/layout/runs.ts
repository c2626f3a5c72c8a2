import type { Page, TextRun } from '../../pages';
import { cleanText, closeLetterSpacing, isPlainText } from './clean-text';
import { onOneLine } from './geometry';
import { ICON_GLYPH } from './marks';

/** A run of clean text without its outer spaces. */
export interface Run {
  text: string;
  x: number;
  y: number;
  width: number;
  height: number;
  fontSize: number;
  font?: string;
  face: number;
  afterSpace: boolean;
  /** Set in wide letter-spacing, where words too stand far apart. */
  tracked: boolean;
  /** Holds no accent, icon or lost ligature for a later step to mend. */
  plain: boolean;
}

/** Numbers each typeface and weight of a document. */
export type Faces = (run: TextRun) => number;

/** In ems. */
export const WORD_GAP = 0.12;
/** In points. */
const WIDEST_SHADOW = 2;
/** What icon fonts put their pictures on. */
const ICON_LETTER = /^[!#$%(*<=?A-z{}~¡-¶¸-ɏ]$/;

export function numberFaces(): Faces {
  const fonts = new Map<string, number>();
  return ({ font = '', bold, italic }) => {
    const number = fonts.get(font) ?? fonts.size;
    fonts.set(font, number);
    return 4 * number + (bold ? 2 : 0) + (italic ? 1 : 0);
  };
}

/** Shadows and false bold print the same text twice, a hair apart. */
function withoutOverprint(runs: Run[]): Run[] {
  const lastByText = new Map<string, Run>();
  return runs.filter((run) => {
    const twin = lastByText.get(run.text);
    const isOverprint =
      twin &&
      Math.abs(twin.x - run.x) < Math.min(WIDEST_SHADOW, run.width / 3) &&
      Math.abs(twin.y - run.y) < WIDEST_SHADOW;
    if (!isOverprint) lastByText.set(run.text, run);
    return !isOverprint;
  });
}

const touch = (a?: Run, b?: Run) =>
  a && b && onOneLine(a, b) && Math.abs(b.x - a.x - a.width) < WORD_GAP * b.fontSize;

/** Some icons are given by name, "MAP-MARKER", in the width of one letter. */
const isIconName = ({ text, width, fontSize }: Run): boolean =>
  text.length > 3 &&
  width > 0 &&
  width < Math.min(1.4, 0.2 * text.length) * fontSize &&
  /^[A-Za-z-]+$/.test(text);

/** Icon fonts put their pictures on ordinary letters, but never spell a word. */
function withIconsMarked(runs: Run[]): Run[] {
  const mayBeIcon = ({ font, text }: Run) => font && text.length === 1 && ICON_LETTER.test(text);
  if (!runs.some((run) => mayBeIcon(run) || isIconName(run))) return runs;
  const words = runs.filter((run) => run.text.length > 1 && !isIconName(run));
  const spelling = new Set(words.map(({ font }) => font));
  return runs.map((run, i) => {
    const isIcon =
      isIconName(run) ||
      (mayBeIcon(run) && !spelling.has(run.font) && !touch(runs[i - 1], run) && !touch(run, runs[i + 1]));
    return isIcon ? { ...run, text: ICON_GLYPH, plain: false } : run;
  });
}

function runOf(source: TextRun, before: TextRun | undefined, faceOf: Faces): Run {
  const { x, y, width, height, fontSize, font } = source;
  const plain = isPlainText(source.text);
  const printed = (plain ? source.text : cleanText(source.text)).trim();
  const text = closeLetterSpacing(printed);
  const afterSpace = source.text.startsWith(' ') || before?.text.endsWith(' ') === true;
  const tracked = text !== printed;
  return { text, x, y, width, height, fontSize, font, face: faceOf(source), afterSpace, tracked, plain };
}

const isVisible = ({ text, x, y, width, height, fontSize }: Run): boolean =>
  text !== '' && fontSize > 0 && Number.isFinite(x + y + width + height);

/** The runs that a person would see, in the order in which they were drawn. */
export function runsOf({ runs, origin }: Page, faceOf: Faces): Run[] {
  const visible = runs.map((run, i) => runOf(run, i > 0 ? runs[i - 1] : undefined, faceOf)).filter(isVisible);
  return origin === 'pdf' ? withIconsMarked(withoutOverprint(visible)) : visible;
}
