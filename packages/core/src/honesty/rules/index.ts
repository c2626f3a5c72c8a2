import { checkBorrowedObjects } from './borrowed-objects';
import { checkFigureHolders } from './figure-holders';
import { checkFigures } from './figures';
import { checkAims, checkLimits } from './limits';
import { checkNarrowing } from './narrowing';
import { checkNegation } from './negation';
import { checkNewDeeds } from './new-deeds';
import { checkOthersDeeds } from './others-deeds';
import { checkRelations } from './relations';
import type { Rule } from './rule';
import { checkPlurals, checkWholes } from './scope';
import { checkEmployers, checkTitles } from './standing';

/** Words that are all the line's own can still be arranged to say something else. */
export const RULES: Rule[] = [
  checkFigures,
  checkNegation,
  checkLimits,
  checkNarrowing,
  checkAims,
  checkNewDeeds,
  checkBorrowedObjects,
  checkOthersDeeds,
  checkTitles,
  checkEmployers,
  checkPlurals,
  checkWholes,
  checkRelations,
  checkFigureHolders,
];

export { dropsFigure } from './figures';
