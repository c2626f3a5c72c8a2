import type { WithheldKind } from '../../contract';
import { hasCapital, wordSet } from '../../text';
import { findTerms } from '../../vocabulary';
import { isContent, isOrdinaryWord, verbOf, type Word } from '../../vocabulary/wording';
import { finding, quote, spanOver } from '../findings';
import { CHANGES, isAny, isAuthority, isNegator, keysOf, type Reading } from '../reading';
import type { Unsupported } from '../old-verdict';

// These lists only name the kind of a fault. A word that is on none of them is withheld all the same.
const tellsOfCredential = keysOf(
  'certified licensed registered accredited chartered certification license certificate degree diploma credential bachelor master phd mba',
);
const tellsOfScope =
  keysOf(`all company companywide wide global globally national nationally nationwide statewide regional international
  enterprise organization district entire multiple multi cross large major largest flagship executive senior scale volume fortune`);
const ACHIEVEMENTS = wordSet(
  'lift enhance strengthen accelerate achieve exceed earn ensure streamline optimize maximize minimize enable resolve',
);

function tellsOfOutcome(word: Word): boolean {
  const base = verbOf(word.lower)?.base ?? '';
  return CHANGES.has(base) || ACHIEVEMENTS.has(base) || isAny(word, 'resulting', 'leading', 'successfully');
}

const isProductName = ({ index, text }: Word): boolean =>
  index > 0 && hasCapital(text) && !isOrdinaryWord(text);

function kindOf(run: Word[], rewrite: Reading): WithheldKind {
  const span = spanOver(run);
  const terms = findTerms(rewrite.text).filter(({ start, end }) => start < span.end && span.start < end);
  if (terms.some(({ term }) => term.kind === 'licence') || run.some(tellsOfCredential)) return 'credential';
  if (run.some(isAuthority)) return 'role';
  if (run.some(isNegator)) return 'negation';
  if (run.some(tellsOfOutcome)) return 'outcome';
  if (terms.length || run.some(isProductName)) return 'skill';
  if (run.some(tellsOfScope)) return 'scope';
  return run.some(({ main }) => main) ? 'role' : 'wording';
}

const WHY: Partial<Record<WithheldKind, string>> = {
  credential: 'is a credential that the original line does not claim',
  role: 'is not the part that the original line gives you',
  outcome: 'is a result that the original line does not claim',
  skill: 'is not shown by the original line',
  scope: 'is a reach that the original line does not claim',
};

const MOST_SMALL_WORDS_BETWEEN = 2;

/** Words that stand together, or nearly, make one run. A deed is a claim of its own. */
function runsOf(words: Word[], rewrite: Reading): Word[][] {
  const follows = (word: Word, last: Word) => {
    const between = rewrite.words.slice(last.index + 1, word.index);
    return !last.main && between.length <= MOST_SMALL_WORDS_BETWEEN && !between.some(isContent);
  };
  const runs: Word[][] = [];
  for (const [at, word] of words.entries()) {
    const last = words[at - 1];
    if (last && follows(word, last)) runs.at(-1)?.push(word);
    else runs.push([word]);
  }
  return runs;
}

/** One finding for each run of unsupported words. */
export const describeNewWords = (words: Word[], rewrite: Reading): Unsupported[] =>
  runsOf(words, rewrite).map((run) => {
    const [kind, span] = [kindOf(run, rewrite), spanOver(run)];
    return finding(kind, span, `${quote(rewrite, span)} ${WHY[kind] ?? 'is not in the original line'}.`);
  });
