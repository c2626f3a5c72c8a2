import type { Found } from './requirement';

const NUMBERS = 'one two three four five six seven eight nine ten eleven twelve thirteen fourteen fifteen sixteen seventeen eighteen nineteen twenty'.split(' ');
const NUMBER = String.raw`(?:\d{1,2}(?:\.5)?|${NUMBERS.join('|')})(?: ?\(\d{1,2}\+?\))?`;
/** "Five (5) years", "3-5+ yrs", "18 months". A range asks for its lower end. */
const LENGTH = new RegExp(
  String.raw`(?<![\d$.,]|[a-z])(${NUMBER})\)?(?: ?\+| plus| or more)?(?: ?(?:-|–|—|to|or) ?${NUMBER})?(?: ?\+| plus)?[ -]?(?:full[- ]time )?(years?|yrs?|months?)\b['’]?s?\.?`,
  'gi',
);
/** A length of time that is no length of work. */
const OTHER_BEFORE = /\b(?:last|past|previous|first|next|within|every|after|up to|maximum of|less than|no more than|under|than the|for the|period of|age of|in)[ (]+$/i;
const OTHER_AFTER = /^[ -]*(?:old|ago|of age|or older|olds|in a row|running|contract|term|temp|(?:college |university |\w+ )?(?:degree|diploma)|high school|course|program|college|university|internship\b(?! exp)|warranty|commitment|of (?:\w+[- ]){0,2}(?:college|education|study|school)|probation)/i;

const QUALITIES =
  /\b(?:full[- ]time|part[- ]time|satisfactory|paid|progressive(?:ly)?|increasingly|responsible|professional|relevant|related|directly|direct|prior|previous|recent|proven|demonstrated|demonstrable|verifiable|hands[- ]on|solid|strong|successful|practical|combined|total|overall|post[- ]\w+|minimum|min|or more|plus|required|equivalent|similar|comparable|applicable|extensive|actual|continuous|consecutive|this|such|which|(?:must|shall) (?:have been|be|include))\b,?/gi;
const ENDS_WORK = /[;(]|\.(?: |$)|,? (?:including|of which|at least|preferably|ideally|is|are|required|preferred|with (?:an?|at least|proven|strong|demonstrated)|and (?:an?|have|the ability|be|must)|or (?:an? |the )?equivalent)\b| [-–] /i;
const EDGES = /^(?:[\s,:'’-]|(?:of|in|with|as|an?|the|and|or|and\/or|work|working|within|on|using|for)\b)+|(?:[\s,.:-]|\b(?:of|in|with|an?|the|and|or|work|working))+$/gi;
const REFERS_BACK = /\b(?:described|listed|mentioned|noted|specified|required) (?:in|above)\b/i;

const tidy = (words: string): string => words.replace(QUALITIES, ' ').replace(/\s+/g, ' ').replace(EDGES, '');

/** The work in "of sales experience in B2B software", or in "Sales experience:" before the figure. */
function workIn(before: string, after: string): string {
  const clause = after.replace(/\([^)]{0,40}\)/g, ' ').replace(/^.{0,90}following(?: \w+)?:/, '').split(ENDS_WORK)[0] ?? '';
  const [leading = '', ...trailing] = clause.split(/\bexperienced?\b|\bexp\b\.?/i).map(tidy);
  const work = [leading, trailing[0]].filter(Boolean).join(' in ');
  const earlier = tidy(before.replace(/\b(?:experience|at least|more than|must|have|has|should|you|candidates?|requires?)\b/gi, ''));
  return work || (/(?:experience\W*|\bfor (?:\w+ ){0,2})$/i.test(before) && earlier.length < 60 ? earlier : '');
}

export const findLengths = (text: string): RegExpExecArray[] =>
  [...text.matchAll(LENGTH)].filter(
    ({ index, 0: length }) => !OTHER_BEFORE.test(text.slice(0, index)) && !OTHER_AFTER.test(text.slice(index + length.length)),
  );

/** The lengths of work that a sentence asks for. `earlierWork` is what "as described above" means. */
export function findYears(text: string, endOf: (from: number) => number, earlierWork: string): Found[] {
  return findLengths(text).flatMap(({ index: start, 0: length, 1: figure = '', 2: unit = '' }, at) => {
    const end = start + length.length;
    const after = text.slice(end, endOf(end));
    const count = parseFloat(figure) || NUMBERS.indexOf(figure.toLowerCase().replace(/\W.*/, '')) + 1;
    const months = Math.round(/^y/i.test(unit) ? 12 * count : count);
    const work = REFERS_BACK.test(after.slice(0, 90)) && earlierWork ? earlierWork : workIn(at ? '' : text.slice(0, start), after);
    return months > 0 && months <= 240 ? [{ start, end, criterion: { kind: 'years', months, work } }] : [];
  });
}
