import type { Word, WordSpan } from './reading';

const ABBREVIATION = /^(?:[A-Z]|Dr|Mrs?|Ms|St|Sr|Jr|Inc|Co|Corp|Ltd|vs|No|[Aa]pprox|[Dd]ept)$/;

/** Whether a sentence, or what follows a label or a dash, starts at the word. */
export function startsSentence(words: readonly Pick<Word, 'text' | 'gap'>[], at: number): boolean {
  const gap = words[at]?.gap ?? '';
  if (at === 0) return true;
  if (gap === ' ' || gap === ', ') return false;
  if (gap === '. ') return !ABBREVIATION.test(words[at - 1]?.text ?? '');
  return /[.;:!?]\S*\s|[;•|\n]|\s[-–—]+\s|—/.test(gap);
}

/** Whether punctuation parts a word from the one before. Hyphens, slashes and the signs of figures do not. */
export const followsBreak = ({ gap }: Pick<Word, 'gap'>): boolean =>
  gap !== ' ' && /[,;!?()[\]•|&\n—]|[.:]\s|\s[-–]|[-–]\s/.test(gap);

/** The words from `first` to `last`, both included. */
export function spanOf(line: string, words: readonly Word[], first: number, last: number): WordSpan {
  let start = words[first]?.start ?? 0;
  let end = words[last]?.end ?? 0;
  while (start > 0 && '$£€#~'.includes(line.charAt(start - 1))) start -= 1;
  while (end < line.length && '%+'.includes(line.charAt(end))) end += 1;
  return { words: words.slice(first, last + 1), text: line.slice(start, end), start, end };
}
