import { isAcronym, isCapitalized, isDeterminer, isPlural, wordSet } from '../../text';
import { findTerms, findWording } from '../../vocabulary';
import { isContent, type Word } from '../../vocabulary/wording';
import { describesNext, isJoiner } from '../noun-phrases';
import { insert } from '../sentence-edits';
import { takesBrackets, wordingAfter, wordingFirst } from './brackets';
import { isAlone, isOneThing, isShownByTool, ownWords, type Site, type Way } from './site';
import { namesAbility } from './wording';

// The ways for a term that the sentence shows by a kind of it.

const UNCOUNTED = wordSet('software equipment media');
const LIST_GAP = /^(?:,|,? and|,? or| &|\/) ?$/;

/** The site, with its version number and the neighbors that are kinds of the same term: "Facebook and TikTok". */
function withSiblings(site: Site): Site {
  const { sentence, words, wording } = site;
  let { last } = site;
  for (const { start, end } of findTerms(sentence)) {
    const isNext = start > last.end && LIST_GAP.test(sentence.slice(last.end, start));
    if (isNext && findWording(sentence.slice(start, end), wording.text))
      last = words.find((word) => word.end === end) ?? last;
  }
  const next = words[last.index + 1];
  const isVersion = next?.gap === ' ' && /^\d[\d.]*$/.test(next.text) && !describesNext(next, words);
  return { ...site, last: isVersion ? next : last };
}

/** Whether the wording can stand where the site's words do, with no article. */
function canLead(site: Site): boolean {
  const { text, head, term } = site.wording;
  if (isAcronym(text)) return false;
  const needsNoArticle = isPlural(head) || UNCOUNTED.has(head.key) || /^\p{Lu}/u.test(text);
  if (isAlone(site)) return needsNoArticle || term?.kind !== 'tool';
  const previous = site.words[site.first.index - 1];
  const isDescribed = !!previous && isContent(previous) && !previous.verb && !/[,:;]/.test(site.first.gap);
  // "Databases (MySQL) and Oracle" would seem to say that Oracle is none.
  const [joiner, next] = site.words.slice(site.last.index + 1);
  const leavesNameOut = isJoiner(joiner) && isCapitalized(next);
  return needsNoArticle && !leavesNameOut && !isDescribed && !isDeterminer(previous);
}

const hasOwn = (site: Site, { stem }: Word): boolean => ownWords(site).some((word) => word.stem === stem);

/** A tool and its kind: "electronic medical records (Epic)". In a list of skills, any skill and its kind. */
export const nameTheKind: Way = (shown) => {
  if (shown.how !== 'narrower' || shown.first.main || shown.wording.shape === 'command') return undefined;
  const site = withSiblings(shown);
  const { wording, words, last } = site;
  const isTool = isShownByTool(shown);
  const saysItAlready = wording.words.every((word) => hasOwn(site, word));
  if (saysItAlready || !takesBrackets(site) || describesNext(last, words) || isOneThing(site))
    return undefined;
  if (namesAbility(wording)) return isAlone(site) && isTool ? wordingFirst(site) : undefined;
  if (canLead(site) && (isTool || isAlone(site))) return wordingFirst(site);
  return isTool ? wordingAfter(site) : undefined;
};

const WORKPLACES = wordSet('unit ward floor clinic department setting');

/** A specialty and its kind, where it names a workplace: "a medical-surgical acute care unit". */
export const kindOfWorkplace: Way = (site) => {
  const { how, words, last, wording } = site;
  const place = words[last.index + 1];
  const namesPlace = place?.gap === ' ' && WORKPLACES.has(place.key) && !describesNext(place, words);
  const isNew = !wording.words.some((word) => hasOwn(site, word));
  const isField =
    how === 'narrower' && wording.shape !== 'command' && !isShownByTool(site) && !namesAbility(wording);
  return namesPlace && isNew && isField && !isPlural(wording.head)
    ? [insert(last.end, ` ${wording.text}`)]
    : undefined;
};
