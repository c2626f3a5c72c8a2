import type { Evidence, Meanings, TermMatch } from '../evidence';
import type { Target } from '../posting';
import { bulletsOf, isPlaceholderName, sentencesOf, type Entry, type Resume } from '../resume';
import { mapInSteps, type Steps } from '../steps';
import { lazy } from '../text';
import { draftOf, inFirstPerson, inMidSentence, relevanceTo, settingOf, strengthOf } from '../tailoring';

export interface Background {
  resume: Resume;
  target: Target;
  /** `yyyy-mm`. */
  today: string;
  meanings: Meanings;
}

/** One sentence of a job, a project or volunteering. A bullet is usually one, and a paragraph several. */
export interface Work {
  lineId: string;
  text: string;
  /** Where it ends in its line. */
  end: number;
  entry: Entry;
  /** How well it would serve as an example: from 0 to 1, and less for older work. */
  worth: number;
  /** To the posting. */
  relevance: number;
  /** "I" and the rest, where it makes a sentence. */
  telling(): [subject: string, rest: string] | undefined;
}

const LOST_PER_YEAR = 0.025;
const MOST_ALTERNATIVES = 3;

const yearsSince = ({ endDate }: Entry, today: string): number =>
  Math.max(0, parseInt(today) - parseInt(endDate ?? '')) || 0;

export function* workIn({ resume, target, today, meanings }: Background): Steps<Work[]> {
  const { ofLine } = relevanceTo(target, meanings);
  const sentences = bulletsOf(resume).flatMap(({ line, section, entry }) =>
    entry
      ? sentencesOf(line.text).map(({ text, end }) => ({ line: { ...line, text }, section, entry, end }))
      : [],
  );
  return yield* mapInSteps(sentences, (placed) => {
    const { line, entry, end } = placed;
    const isOver = entry.endDate !== 'present';
    return {
      lineId: line.id,
      text: line.text,
      end,
      entry,
      worth: strengthOf(line.text, meanings) - LOST_PER_YEAR * yearsSince(entry, today),
      relevance: ofLine(line.text),
      telling: lazy(() => inFirstPerson(draftOf(placed, isOver ? 'past' : 'base').text, isOver)),
    };
  });
}

/** The sentences in which the evidence lies, best first. */
export const workShowing = (work: Work[], evidence: Evidence[]): Work[] =>
  [
    ...new Set(
      evidence.flatMap(({ id, start }) => work.find((one) => one.lineId === id && start < one.end) ?? []),
    ),
  ].sort((a, b) => b.worth - a.worth);

export const jobOf = ({ title, organization }: Entry): string =>
  [title, !isPlaceholderName(organization) && organization].filter(Boolean).join(', ');

/** "As a cook at Fernhill, I planned menus." `turn` counts the sentences already told of the same job. */
export function told(work: Work, turn = 0): string | undefined {
  const [subject, rest] = work.telling() ?? [];
  if (!subject) return undefined;
  if (turn === 0) return `${settingOf(work.entry, [])}, ${subject} ${rest}.`;
  const takesAlso = turn === 1 && subject === 'I' && !/^(?:am|was) /.test(rest ?? '');
  return takesAlso
    ? `I also ${rest}.`
    : `${turn === 1 ? 'In the same role' : 'In addition'}, ${subject} ${rest}.`;
}

/** The strongest work that bears on the posting comes first. */
export const bestFirst = (work: Work[]): Work[] =>
  [...work].sort((a, b) => b.worth + b.relevance - (a.worth + a.relevance));

export const isProven = ({ state }: TermMatch): boolean => state === 'found' || state === 'saidDifferently';

/** The wording that is proven, or else those that would do. */
export const nameOf = (match: TermMatch): string =>
  isProven(match) && match.evidence[0]
    ? inMidSentence(match.evidence[0].wording)
    : match.term.wordings.slice(0, MOST_ALTERNATIVES).map(inMidSentence).join(' or ');
