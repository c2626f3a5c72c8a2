import type { Evidence, TermMatch } from '../../evidence';
import { broaderTerms, lookUp, termMeantBy, type Term } from '../../vocabulary';
import { wordsOf } from '../../vocabulary/wording';
import type { Draft } from '../drafts';

const MOST_HOMES_TRIED = 6;

/** How a sentence can show a term, from the best home for it to the worst. */
const HOMES = ['literal', 'otherName', 'wordForm', 'tool', 'described', 'narrower'] as const;

/** A sentence that shows a term. */
export interface Home {
  draft: Draft;
  wording: string;
  /** The sentence's own words for it. */
  shownBy: string;
  how: (typeof HOMES)[number];
}

/** Any line of work is a better home than a line elsewhere. */
const rankOf = ({ how, draft }: Home): number => HOMES.indexOf(how) + (draft.isWork ? 0 : HOMES.length);

function homeIn(draft: Draft, { wording, how, text, start, end }: Evidence): Home {
  const shownBy = text.slice(start, end);
  return {
    draft,
    wording,
    shownBy,
    how:
      how === 'narrower' && lookUp(shownBy)?.kind === 'tool'
        ? 'tool'
        : (HOMES.find((home) => home === how) ?? 'described'),
  };
}

const homesFor = ({ evidence }: TermMatch, byLine: Map<string, Draft[]>): Home[] =>
  evidence
    .flatMap((place) =>
      (byLine.get(place.id) ?? [])
        .filter(({ start, end }) => start <= place.start && place.start < end)
        .map((draft) => homeIn(draft, place)),
    )
    .sort((a, b) => rankOf(a) - rankOf(b))
    .slice(0, MOST_HOMES_TRIED);

/**
 * Each term's homes. A term chooses before any that it is a kind of. Then goes the one shown most directly; the
 * longer, since "site inspections" holds "inspections"; and the one with fewer homes.
 */
export function homesInTurn(matches: TermMatch[], byLine: Map<string, Draft[]>): Home[][] {
  const waiting = matches.flatMap((match) => {
    const homes = match.state === 'saidDifferently' ? homesFor(match, byLine) : [];
    const [best] = homes;
    if (!best) return [];
    return {
      homes,
      term: termMeantBy(best.wording),
      rank: rankOf(best),
      length: wordsOf(best.wording).length,
    };
  });
  const broader = new Set<Term | undefined>(waiting.flatMap(({ term }) => (term ? broaderTerms(term) : [])));
  return waiting
    .sort(
      (a, b) =>
        Number(broader.has(a.term)) - Number(broader.has(b.term)) ||
        a.rank - b.rank ||
        b.length - a.length ||
        a.homes.length - b.homes.length,
    )
    .map(({ homes }) => homes);
}
