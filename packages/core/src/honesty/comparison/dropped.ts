import { followsBreak, isGerund, wordSet, type Clause, type Word } from '../../text';
import { changesIn } from '../changes';
import { bearsOnLine, wordFinder, type Line } from '../line';
import { isContent, isJoiner, type Comparison } from './compare';

const paddingIn =
  wordFinder(`responsible for, responsibilities include, duties include, tasked with, in charge of, always, properly, took the time to, made sure to, able to, asked to, the process of, the amount of, a variety of,
  a wide variety of, a wide range of, a range of, a number of, all kinds of, various, different, several, multiple,
  numerous, many, a lot of, lots of, all, any, both, each and, other things, among other things, things like, etc, and such, and so on, and so forth,
  successfully, effectively, efficiently, actively, proactively, diligently, consistently, excellent, great, strong,
  exceptional, in a timely manner, in a timely fashion, on a regular basis, regularly, really, very,
  basically, actually, also, as well, currently, personally, that`);
const inOrderToIn = wordFinder('in order to');

const DUTY = wordSet('responsible responsibility task tasked job duty role charge spend spent person one');
const ABOUT_DUTY = wordSet(`had have has it that who where which time made make work worked include included
  including involve involved consist consisted related relating main primary key other ongoing regular
  various many much most lot good great deal big always also`);

/** "Was the one who had the job of": an opening that speaks only of having a duty, up to the verb that names it. */
function preambleOf({ words }: Line): Word[] {
  const isEmpty = (word: Word) => isJoiner(word) || DUTY.has(word.key) || ABOUT_DUTY.has(word.lower);
  const end = words.findIndex((word) => !isEmpty(word));
  const [preamble, deed] = [words.slice(0, Math.max(0, end)), words[end]];
  const namesDeed =
    !!deed && (isGerund(deed.lower) || (!!deed.verb && /^(?:to|who|that)$/.test(preamble.at(-1)?.key ?? '')));
  // "Worked for the person managing payroll" tells of another's duty, and "one of the people" of a shared one.
  const person = preamble.findLastIndex(({ key }) => key === 'person' || key === 'one');
  const isOwn =
    person < 0 ||
    /^(?:i )?(?:was|am) the (?:person|one)$/.test(
      preamble
        .slice(0, person + 1)
        .map(({ lower }) => lower)
        .join(' '),
    );
  return namesDeed && isOwn && preamble.some(({ key }) => DUTY.has(key)) ? preamble : [];
}

/** "Stocked 30 shelves" and "cut waste by 9%" are as true without the figure. "Refunds under $50" is not. */
function spareFigures({ source, linkOf }: Comparison): Word[] {
  return source.amounts.flatMap(({ words, unit, counted, direction, rate, value }) => {
    const next = source.words[(words.at(-1)?.index ?? 0) + 1];
    const isSpare =
      unit === 'count'
        ? counted.length > 0 || (!!next && isContent(next) && !followsBreak(next))
        : direction === 'by' && next?.key !== 'of';
    const by = source.words[(words[0]?.index ?? 0) - 1];
    const narrows = value === 0 || /^(?:top|first|last)$/.test(by?.key ?? '');
    if (!isSpare || narrows || words.some((word) => linkOf.has(word))) return [];
    const rates =
      source.amounts.length === 1 && source.deeds.filter(({ role }) => role === 'main').length === 1
        ? source.rates
        : rate
          ? [rate]
          : [];
    return [...(by?.key === 'by' && direction ? [by] : []), ...words, ...rates.flatMap((each) => each.words)];
  });
}

/** One can be responsible for growing sales without having grown them. */
function turnsAimToResult({ source, rewrite }: Comparison): boolean {
  const aims = source.amounts.length > 0 ? [] : changesIn(source).filter(({ lower }) => isGerund(lower));
  return rewrite.deeds.some(
    ({ form, word }) => form === 'past' && aims.some(({ stem }) => stem === word.stem),
  );
}

/** The words that have come or gone without changing the claim. */
export function sparedWords(comparison: Comparison): Set<Word> {
  const { source, rewrite, linkOf } = comparison;
  const perfects = [source, rewrite].flatMap(({ words }) =>
    words.filter(({ part, stem }) => part === 'auxiliary' && stem === 'have'),
  );
  const inOrder = inOrderToIn(source).filter(({ key }) => key !== 'to');
  const aim = turnsAimToResult(comparison) ? preambleOf(source) : [];
  const spare = [
    ...[...preambleOf(source), ...paddingIn(source)].filter((word) => !aim.includes(word)),
    ...inOrder,
    ...perfects,
    ...spareFigures(comparison),
  ];
  return new Set(spare.filter((word) => !linkOf.has(word)));
}

/** A clause that is true apart from the one before it: "and ran the raffle", ", cutting waste". */
function standsAlone({ deeds: [deed], words: [first] }: Clause): boolean {
  if (!deed || !first) return false;
  return deed.role === 'main' || (deed.role === 'accompanying' && !deed.link && followsBreak(first));
}

/** Each stretch that can be left out whole, with the words before its sentence's first deed, which hold for all. */
function statementsOf(source: Line): { words: Word[]; frame: Word[] }[] {
  const statements: ReturnType<typeof statementsOf> = [];
  let [frame, hasDeed]: [Word[], boolean] = [[], false];
  for (const clause of source.clauses) {
    const opensSentence = !statements.length || /[.;!?]\s/.test(clause.words[0]?.gap ?? '');
    if (opensSentence) [frame, hasDeed] = [[], false];
    if (opensSentence || (hasDeed && standsAlone(clause))) statements.push({ words: [], frame });
    statements.at(-1)?.words.push(...clause.words);
    const deed = clause.deeds.find(({ role }) => role === 'main');
    if (!hasDeed) frame.push(...clause.words.filter(({ index }) => !deed || index < deed.word.index));
    hasDeed ||= !!deed;
  }
  return statements;
}

/** The words of the source that have gone from a claim which the rewrite still makes, in order. */
export function droppedWords(comparison: Comparison, spared: Set<Word>): Word[] {
  const { source, linkOf, links, placeOf } = comparison;
  const needed = new Set(
    statementsOf(source)
      .filter(({ words }) => words.some((word) => linkOf.has(word)))
      .flatMap(({ words, frame }) => [...frame, ...words]),
  );
  const used = new Set(links.flatMap(({ said }) => said).map(placeOf));
  for (const word of source.limits.filter(bearsOnLine).flatMap(({ words }) => words))
    if (used.has(placeOf(word))) needed.add(word);
  return source.words.filter(
    (word) => needed.has(word) && !linkOf.has(word) && !spared.has(word) && !isJoiner(word),
  );
}
