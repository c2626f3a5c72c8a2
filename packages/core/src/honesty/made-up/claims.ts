import { newBoasts, newReaches, newResults } from './boasts';
import type { Rule } from './finding';
import { newClauses } from './new-clauses';
import { oppositeChanges, reversals, widerDenials } from './reversals';
import { onlookerActs, promotions, takenOver } from './roles';

/**
 * A bigger part, a result, a reach or a quality that the rewrite plainly claims and its sources do not. Whatever
 * these rules miss is still reworded, and so waits for the user.
 */
export const madeUpClaims: Rule = (comparison) =>
  [
    promotions,
    takenOver,
    onlookerActs,
    newClauses,
    newResults,
    newReaches,
    newBoasts,
    reversals,
    widerDenials,
    oppositeChanges,
  ].flatMap((rule) => rule(comparison));
