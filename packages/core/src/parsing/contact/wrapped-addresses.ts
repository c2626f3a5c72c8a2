import { flatMap } from '../../lists';
import type { Cell } from '../layout/cells';
import { replaceCells, type Row } from '../layout/rows';
import { findEmail, findLink } from '../words/reach';

const CELLS_SEARCHED = 4;

const isAddress = (text: string): boolean => (findEmail(text) ?? findLink(text)) === text.replace(/\.$/, '');
const withoutSlash = (link: string): string => (link.endsWith('/') ? link.slice(0, -1) : link);

const isUnder = (top: Cell, bottom: Cell): boolean =>
  bottom.y - top.y < 1.7 * top.size && bottom.x < top.right && top.x < bottom.right;

/** Whether neither half could stand alone. `end` opens the cell `bottom`. */
function looksCut(start: string, end: string, bottom: Cell): boolean {
  if (/^\p{Lu}|^\d{3}/u.test(end)) return false;
  if (/[@-]$/.test(start)) return true;
  if (/[./]$/.test(start)) return !isAddress(end);
  const isStub = /^[a-z\d]{1,3}$/.test(bottom.text) && /[@/]/.test(start);
  return isStub || /^[@./-]/.test(end) || (start.includes('@') && !findEmail(start));
}

/** The text of both cells with their one address mended, if they hold its halves. */
function mend(top: Cell, bottom: Cell, hyperlinks: string[]): string | undefined {
  if (!isUnder(top, bottom) || bottom.mark || top.origin === 'word') return undefined;
  const start = top.text.slice(top.text.lastIndexOf(' ') + 1);
  const end = bottom.text.split(' ', 1)[0] ?? '';
  if (!/[@./-]/.test(start + end)) return undefined;
  const linked = [start + end, start.replace(/-$/, '') + end].find((whole) =>
    hyperlinks.some((link) => withoutSlash(link).endsWith(withoutSlash(whole))),
  );
  const whole = linked ?? (looksCut(start, end, bottom) && isAddress(start + end) ? start + end : undefined);
  return whole && top.text.slice(0, -start.length) + whole + bottom.text.slice(end.length);
}

/** A narrow sidebar breaks an e-mail address or a link over two lines. */
export function joinWrappedAddresses(rows: Row[], hyperlinks: string[]): Row[] {
  const texts = new Map<Cell, string>();
  rows.forEach((row, i) => {
    const below = flatMap(rows.slice(i + 1, i + 3), ({ cells }) => cells.slice(0, CELLS_SEARCHED));
    for (const top of row.cells.slice(0, CELLS_SEARCHED))
      for (const bottom of below) {
        const text = !texts.has(top) && mend(top, bottom, hyperlinks);
        if (text) texts.set(top, text).set(bottom, '');
      }
  });
  return replaceCells(rows, texts);
}
