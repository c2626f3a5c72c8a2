import { isCapitalized, tokensOf } from '../text';
import { findTerms, findWording } from '../vocabulary';
import { isContent, type Word } from '../vocabulary/wording';
import { examine } from './old-check';
import { unplaced, verdictOn } from './findings';
import { keepsPlaceholders } from './placeholders';
import { keysOf, objectOf } from './reading';
import { dropsFigure } from './rules';
import { compare, type Comparison } from './support';
import type { Rewrite, Verdict } from './old-verdict';

const MOST_NEW_CHARACTERS = 120;
/** A term that is brought in may say this many of the line's words a second time. */
const MOST_REPEATED_WORDS = 2;

/** A rewrite may have no more of each than its line. */
const BLEMISHES = {
  markup: /[<>{}[\]*_`|\\#"“”=\uFFFD]|(?![ -~])\p{C}/gu,
  strayPunctuation: /\.\.|…|[,;:]\s*[,;:.]|\(\s*\)/g,
  looseEnd: /\b(?:a|an|the|and|or|of|to|with|by|including)\W*$|[,;:-]$|^\W/gi,
};

const matchesIn = (text: string, pattern: RegExp): number => text.match(pattern)?.length ?? 0;
const unpairedBracketsIn = (text: string): number =>
  Math.abs(matchesIn(text, /\(/g) - matchesIn(text, /\)/g));
const stuttersIn = (words: Word[]): number =>
  words.filter(({ gap, lower, index }) => index > 0 && gap === ' ' && lower === words[index - 1]?.lower)
    .length;

function isGarbled({ before, after, said, written }: Comparison): boolean {
  const gains = (pattern: RegExp) => {
    const count = matchesIn(after.text, pattern);
    return count > 0 && count > matchesIn(before.text, pattern);
  };
  return (
    !/\p{L}/u.test(after.text) ||
    Object.values(BLEMISHES).some(gains) ||
    stuttersIn(written) > stuttersIn(said) ||
    unpairedBracketsIn(after.text) > unpairedBracketsIn(before.text)
  );
}

/** For each telling word that a rewrite repeats more than its line does, how many times more. */
export function addedRepeats(said: Word[], written: Word[]): number[] {
  const seen = new Set<string>();
  const repeated = new Set<string>();
  for (const word of written) (seen.has(word.stem) && isContent(word) ? repeated : seen).add(word.stem);
  const usesOf = (stem: string, words: Word[]) =>
    words.filter((word) => word.stem === stem && isContent(word)).length;
  return [...repeated]
    .map((stem) => usesOf(stem, written) - Math.max(1, usesOf(stem, said)))
    .filter((added) => added > 0);
}

function isPadded({ before, after, said, written }: Comparison): boolean {
  const repeats = addedRepeats(said, written);
  return (
    after.text.length > before.text.length + MOST_NEW_CHARACTERS ||
    repeats.length > MOST_REPEATED_WORDS ||
    repeats.some((added) => added > 1)
  );
}

/** How often a verb's own object says the verb again: "managed inventory management". */
const echoesIn = (words: Word[]): number =>
  words.filter((word) => word.verb && objectOf(word, words).some(({ stem }) => stem === word.stem)).length;

/** "B2B", "QuickBooks", or a capital in mid-sentence, unless most of the line's words have one. */
function isName(word: Word, words: Word[]): boolean {
  if (/^\d/.test(word.text)) return false;
  if (/\d|.\p{Lu}/u.test(word.text)) return true;
  const isMidSentenceNoun = /^[ ,(]+$/.test(word.gap) && isContent(word) && !word.verb;
  return isCapitalized(word) && isMidSentenceNoun && words.filter(isCapitalized).length <= words.length / 2;
}

const dropsName = ({ said, kept }: Comparison): boolean =>
  said.some((word) => !kept.has(word) && isName(word, said));

function dropsSkill({ before, after }: Comparison): boolean {
  const isStillSaid = (wording: string) => {
    if (after.text.toLowerCase().includes(wording.toLowerCase())) return true;
    const showing = findWording(after.text, wording);
    if (showing?.how !== 'described') return showing !== undefined && showing.how !== 'narrower';
    // "Charted assessments" only describes charting, but it keeps the word.
    const shown = tokensOf(after.text.slice(showing.start, showing.end));
    return tokensOf(wording).every(({ stem }) => shown.some((word) => word.stem === stem));
  };
  return findTerms(before.text).some(({ start, end }) => !isStillSaid(before.text.slice(start, end)));
}

/** Why an honest rewrite is still not worth offering. */
function flawOf(comparison: Comparison): string | undefined {
  if (isGarbled(comparison)) return 'It is not a clean line.';
  if (echoesIn(comparison.written) > echoesIn(comparison.said)) return 'It says the same thing twice.';
  if (dropsFigure(comparison)) return 'It leaves out a figure.';
  if (isPadded(comparison)) return 'It pads the line.';
  if (dropsName(comparison) || dropsSkill(comparison)) return 'It leaves out a skill or a name.';
  return undefined;
}

/** The honesty check, and then the bar for offering a rewrite: nothing lost, garbled or stuffed. */
export function screenRewrite({ before, after, elsewhere }: Rewrite): Verdict {
  if (!keepsPlaceholders(before, after))
    return verdictOn([unplaced('placeholder', 'It loses or adds a private detail.')]);
  const { verdict, comparison } = examine(before, after, () => elsewhere);
  const flaw = verdict.kind !== 'unsupported' && comparison && flawOf(comparison);
  return flaw ? verdictOn([unplaced('wording', flaw)]) : verdict;
}

const isFiller =
  keysOf(`responsible responsibility duty included include task tasked job person charge various variety
  different successfully basis order time thing took take made make able also kind type number general generally really basically`);

/** The share of the line's telling words that a rewrite still says, in any wording. */
export function shareKept(before: string, after: string): number {
  const { said, kept } = compare(before, after);
  const telling = said.filter((word) => isContent(word) && !isFiller(word));
  return telling.length ? telling.filter((word) => kept.has(word)).length / telling.length : 1;
}
