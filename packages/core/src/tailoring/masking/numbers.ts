import { DAY_PATTERN, MONTH_PATTERN } from '../../resume';
import { isFunctionWord } from '../../text';
import { spansMatching, type PrivateSpan } from './spans';

const SPOKEN_DAY =
  '(?:twenty-|thirty-)?(?:first|second|third|(?:four|fif|six|seven|eigh|nin|ten|eleven|twelf|\\w+teen|\\w+tie)th)';
const DAY = `(?:${DAY_PATTERN}|${SPOKEN_DAY})`;
const SEASON = '(?:spring|summer|fall|autumn|winter)';
const DIGIT = '(?:zero|oh|one|two|three|four|five|six|seven|eight|nine)';

/** Dates that are made of harmless words and small numbers. */
const DATES = new RegExp(
  [
    `\\b(?:${DAY}(?: of)?[ -])?(?:(?!may\\b)${MONTH_PATTERN}|(?<=\\b(?:in|last|this|since|until|of|\\d\\w*) )may|may(?= \\d))\\b(?:\\.?[ -]${DAY}\\b(?![,.]?\\d|%))?`,
    `(?<=\\b(?:last|this|next|that|past|since) )${SEASON}\\b|\\b${SEASON}(?= of (?:last|this|that)\\b)|\\b${SEASON}(?: of)? ['’]?(?:\\d\\d){1,2}\\b`,
    `\\b(?:[FCAS]Y|[QH][1-4]|[1-4][QH])[ -]?['’]?\\d{2,4}\\b|(?<!\\w)['’‘]\\d\\d\\b`,
    `\\b\\d\\d[-/]\\d\\d(?= (?:\\w+ year|season|term)\\b)`,
    `\\b(?:two thousand(?: and)?|twenty|nineteen)[ -](?:ten|eleven|twelve|\\w+teen|\\w+ty)(?:[ -]${DIGIT})?\\b`,
  ].join('|'),
  'gi',
);

/** Anything with an @, a slash after a dot or an underscore in it, a link, and the same spelled out. */
const CONTACTS = new RegExp(
  [
    `(?<![^\\s("“])(?=[^\\s@_]*[@_]\\w|#[a-z]|https?:|www\\.|u/|in/(?!out)|(?:[\\w-]+\\.)+[a-z]{2,}(?:/|[.,;)]?(?!\\S)))\\S*[^\\s.,;:)"”]`,
    `\\b\\w+ at \\w+ dot \\w+|\\b${DIGIT}(?:,?[ -]${DIGIT}){6,}\\b`,
    `(?<=\\b(?:[Uu]ser ?name|[Hh]andle|[Ll]ogin|IG|[Ii]nstagram|[Ff]acebook|TikTok|GitHub)(?:: |/))[a-z]\\w+`,
  ].join('|'),
  'g',
);

/** Digits and whatever ties them together: a whole phone number, date or range. */
const NUMBER = /(?<![A-Za-z\d])(?:[+(](?=\d))?\d[\dA-Za-z]*(?:(?:[.,:/-]|\) ?| \(?)\d[\dA-Za-z]*)*/g;

const AMOUNT = '(?:[1-9]\\d{0,2}(?:(?:,\\d{2,3})*,\\d{3})?|0)(?:\\.\\d{1,3})?[A-Za-z]{0,7}';
const TIME = '\\d\\d?:\\d\\d?(?:[ap]m)?';
/** "12", "1,200.50", "10-15", "200A", "1:4", "3/4", "24/7", "120/240V". */
const SMALL_QUANTITY = new RegExp(
  `^\\(?(?:(?:${AMOUNT}|${TIME})(?:-(?:${AMOUNT}|${TIME}))?|(?:\\d+[ -])?(?:[1357]/[2348]|\\d\\.\\d+/\\d(?:\\.0)?|24/7(?:/365)?|\\d{3}/\\d{3}[A-Za-z]*))$`,
);
const LARGE_NUMBER = /^[1-9]\d{3,6}(?:-\d{2,5}00)?[a-z]{0,3}$/;
const YEAR = /(?<!\d)(?:19[4-9]|20[0-3])\d(?!\d)/;
const MEASURE =
  /^(?:%|\+|[ -](?:lbs?|pounds|kg|tons?|amps?|volts?|psi|sq|square|ft|feet|miles|bit|m[lL]|CFM|PSI)\b)/;

/** What a number follows when it singles something out, or tells when. */
const LABEL =
  /(?:#|\b(?:no|number|id|ext|extension|badge|licen[cs]e|lic|patent|store|branch|station|precinct|local|route|box|apt|suite|flat|since|class of)\.?:?) ?$/i;
const STREET =
  /^,? (?:\S+ ){0,3}?(?:[Ss]treet|[Ss]t|[Aa]ve(?:nue)?|[Rr]d|[Bb]lvd|Road|Lane|Court|Way|Drive|Route \d+)\b/;
const POSTCODE = /\b(?:[A-Z]{1,2}\d[A-Z\d]? \d[A-Z][A-Z\d]|[A-Z]\d\d [A-Z]\d\w\w)\b/g;
const CONTEXT = 40;

/** A standard, a level, a release, a degree, a shift, or a maker with its model: "ISO 9001:2015", "Kenworth T680". */
const DESIGNATIONS = new RegExp(
  [
    `\\b(?:ISO|IEC|IEEE|ANSI|ASTM|NFPA|NIST|OSHA|EPA|CFR|RFC|CVE|CPT|ICD|ASC|COVID|Fortune|port|(?:Windows |SQL )Server|Excel|Office|QuickBooks)[ -]\\d[\\dA-Z]{0,4}(?:[.:-]\\d{1,5})?\\b`,
    `(?<![\\w.])(?:[ABM]\\.(?:[AS]|Sc|Ed|Eng|[BF]\\.A)|Ph\\.?D|[BM](?:Sc|Eng))\\b(?!\\.?\\w|\\. [A-Z])\\.?`,
    `\\bForm (?:[A-Z]{1,2}-)?\\d[\\dA-Z]{0,4}(?:-[\\dA-Z]{1,4})?\\b`,
    `\\b(?:Level|Year|Grade|Class|Tier|Phase|Type) \\d\\b|\\b[01]\\d[03]0(?: to |-)[01]\\d[03]0\\b`,
    `(?<=\\b(?:an?|on|their|using) )[A-Z][a-z]+ (?![FCAS]Y|[QH]\\d)[A-Z]{1,2}-?\\d{1,3}\\b`,
  ].join('|'),
  'g',
);

export const designationsIn = (text: string): PrivateSpan[] => spansMatching('WORD', DESIGNATIONS, text);

function isQuantity(number: string, before: string, after: string): boolean {
  const [, next = ''] = /^[ -]([a-z]+)/.exec(after) ?? [];
  if (/(?:[$£€₹]|\bRs\.? ?)$/.test(before) || (MEASURE.test(after) && number.length < 8)) return true;
  if (LABEL.test(before) && !next.endsWith('s')) return false;
  if (SMALL_QUANTITY.test(number)) return true;
  if (!LARGE_NUMBER.test(number)) return false;
  const counts = !!next && !isFunctionWord(next);
  // "2000 pallets" is a count, but "the 2000 audits" and "2021 targets" tell when.
  if (YEAR.test(number))
    return counts && /^(?:19\d0|2000)$/.test(number) && !/\b(?:in|the|our) $/i.test(before);
  return number.endsWith('00') || (counts && next.endsWith('s'));
}

/** Contact details, dates, and every number that cannot be shown to be a quantity. */
export function privateNumbersIn(written: string): PrivateSpan[] {
  // Word processors put their own dashes and spaces in numbers. Each is one character, so offsets hold.
  const text = written.replace(/[\u2010-\u2015\u2212]/g, '-').replace(/[\u00A0\u2007\u2009\u202F]/g, ' ');
  const numbers = spansMatching('NUMBER', NUMBER, text).flatMap((span): PrivateSpan[] => {
    const { start, end } = span;
    const [number, after] = [text.slice(start, end), text.slice(end, end + CONTEXT)];
    const [street = ''] = STREET.exec(after) ?? [];
    if (street && !street.split(' ').some(isFunctionWord))
      return [{ kind: 'PLACE', start, end: end + street.length }];
    if (isQuantity(number, text.slice(Math.max(0, start - CONTEXT), start), after)) return [];
    return [YEAR.test(number) ? { ...span, kind: 'DATE' } : span];
  });
  return [
    ...spansMatching('CONTACT', CONTACTS, text),
    ...spansMatching('PLACE', POSTCODE, text),
    ...spansMatching('DATE', DATES, text),
    ...numbers,
  ];
}
