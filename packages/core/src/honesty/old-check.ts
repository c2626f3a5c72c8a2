import { wordsOf } from '../vocabulary/wording';
import { SUPPORTED, unplaced, verdictOn } from './findings';
import { describeNewWords, skillsToConfirm, unsupportedWords, type Elsewhere } from './new-words';
import { RULES } from './rules';
import { compare, type Comparison } from './support';
import type { Rewrite, Verdict } from './old-verdict';

/** Far beyond any sentence. The check compares words with each other, so its time grows faster than they do. */
const MOST_WORDS = 150;

function judge(comparison: Comparison, elsewhere: Elsewhere): Verdict {
  const unsupported = unsupportedWords(comparison);
  const skills = skillsToConfirm(unsupported, comparison, elsewhere);
  const invented = unsupported.filter((word) => !skills.some(({ words }) => words.includes(word)));
  const findings = [
    ...describeNewWords(invented, comparison.after),
    ...RULES.flatMap((rule) => rule(comparison)),
  ];
  if (findings.length || !skills.length) return verdictOn(findings);
  return { kind: 'question', question: `Was this ${skills.map(({ name }) => name).join(' and ')}?` };
}

/** The verdict on a rewrite, with the comparison behind it if one was made. */
export function examine(
  before: string,
  after: string,
  elsewhere: Elsewhere,
): { verdict: Verdict; comparison?: Comparison } {
  if (after === before) return { verdict: SUPPORTED };
  if ([before, after].some((text) => wordsOf(text).length > MOST_WORDS)) {
    const why = `A sentence of over ${MOST_WORDS} words is too long to check. Compare the two yourself.`;
    return { verdict: verdictOn([unplaced('wording', why)]) };
  }
  const comparison = compare(before, after);
  return { verdict: judge(comparison, elsewhere), comparison };
}

/**
 * Whether a rewrite says only what its own line says. It knows no list of lies: each word needs support
 * in the line, and the words must still be arranged to mean the same.
 */
export const checkRewrite = ({ before, after, elsewhere }: Rewrite): Verdict =>
  examine(before, after, () => elsewhere).verdict;
