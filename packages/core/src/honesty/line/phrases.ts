import { addTo } from '../../lists';
import { lazy, lemmaOf, tokenize, type Reading, type Word } from '../../text';

export interface Listed<Value> {
  value: Value;
  words: Word[];
}

/** Builds a finder of comma-separated phrases, in any tense. */
export function phraseFinder<Value>(lists: [phrases: string, value: Value][]) {
  const byFirst = lazy(() => {
    const index = new Map<string, { rest: string[]; value: Value }[]>();
    for (const [phrases, value] of lists)
      for (const phrase of phrases.split(',')) {
        const [first = '', ...rest] = tokenize(phrase).map(({ key }) => lemmaOf(key));
        addTo(index, first, { rest, value });
      }
    return index;
  });

  return ({ words }: Pick<Reading, 'words'>): Listed<Value>[] =>
    words.flatMap((word) =>
      (byFirst().get(lemmaOf(word.key)) ?? []).flatMap(({ rest, value }) => {
        const following = words.slice(word.index + 1, word.index + 1 + rest.length);
        const isThere = rest.every((lemma, at) => {
          const next = following[at];
          return next && lemmaOf(next.key) === lemma && !/[,;.]/.test(next.gap);
        });
        return isThere ? [{ value, words: [word, ...following] }] : [];
      }),
    );
}

/** Builds a finder of the words of any of the phrases. */
export function wordFinder(phrases: string): (line: Pick<Reading, 'words'>) => Word[] {
  const find = phraseFinder([[phrases, true]]);
  return (line) => find(line).flatMap(({ words }) => words);
}
