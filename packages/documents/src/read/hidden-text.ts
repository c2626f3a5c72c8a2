import { isCenteredIn, type InvisibleText, type TextRun } from '@honest-resume/core/pages';
import type { Drawing, Ground, Ink } from './drawing';
import { placesDrawn } from './drawn-text';
import { hasWords, SMALLEST_LEGIBLE } from './legibility';
import { overlapOf } from './shapes';

interface Part {
  run: TextRun;
  isHidden: boolean;
}

/** Some fonts state no true size, so the width must agree. */
const isTiny = ({ fontSize, width, text }: TextRun): boolean =>
  fontSize < SMALLEST_LEGIBLE && width > 0 && width / text.length < (2 / 3) * SMALLEST_LEGIBLE;

/** White shows on any other ground. Text without ink is how a scan, or outlined letters, say what they show. */
function shows(run: TextRun, ink: Ink, grounds: Ground[]): boolean {
  if (ink === 'color') return true;
  if (ink === 'white')
    return (grounds.findLast((ground) => isCenteredIn(run, ground))?.kind ?? 'white') !== 'white';
  return grounds.some((ground) => {
    const { width, height } = overlapOf(ground, run);
    return ground.kind === 'art' && width * height > 0;
  });
}

/** pdf.js runs text of different colors together. Where each part lies is estimated. */
function partsOf(run: TextRun, inks: Ink[], grounds: Ground[]): Part[] {
  if (inks.every((ink) => ink === 'color')) return [{ run, isHidden: isTiny(run) }];
  const starts = [...run.text.matchAll(/[^\s\u00ad]/g)].flatMap(({ index }, at) =>
    inks[at] === inks[at - 1] ? [] : { from: at && index, ink: inks[at] ?? 'color' },
  );
  const each = run.width / run.text.length;
  const parts = starts.map(({ from, ink }, at) => {
    const text = run.text.slice(from, starts[at + 1]?.from);
    const part = { ...run, text, x: run.x + from * each, width: text.length * each };
    return { run: part, isHidden: isTiny(run) || !shows(part, ink, grounds) };
  });
  return parts.some(({ isHidden }) => isHidden) ? parts : [{ run, isHidden: false }];
}

const isOnLineOf = (run: TextRun, other: TextRun): boolean =>
  isCenteredIn({ ...run, x: other.x, width: other.width }, other);

/** A word may come in several runs, which then touch. */
const textOf = (runs: TextRun[]): string =>
  runs
    .map((run, at) => {
      const { x = 0, width = 0 } = runs[at - 1] ?? {};
      return Math.abs(run.x - x - width) < 0.1 * run.fontSize ? run.text : ` ${run.text}`;
    })
    .join('')
    .replace(/\s+/g, ' ')
    .trim();

/** Parts the words that no reader can see from the rest. Without the drawing, only their size can tell. */
export function partHiddenText(
  all: TextRun[],
  drawing?: Drawing,
): { runs: TextRun[]; invisible: InvisibleText[] } {
  const { text = '', inks = [], grounds = [] } = drawing ?? {};
  if (inks.every((ink) => ink === 'color') && !all.some(isTiny)) return { runs: all, invisible: [] };
  const places = placesDrawn(all, text);
  const parts = all.flatMap((run, at) =>
    partsOf(
      run,
      (places[at] ?? []).slice(0, -1).map((place) => inks[place] ?? 'color'),
      grounds,
    ),
  );
  const passages: TextRun[][] = [];
  parts.forEach(({ run, isHidden }, at) => {
    if (isHidden && parts[at - 1]?.isHidden) passages.at(-1)?.push(run);
    else if (isHidden) passages.push([run]);
  });
  const worded = passages.filter((passage) => hasWords({ text: textOf(passage) }));
  const hidden = new Set(worded.flat());
  const runs = parts.map(({ run }) => run).filter((run) => !hidden.has(run));
  const invisible = worded.map((passage) => ({
    text: textOf(passage),
    beside: textOf(runs.filter((run) => passage[0] && isOnLineOf(passage[0], run))),
  }));
  return { runs, invisible };
}
