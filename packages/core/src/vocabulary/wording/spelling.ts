import { lazy, wordGroups } from '../../text';
import MISSPELLINGS from './misspellings.json';

const corrections = lazy(() => new Map(MISSPELLINGS.flatMap(wordGroups) as [string, string][]));

/** The right spelling of a common misspelling. Guessing further would "mend" jargon: a megger is no merger. */
export const correctionOf = (word: string): string | undefined => corrections().get(word.toLowerCase());
