import { NUMBER_WORDS } from '../resume';
import { wordSet } from '../text';
import { findTerms, titleLikeness } from '../vocabulary';
import type { Found, YearsCriterion } from './requirement';
import { boundsOf, clipped } from './words';

const NUMBER = String.raw`(?:(?<![\d$.,-])\d{1,2}(?:\.5)?|\b(?<!\w-)(?:${[...NUMBER_WORDS.keys()].join('|')}))(?: ?\( ?\d{1,2}\+? ?\))?`;
/** "Five (5) years", "3-5+ yrs", "18 months". A range asks for its lower end. */
const LENGTH = new RegExp(
  String.raw`(${NUMBER})\)?(?: ?\+| plus| or more)?(?: ?(?:-|–|—|to|or) ?(?:\d{1,2}|[a-z]{3,7}(?: \(\d+\))?))?(?: ?\+| plus)?[ -]?(?:full[- ]time )?(years?|yrs?|months?)\b['’]?s?\.?(?: ?\+)?`,
  'gi',
);
/** A length of time that is no length of work. */
const OTHER_BEFORE =
  /\b(?:last|past|previous|first|next|within|every|after|up to|maximum of|less than|no more than|under|for the|period of|age of|in)[ (]+$/i;
const OTHER_AFTER =
  /^[ -]*(?:old|ago|of age|or older|in a row|running|contract|term|temp|(?:\w+ )?(?:degree|diploma)|high school|course|program\b|college|university|internship\b(?! exp)|commitment|of (?:\w+[- ]){0,2}(?:college|education\b(?! exp)|study|school)|probation)/i;
const OPENS_WORK = /^\s*(?:of|in|as|with|must|[a-z]+ing)\b/i;
const RECENT = new RegExp(String.raw`(?:acquired )?(?:with)?in the (?:last|past) (${NUMBER}) years`, 'i');

/** "Two years of which must have been in…" */
const OF_WHICH =
  /^\s*(?:(?:of|which|this|these|that|the|above|experience) )*(?:(?:must|shall|should) (?:have been|be|include)|were|was) |^\s*of which /i;
const OPENS_PART = /\b(?:including|of which|includes?|with)\W+(?:at least |a minimum of |minimum |\w\) )?$/i;
const QUALITIES =
  /\b(?:full[- ]time|part[- ]time|satisfactory|paid|progressive(?:ly)?|increasingly|responsible|professional|relevant|related|directly|direct|prior|previous|recent|proven|demonstrated|demonstrable|verifiable|hands[- ]on|solid|strong|successful|practical|combined|total|overall|post[- ]\w+|minimum|min|or more|plus|required|equivalent|similar|comparable|applicable|extensive)\b,?/gi;
const ENDS_WORK =
  /[;(]|\.(?: |$)|,? (?:including|such as|of which|at least|preferably|ideally|is|are|required|preferred|with (?:an?|at least|proven|strong|demonstrated)|and (?:an?|have|the ability|be|must)|or (?:an? |the )?equivalent)\b| [-–] |(?<=experience),/i;
const DOING = wordSet('working using');
const REFERS_BACK = /\b(?:described|listed|mentioned|noted|specified|required) (?:in|above)\b/i;

const countIn = (figure: string): number =>
  parseFloat(figure) || (NUMBER_WORDS.get(figure.toLowerCase().replace(/\W.*/, '')) ?? 0);

const without = (text: string, words: RegExp): string => text.replace(words, ' ').replace(/\s+/g, ' ');

function tidy(words: string): string {
  const work = without(words, QUALITIES);
  return work.slice(...boundsOf(work, DOING));
}

type Work = Pick<YearsCriterion, 'work' | 'wording'>;

/** The work in "of sales experience in B2B software", or in "Sales experience:" before the figure. */
function workIn(before: string, after: string): Work {
  const [clause = ''] = after
    .replace(OF_WHICH, '')
    .replace(RECENT, '')
    .replace(/ +,/g, ',')
    .replace(/\([^)]{0,40}\)/g, ' ')
    .replace(/(?:one|any|a combination)\b[^:]{0,40}following(?: \w+)?:/, '')
    .split(ENDS_WORK);
  const work = clause
    .split(/\bexperienced?\b|\bexp\b\.?/i)
    .slice(0, 2)
    .map(tidy)
    .filter(Boolean);
  const wording = without(clause, /\b(?:full[- ]time|satisfactory|paid|minimum)\b,?|^[\s,:]+/gi).trim();
  if (work.length) return { work, wording: clipped(wording.slice(0, boundsOf(wording, DOING)[1]), 12) };
  const earlier = tidy(
    before.replace(
      /\b(?:experience|at least|more than|must|have|has|should|will|you|ideal|candidates?|requires?|work)\b/gi,
      '',
    ),
  );
  const namesWork =
    /(?:experience\W*|\bfor (?:\w+ ){0,2})$/i.test(before) &&
    (findTerms(earlier).length > 0 || titleLikeness(earlier) >= 0.5);
  return namesWork
    ? { work: [earlier], wording: `(${clipped(earlier, 8)})` }
    : { work: [], wording: 'of related experience' };
}

export const findLengths = (text: string): RegExpExecArray[] =>
  [...text.matchAll(LENGTH)].filter(({ index, 0: length }) => {
    const [before, after] = [text.slice(0, index), text.slice(index + length.length)];
    const isOfWork =
      /\bexp(?:erience|\b)|\bbackground\b/i.test(text) ||
      OPENS_WORK.test(after) ||
      findTerms(after.trim())[0]?.start === 0 ||
      /\bfor (?:\w+ ){0,2}$/.test(before);
    return isOfWork && !OTHER_BEFORE.test(before) && !OTHER_AFTER.test(after);
  });

/** The lengths of work that a sentence asks for. `earlier` is what "as described above" means. */
export function findYears(
  text: string,
  lengths: RegExpExecArray[],
  endOf: (from: number) => number,
  earlier?: Work,
): Found[] {
  return lengths.flatMap(({ index: start, 0: length, 1: figure = '', 2: unit = '' }, at): Found[] => {
    const end = start + length.length;
    const [before, after] = [text.slice(0, start), text.slice(end, endOf(end))];
    const months = Math.round((/^y/i.test(unit) ? 12 : 1) * countIn(figure));
    const isPart = OF_WHICH.test(after) || (at > 0 && OPENS_PART.test(before));
    const { work, wording } =
      !isPart && earlier && REFERS_BACK.test(after.slice(0, 110)) ? earlier : workIn(at ? '' : before, after);
    const recent = RECENT.exec(after)?.[1];
    const criterion: YearsCriterion = {
      kind: 'years',
      months,
      work,
      wording,
      ...(isPart && { isPart }),
      ...(recent && { withinYears: countIn(recent) }),
    };
    return months > 0 && months <= 240 ? [{ start, end, criterion }] : [];
  });
}
