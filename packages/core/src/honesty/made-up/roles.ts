import { wordSet, type Deed, type Word } from '../../text';
import type { Comparison } from '../comparison';
import { spanOver, wordFinder, type Line } from '../line';
import { finding, quote, sourceOf, type Rule } from './finding';

/** These say that the writer was in charge, whatever the object. */
const HEADING = wordSet('spearhead chair pioneer champion orchestrate architect');
const LEADING = wordSet('lead manage direct head supervise oversee own drive run coordinate');
const isLeading = ({ base, byWriter }: Deed): boolean => byWriter && (HEADING.has(base) || LEADING.has(base));
const leadingIn = wordFinder(
  'in charge, responsible, mine, on me, myself, start, set up, come up with, organize, launch, create',
);

const sharesIn = ({ limits }: Line) => limits.filter(({ value }) => value === 'share' || value === 'company');

const lessThan = (share: { words: Word[] }, word: Word, { source, rewrite }: Comparison) =>
  finding(
    'role',
    word,
    `The original says ${quote(source, spanOver(share.words))}, which is less than ${quote(rewrite, word)}.`,
  );

/** The rewrite puts the writer in charge, where the source gives them only a part, or no lead at all. */
export const promotions: Rule = (comparison) => {
  const { source, rewrite, linkOf } = comparison;
  const share = sharesIn(source).find(({ words }) => !words.some((word) => linkOf.has(word)));
  if (source.deeds.some(isLeading) || sharesIn(rewrite).some(({ words }) => words[0]?.verb)) return [];
  return rewrite.deeds
    .filter((deed) => isLeading(deed) && !linkOf.has(deed.word) && deed.role === 'main')
    .filter(({ base }) => share ?? (HEADING.has(base) && !leadingIn(source).length))
    .map(({ word }) =>
      share
        ? lessThan(share, word, comparison)
        : finding('role', word, 'The original does not put you in charge of this.'),
    );
};

/** "Helped plan the fair" has become "Planned the fair", and "offered to lead" has become "led". */
export const takenOver: Rule = (comparison) => {
  const { source, rewrite } = comparison;
  if (rewrite.limits.length) return [];
  return rewrite.deeds.flatMap(({ word, role }) => {
    const said = sourceOf(word, comparison);
    if (!said || role !== 'main') return [];
    const limit = source.limits.find(({ value, words }) => {
      const between = source.words.slice((words.at(-1)?.index ?? 0) + 1, said.index);
      const isJustBefore =
        (words.at(-1)?.index ?? 0) < said.index && between.every(({ key }) => /^(to|in|with|the)$/.test(key));
      return (
        (value === 'share' || value === 'wish') &&
        isJustBefore &&
        !said.gap.includes(',') &&
        !said.gap.includes('.')
      );
    });
    if (!limit) return [];
    const why = `The original says ${quote(source, spanOver([...limit.words, said]))}.`;
    return [finding(limit.value === 'share' ? 'role' : 'outcome', word, why)];
  });
};

const WATCHING = wordSet('observe shadow sit attend ride');
const DOING = wordSet('conduct perform do hold host deliver give teach execute carry handle');

/** "Sat in on interviews" has become "Conducted interviews". */
export const onlookerActs: Rule = (comparison) => {
  const { source, rewrite, linkOf } = comparison;
  const [watched, ...others] = source.deeds.filter(({ role }) => role === 'main');
  const share = sharesIn(source).find(({ words }) => words[0] === watched?.word);
  if (!watched || !share || !WATCHING.has(watched.base) || others.length || rewrite.limits.length) return [];
  return rewrite.deeds
    .filter(({ word, base, role }) => role === 'main' && DOING.has(base) && !linkOf.has(word))
    .map(({ word }) => lessThan(share, word, comparison));
};
