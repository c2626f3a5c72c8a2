import type { Evidence, TermMatch } from '../../evidence';
import { tokensOf } from '../../text';
import { findTerms, lookUp } from '../../vocabulary';
import { inMidSentence, readsAsName } from '../wording/posting-wording';

/** A skill that the resume shows, named as a summary would name it. */
export interface Claim {
  name: string;
  /** The line that shows it, and that line's id. */
  source: string;
  id: string;
  /** Work that one does, as against a tool, a license or a language that one has. */
  isWork: boolean;
}

const ANSWERED = 'Your answer';

function claimOf({ wording, text, id, at }: Pick<Evidence, 'wording' | 'text' | 'id' | 'at'>): Claim {
  const name = inMidSentence(wording);
  const kind = lookUp(wording)?.kind ?? (name === name.toLowerCase() ? 'skill' : 'tool');
  const source = at === 'skills' || at === 'job' ? `${ANSWERED}: ${name}` : text;
  return { name, source, id, isWork: kind === 'skill' || kind === 'method' || kind === 'knowledge' };
}

/** Leaves out a claim that repeats a word of an earlier one: "payroll, payroll taxes and taxes". */
export function distinct(claims: Claim[], alreadySaid = ''): Claim[] {
  const said = new Set(tokensOf(alreadySaid).map(({ stem }) => stem));
  return claims.filter(({ name }) => {
    const stems = tokensOf(name).map(({ stem }) => stem);
    const isNew = !stems.every((stem) => said.has(stem)) && !said.has(stems.at(-1) ?? '');
    if (isNew) for (const stem of stems) said.add(stem);
    return isNew;
  });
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
    return !term.commonplace && lookUp(wording) === term ? claimOf({ wording, text, id, at: 'line' }) : [];
  });
