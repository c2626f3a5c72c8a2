import type { WithheldKind } from '../../contract';
import type { Entry } from '../../resume';
import { phraseKey } from '../../text';
import { compareTitles } from '../../vocabulary';
import { finding, madeUp, verdictOn } from '../findings';
import type { CheckedLine } from '../old-verdict';
import { checkSentence, isHonest } from './check-sentence';
import { bulletTextsOf, datesOf, entryHeadOf, sentencesIn, withSentences, type Original } from './original';
import { indexByWords, stemsOf } from './word-index';

interface Fact {
  name: string;
  kind: WithheldKind;
  of(entry: Entry): string;
  isKept(entry: Entry, source: Entry): boolean;
}

/** Leaving a fact out is honest; changing it is not. */
const FACTS: Fact[] = [
  {
    name: 'title',
    kind: 'role',
    of: ({ title }) => title,
    // One of the two files may have been read with its title and employer swapped.
    isKept: ({ title }, source) =>
      !title ||
      [source.title, source.organization].map(phraseKey).includes(phraseKey(title)) ||
      compareTitles(title, source.title) === 'exact',
  },
  {
    name: 'employer or school',
    kind: 'wording',
    of: ({ organization }) => organization,
    isKept({ organization }, source) {
      const known = stemsOf(`${entryHeadOf(source)} ${source.location}`);
      return [...stemsOf(organization)].every((stem) => known.has(stem));
    },
  },
  {
    name: 'dates',
    kind: 'figure',
    of: datesOf,
    isKept: (entry, source) =>
      (['startDate', 'endDate'] as const).every((field) =>
        (source[field] ?? '').startsWith(entry[field] ?? ''),
      ),
  },
];

const changedFacts = (entry: Entry, source: Entry): Fact[] =>
  FACTS.filter((fact) => !fact.isKept(entry, source));

function checkHeading(entry: Entry, source: Entry | undefined): CheckedLine {
  const after = entryHeadOf(entry);
  if (!source)
    return {
      before: null,
      after,
      verdict: madeUp('role', after, 'This entry is not in the original resume.'),
    };
  const findings = changedFacts(entry, source).map(({ name, kind, of }) => {
    const start = after.indexOf(of(entry));
    const why = of(source)
      ? `The original gives the ${name} as “${of(source)}”.`
      : `The original gives no ${name}.`;
    return finding(kind, { start, end: start + of(entry).length }, why);
  });
  return { before: entryHeadOf(source), after, verdict: verdictOn(findings) };
}

/** A bullet must come from its own entry, or from a part of the resume that belongs to none. */
function checkBullets(entry: Entry, source: Entry | undefined, original: Original): CheckedLine[] {
  const ownSentences = withSentences(source ? bulletTextsOf(source) : []);
  const own = indexByWords(ownSentences, (text) => text);
  return bulletTextsOf(entry)
    .flatMap(sentencesIn)
    .map((sentence) => {
      const fromOwn = checkSentence(sentence, original, own.nearest(sentence));
      if (isHonest(fromOwn)) return fromOwn;
      const fromAny = checkSentence(sentence, original);
      if (!isHonest(fromAny)) return fromOwn.before ? fromOwn : fromAny;
      const before = fromAny.before ?? '';
      const isMoved = source && original.isBullet(before) && !ownSentences.includes(before);
      return isMoved
        ? { ...fromAny, verdict: madeUp('role', sentence, 'The original has this under another job.') }
        : fromAny;
    });
}

/** The heading and the bullets of a job, project or school, against the likest entry of the original. */
export function checkEntry(entry: Entry, original: Original): CheckedLine[] {
  const candidates = original.nearestEntries(entry);
  const source = candidates.find((candidate) => !changedFacts(entry, candidate).length) ?? candidates[0];
  const bullets = checkBullets(entry, source, original);
  return entryHeadOf(entry) ? [checkHeading(entry, source), ...bullets] : bullets;
}
