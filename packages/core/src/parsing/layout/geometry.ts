import { ASCENT } from '../../pages';

interface Extent {
  y: number;
  height: number;
}

export const middleOf = (box: Extent): number => box.y + box.height / 2;
export const baselineOf = (box: Extent): number => box.y + ASCENT * box.height;
export const onOneLine = (a: Extent, b: Extent): boolean =>
  Math.abs(middleOf(a) - middleOf(b)) <
  0.3 * Math.max(a.height, b.height) + 0.2 * Math.min(a.height, b.height);

export const leftEdgeOf = (boxes: { x: number }[]): number =>
  boxes.reduce((least, { x }) => Math.min(least, x), Infinity);

/** Most text is drawn in reading order, and looking costs far less than sorting. */
function inOrder<T>(items: T[], positionOf: (item: T) => number): T[] {
  const isSorted = items.every((item, i) => i === 0 || positionOf(items[i - 1] as T) <= positionOf(item));
  return isSorted ? items : [...items].sort((a, b) => positionOf(a) - positionOf(b));
}

/** Groups boxes by line, top to bottom, each line left to right. */
export function groupByLine<T extends Extent & { x: number }>(boxes: T[]): T[][] {
  const lines: T[][] = [];
  let line: T[] = [];
  for (const box of inOrder(boxes, middleOf)) {
    if (line[0] && onOneLine(line[0], box)) line.push(box);
    else lines.push((line = [box]));
  }
  return lines.map((each) => (each.length > 1 ? inOrder(each, ({ x }) => x) : each));
}
