import { countOf } from '../../lists';
import type { Deed, Word } from '../../text';
import type { Amount, Line } from '../line';
import { quote, sourceOf, withNoun, type FigureTest } from './finding';

/** A figure is compared with no more others than this, which keeps the time in step with the text. */
export const MOST_COMPARED = 8;

/** Two figures have changed places: what stands around this one stood around the other. */
const takesOthersPlace: FigureTest = (amount, own, comparison) => {
  const { source, rewrite, linkOf } = comparison;
  // With a noun in new words, there is no telling which figure it went with.
  if (amount.counted.length && !amount.counted.some((word) => linkOf.has(word))) return undefined;
  const around = amount.context.flatMap((word) => linkOf.get(word)?.said ?? []).map(({ stem }) => stem);
  const tellsApart = (a: Amount, b: Amount) =>
    countOf(a.context, ({ stem }) => around.includes(stem) && !b.context.some((word) => word.stem === stem));
  // The two ends of "from 9 to 7" tell of one thing.
  const otherEnd = rewrite.amounts[rewrite.amounts.indexOf(amount) + (amount.direction === 'to' ? -1 : 1)];
  const isOtherEnd = ({ value }: Amount) =>
    value === otherEnd?.value && [amount, otherEnd].some(({ direction }) => direction === 'from');
  const other = nearest(own, source).find(
    (each) => tellsApart(each, own) && !tellsApart(own, each) && !isOtherEnd(each),
  );
  return (
    other &&
    `In the original it is ${quote(source, withNoun(other))} here, and ${quote(source, own)} goes with something else.`
  );
};

/** "7 of 8 quarters" has become "8 quarters". */
const takesWhole: FigureTest = (_, own, { source, rewrite }) => {
  const part = source.amounts[source.amounts.indexOf(own) - 1];
  const isPart = part && /^ (?:out )?of (?:\S+ ){0,2}$/.test(source.text.slice(part.end, own.start));
  const isGone = isPart && !rewrite.amounts.some(({ value }) => value === part.value);
  return isGone && `The original says ${quote(source, { start: part.start, end: own.end })}.`;
};

function nearest(own: Amount, { amounts }: Line): Amount[] {
  const at = amounts.indexOf(own);
  return amounts
    .slice(Math.max(0, at - MOST_COMPARED), at + MOST_COMPARED)
    .filter(({ value, unit }) => value !== own.value && unit === own.unit);
}

const deedTaking = ({ words: [first] }: Amount, line: Line): Deed | undefined =>
  first &&
  line.clauseOf(first).deeds.findLast(({ objects }) => objects.some(({ words }) => words.includes(first)));

/** "Trained clerks and greeted 90 guests" has become "Trained 90 guests". */
const takesOthersDeed: FigureTest = (amount, own, comparison) => {
  const { source, rewrite, linkOf } = comparison;
  const [deed, ownDeed] = [deedTaking(amount, rewrite), deedTaking(own, source)];
  const verb = sourceOf(deed?.word, comparison);
  const taken = source.deeds.find(({ word }) => word === verb);
  if (
    !deed ||
    !ownDeed?.byWriter ||
    !taken ||
    taken.clause === ownDeed.clause ||
    taken.word.stem !== deed.word.stem
  )
    return undefined;
  const isStillThere = ({ head }: { head: Word }) =>
    head.part === 'pronoun' || linkOf.get(head)?.written.some((word) => deed.clause.words.includes(word));
  const isShared = deed.clause.deeds.some(({ word }) => sourceOf(word, comparison) === ownDeed.word);
  return (
    taken.objects.length > 0 &&
    !taken.objects.some(isStillThere) &&
    !isShared &&
    `In the original, ${quote(source, own)} goes with ${quote(source, ownDeed.word)}.`
  );
};

/** Whose figure it is: its deed, its date and its whole. */
export const PLACE_TESTS = [takesOthersPlace, takesWhole, takesOthersDeed];
