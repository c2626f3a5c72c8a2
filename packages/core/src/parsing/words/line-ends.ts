// What the end of a line says about the next.
import { wordSet } from '../../text';
import type { Conventions } from '../conventions';

const OPEN_ENDED =
  /(?:[,&/(]|\p{L}-| (?:and|or|of|the|to|for|with|in|a|an|by|at|on|from|including|across|using|as|that))$/u;
/** These keep the hyphen after them, and these the one before. */
const PREFIXES = wordSet(
  'self cross non co full part high low well long short real end user multi third first fast hands in on off day year data client customer team cloud e',
);
const COMPOUND_END = /^(?:[^\p{Ll}]|\p{L}+-|based|driven|oriented|wide|level|facing|related|up\b)/u;
const SUFFIX =
  /^(?:tions?|sions?|ments?|ings?|ity|ities|ances?|ences?|tures?|ers?|ed|ly|ives?|ables?|als?)\b/;

/** Ends with a mark or a word that something must follow. */
export const isOpenEnded = (text: string): boolean => OPEN_ENDED.test(text);

export const endsSentence = (text: string): boolean => /[.!?:]["”)]?$/.test(text);

function isCompound(text: string, next: string): boolean {
  const stem = /[\p{L}\d-]*$/u.exec(text.slice(-40, -1))?.[0] ?? '';
  return /[\d-]/.test(stem) || PREFIXES.has(stem.toLowerCase()) || COMPOUND_END.test(next);
}

/** A word broken at the line's end is mended, unless its hyphen belongs to it. */
export function joinWrapped(
  text: string,
  next: string,
  { breaksWords }: Pick<Conventions, 'breaksWords'>,
): string {
  if (text.endsWith('/') && /\p{L}\/$/u.test(text)) return text + next;
  if (!text.endsWith('-') || !/[\p{L}\d]-$/u.test(text)) return `${text} ${next}`;
  const isBroken = SUFFIX.test(next) || (breaksWords && !isCompound(text, next));
  return (isBroken ? text.slice(0, -1) : text) + next;
}
