import type { TermMatch } from '../../evidence';
import { addTo } from '../../lists';
import type { Line } from '../../resume';
import type { Change } from '../tailoring-types';

const EXPLANATIONS = {
  filler: 'Tells this employer little.',
  trait: 'Anyone could claim this, so it proves nothing.',
  repeated: 'Another line already says this.',
  unrelated: 'Has little to do with this job.',
  crowded: 'Leaves room for stronger lines.',
  oldJob: 'An old or unrelated job needs one line at most.',
  fit: 'Helps to save a page.',
};

export type CutReason = keyof typeof EXPLANATIONS;

const cutOf = ({ id, text }: Line, why: CutReason): Change => ({
  id: `remove:${id}`,
  kind: 'remove',
  lineId: id,
  reason: 'cut',
  explanation: EXPLANATIONS[why],
  before: text,
  after: '',
});

/** Makes cuts one at a time, and refuses any that would take the last place that shows a key term. */
export class Cutter {
  private readonly gone: Set<string>;
  /** For each line, the places that show one of its terms as well as any does. */
  private readonly rivals = new Map<string, string[][]>();

  /** `leaving` are lines that another change takes out. */
  constructor(matches: TermMatch[], leaving: Line[]) {
    this.gone = new Set(leaving.map(({ id }) => id));
    for (const { state, evidence } of matches) {
      const ids = evidence.filter(({ how }) => state !== 'found' || how === 'literal').map(({ id }) => id);
      for (const id of ids) addTo(this.rivals, id, ids);
    }
  }

  isCut = ({ id }: Pick<Line, 'id'>): boolean => this.gone.has(id);

  /** The cut, or none if the line has to stay. */
  cut(line: Line, why: CutReason): Change[] {
    const isShownElsewhere = (ids: string[]) => ids.some((id) => id !== line.id && !this.gone.has(id));
    if (this.isCut(line) || !(this.rivals.get(line.id) ?? []).every(isShownElsewhere)) return [];
    this.gone.add(line.id);
    return [cutOf(line, why)];
  }
}
