import { phraseKey, wordSet } from '../../text';
import { lookUp } from '../../vocabulary';
import type { Word } from '../../vocabulary/wording';
import { endOfPhrase } from '../noun-phrases';
import { inForm, swap } from '../sentence-edits';
import { ownVerbs, RUNS_ON, startsObject, verbForWording } from './deeds';
import { isInWording, type Site, type Way } from './site';
import { isBetterAsVerb, pluralOf } from './wording';

// Ways that put a term in the place of a verb, and keep the verb's object.

const PARTICLES = wordSet('up out off down back them it');

/** The term as the new verb's object, ready for what was the old verb's: "performed an audit of". */
function asWork(site: Site, work: string, next: Word): string {
  const { wording, words } = site;
  const verb = verbForWording(site);
  if (!startsObject(next, words)) return `${verb} ${work}`;
  if (wording.verb === 'provide') return `${verb} ${work} to`;
  if (wording.head.key === 'research') return `${verb} ${work} on`;
  return `${verb} ${wording.verb === 'handle' && !work.endsWith('s') ? 'the ' : ''}${work} of`;
}

/** "Reconciled the accounts" becomes "Performed reconciliations of the accounts". */
export const verbAsNoun: Way = (site) => {
  const { words, first, wording } = site;
  const verbs = ownVerbs(site);
  const [lead, partner, third] = verbs;
  const next = words[(partner ?? first).index + 1];
  const isOwnVerb = wording.words.length === 1 && verbs.includes(first) && isInWording(site, first);
  if (!lead || !next || third || !isOwnVerb || lead.index > 0) return undefined;
  if (isBetterAsVerb(wording.head) || PARTICLES.has(next.key) || next.gap !== ' ') return undefined;
  const nouns = verbs.map((verb) =>
    verb === first ? (pluralOf(wording) ?? wording.text) : (inForm(verb, 'gerund') ?? ''),
  );
  // "Editing and proofreading" are both skills. "Scheduling and conducting" are not.
  if (partner && !nouns.every((noun) => noun.endsWith('ing') && lookUp(noun))) return undefined;
  const work = nouns.join(site.sentence.slice(lead.end, partner?.start));
  return [{ start: lead.start, end: (partner ?? lead).end, text: asWork(site, work, next) }];
};

/** "Reached out to tenants" becomes "Conducted outreach to tenants". */
export const phrasalAsNoun: Way = (site) => {
  const { words, first, wording } = site;
  const [particle, next] = [words[first.index + 1], words[first.index + 2]];
  if (!particle || !next || wording.words.length > 1 || ownVerbs(site).length !== 1) return undefined;
  const base = first.verb?.base ?? '';
  const isSame = [base + particle.key, particle.key + base].includes(phraseKey(wording.text));
  return isSame
    ? [{ start: first.start, end: particle.end, text: asWork(site, wording.text, next) }]
    : undefined;
};

/** The object stays for the sake of its count: "Handled claims processing for about 80 claims a day". */
export const termForCount: Way = (site) => {
  const { words, first, last, wording, how } = site;
  const [verb, partner] = ownVerbs(site);
  const next = words[first.index + 1];
  const isOwnVerb = how === 'wordForm' && verb === first && !partner && isInWording(site, first);
  if (!next || !isOwnVerb || wording.words.length < 2 || wording.words[1]?.key === 'of') return undefined;
  const end = endOfPhrase(last.main ? next : last, words);
  const isCounted = words.slice(next.index, end.index).some(({ key }) => /^\d/.test(key));
  return isCounted &&
    startsObject(next, words) &&
    !RUNS_ON.has(next.key) &&
    words[end.index + 1]?.key !== 'for'
    ? [swap(first, `${verbForWording(site)} ${wording.text} for`)]
    : undefined;
};
