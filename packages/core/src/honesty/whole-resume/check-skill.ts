import { finding, SUPPORTED, verdictOn } from '../findings';
import type { CheckedLine } from '../old-verdict';
import type { Original } from './original';

/** What stands between brackets, commas and semicolons, without the spaces around it. */
const PART = /[^\s(),;](?:[^(),;]*[^\s(),;])?/g;

function sourceOf(name: string, original: Original): string | undefined {
  const holding = original.lineHolding(name);
  return holding === name ? name : (original.linesShowing(name)[0] ?? holding);
}

/** "Spreadsheets (Excel)" is two claims, and any line of the resume can show either. */
export function checkSkill(after: string, original: Original): CheckedLine {
  const whole = sourceOf(after, original);
  if (whole) return { before: whole, after, verdict: SUPPORTED };
  const parts = [...after.matchAll(PART)].map(({ 0: name, index }) => ({
    name,
    span: { start: index, end: index + name.length },
    source: sourceOf(name, original),
  }));
  const findings = parts
    .filter(({ source }) => !source)
    .map(({ name, span }) => finding('skill', span, `Nothing in the original resume shows “${name}”.`));
  return { before: parts.find(({ source }) => source)?.source ?? null, after, verdict: verdictOn(findings) };
}
