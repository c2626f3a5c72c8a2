import {
  hasCapital,
  isDeterminer,
  isFunctionWord,
  isPossessive,
  isTitleCase,
  opensSentence,
  verbOf,
  wordSet,
  type Token,
  type Word,
} from '../../text';
import { GENERAL_ROLES, isListedRole, lookUp, wordUse, type Term } from '../../vocabulary';
import { isOrdinaryWord } from '../../vocabulary/wording';
import {
  IN_SET_PHRASES,
  isEnglish,
  isGeneric,
  isMostlyName,
  needsNoArticle,
  PUBLIC_WORDS,
} from './common-words';
import { titleLengthAt } from './job-titles';
import { isUsedAsTool, namesInstrument } from './tools';
import { spanOfWord, type PrivateSpan } from './spans';

export interface Line {
  tokens: readonly Token[];
  /** For each token, the known term that it is part of. */
  terms: ({ term: Term; isOneWord: boolean } | undefined)[];
  /** The phrases in lower case that stand as a name would. */
  bare: Word[][];
}

/** The keys of words that the resume or the posting shows to be about the work. */
export interface WorkWords {
  posting: ReadonlySet<string>;
  skillsAndTitles: ReadonlySet<string>;
}

const UNITS = wordSet(
  'am pm k m mm cm km kg lb lbs oz ml mg ft sq psi rpm mph kv kw mw hp gb tb ms hr hrs min cfm c f x',
);

/** The word after one of these is a name, even in lower case or if it spells a skill. */
const BEFORE_PERSON =
  wordSet(`mr mrs ms miss dr son daughter wife husband brother sister mother father mom dad
  aunt uncle cousin niece nephew grandmother grandfather named nicknamed`);
const BEFORE_EMPLOYER = wordSet('at joined formerly');

/** "S3", "p99", "TC52". */
const SHORT_CODE = /^[A-Za-z]{1,2}\d{1,3}[A-Za-z]?$/;

/** In words. */
const LONGEST_JOB = 3;

const isLowerCase = (token: Token | undefined): boolean => /^\p{Ll}/u.test(token?.text ?? '');

function isIntroducedAsName({ tokens, terms }: Line, at: number, { text, key, gap }: Token): boolean {
  const previous = tokens[at - 1]?.key ?? '';
  if (/^\d/.test(key) || isFunctionWord(text) || !/^\.? $/.test(gap)) return false;
  if (previous === 'the' && tokens[at + 1]?.text === 'family') return true;
  if (BEFORE_PERSON.has(previous)) return !verbOf(text)?.forms.includes('past');
  if (!BEFORE_EMPLOYER.has(previous) || (terms[at] && terms[at].term.kind !== 'tool')) return false;
  const isPlainNoun = text !== key || isGeneric(key) || IN_SET_PHRASES.has(key) || key.endsWith('ing');
  return hasCapital(text) || !isPlainNoun;
}

function isHarmlessInLowerCase({ tokens, terms }: Line, at: number, token: Token): boolean {
  const { text, key } = token;
  const isBare = !isDeterminer(tokens[at - 1]);
  // "the plant's output" and "patient's chart", but not "target's shelves".
  if (isPossessive(token) && isBare)
    return isGeneric(key) || (/(?:er|ent|n)$/.test(key) && !isMostlyName(key));
  if (isMostlyName(key) && isBare && text === key)
    return !!terms[at] || !!verbOf(text) || isFunctionWord(key);
  return !!terms[at] || isEnglish(text);
}

/** Any word has a capital at the start of a sentence, so its form must show that it is no name. */
function isHarmlessOpening({ tokens }: Line, at: number, token: Token): boolean {
  const [word, next] = [token.text.toLowerCase(), tokens[at + 1]];
  if (!isEnglish(word) || isPossessive(token)) return false;
  if (isMostlyName(token.key)) return !!verbOf(word) && isDeterminer(next);
  if (
    isFunctionWord(word.replace(/['’].*/, '')) ||
    /..(?:ed|ing)$/.test(word) ||
    verbOf(word)?.forms.includes('past')
  )
    return true;
  // "Chase was my trainee" and "Progressive claims adjuster" open with a name.
  const following = tokens.slice(at + 1, at + 1 + LONGEST_JOB);
  const role = following.findIndex(({ text }) => isListedRole(text) || isFunctionWord(text));
  const namesJob = isListedRole(following[role]?.text ?? '') && !isGeneric(word) && !verbOf(word);
  if (namesJob || /^(?:is|was|has|had)$/.test(next?.text ?? '')) return false;
  if (verbOf(word) || /...(?:ly|ive|ble|ent|ant|al|ous|ful|ic|ion|ce)$/.test(token.key)) return true;
  const isOfWork = isGeneric(token.key) || wordUse(token.key).asHead > 0;
  const leadsPhrase = isOrdinaryWord(word) && next?.gap === ' ' && /^(?:of|in|to|for|with)$/.test(next.text);
  return leadsPhrase || (isOfWork && (!next || isLowerCase(next) || next.gap !== ' '));
}

/** "Excel" and "Python" are tools, but so are "Swift", "Ruby" and "Oracle", which may be anyone. */
function isHarmlessTerm({ tokens, terms }: Line, at: number, token: Token, work: WorkWords): boolean {
  const mention = terms[at];
  if (work.posting.has(token.key)) return true;
  if (!mention || isPossessive(token)) return false;
  const mayBeName = mention.isOneWord && mention.term.kind === 'tool' && /^\p{Lu}\p{Ll}+$/u.test(token.text);
  return !mayBeName || work.skillsAndTitles.has(token.key) || isUsedAsTool(tokens, at);
}

/** For each token, whether it is in a job title. One word alone may be a surname: "the Miller family". */
function titleWordsIn({ tokens }: Line, work: WorkWords): boolean[] {
  const inTitle = tokens.map(() => false);
  tokens.forEach(({ key }, at) => {
    const length = titleLengthAt(tokens, at);
    const isSure =
      length > 1 ||
      GENERAL_ROLES.has(key) ||
      tokens.length === 1 ||
      work.skillsAndTitles.has(key) ||
      /^(?:as|an?)$/.test(tokens[at - 1]?.key ?? '');
    if (isSure) inTitle.fill(true, at + 1 - length, at + 1);
  });
  return inTitle;
}

/** The words that stand as a name would, and that nothing shows to be about the work. */
function bareNamesIn({ tokens, terms, bare }: Line, work: WorkWords): Token[] {
  const isOfWork = ({ key, index }: Word) => {
    if (work.posting.has(key) || work.skillsAndTitles.has(key) || terms[index]?.isOneWord === false)
      return true;
    const term = terms[index]?.term ?? lookUp(key);
    if (term?.kind === 'tool' && hasCapital(term.name)) return isUsedAsTool(tokens, index);
    return !!term || PUBLIC_WORDS.has(key) || needsNoArticle(key);
  };
  return bare.filter((phrase) => !phrase.slice(-1).some(isOfWork)).flat();
}

/** `inName` is harmless alone, but goes with a name beside it: "Meridian Health Insurance", "Studio 54". */
type Standing = 'harmless' | 'inName' | 'hidden';

function standingsIn(line: Line, work: WorkWords): Standing[] {
  const { tokens, terms } = line;
  const inTitle = titleWordsIn(line, work);
  const bareNames = bareNamesIn(line, work);
  return tokens.map((token, at): Standing => {
    const { text, key } = token;
    if (bareNames.includes(token) || isIntroducedAsName(line, at, token)) return 'hidden';
    // Its digits are judged as a number.
    if (/^\d[\d.,]*(?:[A-Za-z]{0,3}|[bm]illion)$/.test(text))
      return isLowerCase(tokens[at + 1]) ? 'harmless' : 'inName';
    if (SHORT_CODE.test(text)) return 'inName';
    if (inTitle[at] || (UNITS.has(key) && /^\d|^sq$/.test(tokens[at - 1]?.key ?? ''))) return 'harmless';
    if (!hasCapital(text))
      return isHarmlessInLowerCase(line, at, token) || work.posting.has(key) ? 'harmless' : 'hidden';
    if (
      (isTitleCase(token) || /^(?:A|I['’]\w+)$/.test(text)) &&
      opensSentence(tokens, at) &&
      isHarmlessOpening(line, at, token)
    )
      return verbOf(text) || isFunctionWord(key) ? 'harmless' : 'inName';
    if (terms[at] && isFunctionWord(key)) return 'inName';
    return PUBLIC_WORDS.has(key) || isHarmlessTerm(line, at, token, work) || namesInstrument(tokens, at)
      ? 'inName'
      : 'hidden';
  });
}

/** Every word that cannot be shown to be harmless, with the rest of the name that it may be part of. */
export function privateWordsIn(line: Line, work: WorkWords, ownNames: PrivateSpan[]): PrivateSpan[] {
  const { tokens } = line;
  const standings = standingsIn(line, work);
  const isOwn = ({ start }: Token) => ownNames.some((span) => span.start <= start && start < span.end);
  const isHidden = tokens.map((token, at) => standings[at] === 'hidden' || isOwn(token));
  const spread = (at: number, from: number) => {
    const touches = /^(?: |-| & )$/.test(tokens[Math.max(at, from)]?.gap ?? '');
    // A count goes before a name, and is no part of it.
    const isCount = from > at && /^\d/.test(tokens[at]?.text ?? '');
    if (standings[at] === 'inName' && isHidden[from] && touches && !isCount && !isLowerCase(tokens[from]))
      isHidden[at] = true;
  };
  for (let at = 1; at < tokens.length; at += 1) spread(at, at - 1);
  for (let at = tokens.length - 2; at >= 0; at -= 1) spread(at, at + 1);
  return tokens
    .filter((token, at) => isHidden[at] && !isOwn(token))
    .map((token) => spanOfWord(hasCapital(token.text) ? 'NAME' : 'WORD', token));
}
