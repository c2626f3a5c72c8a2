// Furniture is what a page carries apart from its text: page numbers, running heads and feet, stamps.
import { maxBy } from '../../lists';
import { anyIn, isOneOf, opensWith } from '../languages';
import type { Cell } from './cells';
import { middleOf } from './geometry';

export interface PageCells {
  cells: Cell[];
  height: number;
}

const NUMBER = String.raw`0?(\d{1,2})(?: ?(?:${anyIn('of')}|/) ?\d{1,2})?`;
const PAGE = anyIn('page');
/** "Ann Lee – Page 2 of 3", "Page 2 | Ann Lee", "2 | Page", "Ann Lee | 2/3". */
const PAGE_LABEL = new RegExp(
  String.raw`\b${PAGE}:? ?${NUMBER}\W*$|^${PAGE} ${NUMBER} ?[|–-]|^${NUMBER} ?\| ?${PAGE}$|^[\p{L} .]{5,40} [|–] [1-9]/[1-9]$`,
  'iu',
);
/** "2", "- 2 -", "Ann Lee | 2". */
const BARE_PAGE_NUMBER = new RegExp(String.raw`^(?:.{0,60}[|–—·•-] )?\W{0,2}${NUMBER}\W{0,2}$`, 'u');
/** How near the top or bottom of the paper running heads sit, as a share of its height. */
const MARGIN = 0.1;
const GAP_IN_LINES = 1.8;
const MOST_IN_MARGINS = 24;
const LONGEST_STAMP = 37;
const LONGEST_LABEL = 80;
const LONGEST_RUNNING_HEAD = 90;

const isPageLabel = (text: string): boolean => /\d/.test(text) && PAGE_LABEL.test(text);

const isStamp = (text: string): boolean =>
  text.length < LONGEST_STAMP && (opensWith(text, 'stamps') || isOneOf(text, 'documentNames'));

/** These are furniture wherever they stand. */
const isLabelOrStamp = ({ text, mark }: Cell): boolean =>
  text.length < LONGEST_LABEL && !mark && (isPageLabel(text) || isStamp(text));

const isPageNumber = ({ text, mark, page }: Cell): boolean =>
  text.length < (mark ? 9 : LONGEST_LABEL) &&
  (isPageLabel(text) || BARE_PAGE_NUMBER.exec(text)?.[1] === String(page + 1));

const linesBetween = (cell: Cell, other: Cell): number =>
  Math.abs(middleOf(other) - middleOf(cell)) / cell.size;

/** The lines at one edge of a page: the few that a gap parts from the text, or else the outermost. */
function edgeLines(fromEdge: Cell[]): Cell[] {
  const gap = fromEdge.findIndex(
    (cell, i) => i > 0 && linesBetween(cell, fromEdge[i - 1] as Cell) > GAP_IN_LINES,
  );
  const outermost = fromEdge[0] as Cell;
  const isFew = gap > 0 && linesBetween(outermost, fromEdge[gap - 1] as Cell) < 3;
  return isFew ? fromEdge.slice(0, gap) : fromEdge.filter((cell) => linesBetween(cell, outermost) < 0.5);
}

/** The cells at the top and foot of a page, if they lie in its margins. */
function marginCells({ cells, height }: PageCells): Cell[] {
  const origin = cells[0]?.origin;
  if (!origin || origin === 'text' || origin === 'word') return [];
  const head = edgeLines(cells.slice(0, MOST_IN_MARGINS)).filter(({ y }) => y < MARGIN * height);
  const foot = edgeLines(cells.slice(-MOST_IN_MARGINS).reverse());
  return (foot[0] as Cell).y > (1 - MARGIN) * height ? head.concat(foot) : head;
}

/** Two pages may well open with the same job title, but that has its job right under it. */
const standsAlone = (cell: Cell, { cells }: PageCells, margin: Cell[]): boolean =>
  cells.every((other) => linesBetween(cell, other) > GAP_IN_LINES || margin.includes(other));

const withoutPageNumber = ({ text }: Cell): string => text.toLowerCase().replace(/\b\d{1,2}$/, '');

/** The same words at the same height of another page, a closing number aside. */
const repeats = (cell: Cell, other: Cell): boolean =>
  other.page !== cell.page &&
  Math.round(other.y / 6) === Math.round(cell.y / 6) &&
  withoutPageNumber(other) === withoutPageNumber(cell);

function furnitureOf(page: PageCells, margin: Cell[], margins: Cell[][], name: string): Cell[] {
  const numbers = margin.filter(isPageNumber);
  return margin.filter((cell) => {
    const { text, y, size } = cell;
    const isFoot = y > page.height / 2;
    const besideNumber =
      isFoot && !text.includes('@') && numbers.some((number) => Math.abs(number.y - y) < size);
    if (besideNumber || numbers.includes(cell)) return true;
    const mayGo = cell.page > 0 || (isFoot && !/@|\d{3}/.test(text));
    if (!mayGo || !standsAlone(cell, page, margin)) return false;
    if (isFoot && margin.some((other) => other.text.startsWith('©') && linesBetween(cell, other) < 3))
      return true;
    const repeatsName =
      cell.page > 0 &&
      name.length > 5 &&
      text.length < LONGEST_RUNNING_HEAD &&
      text.toLowerCase().startsWith(name);
    return (
      repeatsName || (!cell.mark && margins.some((cells) => cells.some((other) => repeats(cell, other))))
    );
  });
}

/** Each page's cells without its furniture. A running head's first appearance stays, since it may hold the name. */
export function withoutFurniture(pages: PageCells[]): Cell[][] {
  const margins = pages.map((page) => marginCells(page).slice(0, MOST_IN_MARGINS));
  const name = maxBy(pages[0]?.cells ?? [], ({ size }) => size)?.text.toLowerCase() ?? '';
  return pages.map((page, index) => {
    const furniture = furnitureOf(page, margins[index] ?? [], margins, name);
    return page.cells.filter((cell) => !furniture.includes(cell) && !isLabelOrStamp(cell));
  });
}
