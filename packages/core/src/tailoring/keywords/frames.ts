import { isPastForm, isPlural, wordSet } from '../../text';
import { isContent } from '../../vocabulary/wording';
import { endOfPhrase, startsItem } from '../noun-phrases';
import { inForm, swap } from '../sentence-edits';
import { takesBrackets } from './brackets';
import { ownVerbs, verbForWording } from './deeds';
import { isInWording, ownText, putInPlace, type Site, type Way } from './site';
import { showsOnlyPart } from './wording';

// Ways that keep the deed, because its words add a fact, and build the term on to it.

/** What one takes or records in one go is all of a kind. What one writes or replaces may not be. */
const TAKES_ONE_KIND = wordSet('take check record measure monitor book post enter');
/** "Handled payroll by handling wages" would say nothing. */
const EMPTY_VERBS = wordSet('handle provide perform conduct do use');
/** A result should lead its line. */
const RESULT_VERBS = wordSet('cut reduce lower increase grow raise boost improve save win');

/** "Took blood pressure and pulse" becomes "Took vital signs (blood pressure and pulse)". */
export const nameTheObject: Way = (site) => {
  const { words, wording, how } = site;
  const verb = words.findLast((word) => word.verb && word.clause === site.first.clause);
  const first = verb && words[verb.index + 1];
  const namesThings = how === 'described' && wording.shape === 'thing' && isPlural(wording.head);
  if (!namesThings || !first || !isContent(first) || !TAKES_ONE_KIND.has(verb.verb?.base ?? ''))
    return undefined;
  const object = { ...site, first, last: endOfPhrase(first, words) };
  const keys = words.slice(first.index, object.last.index + 1).map(({ key }) => key);
  const isList = keys.includes('and') && !keys.some((key) => /\d/.test(key));
  const next = words[object.last.index + 1]?.key;
  const isWhole = next === 'to' || (site.last.index <= object.last.index && next !== 'of' && next !== 'up');
  return isList && isWhole && takesBrackets(object)
    ? putInPlace(object, `${wording.text} (${ownText(object)})`)
    : undefined;
};

const repeatsWording = (site: Site): boolean =>
  site.words.some((word) => isContent(word) && word.clause === site.first.clause && isInWording(site, word));

const hasBy = ({ words }: Site): boolean => words.some(({ key }) => key === 'by');

/** "Installed silt fence" becomes "Handled erosion control by installing silt fence". */
export const leadWithTerm: Way = (site) => {
  const { words, wording, how, last } = site;
  const [lead] = ownVerbs(site);
  const base = lead?.verb?.base ?? '';
  if (!lead || how !== 'described' || EMPTY_VERBS.has(base) || RESULT_VERBS.has(base)) return undefined;
  // "Handled cooking by preparing meals" only says it twice.
  if (wording.words.length === 1 && wording.text.endsWith('ing')) return undefined;
  if (hasBy(site) || repeatsWording(site) || showsOnlyPart(site.sentence, wording.text)) return undefined;
  const verbs = words.filter((word) => word.main && word.index >= lead.index);
  const gerunds = verbs.map((verb) => inForm(verb, 'gerund'));
  // A deed that the term does not cover must not end up under it.
  if (gerunds.includes(undefined) || verbs.some(({ clause }) => clause > last.clause)) return undefined;
  // Nor may a verb that we do not know be left in the past: "by washing, dried and folding".
  if (words.some((word) => !word.main && startsItem(word, words) && isPastForm(word.key))) return undefined;
  const opener = `${verbForWording(site)} ${wording.text} by `;
  return verbs.map((verb, at) => swap(verb, `${verb === lead ? opener : ''}${gerunds[at]}`));
};

/** "Find new prospects" becomes "Generate leads by finding new prospects", where the posting gives a command. */
export const leadWithCommand: Way = (site) => {
  const { words, wording, how, first, tense } = site;
  const gerund = inForm(first, 'gerund');
  const isOnlyDeed = first.index === 0 && words.every((word) => word.main === (word === first));
  const fits = wording.shape === 'command' && wording.words.length > 1 && !!wording.term && tense === 'base';
  return how === 'described' && fits && gerund && isOnlyDeed && !repeatsWording(site) && !hasBy(site)
    ? [swap(first, `${wording.text} by ${gerund}`)]
    : undefined;
};
