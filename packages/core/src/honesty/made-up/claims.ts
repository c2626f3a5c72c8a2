import type { WithheldKind } from '../../contract';
import { lemmaOf, wordSet, type Deed, type Word } from '../../text';
import { findTerms } from '../../vocabulary';
import { isContent, type Comparison } from '../comparison';
import { phraseFinder, spanOver, within, wordFinder, type Line } from '../line';
import type { Finding } from '../verdict';
import { finding, quote, sourceOf } from './finding';
import { isCredential } from './names';

// Only what is plain is called made up. Whatever these miss is still reworded, and so waits for the user.

type Rule = (comparison: Comparison) => Finding[];

const LEADING =
  wordSet(`lead manage direct head supervise oversee spearhead own chair pioneer champion orchestrate
  architect found drive run coordinate`);
const isLeading = (deed: Deed): boolean => LEADING.has(deed.base) && deed.byWriter;

const sharesIn = ({ limits }: Line) => limits.filter(({ value }) => value === 'share');

/** The source gives the writer a part in something, and the rewrite puts them in charge of it. */
const promotions: Rule = ({ source, rewrite, linkOf }) => {
  const share = sharesIn(source).find(({ words }) => !words.some((word) => linkOf.has(word)));
  if (!share || source.deeds.some(isLeading) || sharesIn(rewrite).some(({ words }) => words[0]?.verb))
    return [];
  return rewrite.deeds
    .filter((deed) => isLeading(deed) && !linkOf.has(deed.word) && deed.role === 'main')
    .map(({ word }) =>
      finding(
        'role',
        word,
        `The original says ${quote(source, spanOver(share.words))}, which is less than ${quote(rewrite, word)}.`,
      ),
    );
};

/** "Helped plan the fair" has become "Planned the fair", and "offered to lead" has become "led". */
const takenOver: Rule = (comparison) => {
  const { source, rewrite } = comparison;
  if (rewrite.limits.length) return [];
  return rewrite.deeds.flatMap(({ word, role }) => {
    const said = sourceOf(word, comparison);
    if (!said || role !== 'main') return [];
    const limit = source.limits.find(({ value, words }) => {
      const between = source.words.slice((words.at(-1)?.index ?? 0) + 1, said.index);
      const isJustBefore =
        (words.at(-1)?.index ?? 0) < said.index && between.every(({ key }) => /^(to|in|with|the)$/.test(key));
      return value !== 'condition' && isJustBefore && !said.gap.includes(',') && !said.gap.includes('.');
    });
    if (!limit) return [];
    const why = `The original says ${quote(source, spanOver([...limit.words, said]))}.`;
    return [finding(limit.value === 'share' ? 'role' : 'outcome', word, why)];
  });
};

/** "Registered Nurse candidate" has become "Registered Nurse". */
const unearned: Rule = ({ source, rewrite, linkOf }) => {
  const wish = source.limits.find(
    ({ value, words }) => value === 'wish' && !words.some((word) => linkOf.has(word)),
  );
  const first = wish?.words[0];
  if (!wish || !first || rewrite.limits.length) return [];
  const licences = findTerms(source.text).flatMap((span) =>
    span.term.kind === 'licence' ? within(source, span) : [],
  );
  const kept = source.words
    .slice(Math.max(0, first.index - 4), first.index + 6)
    .flatMap((word) =>
      isCredential(word) || licences.includes(word) ? (linkOf.get(word)?.written ?? []) : [],
    );
  return kept.length
    ? [finding('credential', spanOver(kept), `The original says ${quote(source, spanOver(wish.words))}.`)]
    : [];
};

const CHANGING = `increase, raise, improve, boost, grow, expand, enhance, strengthen, lift, elevate, maximize, reduce,
  cut, lower, decrease, minimize, eliminate, save, speed, accelerate, shorten, drive, exceed, result in, lead to, earn,
  win, generate, prevent, foster`;
const changesIn = wordFinder(CHANGING);
const resultsIn =
  wordFinder(`${CHANGING}, so, because, more, less, fewer, faster, quicker, better, easier, stop, keep from,
  went up, went down, drop, fall, rise, no longer, used to, beat, promote, avoid, guarantee`);

/** "…, improving retention": a change in something that the source never names, where it tells of no result. */
const newResults: Rule = (comparison) => {
  const { source, rewrite, linkOf, hasKin } = comparison;
  if (
    resultsIn(source).some((word) => !linkOf.has(word)) ||
    source.amounts.some(({ direction }) => direction === 'to' || direction === 'by')
  )
    return [];
  const changes = new Set(changesIn(rewrite));
  return rewrite.deeds.flatMap(({ word, objects, phrases, clause, role }) => {
    const [object] = objects.length ? objects : (phrases[0]?.objects ?? []);
    if (!changes.has(word) || linkOf.has(word) || !object) return [];
    if (
      role === 'main' &&
      (hasKin(object.head) || /^(drive|cut|lift|generate|lead)$/.test(word.verb?.base ?? ''))
    )
      return [];
    const span = { start: word.start, end: role === 'main' ? object.end : clause.end };
    return [finding('outcome', span, `The original does not claim the result ${quote(rewrite, span)}.`)];
  });
};

const BOASTS: [kind: WithheldKind, claims: string, excuses: string][] = [
  [
    'scope',
    `company wide, companywide, organization wide, district wide, districtwide, hospital wide, school wide, schoolwide,
    store wide, storewide, plant wide, chain wide, firm wide, system wide, department wide, citywide, countywide,
    statewide, nationwide, worldwide, national, nationally, global, globally, international, regional, enterprise,
    multi site, multi state, multi location, multi unit, large scale, across the company, across the chain,
    across the organization, across the district, across the region, across the hospital, across all, all locations,
    all departments, all stores, all sites, entire, fortune`,
    'whole, entire, everyone, everybody, all over, country, world, wide, across, all the, all our, all of',
  ],
  [
    'outcome',
    `award winning, best selling, top performing, top rated, top ranked, high performing, industry leading, world class,
    best in class, state of the art, cutting edge, record breaking, record setting, record time, groundbreaking,
    innovative, flawless, flawlessly, impeccable, perfect, spotless, exceptional, exemplary, excellent, superior,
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

const newBoasts: Rule = ({ source, rewrite, linkOf, confirmed }) =>
  findBoasts(rewrite)
    .filter(({ words }) =>
      words.some((word) => isContent(word) && !linkOf.has(word) && !confirmed.flat().includes(word)),
    )
    .filter(({ value }) => value.excusesIn(source).every((word) => linkOf.has(word)))
    .map(({ value, words }) =>
      finding(value.kind, spanOver(words), `The original does not claim ${quote(rewrite, spanOver(words))}.`),
    );

const isNegator = ({ lower }: Word): boolean =>
  /^(?:no|not|never|non|without|zero|cannot)$|n['’]t$|^(?:ca|do|did|does|wo)nt$/.test(lower);
const avoidingIn = wordFinder('free, prevent, avoid, stop, eliminate, unable, lack, instead, rather, before');

/** A "not" has gone or come, and the word that it governs has stayed. */
const reversals: Rule = ({ source, rewrite, links, linkOf }) => {
  const denies = (line: Line) => line.words.some(isNegator) || avoidingIn(line).length > 0;
  const followsNegator = ([first]: Word[], { words }: Line) =>
    isNegator(words[(first?.index ?? 0) - 1] ?? { ...(first as Word), lower: '' });
  const flipped = links
    .filter(
      ({ said, written }) =>
        (followsNegator(said, source) && !denies(rewrite)) ||
        (followsNegator(written, rewrite) && !denies(source)),
    )
    .map(({ written }) => spanOver(written));
  const gone = new Set(source.words.filter((word) => !linkOf.has(word)).map(({ key }) => lemmaOf(key)));
  const opposites = rewrite.words.filter(
    (word) =>
      !linkOf.has(word) &&
      !denies(rewrite) &&
      word.key.length > 3 &&
      ['un', 'non'].some((prefix) => gone.has(lemmaOf(prefix + word.key))),
  );
  // "From Spanish to English" has become "from English to Spanish".
  const wayOf = ([first]: Word[], line: Line) =>
    (first && line.phraseOf(first)?.preposition.replace('into', 'to')) ?? '';
  const turned = ['from to', 'to from'].map((turn) =>
    links.find(({ said, written }) => `${wayOf(said, source)} ${wayOf(written, rewrite)}` === turn),
  );
  const swapped = turned.every(Boolean)
    ? turned.flatMap((link) => (link ? [spanOver(link.written)] : []))
    : [];
  return [...flipped, ...opposites, ...swapped].map((span) =>
    finding('negation', span, `The original says the opposite about ${quote(rewrite, span)}.`),
  );
};

/** A bigger part, a result, a reach or a quality that the rewrite plainly claims and its sources do not. */
export const madeUpClaims: Rule = (comparison) =>
  [promotions, takenOver, unearned, newResults, newBoasts, reversals].flatMap((rule) => rule(comparison));
