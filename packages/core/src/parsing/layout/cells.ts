import { isCenteredIn, type Page } from '../../pages';
import { isMostlyDate } from '../words/dates';
import { hasWords } from '../words/letters';
import { chainsOf, FRAGMENT, type Chain } from './chains';
import { attachAccents, closeLetterSpacing, fillLigatureHoles } from './clean-text';
import { splitMark, withoutIcons, type Mark } from './marks';
import { runsOf, WORD_GAP, type Faces, type Run } from './runs';

/** Text on one baseline with no wide gap in it. */
export interface Cell {
  text: string;
  mark?: Mark;
  page: number;
  origin: Page['origin'];
  /** Where the mark starts; `textX` is where the words do. */
  x: number;
  textX: number;
  right: number;
  y: number;
  height: number;
  size: number;
  /** Typeface and weight of the first words. Only equality means anything. */
  face: number;
  /** The words before the face first changes; empty if it never does. */
  lead: string;
  /** Position in the source's own drawing order. */
  order: number;
}

/** Size and face in one number, for telling whether two pieces of text look alike. */
export const styleOf = ({ face, size }: Cell): number => 1000 * face + Math.round(2 * size);

export const lookAlike = (a: Cell, b: Cell): boolean => styleOf(a) === styleOf(b);

export const isDate = ({ text }: Cell): boolean => isMostlyDate(text);

/** A copy with some fields changed. Unlike a spread, it leaves every cell the same shape, which engines reward. */
export function revised(cell: Cell, changes: Partial<Cell>): Cell {
  const { text, mark, page, origin, x, textX, right, y, height, size, face, lead, order } = cell;
  return Object.assign(
    { text, mark, page, origin, x, textX, right, y, height, size, face, lead, order },
    changes,
  );
}

/** A bold "Tools:" may touch the list after it. */
const isLabelOf = (label: Run, next: Run): boolean =>
  label.face !== next.face && /\p{L}:$/u.test(label.text) && /^\p{L}/u.test(next.text);

const isSpaced = (before: Run, run: Run): boolean =>
  run.afterSpace ||
  run.x - before.x - before.width > WORD_GAP * Math.min(run.fontSize, before.fontSize) ||
  isLabelOf(before, run);

function joinRuns(runs: Run[]): string {
  const text = runs
    .map((run, i) => (i > 0 && isSpaced(runs[i - 1] as Run, run) ? ` ${run.text}` : run.text))
    .join('');
  return runs.every(({ plain }) => plain) ? text : attachAccents(fillLigatureHoles(text));
}

/** A rule typed after a heading is dropped, and one that leads to a date parts two fields. */
const withoutRules = (text: string): string =>
  text.includes('____') || text.includes('.....')
    ? text
        .split(/_{4,}|\.{5,}/)
        .filter(hasWords)
        .join(' | ')
    : text;

function tidy(text: string, runs: Run[]): string {
  const words = withoutRules(runs.every(({ plain }) => plain) ? text : withoutIcons(text));
  return (words.includes('  ') ? words.replace(/ {2,}/g, ' ') : words).trim();
}

function leadOf(words: Run[]): string {
  const change = words.findIndex(({ face }) => face !== words[0]?.face);
  return change > 0 ? tidy(splitMark(joinRuns(words.slice(0, change)), 'pdf').rest, words) : '';
}

function cellOf({ runs, last, x, order }: Chain, page: number, origin: Page['origin']): Cell | undefined {
  const whole = runs.length === 1 && last.plain ? last.text : closeLetterSpacing(joinRuns(runs));
  const { mark, rest } = splitMark(whole, origin);
  const text = tidy(rest, runs);
  if (!hasWords(text)) return undefined;
  const markIsApart = mark !== undefined && runs.length > 1 && (runs[0] as Run).text.length <= FRAGMENT;
  const words = markIsApart ? runs.slice(1) : runs;
  const first = words[0] as Run;
  const markWidth = markIsApart ? 0 : (first.width * (whole.length - rest.length)) / first.text.length;
  // Small capitals and drop caps change size within a word, so the larger of the first two runs counts.
  const size = first.text.length > 2 ? first.fontSize : Math.max(first.fontSize, words[1]?.fontSize ?? 0);
  return {
    text,
    mark,
    page,
    origin,
    x,
    textX: first.x + markWidth,
    right: last.x + last.width,
    y: first.y,
    height: first.height,
    size,
    face: first.face,
    lead: words.length > 1 ? leadOf(words) : '',
    order,
  };
}

const originOf = ({ last }: Chain, { origin, pictures, picturesRead }: Page): Page['origin'] =>
  picturesRead && pictures?.some((picture) => isCenteredIn(last, picture)) ? 'recognition' : origin;

/** A page's cells, top to bottom and left to right. */
export const cellsOf = (page: Page, index: number, faceOf: Faces): Cell[] =>
  chainsOf(runsOf(page, faceOf))
    .map((chain) => cellOf(chain, index, originOf(chain, page)))
    .filter((cell) => cell !== undefined);
