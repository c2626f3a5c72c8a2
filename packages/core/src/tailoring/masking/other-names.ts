import { LEGAL_FORMS } from '../../resume';
import {
  isCapitalized,
  isFunctionWord,
  isPossessive,
  opensSentence,
  tokensOf,
  wordSet,
  type Token,
} from '../../text';
import { titleLikeness } from '../../vocabulary';
import { correctionOf, isOrdinaryWord, verbOf } from '../../vocabulary/wording';
import { isCommon, isKnownTerm } from './common-words';
import { spanOfName, termsByOffset, type PrivateSpan } from './spans';

/** First names and nicknames that a dictionary also lists. Every other name is told by not being in one. */
const GIVEN_NAMES =
  wordSet(`ace amber angel ann anna babe barb barry bea bear beau becky belle ben benny bert beth betty
  biff bill billy birdie blondie bob bobbie bobby bonnie brad bubba buck bud buddy bunny butch buzz cam candy carol cat
  cherry chip chuck cliff cookie daisy dale dawn dee del dick doc dolly don dot dottie drew duke dusty dutch earl ed eve faith
  fanny fay fern flo frank gabby gene gill ginger grace hank harry hazel heather holly hope iris ivy jack jade jake jan jay jean
  jenny jerry jess jill jimmy jo joe joey john johnny josh joy ken kit kitty lee les lily lucky mac marge mark mat matt max
  meg mel mickey mike milly missy moe molly nan nat nick norm olive pam pat patsy patty pearl peg peggy penny peter pip
  polly poppy ray red rich rick rob robin rocky rod rose rusty sal sally sandy shorty skip slim sol sonny sparky spike
  sue sunny tad tam ted teddy terry tess tex tiny toby tom tommy tony trey trip vi vic violet wally will willy woody`);

/** Capitalized, but nobody's own. */
const PUBLIC_NAMES =
  wordSet(`monday tuesday wednesday thursday friday saturday sunday january february april june july
  september october november december christmas easter thanksgiving halloween american european asian african
  british canadian latin hispanic english internet wi fi jr sr mr mrs ms mx dr prof st inc ltd coursework capstone sous commis maitre`);

const ENGLISH_ENDING =
  /..(?:ed|ing|tion|ment|ity|ness|ist|ian|ology|ics?|ical|ive|able|ize|ise|ally|ance|ence)$/;

/** "Baker", "O'Rourke", "McAdam", "DeShawn". */
const TITLE_CASE = /^(?:\p{Lu}['’]|Ma?c|D[aei]|L[ae])?\p{Lu}[\p{Ll}\p{M}]+(?:['’]s)?$/u;
const IN_CAPITALS = /^\p{Lu}+(?:['’][sS])?$/u;
/** A run of capitals up to this long is an acronym. */
const LONGEST_ACRONYM = { usually: 6, inShoutedLine: 3, afterAt: 2 };
const LONGEST_COMPANY_NAME = 4;

interface Line {
  tokens: readonly Token[];
  /** Whether it is all in capitals. */
  isShouted: boolean;
}

export const isJobTitle = (text: string): boolean => titleLikeness(text) >= 0.5;

const isGivenName = ({ text }: Token) => GIVEN_NAMES.has(text.toLowerCase().replace(/['’]s$/, ''));

/** Any word has a capital at the start of a line, a typo or a rare verb too. */
const readsAsOpening = ({ text, key }: Token) =>
  !!verbOf(text) || !!correctionOf(text) || isOrdinaryWord(key) || ENGLISH_ENDING.test(key);

/** "Chuck ran prep" opens with who did it; "Mark finished parts" does not. */
const isSubject = (token: Token, next = ''): boolean =>
  /^(is|was|has|had)$/.test(next) ||
  (isGivenName(token) && !verbOf(token.text) && !!verbOf(next)?.forms.includes('past'));

function isWrittenAsName({ text, key }: Token, at: number, { tokens, isShouted }: Line): boolean {
  if (TITLE_CASE.test(text)) return true;
  const setting = isShouted ? 'inShoutedLine' : tokens[at - 1]?.text === 'at' ? 'afterAt' : 'usually';
  return IN_CAPITALS.test(text) && key.length > LONGEST_ACRONYM[setting];
}

function isName(token: Token, at: number, line: Line): boolean {
  const { text, key } = token;
  if (!isWrittenAsName(token, at, line) || PUBLIC_NAMES.has(key) || PUBLIC_NAMES.has(text.toLowerCase()))
    return false;
  const opens = opensSentence(line.tokens, at) && !isSubject(token, line.tokens[at + 1]?.text);
  if (opens && !isPossessive(token) && readsAsOpening(token)) return false;
  const isOwner = isPossessive(token) && !opens && TITLE_CASE.test(text) && !isFunctionWord(key);
  return isGivenName(token) || ((isOwner || !isCommon(text)) && !isJobTitle(key));
}

/** "Inc", "Oy" and ", PC" are legal forms, where "As", "Co-op" and a "Dell PC" are not. */
function isLegalForm(token: Token, next: Token | undefined): boolean {
  const { text, key, gap } = token;
  if (!LEGAL_FORMS.has(text.toLowerCase().replaceAll('.', '')) || !isCapitalized(token)) return false;
  const mayBeInitials = /^[A-Z]{2}$/.test(text) && !gap.includes(',');
  return !(mayBeInitials || isFunctionWord(key) || next?.gap === '-' || isKnownTerm(text));
}

/** The first of the capitalized words that lead up to a legal form. */
function startOfCompany(tokens: readonly Token[], form: number): Token | undefined {
  let first = form;
  const joinsNext = (at: number) =>
    isCapitalized(tokens[at]) && /^(?:,? (?:& )?|-)$/.test(tokens[at + 1]?.gap ?? '');
  while (form - first < LONGEST_COMPANY_NAME && joinsNext(first - 1)) first -= 1;
  return first < form ? tokens[first] : undefined;
}

/**
 * Names that the resume's fields do not give: a nickname, a maiden name, an employer's old name, a client.
 * A capitalized word is taken for one unless it is English, a known skill, or among the `knownWords`.
 */
export function otherNamesIn(text: string, knownWords: ReadonlySet<string>): PrivateSpan[] {
  const tokens = tokensOf(text);
  const line = { tokens, isShouted: tokens.length > 2 && !/\p{Ll}/u.test(text) };
  const terms = termsByOffset(text);
  return tokens.flatMap((token, at) => {
    const company = isLegalForm(token, tokens[at + 1]) && startOfCompany(tokens, at);
    if (company) return [spanOfName('EMPLOYER', company, token)];
    const isKnown = knownWords.has(token.key) || terms[token.start];
    return !isKnown && isName(token, at, line) ? [spanOfName('NAME', token)] : [];
  });
}
