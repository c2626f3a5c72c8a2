import { startsLow } from '../words/letters';
import { baselineOf, groupByLine, onOneLine } from './geometry';
import { loneMarkOf } from './marks';
import type { Run } from './runs';

/** Runs that follow one another on a line with no wide gap. It has the position of its first. */
export interface Chain {
  runs: Run[];
  last: Run;
  x: number;
  y: number;
  height: number;
  /** Position in the source's own drawing order. */
  order: number;
}

/** The widest gaps within a chain, in ems. */
const GAPS = { inOrder: 0.85, outOfOrder: 0.45, justified: 1.5, bullet: 3.5, icon: 1.6 };
const DEEPEST_OVERLAP = 0.7;
/** In characters. A run no longer than this may be a mark, a drop cap or a raised ending. */
export const FRAGMENT = 3;
const MOST_RUNS_WITH_HOLES = 50;

/** Justified text stretches its spaces until they look like gaps between fields. */
function isWithinSentence(runs: Run[], last: Run, next: Run): boolean {
  if (last.face !== next.face || last.text.endsWith(':') || /[\d@]|\.\p{L}/u.test(next.text)) return false;
  return startsLow(next.text) && (runs.length > 1 || startsLow(last.text));
}

function canFollow({ runs, last }: Chain, next: Run, widestGap: number): boolean {
  if (!onOneLine(last, next)) return false;
  const areWords = last.text.length > FRAGMENT && next.text.length > FRAGMENT;
  const em = areWords ? Math.min(last.fontSize, next.fontSize) : Math.max(last.fontSize, next.fontSize);
  if (areWords && Math.abs(baselineOf(last) - baselineOf(next)) > em / 2) return false;
  const gap = (next.x - last.x - last.width) / em;
  if (gap <= -DEEPEST_OVERLAP) return false;
  if (gap < (last.tracked && next.tracked ? 2 * widestGap : widestGap)) return true;
  if (widestGap === GAPS.inOrder && gap < GAPS.justified && isWithinSentence(runs, last, next)) return true;
  const mark = runs.length === 1 && last.text.length <= FRAGMENT && loneMarkOf(last.text);
  return mark ? gap < GAPS[mark] : false;
}

function chainsAsDrawn(runs: Run[]): Chain[] {
  const chains: Chain[] = [];
  let chain: Chain | undefined;
  runs.forEach((run, order) => {
    if (chain && canFollow(chain, run, GAPS.inOrder)) {
      chain.runs.push(run);
      chain.last = run;
    } else chains.push((chain = { runs: [run], last: run, x: run.x, y: run.y, height: run.height, order }));
  });
  return chains;
}

/** Letters that a typeface lacks are drawn afterward in another, into the holes left for them. */
const fillsHoles = ({ runs, x, height }: Chain, around: Chain): boolean =>
  x < around.last.x &&
  around.runs.length < MOST_RUNS_WITH_HOLES &&
  height === around.height &&
  runs.every(({ text }) => text.length <= FRAGMENT);

/** Adds `chain` to the one on its left, if it belongs there. */
function absorb(left: Chain, chain: Chain): boolean {
  if (canFollow(left, chain.runs[0] as Run, GAPS.outOfOrder))
    for (const run of chain.runs) left.runs.push(run);
  else if (fillsHoles(chain, left))
    left.runs = [...left.runs, ...chain.runs]
      .sort((a, b) => a.x - b.x)
      .map((run) => ({ ...run, afterSpace: false }));
  else return false;
  left.last = left.runs.at(-1) as Run;
  return true;
}

/** Follows the drawing order first, which keeps neighboring columns apart, then mends what was drawn out of order. */
export function chainsOf(runs: Run[]): Chain[] {
  const chains: Chain[] = [];
  for (const line of groupByLine(chainsAsDrawn(runs))) {
    let left: Chain | undefined;
    for (const chain of line) if (!left || !absorb(left, chain)) chains.push((left = chain));
  }
  return chains;
}
