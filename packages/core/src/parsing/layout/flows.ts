import { flatMap } from '../../lists';
import type { Page, Pages } from '../../pages';
import { sectionKindOf } from '../../resume';
import { mapInSteps, type Steps } from '../../steps';
import { cellsOf, type Cell } from './cells';
import { findColumns, GUTTER_DRIFT, textLengthOf, type Band } from './columns';
import { withoutFurniture } from './furniture';
import { leftEdgeOf } from './geometry';
import { rowsOf, type Row } from './rows';
import { numberFaces } from './runs';

interface Reading {
  /** The main text, then the sidebar if there is one. Each runs on from page to page. */
  flows: Row[][];
  columns: boolean;
}

/** Columns that fill most of a page, and so may go on over the next. */
interface Sides {
  gutter: number;
  mainOnLeft: boolean;
}

interface PageReading {
  main: Row[];
  sidebar: Row[];
  hasColumns: boolean;
  sides?: Sides;
}

const DEEPEST_SPLIT = 3;
/** In points. */
const WIDEST_GUTTER = 45;

/** Reads columns that sit within a flow, left before right. */
function readInPlace(cells: Cell[], depth: number, edge: number): Row[] {
  const band = depth < DEEPEST_SPLIT ? findColumns(cells) : undefined;
  if (!band) return rowsOf(cells, edge);
  const { above, left, right, below } = readBand(band, depth, edge);
  return above.concat(left, right, below);
}

function readBand({ above, left, right, below, gutter }: Band, depth: number, edge: number) {
  return {
    above: readInPlace(above, depth + 1, edge),
    left: readInPlace(left, depth + 1, gutter - WIDEST_GUTTER),
    right: readInPlace(right, depth + 1, edge),
    below: readInPlace(below, depth + 1, edge),
  };
}

/** Where every line is short, the right margin is taken to be about as wide as the left. */
const leastEdge = (cells: Cell[], { origin, width }: Page): number =>
  origin === 'text' ? 0 : 0.9 * (width - leftEdgeOf(cells));

function isMainOnLeft({ left, right }: Band): boolean {
  const namesJobs = ({ text }: Cell) => text.length < 30 && sectionKindOf(text) === 'experience';
  const weightOf = (cells: Cell[]) => textLengthOf(cells) * (cells.some(namesJobs) ? 4 : 1);
  return weightOf(left) >= weightOf(right);
}

const isInSidebar = ({ x, right }: Cell, { gutter, mainOnLeft }: Sides): boolean =>
  mainOnLeft ? x >= gutter - GUTTER_DRIFT : right <= gutter;

function readPage(cells: Cell[], page: Page, before: Sides | undefined): PageReading {
  const band = findColumns(cells, before?.gutter);
  if (!band) {
    const rows = rowsOf(cells, before ? 0 : leastEdge(cells, page));
    const isSidebar = before && cells.every((cell) => isInSidebar(cell, before));
    return { main: isSidebar ? [] : rows, sidebar: isSidebar ? rows : [], hasColumns: false, sides: before };
  }
  const { above, left, right, below } = readBand(band, 0, leastEdge(cells, page));
  if (band.left.length + band.right.length < cells.length / 2)
    return { main: above.concat(left, right, below), sidebar: [], hasColumns: true, sides: before };
  const goesOn = before && Math.abs(before.gutter - band.gutter) < GUTTER_DRIFT;
  const mainOnLeft = goesOn ? before.mainOnLeft : isMainOnLeft(band);
  return {
    main: above.concat(mainOnLeft ? left : right, below),
    sidebar: mainOnLeft ? right : left,
    hasColumns: true,
    sides: { gutter: band.gutter, mainOnLeft },
  };
}

/** Puts the pages' text in the order in which a person would read it. */
export function* readFlows(pages: Pages): Steps<Reading> {
  const faceOf = numberFaces();
  const cellsOn = (page: Page, index: number) => ({
    cells: cellsOf(page, index, faceOf),
    height: page.height,
  });
  const cellsByPage = withoutFurniture(yield* mapInSteps(pages, cellsOn));
  const read: PageReading[] = [];
  for (const page of pages) {
    read.push(readPage(cellsByPage[read.length] ?? [], page, read.at(-1)?.sides));
    yield;
  }
  const flows = [flatMap(read, ({ main }) => main), flatMap(read, ({ sidebar }) => sidebar)];
  return {
    flows: flows.filter((flow) => flow.length > 0),
    columns: read.some(({ hasColumns }) => hasColumns) || pages.some((page) => page.declaresColumns),
  };
}
