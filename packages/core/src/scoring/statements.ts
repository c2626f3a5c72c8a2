import { bulletsOf, hasFigure, sentencesOf, type Line, type Resume } from '../resume';
import { memoizeLines } from '../text';
import { bestPlaceIn } from './numbers/places';

/** What quantification counts: a bullet, or one sentence of a paragraph. */
export interface Statement {
  line: Line;
  text: string;
}

export interface Statements {
  withFigure: Statement[];
  /** Most promising first. */
  withoutFigure: Statement[];
  /** Marked "No figure". */
  setAside: Statement[];
}

/** Recent work is read most and remembered best, so each role further down the page counts for a little less. */
const KEPT_PER_ROLE = 0.88;

// An edit changes one line, so the rest are remembered.
const sentenceTexts = memoizeLines((text) => sentencesOf(text).map((sentence) => sentence.text));

export function statementsOf(resume: Resume): Statements {
  const withFigure: Statement[] = [];
  const setAside: Statement[] = [];
  const open: { statement: Statement; promise: number }[] = [];
  const entryIds = new Set<string | undefined>();
  for (const { line, entry } of bulletsOf(resume)) {
    entryIds.add(entry?.id);
    for (const text of line.prose ? sentenceTexts(line.text) : [line.text]) {
      if (!text.trim()) continue;
      const statement = { line, text };
      if (hasFigure(text)) withFigure.push(statement);
      else if (line.declinedFigure) setAside.push(statement);
      else open.push({ statement, promise: bestPlaceIn(text).promise * KEPT_PER_ROLE ** entryIds.size });
    }
  }
  const withoutFigure = open.sort((a, b) => b.promise - a.promise).map(({ statement }) => statement);
  return { withFigure, withoutFigure, setAside };
}
