// What an entry's head holds besides its names.
import { anyOf, inAnyLanguage, rangeOf, type Period } from '../../resume';
import { periodsOf } from '../words/dates';
import { isPostDetail } from './labels';

const WORKED = String.raw`(?:I )?(?:am |was |have been |started |began )?(?:(?:currently|presently) )?(?:work(?:ed|ing)?|employed|serv(?:ed|ing))`;
const AS_TITLE = String.raw`as (?:an? )?(.{3,60}?)`;
const AT_ORGANIZATION = String.raw`(?:at|in|with|for) (.{2,80}?)`;
const DATES_OR_END = String.raw`(?:,? (?:from|since|during|between)\b| \(\d|[ ,(]*\||\.?$)`;
/** "Before that I …", "From 2017 to 2020 I …". */
const OPENING = String.raw`^(?:[^.]{0,40}? (?=I ))?`;
const JOB_SENTENCE = new RegExp(
  `${OPENING}(?:${WORKED} (?:${AS_TITLE} ${AT_ORGANIZATION}|${AT_ORGANIZATION} ${AS_TITLE})` +
    `|I(?: am|['’]m| was| have been) (?:an?|the) (.{3,40}?) (?:at|for|with) (.{2,60}?))${DATES_OR_END}`,
  'i',
);

const LENGTH = String.raw`\d{1,2}(?:\.\d)?\+? ${anyOf(inAnyLanguage(({ dates }) => dates.lengths))}\.?`;
/** "(2 years 3 months)", at the end of a field. */
const DURATION = new RegExp(
  String.raw`(?<! (?:in|for|of|over) ?\d?)\(? ?(?:less than a year|(?:c\. ?|~)?${LENGTH}(?:,? (?:and |y |e |et )?${LENGTH})?) ?\)?(?=\.? ?(?:$|[|·•]))`,
  'gi',
);
/** The terms of a post, or how near a degree is. */
const CONTRACT = new RegExp(
  String.raw`^\(?(?:\d\d? ?(?:hours|hrs)(?: per |/ ?)w\w+|${anyOf(inAnyLanguage(({ entries }) => entries.terms))})\)?$`,
  'i',
);
const GRADE = /^(?:cumulative |overall )?(?:c?gpa|grade|percentage|cpi)\b|^(?:with )?[\d./]+(?: gpa| ?%)?$/i;
/** What is left at a piece's ends once its dates are cut out. */
const LOOSE_MARKS = ' ,;:/–—-';
const LEFT_OVERS =
  /^[)\].]+(?:[ ,]+|$)|^[Ff]rom$|^Graduated from | (?:from|in)$| ?\[$|\.$(?<=(?:\p{Ll}{4}|, \p{Lu}{2}|\.)\.)/gu;

export const DASH = /\s+[-–—]{1,2}\s+|\s*—\s*|(?<=\p{L})\s?–\s?(?=\p{Lu})/u;
export const hasDash = (text: string): boolean => /[-–—]/.test(text) && DASH.test(text);

/** Reads "Worked as a cook at Fennel", either way round. */
export function readJobSentence(text: string): { title: string; organization: string } | undefined {
  const sentence = JOB_SENTENCE.exec(text);
  if (!sentence) return undefined;
  return {
    title: sentence[1] ?? sentence[4] ?? sentence[5] ?? '',
    organization: sentence[2] ?? sentence[3] ?? sentence[6] ?? '',
  };
}

/** Dates as a head gives them, where "Present" may stand alone. */
export function headPeriodsOf(text: string): readonly Period[] {
  const periods = periodsOf(text);
  const alone =
    periods.length === 0 && /(?<=^|\| )(?:Present|Current)$|^(?:Present|Current|En cours)(?= ?:)/.exec(text);
  return alone ? [rangeOf(alone.index, alone.index + alone[0].length, null, 'present')] : periods;
}

export const withoutDuration = (text: string): string =>
  /\d\+? [ymajw]|than a/i.test(text) ? text.replace(DURATION, '') : text;

export const isContract = (text: string): boolean => CONTRACT.test(text);
export const isGrade = (text: string): boolean => GRADE.test(text);

/** A type of contract or a length of service, and nothing more. */
export const isAside = (text: string): boolean =>
  isPostDetail(text) ||
  withoutDuration(text)
    .split('·')
    .every((part) => !part.trim() || isContract(part.trim()));

const isTrimmed = (text: string): boolean =>
  /^\w/.test(text) && /\w$/.test(text) && !/rom$| in$|^Grad/.test(text) && !text.includes(' ,');

function withoutLooseMarks(text: string): string {
  let start = 0;
  let end = text.length;
  while (start < end && LOOSE_MARKS.includes(text.charAt(start))) start++;
  while (start < end && `${LOOSE_MARKS}(`.includes(text.charAt(end - 1))) end--;
  return text.slice(start, end);
}

export function trimPiece(written: string): string {
  const text = withoutLooseMarks(written);
  if (!text || isTrimmed(text)) return text;
  const trimmed = text.replace(LEFT_OVERS, '');
  if (/^\([^()]*\)$/.test(trimmed)) return trimmed.slice(1, -1);
  return trimmed.replace(/^[\s,;:–—-]+/, '').replaceAll(' ,', ',');
}
