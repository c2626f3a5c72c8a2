import {
  HEADLINE_ID,
  isWorkSection,
  linesOf,
  rolesOf,
  SECTIONS,
  skillsOf,
  standardHeading,
  type Resume,
} from '../resume';
import type { Evidence } from './evidence';

export interface Passage extends Pick<Evidence, 'at' | 'id' | 'text'> {
  /** The trade that it stands in: its job's title, or else what the whole resume says of the person's work. */
  setting: string;
  /** A sentence, as opposed to a title or an item of a list. */
  isStatement: boolean;
  /** A bullet of a job, a project or volunteering. */
  isWork: boolean;
}

const MOST_SKILLS_IN_SETTING = 12;

/** All the text that can show a term. An employer's name cannot. */
export function passagesOf(resume: Resume): Passage[] {
  const skills = [...new Set(skillsOf(resume).map(({ text }) => text))].slice(0, MOST_SKILLS_IN_SETTING);
  const trade = [...new Set([resume.headline, ...rolesOf(resume).map(({ title }) => title), ...skills])].join(
    ', ',
  );
  const passages = linesOf(resume).map(({ line: { id, text }, section, entry, group }): Passage => ({
    at: 'line',
    id,
    text,
    setting: entry?.title || trade,
    isStatement: !group,
    isWork: Boolean(entry) && isWorkSection(section),
  }));
  const add = (at: Passage['at'], id: string, text: string) =>
    passages.push({ at, id, text, setting: trade, isStatement: false, isWork: false });
  for (const { id, kind, heading, entries, skillGroups } of resume.sections) {
    if (heading !== standardHeading(kind, resume.language)) add('heading', id, heading);
    for (const entry of entries) {
      add('title', entry.id, entry.title);
      if (!SECTIONS[kind].isPost) add('title', entry.id, entry.organization);
    }
    for (const group of skillGroups) add('label', group.id, group.label);
  }
  add('headline', HEADLINE_ID, resume.headline);
  return passages.filter(({ text }) => text);
}

export const placeOf = ({ at, id, text }: Passage): Pick<Evidence, 'at' | 'id' | 'text'> => ({
  at,
  id,
  text,
});
