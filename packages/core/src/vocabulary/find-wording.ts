import { firstShowing, readLine, type Cue, type Showing } from './read-line';
import { waysToShow } from './ways';

/** The surest way in which a line shows a wording, whether or not the vocabulary has it. */
export const findWording = (line: string, wording: string): Showing | undefined =>
  firstShowing(readLine(line), waysToShow(wording));

/** Gives each passage that shows a wording, in their order, with the surest way in which it does. */
export type WordingSearch<Passage> = (wording: string) => { passage: Passage; showing: Showing }[];

/** `findWording` for many passages and many wordings. Each way is tried only where one of its cues stands. */
export function searchOf<Passage extends { text: string }>(passages: Passage[]): WordingSearch<Passage> {
  const items = passages.map((passage, order) => ({ passage, order, line: readLine(passage.text) }));
  type Item = (typeof items)[number];
  const itemsByCue = new Map<Cue, Item[]>();
  const note = (cue: Cue, item: Item) => {
    const holders = itemsByCue.get(cue);
    if (!holders) itemsByCue.set(cue, [item]);
    else if (holders[holders.length - 1] !== item) holders.push(item);
  };
  for (const item of items) {
    for (const { key, stem } of item.line.tokens) {
      note(key, item);
      if (stem !== key) note(stem, item);
    }
    for (const { term } of item.line.mentions) note(term, item);
  }

  return (wording) => {
    const showings = new Map<Item, Showing>();
    for (const { cues, find } of waysToShow(wording)) {
      for (const holders of cues ? cues.map((cue) => itemsByCue.get(cue)) : [items]) {
        holders?.forEach((item) => {
          const showing = showings.has(item) ? undefined : find(item.line);
          if (showing) showings.set(item, showing);
        });
      }
    }
    return [...showings]
      .sort(([a], [b]) => a.order - b.order)
      .map(([{ passage }, showing]) => ({ passage, showing }));
  };
}
