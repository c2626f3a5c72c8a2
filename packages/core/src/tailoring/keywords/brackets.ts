import { hasCapital } from '../../text';
import { lookUp } from '../../vocabulary';
import { insert, type Replacement } from '../sentence-edits';
import { isInBrackets, isJoinedOn, ownText, putInPlace, type Site } from './site';

// Brackets pair two names of one thing. They never tag a deed with a skill.

/** Whether brackets round or after the site's words would not nest, collide or split a word. */
export const takesBrackets = (site: Site): boolean =>
  !isInBrackets(site) && !isJoinedOn(site) && !/^\s*\(/.test(site.sentence.slice(site.last.end));

/** "Accounts payable (A/P)" for "A/P". */
export function wordingFirst(site: Site): Replacement[] {
  const own = ownText(site);
  const isCapitalByPlace =
    site.first.index === 0 && /^\p{Lu}\P{Lu}+$/u.test(own) && !hasCapital(lookUp(own)?.name ?? own);
  return putInPlace(site, `${site.wording.text} (${isCapitalByPlace ? own.toLowerCase() : own})`);
}

/** "Salesforce (CRM)" for "Salesforce". */
export const wordingAfter = ({ last, wording }: Site): Replacement[] => [
  insert(last.end, ` (${wording.text})`),
];
