import { findConditions } from './conditions';
import { findDegreeNames } from './degree-names';
import { INSISTS, PREFERRED } from './demand-words';
import { findDegrees } from './read-degrees';
import { findLicences } from './read-licences';
import { findLengths, findYears } from './read-years';
import type { Criterion, Found, Statement, YearsCriterion } from './requirement';
import { clipped } from './words';

/** A sentence up to this long is quoted whole. */
const SHORT_SENTENCE = 200;
const LONGEST_QUOTE = 60;

const ASKS_OF_APPLICANT =
  /\b(?:able|ability|willing(?:ness)?|availab\w+|flexib\w+|subject to|contingent|expected|pass|participat\w+|rotation|sponsor\w*)\b/i;
const OF_APPLICANT = /\b(?:you|candidates?|applicants?|looking for|seeking|must|requires?|required)\b/i;
/** The words between one thing asked for and the next, from their conjunction on. */
const JOINT =
  /(?:\b(or|and|plus|with|including|of which)\b|[;,(])[\W]*(?:(?:an?|the|at|least|minimum|min|of|have|has|possess|possession|must|hold|valid|current|active|equivalent|in|addition|alternatively|then|over|[a-z])\b\W*)*$/i;

/** What is only wished for in brackets, or after "ideally", is cut out. */
const withoutAsides = (text: string): string =>
  text.replace(/\((?!\W*(?:\w+ly )?(?:preferred|desired|a plus)\W*\))[^)]*\)/g, (aside) =>
    PREFERRED.test(aside) ? ' '.repeat(aside.length) : aside,
  );

/** Whether a clause wishes for what it opens with, rather than for a detail: not "3 years in sales, retail preferred". */
function isWish(clause: string): boolean {
  const wish = PREFERRED.exec(clause);
  if (!wish || /^(preferably|ideally|preference)/i.test(wish[0])) return false;
  const lead = clause.slice(0, wish.index);
  const detail = /(?:[,;.]| [-–] | with (?=.*experience))([^,;]*)$/.exec(lead)?.[1] ?? '';
  return (
    !/\b(?:required|a must)\b/i.test(lead) &&
    (!/[a-z]{2}/i.test(detail.replace(/\b(?:is|are|but|highly|strongly|would|be)\b/gi, '')) ||
      (/\bor\b/.test(detail) && !lead.includes(';')))
  );
}

function findAll({ heading }: Statement, text: string, earlier?: YearsCriterion): Found[] {
  const [lengths, names] = [findLengths(text), findDegreeNames(text)];
  const starts = [...lengths.map(({ index }) => index), ...names.map(({ start }) => start)];
  const endOf = (from: number) => Math.min(text.length, ...starts.filter((start) => start >= from));
  const insists = INSISTS.test(text);
  const isOfWork = heading === 'required' || /\bexp(?:erience)?\b/i.test(text) || insists;
  const years = isOfWork && heading !== 'notices' ? findYears(text, lengths, endOf, earlier) : [];
  const degrees = heading === 'notices' && !insists ? [] : findDegrees(text, names, endOf);
  const isDemand =
    heading === 'required' ||
    insists ||
    /^\W*(?:current|active|licensed|certified)\b|certification$/i.test(text);
  const isDuty =
    heading !== 'required' && !/\b(?:must|required|requires|valid|possess)/i.test(text) && text.length > 80;
  // In "3 years as a Registered Nurse", the license only names the work.
  const licences = (isDemand && !isDuty ? findLicences(text, heading === 'required') : []).filter(
    ({ start }) =>
      ![...years, ...degrees].some(
        ({ end }) => end <= start && !/\b(?:and|or|plus|with an?)\b|[;,]/i.test(text.slice(end, start)),
      ),
  );
  return [...years, ...degrees, ...licences].sort((a, b) => a.start - b.start);
}

function quoteOf(text: string, start: number, end: number): string {
  const words = text.length <= SHORT_SENTENCE ? text : text.slice(start, end);
  return clipped(
    words.replace(/^[\s"“,;]*(?:\(?\d[.)] )?|(?:[\s,;:"”(]|\b(?:or|and|plus|an?|at least)\b)+$/gi, ''),
    LONGEST_QUOTE,
  );
}

/** The degrees, years and licenses that a sentence requires, as routes: "or" parts them, and "and" binds closer. */
export function routesIn(statement: Statement, earlier?: YearsCriterion): Criterion[][] {
  const text = withoutAsides(statement.text);
  const found = findAll(statement, text, earlier);
  if (!found[0]) return [];
  const lead = text.slice(0, found[0].start);
  const isOthers = /\b(?:we|our|has been|have been|company)\b/i.test(lead) && !OF_APPLICANT.test(lead);
  const isDuty = statement.heading === 'duties' && lead.length > 25 && !OF_APPLICANT.test(text);
  if (
    isOthers ||
    isDuty ||
    /\bmay be required\b/i.test(text) ||
    /\b(?:no|without)(?: \w+)? $/i.test(lead) ||
    PREFERRED.test(lead.replace(/.*;/, ''))
  )
    return [];

  const joints = found.map(({ start }, at) => JOINT.exec(text.slice(found[at - 1]?.end ?? start, start)));
  const ends = found.map((_, at) => found[at + 1]?.start ?? text.length);
  const isWished = (at: number): boolean => {
    const clause = text.slice(found[at]?.start, ends[at]);
    const isIdeal =
      at > 0 &&
      /\b(?:preferably|ideally|prefer)\b[^,;]*$/i.test(text.slice(found[at - 1]?.end, found[at]?.start));
    // "A degree or 2 years preferred" wishes for both.
    const sharesWish =
      /^(?:or|and)$/i.test(joints[at + 1]?.[1] ?? '') && !/\brequired\b|;/i.test(clause) && isWished(at + 1);
    return isIdeal || isWish(clause) || sharesWish;
  };
  const routes: Criterion[][] = [];
  found.forEach(({ start, criterion }, at) => {
    if (isWished(at)) return;
    if (!routes.length || joints[at]?.[1]?.toLowerCase() === 'or') routes.push([]);
    const from = at === 0 && lead.length < 100 ? 0 : start;
    routes.at(-1)?.push({ ...criterion, quote: quoteOf(statement.text, from, ends[at] ?? start) });
  });
  return routes;
}

/** The conditions that a sentence sets, such as shifts or the right to work. */
export function conditionsIn({ text, heading }: Statement): Criterion[] {
  if (heading !== 'required' && !INSISTS.test(text) && !ASKS_OF_APPLICANT.test(text)) return [];
  if (/\b(?:regard|discriminat)|\bno (?:weekends|nights|travel|overtime)/i.test(text)) return [];
  return findConditions(text).flatMap(({ start, criterion }) => {
    const from = text.lastIndexOf(';', start) + 1;
    const clause = withoutAsides(text).slice(from).split(';')[0] ?? '';
    if (PREFERRED.test(clause)) return [];
    const opening = Math.max(from, text.lastIndexOf(' ', start - 100) + 1);
    return [{ ...criterion, quote: quoteOf(text, opening, from + clause.length) }];
  });
}
