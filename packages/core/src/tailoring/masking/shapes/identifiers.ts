import { countsSomething, pattern, STARTS_NUMBER, type Match, type Shapes } from './shape';
import { followsStandard } from './standards';

const LABELS = String.raw`[Ll]icen[cs]e|[Ll]ic|[Bb]adge|[Ss]hield|[Rr]egistration|[Rr]eg|[Cc]ert(?:ificate)?|[Cc]ard|[Pp]assport|[Mm]embership|[Ee]xt(?:ension)?|ID|NPI|NMLS|DEA|PIN|SSN`;
const NUMBER_SIGN = String.raw`(?:[Nn]o\.?|[Nn]umber)`;
const SITES = '[Ss]tore|[Bb]ranch|[Ss]tation|[Pp]recinct|[Ll]ocal';
const CODE = String.raw`(?:[A-Z]{1,4}[ -]?)?\d[\dA-Z-]{2,}\b(?![,.]\d)`;

const FEWEST_DIGITS = 5;
const LONGEST_QUANTITY = 8;

const DIMENSIONS = /^\d+(?:x\d+)+[a-z]*$/;

function isQuantity(match: Match): boolean {
  const numbers = /^([1-9]\d*)(?:-(\d+))?(?:-?[a-z]+|[KM])?$/.exec(match.text);
  if (!numbers) return DIMENSIONS.test(match.text);
  const [, low = '', high] = numbers;
  if (high)
    return (
      low.length <= high.length && (Number(low) < Number(high) || high.endsWith('00')) && /[05]$/.test(high)
    );
  return low.length <= LONGEST_QUANTITY && (/[05]0$/.test(low) || countsSomething(match));
}

function isShort({ text, before }: Match): boolean {
  // Five digits after an acronym or with letters are more often a model or a billing code: "CPT 99213".
  const mayBeCode = /[A-Za-z]/.test(text) || /\b[A-Z]{2,} $/.test(before);
  return text.replace(/\D/g, '').length < FEWEST_DIGITS + Number(mayBeCode) || !/\d{4}/.test(text);
}

/** Numbers that single out a person or their workplace: licenses, badges, accounts. */
export const identifierShapes = (): Shapes => ({
  labeled: {
    pattern: pattern`(?<=\b(?:${LABELS})\.?(?: ${NUMBER_SIGN})?:? ?#? ?)${CODE}`,
    unless: countsSomething,
  },
  // "Number 1-2" is a rank.
  numbered: /(?<=#|\b[Nn]o\. |\b[Nn]umber:? )[A-Z]{0,4}-?\d(?!-\d\b)[\dA-Z-]{2,}\b/g,
  numberedSite: { pattern: pattern`(?<=\b(?:${SITES}) )\d{3,5}\b(?![,.]\d|[%+-])`, unless: isQuantity },
  // Whatever it is called, a long number that is no quantity and no standard identifies something.
  long: {
    pattern: pattern`${STARTS_NUMBER}(?<![A-Za-z-])[A-Za-z\d]+(?:-[A-Za-z\d]+)*(?![.,]?\d)`,
    unless: (match) => isShort(match) || isQuantity(match) || followsStandard(match),
  },
  patent: /(?<=\b[Pp]atent (?:[Nn]o\.? |#)?(?:US ?)?)\d\d?,\d{3},\d{3}/g,
  veryLong: /(?<![\d$£€,.])\d{9,}/g,
  inGroups: pattern`${STARTS_NUMBER}(?:\b[A-Z]{2} )?\b\d{2,4}(?: \d{2,4}){2,}\b(?: [A-D]\b)?`,
});
