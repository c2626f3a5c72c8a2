import { isDeterminer, wordSet } from '../../text';
import { isContent, verbOf, type Word } from '../../vocabulary/wording';
import { isJoiner, startsItem } from '../noun-phrases';

/** Before a bare noun these are as often part of it: "training programs", "billing questions". */
const NOUN_LIKE =
  wordSet(`training marketing billing accounting engineering manufacturing planning purchasing shipping
  receiving staffing building operating cleaning testing recruiting reporting advertising pricing scheduling nursing
  learning opening closing programming packaging meeting working driving`);
/** Before these they are verbs all the same: "training staff". */
const MARKS_OBJECT = wordSet(
  'new staff employee customer client team student people volunteer associate all up',
);
const OPENS_ASIDE = wordSet('including by while through such like when after before');
const TAKES_GERUND = wordSet('for of in on with from');

export const isVerbInIng = (word: Word): boolean => verbOf(word.lower)?.forms.includes('gerund') ?? false;

/** Whether an "-ing" word is a verb with an object, its own or that of the verb it is paired with. */
function hasObject(deed: Word | undefined, words: Word[]): boolean {
  const next = deed && words[deed.index + 1];
  if (!deed || !next || !isVerbInIng(deed) || next.key === 'of') return false;
  if (isJoiner(next)) return hasObject(words[next.index + 1], words);
  if (startsItem(next, words)) return hasObject(next, words);
  const isPlainlyObject =
    isDeterminer(next) || !isContent(next) || MARKS_OBJECT.has(next.key) || /\d/.test(next.key);
  return isPlainlyObject || !NOUN_LIKE.has(deed.lower);
}

/** "The preparation of reports" and "and for payroll" hang on "responsible for", and cannot follow a verb. */
function needsOpening(item: Word, words: Word[]): boolean {
  const noun = isDeterminer(item) ? (words[item.index + 1] ?? item) : item;
  return (
    item.key === 'for' || (/(tion|ment|ance|sis)$/.test(noun.key) && words[noun.index + 1]?.key === 'of')
  );
}

/** The "-ing" verbs that hang on a weak opening; none where they cannot all be told from nouns and asides. */
export function listedDeeds(first: Word, words: Word[]): Word[] {
  const rest = words.slice(first.index + 1);
  const asideAt =
    rest.find(
      (word) =>
        OPENS_ASIDE.has(word.key) ||
        (isVerbInIng(word) && TAKES_GERUND.has(words[word.index - 1]?.key ?? '')),
    )?.index ?? words.length;
  const allItems = rest.filter((word) => startsItem(word, words));
  const items = allItems.filter(({ index }) => index < asideAt);
  const deeds = [first, ...items.filter(({ lower }) => lower.endsWith('ing'))];
  const isClear =
    deeds.every((deed) => hasObject(deed, words)) &&
    !items.some((item) => needsOpening(item, words)) &&
    !allItems.some((item) => item.index > asideAt && isVerbInIng(item)) &&
    !rest.some(({ key, index }) => key === 'well' && words[index + 1]?.key === 'as');
  return isClear ? deeds : [];
}
