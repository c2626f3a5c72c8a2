import { scoreTotal, type ScoreInput } from '../scoring';
import { acceptAll, applyChanges } from './apply';
import { changesFrom } from './changes';
import { editByRules } from './rule-edits';

/** The score after Accept All on the edits that need no model, so that tailoring always delivers it. */
export function reachByRewording(input: ScoreInput): number {
  const changes = changesFrom(editByRules(input.resume, input.target));
  const resume = applyChanges(input.resume, changes, acceptAll(changes, {}));
  return scoreTotal({ ...input, resume });
}
