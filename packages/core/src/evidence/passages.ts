import { HEADLINE_ID, linesOf, rolesOf, skillsOf, type Resume } from '../resume';
import type { Evidence } from './evidence';

export interface Passage extends Pick<Evidence, 'at' | 'id' | 'text'> {
  /** The trade that it stands in: its job's title, or else what the whole resume says of the person's work. */
  setting: string;
  /** A sentence, as opposed to a title or an item of a list. */
  isStatement: boolean;
}

const MOST_SKILLS_IN_SETTING = 12;

/** All the text that can show a term. An employer's name cannot. */
export function passagesOf(resume: Resume): Passage[] {
  const trade = [
    resume.headline,
    ...rolesOf(resume).map(({ title }) => title),
    ...skillsOf(resume)
      .slice(0, MOST_SKILLS_IN_SETTING)
      .map(({ text }) => text),
  ].join(', ');
  const passages = linesOf(resume).map(({ line: { id, text }, entry, group }): Passage => ({
    at: 'line',
    id,
    text,
    setting: entry?.title || trade,
    isStatement: !group,
  }));
  const add = (at: Passage['at'], id: string, text: string) =>
    passages.push({ at, id, text, setting: trade, isStatement: false });
  for (const { entries, skillGroups } of resume.sections) {
    for (const { id, title } of entries) add('title', id, title);
    for (const { id, label } of skillGroups) add('label', id, label);
  }
  add('headline', HEADLINE_ID, resume.headline);
  return passages.filter(({ text }) => text);
}

export const placeOf = ({ at, id, text }: Passage): Pick<Evidence, 'at' | 'id' | 'text'> => ({
  at,
  id,
  text,
});
