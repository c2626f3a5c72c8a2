import { countOf } from '../../lists';
import type { Entry } from '../../resume';
import { inflect, isAndOr, readLine, verbOf, type Deed, type Word } from '../../text';
import { replaced, swap } from './sentence-edits';

/** How a line's verbs are written: "manage", "manages" or "managed". */
export type Voice = 'base' | 'third' | 'past';

/** None for a line with no verb, or with one like "cut" that could be either. */
export function voiceOf(line: string): Voice | undefined {
  const { tense, opening } = readLine(line);
  if (!opening || !tense || opening.form === 'gerund') return undefined;
  return tense === 'past' ? 'past' : opening.form === 'third' ? 'third' : 'base';
}

/** The voice of a job's bullets, or failing those the one that its dates suggest. */
export function usualVoiceOf({ bullets, endDate }: Entry): Voice {
  const voices = bullets.map(({ text }) => voiceOf(text));
  const count = (voice: Voice) => countOf(voices, (other) => other === voice);
  const present = count('third') > count('base') ? 'third' : 'base';
  if (endDate === 'present' || endDate === null)
    return count(present) === 0 && count('past') > 1 ? 'past' : present;
  return count(present) > count('past') ? present : 'past';
}

/** A verb in another voice, keeping a British "-ise". */
export const inflected = ({ base, word }: Deed, voice: Voice): string =>
  inflect(/[iy]s(e|es|ed|ing)$/.test(word.lower) ? base.replace(/ze$/, 'se') : base, voice);

export const opensItem = (word: Word, words: readonly Word[]): boolean =>
  !isAndOr(word) && (/[,;/&]/.test(word.gap) || isAndOr(words[word.index - 1]));

/** The line in another voice, if its verbs can all be told from its nouns: half a change of tense is worse than none. */
export function inVoice(line: string, voice: Voice): string | undefined {
  const { words, deeds, opening } = readLine(line);
  if (!opening || opening.passive || !opening.byWriter || line[opening.word.end] === '-') return undefined;
  const own = deeds.filter(({ role, subject }) => role === 'main' && !subject);
  const mayBeAnother = (word: Word) =>
    opensItem(word, words) &&
    !own.some((deed) => deed.word === word) &&
    (verbOf(word.lower)?.forms.includes(opening.form) || word.index <= opening.word.index + 2);
  // In "help train and develop staff", the last verb may be one more thing that was only helped with.
  const mayServeAnother =
    own.length > 1 &&
    (opening.base === 'help' ||
      deeds.some(({ role, word }) => role === 'purpose' && own.some((deed) => deed.word.index > word.index)));
  // In "on concept, design and schedules", a verb with nothing of its own to act on is likelier a noun.
  const mayBeNoun =
    own.some(
      ({ word, objects, phrases }) => word !== opening.word && objects.length + phrases.length === 0,
    ) ||
    own.some(
      ({ word }) => isAndOr(words[word.index + 1]) && !own.some((deed) => deed.word.index === word.index + 2),
    );
  // In "market and share data", the second verb is only sure beside the first, or before a word such as "the".
  const isDoubtful = own.slice(1).some(({ word }, at) => {
    const isBesideVerb = word.index - (own[at]?.word.index ?? 0) <= 2;
    return word.text !== word.lower || (!isBesideVerb && words[word.index + 1]?.part === 'noun');
  });
  const hasOtherTense =
    deeds.some(({ role }) => role === 'subordinate') || words.some(({ part }) => part === 'auxiliary');
  if (
    hasOtherTense ||
    mayServeAnother ||
    mayBeNoun ||
    isDoubtful ||
    words.some(mayBeAnother) ||
    !own.every(({ word }) => verbOf(word.lower))
  )
    return undefined;
  return replaced(
    line,
    own.map((deed) => swap(deed.word, inflected(deed, voice))),
  );
}

/** A line as prose tells it. What is done and over stays in the past, whatever the voice. */
export function retoldIn(line: string, wanted: Voice): string | undefined {
  const voice = voiceOf(line) ?? 'past';
  return voice === 'past' || voice === wanted ? line : inVoice(line, wanted);
}
