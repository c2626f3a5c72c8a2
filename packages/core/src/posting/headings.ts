import { isCapitalized, isFunctionWord, tokenize, wordSet } from '../text';
import { BULLET } from './pasted-lines';
import { zoneOfHeading, type Zone } from './zones';

const HEADING_WORDS =
  wordSet(`requirement qualification skill experience education knowledge ability certification license licensure
  competency benefit perk responsibility duty task preferred required desired desirable minimum basic
  essential key job technical additional main primary core bonus point nice salary compensation role
  position summary overview description company need bring offer looking youll were get doing`);

const MOST_WORDS = 4;
const MARKED_AS_HEADING = /:\W*$|^#|\?$/;
const ADDRESSES_READER = /^(what|who|why|how|about|you|your|our|the)\b/i;
/** "Forklift Experience" and "Dental Benefits" are list items, although they hold a heading's word. */
const ENDS_AS_ITEM =
  /(experience|skills|knowledge|licen[sc]e|certification|required|preferred|plus|benefits|education)$/i;

function looksLikeHeading(line: string): boolean {
  const words = tokenize(line).filter(({ key }) => !isFunctionWord(key));
  if (MARKED_AS_HEADING.test(line) || words.every(({ key }) => HEADING_WORDS.has(key))) return true;
  if (BULLET.test(line) || words.length > MOST_WORDS || /[.,\d]/.test(line)) return false;
  return ADDRESSES_READER.test(line) || (words.every(isCapitalized) && !ENDS_AS_ITEM.test(line));
}

/** The zone that a line opens, if the whole line is a heading. */
export function zoneOpenedBy(line: string): Zone | undefined {
  const zone = zoneOfHeading(line);
  return zone && looksLikeHeading(line) ? zone : undefined;
}

/** A label speaks for its own sentence: "Preferred: Spanish". */
export function zoneOfLabel(sentence: string): Zone | undefined {
  const label = /^([^:]{3,40}):\s*\S/.exec(sentence)?.[1];
  return label ? zoneOfHeading(label) : undefined;
}

/** A sentence's last words speak for what follows, if they end in a colon or are in capitals: "Duties include:". */
export function zoneLedInto(sentence: string): Zone | undefined {
  const lead = sentence.endsWith(':')
    ? sentence.slice(-50)
    : /(?:\b[A-Z]{2,} ){2,6}$/.exec(`${sentence.trim()} `)?.[0];
  return lead ? zoneOfHeading(lead) : undefined;
}
