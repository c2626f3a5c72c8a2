import { isFunctionWord, readLine } from '../../text';
import { isQuotable } from '../wording/quotable';
import { capitalized, replaced, uncapitalized, withoutStop } from '../wording/sentence-edits';
import { retoldIn, voiceOf } from '../wording/tense';
import { opensWithSureVerb } from '../wording/well-formed';

/** A bullet told by its writer, in two parts so that "also" can go between: "I" and "led 12 workshops". */
export type Telling = [subject: string, rest: string];

/** "Did counts, got accuracy up" passes in a bullet, and needs its "and" in a sentence. */
function withoutSplice(text: string): string {
  const [first, second, third] = readLine(text).deeds.filter(({ role }) => role === 'main');
  const isSpliced = first && !third && second?.word.gap === ', ' && !second.subject;
  return isSpliced
    ? replaced(text, [{ start: second.word.start - 2, end: second.word.start, text: ' and ' }])
    : text;
}

/** None where the bullet would not make a sentence. `isOver` says whether its job has ended. */
export function inFirstPerson(line: string, isOver: boolean): Telling | undefined {
  const text = withoutSplice(withoutStop(line));
  const { words, opening } = readLine(text);
  if (!isQuotable(text)) return undefined;
  if (words[0]?.text === 'I') return ['I', text.slice(2)];
  // What "we" did is not what I did.
  if (words[0]?.part === 'pronoun') return undefined;
  if (/^(?:responsible for|in charge of) /i.test(text))
    return [isOver ? 'I was' : 'I am', uncapitalized(text)];
  if (!opening || !opensWithSureVerb(text)) return undefined;
  if (opening.passive) return ['I was', uncapitalized(text)];
  const said = retoldIn(text, isOver ? 'past' : 'base');
  if (said) return ['I', uncapitalized(said)];
  // This needs no verb to change.
  return voiceOf(text) === 'base' ? ['my job was', `to ${uncapitalized(text)}`] : undefined;
}

/** "As a cook at Fernhill, I planned menus." `turn` counts the sentences already told of the same job. */
export function inTurn([subject, rest]: Telling, turn: number, setting: string): string {
  // "I also was" would need its words in another order.
  const takesAlso = turn === 1 && !isFunctionWord(rest.split(' ', 1).join());
  const lead = takesAlso ? `${capitalized(subject)} also` : `${turn ? 'In addition' : setting}, ${subject}`;
  return `${lead} ${rest}.`;
}
