import {
  isAcronym,
  isCapitalized,
  isFunctionWord,
  isJoined,
  lazy,
  opensSentence,
  phraseKey,
  PrefixTree,
  wordGroups,
  wordSet,
  type Phrase,
  type Token,
} from '../text';
import { isUsedAsName } from './everyday-names';
import type { Name } from './term';

/** Phrases in which a term's word means something else. */
const OTHER_SENSES = `go live, word of mouth, spring semester, spring break, ramp up, nail polish, lean on, excel at,
  excel in, react to, access to, square foot, next gen, point of sale, general assembly, school assembly,
  concrete result, concrete example, concrete step, concrete plan, concrete solution, concrete action, concrete goal,
  networking event, networking opportunity, networking skill, professional networking, social networking,
  business networking, receiving feedback, receiving award, receiving praise, receiving recognition, receiving care,
  receiving service, data collections, specimen collections, library collections, wedding reception, reception of,
  drafting of, received training, receive training, completed training, attended training, nursing home,
  casting director, paving the, american express, quark express, patient access, receiving training,
  regulatory filing, tax filing, sec filing, court filing, patent filing, bankruptcy filing, statutory filing`;

const otherSenses = lazy(
  () => new PrefixTree(wordGroups(OTHER_SENSES).map((words) => ({ key: phraseKey(words.join(' ')) }))),
);

/** Whether these keys, one after another, spell a phrase with another sense. */
function hasOtherSense(first: string, second = '', third = ''): boolean {
  const pair = otherSenses().after(first)?.after(second);
  return pair !== undefined && (pair.entries.length > 0 || Boolean(pair.after(third)?.entries.length));
}

/** "in design" is not InDesign, nor "work day" Workday; "Power Point" is PowerPoint. */
function isSplitByChance(words: readonly Token[], wording: string): boolean {
  if (words.length < 2 || /[^A-Za-z]/.test(wording)) return false;
  if (words.some((word, at) => at > 0 && word.gap.includes('/')) && !isAcronym(wording)) return true;
  if (hasOtherSense(phraseKey(wording)) && !words.every(isCapitalized)) return true;
  if (words.every((word, at) => word.text.length === 1 && (at === 0 || word.gap === ' '))) return true;
  const spaced = words.every((word, at) => at === 0 || word.gap === ' ');
  if (spaced && words[0]?.key === 'no') return true;
  if (!spaced || words.every(isCapitalized)) return false;
  return /^[A-Z]+[a-z]*$/.test(wording) || isFunctionWord(words[0]?.key ?? '');
}

function isInOtherSense(tokens: readonly Token[], at: number, key: string): boolean {
  const before = tokens[at - 1];
  const after = tokens[at + 1];
  if (before && isJoined(tokens[at]) && hasOtherSense(before.key, key)) return true;
  if (!isJoined(after) || !hasOtherSense(key, after.key, tokens[at + 2]?.key)) return false;
  // "Excel in a busy office" is still Excel, unless the capital only opens the sentence.
  return !isFunctionWord(after.key) || opensSentence(tokens, at) || !isCapitalized(tokens[at]);
}

const shopWords =
  wordSet(`store customer guest shopper member return refund exchange cashier register checkout
  lottery merchandise grocery retail library patron hotel dealership`);
const computerWords = wordSet(`ticket user password computer laptop desktop software hardware network printer
  incident technical analyst technician tier itil servicenow sla troubleshoot troubleshooting`);

/** A store has a service desk too. Only "on the service desk" suggests computer work with no other sign of it. */
function isShopCounter(tokens: readonly Token[], { key, first, last }: Phrase): boolean {
  if (key !== 'servicedesk') return false;
  const near = tokens.slice(Math.max(0, first - 20), last + 20);
  if (near.some((word) => word.text === 'IT' || computerWords.has(word.key))) return false;
  const next = tokens[last + 1];
  const isPlace = tokens[first - 1]?.key === 'the' && tokens[first - 2]?.key !== 'on';
  const endsPhrase = next?.gap !== ' ' || isFunctionWord(next.key);
  return near.some((word) => shopWords.has(word.key)) || (isPlace && endsPhrase);
}

/** Whether a phrase that is spelled like a name also means it. */
export function meansName(
  tokens: readonly Token[],
  phrase: Phrase,
  { term, wording }: Partial<Name> & { wording: string },
): boolean {
  const { first, last } = phrase;
  if (isShopCounter(tokens, phrase)) return false;
  if (first !== last) return !isSplitByChance(tokens.slice(first, last + 1), wording);
  if (isInOtherSense(tokens, first, phrase.key)) return false;
  if (!/[A-Z]/.test(wording)) return true;
  const written = tokens[first]?.text.replace(/[^A-Za-z]/g, '') ?? '';
  // PACS is not a PAC, nor Canvas Canva, although their keys agree.
  if (/(S|[a-z]s)$/.test(wording) && !/s$/i.test(written)) return false;
  const isOrdinary =
    term?.everyday?.includes(wording) ||
    /^[A-Za-z]{1,2}$/.test(wording) ||
    isFunctionWord(wording.toLowerCase());
  return !isOrdinary || isUsedAsName(tokens, first, wording);
}
