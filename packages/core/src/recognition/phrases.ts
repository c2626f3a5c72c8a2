import { medianOf } from './averages';
import { lettersIn, type Word } from './words';

/** Words that follow one another with no wide gap: a line, or one column's part of it. */
export type Phrase = [Word, ...Word[]];

/** In ems. */
const WIDEST_SPACE = 1.1;

export const sizeOf = (words: Word[]): number => medianOf(words, ({ size }) => size, lettersIn);
export const medianBaselineOf = (words: Word[]): number =>
  medianOf(words, ({ baseline }) => baseline, lettersIn);

/** Goes from word to word, so that it follows a line that slants or curves. */
export function phrasesOf(words: Word[]): Phrase[] {
  const usualSize = sizeOf(words);
  const phrases: Phrase[] = [];
  let open: { phrase: Phrase; guide: Word; em: number; right: number }[] = [];

  for (const word of words.map((each) => ({ ...each })).sort((a, b) => a.left - b.left)) {
    const hasLetters = lettersIn(word) > 0;
    const em = hasLetters ? Math.max(word.size, 0.7 * usualSize) : usualSize;
    open = open.filter((line) => word.left - line.right < WIDEST_SPACE * line.em);
    const offset = (line: (typeof open)[number]) => Math.abs(line.guide.middle - word.middle) / line.em;
    const [nearest] = open.filter((line) => offset(line) < 0.45).sort((a, b) => offset(a) - offset(b));
    if (nearest) {
      // A recognizer's box sometimes runs on over the next word.
      const last = nearest.phrase.at(-1) ?? word;
      last.right = Math.max(last.left, Math.min(last.right, word.left));
      nearest.phrase.push(word);
      nearest.right = word.right;
      // A comma or a dash says little about where its line runs.
      if (hasLetters) Object.assign(nearest, { guide: word, em });
    } else {
      const phrase: Phrase = [word];
      phrases.push(phrase);
      open.push({ phrase, guide: word, em, right: word.right });
    }
  }
  return phrases;
}
