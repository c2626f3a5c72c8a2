import { isDeterminer, isPossessive } from '../../text';
import { isContent, type Word } from '../../vocabulary/wording';
import {
  isAdverb,
  isAny,
  isHead,
  isMeasuring,
  isPeriod,
  isSetting,
  isSingular,
  keysOf,
  verbsOf,
  verbsOver,
  wordsBefore,
} from '../reading';
import type { Comparison } from '../support';
import { wordRule } from './rule';

/** What "the" alone shows to be one: "the store" is, where "the customer" may stand for all. */
const isUnitOfWork = keysOf(
  'team floor ward department store site office location branch region school unit plant facility warehouse state country district clinic hospital restaurant shift',
);

const MOST_ADJECTIVES = 2;

function isJustOne(noun: Word, words: Word[]): boolean {
  if (!isSingular(noun) || noun.lower.endsWith('s') || noun.verb || !isHead(noun, words)) return false;
  const opener = wordsBefore(noun, words, MOST_ADJECTIVES + 1).findLast(
    (word) => !isContent(word) || word.key === 'one' || word.verb,
  );
  if (isAny(opener, 'a', 'an', 'one')) return !isPeriod(noun);
  return isDeterminer(opener) && !isAny(opener, 'each', 'every', 'any', 'all') && isUnitOfWork(noun);
}

/** "A store" is not "stores". */
const multiplies = (word: Word, { said, comesOnlyFrom }: Comparison): boolean =>
  !word.verb &&
  comesOnlyFrom(
    word,
    (source) => source.lower !== word.lower && source.stem === word.stem && isJustOne(source, said),
  ) &&
  /[^'’s]s$/.test(word.lower);

/** "My floor" is not "every floor", whatever else the line says "every" of. */
const spreads = (word: Word, { said, written, comesOnlyFrom }: Comparison): boolean =>
  isAny(written[word.index - 1], 'each', 'every', 'all') &&
  !isPeriod(word) &&
  comesOnlyFrom(word, (source) => isJustOne(source, said) && !isAny(said[source.index - 1], 'a', 'an'));

export const checkPlurals = wordRule(
  'scope',
  (word, comparison) => multiplies(word, comparison) || spreads(word, comparison),
  (quoted) => `${quoted} is just one in the original line.`,
);

/** Nouns that add nothing to the one before: "the warehouse operations" are the warehouse. */
const isAspect =
  keysOf(`operation work activity member location site floor area unit building base account group staff team
  duty task process procedure function service system software program platform tool application item product
  level time rate number count entry basis purpose need setting environment department shift session down back`);
/** Verbs that are only ever done on paper, so that "logged visit notes" is "logged visits". */
const isClerical = verbsOf(
  'log record document chart enter track schedule code bill report type write draft update',
);

/** A word that only described another may not take its place: "managed store inventory", "read MRI reports". */
function takesWhole(word: Word, { before, said, written, kept, comesOnlyFrom }: Comparison): boolean {
  if (word.verb || !isContent(word) || isAdverb(word) || !isHead(word, written)) return false;
  const verbs = verbsOver(word, written);
  const onlyDescribed = (source: Word) => {
    if (
      source.verb ||
      source.stem !== word.stem ||
      isHead(source, said) ||
      !(isSingular(source) || isPossessive(source))
    )
      return false;
    const head = said.find((other) => other.index > source.index && isHead(other, said));
    if (!head || kept.has(head) || isAspect(head)) return false;
    if (said.slice(source.index, head.index + 1).some((each) => isMeasuring(each, before))) return false;
    return isSetting(source) || source.key === 'team' || isPossessive(source) || !verbs.some(isClerical);
  };
  return verbs.length > 0 && comesOnlyFrom(word, onlyDescribed);
}

export const checkWholes = wordRule(
  'scope',
  takesWhole,
  (quoted) => `The original line is about only a part of ${quoted}.`,
);
