import { sentencesOf, type Resume } from '../../resume';
import { atOnce, stretch, type Steps } from '../../steps';
import { mostPromisingFirst, statementsOf } from '../statements';
import type { FigureUnit, Period } from './place';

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
export function* numberPromptsInSteps(resume: Resume): Steps<NumberPrompt[]> {
  const statements = yield* stretch(0, 0.2, statementsOf(resume));
  const prompts = new Map<string, NumberPrompt>();
  for (const { line, text: sentence, figure, place } of yield* stretch(
    0.2,
    1,
    mostPromisingFirst(statements),
  )) {
    if (figure !== 'lacking' || prompts.has(line.id)) continue;
    const { question, unit, period, promise } = place;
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

export const numberPrompts = atOnce(numberPromptsInSteps);
