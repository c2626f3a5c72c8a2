import { addTo } from '../lists';
import { headingOf, linesOf, type Resume } from '../resume';
import { applyEdits, lineIdsOf } from './apply';
import { SECTIONS_ID, type Change } from './tailoring-types';

/** What the user decides at one go: a change, a job's cuts, or the skills to add. */
export interface ChangeCard {
  id: string;
  /** The job or section that it is about. */
  place: string;
  changes: [Change, ...Change[]];
}

const FIXED_PLACES: Partial<Record<Change['kind'], string>> = {
  summary: 'Summary',
  addSkill: 'Skills',
  seeking: 'Headline',
};

/** The cards for a resume's changes, in the order of the page. */
export function cardsOf(resume: Resume, changes: Change[]): ChangeCard[] {
  const split = applyEdits(
    resume,
    changes.filter(({ kind }) => kind === 'split'),
  );
  const lines = new Map([...linesOf(resume), ...linesOf(split)].map((placed) => [placed.line.id, placed]));
  const owners = resume.sections.flatMap((section) => [section.id, ...section.entries.map(({ id }) => id)]);
  function homeOf(change: Change): { id: string; place: string; rank: number } {
    const [fixed, placed] = [FIXED_PLACES[change.kind], lines.get(lineIdsOf(change)[0] ?? '')];
    if (fixed || !placed) {
      const isTop = change.kind === 'summary' || change.kind === 'seeking';
      return { id: SECTIONS_ID, place: fixed ?? 'Sections', rank: isTop ? -1 : owners.length };
    }
    const { entry, section } = placed;
    const { id } = entry ?? section;
    const place = [entry?.title, entry?.organization].filter(Boolean).join(', ') || headingOf(section);
    return { id, place, rank: owners.indexOf(id) };
  }
  const grouped = new Map<string, Change[]>();
  for (const change of changes) {
    const isShared = change.kind === 'remove' || change.kind === 'addSkill';
    addTo(grouped, isShared ? `${change.kind}-in:${homeOf(change).id}` : change.id, change);
  }
  return [...grouped]
    .flatMap(([id, [first, ...rest]]) => (first ? { ...homeOf(first), id, first, rest } : []))
    .sort((a, b) => a.rank - b.rank)
    .map(({ id, place, first, rest }) => ({ id, place, changes: [first, ...rest] }));
}
