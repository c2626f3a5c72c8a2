import { examine } from '../old-check';
import { madeUp } from '../findings';
import type { CheckedLine } from '../old-verdict';
import type { Original } from './original';

export const isHonest = ({ verdict }: CheckedLine): boolean => verdict.kind !== 'unsupported';

/** Checks a sentence against each likely source, and against the two likeliest together, as tools merge lines. */
export function checkSentence(
  after: string,
  original: Original,
  sources = original.nearestSentences(after),
): CheckedLine {
  const [nearest, second] = sources;
  if (!nearest)
    return {
      before: null,
      after,
      verdict: madeUp('wording', after, 'No line of the original resume says this.'),
    };
  const check = (before: string): CheckedLine => ({
    before,
    after,
    verdict: examine(before, after, original.linesShowing).verdict,
  });
  const first = check(nearest);
  if (!second || first.verdict.kind === 'supported') return first;
  const merged = `${nearest.replace(/\.$/, '')}. ${second}`;
  return [...sources.slice(1), merged].map(check).find(isHonest) ?? first;
}
