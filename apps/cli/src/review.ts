import type { Readable } from 'node:stream';
import type { WriteStream } from 'node:tty';
import { acceptAll } from '@honest-resume/core/tailoring';
import type { ChangeCard, Decisions } from '@honest-resume/core/tailoring';
import { cardLines } from './reports/tailoring-report';
import { askForKey, onTerminal, type Ask } from './terminal/ask';
import { harmless, print } from './terminal/print';

async function pickFrom({ changes }: ChangeCard, ask: Ask): Promise<Decisions> {
  const decisions: Decisions = {};
  for (const { id, kind, before, after } of changes) {
    const prompt = kind === 'remove' ? `Leave out “${before}”?` : `Add “${after}”?`;
    decisions[id] = { accepted: (await askForKey(ask, `${harmless(prompt)} [y]es, [n]o: `, 'yn')) === 'y' };
  }
  return decisions;
}

async function decide(card: ChangeCard, ask: Ask): Promise<Decisions | 'all' | 'quit'> {
  const [first, ...more] = card.changes;
  const isEditable = first.kind === 'reword' || first.kind === 'summary';
  const other = more.length > 0 ? '[p]ick, ' : isEditable ? '[e]dit, ' : '';
  const prompt = `Accept? [y]es, [n]o, ${other}[a]ll the rest, [q]uit and save: `;
  for (;;) {
    const key = await askForKey(ask, prompt, `yna${other.charAt(1)}`);
    if (key === 'a') return 'all';
    if (key === 'q') return 'quit';
    if (key === 'p') return pickFrom(card, ask);
    if (key !== 'e') return Object.fromEntries(card.changes.map(({ id }) => [id, { accepted: key === 'y' }]));
    const text = (await ask('Your wording: ', first.after))?.trim();
    if (text) return { [first.id]: { accepted: true, text } };
  }
}

async function decideEach(cards: ChangeCard[], output: WriteStream, ask: Ask): Promise<Decisions> {
  let decisions: Decisions = {};
  for (const [index, card] of cards.entries()) {
    const isDecided = () => card.changes[0].id in decisions;
    // After "all the rest", only the questions are left.
    if (!isDecided()) print(cardLines(card, index, cards), output);
    while (!isDecided()) {
      const choice = await decide(card, ask);
      if (choice === 'quit') return decisions;
      const all = cards.flatMap(({ changes }) => changes);
      decisions = choice === 'all' ? acceptAll(all, decisions) : { ...decisions, ...choice };
    }
  }
  return decisions;
}

/** Asks about each card on the terminal. */
export const reviewChanges = (
  cards: ChangeCard[],
  input: Readable,
  output: WriteStream,
): Promise<Decisions> => onTerminal(input, output, (ask) => decideEach(cards, output, ask));
