import { newBoasts, newResults } from './boasts';
import type { Rule } from './finding';
import { reversals } from './reversals';
import { promotions, takenOver } from './roles';

/**
 * A bigger part, a result, a reach or a quality that the rewrite plainly claims and its sources do not. Whatever
 * these rules miss is still reworded, and so waits for the user.
 */
export const madeUpClaims: Rule = (comparison) =>
  [promotions, takenOver, newResults, newBoasts, reversals].flatMap((rule) => rule(comparison));
