// How much a text reads as a job title, an organization, a degree or a school.
import { namesCareerBreak } from '../../resume';
import { memoizeLines } from '../../text';
import { anyIn, isOneOf, mentions, opensWith } from '../languages';
import { nameWordOf, type NameWord } from './name-words';

/** The steps of evidence, from 0 for none. */
export const CERTAIN = 1;
export const LIKELY_ORGANIZATION = 0.8;
const LIKELY_TITLE = 0.6;

/** What templates and anonymized resumes print in place of an employer and its town. */
export const TEMPLATE_NAME = /\b(Company Name|City ?, ?State)\b(?!:)/;
export const hasPlaceholder = (text: string): boolean => TEMPLATE_NAME.test(text);

const WORD_OR_BREAK = /[\p{L}\p{N}.'’]+|[,/(:]| (?:&|[-–—]) /gu;
/** "BrightPath", "Mario's". */
const BRAND_SPELLING = /\p{Ll}\p{Lu}|['’]s\b/u;
/** "A-Levels", "B. A". */
const DEGREE_IN_LETTERS = /\b[AO]\W{1,2}[Ll]evels?\b|\b[BM]\.? ?[AE]\b/;
const SCHOOL_CERTIFICATE = new RegExp(anyIn('schoolCertificates'), 'i');

interface Name {
  words: NameWord[];
  /** The noun that matters in each part: in "Head of Sales, West" and "Bank of Ashby" it comes before the "of". */
  heads: NameWord[];
  /** Whether the text, or all of it before the first comma, ends in a legal form. */
  isIncorporated: boolean;
}

const endsInLegalForm = (words: NameWord[]): boolean =>
  words.length > 1 && words.at(-1)?.isLegalForm === true;

function readName(text: string): Name {
  const nothing = nameWordOf('');
  const words: NameWord[] = [];
  const heads: NameWord[] = [];
  let head = nothing;
  let isHeadSettled = false;
  let isIncorporatedAtComma: boolean | undefined;
  for (const token of text.match(WORD_OR_BREAK) ?? []) {
    const word = nameWordOf(token);
    if (word.key) words.push(word);
    else if (token === ',') isIncorporatedAtComma ??= endsInLegalForm(words);
    else if (/^[.'’]/.test(token)) continue;

    if (!word.key || (word.key === 'and' && words.length > 1)) {
      heads.push(head);
      head = nothing;
      isHeadSettled = false;
    } else if (word.isPreposition && head !== nothing) isHeadSettled = true;
    // In "Data Engineer Junior" the rank follows the noun.
    else if (!isHeadSettled && !word.isGrade && !(word.isSeniority && head.isRole)) head = word;
  }
  heads.push(head);
  return { words, heads, isIncorporated: isIncorporatedAtComma === true || endsInLegalForm(words) };
}

function weighOrganization(text: string, { words, heads, isIncorporated }: Name): number {
  if (isIncorporated || /^company name$|^[^,]+ & Co\b/i.test(text)) return CERTAIN;
  if (isOneOf(text, 'selfEmployed')) return 0.7;
  if (heads[0]?.isRole) return 0;
  if (heads.some((head) => head.isOrganization) || opensWith(text, 'publicBodies'))
    return LIKELY_ORGANIZATION;
  return words.some((word) => word.isOrganization) || BRAND_SPELLING.test(text) ? 0.4 : 0;
}

/** Unlisted, but ends as the name of a trade does. */
const soundsLikeRole = ({ key, isOrganization }: NameWord): boolean =>
  !isOrganization && isOneOf(key.slice(3), 'roleEndings');

function weighTitle({ words, heads }: Name, organization: number): number {
  // A "Tech" is as often a firm.
  if (heads.some((head) => head.isRole && head.key !== 'tech')) return CERTAIN;
  if (words.some((word) => word.isRole || word.isSeniority))
    return organization < LIKELY_ORGANIZATION ? LIKELY_TITLE : 0.3;
  return heads.some(soundsLikeRole) ? 0.25 : 0;
}

const weigh = memoizeLines((text) => {
  const name = readName(text);
  const organization = weighOrganization(text, name);
  return {
    words: name.words,
    organization,
    title: namesCareerBreak(text) ? CERTAIN : weighTitle(name, organization),
  };
});

export const wordsOf = (text: string): NameWord[] => weigh(text).words;
export const titleEvidence = (text: string): number => weigh(text).title;
export const organizationEvidence = (text: string): number => weigh(text).organization;

export const isTitle = (text: string): boolean => titleEvidence(text) === CERTAIN;
export const isLikelyTitle = (text: string): boolean => titleEvidence(text) >= LIKELY_TITLE;

export const isLikelyOrganization = (text: string): boolean =>
  organizationEvidence(text) >= LIKELY_ORGANIZATION;

export const degreeEvidence = (text: string): number =>
  Number(
    wordsOf(text).some((word, i) => i < 4 && word.isDegree) ||
      DEGREE_IN_LETTERS.test(text) ||
      mentions(text, 'schoolYears'),
  );
export const schoolEvidence = (text: string): number =>
  Number(mentions(text.replace(SCHOOL_CERTIFICATE, ''), 'schools'));

export const isLegalForm = (text: string): boolean => wordsOf(text).every((word) => word.isLegalForm);

export const marksWork = (word: NameWord): boolean =>
  word.isRole || word.isOrganization || (word.isLegalForm && word.key.length > 2);

/** Holds a word that marks an employer or a title, and so is not a town or a person. */
export const namesWork = (text: string): boolean => wordsOf(text).some(marksWork);
