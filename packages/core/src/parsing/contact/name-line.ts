// The ways in which a person's name shares its line with other things.
import { anyIn, opensWith } from '../languages';
import type { Cell } from '../layout/cells';
import { isHeadingText } from '../words/headings';
import { namesWork, wordsOf } from '../words/names';
import { isPlace } from '../words/places';
import { trimMarks } from '../words/punctuation';

export interface NameLine {
  /** With any nickname or maiden name, and `plain` without. */
  text: string;
  plain: string;
  /** Letters after the name, such as "RN, BSN". */
  credentials: string;
  /** What else the line holds. */
  rest: string;
  /** The line without its lead-in and its other name. */
  line: string;
}

export const LONGEST_NAME = 50;

const LEAD_IN = new RegExp(
  `^(?:${anyIn('nameLabels')} ?:|${anyIn('documentNames')}(?: ${anyIn('of')} | ?[:–—-]|(?<=vitae) )|(?:hi|hello),? I['’]?m) *`,
  'i',
);
/** A separator, a bracket, an address, a number, or a comma other than that of "Jr." */
const NAME_END =
  /\s*[|•·]\s*| [–—-] |\s+(?=[(["“]|\S+@|\+?\d|[A-Za-z-]+(?: No\.?| Id)? ?:)|, (?![JS]r\b|I{2,3}\b)/;
/** Between the first name and the last: Charles "Chuck" Ames, Mary (Long) Price. */
const OTHER_NAME = /^(\S+(?: \p{Lu}\.)?)( [("“'‘](?:n[ée]e )?\p{Lu}[\p{L}.]+[)"”'’])(?= \p{Lu})/u;
const LAST_NICKNAME = /^(\S+ \S+)( ["“]\p{Lu}\p{Ll}+["”])$/u;
const NAME_SHAPE = /^[\p{L}\p{M}][\p{L}\p{M}.'’,-]*(?: [\p{L}\p{M}.'’,-]+){0,5}$/u;
const LETTERS_AFTER = /^(?:, (?:\p{Lu}[\p{Lu}.-]{1,8}|\p{Lu}\p{Ll}{1,2}\.?\p{Lu}?\.?))+(?=$| [|•·–—-])/u;

/** "Ann Lee RN", with no comma. */
const BARE_LETTERS = /^(\S+ \S*\p{Ll}) (\p{Lu}{2,4})(?=,|$)/u;

const isCredential = (letters: string): boolean =>
  wordsOf(letters).some(({ isRole, isDegree }) => isRole || isDegree);

/** "Name: …", "Resume of …". */
export const announcesName = (text: string): boolean => LEAD_IN.test(text);

export const upToNameEnd = (text: string): string => text.split(NAME_END, 1)[0] ?? '';

/** "Lee, Ann Marie", "Lee Wai Man, Ann". What follows the comma is no title, place or credential. */
function surnameFirstIn(line: string): string | undefined {
  const [name, given] = /^\p{L}+(?: \p{L}+){0,2}, (\p{Lu}\p{L}{2,}(?: \p{L}+){0,3})(?=,|$)/u.exec(line) ?? [];
  if (!name || !given) return undefined;
  const isOneSided = !given.includes(' ') || name.indexOf(',') < name.indexOf(' ');
  return isOneSided && !/^\p{Lu}\p{L}?\p{Lu}\p{L}{0,2}$/u.test(given) && !namesWork(given) && !isPlace(name)
    ? name
    : undefined;
}

/** Reads a cell as a name and what follows it, if it opens with words that could be one. */
export function readNameLine({ text: whole, lead }: Cell): NameLine | undefined {
  const announced = whole
    .replace(LEAD_IN, '')
    .replace(/['’]s (?:CV|r[ée]sum[ée])$/i, '')
    .replace(BARE_LETTERS, (all, name: string, letters: string) =>
      isCredential(letters) ? `${name}, ${letters}` : all,
    );
  const other = OTHER_NAME.exec(announced) ?? LAST_NICKNAME.exec(announced);
  const opening = other?.[1] ?? '';
  const otherName = other?.[2] ?? '';
  const line = announced.replace(otherName, '');
  const isSetOffFromTitle = lead.includes(' ') && namesWork(line.slice(lead.length));
  const name = (surnameFirstIn(line) ?? upToNameEnd(isSetOffFromTitle ? lead : line)).replace(/,$/, '');
  if (name.length < 2 || name.length > LONGEST_NAME || !NAME_SHAPE.test(name) || isHeadingText(name))
    return undefined;

  const letters = LETTERS_AFTER.exec(line.slice(name.length))?.[0] ?? '';
  const rest = trimMarks(line.slice(name.length + letters.length));
  // A name given with its title is given in full form, and stays so.
  const isFullForm = opensWith(name, 'honorifics');
  const plain = isFullForm ? name + letters : name;
  const text = plain.startsWith(opening) ? opening + otherName + plain.slice(opening.length) : plain;
  return { text, plain, credentials: isFullForm ? '' : letters.slice(', '.length), rest, line };
}
