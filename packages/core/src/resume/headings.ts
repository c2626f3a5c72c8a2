import { lazy } from '../text/memoize';
import { wordSet } from '../text/word-sets';
import { anyOf, LANGUAGES, withoutAccents, type Language } from './languages';
import { en } from './languages/en';
import type { SectionKind } from './section-kinds';

const LONGEST_STANDARD = 70;
const LONGEST_INFORMAL = 40;
/** Any few words may stand before these: "Nursing Experience". */
const OPEN_NOUNS = wordSet(en.headings.openNouns);
/** These give way to any other: "Additional Skills" lists skills. */
const WEAK_NOUNS = wordSet(en.headings.weakNouns);
/** Where a heading has several nouns, the first of these decides: "Career Summary" is a summary. */
const RANK: SectionKind[] = ['volunteering', 'projects', 'education', 'summary', 'certificates', 'skills'];
const MOST_OPEN_WORDS = 4;
const CONTINUED = /\(?\bcont(?:inued|'d|\.)\)?/;

/** English comes last, so that it wins where two languages spell a word alike. */
const HEADINGS = Object.values(LANGUAGES)
  .map(({ headings }) => headings)
  .reverse();

const byKind = (lists: Partial<Record<SectionKind, string>>, separator: string) =>
  Object.entries(lists).flatMap(([kind, list]) =>
    list.split(separator).map((item) => [item, kind as SectionKind] as const),
  );

const lexicon = lazy(
  () =>
    new Map<string, SectionKind | 'qualifier'>(
      HEADINGS.flatMap(({ qualifiers, nouns }) => [
        ...qualifiers.split(' ').map((qualifier) => [qualifier, 'qualifier'] as const),
        ...byKind(nouns, ' '),
      ]),
    ),
);
const phrases = lazy(() => new Map(HEADINGS.flatMap((each) => byKind(each.phrases, ', '))));
const lookUp = (word: string) => lexicon().get(word);

function singular(word: string): string {
  if (!word.endsWith('s') || word.endsWith('ss') || lookUp(word)) return word;
  return word.endsWith('ies') ? `${word.slice(0, -3)}y` : word.slice(0, -1);
}

/** Nearly all lines that are asked about end in a word that no heading ends in. */
function endsLikeHeading(text: string): boolean {
  const last = /(?<![a-z])([a-z]{1,20})[^a-z]{0,16}$/i.exec(text)?.[1]?.toLowerCase() ?? '';
  return lookUp(singular(last)) !== undefined || last === 'cont' || last === 'continued' || last === 'd';
}

/** The words of each thing named. "Education & Training" names two. */
function partsOf(heading: string): string[][] {
  const text = heading.toLowerCase();
  if (lookUp(singular(text)) && text !== 'and') return [[singular(text)]];
  return text
    .replace(CONTINUED, '')
    .split(/[&/,+|]|\b(?:and|und|et|y|e)\b/)
    .map((part) => (part.match(/\p{L}+/gu) ?? []).map(singular))
    .filter((words) => words.length > 0);
}

function areStandard(parts: string[][], heading: string): boolean {
  const words = ([] as string[]).concat(...parts);
  if (parts.every((part) => part.every(lookUp) || phrases().has(part.join(' '))))
    return words.some((word) => lookUp(word) !== 'qualifier') || phrases().has(words.join(' '));
  // "Capstone Projects" is a heading, and "Capstone Project" is the name of one.
  return words.length <= MOST_OPEN_WORDS && OPEN_NOUNS.has(words.at(-1) ?? '') && !/project$/i.test(heading);
}

function kindOfPart(words: string[]): SectionKind | undefined {
  const ofPhrase = phrases().get(words.join(' '));
  if (ofPhrase) return ofPhrase;
  const kinds = words.filter((word) => !WEAK_NOUNS.has(word)).map(lookUp);
  if (words.includes('experience') && !kinds.includes('volunteering') && !kinds.includes('projects'))
    return words.includes('educational') ? 'education' : 'experience';
  const ranked = RANK.find((kind) => kinds.includes(kind));
  if (kinds.at(-1) === 'other') return ranked === 'volunteering' ? ranked : 'other';
  return ranked ?? (kinds.includes('experience') ? 'experience' : undefined);
}

/** What a heading in common use announces; undefined for any other text. */
export function standardKindOf(written: string): SectionKind | undefined {
  if (written.length > LONGEST_STANDARD) return undefined;
  const heading = withoutAccents(written);
  if (!endsLikeHeading(heading) || /\d/.test(heading)) return undefined;
  const parts = partsOf(heading);
  if (!areStandard(parts, heading)) return undefined;
  const kinds = parts.map(kindOfPart);
  const opensWithQualifiers = parts[0]?.every((word) => lookUp(word) === 'qualifier');
  if (opensWithQualifiers && parts.at(-1)?.at(-1) === 'skill') return 'skills';
  // In "Work and Volunteer Experience" and "Teaching & Research Experience" the last noun covers both.
  if (kinds[0] === undefined && parts[0]?.includes('leadership'))
    return kinds[1] === 'experience' ? 'experience' : 'volunteering';
  if (parts[0]?.at(-1) === 'qualification' && kinds.includes('education')) return 'education';
  const kind = kinds.find((each) => each !== undefined) ?? 'other';
  return kind === 'other' && parts[0]?.[0] === 'language' && kinds.includes('skills') ? 'skills' : kind;
}

/** A heading in common use, which any tracking system recognizes. "Nursing Experience" is one. */
export const isStandardHeading = (heading: string): boolean => standardKindOf(heading) !== undefined;

/** Spanish, French and Portuguese put the noun first: "Conocimientos de idiomas". */
function kindOfLeadingNoun(text: string): SectionKind | undefined {
  const [noun = '', ...others] = text.split(' ');
  const kind = others.length > 0 ? lookUp(singular(withoutAccents(noun))) : undefined;
  return !kind || kind === 'qualifier' || languagesOfHeading(noun).includes('en') ? undefined : kind;
}

/** "Awards" and the like must come last, or an "Activities Director" would head a section. */
const informalPatterns = lazy(() =>
  Object.entries(en.headings.informal).map(([kind, list]) => ({
    kind: kind as SectionKind,
    pattern: new RegExp(`\\b${anyOf(list.split(', '))}${kind === 'other' ? '$' : '\\b'}`),
  })),
);

/** What an unusual heading announces, such as "Where I've Worked"; undefined if its words do not say. */
export function informalKindOf(heading: string): SectionKind | undefined {
  if (heading.length > LONGEST_INFORMAL) return undefined;
  const text = heading.toLowerCase();
  return informalPatterns().find(({ pattern }) => pattern.test(text))?.kind ?? kindOfLeadingNoun(text);
}

export const sectionKindOf = (heading: string): SectionKind | undefined =>
  standardKindOf(heading) ?? informalKindOf(heading);

/** The languages that know every word of a heading. */
export function languagesOfHeading(heading: string): Language[] {
  const plain = withoutAccents(heading);
  const words = plain.toLowerCase().match(/\p{L}+/gu) ?? [];
  return Object.entries(LANGUAGES).flatMap(([language, { headings }]) => {
    const known = ` ${Object.values(headings.nouns).join(' ')} ${headings.qualifiers} `;
    const isKnown = (word: string) => known.includes(` ${word} `) || known.includes(` ${singular(word)} `);
    // "Expérience" is English but for its accent.
    const fits = words.length > 0 && words.every(isKnown) && (language !== 'en' || heading === plain);
    return fits ? (language as Language) : [];
  });
}
