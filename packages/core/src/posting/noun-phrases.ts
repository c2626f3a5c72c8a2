import {
  isAndOr,
  isCapitalized,
  isDeterminer,
  isFunctionWord,
  isJoined,
  isPastForm,
  isTitleCase,
  type Stretch,
  type Token,
  type WordSet,
} from '../text';
import { fillers, havingWords, nounVerbs, plainVerbs } from './words';

/** Whether a key is one of the listed verbs, in any tense. */
function isFormOf(verbs: WordSet, key: string): boolean {
  if (verbs.has(key)) return true;
  const root = key.replace(/(ing|ed)$/, '');
  return root !== key && [root, `${root}e`, root.slice(0, -1), root.replace(/i$/, 'y')].some(verbs.has);
}

/** Written as only a name is: "HIPAA", "NetSuite", "S3", "C++". */
export const isNameShaped = ({ text }: Token): boolean => /^[A-Za-z.].*[A-Z\d+#]/.test(text);

/** Whether a word is one of several capitalized ones within a sentence, as in "an Able Seaman". */
function isInName(tokens: readonly Token[], at: number): boolean {
  const [before, token, next] = [tokens[at - 1], tokens[at], tokens[at + 1]];
  if (!before || !isJoined(token) || !isTitleCase(token)) return false;
  return (at > 1 && isCapitalized(before)) || (isJoined(next) && isCapitalized(next));
}

const BEFORE_VERB = /^(to|will|must|can|should|would|may|you|youll|we|who|that|also|help)$|ly$/;

const isCoordinated = (tokens: readonly Token[], at: number): boolean =>
  /[,/&;]/.test(tokens[at]?.gap ?? '') || isAndOr(tokens[at - 1]);

function isVerbAt(tokens: readonly Token[], at: number, earlier: readonly boolean[]): boolean {
  const [before, token, next] = [tokens[at - 1], tokens[at], tokens[at + 1]];
  if (!token) return false;
  const { key } = token;
  if (isFunctionWord(key) || token.gap === '-' || next?.gap === '-' || isInName(tokens, at)) return false;
  if (isNameShaped(token) && token.text.length < 5) return false;

  const isPlain = isFormOf(plainVerbs, key);
  const isIng = key.endsWith('ing');
  const opens = !before || /[:;]/.test(token.gap) || BEFORE_VERB.test(before.key);
  const hasObject = next?.gap === ' ' && (isDeterminer(next) || next.key === 'new');
  if (!isPlain && !isFormOf(nounVerbs, key)) return hasObject && (opens || isIng);
  if (isIng) {
    const takesObject = next?.gap === ' ' && !isFunctionWord(next.key) && !havingWords.has(next.key);
    const leads =
      opens || isCoordinated(tokens, at) || isFunctionWord(before.key) || havingWords.has(before.key);
    return hasObject || (isPlain ? takesObject || leads : takesObject && leads);
  }
  if (isPlain || isPastForm(key) || hasObject) return true;
  if (opens) return next !== undefined && next.key !== 'of' && !havingWords.has(next.key);
  const followsVerb = earlier[isFunctionWord(before.key) ? at - 2 : at - 1] ?? false;
  return followsVerb && isCoordinated(tokens, at);
}

/** For each token, whether it is a verb there. */
export function findVerbs(tokens: readonly Token[]): boolean[] {
  const verbs: boolean[] = [];
  for (let at = 0; at < tokens.length; at++) verbs.push(isVerbAt(tokens, at, verbs));
  return verbs;
}

/** Hyphenated words that describe and name nothing: "hands-on", "web-based", "full-time". */
const DESCRIBING_END =
  /^(on|in|up|off|time|term|level|day|year|wide|class|art|date|depth|end|hoc|house|site|[a-z]{2,}ed|driven)$/;

const MOST_HYPHENS = 4;
/** Fillers that a name can hold: "Able Seaman", "Advanced Life Support". */
const NAME_FILLERS = /^(able|advanced|basic|general|high|small|first|active|key)$/;
const NUMBER = /^\d[\d.,]*(k|st|nd|rd|th|am|pm)?$/;
/** Not "supply", "assembly", "family", "anomaly" or "Italy". */
const ADVERB = /^[A-Za-z][a-z]{2,}(?<!p|b|mi|ma|Ita)ly$/;

/** Whether the hyphenated word that holds this token only describes. */
function isInDescription(tokens: readonly Token[], at: number): boolean {
  let end = at;
  while (end < at + MOST_HYPHENS && tokens[end + 1]?.gap === '-') end++;
  const ending = tokens[end]?.key ?? '';
  return (
    havingWords.has(ending) || fillers.has(ending) || isFunctionWord(ending) || DESCRIBING_END.test(ending)
  );
}

function isNounLike(tokens: readonly Token[], { key, gap, text }: Token, at: number): boolean {
  if (gap === '-' || tokens[at + 1]?.gap === '-') {
    // The number of "OSHA-30" belongs to the name.
    return (
      !isInDescription(tokens, at) && (!/^\d/.test(key) || (gap === '-' && isCapitalized(tokens[at - 1])))
    );
  }
  if (NUMBER.test(key) || key === 'www' || isFunctionWord(key) || havingWords.has(key)) return false;
  return fillers.has(key) ? isInName(tokens, at) && NAME_FILLERS.test(key) : !ADVERB.test(text);
}

/** The longest runs of words that can make up a noun phrase. */
export function findNounPhrases(tokens: readonly Token[], verbs: readonly boolean[]): Stretch[] {
  const phrases: Stretch[] = [];
  tokens.forEach((token, at) => {
    if (verbs[at] || !isNounLike(tokens, token, at)) return;
    const open = phrases.at(-1);
    if (open?.last === at - 1 && isJoined(token)) open.last = at;
    else phrases.push({ first: at, last: at });
  });
  return phrases;
}
