// A field's key is its line's id, or `<owner>.<field>`, as in the parser's marks.
import {
  HEADLINE_ID,
  type Entry,
  type Line,
  type Resume,
  type Section,
  type SkillGroup,
} from '@honest-resume/core/resume';

export type EditableItem = Line | SkillGroup | Entry | Section;

export const keyOfField = (ownerId: string, field: string): string => `${ownerId}.${field}`;

export const ownerOfField = (key: string): string => key.replace(/\.\w+$/, '');

const ENTRY_FIELDS = ['title', 'organization', 'location', 'startDate', 'endDate'];
const idsOf = (items: { id: string }[]) => items.map(({ id }) => id);

/** The keys of the places that can show a mark, from the top of the editor down. */
export const placeKeysOf = ({ sections }: Resume): string[] => [
  'contact.fullName',
  HEADLINE_ID,
  'contact.email',
  'contact.phone',
  'contact.location',
  'contact.links',
  ...sections.flatMap(({ id, lines, skillGroups, entries }) => [
    id,
    ...idsOf(lines),
    ...idsOf(skillGroups),
    ...entries.flatMap(({ id, bullets }) => [
      ...ENTRY_FIELDS.map((field) => keyOfField(id, field)),
      ...idsOf(bullets),
    ]),
  ]),
];

/** The key of the field in which to start typing. */
export function firstFieldOf(item: EditableItem): string {
  if ('bullets' in item) return keyOfField(item.id, 'title');
  const inner = 'entries' in item && (item.lines[0] ?? item.skillGroups[0] ?? item.entries[0]);
  return inner ? firstFieldOf(inner) : item.id;
}
