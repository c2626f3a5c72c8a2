import type { Change, ChangeCard, Decisions } from '@honest-resume/core/tailoring';
import type { Engine } from '@/on-demand';
import { baseOf, wordedLineOf, type Review } from './review';

export interface Card extends ChangeCard {
  /** Of a question: our own wording of the same line, which needs nobody's word and is used after a no. */
  fallback?: Change;
}

/** One card for each thing to decide, so a line that has both a question and a safe wording is decided once. */
export function cardsIn(engine: Engine, review: Review, changes: Change[]): Card[] {
  const fallbackOf = (asked: Change) =>
    changes.find(
      (change) =>
        asked.question && !change.question && wordedLineOf(engine, change) === wordedLineOf(engine, asked),
    );
  const fallbacks = new Set(changes.map(fallbackOf));
  return engine
    .cardsOf(baseOf(review), changes)
    .filter((card) => !fallbacks.has(card.changes[0]))
    .map((card) => ({ ...card, fallback: fallbackOf(card.changes[0]) }));
}

export const isQuestion = ({ changes }: Card): boolean => !!changes[0].question;

export const isDecided = ({ changes }: Card, decisions: Decisions): boolean =>
  changes.every(({ id }) => decisions[id]);

export const changesIn = ({ changes, fallback }: Card): Change[] =>
  fallback ? [...changes, fallback] : changes;

export const isUsed = (card: Card, decisions: Decisions): boolean =>
  changesIn(card).some(({ id }) => decisions[id]?.accepted);

/** What Accept All would take: all that is undecided and needs nobody's word, unless a yes has overtaken it. */
export const acceptableIn = (cards: Card[], decisions: Decisions): Change[] =>
  cards
    .flatMap((card) => (isDecided(card, decisions) ? [] : changesIn(card)))
    .filter(({ id, question }) => !question && !decisions[id]);
