import { countOf, maxBy } from '../../lists';
import type { Entry } from '../../resume';
import { mapInSteps, type Steps } from '../../steps';
import { phraseKey, tokensOf, wordSet } from '../../text';
import { compareTitles } from '../../vocabulary';
import { finding } from '../made-up';
import type { Finding } from '../verdict';
import { newWordsIn } from './check-names';
import { asNewLine, checkSentence, isBetter, isNew } from './check-sentence';
import { allMadeUp, withFindings, type CheckedLine } from './checked';
import { datesOf, headOf, sentencesIn, wholeTextOf, type Original } from './original';
import { indexByWords, stemsOf } from '../word-index';

/** The share of a text's words that another has. */
function shareIn(text: string, other: string): number {
  const [stems, known] = [[...stemsOf(text)], stemsOf(other)];
  return countOf(stems, (stem) => known.has(stem)) / (stems.length || 1);
}

const namesOf = ({ title, organization }: Entry): string => `${title} ${organization}`;

const LESSER_RANKS = wordSet(
  'assistant associate junior deputy vice intern trainee apprentice student acting interim candidate',
);

function titleFaults({ title }: Entry, source: Entry, known: string, original: Original): Finding[] {
  // "Sr." may be spelled out. Titles are compared without what follows a comma or a bracket, which may be new.
  const isSpelledOut = compareTitles(title, source.title) === 'exact' && !/[\d,(|–]| - /.test(title);
  if (!title || isSpelledOut) return [];
  // One of the two files may have been read with its fields in other places.
  const copy = original.copyOf(title);
  const wasBullet = copy?.entry?.bullets.some(({ text }) => text === copy.text);
  if (wasBullet || phraseKey(title) === phraseKey(source.organization)) return [];
  const kept = stemsOf(title);
  const losesRank = tokensOf(source.title).some(({ key, stem }) => LESSER_RANKS.has(key) && !kept.has(stem));
  return losesRank && shareIn(title, source.title) > 0
    ? [finding('role', { start: 0, end: title.length }, `The original title is “${source.title}”.`)]
    : newWordsIn(title, known, 'role');
}

/** Leaving a month out is honest; adding or changing one is not. */
function keepsDates(entry: Entry, source: Entry): boolean {
  const own = [source.startDate ?? source.endDate ?? '', source.endDate ?? source.startDate ?? ''];
  const unread = wholeTextOf({ ...source, startDate: null, endDate: null });
  return (
    [entry.startDate, entry.endDate].every((date, at) => own[at]?.startsWith(date ?? '')) ||
    shareIn(datesOf(entry), unread) === 1
  );
}

const isPartial = (entry: Entry): boolean => !entry.title || !entry.organization || !datesOf(entry);

/** Where a school lacks a field, the two files may have shared its fields out differently with the next one. */
function misreadNeighbours(source: Entry, { passages }: Original): Entry[] {
  const section = passages.find(({ entry }) => entry === source)?.section;
  if (section?.kind !== 'education') return [];
  const at = section.entries.indexOf(source);
  return section.entries.filter(
    (other, place) => Math.abs(place - at) === 1 && [source, other].some(isPartial),
  );
}

/** The faults of each field, placed in the heading that `headOf` makes of them. */
function headFaults(entry: Entry, source: Entry, others: Entry[], original: Original): Finding[] {
  const heading = original.passages.find((passage) => passage.entry === source)?.section?.heading ?? '';
  // Jobs under one employer's name share its place.
  const places = original.passages.flatMap(({ entry: own }) =>
    own?.organization === source.organization ? own.location : [],
  );
  const sources = [source, ...others];
  const [dates, known] = [datesOf(entry), sources.map(wholeTextOf).join(' ')];
  const why = datesOf(source)
    ? `The original dates are “${datesOf(source)}”.`
    : 'The original gives no dates.';
  const isAmongSchools = misreadNeighbours(source, original).length > 0 && shareIn(dates, known) === 1;
  const fields: [string, Finding[]][] = [
    [entry.title, titleFaults(entry, source, [heading, ...sources.map(headOf)].join(' '), original)],
    [entry.organization, newWordsIn(entry.organization, known, 'wording')],
    [entry.location, newWordsIn(entry.location, [known, ...new Set(places)].join(' '), 'wording')],
    [
      dates,
      keepsDates(entry, source) || isAmongSchools
        ? []
        : [finding('figure', { start: 0, end: dates.length }, why)],
    ],
  ];
  let offset = 0;
  return fields.flatMap(([text, findings]) => {
    const from = offset;
    if (text) offset += `${text}, `.length;
    return findings.map((found) => ({ ...found, start: from + found.start, end: from + found.end }));
  });
}

const MOST_CANDIDATES = 6;
const LEAST_LIKENESS = 0.75;

/** The entry of the original that this one is a version of. */
export function sourceOfEntry(entry: Entry, { entries }: Original): Entry | undefined {
  const likenessTo = (other: Entry) =>
    shareIn(namesOf(entry), headOf(other)) +
    shareIn(wholeTextOf(entry), wholeTextOf(other)) +
    (datesOf(entry) && keepsDates(entry, other) ? 0.5 : 0) +
    (headOf(entry) === headOf(other) ? 1 : 0);
  const candidates = [wholeTextOf, headOf].flatMap((textOf) =>
    entries.nearest(textOf(entry)).slice(0, MOST_CANDIDATES),
  );
  const best = maxBy([...new Set(candidates)], likenessTo);
  return best && likenessTo(best) >= LEAST_LIKENESS ? best : undefined;
}

function checkHead(entry: Entry, [source, ...others]: Entry[], original: Original): CheckedLine {
  const after = headOf(entry);
  const checked = source && {
    before: headOf(source),
    after,
    verdict: withFindings(headFaults(entry, source, others, original)),
  };
  if (checked?.verdict.kind === 'supported') return checked;
  // The original may have it as a plain line.
  const line = original.index
    .nearest(after)
    .find(({ text, entry: own }) => !own || ![own.title, headOf(own)].includes(text));
  if (line && shareIn(after, line.text) === 1)
    return { before: line.text, after, verdict: { kind: 'supported' } };
  return (
    checked ?? {
      before: null,
      after,
      verdict: allMadeUp('role', after, 'The original has nothing like this.'),
    }
  );
}

/** A bullet must come from its own entry, or from a part of the resume that belongs to none. */
function* checkBullets({ bullets }: Entry, sources: Entry[], original: Original): Steps<CheckedLine[]> {
  const own = original.passages.filter(({ entry }) => entry && sources.includes(entry));
  const index = yield* indexByWords(own, ({ text }) => text);
  const checked = yield* mapInSteps(
    bullets.flatMap(({ text }) => sentencesIn(text)),
    (after) => checkSentence(after, index, original),
  );
  const used = checked
    .filter((line) => !isNew(line))
    .map(({ before }) => before)
    .join();
  const gone = sources[0]?.bullets.find(
    ({ text }) => !sentencesIn(text).some((sentence) => used.includes(sentence)),
  );
  return yield* mapInSteps(checked, (fromOwn) => {
    const { after, verdict } = fromOwn;
    if (verdict.kind === 'supported') return fromOwn;
    const scrap = stemsOf(after).size < 2 && original.copyOf(after);
    if (scrap) return { before: scrap.text, after, verdict: { kind: 'supported' } };
    const fromAny = checkSentence(after, original.index, original);
    const holder = original.index.nearest(after)[0]?.entry;
    const isOthers = sources.length > 0 && !!holder && !sources.includes(holder);
    if (isOthers && fromAny.verdict.kind === 'supported' && (isNew(fromOwn) || verdict.kind === 'madeUp'))
      return { ...fromAny, verdict: allMadeUp('role', after, 'The original has this under another job.') };
    if (!isOthers && !isNew(fromAny) && (isNew(fromOwn) || (!holder && isBetter(fromAny, fromOwn))))
      return fromAny;
    // A line in wholly new words may still stand for one that has gone.
    if (!gone) return asNewLine(fromOwn);
    return fromOwn.before ? fromOwn : checkSentence(after, { covering: () => [gone] }, original);
  });
}

/**
 * The heading and the bullets of a job, project or school. `unmatched` are the original's entries that no entry
 * stands for: where this one holds their names, two entries were read as one.
 */
export function* checkEntry(
  entry: Entry,
  source: Entry | undefined,
  unmatched: Entry[],
  original: Original,
): Steps<CheckedLine[]> {
  const absorbed = unmatched.filter((other) => shareIn(namesOf(other), wholeTextOf(entry)) === 1);
  const sources = source ? [source, ...absorbed, ...misreadNeighbours(source, original)] : absorbed;
  const bullets = yield* checkBullets(entry, sources, original);
  return headOf(entry) ? [checkHead(entry, sources, original), ...bullets] : bullets;
}
