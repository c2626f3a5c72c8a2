import { lazy } from '../../text';
import MISSPELLINGS from './misspellings.json';
import { listed } from './phrases';

const corrections = lazy(
  () => new Map(MISSPELLINGS.flatMap(listed).map((pair) => pair.split(' ') as [string, string])),
);

/** The right spelling of a common misspelling. Guessing further would "mend" jargon: a megger is no merger. */
export const correctionOf = (word: string): string | undefined => corrections().get(word.toLowerCase());
