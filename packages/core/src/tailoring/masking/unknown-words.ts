import {
  hasCapital,
  isAcronym,
  isFunctionWord,
  isPlural,
  isPossessive,
  opensSentence,
  tokensOf,
  wordSet,
  type Token,
} from '../../text';
import { wordUse } from '../../vocabulary';
import { correctionOf, isOrdinaryWord, verbOf } from '../../vocabulary/wording';
import { isCommon, isJobTitle, isKnownTerm } from './common-words';
import { isStandard } from './shapes';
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

/** Not in the dictionaries, but nobody's own. */
const PUBLIC_WORDS =
  wordSet(`monday tuesday wednesday thursday friday saturday sunday january february april june july
  september october november december christmas easter thanksgiving halloween american european asian african
  british canadian latin hispanic english alzheimer parkinson internet wi fi jr sr mr mrs ms mx dr prof st inc ltd coursework capstone sous commis maitre
  app etc flyer handover headcount hoc jobsite lifecycle mindset offsite onsite paperless pre proactively roadmap rollout signage
  stakeholder uptime webpage worksite am atm ba bs ceo cfo covid faq gpa id ip mba ok pc pdf pm tv ui uk usa vip whatsapp`);

const ENGLISH_ENDING =
  /..(?:ed|ing|tion|ment|ity|ness|ist|ian|ology|ics?|ical|ive|able|ize|ise|ally|ance|ence)$/;
const CONTRACTION = /['’](?:m|t|d|re|ve|ll)$/i;

/** "Baker", "O'Rourke", "McAdam", "DeShawn". */
const TITLE_CASE = /^(?:\p{Lu}['’]|Ma?c|D[aei]|L[ae])?\p{Lu}[\p{Ll}\p{M}]+(?:['’]s)?$/u;
/** Latin or Greek. In other scripts, one letter can be a name. */
const LONE_LETTER = /^[\0-\u03FF]$/;
const ROMAN_NUMERAL = /^[IVX]+s?$/;
/** "Node.js", "Socket.io". */
const LIBRARY = /\.(?:js|net|io)$/i;
/** Fewer letters beside a digit make a code: "S3", "ES2020", "797F". */
const WORD_IN_CODE = /\p{L}{4,}/gu;
/** In letters. */
const LONGEST = { unit: 4, acronym: 4 };

interface Line {
  tokens: readonly Token[];
  /** Whether it is all in capitals. */
  isShouted: boolean;
}

const isGivenName = ({ text }: Token) => GIVEN_NAMES.has(text.toLowerCase().replace(/['’]s$/, ''));

/** Also a common misspelling, or a rare word with an English ending. */
const readsAsEnglish = ({ text, key }: Token) =>
  !!verbOf(text) || !!correctionOf(text) || isOrdinaryWord(key) || ENGLISH_ENDING.test(key);

/** "Chuck ran prep" opens with who did it; "Mark finished parts" does not. */
const isSubject = (token: Token, next = ''): boolean =>
  /^(is|was|has|had)$/.test(next) ||
  (isGivenName(token) && !verbOf(token.text) && !!verbOf(next)?.forms.includes('past'));

function isOrdinaryInTitleCase(token: Token, at: number, { tokens }: Line): boolean {
  // Any word has a capital at the start of a line.
  const opens = opensSentence(tokens, at) && !isSubject(token, tokens[at + 1]?.text);
  if (opens && !isPossessive(token) && readsAsEnglish(token)) return true;
  const isOwner = isPossessive(token) && !opens && !isFunctionWord(token.key);
  return !isGivenName(token) && ((!isOwner && isCommon(token.text)) || isJobTitle(token.key));
}

/** "7519", "P8", "VI" or "A", but not the year of "NYU 2019". */
const NUMBERING = /^(?! (?:19\d|20[0-3])\d$)[ -](?:[A-Z]?\d|[IVX]+$|[A-E]$)/;
const isNumbering = (token: Token | undefined): boolean => !!token && NUMBERING.test(token.gap + token.text);

/** "3000 psi" and "12 kV", but not "12 DL flights". */
function isUnit({ text, gap }: Token, at: number, { tokens }: Line): boolean {
  const followsNumber = /^[ -]$/.test(gap) && /^\d/.test(tokens[at - 1]?.text ?? '');
  const describesPlural = isAcronym(text) && isPlural(tokens[at + 1]);
  return followsNumber && text.length <= LONGEST.unit && !describesPlural;
}

/** "RFC 7519", "NQF Level 5". */
const opensDesignation = (at: number, { tokens }: Line): boolean =>
  isNumbering(tokens[at + 1]) ||
  (/^(?:Level|Grade|Class|Part|Form|Annex|Type)$/.test(tokens[at + 1]?.text ?? '') &&
    isNumbering(tokens[at + 2]));

function isOrdinaryWithCapitals(token: Token, at: number, line: Line): boolean {
  const { text, key } = token;
  if (ROMAN_NUMERAL.test(text) || LIBRARY.test(text) || isStandard(text) || opensDesignation(at, line))
    return true;
  // Initials can spell a word by chance.
  const isInitials = !line.isShouted && key.length <= LONGEST.acronym && !isFunctionWord(key);
  return (!isInitials && isCommon(text) && !isGivenName(token)) || isKnownTerm(text) || isJobTitle(key);
}

const isOrdinaryInLowerCase = (token: Token): boolean =>
  /^[a-z]{2}$/.test(token.key) ||
  isCommon(token.text) ||
  readsAsEnglish(token) ||
  wordUse(token.key).names > 0 ||
  isJobTitle(token.key);

function isOrdinary(token: Token, at: number, line: Line): boolean {
  const { text, key } = token;
  if (PUBLIC_WORDS.has(key) || PUBLIC_WORDS.has(text.toLowerCase()) || CONTRACTION.test(text)) return true;
  if (/\p{N}/u.test(text)) return (text.match(WORD_IN_CODE) ?? []).every(isCommon);
  if (LONE_LETTER.test(text)) return true;
  if (TITLE_CASE.test(text)) return isOrdinaryInTitleCase(token, at, line);
  const isKnown = hasCapital(text) ? isOrdinaryWithCapitals(token, at, line) : isOrdinaryInLowerCase(token);
  return isKnown || isUnit(token, at, line);
}

/**
 * Every word that cannot be shown to be ordinary, however it is written. That takes in the names which the
 * resume's fields do not give: a nickname, a user name, a client, a short form that nobody could foresee.
 */
export function unknownWordsIn(text: string, knownWords: ReadonlySet<string>): PrivateSpan[] {
  const tokens = tokensOf(text);
  const line = { tokens, isShouted: !/\p{Ll}/u.test(text) };
  const terms = termsByOffset(text);
  return tokens
    .filter((token, at) => !(knownWords.has(token.key) || terms[token.start] || isOrdinary(token, at, line)))
    .map((token) => spanOfName(TITLE_CASE.test(token.text) ? 'NAME' : 'WORD', token));
}
