import { addTo } from '../../lists';
import { isContent, wordsOf } from '../../vocabulary/wording';

const MOST_FOUND = 3;
const LEAST_LIKENESS = 0.2;
/** A search weighs only this many items, so that it costs no more in a long resume than in a short one. */
const MOST_WEIGHED = 60;

export const stemsOf = (text: string): Set<string> =>
  new Set(
    wordsOf(text)
      .filter(isContent)
      .map(({ stem }) => stem),
  );

interface Indexed<Item> {
  item: Item;
  stems: Set<string>;
}

export interface WordIndex<Item> {
  /** The few items that share most words with a text, likest first. */
  nearest(text: string): Item[];
  /** An item that has every word of a text, in any order. */
  holdingAll(text: string): Item | undefined;
}

export function indexByWords<Item>(items: Item[], textOf: (item: Item) => string): WordIndex<Item> {
  const byStem = new Map<string, Indexed<Item>[]>();
  const byText = new Map<string, Item[]>();
  for (const item of items) {
    const indexed = { item, stems: stemsOf(textOf(item)) };
    for (const stem of indexed.stems) addTo(byStem, stem, indexed);
    addTo(byText, textOf(item), item);
  }

  function sharingRarest(stems: string[]): Indexed<Item>[] {
    const found = new Set<Indexed<Item>>();
    const rarestFirst = stems.map((stem) => byStem.get(stem) ?? []).sort((a, b) => a.length - b.length);
    for (const holders of rarestFirst)
      for (const holder of holders.slice(0, MOST_WEIGHED - found.size)) found.add(holder);
    return [...found];
  }

  function nearest(text: string): Item[] {
    const own = [...stemsOf(text)];
    const likenessTo = (stems: Set<string>) =>
      (2 * own.filter((stem) => stems.has(stem)).length) / (own.length + stems.size);
    return sharingRarest(own)
      .map(({ item, stems }) => ({ item, likeness: likenessTo(stems) }))
      .filter(({ likeness }) => likeness >= LEAST_LIKENESS)
      .sort((a, b) => b.likeness - a.likeness)
      .map(({ item }) => item);
  }

  function holdingAll(text: string): Item | undefined {
    const own = [...stemsOf(text)];
    return sharingRarest(own).find(({ stems }) => own.every((stem) => stems.has(stem)))?.item;
  }

  // However common its words, a text must find itself.
  return {
    nearest: (text) => (byText.get(text) ?? nearest(text)).slice(0, MOST_FOUND),
    holdingAll: (text) => byText.get(text)?.[0] ?? holdingAll(text),
  };
}
