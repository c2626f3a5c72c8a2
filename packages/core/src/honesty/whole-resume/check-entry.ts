import { maxBy } from '../../lists';
import type { Entry } from '../../resume';
import { phraseKey, wordSet } from '../../text';
import { compareTitles } from '../../vocabulary';
import { finding } from '../made-up';
import type { Finding } from '../verdict';
import { newWordsIn } from './check-names';
import { asNewLine, checkSentence, isBetter, isNew } from './check-sentence';
import { allMadeUp, withFindings, type CheckedLine } from './checked';
import { datesOf, headOf, sentencesIn, wholeTextOf, type Original, type Passage } from './original';
import { indexByWords, stemsOf } from './word-index';

const LESSER_RANKS = wordSet('assistant associate junior deputy vice intern trainee apprentice student acting interim candidate');

function titleFaults({ title }: Entry, source: Entry, heading: string): Finding[] {
  if (!title || compareTitles(title, source.title) === 'exact') return [];
  const words = new Set(title.toLowerCase().split(/\W+/));
  const lost = source.title.toLowerCase().split(/\W+/).slice(0, -1).concat(/intern|trainee|candidate/i.exec(source.title)?.[0].toLowerCase() ?? []).some((word) => LESSER_RANKS.has(word) && !words.has(word));
  // One of the two files may have been read with its fields in other places.
  const isOtherField = [source.organization, ...source.bullets.map(({ text }) => text)].map(phraseKey).includes(phraseKey(title));
  if (isOtherField) return [];
  if (lost) return [finding('role', { start: 0, end: title.length }, `The original title is “${source.title}”.`)];
  return newWordsIn(title, `${headOf(source)} ${heading}`, 'role');
}

/** Leaving a month out is honest; adding or changing one is not. */
function dateFaults(entry: Entry, source: Entry): Finding[] {
  const dates = datesOf(entry);
  const own = [source.startDate ?? source.endDate ?? '', source.endDate ?? source.startDate ?? ''];
  const isKept = [entry.startDate, entry.endDate].every((date, at) => own[at]?.startsWith(date ?? ''));
  const isInText = [...stemsOf(dates)].every((stem) => stemsOf(source.bullets.map(({ text }) => text).join(' ')).has(stem));
  const why = datesOf(source) ? `The original dates are “${datesOf(source)}”.` : 'The original gives no dates.';
  return isKept || isInText ? [] : [finding('figure', { start: 0, end: dates.length }, why)];
}

/** The faults of each field, placed in the heading that `headOf` makes of them. */
function headFaults(entry: Entry, source: Entry, heading: string): Finding[] {
  const known = wholeTextOf(source);
  const fields: [string, Finding[]][] = [
    [entry.title, titleFaults(entry, source, heading)],
    [entry.organization, newWordsIn(entry.organization, known, 'wording')],
    [entry.location, newWordsIn(entry.location, known, 'wording')],
    [datesOf(entry), dateFaults(entry, source)],
  ];
  let offset = 0;
  return fields.flatMap(([text, findings]) => {
    const from = offset;
    offset += text && text.length + ', '.length;
    return findings.map((found) => ({ ...found, start: from + found.start, end: from + found.end }));
  });
}

const MOST_CANDIDATES = 4;

/** The entry of the original that this one is a version of. */
function sourceOf(entry: Entry, original: Original): Entry | undefined {
  const byHead = original.index.nearest(headOf(entry)).flatMap(({ entry: own, text }) => (own && text === headOf(own) ? [own] : []));
  const byText = original.entries.nearest(wholeTextOf(entry));
  const named = [...stemsOf(`${entry.title} ${entry.organization}`)];
  const told = [...stemsOf(wholeTextOf(entry))];
  const likeness = (candidate: Entry) => {
    const share = (stems: string[], text: string) => {
      const known = stemsOf(text);
      return stems.filter((stem) => known.has(stem)).length / (stems.length || 1);
    };
    const hasSameDates = datesOf(entry) !== '' && !dateFaults(entry, candidate).length;
    return share(named, headOf(candidate)) + share(told, wholeTextOf(candidate)) + (hasSameDates ? 0.5 : 0) + (headOf(entry) === headOf(candidate) ? 1 : 0);
  };
  const best = maxBy([...byText.slice(0, MOST_CANDIDATES), ...byHead.slice(0, MOST_CANDIDATES)], likeness);
  return best && likeness(best) >= 0.75 ? best : undefined;
}

function checkHead(entry: Entry, source: Entry | undefined, original: Original): CheckedLine {
  const after = headOf(entry);
  const heading = original.passages.find((passage) => passage.entry === source)?.section?.heading ?? '';
  const checked = source && { before: headOf(source), after, verdict: withFindings(headFaults(entry, source, heading)) };
  if (checked?.verdict.kind === 'supported') return checked;
  // The original may have it as a plain line.
  const line = original.index.nearest(after).find((passage) => !passage.entry || passage.text !== headOf(passage.entry) && passage.text !== passage.entry.title);
  if (line && !newWordsIn(after, line.text, 'role').length) return { before: line.text, after, verdict: { kind: 'supported' } };
  return checked ?? { before: null, after, verdict: allMadeUp('role', after, 'The original has nothing like this.') };
}

/** A bullet must come from its own entry, or from a part of the resume that belongs to none. */
function checkBullets(entry: Entry, source: Entry | undefined, original: Original): CheckedLine[] {
  const own = original.passages.filter((passage) => source && passage.entry === source);
  const index = indexByWords(own, ({ text }) => text);
  const sentences = entry.bullets.flatMap(({ text }) => sentencesIn(text));
  const checked = sentences.map((after) => checkSentence(after, index, original));
  const isUnused = ({ text }: { text: string }) => !checked.some((line) => !isNew(line) && sentencesIn(text).some((each) => line.before?.includes(each)));
  return checked.map((fromOwn) => {
    const { after, verdict } = fromOwn;
    if (verdict.kind === 'supported') return fromOwn;
    const fromAny = checkSentence(after, original.index, original);
    const nearest: Passage | undefined = original.index.nearest(after)[0];
    const isOthers = !!source && !!nearest?.entry && nearest.entry !== source;
    if (isOthers && fromAny.verdict.kind === 'supported' && (isNew(fromOwn) || verdict.kind === 'madeUp'))
      return { ...fromAny, verdict: allMadeUp('role', after, 'The original has this under another job.') };
    const isFromLoose = !isOthers && !isNew(fromAny) && (isNew(fromOwn) || (!nearest?.entry && isBetter(fromAny, fromOwn)));
    if (isFromLoose) return fromAny;
    // A line in wholly new words may still stand for one that has gone.
    const gone = isNew(fromOwn) ? source?.bullets.find(isUnused) : undefined;
    if (!gone) return asNewLine(fromOwn);
    return fromOwn.before ? fromOwn : checkSentence(after, { ...index, covering: () => [gone] }, original);
  });
}

/** The heading and the bullets of a job, project or school, against the likest entry of the original. */
export function checkEntry(entry: Entry, original: Original): CheckedLine[] {
  const source = sourceOf(entry, original);
  const bullets = checkBullets(entry, source, original);
  return headOf(entry) ? [checkHead(entry, source, original), ...bullets] : bullets;
}
