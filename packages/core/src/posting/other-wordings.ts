import { phraseKey } from '../text';
import type { Ranked } from './features';
import type { KeyTerm } from './posting';

const MOST_OTHERS = 80;
/** Low, since a wording is only ever used where a line of the resume shows it. */
const LEAST_CHANCE = { likelySkill: 0.04, other: 0.15 };

/** A term of the vocabulary is a skill for certain. A whole phrase or an acronym in the job's own text may well be. */
function mayBeSkill({ term, chance, features, occurrences: [best] }: Ranked): boolean {
  if (term) return !features.irrelevant || chance >= LEAST_CHANCE.likelySkill;
  const isPhrase = best.whole && (best.last > best.first || features.nameShaped) && !features.irrelevant;
  return best.origin !== 'nested' && chance >= LEAST_CHANCE[isPhrase ? 'likelySkill' : 'other'];
}

/** Skills that a posting names besides its key terms, and its other names for those, likeliest first. */
export function findOtherWordings(candidates: Ranked[], terms: KeyTerm[]): string[] {
  const taken = new Set(terms.flatMap(({ wordings }) => wordings.map(phraseKey)));
  return candidates
    .filter(mayBeSkill)
    .sort((a, b) => b.chance - a.chance)
    .flatMap(({ occurrences }) => occurrences.map(({ wording }) => wording))
    .filter((wording) => !taken.has(phraseKey(wording)) && taken.add(phraseKey(wording)))
    .slice(0, MOST_OTHERS);
}
