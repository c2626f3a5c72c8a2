import { isCapitalized, keyOf, type Token } from '../../../text';
import { isOrdinaryWord } from '../../../vocabulary/wording';
import { isCommon } from '../common-words';
import type { PrivateKind } from '../spans';
import { isLinking, type Alias } from './alias';

type Kinds = Map<string, PrivateKind>;

const LONGEST_WORD = 60;
/** In letters. Shorter names turn up inside other words by chance. */
const SHORTEST = { part: 3, affix: 4, affixOfUnknownWord: 5 };
const CLIPPING_LENGTHS = [3, 4, 5, 6, 7];

/** The parts that capitals and digits mark in a word: "my", "ACU" and "2" in "myACU2". */
const PARTS = /\p{Lu}{2,}(?!\p{Ll})|\p{Lu}?\p{Ll}+|\d+/gu;

const closedUp = (aliases: Alias[]): Kinds => new Map(aliases.map(({ kind, keys }) => [keys.join(''), kind]));
const lettersIn = ({ keys }: Alias): number => keys.join('').length;

/** Builds a finder of a name cut short: "Mass" for Massachusetts, "Gabi" for Gabriela. */
export function clippingFinder(aliases: Alias[]): (token: Token) => PrivateKind | undefined {
  const clippings: Kinds = new Map();
  for (const {
    kind,
    keys: [key = '', ...more],
    needs,
  } of aliases) {
    if (more.length || needs !== 'anyCase' || kind === 'WORD') continue;
    for (const length of CLIPPING_LENGTHS)
      if (length < key.length) clippings.set(keyOf(key.slice(0, length)), kind);
  }
  return (token) =>
    isCapitalized(token) && /\p{Ll}/u.test(token.text) && !isLinking(token)
      ? clippings.get(token.key)
      : undefined;
}

/** "MyLarkfield", "teague82", "ACUnet". */
function kindOfPart({ text, key }: Token, parts: Kinds): PrivateKind | undefined {
  const marked = (text.match(PARTS) ?? []).map(keyOf).filter((part) => part !== key);
  const openingCapitals = /^\p{Lu}{3,}/u.exec(text)?.[0].toLowerCase() ?? '';
  return [...marked, openingCapitals].map((part) => parts.get(part)).find(Boolean);
}

/** "larkfieldjobs", "teamwill". */
function kindOfAffix({ text, key }: Token, affixes: Kinds): PrivateKind | undefined {
  for (let length = key.length; length >= SHORTEST.affix; length -= 1) {
    const kind = affixes.get(key.slice(0, length)) ?? affixes.get(key.slice(-length));
    if (!kind) continue;
    const isMadeOfParts =
      /.[\p{Lu}\d]/u.test(text) || [key.slice(length), key.slice(0, -length)].some(isOrdinaryWord);
    if (isMadeOfParts || length >= SHORTEST.affixOfUnknownWord) return kind;
  }
  return undefined;
}

/** Builds a finder of a name that is built into another word. */
export function coinageFinder(aliases: Alias[]): (token: Token) => PrivateKind | undefined {
  const spelledOut = aliases.filter(({ needs }) => needs === 'anyCase' || needs === 'capital');
  const parts = closedUp([
    ...aliases.filter((alias) => alias.needs !== 'alone' && lettersIn(alias) >= SHORTEST.part),
    ...spelledOut.filter(({ kind }) => kind === 'NAME'),
  ]);
  // An employer's one ordinary word, such as "anchor", opens too many other words.
  const affixes = closedUp(
    spelledOut.filter(({ kind, keys, needs }) => keys.length > 1 || needs === 'anyCase' || kind === 'NAME'),
  );
  return (token) =>
    token.key.length > LONGEST_WORD || isCommon(token.text)
      ? undefined
      : (kindOfPart(token, parts) ?? kindOfAffix(token, affixes));
}
