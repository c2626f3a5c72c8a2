import type { WithheldKind } from '../../contract';
import { followsBreak, isGerund } from '../../text';
import { CHANGING, changesIn } from '../changes';
import { isContent } from '../comparison';
import { phraseFinder, spanOver, wordFinder } from '../line';
import { finding, quote, type Rule } from './finding';

/** These tell of a result only after the deed: "cut lumber", but "…, cutting waste". */
const sequelsIn =
  wordFinder(`${CHANGING}, cut, lift, drive, generate, result in, lead to, contribute to, streamline,
  optimize, ensure, enable, deter, achieve, promote`);
const resultsIn =
  wordFinder(`${CHANGING}, cut, so, because, more, less, fewer, faster, quicker, better, easier, stop,
  keep from, went up, went down, drop, fall, rise, no longer, used to, beat, promote, avoid, guarantee, bring in`);

const LONGEST_RESULT = 10;

/** "…, improving retention": a result that is new, where the source tells of none that it could stand for. */
export const newResults: Rule = ({ source, rewrite, linkOf, hasKin }) => {
  const movesFigure = source.amounts.some(({ direction }) => direction === 'to' || direction === 'by');
  if (movesFigure || resultsIn(source).some((word) => !linkOf.has(word))) return [];
  const changes = new Set(changesIn(rewrite));
  const opening = rewrite.deeds.filter(
    ({ word, role, objects: [object] }) =>
      role === 'main' && changes.has(word) && object && !hasKin(object.head),
  );
  const sequels = sequelsIn(rewrite).flatMap((word) => {
    const before = rewrite.words[word.index - 1];
    const follows = word.gap.includes(',')
      ? isGerund(word.key)
      : /^(?:which|that|to|thereby)$/.test(before?.key ?? '');
    const rest = rewrite.words.slice(word.index + 1, word.index + LONGEST_RESULT);
    const end = rest.findIndex(followsBreak);
    const told = end < 0 ? rest : rest.slice(0, end);
    const nouns = told.filter(isContent);
    const isNew = changes.has(word) ? nouns.some((noun) => !hasKin(noun)) : !nouns.some(hasKin);
    return follows && nouns.length > 0 && isNew ? [[word, ...told]] : [];
  });
  return [...opening.map(({ word, objects: [object] }) => [word, ...(object?.words ?? [])]), ...sequels]
    .filter(([verb]) => verb && !linkOf.has(verb))
    .map((words) =>
      finding(
        'outcome',
        spanOver(words),
        `The original does not claim the result ${quote(rewrite, spanOver(words))}.`,
      ),
    );
};

const BOASTS: [kind: WithheldKind, claims: string, excuses: string][] = [
  [
    'scope',
    `company wide, companywide, organization wide, district wide, districtwide, hospital wide, school wide, schoolwide,
    store wide, storewide, plant wide, chain wide, firm wide, system wide, department wide, citywide, countywide,
    statewide, nationwide, worldwide, national, nationally, global, globally, international, regional, enterprise,
    multi site, multi state, multi location, multi unit, large scale, across the company, across the chain,
    across the organization, across the district, across the region, across the hospital, across all, all locations,
    all departments, all stores, all sites, every store, every location, every site, across multiple, entire, fortune`,
    'whole, entire, everyone, everybody, all over, country, world, wide, across, all the, all our, all of',
  ],
  [
    'role',
    'independently, single handedly, singlehandedly, solely, sole, unassisted, unsupervised, autonomously',
    'alone, myself, own, only, solo, just, me, nobody, no, without, one, mine, independent, sole, in charge',
  ],
  [
    'outcome',
    `award winning, best selling, top performing, top rated, top ranked, high performing, industry leading, world class,
    best in class, state of the art, cutting edge, record breaking, record setting, record time, groundbreaking,
    innovative, flawless, flawlessly, impeccable, immaculate, seamless, luxury, high end, upscale, prestigious, elite, perfect, spotless, exceptional, exemplary, excellent, superior,
    unmatched, five star, gourmet, high quality, top quality, expert, expertly, proven, acclaimed, renowned,
    highly, popular, research based, evidence based, error free, defect free, accident free, incident free,
    ahead of schedule, under budget, mission critical, high profile, high stakes, fluent, fluently`,
    `great, good, well, best, top, excellent, outstanding, exceptional, superior, quality, perfect, expert, no, never,
    zero, without, not, early, award, native`,
  ],
];
const findBoasts = phraseFinder(
  BOASTS.map(([kind, claims, excuses]) => [claims, { kind, excusesIn: wordFinder(excuses) }]),
);

const wholesIn = wordFinder('all, whole, entire, every, across, throughout');

/** "For my squad" has become "for the whole division": the writer's own corner has gone, and the whole of something else has come. */
export const newReaches: Rule = ({ source, rewrite, hasKin }) => {
  const corner = source.phrases
    .flatMap(({ objects }) => objects)
    .find(({ words, head }) => /^(?:my|our|one)$/.test(words[0]?.lower ?? '') && !hasKin(head));
  if (!corner || wholesIn(source).length) return [];
  return wholesIn(rewrite).flatMap((word) => {
    const whole = rewrite.nounPhraseOf(rewrite.words[word.index + 1] ?? word);
    const isTime =
      rewrite.rates.some(({ words }) => words.includes(word)) ||
      /^(?:day|night|shift|week|year)$/.test(whole?.head.key ?? '');
    if (!whole || isTime || !rewrite.phraseOf(whole.head) || whole.words.filter(isContent).some(hasKin))
      return [];
    const span = { start: word.start, end: whole.end };
    return finding('scope', span, `The original says ${quote(source, corner)}, not ${quote(rewrite, span)}.`);
  });
};

/** A reach or a quality, unless the source has words that may mean as much. */
export const newBoasts: Rule = ({ source, rewrite, linkOf, confirmed }) =>
  findBoasts(rewrite)
    .filter(({ words }) =>
      words.some(
        (word) =>
          (isContent(word) || word.key === 'all') && !linkOf.has(word) && !confirmed.flat().includes(word),
      ),
    )
    .filter(({ value }) => value.excusesIn(source).every((word) => linkOf.has(word)))
    .map(({ value, words }) =>
      finding(value.kind, spanOver(words), `The original does not claim ${quote(rewrite, spanOver(words))}.`),
    );
