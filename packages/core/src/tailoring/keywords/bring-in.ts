import { findWording } from '../../vocabulary';
import { verbOf, wordsOf, type Word } from '../../vocabulary/wording';
import type { Draft } from '../drafts';
import { mainTenseOf, replaced, type Edit } from '../sentence-edits';
import { kindOfWorkplace, nameTheKind } from './by-kind';
import { joinNouns, keepJargon, pairAcronym, reorderNouns, swapName } from './by-name';
import { deedAsTerm } from './for-deed';
import { phrasalAsNoun, termForCount, verbAsNoun } from './for-verb';
import { leadWithCommand, leadWithTerm, nameTheObject } from './frames';
import { labelLine } from './label';
import { ownText, type Site, type Way } from './site';
import { hasWording, readWording } from './wording';

/** These change a word or two. */
const SMALL_WAYS = [pairAcronym, keepJargon, swapName, reorderNouns, joinNouns];
const IN_PLACE = [...SMALL_WAYS, nameTheKind, kindOfWorkplace, verbAsNoun, phrasalAsNoun, deedAsTerm];
/** These build on to the sentence. */
const FRAMES = [nameTheObject, termForCount, leadWithTerm, leadWithCommand];

const LONGEST_FRAMED = 36;

/** Bullets that an import ran together have no grammar to build on: "Filed claims Answered phones". */
const isRunOn = (words: Word[]): boolean =>
  words.length > LONGEST_FRAMED ||
  words.some(
    ({ text, gap, index }) =>
      index > 0 &&
      gap === ' ' &&
      /^\p{Lu}\p{Ll}+$/u.test(text) &&
      verbOf(text)?.forms.join() === 'past' &&
      /^\p{Ll}/u.test(words[index + 1]?.text ?? ''),
  );

function siteOf({ after: sentence, usualTense }: Draft, postingWording: string): Site | undefined {
  const showing = findWording(sentence, postingWording);
  if (!showing || showing.how === 'literal') return undefined;
  const words = wordsOf(sentence);
  const shown = words.filter(({ start, end }) => start < showing.end && showing.start < end);
  const [first, last, wording] = [shown[0], shown.at(-1), readWording(postingWording)];
  if (!first || !last || !wording) return undefined;
  const tense = mainTenseOf([first, ...words]) ?? usualTense;
  return { sentence, words, first, last, how: showing.how, wording, tense };
}

/** How a term may be worded: in the place of the line's own words, built on to them, or as a label before them. */
export const MANNERS = ['inPlace', 'frame', 'label'] as const;
export type Manner = (typeof MANNERS)[number];

function waysOf(manner: Manner, { after, isWork, isWholeLine }: Draft): Way[] {
  if (manner === 'inPlace') return IN_PLACE;
  if (isRunOn(wordsOf(after))) return [];
  if (manner === 'frame') return FRAMES;
  return isWork && isWholeLine ? [labelLine] : [];
}

/** Rewordings that put the posting's wording where the sentence shows it, most natural first. */
export function waysToBringIn(draft: Draft, postingWording: string, manner: Manner): Edit[] {
  const site = siteOf(draft, postingWording);
  if (!site) return [];
  const does = `Uses the posting’s wording “${site.wording.text}” for “${ownText(site)}”.`;
  return waysOf(manner, draft).flatMap((way) => {
    const replacements = way(site);
    const text = replacements && replaced(site.sentence, replacements);
    const addsPhrase = !SMALL_WAYS.includes(way);
    return text && hasWording(text, postingWording) ? [{ text, does, addsPhrase }] : [];
  });
}
