import { mapInSteps, type Steps } from '../steps';
import { TAGGER_TABLES } from '../text';
import { termsByName } from './relations';
import { fieldTables, namesByWord, nameTree } from './term';
import { fieldsByLastWord, titlesByRole } from './title-families';

/** Builds, one at a time, the tables that the first score would otherwise wait for. */
export function* warmUpInSteps(): Steps<void> {
  const tables = [
    ...fieldTables,
    () => nameTree().entries,
    namesByWord,
    termsByName,
    titlesByRole,
    fieldsByLastWord,
    ...TAGGER_TABLES,
  ];
  yield* mapInSteps(tables, (build) => build());
}
