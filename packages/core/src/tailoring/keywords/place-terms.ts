import type { Evidence, TermMatch } from '../../scoring';
import { isAcronym } from '../../text';
import { broaderTerms, lookUp, termMeantBy, type Term } from '../../vocabulary';
import { wordsOf } from '../../vocabulary/wording';
import { draftsByLine, tryEdits, type Aim, type Draft } from '../drafts';
import { MANNERS, waysToBringIn, type Manner } from './bring-in';
import { hasWording, isProper, showsOnlyPart } from './wording';

/** More would read as stuffing. */
const MOST_TERMS_A_SENTENCE = 2;
const MOST_LABELS = 4;
const MOST_HOMES_TRIED = 6;

/** How a sentence can show a term, from the best home for it to the worst. */
const HOMES = ['literal', 'otherName', 'wordForm', 'tool', 'described', 'narrower'] as const;

/** A sentence that shows a term. */
interface Home {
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
    how: how === 'narrower' && lookUp(shownBy)?.kind === 'tool' ? 'tool' : how,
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
function inTurn(matches: TermMatch[], byLine: Map<string, Draft[]>): Home[][] {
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

const isWorded = ({ draft, wording }: Home): boolean => hasWording(draft.after, wording);

const termsIn = ({ wanted, edits }: Draft): number =>
  wanted.length + edits.filter(({ aim }) => aim === 'extraTerm').length;

const hasRoom = ({ draft }: Home): boolean => termsIn(draft) < MOST_TERMS_A_SENTENCE;

/** "MS Excel" for "Microsoft Excel" and "researching" for "research" are change for its own sake. */
function onlyRespells(wording: string, shownBy: string, term: Term | undefined): boolean {
  if (isAcronym(wording) || isAcronym(shownBy)) return false;
  const stems = (text: string) =>
    wordsOf(text)
      .map(({ stem }) => stem)
      .join();
  return (term?.kind === 'tool' && isProper(term.name)) || stems(wording) === stems(shownBy);
}

/** An extra wins no points, so it is only worth an edit that adds something, to a line that is plainly about it. */
function suitsExtra({ draft, wording, shownBy, how }: Home, manner: Manner): boolean {
  const term = termMeantBy(wording);
  if (how === 'narrower') return false;
  if (how === 'otherName') return manner === 'inPlace' && !onlyRespells(wording, shownBy, term);
  if (!draft.isWork) return false;
  if (manner === 'inPlace') return true;
  // A phrase that the vocabulary lacks may be no skill at all, so nothing is built around it.
  return !!term && termsIn(draft) === 0 && !showsOnlyPart(draft.after, wording);
}

interface Terms {
  matches: TermMatch[];
  extras: TermMatch[];
  /** Those that no edit may lose. */
  wordings: string[];
}

/** Words each term into the one sentence that shows it best. A key term that no rule can word is left for the model. */
export function placeTerms(drafts: Draft[], { matches, extras, wordings }: Terms): void {
  const byLine = draftsByLine(drafts);
  let labelsLeft = MOST_LABELS;

  /** The most natural manner is tried in every home before the next. */
  function wordInto(homes: Home[], aim: Aim): Home | undefined {
    for (const manner of MANNERS) {
      if (manner === 'label' && labelsLeft === 0) continue;
      const home = homes
        .filter((candidate) => aim === 'keyTerm' || suitsExtra(candidate, manner))
        .find(({ draft, wording }) => tryEdits(draft, waysToBringIn(draft, wording, manner), aim, wordings));
      if (!home) continue;
      if (manner === 'label') labelsLeft -= 1;
      return home;
    }
    return undefined;
  }

  for (const homes of inTurn(matches, byLine)) {
    const open = homes.filter(hasRoom);
    const home = homes.find(isWorded) ?? wordInto(open, 'keyTerm') ?? open[0];
    home?.draft.wanted.push(home.wording);
  }
  for (const homes of inTurn(extras, byLine))
    if (!homes.some(isWorded)) wordInto(homes.filter(hasRoom), 'extraTerm');
}
