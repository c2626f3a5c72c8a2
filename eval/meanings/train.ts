// Rebuilds the table of meanings.
import { fileURLToPath } from 'node:url';
import { isStem, unitsOf } from '@honest-resume/core/evidence';
import { addTo } from '@honest-resume/core/lists';
import { tokenize } from '@honest-resume/core/text';
import { saveInCore } from '../training/files';
import { seeded } from '../training/random';
import { readLessons, type Pair } from './lessons';
import { bytesOf, contrast, imitate, newRow, type Row } from './student';
import { teach } from './teacher';
import { narrowing } from './vectors';

const CACHE = fileURLToPath(new URL('node_modules/.cache/teacher', import.meta.url));
const ROUNDS = 9;
const BATCH = 96;
const PAIR_WEIGHT = 6;
const LOOSE_WEIGHT = 1.5;
/** How often a unit must occur to get a row. What was written for the table counts several times over. */
const LEAST_COUNTS = { stem: 2, form: 8, pair: 12 };
const WRITTEN_COUNTS = 4;

const random = seeded(1);
const { texts, pairs, loosePairs } = readLessons(random);

function chooseUnits(): string[] {
  const counts = new Map<string, number>();
  const count = (text: string, times: number) => {
    for (const unit of unitsOf(tokenize(text))) counts.set(unit, (counts.get(unit) ?? 0) + times);
  };
  for (const text of texts) count(text, 1);
  for (const text of new Set(pairs.flatMap(({ term, text }) => [term, text]))) count(text, WRITTEN_COUNTS);
  const least = (unit: string) => LEAST_COUNTS[isStem(unit) ? 'stem' : unit.includes(' ') ? 'pair' : 'form'];
  return [...counts].flatMap(([unit, times]) => (times >= least(unit) ? unit : []));
}

const rows = new Map(chooseUnits().map((unit): [string, Row] => [unit, newRow()]));
const rowsOf = (text: string): Row[] => unitsOf(tokenize(text)).flatMap((unit) => rows.get(unit) ?? []);

// A stem starts where the teacher puts a word that has it, and so a rare word is known from the first.
const wordByStem = new Map(
  [...texts, ...pairs.map(({ text }) => text)]
    .flatMap(tokenize)
    .map(({ stem, text }) => [stem, text.toLowerCase()]),
);
const words = [...wordByStem].filter(([stem]) => rows.has(stem));
const taught = await teach([...texts, ...words.map(([, word]) => word)], CACHE);
const narrow = narrowing(
  texts.map((text) => taught.get(text)!),
  random,
);
for (const [stem, word] of words) rows.set(stem, newRow(narrow(taught.get(word)!)));

const imitations = [...new Set([...texts, ...words.map(([, word]) => word)])].map((text) => {
  const [own, target] = [rowsOf(text), narrow(taught.get(text)!)];
  return () => imitate(own, target);
});

/** Gives a round's steps. In turn, a batch is of any terms, of one trade, or of terms that end alike. */
function contrasts(some: Pair[], weight: number): (round: number) => (() => void)[] {
  const read = some.map(({ term, text, trade }) => ({
    groups: ['', trade, term.split(' ').at(-1)],
    term: rowsOf(term),
    text: rowsOf(text),
  }));
  return (round) => {
    const byGroup = new Map<string, typeof read>();
    for (const pair of random.shuffled(read)) addTo(byGroup, pair.groups[round % 3] ?? '', pair);
    const ordered = [...byGroup.values()].flat();
    return Array.from(
      { length: Math.ceil(ordered.length / BATCH) },
      (_, at) => () => contrast(ordered.slice(at * BATCH, (at + 1) * BATCH), weight),
    );
  };
}

const kinds = [contrasts(pairs, PAIR_WEIGHT), contrasts(loosePairs, LOOSE_WEIGHT)];
for (const step of random.shuffled(imitations)) step();
for (let round = 0; round < ROUNDS; round++)
  for (const step of random.shuffled([...imitations, ...kinds.flatMap((kind) => kind(round))])) step();

saveInCore('assets/meanings.bin', bytesOf(rows));
