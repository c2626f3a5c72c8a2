import { datesTextOf, linesOf, sentencesOf, type Entry, type Resume } from '../../resume';
import { lazy } from '../../text';
import { searchOf } from '../../vocabulary';
import { indexByWords } from './word-index';

/** The original resume, indexed so that a line of the rewrite is compared only with its likely sources. */
export interface Original {
  nearestSentences(text: string): string[];
  /** A line that has every word of a text. */
  lineHolding(text: string): string | undefined;
  /** The lines that show a skill or a phrase, in any wording. */
  linesShowing(wording: string): string[];
  nearestEntries(entry: Entry): Entry[];
  /** Whether a sentence stands under any job, project or school. */
  isBullet(sentence: string): boolean;
}

export const datesOf = (entry: Entry): string => datesTextOf(entry, 'experience');
export const entryHeadOf = (entry: Entry): string =>
  [entry.title, entry.organization, datesOf(entry)].filter(Boolean).join(', ');
export const bulletTextsOf = ({ bullets }: Entry): string[] => bullets.map(({ text }) => text);
const wholeTextOf = (entry: Entry): string => [entryHeadOf(entry), ...bulletTextsOf(entry)].join(' ');

export const sentencesIn = (line: string): string[] => sentencesOf(line).map(({ text }) => text);
/** A sentence of the rewrite may come from one sentence of a line, or from all of them. */
export const withSentences = (lines: string[]): string[] => [
  ...new Set(lines.flatMap((line) => [...sentencesIn(line), line])),
];

export function indexOriginal(resume: Resume): Original {
  const entries = resume.sections.flatMap((section) => section.entries);
  const lines = [
    ...new Set([
      ...linesOf(resume).map(({ line }) => line.text),
      ...entries.map(({ title }) => title),
      resume.headline,
    ]),
  ].filter(Boolean);
  const search = lazy(() => searchOf(lines.map((text) => ({ text }))));
  const byWords = indexByWords(lines, (line) => line);
  const sentences = indexByWords(withSentences([...lines, ...entries.map(entryHeadOf)]), (text) => text);
  const byWholeText = indexByWords(entries, wholeTextOf);
  const byHeading = indexByWords(entries, entryHeadOf);
  const bullets = new Set(withSentences(entries.flatMap(bulletTextsOf)));
  return {
    nearestSentences: sentences.nearest,
    lineHolding: byWords.holdingAll,
    linesShowing: (wording) => search()(wording).map(({ passage }) => passage.text),
    nearestEntries: (entry) => [
      ...new Set([...byWholeText.nearest(wholeTextOf(entry)), ...byHeading.nearest(entryHeadOf(entry))]),
    ],
    isBullet: (sentence) => bullets.has(sentence),
  };
}
