// A stack is the cells that run down a margin beside one entry: its dates, its place, its employer.
import { mayHoldDate } from '../../resume';
import { lookAlike, revised, type Cell } from '../layout/cells';
import { LONGEST_DATE } from '../words/dates';
import { isOpenEnded } from '../words/line-ends';
import { isPlace } from '../words/places';
import { joinDate } from './wrapped-dates';

export type Side = 'left' | 'right';

const TALLEST_STACK = 6;

export const holdsDate = ({ text }: Cell): boolean => text.length < LONGEST_DATE && mayHoldDate(text);

/** Whether `below` is the next thing down the margin in the same entry as `stack`. */
export function belongsTo(stack: Cell[], below: Cell, side: Side): boolean {
  const first = stack[0];
  const last = stack.at(-1);
  if (!first || !last || last.page !== below.page || below.x > last.right || last.x > below.right)
    return false;
  const isDated = stack.some(holdsDate);
  const widestGap = (side === 'left' && !isDated ? 4 : 2.4) * below.size;
  if (below.y - last.y > widestGap) return false;
  if (joinDate(last.text, below.text) || isOpenEnded(last.text)) return true;
  const startsOver = !holdsDate(first) && lookAlike(below, first) && !lookAlike(last, first);
  return stack.length < TALLEST_STACK && !(isDated && (holdsDate(below) || startsOver));
}

function isWrappedName(stack: Cell[], below: Cell, width: number): boolean {
  const last = stack.at(-1) as Cell;
  if (last.origin !== 'pdf' || !lookAlike(last, below) || holdsDate(last) || holdsDate(below)) return false;
  if (isOpenEnded(last.text)) return true;
  const wordWidth = (below.text.split(' ', 1)[0]?.length ?? 0) * 0.6 * below.size;
  return (
    last.right - last.x + wordWidth > width && !stack.some(holdsDate) && !below.mark && !isPlace(below.text)
  );
}

/** Adds a cell to a stack, mending a date or a name that wrapped in a margin of this `width`. */
export function pile(stack: Cell[], below: Cell, width: number): void {
  const last = stack.at(-1) as Cell;
  const text =
    joinDate(last.text, below.text) ?? (isWrappedName(stack, below, width) && `${last.text} ${below.text}`);
  if (!text) return void stack.push(below);
  const x = Math.min(last.x, below.x);
  stack[stack.length - 1] = revised(last, { text, x, y: below.y, right: Math.max(last.right, below.right) });
}
