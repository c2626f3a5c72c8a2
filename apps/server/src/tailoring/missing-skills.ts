import type { TailorContent } from '@honest-resume/core/contract';
import { memoizeWords, tokenize } from '@honest-resume/core/text';
import { broaderTerms, findTerms, lookUp } from '@honest-resume/core/vocabulary';

/** Well above the key terms of a posting and their alternatives. */
const MOST_TERMS = 100;

/** Its words' keys between spaces, so that one text holds another only as whole words. */
const spaced = (text: string) =>
  ` ${tokenize(text)
    .map(({ key }) => key)
    .join(' ')} `;

/** For the vocabulary's own wordings, which say nothing about anyone. */
const spacedWording = memoizeWords(spaced);

/** Each term that a posting names under its title, in the posting's wording. */
function termsWanted(posting: string) {
  const text = posting.slice(posting.indexOf('\n') + 1);
  const wordings = new Map(findTerms(text).map(({ term, start, end }) => [term, text.slice(start, end)]));
  return [...wordings].slice(0, MOST_TERMS).map(([term, wording]) => ({ term, wording }));
}

/**
 * The posting's terms that nothing in this request names. What a line says in other words, the device has
 * already worked out and sent as its `terms`. The device has the whole resume, and so the last word.
 */
export function missingSkills({ bullets, roleTitles, skills, posting }: TailorContent): string[] {
  const kindsOfSkills = skills.flatMap((skill) => lookUp(skill) ?? []).flatMap((term) => broaderTerms(term));
  const lines = bullets.flatMap(({ text, terms = [] }) => [text, ...terms]);
  const sent = [...lines, ...roleTitles, ...skills].map(spaced).join('\n');
  const isSent = (wording: string) => sent.includes(spacedWording(wording));
  return termsWanted(posting)
    .filter(({ term }) => !kindsOfSkills.includes(term) && !isSent(term.name) && !term.aka.some(isSent))
    .map(({ wording }) => wording);
}
