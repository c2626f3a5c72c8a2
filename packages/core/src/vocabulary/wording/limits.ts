import { hasFigure } from '../../resume';
import { isAndOr, isJoined, isPlural, lazy, wordSet } from '../../text';
import { isContent, namesDoer, type Word } from './grammar';
import LIMITS from './limits.json';
import { listed, phraseFinder, type PhraseHit } from './phrases';

/** Words that hold a claim back: "helped", "under supervision", "occasionally", "basic". */
export interface Limit {
  group: string;
  words: Word[];
  /** The words whose claim it limits. */
  covers: Word[];
}

type Entry = (typeof LIMITS)[number];

const finder = (list: (entry: Entry) => string | undefined, by: 'stem' | 'key') =>
  lazy(() =>
    phraseFinder(
      LIMITS.flatMap((entry) => listed(list(entry) ?? '').map((phrase): [string, Entry] => [phrase, entry])),
      { by },
    ),
  );
const asVerbs = finder((entry) => entry.verbs, 'stem');
const asPhrases = finder((entry) => entry.phrases, 'key');

const SERVED =
  wordSet(`customer client guest patient resident student pupil child kid family shopper caller visitor
  user member passenger person tenant parent patron learner senior borrower diner`);

const LESSER_RANKS = wordSet(
  'assistant associate junior deputy vice trainee student apprentice aspiring former',
);
const LEADS_OBJECT = wordSet('the a an our my up to');
const LONGEST_OBJECT = 5;
const LONGEST_REACH = 39;

/** A limiting phrase in its line. */
interface Place {
  words: Word[];
  first: Word;
  last: Word;
  following: Word[];
}

function upTo(words: Word[], isEnd: (word: Word, at: number) => unknown): Word[] {
  const end = words.findIndex(isEnd);
  return end < 0 ? words : words.slice(0, end);
}

/** Helping customers is the work itself; helping the electrician is a share of someone else's. */
function isService({ following }: Place): boolean {
  const object = upTo(
    following.slice(0, LONGEST_OBJECT),
    (word) => word.verb ?? (!isContent(word) && !LEADS_OBJECT.has(word.key)),
  );
  return object.some((word) => SERVED.has(word.key) && isPlural(word));
}

/** The "refunds" of "refunds under $50". In "served up to 30 guests" the figure limits nothing else. */
function cappedNoun({ words, first, following: [figure] }: Place): Word[] {
  if (!figure || !hasFigure(`${figure.text} items`)) return [];
  const isPriced = words[first.index - 1]?.key === 'of' && /\p{Sc}/u.test(figure.gap);
  const noun = words[first.index - (isPriced ? 2 : 1)];
  return noun && isContent(noun) && !noun.verb ? [noun] : [];
}

/** The "plumbing repairs" of "minor plumbing repairs for tenants". */
function describedNouns({ first, following }: Place): Word[] {
  if (first.verb) return [];
  // "Minor and cosmetic faults" are still minor.
  const isPaired = isAndOr(following[0]) && first.key !== 'practice';
  return upTo(following.slice(isPaired ? 1 : 0), (word) => !isContent(word) || word.verb || !isJoined(word));
}

/** The next word that says something; after a rank, the job: "assistant store manager". */
function nextWord({ first, following }: Place): Word[] {
  const [next] = following;
  if (!next) return [];
  if (LESSER_RANKS.has(first.key))
    return isContent(next) ? following.slice(0, 2).filter((word) => word.gap === ' ' && namesDoer(word)) : [];
  return /[,;.)]/.test(next.gap) ? [] : following.filter(isContent).slice(0, 1);
}

const isOnlyPast = (word: Word | undefined): boolean => word?.verb?.forms.join() === 'past';

/** All that follows, up to the writer's next deed. */
function restOfDeed({ following }: Place): Word[] {
  // In "a crew that dug and laid patios" the second verb is still the crew's.
  const othersActed = isOnlyPast(following.find((word) => word.verb && !word.main));
  const isNextDeed = (word: Word, at: number) =>
    word.main && !(othersActed && isOnlyPast(word)) && following.slice(0, at).some(isContent);
  return upTo(following, (word, at) => /[;.]\s/.test(word.gap) || isNextDeed(word, at));
}

/** What a limit covers, by the `reach` in its data. */
const REACHES: Record<string, (place: Place) => Word[]> = {
  line: ({ words, first, last }) => words.filter(({ index }) => index < first.index || index > last.index),
  capped: cappedNoun,
  described: describedNouns,
  next: nextWord,
  following: restOfDeed,
};

/** Whether a listed phrase limits nothing in this line. */
function isFalseAlarm({ group, reach }: Entry, place: Place): boolean {
  const { words, first } = place;
  // "Work with" shares a deed only where one follows: "worked with nurses to plan", not "worked with Excel".
  const opensDeed = (word: Word) => (word.verb && !word.main) || word.key === 'on';
  return (
    (first.verb?.base === 'work' && !words.slice(first.index + 1).some(opensDeed)) ||
    (first.key === 'part' && words[first.index - 1]?.key === 'as') ||
    (group === 'intent' && words[first.index - 2]?.lower === 'people') ||
    (group === 'share' && reach === 'following' && isService(place))
  );
}

function limitAt(words: Word[], { value: entry, words: found }: PhraseHit<Entry>): Limit[] {
  const [first, last] = [found[0], found.at(-1)];
  if (!first || !last) return [];
  const place = {
    words,
    first,
    last,
    following: words.slice(last.index + 1, last.index + 1 + LONGEST_REACH),
  };
  if (isFalseAlarm(entry, place)) return [];
  // A ceiling takes in its figure.
  const own = entry.reach === 'capped' ? words.slice(first.index, last.index + 2) : found;
  return [{ group: entry.group, words: own, covers: REACHES[entry.reach]?.(place) ?? [] }];
}

export function limitsOf(words: Word[]): Limit[] {
  const verbs = asVerbs()(words).filter(({ words: [first] }) => first?.verb);
  return [...verbs, ...asPhrases()(words)].flatMap((hit) => limitAt(words, hit));
}
