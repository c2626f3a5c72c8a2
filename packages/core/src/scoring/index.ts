export { draftWithFigure, withFigureCorrected } from './numbers/draft-with-figure';
export type { FigureUnit, Period } from './numbers/place';
export type { UserFigure } from './numbers/typed-figure';
export { numberPrompts, numberPromptsInSteps, type NumberPrompt } from './numbers/number-prompts';
export { PART_NAMES, PART_WEIGHTS, PARTS, shareOf } from './parts';
export { scoreResume, scoreResumeInSteps, scoreTotal, scoreTotalInSteps, type ScoreInput } from './score';
export * from './score-types';
export { defaultTargetTitle, targetForTitle } from './title-target';
export { monthsSince } from './latest-role';
