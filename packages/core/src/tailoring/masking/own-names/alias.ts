import { LEGAL_FORMS } from '../../../resume';
import { hasCapital, isFunctionWord, tokenize, type Token } from '../../../text';
import { GENERIC, isCommon } from '../common-words';
import type { PrivateKind } from '../spans';

/** A way of writing something private, as the keys of its words. */
export interface Alias {
  kind: PrivateKind;
  keys: string[];
  /**
   * How it must be written to count. A word that is also ordinary English needs its capital,
   * and one that many names share must also stand alone: "nights at Memorial".
   */
  needs: 'anyCase' | 'capital' | 'capitals' | 'alone';
}

/** The name of the person, an employer or a place, as a field of the resume gives it. */
export interface Name {
  kind: PrivateKind;
  text: string;
}

const LONGEST_NAME = 10;

/** Letters that are more than a letter and an accent, as an English keyboard types them. */
const TYPED_AS: Record<string, string> = {
  ł: 'l',
  ø: 'o',
  đ: 'd',
  ð: 'd',
  ı: 'i',
  ß: 'ss',
  æ: 'ae',
  œ: 'oe',
  þ: 'th',
};
const plainKey = (key: string) => key.replace(/[&łøđðıßæœþ]/g, (letter) => TYPED_AS[letter] ?? '');

/** Tokens as names are compared: "Oak & Vine" and "Oak and Vine" are one name, as are "O&V" and "OV". */
export const nameTokens = (text: string): Token[] =>
  tokenize(text)
    .filter(({ key }) => key !== 'and')
    .map((token) => ({ ...token, key: plainKey(token.key) }));

export const wordsOfName = (name: string): Token[] => nameTokens(name).slice(0, LONGEST_NAME);

export const isLinking = ({ text }: Token): boolean => text.length > 1 && isFunctionWord(text.toLowerCase());

/** A name without its "The" and its legal form. The "SAS" of SAS Institute is no legal form. */
export function coreOf(words: Token[]): Token[] {
  const named = words.slice(words[0]?.key === 'the' ? 1 : 0);
  return named.filter(({ key }, at) => at === 0 || !(LEGAL_FORMS.has(key) || key === 'company'));
}

export const exactAlias = (kind: PrivateKind, text: string): Alias => ({
  kind,
  keys: nameTokens(text).map(({ key }) => key),
  needs: 'anyCase',
});

export function initialsAlias(kind: PrivateKind, letters: string): Alias {
  const isDistinct = letters.length > (kind === 'NAME' ? 3 : 2) && !isCommon(letters);
  return { kind, keys: [letters], needs: isDistinct ? 'anyCase' : 'capitals' };
}

const runsOf = (words: Token[]): Token[][] =>
  words.flatMap((_, from) => words.slice(from).map((_, extra) => words.slice(from, from + extra + 1)));

const isWord = ({ key }: Token): boolean => key.length > 1 && /\p{L}/u.test(key);

/** Every part of a person's name points to them: "Will", "May" and "Do" link nothing there. */
function needsOfPersonsRun(run: Token[], words: Token[]): Alias['needs'] | undefined {
  const isWhole = run.length === words.length;
  if (!isWhole && !run.some(isWord)) return undefined;
  const isDistinct = run.some(
    (word) => isWord(word) && (!isCommon(word.text) || (isWhole && run.length > 1)),
  );
  return isDistinct ? 'anyCase' : 'capital';
}

function needsOfLoneWord(word: Token, kind: PrivateKind): Alias['needs'] | undefined {
  if (!/^[A-Z]{2,3}$/.test(word.text)) return isCommon(word.text) ? 'capital' : 'anyCase';
  // A state's code says too little to hide.
  return kind === 'PLACE' ? undefined : initialsAlias(kind, word.key).needs;
}

/** A run points to an employer or a place if it holds a telling word, or opens the name. */
function needsOfRun(run: Token[], words: Token[], kind: PrivateKind): Alias['needs'] | undefined {
  const [first, last, core] = [run[0], run.at(-1), coreOf(words)];
  if (!first || !last) return undefined;
  const telling = run.filter(
    (word) => core.includes(word) && isWord(word) && !isLinking(word) && !GENERIC.has(word.key),
  );
  const opensName = first === core[0];
  if (run.length === 1) {
    if (telling.length) return needsOfLoneWord(first, kind);
    return opensName && first.key.length > 1 ? 'alone' : undefined;
  }
  const hasEdges = !isLinking(first) && !isLinking(last);
  if (!(run.length === words.length || (hasEdges && (telling.length || opensName)))) return undefined;
  const isWhole = core.every((word) => run.includes(word));
  return telling.some(({ text }) => isWhole || !isCommon(text)) ? 'anyCase' : 'capital';
}

/** The whole name, each run of its words that could point to it, and each telling word alone. */
export function aliasesOf({ kind, text }: Name): Alias[] {
  const words = wordsOfName(text);
  // Whoever gives the name no capital here will give it none in a bullet.
  const hasCapitals = hasCapital(text);
  return runsOf(words).flatMap((run) => {
    const needs = kind === 'NAME' ? needsOfPersonsRun(run, words) : needsOfRun(run, words, kind);
    if (!needs) return [];
    return {
      kind,
      keys: run.map(({ key }) => key),
      needs: needs === 'capital' && !hasCapitals ? 'anyCase' : needs,
    };
  });
}
