import { addTo, countOf, maxBy } from '../lists';
import { findFigures } from '../resume';
import type { Steps } from '../steps';
import { isFunctionWord, memoizeLines, tokensOf } from '../text';

/** A search weighs only this many items, so that it costs no more in a long resume than in a short one. */
const MOST_WEIGHED = 60;

export const tellingStems = (text: string): string[] =>
  tokensOf(text).flatMap(({ key, stem }) => (isFunctionWord(key) ? [] : stem));

/** What a text is about. A figure goes by its value, however it is written. */
export const stemsOf = memoizeLines(
  (text): ReadonlySet<string> =>
    new Set([...tellingStems(text), ...findFigures(text).map(({ value }) => String(value))]),
);

interface Indexed<Item> {
  item: Item;
  stems: ReadonlySet<string>;
}

export interface WordIndex<Item> {
  has(stem: string): boolean;
  /** The items that share a word with a text, likest first. */
  nearest(text: string): Item[];
  /** The likest item, and then those that between them have most of the text's other words. */
  covering(text: string, options: { most: number; leastGain: number }): Item[];
}

export function* indexByWords<Item>(items: Item[], textOf: (item: Item) => string): Steps<WordIndex<Item>> {
  const byStem = new Map<string, Indexed<Item>[]>();
  const byText = new Map<string, Indexed<Item>[]>();
  for (const item of items) {
    yield;
    const indexed = { item, stems: stemsOf(textOf(item)) };
    for (const stem of indexed.stems) addTo(byStem, stem, indexed);
    addTo(byText, textOf(item), indexed);
  }

  function ranked(text: string): Indexed<Item>[] {
    const own = [...stemsOf(text)];
    // However common its words, a text must find itself.
    const found = new Set(byText.get(text)?.slice(0, MOST_WEIGHED));
    for (const holders of own.map((stem) => byStem.get(stem) ?? []).sort((a, b) => a.length - b.length))
      for (const holder of holders.slice(0, MOST_WEIGHED - found.size)) found.add(holder);
    const likenessTo = ({ stems }: Indexed<Item>) =>
      countOf(own, (stem) => stems.has(stem)) / (own.length + stems.size / 2);
    return [...found]
      .map((indexed) => ({ indexed, likeness: likenessTo(indexed) }))
      .sort((a, b) => b.likeness - a.likeness)
      .map(({ indexed }) => indexed);
  }

  return {
    has: (stem) => byStem.has(stem),
    nearest: (text) => ranked(text).map(({ item }) => item),
    covering(text, { most, leastGain }) {
      const candidates = ranked(text);
      const chosen: Item[] = [];
      let open = [...stemsOf(text)];
      // A figure is worth a line of its own.
      const gainOf = ({ stems }: Indexed<Item>) =>
        countOf(open, (stem) => stems.has(stem)) +
        countOf(open, (stem) => /^\d/.test(stem) && stems.has(stem));
      for (let next = candidates[0]; next && chosen.length < most; next = maxBy(candidates, gainOf)) {
        if (chosen.length && gainOf(next) < leastGain) break;
        const { item, stems } = next;
        chosen.push(item);
        open = open.filter((stem) => !stems.has(stem));
      }
      return chosen;
    },
  };
}
