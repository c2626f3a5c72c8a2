import type { Evidence, TermMatch } from '../../evidence';
import { countOf } from '../../lists';
import { linesOf } from '../../resume';
import { hasCapital, isActionNoun, phraseKey, tokensOf } from '../../text';
import { findTerms, lookUp, showingOf } from '../../vocabulary';
import type { Background } from '../tailoring-types';
import { inMidSentence, readsAsName } from '../wording/posting-wording';
import { listed } from '../wording/sentence-edits';

/** A skill that the resume shows, named as a summary would name it. */
export interface Claim {
  name: string;
  /** The line that shows it, and that line's id. */
  source: string;
  id: string;
  /** Work that one does, as against a tool, a license or a language that one has. */
  isWork: boolean;
  isLicense: boolean;
}

export const namesOf = (claims: Claim[]): string => listed(claims.map(({ name }) => name));
export const sourcesOf = (claims: Claim[]): string[] => [...new Set(claims.map(({ source }) => source))];

const ANSWERED = 'Your answer';
const STUDY = /\b(?:training|course\w*|classes|seminars?|workshops?) (?:in|on)\b/i;

function claimOf({ wording, text, id, at }: Pick<Evidence, 'wording' | 'text' | 'id' | 'at'>): Claim[] {
  const term = lookUp(wording);
  const name =
    term && phraseKey(term.name) === phraseKey(wording) && hasCapital(term.name)
      ? term.name
      : inMidSentence(wording);
  const head = tokensOf(name).at(-1)?.key ?? '';
  // An ordinary noun, such as "food", names neither.
  const kind = term?.kind ?? (hasCapital(name) ? 'tool' : isActionNoun(head) && 'skill');
  if (!kind || (term?.commonplace && !name.includes(' ') && !hasCapital(name))) return [];
  const source = at === 'skills' || at === 'job' ? `${ANSWERED}: ${name}` : text;
  const isWork = kind === 'skill' || kind === 'method' || (kind === 'knowledge' && !hasCapital(name));
  // Having been taught some work is not experience of it.
  if (isWork && STUDY.test(source)) return [];
  return [{ name, source, id, isWork, isLicense: kind === 'licence' }];
}

/** Shorter than stems, so that "accountant" and "accounting" agree. */
const rootsOf = (text: string): string[] => tokensOf(text).map(({ stem }) => stem.slice(0, 5));

/** Leaves out a claim that repeats a word of an earlier one: "payroll, payroll taxes and taxes". */
export function distinct(claims: Claim[], alreadySaid = ''): Claim[] {
  const said = new Set(rootsOf(alreadySaid));
  return claims.filter(({ name }) => {
    const stems = rootsOf(name);
    const isNew = !said.has(stems.at(-1) ?? '') && countOf(stems, (stem) => said.has(stem)) < 2;
    if (isNew) for (const stem of stems) said.add(stem);
    return isNew;
  });
}

/** Leaves out a license that any line gives as lapsed, or with past years only: it may have run out. */
export function stillHeld(claims: Claim[], { resume, today }: Background): Claim[] {
  const texts = linesOf(resume).flatMap(({ line, entry }) => (entry ? [] : line.text));
  const isPast = (text: string) =>
    text.match(/\b(?:19|20)\d\d\b/g)?.every((year) => year < today.slice(0, 4));
  const isInDoubt = (name: string) =>
    texts
      .filter((text) => findTerms(text).some(({ term }) => term === lookUp(name)))
      .some((text) => isPast(text) || !showingOf(text, name));
  return claims.filter(({ name, isLicense }) => !isLicense || !isInDoubt(name));
}

/** The posting's terms that the resume proves, in the posting's order. `prefers` picks among the places that show one. */
export const provenClaims = (matches: TermMatch[], prefers: (id: string) => boolean): Claim[] =>
  matches.flatMap(({ evidence }) => {
    const shown = evidence.filter(({ at }) => at !== 'title' && at !== 'label');
    const best = shown.find(({ id }) => prefers(id)) ?? shown[0];
    return best && readsAsName(best.wording) ? claimOf(best) : [];
  });

/** The skills that a line names in its own words. */
export const claimsIn = ({ id, text }: { id: string; text: string }): Claim[] =>
  findTerms(text).flatMap(({ term, start, end }) => {
    const wording = text.slice(start, end);
    const isItsName =
      term.everyday?.includes(term.name) && hasCapital(term.name)
        ? wording === term.name
        : phraseKey(wording) === phraseKey(term.name);
    return isItsName && !term.commonplace && term.kind !== 'knowledge'
      ? claimOf({ wording: term.name, text, id, at: 'line' })
      : [];
  });
