import { memoizeLines, readLine, tokensOf } from '../../text';
import { countsOf } from './counts';
import { isCue } from './cues';
import type { Place } from './place';
import { resultsOf } from './results';
import { sizesOf } from './sizes';

/** No sentence has more worth asking about, and this bounds the time that an odd one takes. */
const MOST_DEEDS = 12;

/** What a figure could measure in a sentence, most promising first. */
export const placesIn = memoizeLines((sentence): Place[] => {
  const reading = readLine(sentence);
  return reading.deeds
    .slice(0, MOST_DEEDS)
    .flatMap((deed) => [resultsOf, sizesOf, countsOf].flatMap((find) => find(reading, deed)))
    .sort((a, b) => b.promise - a.promise);
});

export const OPEN_QUESTION: Place = {
  unit: 'count',
  promise: 0,
  question: 'Is there a figure behind this: how many, how much or how often?',
  fill: () => undefined,
};

/** The likeliest figure behind a sentence that has none. */
export const bestPlaceIn = memoizeLines((sentence): Place => {
  const places = tokensOf(sentence).some(isCue) ? placesIn(sentence) : [];
  return places.find(({ promise }) => promise > 0) ?? OPEN_QUESTION;
});
