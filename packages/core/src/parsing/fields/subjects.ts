import type { Entry } from '../../resume';
import { anyIn, closesWith, mentions } from '../languages';
import { schoolEvidence, wordsOf } from '../words/names';
import { isPlace } from '../words/places';

/** "Master of Education", "Associate of Applied Science". */
const DEGREE_OF = /^\S+ of \p{L}+(?: (?:sciences?|arts))?$/iu;
const LABEL = new RegExp(`^${anyIn('subjectLabels')}(?: in\\b|:|$) *`, 'i');
const FEW_WORDS = /^\p{Lu}[\p{L}-]+(?: [\p{L}&-]+){0,4}$/u;
const ASIDE = ' · ';

const lacksSubject = ({ title }: Entry): boolean =>
  title !== '' &&
  (DEGREE_OF.test(title) ? wordsOf(title).slice(0, 1) : wordsOf(title)).every(({ isDegree }) => isDegree);

/** Where a place has been found apart from it, a name needs no telling ending to show that it is none. */
function subjectIn(text: string, { isBesidePlace }: { isBesidePlace: boolean }): string | undefined {
  if (LABEL.test(text)) return text.replace(LABEL, '') || undefined;
  if (!FEW_WORDS.test(text) || mentions(text, 'notSubjects') || isPlace(text) || schoolEvidence(text))
    return undefined;
  return isBesidePlace || closesWith(text, 'subjectEndings') ? text : undefined;
}

function withOwnSubject(entry: Entry): Entry {
  const { title, organization, location, bullets } = entry;
  const asides = location.split(ASIDE);
  for (const [index, aside] of asides.entries()) {
    const subject = subjectIn(aside, { isBesidePlace: index > 0 });
    const others = asides.filter((_, at) => at !== index);
    if (subject) return { ...entry, title: `${title}, ${subject}`, location: others.join(ASIDE) };
  }
  const [, lead = '', school = ''] = /^([^,]+), (.+)$/.exec(organization) ?? [];
  if (schoolEvidence(school) && subjectIn(lead, { isBesidePlace: true }))
    return { ...entry, title: `${title}, ${lead}`, organization: school };
  const [{ text = '' } = {}, ...rest] = bullets;
  const major = LABEL.test(text) && text.replace(LABEL, '');
  return major && FEW_WORDS.test(major) ? { ...entry, title: `${title}, ${major}`, bullets: rest } : entry;
}

/** A subject typed apart from its degree is easily taken for a place, or for part of the school's name. */
export function withSubjects(entries: Entry[]): Entry[] {
  const all: Entry[] = [];
  for (const entry of entries) {
    const above = all.at(-1);
    const isMajor = !entry.title.replace(LABEL, '') && entry.title && entry.organization;
    if (above && isMajor && lacksSubject(above) && !entry.location && !entry.startDate && !entry.endDate)
      all.splice(-1, 1, {
        ...above,
        title: `${above.title}, ${entry.organization}`,
        bullets: [...above.bullets, ...entry.bullets],
      });
    else all.push(lacksSubject(entry) ? withOwnSubject(entry) : entry);
  }
  return all;
}
