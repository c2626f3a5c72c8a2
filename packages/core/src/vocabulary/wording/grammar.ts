import {
  isDeterminer,
  isFunctionWord,
  isPreposition,
  memoizeLines,
  NOT_PEOPLE,
  roundsFigure,
  tokensOf,
  verbOf,
  wordSet,
  type Token,
  type Verb,
  type VerbForm,
} from '../../text';
import { isOrdinaryWord } from './dictionary';

/** A token with its part in the line. Resume lines are regular enough for a word's place to tell. */
export interface Word extends Token {
  index: number;
  lower: string;
  /** Set where the word is used as a verb: "Schedule visits", but not "the schedule". */
  verb?: Verb;
  /** Whether it is a verb that says what the person did, rather than how or what for. */
  main: boolean;
  /** Each verb starts a clause, but verbs that share an object ("edited and proofread") share one. */
  clause: number;
  /** The nearest preposition before it in its clause; empty for a verb's own object. */
  preposition: string;
}

type Use = 'main' | 'minor';

const OPENERS = wordSet(`i we also have has had am was were then often still now currently sometimes always
  never not co re self cross double de`);
const JOINERS = wordSet('and or then but');
const BEFORE_GERUND = wordSet(`by for of while after before and or through include includes included including
  in with from on to without when`);
const LEADS_EXAMPLE = wordSet('including like such');
const RELATIVES = wordSet('that which who');
/** Mostly nouns when they stand in a list: "invoices, orders and reports for the owner". */
const LISTED_AS_NOUN =
  wordSet(`account answer audit award bag balance bill book budget call care change charge chart
  check code control copy count design display document draft drill email engineer estimate export fax field figure
  file film forecast frame grade guard guide hand import input interview invoice issue key label lead lift load log
  machine mail map market model monitor note offer order pack package paint partner patch pay phone pilot plan
  plant post practice price print process produce program purchase quote record release repair report request
  research return review room route schedule score screen seat service ship sign source staff stage stock store
  supply support survey switch tag test track transfer travel trim type update upgrade use visit volunteer wire work`);

const opensPhrase = ({ key }: Token): boolean => isPreposition(key) || LEADS_EXAMPLE.has(key);
export const isContent = (word: Token): boolean =>
  /^[A-Z]{2,}$/.test(word.text) || !(isFunctionWord(word.text.toLowerCase()) || opensPhrase(word));

const isOpener = (word: Word): boolean =>
  OPENERS.has(word.lower) || (word.lower.endsWith('ly') && !verbOf(word.lower) && isOrdinaryWord(word.lower));

/** A verb that our list lacks can still be told by its ending. */
function verbLike({ lower }: Word): Verb | undefined {
  const listed = verbOf(lower);
  if (listed || !lower.endsWith('ed') || !/^\p{L}{3,}[^e]ed$/u.test(lower)) return listed;
  return { base: lower.slice(0, -2), forms: ['past'] };
}

const startsSentence = (word: Word): boolean =>
  word.index === 0 || (word.gap !== ' ' && /[.;:!?•]\s|\s[-–—]\s/.test(word.gap));

/** The word before, looking past adverbs; and `first`, the earliest of those passed. */
function leadUpTo(words: Word[], word: Word): { first: Word; previous: Word | undefined } {
  let first = word;
  for (let steps = 0; steps < 4 && !startsSentence(first) && !first.gap.includes(','); steps += 1) {
    const earlier = words[first.index - 1];
    if (!earlier || !isOpener(earlier)) break;
    first = earlier;
  }
  return { first, previous: words[first.index - 1] };
}

/** Whether a word after "and" or a comma carries on the line's list of deeds. */
function continuesDeeds(words: Word[], word: Word, verb: Verb, lead: Verb): boolean {
  const next = words[word.index + 1];
  const { previous } = leadUpTo(words, word);
  const followsVerb = (previous && JOINERS.has(previous.key) ? words[previous.index - 1] : previous)?.verb;
  if (verb.forms.includes('past')) return lead.forms.includes('past') || isDeterminer(next) || !!followsVerb;
  if (followsVerb) return true;
  if (!next || /[,.;)-]/.test(next.gap) || JOINERS.has(next.key) || next.key === 'of') return false;
  if (isDeterminer(next) && !/^(each|every)$/.test(next.key)) return true;
  const isPresent = ({ forms }: Verb) => forms.includes('base') || forms.includes('third');
  if (!isPresent(lead) || (!verb.forms.some((form) => lead.forms.includes(form)) && !isContent(next)))
    return false;
  return (
    !LISTED_AS_NOUN.has(verb.base) ||
    /^(up|out|them|it|down|staff|employees|customers|clients|vendors|patients|students)$/.test(next.lower)
  );
}

/** Whether a word that opens a sentence is a noun, as in "Review of claims" and "Design and layout". */
function opensAsNoun(words: Word[], word: Word, verb: Verb): boolean {
  const next = words[word.index + 1];
  const standsAlone = !next || next.key === 'of' || next.key === 'and';
  return !verb.forms.includes('past') && standsAlone && !verbOf(words[word.index + 2]?.lower ?? '');
}

const FARTHEST_VERB = 30;

/** After "and" or a comma, a verb takes the part of the verb whose list it carries on. */
function useInList(words: Word[], word: Word, verb: Verb, lead: Verb): Use | undefined {
  const nearest = words
    .slice(Math.max(0, word.index - FARTHEST_VERB), word.index)
    .findLast((earlier) => earlier.verb);
  const minor = nearest?.main ? undefined : nearest?.verb;
  if (minor && !verb.forms.includes('past') && continuesDeeds(words, word, verb, minor))
    return lead.forms.includes('base') && !lead.forms.includes('past') ? 'main' : 'minor';
  return continuesDeeds(words, word, verb, lead) ? 'main' : undefined;
}

function useOf(words: Word[], word: Word, verb: Verb, lead: Verb | undefined): Use | undefined {
  const is = (form: VerbForm) => verb.forms.includes(form);
  const { first, previous } = leadUpTo(words, word);
  if (startsSentence(first) || !previous) return opensAsNoun(words, word, verb) ? undefined : 'main';
  const next = words[word.index + 1];
  const afterComma = /[,&]/.test(first.gap);
  if (is('gerund')) {
    const takesObject = next !== undefined && next.key !== 'of';
    return takesObject && (afterComma || BEFORE_GERUND.has(previous.lower)) ? 'minor' : undefined;
  }
  if (afterComma || JOINERS.has(previous.key)) {
    if (lead) return useInList(words, word, verb, lead);
    return afterComma && (is('past') || !LISTED_AS_NOUN.has(verb.base)) ? 'main' : undefined;
  }
  const isInfinitive = is('base') && next && (previous.key === 'to' || previous.verb?.base === 'help');
  return isInfinitive || RELATIVES.has(previous.key) || (verb.base === 'use' && is('past'))
    ? 'minor'
    : undefined;
}

/** The words of a line with their parts. */
export const wordsOf = memoizeLines((line): Word[] => {
  // Spreading a token into a larger object is many times slower than listing its fields.
  const words = tokensOf(line).map(({ text, start, end, key, stem, gap }, index): Word => {
    const lower = text.toLowerCase();
    return {
      text,
      start,
      end,
      key,
      stem,
      gap,
      index,
      lower,
      verb: undefined,
      main: false,
      clause: 0,
      preposition: '',
    };
  });
  let lead: Verb | undefined;
  let [clause, preposition, hasObject] = [0, '', true];
  for (const word of words) {
    if (startsSentence(word)) [lead, preposition] = [undefined, ''];
    const verb = verbLike(word);
    const use = verb && useOf(words, word, verb, lead);
    if (use) {
      word.verb = verb;
      word.main = use === 'main';
      if (word.main) lead ??= word.verb;
      if (hasObject || !word.main) clause += 1;
      [preposition, hasObject] = ['', false];
    } else if (isContent(word) && !isOpener(word)) hasObject = true;
    word.clause = clause;
    word.preposition = preposition;
    if (opensPhrase(word) && word.gap !== '-' && !roundsFigure(words, word.index)) preposition = word.key;
  }
  return words;
});

const PEOPLE = wordSet(`accountant agent aide analyst applicant assistant associate boss captain chef chief
  consultant cook executive expert foreman head journeyman lead master mechanic nurse principal president
  representative superintendent`);
/** In a line of work these are more often deeds or things than people. */
const SELDOM_PEOPLE = wordSet(
  'author counter engineer master mentor monitor partner pioneer tailor tutor volunteer',
);

const endsLikePerson = (key: string): boolean =>
  /..(er|or|ist|ian)$/.test(key) && !NOT_PEOPLE.has(key) && !SELDOM_PEOPLE.has(key);

/** Whether a noun names someone by what they do. Sharing a line with a manager is not managing. */
export const namesDoer = (word: Word): boolean =>
  !word.verb && (PEOPLE.has(word.key) || endsLikePerson(word.key));
