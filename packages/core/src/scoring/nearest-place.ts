import type { Meanings } from '../evidence';
import type { KeyTerm } from '../posting';
import { bulletsOf, rolesOf, type Resume } from '../resume';
import { atEntry, type Where } from './parts';

/** Below this a line has nothing to do with the term, and quoting it would only puzzle. */
const SAME_AREA = 0.2;

/** Gives the bullet nearest a term's skill area; failing any, the first role. */
export function nearestIn(resume: Resume, meanings: Meanings): (term: KeyTerm) => Where {
  const bullets = bulletsOf(resume);
  const firstRole = atEntry(rolesOf(resume)[0] ?? bullets[0]?.entry);
  return ({ wordings }) => {
    const wanted = wordings.join(', ');
    let [nearest, best] = [firstRole, SAME_AREA];
    for (const { line } of bullets) {
      const similarity = meanings.similarity(line.text, wanted);
      if (similarity > best)
        [nearest, best] = [{ place: { kind: 'line', id: line.id }, quote: line.text }, similarity];
    }
    return nearest;
  };
}
