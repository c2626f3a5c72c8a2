import type { TextRun } from '@honest-resume/core/pages';
import type { Rule } from './shapes';

/** Where the text steps sideways from one cell to the next. */
interface Step {
  /** Where the text before it ends. */
  from: number;
  /** The first line of the cell that it steps into. */
  left: number;
  right: number;
  y: number;
}

/** In ems. */
const NARROWEST_STEP = 0.6;
/** In points: how far rules that meet may miss each other. */
const SLACK = 2;
/** In ems: text lower than this is on the next line. */
const DEEPEST_STEP = 0.7;
const MOST_STEPS = 200;

/** Tables are drawn cell by cell, so the text moves right, and level or back up, once in each row. */
function stepsOf(runs: TextRun[]): Step[] {
  const steps: Step[] = [];
  let open: Step | undefined;
  let before: TextRun | undefined;
  // Bullets and icons also stand apart from their text.
  for (const run of runs.filter(({ text }) => text.trim().length > 1)) {
    const from = before ? before.x + before.width : Infinity;
    const drop = (run.y - (before?.y ?? 0)) / run.fontSize;
    if (run.x - from > NARROWEST_STEP * run.fontSize && drop < DEEPEST_STEP) {
      open = { from, left: run.x, right: run.x + run.width, y: run.y + run.height / 2 };
      if (steps.push(open) === MOST_STEPS) break;
    } else if (open && Math.abs(drop) < 0.5) open.right = run.x + run.width;
    else open = undefined;
    before = run;
  }
  return steps;
}

/** Cells share a left edge or a center. Dates set flush right share their right edge, and are no column. */
function inOneColumn(a: Step, b: Step): boolean {
  const [left, right] = [a.left - b.left, a.right - b.right];
  return Math.abs(right) > 1 && (Math.abs(left) < 0.3 || Math.abs(left + right) < 0.6);
}

/** A rule runs down through the step, and another across that one. A timeline has only the first. */
function isRuled({ from, left, y }: Step, rules: Rule[]): boolean {
  const upright = rules.find(
    (rule) => rule.left > from && rule.right < left && rule.top < y && rule.bottom > y,
  );
  if (!upright) return false;
  const meeting = rules.filter(
    ({ left, right, top, bottom }) =>
      right - left > bottom - top && bottom > upright.top - SLACK && top < upright.bottom + SLACK,
  );
  return [upright.left - SLACK, upright.right + SLACK].every((x) =>
    meeting.some((rule) => rule.left < x && rule.right > x),
  );
}

/** Whether text stands in a ruled table. The rules are asked for only if the text lines up as a table's would. */
export async function hasRuledTable(runs: TextRun[], readRules: () => Promise<Rule[]>): Promise<boolean> {
  const steps = stepsOf(runs);
  const aligned = steps.filter((step) => steps.some((other) => inOneColumn(step, other)));
  if (aligned.length === 0) return false;
  const rules = await readRules();
  return aligned.filter((step) => isRuled(step, rules)).length > 1;
}
