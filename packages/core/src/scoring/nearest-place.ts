import { cosine, type Meanings } from '../evidence';
import type { KeyTerm } from '../posting';
import { bulletsOf, rolesOf, type Resume } from '../resume';
import { mapInSteps, type Steps } from '../steps';
import { atEntry, type Where } from './parts';

/** Below this a line has nothing to do with the term, and quoting it would only puzzle. */
const SAME_AREA = 0.2;

/** Gives the bullet nearest a term's skill area; failing any, the first role. */
export function* nearestIn(resume: Resume, { embed }: Meanings): Steps<(term: KeyTerm) => Where> {
  const bullets = yield* mapInSteps(bulletsOf(resume), ({ line, entry }) => ({
    line,
    entry,
    vector: embed(line.text),
  }));
  const firstRole = atEntry(rolesOf(resume)[0] ?? bullets[0]?.entry);
  return ({ wordings }) => {
    const wanted = embed(wordings.join(', '));
    let [nearest, best] = [firstRole, SAME_AREA];
    for (const { line, vector } of bullets) {
      const similarity = cosine(vector, wanted);
      if (similarity > best)
        [nearest, best] = [{ place: { kind: 'line', id: line.id }, quote: line.text }, similarity];
    }
    return nearest;
  };
}
