import {
  emptySection,
  mapLineLists,
  standardHeading,
  type Line,
  type Resume,
  type Section,
  type SectionKind,
} from '../resume';
import {
  partId,
  SECTIONS_ID,
  SUMMARY_ID,
  wholeIdOf,
  type Change,
  type Decisions,
  type Edit,
} from './tailoring-types';

type EditOf<Kind> = Extract<Edit, { kind: Kind }>;

const ofKind = <Kind extends Edit['kind']>(edits: Edit[], kind: Kind): EditOf<Kind>[] =>
  edits.filter((edit): edit is EditOf<Kind> => edit.kind === kind);

/** Items that the order does not name keep their places after those it does. A line and its parts stand in for each other. */
function inOrder<Item extends { id: string }>(items: Item[], ids: string[] | undefined): Item[] {
  if (!ids) return items;
  const places = new Map(ids.map((id, place) => [id, place]));
  const placeOf = ({ id }: Item) =>
    places.get(id) ?? places.get(partId(id, 0)) ?? places.get(wholeIdOf(id)) ?? ids.length;
  return [...items].sort((a, b) => placeOf(a) - placeOf(b));
}

/** Changes the first section of a kind, which is made if there is none. */
function inSection(resume: Resume, kind: SectionKind, change: (section: Section) => Section): Resume {
  const { sections } = resume;
  const existing = sections.find((section) => section.kind === kind);
  if (existing) return { ...resume, sections: sections.map((one) => (one === existing ? change(one) : one)) };
  const added = change(emptySection(`tailored-${kind}-section`, kind));
  return { ...resume, sections: kind === 'summary' ? [added, ...sections] : [...sections, added] };
}

const withSummary = (resume: Resume, { after, replacedIds }: EditOf<'summary'>): Resume =>
  inSection(resume, 'summary', (section) => ({
    ...section,
    heading: standardHeading('summary', resume.language),
    lines: [
      { id: SUMMARY_ID, text: after, prose: true },
      ...section.lines.filter(({ id }) => !replacedIds.includes(id)),
    ],
  }));

/** A labeled group is left alone: forklifts do not belong under "Languages". */
const withSkills = (resume: Resume, added: Line[]): Resume =>
  inSection(resume, 'skills', (section) => {
    const plain = section.skillGroups.find(({ label }) => !label);
    const skillGroups = plain
      ? section.skillGroups.map((group) =>
          group === plain ? { ...group, skills: [...group.skills, ...added] } : group,
        )
      : [...section.skillGroups, { id: 'tailored-skills', label: '', skills: added }];
    return { ...section, skillGroups };
  });

/** Makes the lines that other edits may then name. */
function withNewLines(original: Resume, edits: Edit[]): Resume {
  const parts = new Map(ofKind(edits, 'split').map((split) => [split.lineId, split.parts]));
  // A yes in the review may name a skill that is on offer too.
  const added = [...new Map(ofKind(edits, 'addSkill').map((skill) => [skill.lineId, skill])).values()];
  const [skills = [], credentials = []] = [undefined, true].map((kind) =>
    added.flatMap(({ lineId, after, isCredential }) =>
      isCredential === kind ? { id: lineId, text: after } : [],
    ),
  );
  const summary = ofKind(edits, 'summary').at(-1);
  const seeking = ofKind(edits, 'seeking').at(-1);
  let resume = mapLineLists(original, (lines) =>
    lines.flatMap((line): Line | Line[] => {
      const { prose: _prose, ...bullet } = line;
      return parts.get(line.id)?.map((text, at) => ({ ...bullet, id: partId(line.id, at), text })) ?? line;
    }),
  );
  if (skills.length > 0) resume = withSkills(resume, skills);
  if (credentials.length > 0)
    resume = inSection(resume, 'certificates', (held) => ({
      ...held,
      lines: [...held.lines, ...credentials],
    }));
  if (summary) resume = withSummary(resume, summary);
  return seeking ? { ...resume, seeking: seeking.after } : resume;
}

/** A group of skills or a section goes with the last of its lines. */
function withoutEmptied(resume: Resume, emptied: Set<string>): Resume {
  const sections = resume.sections.flatMap((section) => {
    const skillGroups = section.skillGroups.filter(({ id }) => !emptied.has(id));
    const hasLost = emptied.has(section.id) || skillGroups.length < section.skillGroups.length;
    const isEmpty = section.lines.length + skillGroups.length + section.entries.length === 0;
    return hasLost && isEmpty ? [] : { ...section, skillGroups };
  });
  return { ...resume, sections };
}

export function applyEdits(original: Resume, edits: Edit[]): Resume {
  const rewordings = ofKind(edits, 'reword');
  const texts = new Map(rewordings.map(({ lineId, after }) => [lineId, after.trim()]));
  const gone = new Set([
    ...ofKind(edits, 'remove').map(({ lineId }) => lineId),
    ...rewordings.flatMap(({ mergedIds = [] }) => mergedIds),
  ]);
  const orders = new Map(ofKind(edits, 'reorder').map(({ ownerId, lineIds }) => [ownerId, lineIds]));
  const emptied = new Set<string>();
  const edited = mapLineLists(withNewLines(original, edits), (lines, ownerId) => {
    const kept = inOrder(lines, orders.get(ownerId)).flatMap((line) => {
      const text = texts.get(line.id);
      if (gone.has(line.id) || text === '') return [];
      return text ? { ...line, text } : line;
    });
    if (kept.length === 0 && lines.length > 0) emptied.add(ownerId);
    return kept;
  });
  const resume = withoutEmptied(edited, emptied);
  const [first, ...rest] = resume.sections;
  const order = orders.get(SECTIONS_ID);
  if (!first || !order) return resume;
  // A summary that tailoring added is in no order, and stays on top.
  const sections = order.includes(first.id)
    ? inOrder(resume.sections, order)
    : [first, ...inOrder(rest, order)];
  return { ...resume, sections };
}

/** The lines that an edit names. */
export function lineIdsOf(edit: Edit): string[] {
  if (edit.kind === 'reorder') return edit.lineIds;
  if (edit.kind === 'reword') return [edit.lineId, ...(edit.mergedIds ?? [])];
  if (edit.kind === 'summary') return edit.replacedIds;
  return edit.kind === 'seeking' ? [] : [edit.lineId];
}

/** The accepted changes in the user's wording, and then the user's own edits. */
export function editsOf(changes: Change[], decisions: Decisions): Edit[] {
  const chosen = changes.flatMap((change) => {
    const { accepted, text = change.after } = decisions[change.id] ?? {};
    return accepted ? { ...change, after: text.trim() } : [];
  });
  const edits = [...chosen, ...Object.values(decisions).flatMap(({ own }) => own ?? [])];
  // Accepting a change to one part of a paragraph says yes to splitting it.
  const named = new Set(edits.flatMap((edit) => (edit.kind === 'reorder' ? [] : lineIdsOf(edit))));
  const implied = changes.filter(
    (change) =>
      change.kind === 'split' &&
      !decisions[change.id] &&
      change.parts.some((_, at) => named.has(partId(change.lineId, at))),
  );
  return [...implied, ...edits];
}

/** The resume with the accepted changes made. Undecided lines stay as they were. */
export const applyChanges = (resume: Resume, changes: Change[], decisions: Decisions): Resume =>
  applyEdits(resume, editsOf(changes, decisions));

/** Accepts what is undecided, except questions: only the user can vouch for those. */
export const acceptAll = (changes: Change[], decisions: Decisions): Decisions => ({
  ...Object.fromEntries(
    changes.filter((change) => !change.question).map(({ id }) => [id, { accepted: true }]),
  ),
  ...decisions,
});

/** The resume after Accept All. */
export const withAllAccepted = (resume: Resume, changes: Change[]): Resume =>
  applyChanges(resume, changes, acceptAll(changes, {}));
