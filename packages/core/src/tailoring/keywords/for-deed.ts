import { isDeterminer, isPlural, wordSet } from '../../text';
import { isContent, type Word } from '../../vocabulary/wording';
import { endOfPhrase, isJoiner } from '../noun-phrases';
import { swap, type Replacement } from '../sentence-edits';
import { ownVerbs, RUNS_ON, verbForWording } from './deeds';
import { isInWording, type Site, type Way } from './site';

// The way that puts a term in the place of a verb and its object.

const HOW_OFTEN = wordSet('daily weekly monthly quarterly annual routine all new');
const HOW_MANY = wordSet(`multiple several many various numerous other few more most dozen hundred thousand
  one two three four five six seven eight nine ten eleven twelve`);
/** "Bank statements" adds nothing to "bank reconciliation". */
const CARRIERS = wordSet('statement account record level activity task');
const PLAIN_VERBS = wordSet('give take draw make do pass keep get teach');
/** Nobody receives these, so their "to" is no "for". */
const KEEPS_TO = wordSet('match comparison conversion migration reconciliation');
const KEEPS_FROM = wordSet('collection extraction removal recovery migration retrieval');
/** How far past the object the words that show the term may go: "the loads of 14 roofs". */
const MOST_WORDS_PAST = 4;

interface Deed {
  /** The object's words, less an article that says nothing. */
  object: Word[];
  end: Word;
  /** "Drew blood" is phlebotomy and no more, so nothing is lost with it. */
  isWholeTerm: boolean;
}

function readDeed(site: Site): Deed | undefined {
  const { words, first, last } = site;
  const [verb, partner] = ownVerbs(site);
  const start = words[first.index + (first.verb?.base === 'care' ? 2 : 1)];
  const isPlain = PLAIN_VERBS.has(first.verb?.base ?? '');
  // "Greeted customers" says more than "provided customer service".
  const losesVerb = site.how === 'described' && !isPlain && !isInWording(site, first);
  if (verb !== first || partner || !start || losesVerb) return undefined;
  const end = endOfPhrase(start, words);
  // One project is not project management, but "a fleet of 30 vans" goes on to say how much.
  const article = words[end.index + 1]?.key === 'of' ? /^(the|an?)$/ : /^the$/;
  const object = words.slice(start.index, end.index + 1).filter(({ key }) => !article.test(key));
  const isWholeTerm = object.length === 1 && last === end && end.text === end.lower && isPlain;
  return { object, end, isWholeTerm };
}

const tellsKind = (word: Word): boolean =>
  isContent(word) && /^\p{L}+$/u.test(word.text) && !HOW_MANY.has(word.key) && !word.key.endsWith('ed');

/** The words of the object that must stay in front of the term; undefined where they cannot. */
function wordsToKeep(site: Site, { object, end, isWholeTerm }: Deed): string[] | undefined {
  const { wording, how, last } = site;
  if (isWholeTerm) return [];
  const extra = object.filter((word) => !isInWording(site, word));
  if (extra.length === object.length || wording.words.length < 2 || last.index > end.index + MOST_WORDS_PAST)
    return undefined;
  const [one, two] = extra;
  if (!one || (!two && one === end && CARRIERS.has(one.key))) return [];
  if (wording.words[1]?.key === 'of') return !two && one.key === 'new' ? [] : undefined;
  // "Calibrated lab equipment" becomes "Performed lab equipment calibration".
  if (!two && one === object[0])
    return HOW_OFTEN.has(one.key) || (how === 'wordForm' && tellsKind(one)) ? [one.text] : undefined;
  // "Taught patients and families" becomes "Provided family and patient education".
  const isPair = object.length === 3 && object[1]?.key === 'and' && extra.length === 2;
  const partner = isPair ? extra.find(isContent) : undefined;
  return partner && isPlural(partner) && partner.text === partner.lower ? [partner.key, 'and'] : undefined;
}

/** The link that the term's own noun takes in the place of the object's: "cost estimates for 14 projects". */
function ownLink({ wording: { head } }: Site, next: Word): string | undefined {
  if (next.key === 'of') return 'for';
  if (next.key === 'to') return KEEPS_TO.has(head.key) ? 'to' : undefined;
  if (next.key !== 'from') return undefined;
  if (head.key === 'analysis') return 'based on';
  return KEEPS_FROM.has(head.key) ? 'from' : undefined;
}

/** What joins the term to the rest of the sentence; undefined where the rest hangs on the old verb. */
function relink(site: Site, { end, isWholeTerm }: Deed): Replacement[] | undefined {
  const { words, wording } = site;
  const [next, afterNext] = words.slice(end.index + 1);
  if (!next) return [];
  // In "negotiated contracts, pricing and services" the verb has more objects.
  if (/[,;]/.test(next.gap)) return isJoiner(afterNext) && !next.main ? undefined : [];
  // "A budget of $300,000" is not a budget for that much.
  if (next.key === 'of' && /^\s*\p{Sc}/u.test(site.sentence.slice(next.end))) return undefined;
  const link = isWholeTerm ? undefined : ownLink(site, next);
  if (link) return [swap(next, link)];
  if (next.key === 'from' && isWholeTerm) return [swap(next, 'for')];
  if (next.key === 'to') {
    if (afterNext?.verb) return undefined;
    return wording.verb === 'provide' ? [] : [swap(next, 'for')];
  }
  const runsOn = RUNS_ON.has(next.key) && !afterNext?.main;
  const isSecondObject = isDeterminer(next) && next.key !== 'each' && next.key !== 'every';
  return runsOn || isSecondObject ? undefined : [];
}

/** "Gave medications to 24 residents" becomes "Handled medication administration for 24 residents". */
export const deedAsTerm: Way = (site) => {
  const deed = readDeed(site);
  const kept = deed && wordsToKeep(site, deed);
  const links = deed && relink(site, deed);
  if (!deed || !kept || !links) return undefined;
  const text = [verbForWording(site), ...kept, site.wording.text].join(' ');
  return [{ start: site.first.start, end: deed.end.end, text }, ...links];
};
