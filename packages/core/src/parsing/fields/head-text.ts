// What an entry's head holds besides its names.
import { anyOf, inAnyLanguage, rangeOf, type Period } from '../../resume';
import { isPostDetail } from '../entries/labels';
import { anyIn, opensWith } from '../languages';
import { periodsOf } from '../words/dates';
import { splitBrackets, trimMarks } from '../words/punctuation';

const LENGTH = String.raw`\d{1,2}(?:\.\d)?\+? ${anyOf(inAnyLanguage(({ dates }) => dates.lengths))}\.?`;
/** "(2 years 3 months)", at the end of a field. */
const DURATION = new RegExp(
  String.raw`(?<! (?:in|for|of|over) ?\d?)\(? ?(?:less than a year|(?:c\. ?|~)?${LENGTH}(?:,? (?:and |y |e |et )?${LENGTH})?) ?\)?(?=\.? ?(?:$|[|·•]))`,
  'gi',
);
/** The terms of a post, or how near a degree is. */
const CONTRACT = new RegExp(
  String.raw`^\(?(?:\d\d? ?(?:hours|hrs)(?: per |/ ?)w\w+|${anyIn('contractTerms')})\)?$`,
  'i',
);
const SCORE = /^(?:with )?[\d./]+(?: gpa| ?%)?$/i;
/** What is left at a piece's ends once its dates are cut out. */
const LEFT_OVERS =
  /^[)\].]+(?:[ ,]+|$)|^[Ff]rom$|^Graduated from | (?:[Ff]rom|since|in)$| ?\[$|\.$(?<=(?:\p{Ll}{4}|, \p{Lu}{2}|\.)\.)/gu;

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
export const isGrade = (text: string): boolean => opensWith(text, 'gradeLabels') || SCORE.test(text);

/** A type of contract or a length of service, and nothing more. */
export const isAside = (text: string): boolean =>
  isPostDetail(text) ||
  withoutDuration(text)
    .split('·')
    .every((part) => !part.trim() || isContract(part.trim()));

export function trimPiece(written: string): string {
  const text = trimMarks(trimMarks(written).replace(LEFT_OVERS, ''));
  const { before, inside } = splitBrackets(text);
  return before ? text.replaceAll(' ,', ',') : inside;
}
