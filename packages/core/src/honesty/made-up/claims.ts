import { newBoasts, newResults } from './boasts';
import type { Rule } from './finding';
import { oppositeChanges, reversals } from './reversals';
import { newDeeds, promotions, takenOver } from './roles';

/**
 * A bigger part, a result, a reach or a quality that the rewrite plainly claims and its sources do not. Whatever
 * these rules miss is still reworded, and so waits for the user.
 */
export const madeUpClaims: Rule = (comparison) =>
  [promotions, takenOver, newDeeds, newResults, newBoasts, reversals, oppositeChanges].flatMap((rule) =>
    rule(comparison),
  );
