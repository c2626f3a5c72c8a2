import { REGION_CODES, STREET_PATTERN } from '../../resume';
import { memoizeLines } from '../../text';
import { isOneOf, opensWith } from '../languages';
import { countWords } from './letters';
import { namesWork } from './names';
import { placeKindsOf } from './place-names';
import { splitBrackets } from './punctuation';

interface PlaceSplit {
  rest: string;
  place: string;
}

/** Of the US, India, Australia, the UK and Canada. */
const POSTCODE =
  /,? ?\b(?:\d{5}(?:-\d{4})?|\d{3} ?\d{3}|\d{4}|[A-Z]{1,2}\d[A-Z\d]? \d[A-Z]{2}|[A-Z]\d[A-Z] ?\d[A-Z]\d)$/;
const STREET_ADDRESS = new RegExp(
  String.raw`^(?:no\.? ?|#|flat |apt\.? )?\d+[\w/-]*,? .*\b${STREET_PATTERN}\b|^p\.?o\.? box`,
  'i',
);

/** Of most of Europe: "Lindenweg 4, 34117 Kassel". */
const POSTCODE_FIRST = /(?:^|, )\d{5},? \p{Lu}[\p{L} -]+(?:, \p{L}+)?$/u;

const isCode = (name: string): boolean => /^[A-Z]{2}$/.test(name);
const isRegion = (name: string): boolean => placeKindsOf(name).some((kind) => kind !== 'city');
const isCity = (name: string): boolean => placeKindsOf(name).includes('city');
export const isCountryOrCity = (name: string): boolean => placeKindsOf(name).some((kind) => kind !== 'state');
export const isKnownPlace = (name: string): boolean =>
  placeKindsOf(name).length > 0 || isOneOf(name, 'remote');

/** Up to four capitalized words, as a town's name is. */
export const isTownShaped = (name: string): boolean =>
  /^\p{Lu}[\p{L}.'’-]*(?: (?:\p{Lu}[\p{L}.'’-]*|de|del|am|on|upon)){0,3}$/u.test(name);

const mayBeTown = (name: string): boolean => isTownShaped(name) && !namesWork(name);

/** A postcode after some words. Four digits alone are more often a year. */
const endsInPostcode = (text: string): boolean =>
  POSTCODE.test(text) && /\p{L}.*(?:\d{5}|\d[A-Z]{2}|[A-Z]\d)$/u.test(text) && countWords(text) < 12;

/** "100 Example Road", or "Billings, MT 59101 United States": no name is in it. */
export const isStreetAddress = (text: string): boolean =>
  /\d/.test(text) && (STREET_ADDRESS.test(text) || /^[^,]+, [A-Z]{2} \d{5}\b/.test(text)) && !namesWork(text);

export const isPostalAddress = (text: string): boolean =>
  text.length < 110 && (STREET_ADDRESS.test(text) || endsInPostcode(text) || POSTCODE_FIRST.test(text));

/** A known place, a choice of them ("Reno / Remote"), or a town and its region with no comma ("Reno NV"). */
const isPlacePart = (part: string): boolean =>
  part.split(/ ?\/ ?| or /).every(isKnownPlace) ||
  (/^\p{Lu}\p{Ll}+ [A-Z]{2}$/u.test(part) && isRegion(part.slice(-2)) && !namesWork(part));

/** In "Acme Freight Fort Worth" the town is a known city, or else the last word with its prefix. */
function closingTownOf(text: string): string {
  const words = text.split(' ');
  const known = [3, 2, 1].find(
    (count) => count < words.length && isKnownPlace(words.slice(-count).join(' ')),
  );
  const isTwoWords =
    isOneOf(words.at(-2) ?? '', 'townStarts') ||
    (words.length > 2 && isOneOf(words.at(-1) ?? '', 'townEnds'));
  return words.slice(-(known ?? (isTwoWords ? 2 : 1))).join(' ');
}

/** The town at the end of `part`, which a region follows: all of it, its last words, or nothing. */
function townBefore(region: string, part: string): string {
  // Job boards print "Acme Foods-San Jose, CA".
  const dashed = REGION_CODES.has(region) && /(?<!Winston|Wilkes)-(\p{Lu}[^-]*)$/u.exec(part)?.[1];
  if (dashed && mayBeTown(dashed) && (isCity(dashed) || !isCity(closingTownOf(part)))) return dashed;
  const town = closingTownOf(part);
  // Copied text parts an employer from its town by no more than a space.
  const endsInCity = isCity(town) && !isCity(part) && !opensWith(part, 'townStarts') && town !== 'City';
  if (mayBeTown(part) && countWords(part) <= 3 && !endsInCity) return part;
  const isPlain = isCode(region) || isCity(town);
  return isPlain && mayBeTown(town) && !part.endsWith(` of ${town}`) ? town : '';
}

const splitAfter = (rest: string, text: string): PlaceSplit => ({
  rest,
  place: text.slice(rest.length).replace(/^[ ,]+/, ''),
});

function splitAtCommas(text: string): PlaceSplit {
  const parts = text
    .replace(POSTCODE, '')
    .split(',')
    .map((part) => part.trim());
  let kept = parts.length;
  while (kept > 0 && isPlacePart(parts[kept - 1] as string)) kept--;
  // Any country's code is known by the city before it.
  const endsInCode = kept === parts.length && kept > 1 && isCode(parts[kept - 1] as string);
  if (endsInCode && isCity(closingTownOf(parts[kept - 2] as string))) kept--;
  if (kept === parts.length) return splitAfter(text.replace(/(?<=\S) (?:Remote|Hybrid)$/, ''), text);
  if (kept === 0) return splitAfter('', text);
  // "University of California, Irvine" names its campus; with ", CA" after it, that is its place.
  const isCampus =
    opensWith(parts[kept - 1] as string, 'schoolsWithCampuses') &&
    isCity(parts[kept] as string) &&
    !isRegion(parts[kept + 1] ?? '');
  if (isCampus) return splitAfter(text.split(',', kept + 1).join(','), text);

  const last = parts[kept - 1] as string;
  const region = parts[kept] as string;
  const town = last && (isRegion(region) || region.length === 2) ? townBefore(region, last) : '';
  const upTo = (count: number) => text.split(',', count).join(',').trim();
  if (!town) return splitAfter(upTo(kept), text);
  return splitAfter(town === last ? upTo(kept - 1) : upTo(kept).slice(0, -town.length).trim(), text);
}

/** Splits off the place that ends a text: "Acme, Tacoma, WA", "Acme (Remote)" or a place alone. */
export const splitPlace: (text: string) => PlaceSplit = memoizeLines((text) => {
  const { before, inside } = splitBrackets(text);
  if (!inside || !isPlace(inside)) return splitAtCommas(text);
  const { rest } = splitPlace(before);
  return rest === before ? { rest, place: inside } : splitAfter(rest, text);
});

/** A place and nothing more. */
export const isPlace = (text: string): boolean => splitPlace(text).rest === '';
