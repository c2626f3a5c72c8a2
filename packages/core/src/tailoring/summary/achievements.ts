import { readLine } from '../../text';
import type { SourcedSentence } from '../tailoring-types';
import type { Draft } from '../wording/drafts';
import { capitalized, withoutStop } from '../wording/sentence-edits';
import { retoldIn } from '../wording/tense';
import { isWellFormed, opensWithSureVerb } from '../wording/well-formed';

const WORDS = { fewest: 5, most: 34 };

const speaksOfSelf = (text: string): boolean =>
  readLine(text).words.some(({ lower }) => /^(i|me|my|we|our|us)(?:['’].*)?$/.test(lower));

/** A bullet as a sentence about its writer, if it can stand as one. */
export function achievementIn({ plain, sources }: Draft, isOver: boolean): SourcedSentence | undefined {
  const line = withoutStop(plain);
  const { words, opening, deeds } = readLine(line);
  const changesTense = deeds.some(
    ({ role, form }) => role === 'main' && form === 'base' && opening?.form === 'past',
  );
  const isOneDeed = opening && opening.form !== 'gerund' && !/[a-z]{2} ?[.:] ?\p{Lu}/u.test(line);
  if (
    !isWellFormed(line) ||
    !opensWithSureVerb(line) ||
    !isOneDeed ||
    speaksOfSelf(line) ||
    changesTense ||
    words.length < WORDS.fewest ||
    words.length > WORDS.most
  )
    return undefined;
  // "Manage a team" would read as an order.
  const sentence = retoldIn(line, isOver ? 'past' : 'third');
  return sentence ? { text: `${capitalized(sentence)}.`, sources } : undefined;
}
