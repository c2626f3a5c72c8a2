import { checkRewrite } from '../check-rewrite';
import type { Verdict } from '../verdict';
import { allMadeUp, type CheckedLine } from './checked';
import type { Original, Passage } from './original';
import { stemsOf, type WordIndex } from '../word-index';

/** Tools merge lines, so a line may have a few sources. */
const FOR_LINE = { most: 3, leastGain: 2 };

/** More than a usual resume has. In a longer one, a new skill is looked for in the likest passages and the first. */
const MOST_SEARCHED = 250;

const elsewhereFor = (after: string, { passages, index }: Original): string[] =>
  [...(passages.length > MOST_SEARCHED ? index.nearest(after) : []), ...passages]
    .slice(0, MOST_SEARCHED)
    .map(({ text }) => text);

export function checkAgainst(
  passages: Passage[],
  after: string,
  original: Original,
  confirmed = original.confirmed,
): CheckedLine {
  const sources = passages.map(({ text }) => text);
  return {
    before: sources.join(' / ') || null,
    after,
    verdict: checkRewrite({ sources, after, confirmed, elsewhere: elsewhereFor(after, original) }),
  };
}

const ORDER: Verdict['kind'][] = ['supported', 'reworded', 'madeUp'];
export const isBetter = (a: CheckedLine, b: CheckedLine): boolean =>
  ORDER.indexOf(a.verdict.kind) < ORDER.indexOf(b.verdict.kind);

/** Checks a sentence against its likest source, and failing that against the few that it may have been merged from. */
export function checkSentence(
  after: string,
  index: Pick<WordIndex<Passage>, 'covering'>,
  original: Original,
): CheckedLine {
  const sources = index.covering(after, FOR_LINE);
  const alone = checkAgainst(sources.slice(0, 1), after, original);
  if (sources.length < 2 || alone.verdict.kind === 'supported') return alone;
  const merged = checkAgainst(sources, after, original);
  return isBetter(alone, merged) ? alone : merged;
}

/** A sentence that shares under a third of its words with its sources is a new one. */
export function isNew({ before, after }: CheckedLine): boolean {
  const [said, written] = [stemsOf(before ?? ''), [...stemsOf(after)]];
  return written.filter((stem) => said.has(stem)).length < written.length / 3;
}

export function asNewLine(checked: CheckedLine): CheckedLine {
  const { after, verdict } = checked;
  if (verdict.kind === 'supported' || !isNew(checked)) return checked;
  const whole = allMadeUp('wording', after, 'No line of the original says this.');
  return { before: null, after, verdict: verdict.kind === 'madeUp' ? verdict : whole };
}

/** Knowing Excel is not holding a certificate in it, so one must come from a line that tells of one. */
export function checkCertificate(after: string, original: Original): CheckedLine {
  const checked = checkSentence(after, original.credentials, { ...original, passages: [] });
  if (checked.verdict.kind === 'supported' || !isNew(checked)) return checked;
  const verdict = allMadeUp('credential', after, 'The original has no such certificate.');
  return { before: null, after, verdict };
}
