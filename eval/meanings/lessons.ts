import { readFileSync } from 'node:fs';
import { allTerms, findTerms } from '@honest-resume/core/vocabulary';
import { readPostings, readSkills, readTasks, readTitles } from '../training/files';
import type { Random } from '../training/random';
import descriptions from './descriptions.json';

/** A term, and a text that should land near it. Pairs of one `trade` are told apart from each other. */
export interface Pair {
  term: string;
  text: string;
  trade: string;
}

export interface Lessons {
  /** For the teacher to embed. */
  texts: string[];
  /** Written for this table. */
  pairs: Pair[];
  /** From the public text: many, and less exact. */
  loosePairs: Pair[];
}

const WAYS_TO_SAY = 4;

/** Lines of lines.txt read "term | a line that shows it", under a "# trade". */
function writtenLines(): Pair[] {
  return readFileSync(new URL('lines.txt', import.meta.url), 'utf8')
    .split(/^# /m)
    .flatMap((block) => {
      const [trade = '', ...rows] = block.trim().split('\n');
      return rows.map((row) => row.split(' | ')).map(([term = '', text = '']) => ({ term, text, trade }));
    });
}

/** "take|check blood pressure" is two descriptions. A "+" only joins parts. */
const oneWayToSay = (description: string, random: Random): string =>
  description.replaceAll(' + ', ' ').replace(/\S*\|\S*/g, (choices) => random.pick(choices.split('|')));

function vocabularyPairs(random: Random): Pair[] {
  const described: Record<string, string[] | undefined> = descriptions;
  return allTerms().flatMap(({ name, aka, isA = [], field: trade }) => {
    const ways = (described[name] ?? []).flatMap((one) =>
      Array.from({ length: WAYS_TO_SAY }, () => oneWayToSay(one, random)),
    );
    return [
      ...[...aka, ...new Set(ways)].map((text) => ({ term: name, text, trade })),
      ...isA.map((term) => ({ term, text: name, trade })),
    ];
  });
}

/** What stands around a term says what it is about. */
const contextPairs = (text: string): Pair[] =>
  text.split(' ').length < 6
    ? []
    : findTerms(text)
        .filter(({ term }) => !term.commonplace)
        .map(({ term, start, end }) => ({
          term: term.name,
          text: `${text.slice(0, start)},${text.slice(end)}`,
          trade: term.field,
        }));

/** The public text, in groups that mean much the same. */
function publicGroups(): string[][] {
  const segmenter = new Intl.Segmenter('en', { granularity: 'sentence' });
  const sentences = readPostings().flatMap(({ text }) =>
    Array.from(segmenter.segment(text), ({ segment }) => segment.trim()),
  );
  return [
    ...[...new Set([...readTasks(), ...readTitles(), ...sentences])].filter(Boolean).map((text) => [text]),
    ...readSkills().map(({ preferredLabel, altLabels }) => [
      preferredLabel,
      ...altLabels.split('|').filter(Boolean),
    ]),
  ];
}

export function readLessons(random: Random): Lessons {
  const [lines, groups] = [writtenLines(), publicGroups()];
  return {
    texts: [...groups.flat(), ...allTerms().flatMap(({ name, aka }) => [name, ...aka])],
    // Whole lines are what the table is for, and so count twice.
    pairs: [...vocabularyPairs(random), ...lines, ...lines],
    loosePairs: groups.flatMap(([term = '', ...others]) => [
      ...others.map((text) => ({ term, text, trade: '' })),
      ...contextPairs(term),
    ]),
  };
}
