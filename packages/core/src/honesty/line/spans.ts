import type { Reading, Word } from '../../text';
import type { Span } from '../../vocabulary';

/** The words that a span touches. */
export function within({ words }: Pick<Reading, 'words'>, { start, end }: Span): Word[] {
  let [low, high] = [0, words.length];
  while (low < high) {
    const middle = (low + high) >> 1;
    if ((words[middle]?.end ?? 0) <= start) low = middle + 1;
    else high = middle;
  }
  while ((words[high]?.start ?? end) < end) high += 1;
  return words.slice(low, high);
}

/** From the first of the words to the last. */
export const spanOver = (words: readonly Span[]): Span => ({
  start: words[0]?.start ?? 0,
  end: words.at(-1)?.end ?? 0,
});

/** Groups words, given in order, that stand together or are parted only by what `isBetween` allows. */
export function runsOf(words: Word[], { words: all }: Reading, isBetween: (word: Word) => boolean): Word[][] {
  const runs: Word[][] = [];
  for (const [at, word] of words.entries()) {
    const last = words[at - 1];
    const carriesOn =
      last && !/[;.:]\s/.test(word.gap) && all.slice(last.index + 1, word.index).every(isBetween);
    if (carriesOn) runs.at(-1)?.push(word);
    else runs.push([word]);
  }
  return runs;
}
