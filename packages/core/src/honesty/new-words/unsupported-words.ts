import { wordSet } from '../../text';
import { findTerms, termsShownBy } from '../../vocabulary';
import { isContent, type Word } from '../../vocabulary/wording';
import { isAny, isHelping, isLightVerb, isNegator, keysOf, objectOf, verbsOf, within } from '../reading';
import type { Comparison } from '../support';

/** They join or round out what is there, and claim nothing of their own. */
const HARMLESS =
  wordSet(`using include includes included involving involved related relevant regarding concerning
  covering based according along well plus together otherwise there here own needed necessary required appropriate applicable
  task duty work support assistance activity item matter need basis part use purpose way process thing type following given respective
  existing additional assigned incoming toward towards whenever once ensuing another same upon back down`);

const isWatching = verbsOf('observe shadow attend sit watch');
const isUsing = verbsOf('use utilize apply work');

/** Whether a light verb's object is a deed of the line: "performed phlebotomy" for "drew blood". */
function carriesDeed(verb: Word, keptDeeds: Word[], comparison: Comparison): boolean {
  const { after, said, written, sourcesOf, isInTerm } = comparison;
  const object = objectOf(verb, written);
  const isNew = (noun: Word) => !said.some(({ key }) => key === noun.key);
  const isFromVerb = (noun: Word) => sourcesOf(noun).some((source) => source.verb);
  const namesActivity = ({ start }: Word) =>
    findTerms(after.text)
      .filter((mention) => mention.start <= start && start < mention.end)
      .every(({ term }) => term.kind === 'skill' || term.kind === 'method');
  // Being part of a field, such as an external audit, is not performing it; nor is using a CRM handling one.
  const opensObject = (noun: Word) => noun.index === verb.index + 1;
  if (object.some((noun) => opensObject(noun) && isNew(noun) && !namesActivity(noun) && isInTerm(noun)))
    return false;
  const renamesKeptDeed = keptDeeds.length > 0 && object.some(isNew);
  return object.some((noun) =>
    isFromVerb(noun)
      ? namesActivity(noun) || !isInTerm(noun)
      : renamesKeptDeed && namesActivity(noun) && isInTerm(noun),
  );
}

/** Whether a verb with no support of its own only carries the line's deed, and adds or displaces none. */
function isHarmlessVerb(verb: Word, comparison: Comparison): boolean {
  const deeds = comparison.said.filter(({ main }) => main);
  // Watching is less than helping.
  if (isHelping(verb)) return !deeds.length || !deeds.every(isWatching);
  if (!isLightVerb(verb)) return !verb.main && HARMLESS.has(verb.lower);
  if (!verb.main || !deeds.length) return true;
  const keptDeeds = deeds.filter((deed) => comparison.kept.has(deed));
  return isUsing(verb) ? keptDeeds.length > 0 : carriesDeed(verb, keptDeeds, comparison);
}

const meansAll = keysOf('all every each any whole entire');
/** "$40 a head" and "$40/head" are for each. */
const meansEach = (word: Word): boolean =>
  meansAll(word) || isAny(word, 'per', 'a', 'an') || word.gap === '/';

/** "2 hours per project", but not "per company policy". */
const makesRate = ({ key, index }: Word, { after }: Comparison): boolean =>
  key === 'per' && after.claims.some(({ last, counted }) => (counted.at(-1) ?? last).index === index - 1);

function needsNoSupport(word: Word, comparison: Comparison): boolean {
  const { after, said } = comparison;
  if (isNegator(word)) return said.some(isNegator);
  // "A 14-person crew".
  if (word.key === 'person') return word.gap === '-';
  if (word.key === 'all') return said.some(meansAll);
  // A rate such as "each shift" is checked as one.
  if (after.rates.some(({ words }) => words[0] === word && !isContent(word))) return true;
  if (isAny(word, 'each', 'every') || makesRate(word, comparison)) return said.some(meansEach);
  if (word.verb) return isHarmlessVerb(word, comparison);
  return isContent(word)
    ? HARMLESS.has(word.key)
    : !isAny(word, 'before', 'after', 'until', 'beyond', 'very');
}

/** Words can be the line's own and still spell a license that it does not claim: "CPA" from "CPA candidate". */
function inNewLicenses({ before, after, written }: Comparison): Word[] {
  if (!findTerms(after.text).some(({ term }) => term.kind === 'licence')) return [];
  const held = termsShownBy(before.text).map(({ term }) => term);
  return termsShownBy(after.text)
    .filter(({ term, how }) => term.kind === 'licence' && how !== 'narrower' && how !== 'described')
    .filter(({ term }) => !held.includes(term))
    .flatMap((showing) => within(written, showing));
}

const inNewRates = ({ before, after, said }: Comparison): Word[] =>
  after.rates
    .filter(
      ({ period }) =>
        !before.rates.some((rate) => rate.period === period) && !said.some(({ key }) => key === period),
    )
    .flatMap(({ words }) => words);

/** The words of the rewrite that nothing in the line supports. Figures are checked apart. */
export function unsupportedWords(comparison: Comparison): Word[] {
  const { after, written, sourcesOf } = comparison;
  const inNewClaims = [...inNewLicenses(comparison), ...inNewRates(comparison)];
  return written
    .filter(
      (word) => inNewClaims.includes(word) || (!sourcesOf(word).length && !needsNoSupport(word, comparison)),
    )
    .filter((word) => !after.claims.some(({ words }) => words.includes(word)));
}
