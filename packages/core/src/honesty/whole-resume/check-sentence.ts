import { lazy } from '../../text';
import { findTerms } from '../../vocabulary';
import { checkRewrite } from '../check-rewrite';
import { lineOf } from '../line';
import { isCredential } from '../made-up';
import type { Verdict } from '../verdict';
import { allMadeUp, type CheckedLine } from './checked';
import type { Original, Passage } from './original';
import { indexByWords, stemsOf, type WordIndex } from '../word-index';

/** Tools merge lines, so a line may have a few sources. */
const FOR_LINE = { most: 3, leastGain: 2 };

export function checkAgainst(
  passages: Passage[],
  after: string,
  original: Original,
  confirmed = original.confirmed,
): CheckedLine {
  const sources = passages.map(({ text }) => text);
  const elsewhere = original.passages.map(({ text }) => text);
  return {
    before: sources.join(' / ') || null,
    after,
    verdict: checkRewrite({ sources, after, confirmed, elsewhere }),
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
export function certificateCheck(original: Original): (after: string) => CheckedLine {
  const tellsOfOne = ({ text, section }: Passage) =>
    !section ||
    ['certificates', 'education', 'other'].includes(section.kind) ||
    lineOf(text).words.some(isCredential) ||
    findTerms(text).some(({ term }) => term.kind === 'licence');
  const index = lazy(() => indexByWords(original.passages.filter(tellsOfOne), ({ text }) => text));
  return (after) => {
    const checked = checkSentence(after, index(), { ...original, passages: [] });
    if (checked.verdict.kind === 'supported' || !isNew(checked)) return checked;
    return {
      before: null,
      after,
      verdict: allMadeUp('credential', after, 'The original has no such certificate.'),
    };
  };
}
