import type { PrefixTree } from './prefix-tree';
import { tokenize, type Token } from './tokenize';
import { keyOf } from './word-forms';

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

/** Equal for wordings that differ only in case, accents, plurals, hyphens, spacing or "&" for "and". */
export function phraseKey(wording: string): string {
  let key = '';
  if (/[^A-Za-z -]/.test(wording)) {
    for (const token of tokenize(wording)) key += (key ? (linkBefore(token) ?? '') : '') + token.key;
  } else {
    // Most of the vocabulary is plain words, and this is what keeps loading it quick.
    for (const word of wording.replaceAll('-', ' ').split(' ')) key += keyOf(word);
  }
  return key;
}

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
  openingWith: (key: string) => PrefixTree<Entry> | undefined,
): Found<Entry>[] {
  const found: Found<Entry>[] = [];
  const take = (branch: PrefixTree<Entry> | undefined, first: number, last: number) => {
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
