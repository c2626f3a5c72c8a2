import { mapInSteps, type Steps } from '../steps';
import { readLine } from '../text';
import { allTerms, lookUp, termMeantBy, titlesByRole, wordUse } from '../vocabulary';

/** Builds, a table at a time, what the first score would otherwise have to wait for. */
export function* warmUpInSteps(): Steps<void> {
  const firstUses = [
    allTerms,
    () => lookUp('payroll'),
    () => wordUse('payroll'),
    () => termMeantBy('running payroll'),
    () => readLine('Ran payroll'),
    titlesByRole,
  ];
  yield* mapInSteps(firstUses, (use) => use());
}
