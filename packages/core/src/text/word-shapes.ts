import type { Token } from './tokenize';
import { wordSet } from './word-sets';

/** "EMR", "A/P", "P&L", "KPIs". */
export const isAcronym = (text: string): boolean => /^[A-Z][A-Z\d/&.+]+s?$/.test(text);

/** Whether a key is long enough to be a verb in -ing, as "thing" and "ring" are not. */
export const isGerund = (key: string): boolean => key.length > 5 && key.endsWith('ing');

/** Whether a word is written in the plural: "nurses", "children", "KPIs", but not "nurse’s". */
export function isPlural(token: Token | undefined): boolean {
  if (!token || token.text === token.key) return false;
  const written = token.text.toLowerCase();
  return written !== token.key && /^[a-z&]+$/.test(written);
}

export const isPossessive = ({ text }: Token): boolean => /['’]s$/i.test(text);

export const hasCapital = (text: string): boolean => /\p{Lu}/u.test(text);

export const isCapitalized = (token: Token | undefined): boolean => /^\p{Lu}/u.test(token?.text ?? '');

/** "Seaman", but not "HIPAA" or "I". */
export const isTitleCase = (token: { text: string } | undefined): boolean =>
  /^\p{Lu}\p{Ll}/u.test(token?.text ?? '');

/** Whether the token opens a sentence or a line, where a capital letter says nothing about it. */
export const opensSentence = (tokens: readonly Token[], at: number): boolean =>
  at === 0 || /[.!?:•\n]/.test(tokens[at]?.gap ?? '');

/** Whether only a space or a hyphen parts a word from the one before. */
export const isJoined = (token: Token | undefined): token is Token =>
  token?.gap === ' ' || token?.gap === '-';

export const isAndOr = (token: Token | undefined): boolean => token?.key === 'and' || token?.key === 'or';

/** "Management", "analysis", "tracking": a deed named by a noun. */
export const isActionNoun = (key: string): boolean => /.{3}(ing|ion|ment|ance|ysis|ery|ship|val)$/.test(key);

/** Words that end like "baker" or "florist" but name nobody. */
export const NOT_PEOPLE =
  wordSet(`administer after answer assist behavior cancer career center chapter checklist color computer corner
  cover cyber december deliver discover door enter error exterior fiber filter floor foster gather harbor honor
  indoor interior labor leather ledger letter list lower lumber matter meter motor november number october offer
  order other outdoor over paper power quarter recover refer register river rubber sector sensor september solder
  summer tier timber tower transfer under water weather winter`);
