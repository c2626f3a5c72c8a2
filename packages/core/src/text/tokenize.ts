import { memoizeLines, memoizeWords } from './memoize';
import { keyOf, stemOf } from './word-forms';

export interface Token {
  /** As written. */
  text: string;
  start: number;
  end: number;
  /** The same word whatever its case, accents, possessive or plural: "Nurses’" is "nurse". */
  key: string;
  /** The same word in any form: "drew", "draws" and "drawing" agree, as do "reconciled" and "reconciliation". */
  stem: string;
  /** The spaces and punctuation between the previous token and this one. */
  gap: string;
}

// Listing the Latin letters first spares Hermes its slow Unicode look-up on nearly every character.
const LETTER = String.raw`(?:[A-Za-z0-9]|(?![\0-\xBF])[\p{L}\p{M}\p{N}])`;
const ENDS = `(?!${LETTER})`;

const TOKEN = new RegExp(
  [
    String.raw`[A-Za-z](?:\.[A-Za-z]){1,5}${ENDS}\.?`, // R.N., e.g.
    String.raw`[A-Za-z]/[A-Za-z]${ENDS}(?![+#])`, // A/P, but not C/C++
    String.raw`[A-Za-z]{1,2}&[A-Za-z]{1,2}s?${ENDS}`, // P&L, P&IDs
    String.raw`\d+(?:[.,]\d+)+[A-Za-z]*`, // 1,200.50
    String.raw`\.(?:NET|Net|net)${ENDS}`,
    `${LETTER}+` +
      String.raw`(?:\.(?:js|JS|Js|NET|Net|net|io)${ENDS}` + // Node.js
      String.raw`|['’]${LETTER}+` +
      String.raw`|(?<=[A-Za-z])(?:\+\+|[+#]${ENDS}))?`, // C++, C#, Security+
  ].join('|'),
  'gu',
);

const formsOf = memoizeWords((word) => {
  const key = keyOf(word);
  return { word, key, stem: stemOf(key) };
});

/** Splits text into words. Hyphens and slashes divide words; the marks in C++, .NET, Node.js and A/P do not. */
export function tokenize(text: string): Token[] {
  let previousEnd = 0;
  return (text.match(TOKEN) ?? []).map((written) => {
    const { word, key, stem } = formsOf(written);
    const start = text.indexOf(word, previousEnd);
    const gap = text.slice(previousEnd, start);
    previousEnd = start + word.length;
    return { text: word, start, end: previousEnd, key, stem, gap };
  });
}

/** A line's tokens, split once for all who ask. */
export const tokensOf: (line: string) => readonly Token[] = memoizeLines(tokenize);

/** Some of a line's tokens as they were written, with what stands between them. */
export const textOfTokens = (tokens: readonly Token[]): string =>
  tokens.map(({ gap, text }, at) => (at > 0 ? gap : '') + text).join('');
