import { wordsOf } from '../vocabulary/wording';
import { relevanceOfLines } from './arrange-lists';
import { isWordy } from './clarity/clarify';
import type { Draft } from './drafts';
import { hasWording } from './keywords/wording';
import type { RuleEdits } from './rule-edits';

const MOST_SENT = 40;
const FEWEST_WORDS = 4;

/** What a model could do for a sentence, by what the rules left undone. */
const NEED = { unwordedTerm: 8, wordy: 3, wordedTerm: 2, wordyButEdited: 1 };

function needOf({ before, after, wanted, edits, isWork }: Draft): number {
  if (wordsOf(before).length < FEWEST_WORDS) return 0;
  const forTerms = NEED.unwordedTerm * wanted.filter((wording) => !hasWording(after, wording)).length;
  if (!isWork) return forTerms;
  const ifWordy = edits.length ? NEED.wordyButEdited : NEED.wordy;
  return forTerms + NEED.wordedTerm * wanted.length + (isWordy(before) ? ifWordy : 0);
}

/** A model words only a few lines in its time, so those that need it most go first. A request has at least one. */
export function mostInNeed({ drafts, matches }: RuleEdits): Draft[] {
  const relevance = relevanceOfLines(matches);
  return drafts
    .map((draft) => ({ draft, need: needOf(draft), relevance: relevance.get(draft.lineId) ?? 0 }))
    .sort(
      (a, b) =>
        b.need - a.need || Number(b.draft.isWork) - Number(a.draft.isWork) || b.relevance - a.relevance,
    )
    .filter(({ need }, place) => need > 0 || place === 0)
    .slice(0, MOST_SENT)
    .map(({ draft }) => draft);
}
