import { countOf, flatMap } from '../../lists';
import { SECTIONS } from '../../resume';
import { isDate, lookAlike, styleOf, type Cell } from '../layout/cells';
import { crosses, likelyGutters } from '../layout/gutters';
import { cellsIn, rowsOf } from '../layout/rows';
import type { SectionRows } from '../sections/split-sections';
import { readsAsSentence, startsLow } from '../words/letters';
import { joinLevels } from './levels';

const MOST_CELLS = 120;

const openAlike = (a?: Cell, b?: Cell): boolean =>
  a !== undefined &&
  b !== undefined &&
  !a.mark &&
  lookAlike(a, b) &&
  Math.abs(a.y - b.y) <= a.size / 2 &&
  isDate(a) === isDate(b);

const stylesDown = (cells: Cell[]): number[] =>
  cells.map(styleOf).filter((style, i, all) => style !== all[i - 1]);

/** The same run of several styles down both sides, however their lines wrap. */
function repeatStyles(left: Cell[], right: Cell[]): boolean {
  const styles = stylesDown(left);
  return (
    styles.length > 1 &&
    Math.abs(left.length - right.length) < 2 &&
    styles.join() === stylesDown(right).join()
  );
}

/** Whether the two sides are of a kind, as cards in a grid are, rather than labels or dates beside their text. */
function areAlike(left: Cell[], right: Cell[]): boolean {
  if (left.length < 2 || right.length < 2 || !openAlike(left[0], right[0])) return false;
  const sidesWith = (test: (cell: Cell) => boolean) => Number(left.some(test)) + Number(right.some(test));
  const withSentences = sidesWith(({ text }) => readsAsSentence(text));
  if (withSentences === 2) return true;
  const withDates = sidesWith(isDate);
  return (withDates === 2 && withSentences === 0) || (withDates === 0 && repeatStyles(left, right));
}

/** Cuts at every clear strip, and keeps the cuts if each pair of neighbors is alike. */
function cardsOf(cells: Cell[]): Cell[][] {
  const gutters = likelyGutters(cells).filter((gutter) => !cells.some((cell) => crosses(cell, gutter)));
  const columns: Cell[][] = [[], ...gutters.map(() => [])];
  for (const cell of cells) columns[countOf(gutters, (gutter) => gutter <= cell.x)]?.push(cell);
  const cards = columns.filter((card) => card.length > 0);
  return cards.every((card, i) => i === 0 || areAlike(cards[i - 1] ?? [], card)) ? cards : [cells];
}

/** Reads the entries of a section that sets them side by side, one column after another. */
export function readSideBySide(section: SectionRows): SectionRows {
  const { heading, kind, rows } = section;
  const first = rows[0];
  if (!first || first.cells.length < 2) return section;
  const cells = cellsIn(rows);
  const mayBeGrid = cells.length < MOST_CELLS && cells.every(({ page }) => page === first.page);
  const cards = mayBeGrid ? cardsOf(cells) : [];
  if (cards.length < 2) return section;
  // Where no skill in a column plainly wraps, the longest says nothing of the column's width.
  const edgeOf = (card: Cell[]) =>
    kind === 'skills' && !card.some(({ text }) => startsLow(text)) ? Infinity : 0;
  // A small grid of skills or languages is not a layout in columns.
  const inColumns = SECTIONS[kind ?? 'other'].holds === 'entries';
  return { heading, kind, rows: flatMap(cards, (card) => joinLevels(rowsOf(card, edgeOf(card)))), inColumns };
}
