import { countOf } from '../../lists';
import { followsBreak, isPastForm, startsSentence, wordSet, type Word } from '../../text';
import { isContent, type Comparison } from '../comparison';
import { spanOver, wordFinder, type Amount, type Line } from '../line';
import { quote, sourceOf, type FigureTest } from './finding';

/** The words of the sentence that a figure stands in. */
function sentenceOf({ words: [first] }: Amount, { words }: Line): Word[] {
  const at = first?.index ?? 0;
  const from = words.findLastIndex(({ index }) => index <= at && startsSentence(words, index));
  const to = words.findIndex(({ index }) => index > at && startsSentence(words, index));
  return words.slice(from, to < 0 ? undefined : to);
}

const APART = wordSet('also separate separately meanwhile');
const POINTING_BACK = wordSet('i we my me it this so result then thanks afterward afterwards');
/** "Because fewer orders are retyped" may tell how the writer's work had its effect. These tell of another event. */
const eventsIn = wordFinder('when, after, because of, due to');

/** Whether a figure's sentence stands apart from the writer's work: it says so, or gives a cause that has gone. */
function standsApart(own: Amount, { source, hasKin }: Comparison): boolean {
  const sentence = sentenceOf(own, source);
  if (sentence.some(({ key }) => APART.has(key))) return true;
  const [first] = sentence;
  const isOfWriter =
    first?.key === 'that' ||
    isPastForm(first?.key ?? '') ||
    sentence.some(({ key }) => POINTING_BACK.has(key));
  const events = eventsIn(source);
  const opener = sentence.find(
    (word) => word.start > own.end && (events.includes(word) || followsBreak(word)),
  );
  const told = sentence.filter(
    (word) => opener && word.index >= opener.index && isContent(word) && !events.includes(word),
  );
  const isEvent =
    /^(?:because|due)$/.test(opener?.key ?? '') || told.some(({ key, verb }) => verb ?? isPastForm(key));
  return !isOfWriter && isEvent && countOf(told, hasKin) < told.length / 2;
}

/** "Cut complaints 18% by rewording the greeting", where the source tells of the two apart. */
const gainsCause: FigureTest = (amount, own, comparison) => {
  const { source, rewrite, placeOf } = comparison;
  const [[first], [ownFirst]] = [amount.words, own.words];
  if (!first || !ownFirst) return undefined;
  const clause = rewrite.clauseOf(first);
  const causes = rewrite.deeds.flatMap((deed) => {
    if (deed.role === 'means' && deed.parent?.clause === clause) return deed.clause.words;
    return deed.clause === clause && deed.role === 'accompanying' ? (deed.parent?.clause.words ?? []) : [];
  });
  const means = clause.phrases.filter(
    ({ preposition, start }) => start > amount.end && /^(?:with|through|via)$/.test(preposition),
  );
  const told = [...causes, ...means.flatMap(({ words }) => words)].flatMap(
    (word) => sourceOf(word, comparison) ?? [],
  );
  const apart = standsApart(own, comparison) && sentenceOf(own, source);
  const isApart = (word: Word) => placeOf(word) !== placeOf(ownFirst) || (apart && !apart.includes(word));
  return (
    countOf(told, isApart) > told.length / 2 && 'The original does not say that the one caused the other.'
  );
};

const GROUPS = wordSet('team crew group office department unit branch store shop company firm staff');

/** "Our office sold $2M" has become "Sold $2M". */
const changesHolder: FigureTest = (amount, own, comparison) => {
  const { source, rewrite, hasKin } = comparison;
  const sentence = sentenceOf(own, source);
  const before = sentence.filter(({ start }) => start < own.start);
  const deed = amount.words[0] && rewrite.clauseOf(amount.words[0]).deeds.find(({ byWriter }) => byWriter);
  const isStillShared =
    rewrite.limits.length > 0 || rewrite.words.some(({ key }) => GROUPS.has(key) || /^(?:we|our)$/.test(key));
  if (isStillShared || !deed || sentence.some(({ key }) => key === 'i' || key === 'me')) return undefined;
  const isGroupsDeed = before.some((word) => word === sourceOf(deed.word, comparison));
  const group =
    isGroupsDeed &&
    /^(?:our|my|the)$/.test(before[0]?.key ?? '') &&
    before.slice(1, 3).find(({ key }) => GROUPS.has(key));
  const company = source.limits.find(
    ({ value, words }) =>
      value === 'company' &&
      words.every((word) => sentence.includes(word)) &&
      words.some(({ key }) => key === 'together' || key === 'jointly'),
  );
  const holder = group ? before.slice(0, before.indexOf(group) + 1) : company?.words;
  return (
    !!holder &&
    !holder.filter(isContent).some(hasKin) &&
    `The original says ${quote(source, spanOver(holder))}, so ${quote(source, own)} is not yours alone.`
  );
};

const peaksIn = wordFinder('best, worst, busiest, biggest, highest, record, peak, one time');

/** "Sold $900 on my best day" has become "Sold $900 a day". */
const becomesUsual: FigureTest = (amount, own, { source, rewrite, hasKin }) => {
  const isUsual = !!amount.rate || amount.context.some(({ stem }) => stem === 'averag');
  const peak = peaksIn({ words: source.words }).find(
    (word) =>
      !word.verb && !hasKin(word) && !!source.phraseOf(word) && sentenceOf(own, source).includes(word),
  );
  const keepsPeak =
    peaksIn(rewrite).length > 0 || (amount.qualifier !== own.qualifier && amount.qualifier !== 'average');
  return (
    isUsual && !own.rate && !keepsPeak && peak && `The original gives ${quote(source, own)} for one occasion.`
  );
};

const SOUGHT =
  /\b(?:ask\w* for|appl\w+ for|request(?:ed|ing)|bid\w* on|quot(?:ed|ing)|propos(?:ed|ing)) (?:an? (?:total of )?)?$/i;
const gainingIn = wordFinder(
  'win, secure, land, earn, raise, obtain, get, receive, award, bring in, close, give, grant',
);

/** "Bid on $2M of work" has become "Won $2M of work". */
const becomesWon: FigureTest = (amount, own, { source, rewrite }) => {
  const sought = SOUGHT.exec(source.text.slice(0, own.start));
  const isGain = ({ verb }: Word) => !!verb;
  const gained = gainingIn(rewrite).find((word) => isGain(word) && amount.context.includes(word));
  return (
    !!sought &&
    !!gained &&
    !gainingIn(source).some(isGain) &&
    `The original says ${quote(source, { start: sought.index, end: own.end })}, not ${quote(rewrite, gained)}.`
  );
};

/** Whether a figure is the writer's doing, and is usual and achieved. */
export const CREDIT_TESTS = [gainsCause, changesHolder, becomesUsual, becomesWon];
