// Ways to reach a person: e-mail addresses, links and phone numbers.
import { isPossiblePhoneNumber } from 'libphonenumber-js/min';
import { periodsOf, shareOf } from './dates';

const EMAIL =
  /(?<![\p{L}\p{N}._%+-])[\p{L}\p{N}][\p{L}\p{N}._%+'-]{0,63}@[\p{L}\p{N}-]{1,63}(?:\.[\p{L}\p{N}-]{1,63}){0,4}\.\p{L}{2,24}/u;
/** With a scheme or "www.", or else with a well-known ending. */
const LINK =
  /(?<![\w@.-])(?:(?:https?:\/\/|www\.)[^\s|,]+|(?:[a-z\d-]{1,63}\.){1,4}(?:com|org|net|io|dev|me|co|ai|app|edu|gov|info|tech|xyz|design|page|site|uk|ca|de|au|in|example)\b(?:\/[^\s|,]*)?)/i;
/** ASP.NET, B.Tech. */
const NOT_A_LINK = /^[A-Z]+\.(?:NET|Net)$|^[A-Z]\.[A-Z]/;
const PHONE_SHAPE = /(?<![\w$£€/.-])\(?\+? ?\(?\d[\d ().\-–/]{5,24}\d(?: ?(?:x|ext\.?) ?\d{1,5})?(?![\w%])/g;
const PHONE_DIGITS = { fewest: 7, most: 20 };
/** A ZIP+4 code, or an identity number with its check digit. */
const NOT_A_PHONE = /^\d{5}-\d{4}$|^[\d.]+-\d$/;
const LEADING_ZIP = /^\d{5}(?:-\d{4})? +(?:[-–] )?(?=\(?\+?\d.{9})/;
const US_NUMBER_BEFORE_DIGITS = /^(?:1[ .-]?)?\(?\d{3}\)?[ .-]?\d{3}[.-]\d{4}(?= \d)/;

export const findEmail = (text: string): string | undefined =>
  text.includes('@') ? EMAIL.exec(text)?.[0] : undefined;

export function findLink(text: string): string | undefined {
  const link = /\.\S/.test(text) ? LINK.exec(text)?.[0].replace(/[.;)]+$/, '') : undefined;
  return link && !NOT_A_LINK.test(link) ? link : undefined;
}

/** A link and nothing more. "Booking.com" is a name. */
export const isLink = (text: string): boolean =>
  !text.includes(' ') && /\/|^[a-z]/.test(text) && findLink(text) === text;

/** A link that cannot be a firm's name in lower case. */
export const isWebAddress = (text: string): boolean => isLink(text) && /^(?:http|www)|\//.test(text);

export const digitsIn = (text: string): number => text.replace(/\D/g, '').length;

/** A number may run on into a house number, or follow a postcode. */
function withoutNeighbors(digits: string): string {
  const own = digits.replace(LEADING_ZIP, '').split(/ [-–/] (?=.{9})/)[0] ?? '';
  if (!own.includes('+')) return US_NUMBER_BEFORE_DIGITS.exec(own)?.[0] ?? own;
  const shorter = own.replace(/ \d+$/, '');
  const dials = (number: string) => isPossiblePhoneNumber(number.replace(/\(0\)|[()]/g, ''));
  return digitsIn(own) > 12 && !dials(own) && dials(shorter) ? shorter : own;
}

function isPhone(number: string): boolean {
  const digits = digitsIn(number);
  if (digits < PHONE_DIGITS.fewest || digits > PHONE_DIGITS.most || NOT_A_PHONE.test(number)) return false;
  return !periodsOf(number).some((period) => !period.bareYear && shareOf(period, number) > 0.8);
}

/** A number as written. It need not be a valid one: a mistyped phone number is still the user's phone number. */
export const findPhone = (text: string): string | undefined =>
  text
    .match(PHONE_SHAPE)
    ?.map((shape) => withoutNeighbors(shape.trim()).replace(/^\((?![^(]*\))/, ''))
    .find(isPhone);
