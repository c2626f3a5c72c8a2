import { blend, cosine, type Meanings } from '../../evidence';
import { tellingStems } from '../../honesty';
import { isStockWord, type Target } from '../../posting';
import { memoizeLines, readLine } from '../../text';

/** The most of a posting's sentences that a line is compared with. */
const MOST_NEEDS = 30;

export interface Relevance {
  /** How near a text is to what the posting asks for: about 0 for other work, and 0.5 or more for the very thing. */
  ofLine(text: string): number;
  /** How near it is to the posting as a whole, which is enough for a name and far cheaper. */
  ofName(text: string): number;
  /** How many of the things that it names the posting names too. */
  echoesIn(text: string): number;
}

// The free check, the preview and the request all weigh the same lines against the same posting.
const known = new WeakMap<Target, Relevance>();

export function relevanceTo(target: Target, meanings: Meanings): Relevance {
  const remembered = known.get(target);
  if (remembered) return remembered;
  const needs = (target.needs ?? []).map(({ text }) => text);
  const wordings = target.terms.map((term) => term.wordings.join(' '));
  const asked = [target.title, ...needs.slice(0, MOST_NEEDS), ...wordings].map(meanings.embed);
  const whole = blend(asked.map((vector) => [vector, 1]));
  const ofName = (text: string) => cosine(meanings.embed(text), whole);
  const ofLine = memoizeLines((text) => {
    const vector = meanings.embed(text);
    return (ofName(text) + Math.max(...asked.map((one) => cosine(vector, one)))) / 2;
  });
  const stems = new Set([target.title, ...needs, ...wordings].flatMap(tellingStems));
  const echoesIn = (text: string) =>
    new Set(
      readLine(text).words.flatMap(({ key, stem, part }) =>
        part === 'noun' && stems.has(stem) && !isStockWord(key) ? stem : [],
      ),
    ).size;
  const relevance = { ofLine, ofName, echoesIn };
  known.set(target, relevance);
  return relevance;
}
