import { isPossessive } from '../../text';
import { isContent, isDeterminer, type Word } from '../../vocabulary/wording';
import {
  isAny,
  isHead,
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
  'team department store site office location branch region school unit plant facility warehouse state country district clinic hospital restaurant shift',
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

export const checkPlurals = wordRule(
  'scope',
  multiplies,
  (quoted) => `The original line has one, not several ${quoted}.`,
);

/** Nouns that add nothing to the one before: "the warehouse operations" are the warehouse. */
const isAspect = keysOf(
  'operation work activity member location site floor area unit building base account group staff team',
);
/** Papers about a thing are not the thing: reading MRI reports is not reading MRIs. */
const isPaper = keysOf(
  'report record paperwork file form log note invoice receipt result schedule calendar list manual summary budget',
);
/** Verbs that are only ever done on paper, so that "logged visit notes" is "logged visits". */
const isClerical = verbsOf(
  'log record document chart enter file track schedule code bill report type write draft update',
);

/** "Managed store inventory" is not "managed the store". */
function takesWhole(word: Word, { said, written, kept, comesOnlyFrom }: Comparison): boolean {
  if (word.verb || word.preposition) return false;
  const onlyDescribed = (source: Word) => {
    if (isHead(source, said) || !(isSingular(source) || isPossessive(source))) return false;
    const head = said.find((other) => other.index > source.index && isHead(other, said));
    if (!head || kept.has(head) || isAspect(head)) return false;
    if (isSetting(source) || source.key === 'team' || isPossessive(source)) return true;
    return head.index === source.index + 1 && isPaper(head) && !verbsOver(word, written).some(isClerical);
  };
  return isHead(word, written) && comesOnlyFrom(word, onlyDescribed) && verbsOver(word, written).length > 0;
}

export const checkWholes = wordRule(
  'scope',
  takesWhole,
  (quoted) => `The original line is about only a part of ${quoted}.`,
);
