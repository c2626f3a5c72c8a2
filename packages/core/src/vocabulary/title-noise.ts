import { endsRegionName, REGION_CODES } from '../resume';
import { tokenize, wordSet } from '../text';
import { isFamilyWord } from './title-families';

/** Dashes between words, brackets and the like. A hyphen inside a word is none. */
export const PART_BREAK = /(\s[-‐]+|[-‐]+\s|[–—,:;|()[\]!*•·])/;

const NOISE_PHRASES = [
  /\s(?:at|@)\s(?!home\b|large\b|risk\b|law\b).*/i,
  /\b(?:full|part)[ -]?time\b(?: ?(?:\/|or|and|&) ?(?=(?:full|part)))?|\b[fp]\/t\b|\bper diem\b|\bprn\b|\bfixed[ -]term\b/gi,
  /\b(?:1st|2nd|3rd|first|second|third|day|night|evening|weekend|overnight|swing|am|pm)[ -]shifts?\b/gi,
  /\bremote\b(?! sensing)|\bwork from home\b|\btemp[ -]to[ -](?:hire|perm)\b|\b(?:seasonal|temporary)\b/gi,
  /(?<=\w \w+),? (?:(?:for|in|[-–]) )?(?:the )?(?:bureau|division|department|office) of .*/i,
  /\b(?:job )?(?:opening|opportunity|vacancy|position|role)(?: available)?(?: in [A-Z].*)?$|\b\d (?:roles|positions|openings)\b|, M-[IVX]+$/gi,
  /\b[mfwdx](?:\/[mfwdx]){1,2}\b/gi,
  /\b(?:urgently|now) hiring\b|\bhiring (?:now|immediately)\b|\b(?:needed|wanted)(?: (?:asap|today|now))?\b(?=\W*$| [-–])|\bapply (?:now|today)\b/gi,
  /(?:\bup to )?[$£€] ?\d[\d,.]*k?\+?(?: ?(?:-|–|to) ?[$£€]?\d[\d,.]*k?)?(?: ?(?:\/|per |an? ) ?[a-z]+)?/gi,
  /\b(?:req(?:uisition)?|ref|job (?:id|no|code))\b[ .:#-]*[a-z]{0,3}-?\d[\d-]*|# ?\d+|\b[a-z]{0,3}-?\d{5,}\b/gi,
];

/** A part made only of these, and of numbers, says when, where or on what terms, and not what the job is. */
const TERMS_OF_WORK =
  wordSet(`day night evening weekend weekday overnight morning afternoon shift rotating am pm
  a p st nd rd th ft pt fte hour hr hourly week weekly month year monday friday mon fri sat sun casual contract
  contractor permanent perm temp hybrid onsite on site call flexible maternity cover leave urgent immediate start
  hiring opening position vacancy multiple various location all available new no experience necessary required
  needed sign signing bonus relocation pay paid great benefit home daily based only and or to per with in the
  m f summer fall spring winter area region north south east west northeast northwest southeast southwest
  midwest central greater downtown metro us usa uk emea apac latam united state kingdom canada australia india
  ireland germany europe nyc city bay
  los angeles san francisco diego jose antonio chicago houston phoenix philadelphia dallas austin seattle denver
  boston atlanta miami portland detroit minneapolis nashville charlotte orlando tampa baltimore las vegas
  brooklyn manhattan toronto vancouver montreal calgary london manchester birmingham leeds glasgow edinburgh
  bristol dublin sydney melbourne brisbane perth auckland berlin paris amsterdam singapore dubai bangalore mumbai`);

const LONGEST_TITLE = 200;

const isTermsOfWork = (part: string) =>
  tokenize(part).every(
    ({ text, key }) =>
      /^\d/.test(key) ||
      TERMS_OF_WORK.has(key) ||
      TERMS_OF_WORK.has(text.toLowerCase()) ||
      endsRegionName(text.toLowerCase()),
  );

const isRegionCode = (part = '') => REGION_CODES.has(part.trim().replace(/ \d{5}$/, ''));

/** Takes text and breaks in turn, as `split` gives them. */
function isNoise(pieces: string[], index: number): boolean {
  const part = pieces[index] ?? '';
  if (/^\s*(?:[1-5]|OR)\s*$/.test(part) && index <= 2) return false;
  if (isTermsOfWork(part)) return true;
  if (index === 0) return false;
  const isTown =
    pieces[index + 1] === ',' &&
    isRegionCode(pieces[index + 2]) &&
    !tokenize(part).every(({ key }) => isFamilyWord(key));
  return isTown || (isRegionCode(part) && index > 2);
}

function rejoin(opener: string, part: string): string {
  if (opener === '(' || opener === '[') return ` (${part})`;
  return opener === ',' || opener === ':' ? `${opener} ${part}` : ` - ${part}`;
}

/** A title without what postings add to it: shift, hours, pay, place, employer and requisition number. */
export function cleanTitle(text: string): string {
  const title = text.slice(0, LONGEST_TITLE).replace(/\s+/g, ' ').trim();
  const pieces = NOISE_PHRASES.reduce((rest, noise) => rest.replace(noise, ' '), title).split(PART_BREAK);
  const cleaned = pieces.reduce((kept, piece, index) => {
    if (index % 2 === 1 || isNoise(pieces, index)) return kept;
    const part = piece.replace(/ +/g, ' ').replace(/^[ /&+-]+|[ /&-]+$/g, '');
    return kept ? kept + rejoin(pieces[index - 1] ?? '', part) : part;
  }, '');
  return cleaned || title;
}
