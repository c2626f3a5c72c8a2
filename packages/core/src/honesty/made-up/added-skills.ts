import { isActionNoun, wordSet, type Word } from '../../text';
import type { Term } from '../../vocabulary';
import { isContent, type Comparison } from '../comparison';

// A skill in plain words may be the trade's name for what the line tells of: "dietary restrictions" for "what not
// to eat". It is an addition only where the source has nothing that it could stand for.

const APPLYING = wordSet('using via through applying applied leveraging utilizing');
const ALONG = wordSet('with including');

/** Whether all that the source says next, after the last word that the rewrite kept, is kept too. */
function displacesNothing(first: Word, { source, rewrite, linkOf }: Comparison): boolean {
  const before = rewrite.words.slice(0, first.index).findLast((word) => isContent(word) && linkOf.has(word));
  const said = before && linkOf.get(before)?.said.at(-1);
  const next =
    said && source.words.slice(said.index + 1).find((word) => isContent(word) && word.stem !== 'get');
  return !!said && (!next || linkOf.has(next));
}

/** Whether the skill that opens with `first` is put in as a means, or beside the line's own work. */
export function isAddedSkill(first: Word, term: Term | undefined, comparison: Comparison): boolean {
  const { source, rewrite, linkOf, hasKin } = comparison;
  const phrase = rewrite.nounPhraseOf(first)?.words ?? [];
  const [opener] = phrase;
  if (!opener || phrase.some((word) => isContent(word) && hasKin(word))) return false;
  // Words that name no known skill may tell of any deed that has gone.
  if (!term && source.deeds.some(({ word, role }) => role === 'main' && word.index > 0 && !hasKin(word)))
    return false;
  const before = rewrite.words[opener.index - 1];
  const lead = before?.lower ?? '';
  if (
    term &&
    (APPLYING.has(lead) ||
      (lead === 'with' && (term.kind === 'method' || isActionNoun(phrase.at(-1)?.key ?? ''))))
  )
    return true;
  const joiner = before?.verb && !linkOf.has(before) ? rewrite.words[before.index - 1] : before;
  const isBeside =
    joiner?.part === 'conjunction' || opener.gap.includes(',') || APPLYING.has(lead) || ALONG.has(lead);
  const keepsAll = source.words.every((word) => (word.part !== 'noun' && !word.verb) || linkOf.has(word));
  return keepsAll || (isBeside && displacesNothing(opener, comparison));
}

/** "With thermal imaging": the noun phrases that may be a means which the vocabulary lacks. */
export const meansIn = ({ rewrite }: Comparison): Word[][] =>
  rewrite.nounPhrases.flatMap(({ words }) => {
    const lead = rewrite.words[(words[0]?.index ?? 0) - 1]?.lower ?? '';
    const isPlain = words.length > 1 && words.every((word) => isContent(word) && word.part !== 'number');
    return isPlain && (APPLYING.has(lead) || ALONG.has(lead)) ? [[...words]] : [];
  });
