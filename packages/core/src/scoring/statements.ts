import { bulletsOf, hasFigure, sentencesOf, type Line, type Resume } from '../resume';
import { mapInSteps, type Steps } from '../steps';
import type { Place } from './numbers/place';
import { bestPlaceIn, OPEN_QUESTION } from './numbers/places';

/** What quantification counts: a bullet, or one sentence of a paragraph. */
export interface Statement {
  line: Line;
  text: string;
  /** `declined` is marked "No figure". */
  figure: 'given' | 'lacking' | 'declined';
  /** How far down the page its role is, from 1. */
  depth: number;
  /** What to ask about it. */
  place: Place;
}

/** Recent work is read most and remembered best, so each role further down the page counts for a little less. */
const KEPT_PER_ROLE = 0.88;

export function* statementsOf(resume: Resume): Steps<Statement[]> {
  const entryIds = new Set<string | undefined>();
  const byBullet = yield* mapInSteps(bulletsOf(resume), ({ line, entry }) => {
    const depth = entryIds.add(entry?.id).size;
    return (line.prose ? sentencesOf(line.text) : [line])
      .filter(({ text }) => text.trim())
      .map(({ text }): Statement => {
        const figure = hasFigure(text) ? 'given' : line.declinedFigure ? 'declined' : 'lacking';
        return { line, text, figure, depth, place: OPEN_QUESTION };
      });
  });
  return byBullet.flat();
}

const promiseOf = ({ place, depth }: Statement): number => place.promise * KEPT_PER_ROLE ** depth;

/** Reads each statement that lacks a figure for the likeliest one. */
export function* mostPromisingFirst(statements: Statement[]): Steps<Statement[]> {
  const read = yield* mapInSteps(statements, (statement) =>
    statement.figure === 'lacking' ? { ...statement, place: bestPlaceIn(statement.text) } : statement,
  );
  return read.sort((a, b) => promiseOf(b) - promiseOf(a));
}
