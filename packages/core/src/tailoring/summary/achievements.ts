import { readLine } from '../../text';
import type { SourcedSentence } from '../tailoring-types';
import type { Draft } from '../wording/drafts';
import { capitalized, withoutStop } from '../wording/sentence-edits';
import { inVoice, voiceOf } from '../wording/tense';

const WORDS = { fewest: 5, most: 26 };

/** A bullet as a sentence about its writer, if it can stand as one. */
export function achievementIn({
  plain,
  sources,
}: Pick<Draft, 'plain' | 'sources'>): SourcedSentence | undefined {
  const line = withoutStop(plain);
  const { words, opening, deeds } = readLine(line);
  const speaksOfSelf = words.some(({ lower }) => /^(i|me|my|we|our|us)$/.test(lower));
  const changesTense = deeds.some(
    ({ role, form }) => role === 'main' && form === 'base' && opening?.form === 'past',
  );
  if (!opening || speaksOfSelf || changesTense || words.length < WORDS.fewest || words.length > WORDS.most)
    return undefined;
  // "Manage a team" would read as an order.
  const sentence = voiceOf(line) === 'base' ? inVoice(line, 'third') : line;
  return sentence ? { text: `${capitalized(sentence)}.`, sources } : undefined;
}
