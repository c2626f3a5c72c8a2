import { dropsFigure, PLACEHOLDER, tellingStems } from '../../honesty';
import { readLine, tokensOf } from '../../text';
import { plainnessOf } from './choose-lines';
import { keepsWordings, termsWonBy, type Draft } from './drafts';
import { replaced, withoutStop } from './sentence-edits';
import { inVoice, voiceOf } from './tense';

// Whether a model's wording is better is another question than whether it is honest.

/** A rewrite may have no more of each than its source. */
const BLEMISHES = [
  /[<>{}[\]*_`|\\#"“”=\uFFFD]|(?![ -~])\p{C}/gu,
  /\.\.|…|[,;:]\s*[,;:.]|\(\s*\)/g,
  /\b(?:a|an|the|and|or|of|to|with|by|including)\W*$|[,;:-]$|^\W/gi,
  /\b(\w+) \1\b/gi,
];
const LENGTH = { least: 0.5, most: 1.35, slack: 30 };

const countIn = (text: string, mark: string): number => text.split(mark).length - 1;

export function isGarbled(source: string, rewrite: string): boolean {
  const count = (text: string, pattern: RegExp) => text.replace(PLACEHOLDER, 'x').match(pattern)?.length ?? 0;
  const unpaired = (text: string) => Math.abs(countIn(text, '(') - countIn(text, ')'));
  return (
    unpaired(rewrite) > unpaired(source) ||
    BLEMISHES.some((blemish) => count(rewrite, blemish) > count(source, blemish))
  );
}

/** In letters. Short enough for "Math mathematics" to count as a repeat. */
const ROOT = 4;

const repeatsIn = (text: string): number => {
  const stems = tellingStems(text).map((stem) => stem.slice(0, ROOT));
  return stems.length - new Set(stems).size;
};

/** Recruiters search for names: "QuickBooks", "B2B". */
export function dropsName(source: string, rewrite: string): boolean {
  const kept = new Set(tokensOf(rewrite).map(({ key }) => key));
  return tokensOf(source).some(
    ({ text, key }, at) => at > 0 && /\p{Lu}.|.\p{Lu}/u.test(text) && !kept.has(key) && !/^I['’]/.test(text),
  );
}

/** A result stays in the past, even in a job that goes on. */
function isInVoice(rewrite: string, { text, voice }: Draft): boolean {
  const own = voiceOf(rewrite) ?? voice;
  return own === voice || (own === 'past' && readLine(text).deeds.some(({ form }) => form === 'past'));
}

/** A model's rewrite with the line's own tense, capital and full stop, or lack of one. */
export function asLine(rewrite: string, draft: Draft): string {
  const { text, voice } = draft;
  const line = replaced(text, [
    { start: 0, end: text.length, text: withoutStop(rewrite) + (text.endsWith('.') ? '.' : '') },
  ]);
  return (voice && !isInVoice(line, draft) && inVoice(line, voice)) || line;
}

/** Each suggestion costs the user a decision, so one that only swaps synonyms is not worth making. */
export function improves(draft: Draft, rewrite: string): boolean {
  const { plain, text } = draft;
  const isSound =
    !isGarbled(plain, rewrite) &&
    !dropsFigure(plain, rewrite) &&
    !dropsName(plain, rewrite) &&
    keepsWordings(draft, rewrite) &&
    repeatsIn(rewrite) <= repeatsIn(text) &&
    rewrite.length >= LENGTH.least * plain.length &&
    rewrite.length <= LENGTH.most * plain.length + LENGTH.slack;
  if (!isSound || !readLine(rewrite).opening || !isInVoice(rewrite, draft) || rewrite === text) return false;
  return (
    termsWonBy(draft, rewrite).length > termsWonBy(draft, text).length ||
    (draft.wanted.length > 0 && countIn(rewrite, '(') < countIn(text, '(')) ||
    plainnessOf(rewrite) < plainnessOf(text)
  );
}
