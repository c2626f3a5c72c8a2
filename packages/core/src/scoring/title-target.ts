import type { Target } from '../posting';
import type { Resume } from '../resume';
import { cleanTitle, compareTitles, phraseKey, titleFamilyOf, titleLikeness } from '../vocabulary';
import { latestRoles } from './latest-role';

/** With no clock, every role is taken to have begun. */
const END_OF_TIME = '9999-12';

const ENDS_IN_A_ROLE = 0.8;

/** What a resume is scored against without a posting. A title of no known family has no terms. */
export function targetForTitle(title: string): Target {
  const terms = titleFamilyOf(title)?.terms ?? [];
  const context = [title, ...terms].join(', ');
  return {
    source: 'title',
    title: title.trim(),
    company: '',
    terms: terms.map((name) => ({ id: phraseKey(name), wordings: [name], required: false, context })),
  };
}

/**
 * The title in the headline, or else the latest role's; one of a known family is preferred, since it has terms.
 * A headline that only restates the latest role ("RN, BSN") yields to it, so that no points go to mere wording.
 */
export function defaultTargetTitle(resume: Resume, today = END_OF_TIME): string {
  const held = latestRoles(resume, today).map(({ title }) => title);
  const aimedAt = resume.headline
    .split(/[|•·]|\swith\s/)
    .filter((part) => titleLikeness(part) >= ENDS_IN_A_ROLE)
    .map((part) => held.find((title) => compareTitles(part, title) !== 'different') ?? part);
  const titles = [...aimedAt, ...held].map(cleanTitle);
  return titles.find(titleFamilyOf) ?? titles.find(Boolean) ?? '';
}
