import type { TermMatch } from '../../evidence';
import { hasCapital, isAcronym } from '../../text';
import { termMeantBy, type Term } from '../../vocabulary';
import { wordsOf } from '../../vocabulary/wording';
import { draftsByLine, tryEdits, type Aim, type Draft } from '../drafts';
import { MANNERS, waysToBringIn, type Manner } from './bring-in';
import { homesInTurn, type Home } from './homes';
import { hasWording, showsOnlyPart } from './wording';

/** More would read as stuffing. */
const MOST_TERMS_A_SENTENCE = 2;
const MOST_LABELS = 4;

const isWorded = ({ draft, wording }: Home): boolean => hasWording(draft.after, wording);

const termsIn = ({ wanted, edits }: Draft): number =>
  wanted.length + edits.filter(({ aim }) => aim === 'extraTerm').length;

const hasRoom = ({ draft }: Home): boolean => termsIn(draft) < MOST_TERMS_A_SENTENCE;

const abbreviates = ({ how, wording, shownBy }: Home): boolean =>
  how === 'otherName' && (isAcronym(wording) || isAcronym(shownBy));

/** "MS Excel" for "Microsoft Excel" and "researching" for "research" are change for its own sake. */
function onlyRespells({ wording, shownBy }: Home, term: Term | undefined): boolean {
  const stems = (text: string) =>
    wordsOf(text)
      .map(({ stem }) => stem)
      .join();
  return (term?.kind === 'tool' && hasCapital(term.name)) || stems(wording) === stems(shownBy);
}

/** An extra wins no points, so it is only worth an edit that adds something, to a line that is plainly about it. */
function suitsExtra(home: Home, manner: Manner): boolean {
  const { draft, wording, how } = home;
  const term = termMeantBy(wording);
  if (how === 'narrower') return false;
  if (how === 'otherName') return manner === 'inPlace' && (abbreviates(home) || !onlyRespells(home, term));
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

  for (const homes of homesInTurn(matches, byLine)) {
    const open = homes.filter(hasRoom);
    const home = homes.find(isWorded) ?? wordInto(open, 'keyTerm') ?? open[0];
    home?.draft.wanted.push(home.wording);
  }

  const isSaid = (term: Term | undefined): boolean =>
    !!term &&
    wordings.some(
      (wording) => termMeantBy(wording) === term && drafts.some(({ after }) => hasWording(after, wording)),
    );
  for (const homes of homesInTurn(extras, byLine)) {
    // A term that the resume has in one of the posting's wordings needs no other, unless as its acronym.
    const open = homes.filter(
      (home) => hasRoom(home) && (abbreviates(home) || !isSaid(termMeantBy(home.wording))),
    );
    if (!homes.some(isWorded)) wordInto(open, 'extraTerm');
  }
}
