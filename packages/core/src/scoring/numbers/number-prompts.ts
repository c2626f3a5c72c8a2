import { sentencesOf, type Resume } from '../../resume';
import { statementsOf } from '../statements';
import type { FigureUnit, Period } from './place';
import { bestPlaceIn } from './places';

export interface NumberPrompt {
  lineId: string;
  /** The whole line, which a draft replaces. */
  text: string;
  /** The part that the question is about: the bullet, or one sentence of a paragraph. */
  sentence: string;
  /** False where nothing in the line suggests a figure. The question is then an open one, for those who come asking. */
  worthAsking: boolean;
  question: string;
  /** The kind of figure that the question asks for, and for what period. */
  unit: FigureUnit;
  period: Period | undefined;
  /** A paragraph of several sentences, which would read better as bullets. */
  canSplit: boolean;
}

/** One prompt for each line that lacks a figure, most promising first. */
export function numberPrompts(resume: Resume): NumberPrompt[] {
  const prompts = new Map<string, NumberPrompt>();
  for (const { line, text: sentence } of statementsOf(resume).withoutFigure) {
    if (prompts.has(line.id)) continue;
    const { question, unit, period, promise } = bestPlaceIn(sentence);
    const canSplit = line.prose === true && sentencesOf(line.text).length > 1;
    prompts.set(line.id, {
      lineId: line.id,
      text: line.text,
      sentence,
      worthAsking: promise > 0,
      question,
      unit,
      period,
      canSplit,
    });
  }
  return [...prompts.values()];
}
