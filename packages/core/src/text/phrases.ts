import type { PrefixTree } from './prefix-tree';
import { tokenize, type Token } from './tokenize';
import { keyOfLetters } from './word-forms';

/** Indexes of a first and a last token. */
export interface Stretch {
  first: number;
  last: number;
}

export interface Phrase extends Stretch {
  key: string;
}

/** What the gap before a token adds to a phrase's key; undefined where no phrase reaches across it. */
function linkBefore({ gap, key }: Token): string | undefined {
  if (gap === ' ') return '';
  if (gap === ', ' || gap === ',') return key === 'and' ? '' : ',';
  if (/^(?:['’®™]?[ \t\u00a0]*|\.|[-‐‑–_(+] ?| ?\/ ?)$/.test(gap)) return '';
  return /^,? ?& ?$/.test(gap) ? 'and' : undefined;
}

/** The keys of a wording's words, which joined are its `phraseKey`. */
export function wordKeysOf(wording: string): string[] {
  // Most of the vocabulary is plain words, and this is what keeps loading it quick.
  if (!/[^A-Za-z -]/.test(wording)) return wording.replaceAll('-', ' ').split(' ').map(keyOfLetters);
  return tokenize(wording).flatMap((token, at) => {
    const link = at > 0 && linkBefore(token);
    return link ? [link, token.key] : [token.key];
  });
}

/** Equal for wordings that differ only in case, accents, plurals, hyphens, spacing or "&" for "and". */
export const phraseKey = (wording: string): string => wordKeysOf(wording).join('');

const followsSlash = ({ gap }: Token): boolean => gap !== ' ' && gap.trim() === '/';

export interface Found<Entry> extends Phrase {
  entries: readonly Entry[];
}

/**
 * Every stretch of the tokens that spells an entry's `phraseKey`, in order. A slash pair reads both ways:
 * "Accounts Payable/Receivable" holds "accounts receivable", and "MIG/TIG welding" holds "MIG welding".
 */
export function findPhrases<Entry extends { key: string }>(
  tokens: readonly Token[],
  openingWith: (key: string) => PrefixTree<Entry> | null | undefined,
): Found<Entry>[] {
  const found: Found<Entry>[] = [];
  const take = (branch: PrefixTree<Entry> | null | undefined, first: number, last: number) => {
    const entries = branch?.entries;
    if (entries?.[0]) found.push({ key: entries[0].key, first, last, entries });
  };
  tokens.forEach(({ key }, first) => {
    let branch = openingWith(key);
    take(branch, first, first);
    for (let last = first + 1; branch; last++) {
      const token = tokens[last];
      const link = token && linkBefore(token);
      if (!token || link === undefined) break;
      const next = tokens[last + 1];
      if (next && ((!link && followsSlash(next)) || (followsSlash(token) && next.gap === ' ')))
        take(branch.after(next.key), first, last + 1);
      branch = branch.after(link + token.key);
      take(branch, first, last);
    }
  });
  return found;
}
