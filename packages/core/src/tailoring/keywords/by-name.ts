import { hasCapital, isAcronym, isPlural, isTitleCase } from '../../text';
import { isContent, isOrdinaryWord, namesDoer } from '../../vocabulary/wording';
import { describesNext, endOfPhrase, isJoiner } from '../noun-phrases';
import { takesBrackets, wordingAfter, wordingFirst } from './brackets';
import {
  isAlone,
  isInBrackets,
  isInWording,
  isJoinedOn,
  ownText,
  ownWords,
  putInPlace,
  isOneThing,
  type Site,
  type Way,
} from './site';
import { namesAction, pluralOf } from './wording';

// Ways for a term that the sentence shows by a noun.

const isNoun = ({ wording, first }: Site): boolean =>
  !first.main && (wording.shape === 'work' || wording.shape === 'thing');

/** Whether the wording would say a neighboring word again: "LAN network", "managed inventory management". */
function echoesNeighbor(site: Site): boolean {
  const { words, first, last, wording } = site;
  const verbs = words.filter(
    ({ verb, index, clause }) => verb && index < first.index && clause === first.clause,
  );
  return [...verbs, words[first.index - 1], words[last.index + 1]].some(
    (word) => word && isContent(word) && wording.words.some(({ stem }) => stem === word.stem),
  );
}

/** The long name comes first: "accounts payable (A/P)". */
export const pairAcronym: Way = (site) => {
  const { how, wording } = site;
  if (how !== 'otherName' || site.first.main || !takesBrackets(site)) return undefined;
  const isShort = isAcronym(ownText(site));
  if (isAcronym(wording.text)) return isShort ? undefined : wordingAfter(site);
  const holdsIt = wording.words.some(({ key }) => key === site.first.key);
  return isShort && isNoun(site) && !holdsIt && !echoesNeighbor(site) ? wordingFirst(site) : undefined;
};

/** Recruiters search for jargon too, so it stays: "phlebotomy (venipuncture)". */
export const keepJargon: Way = (site) => {
  const isJargon = ownWords(site).every(
    (word) =>
      !isOrdinaryWord(word.key) && !isInWording(site, word) && !word.key.includes(site.wording.head.key),
  );
  const fits = isNoun(site) && takesBrackets(site) && !describesNext(site.last, site.words);
  return site.how === 'otherName' && isJargon && fits && !isAcronym(site.wording.text)
    ? wordingFirst(site)
    : undefined;
};

/** The wording in the number of the words it replaces, if it has one: "tests" cannot become "testing". */
function inOwnNumber(site: Site): string | undefined {
  const { wording, last, words } = site;
  const { text, head } = wording;
  if (isPlural(last) && !isPlural(head)) return hasCapital(text) ? text : pluralOf(wording);
  const turnsToIng = head.lower.endsWith('ing') && !last.lower.endsWith('ing');
  if (turnsToIng && head.stem === last.stem && !isAlone(site)) return undefined;
  return (isPlural(head) || turnsToIng) && isOneThing(site) && !describesNext(last, words) ? undefined : text;
}

/** Capitals in mid-sentence mark a name, such as a course's or a department's, which is a fact. */
const isInTitle = ({ first, last }: Site): boolean =>
  first.index > 0 && isTitleCase(last) && (first.gap === ' ' || first !== last);

/** Whether other words belong to the same name, as in "customer service score" and "Agile and Scrum ceremonies". */
function isPartOfName(site: Site): boolean {
  const { words, last, wording } = site;
  const gainsHead = wording.words.some(({ key, index }) => key === last.key && index < wording.head.index);
  if (gainsHead) return describesNext(last, words) || isJoiner(words[last.index + 1]) || isInTitle(site);
  // "Workers' compensation bills" and "MS Excel reports" are the same names, spelled otherwise.
  const isClipped = wording.head.stem !== last.stem && wording.head.key.startsWith(last.key);
  return !isClipped && !hasCapital(wording.text) && (describesNext(last, words) || isInTitle(site));
}

/** "Planned online marketing" becomes "Planned digital marketing". */
export const swapName: Way = (site) => {
  const { how, wording, first } = site;
  if (how !== 'otherName' || !isNoun(site) || isJoinedOn(site) || echoesNeighbor(site)) return undefined;
  // An acronym goes only where it has to, or where the wording keeps it: "CRM system".
  const losesAcronym = isAcronym(ownText(site)) && !isInWording(site, first) && !isInBrackets(site);
  // One balances the inventory, not the inventory management.
  const turnsToWork =
    namesAction(wording.head) && !namesAction(site.last) && !isAlone(site) && site.first === site.last;
  if (losesAcronym || turnsToWork || isAcronym(wording.text) || isPartOfName(site)) return undefined;
  const text = inOwnNumber(site);
  return text ? putInPlace(site, text) : undefined;
};

/** "The management of projects" becomes "project management". */
export const reorderNouns: Way = (site) => {
  const { words, first, last, wording, how } = site;
  const own = ownWords(site);
  const isSame = own.every(
    (word) => !word.verb && !namesDoer(word) && (isInWording(site, word) || word.key === 'of'),
  );
  // "Mentor" alone may be a person.
  const isActivity = own.length > 1 || /(ing|ion|ment)$/.test(first.key);
  const runsOn = endOfPhrase(last, words) !== last && own.some(({ lower }) => /(ing|ed)$|^of$/.test(lower));
  return how === 'wordForm' && isSame && isActivity && !runsOn && isNoun(site)
    ? putInPlace(site, wording.text)
    : undefined;
};

/** "Complaints from customers" becomes "customer complaints". */
export const joinNouns: Way = (site) => {
  const { words, first, last, wording } = site;
  const [previous, next] = [words[first.index - 1], words[last.index + 1]];
  const between = ownWords(site).slice(1, -1);
  if (first.verb || first.key !== wording.head.key || !between.length || between.some(isContent))
    return undefined;
  // What follows the last noun, or describes the first, would come to describe the other.
  const standsAlone =
    (!previous || !!previous.verb || !isContent(previous)) &&
    (!next || /^(in|at|by|within|using|each|every|daily|weekly|monthly)$/.test(next.key));
  return standsAlone ? putInPlace(site, wording.text.slice(0, wording.head.start) + first.lower) : undefined;
};
