import { wordSet } from '../../text';
import { findTerms, type Span } from '../../vocabulary';
import { lineOf } from '../line';
import { finding } from '../made-up';
import type { Verdict } from '../verdict';
import { checkAgainst } from './check-sentence';
import { findingsOf, withFindings, type CheckedLine } from './checked';
import type { Original } from './original';
import { stemsOf } from '../word-index';

const FOR_SUMMARY = { most: 8, leastGain: 1 };

/** The job that someone wants is no claim. What they say that they would bring to it is one. */
const WISH =
  /^(?:seeking|looking for|to (?:obtain|secure|find))\b[^\d;]{0,80}?\b(?:position|role|job|opportunity|internship)\b(?: as an? [\p{L} ]{1,40}?(?= (?:at|in|with|where|to)\b|[.,]|$))?/iu;

const RANKS = wordSet('senior chief director executive principal head vp president lead manager supervisor');

const blanked = (text: string, spans: Span[]): string =>
  spans.reduce(
    (rest, { start, end }) => rest.slice(0, start) + ' '.repeat(end - start) + rest.slice(end),
    text,
  );

/** "8 years in payroll, 5 of them at a studio", where the dates add up to as many. */
function yearsBorneOut(text: string, { years }: Original): Span[] {
  return lineOf(text).amounts.filter(({ value, measure, start, end }, at, all) => {
    const isLength = measure === 'year' || (all[at - 1]?.measure === 'year' && text.startsWith(' of ', end));
    return isLength && value <= years && !/\b(?:with)?in $/.test(text.slice(0, start));
  });
}

/** A headline, or a sentence of a summary: it may draw on any part of the resume, and on its dates. */
export function checkSummary(after: string, original: Original): CheckedLine {
  const copy = original.copyOf(after);
  if (copy) return { before: copy.text, after, verdict: { kind: 'supported' } };
  const claimed = blanked(after, [{ start: 0, end: WISH.exec(after)?.[0].length ?? 0 }]);
  if (!stemsOf(claimed).size) return { before: null, after, verdict: { kind: 'supported' } };
  const terms = findTerms(claimed).map((span) => ({ ...span, wording: claimed.slice(span.start, span.end) }));
  const confirmed = [...original.confirmed, ...terms.map(({ wording }) => wording).filter(original.showing)];
  const sources = original.index.covering(claimed, FOR_SUMMARY);
  const first = checkAgainst(sources, claimed, original, confirmed);
  const years = yearsBorneOut(claimed, original).filter(({ start }) =>
    findingsOf(first.verdict).some((found) => found.start === start),
  );
  const { before, verdict } = years.length
    ? checkAgainst(sources, blanked(claimed, years), original, confirmed)
    : first;

  const isUnheardOf = (text: string) => ![...stemsOf(text)].some(original.index.has);
  // One plain word, such as "receiving", may only sum up the work.
  const skills = terms
    .filter(({ wording }) => wording.includes(' ') && isUnheardOf(wording) && !confirmed.includes(wording))
    .map((span) => finding('skill', span, `Nothing in the original shows “${span.wording}”.`));
  const ranks = (lineOf(claimed).nounPhrases[0]?.words ?? [])
    .filter(({ key, text }) => RANKS.has(key) && isUnheardOf(text))
    .map((word) => finding('role', word, `The original does not say “${word.text}”.`));
  const known = findingsOf(verdict);
  const more = [...skills, ...ranks].filter(
    ({ start, end }) => !known.some((found) => found.start < end && start < found.end),
  );
  const added = [
    ...years.map(({ start, end }) => ({ start, end })),
    ...(verdict.kind === 'reworded' ? verdict.added : []),
  ];
  // A summary leaves most things out, so what it drops is listed only where nothing else is marked.
  const reworded: Verdict = {
    kind: 'reworded',
    added,
    dropped: verdict.kind === 'reworded' && (sources.length === 1 || !added.length) ? verdict.dropped : [],
  };
  return {
    before,
    after,
    verdict: withFindings(
      [...known, ...more],
      years.length || verdict.kind === 'reworded' ? reworded : verdict,
    ),
  };
}
