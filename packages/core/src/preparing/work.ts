import type { Evidence, TermMatch } from '../evidence';
import { bulletsOf, sentencesOf, type Entry } from '../resume';
import { monthsSince } from '../scoring';
import { mapInSteps, type Steps } from '../steps';
import { lazy } from '../text';
import {
  draftOf,
  inFirstPerson,
  inMidSentence,
  inTurn,
  relevanceTo,
  settingOf,
  strengthOf,
  type Background,
} from '../tailoring';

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
      worth: strengthOf(line.text, meanings) - (LOST_PER_YEAR * (monthsSince(entry, today) ?? 0)) / 12,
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

export function told(work: Work, turn = 0): string | undefined {
  const telling = work.telling();
  return telling && inTurn(telling, turn, settingOf(work.entry, []));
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
