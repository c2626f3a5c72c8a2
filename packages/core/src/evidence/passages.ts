import { HEADLINE_ID, linesOf, type Resume } from '../resume';
import type { Evidence } from './evidence';

export type Passage = Pick<Evidence, 'at' | 'id' | 'text'>;

/** All the text that can show a term. An employer's name cannot. */
export function passagesOf(resume: Resume): Passage[] {
  const passages: Passage[] = linesOf(resume).map(({ line: { id, text } }) => ({ at: 'line', id, text }));
  for (const { entries, skillGroups } of resume.sections) {
    for (const { id, title } of entries) passages.push({ at: 'title', id, text: title });
    for (const { id, label } of skillGroups) passages.push({ at: 'label', id, text: label });
  }
  passages.push({ at: 'headline', id: HEADLINE_ID, text: resume.headline });
  return passages.filter(({ text }) => text);
}
