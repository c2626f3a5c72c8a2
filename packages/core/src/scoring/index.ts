export { draftWithFigure, type UserFigure } from './draft-with-figure';
export type { FigureUnit } from './figure-leads';
export { numberPrompts, type NumberPrompt } from './number-prompts';
export { PART_NAMES, PART_WEIGHTS, PARTS } from './parts';
export { scoreResume, scoreTotal, type ScoreInput } from './score';
export * from './score-types';
export { defaultTargetTitle, targetForTitle } from './title-target';
