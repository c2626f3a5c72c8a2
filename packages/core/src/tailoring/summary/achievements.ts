import { readLine } from '../../text';
import type { SourcedSentence } from '../tailoring-types';
import type { Draft } from '../wording/drafts';
import { isQuotable } from '../wording/quotable';
import { capitalized, withoutStop } from '../wording/sentence-edits';
import { retoldIn } from '../wording/tense';
import { opensWithSureVerb } from '../wording/well-formed';

const FEWEST_WORDS = 5;

const speaksOfSelf = (text: string): boolean =>
  readLine(text).words.some(({ lower }) => /^(i|me|my|we|our|us)(?:['’].*)?$/.test(lower));

/** A bullet as a sentence about its writer, if it can stand as one. */
export function achievementIn({ plain, sources }: Draft, isOver: boolean): SourcedSentence | undefined {
  const line = withoutStop(plain);
  const standsAlone = isQuotable(line) && opensWithSureVerb(line) && !speaksOfSelf(line);
  if (!standsAlone || readLine(line).words.length < FEWEST_WORDS) return undefined;
  // "Manage a team" would read as an order.
  const sentence = retoldIn(line, isOver ? 'past' : 'third');
  return sentence ? { text: `${capitalized(sentence)}.`, sources } : undefined;
}
