import { bulletsOf, type Line, type Resume } from '../resume';
import {
  broaderTerms,
  phraseKey,
  relatedTerms,
  searchOf,
  termMeantBy,
  termsRelatedTo,
  type Term,
  type WordingSearch,
} from '../vocabulary';
import type { TermMatch } from './score-types';

const MOST_QUESTIONS = 5;

export interface LikelySkill {
  /** The posting's words. */
  wording: string;
  question: string;
  /** The line that makes it likely. */
  lineId: string;
}

/** The terms that suggest having this one, in tiers from the strongest. */
const signsOf = (wanted: Term): (readonly Term[])[] => [
  termsRelatedTo(wanted),
  // "Electronic medical records" leaves open which system it was.
  wanted.kind === 'tool'
    ? broaderTerms(wanted)
        .filter(({ kind, commonplace }) => kind === 'tool' && !commonplace)
        .slice(0, 1)
    : [],
  relatedTerms(wanted),
];

/** Nobody forgets to list a license or a language, so neither is ever suggested. */
const isForgettable = ({ kind }: Term): boolean => kind !== 'licence' && kind !== 'language';

function questionAbout(wanted: Term, wording: string, sign: Term): string {
  const work =
    sign.kind === 'tool' || sign.name.endsWith('s')
      ? `your work with ${sign.name}`
      : `your ${sign.name.replace(/ work$/, '')} work`;
  const thing = phraseKey(wording) === phraseKey(wanted.name) ? wanted.name : wording;
  if (wanted.kind !== 'tool' || !/[A-Z]/.test(thing)) return `Did ${work} include ${thing}?`;
  const isCompanion = sign.kind === 'tool' && !broaderTerms(wanted).includes(sign);
  return isCompanion ? `Have you used ${thing} as well as ${sign.name}?` : `Did you use ${thing} in ${work}?`;
}

function leadsTo(wording: string, search: WordingSearch<Line>): (LikelySkill & { tier: number })[] {
  const wanted = termMeantBy(wording);
  if (!wanted || !isForgettable(wanted)) return [];
  return signsOf(wanted).flatMap((signs, tier) =>
    signs.filter(isForgettable).flatMap((sign) => {
      const line = search(sign.name)[0]?.passage;
      return line ? [{ wording, question: questionAbout(wanted, wording, sign), lineId: line.id, tier }] : [];
    }),
  );
}

/** Questions about missing terms that the person's own lines make likely, required and likeliest first. */
export function likelySkills(resume: Resume, matches: TermMatch[], declined: string[]): LikelySkill[] {
  const declinedKeys = new Set(declined.map(phraseKey));
  const search = searchOf(bulletsOf(resume).map(({ line }) => line));
  return matches
    .filter(
      ({ state, term }) =>
        state === 'missing' && !term.wordings.some((wording) => declinedKeys.has(phraseKey(wording))),
    )
    .flatMap(({ term: { wordings, required } }) => {
      const [best] = wordings.flatMap((wording) => leadsTo(wording, search)).sort((a, b) => a.tier - b.tier);
      return best ? [{ ...best, required }] : [];
    })
    .sort((a, b) => Number(b.required) - Number(a.required) || a.tier - b.tier)
    .slice(0, MOST_QUESTIONS)
    .map(({ wording, question, lineId }) => ({ wording, question, lineId }));
}
