import { i16, i32, u16 } from './binary';
import type { Streams } from './characters';

const PARTS = { lists: 73, uses: 74 };
const SIZES = { list: 28, level: 28, use: 16 };

/** Tells whether the items of a list show a mark. Headings are often in a list that shows none. */
export function listMarksOf({ part, fromPart }: Streams): (list: number, level: number) => boolean {
  if (part(PARTS.lists).length === 0) return () => true;
  // The levels of all the lists follow the part itself.
  const lists = fromPart(PARTS.lists);
  const marks = new Map<number, boolean[]>();
  let at = 2 + SIZES.list * i16(lists, 0);
  for (let index = 0; index < i16(lists, 0); index++) {
    const list = lists.subarray(2 + SIZES.list * index);
    const levels = Array.from({ length: u16(list, 26) & 1 ? 1 : 9 }, () => {
      at += SIZES.level + (lists[at + 24] ?? 0) + (lists[at + 25] ?? 0);
      const markLength = u16(lists, at);
      at += 2 + 2 * markLength;
      return markLength > 0;
    });
    marks.set(i32(list, 0), levels);
  }
  const uses = part(PARTS.uses);
  return (list, level) => {
    const use = uses.subarray(4 + SIZES.use * (list - 1));
    return use.length >= SIZES.use && (marks.get(i32(use, 0))?.[level] ?? true);
  };
}
