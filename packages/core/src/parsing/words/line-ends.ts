// What the end of a line says about the next.
import { anyIn, closesWith, opensWith, setOf } from '../languages';

const OPEN_ENDS = setOf('openEnds');
const REST_OF_WORD = new RegExp(`^(?:[a-z]{0,3}${anyIn('longSuffixes')}|[a-z]?${anyIn('shortSuffixes')})\\b`);

/** Ends with a mark or a word that something must follow. */
export function isOpenEnded(text: string): boolean {
  const last = text.slice(text.lastIndexOf(' ') + 1);
  return /(?:[,&/(]|\p{L}-)$/u.test(last) || (last !== text && OPEN_ENDS.has(last));
}

/** Ends as no whole name does. */
export const breaksOffName = (text: string): boolean =>
  /(?:\p{L}-|[,&])$/u.test(text) || closesWith(text, 'withinNames');

export const endsSentence = (text: string): boolean => /[.!?:]["”)]?$/.test(text);

/** Whether `next` opens with what can only be the rest of the word that ends `text`. */
export const breaksAWord = (text: string, next = ''): boolean =>
  text.endsWith('-') && isOpenEnded(text) && REST_OF_WORD.test(next) && !opensWith(next, 'compoundEnds');

function isCompound(text: string, next: string): boolean {
  const stem = text.slice(text.lastIndexOf(' ') + 1, -1);
  const hasOtherParts = /[\d-]/.test(stem) || /^(?:\P{Ll}|\p{L}+-)/u.test(next);
  return hasOtherParts || closesWith(stem, 'compoundStarts') || opensWith(next, 'compoundEnds');
}

/** A word broken at the line's end is mended, unless its hyphen belongs to it. */
export function joinWrapped(text: string, next: string, { breaksWords }: { breaksWords: boolean }): string {
  if (!/\p{L}[/-]|\d-/u.test(text.slice(-2))) return `${text} ${next}`;
  const isBroken = breaksWords && text.endsWith('-') && !isCompound(text, next);
  return (isBroken ? text.slice(0, -1) : text) + next;
}
