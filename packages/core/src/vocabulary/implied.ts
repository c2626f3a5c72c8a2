import { addTo } from '../lists';
import { lazy, type Stretch } from '../text';
import { describedBy } from './descriptions';
import { findWordForms, namesAnAction, pliableWordsOf } from './other-forms';
import { cuesOf, isGeneralVerb, showingOf, slotOf, widenedSlotOf, type Pattern, type Slot } from './patterns';
import type { ReadLine, Showing } from './read-line';
import { allTerms, perTerm, wordingsOf, type Term } from './term';

/** "Processed work orders" is not order processing: there the orders belong to another term's name. */
const endsInOtherName = (line: ReadLine, { first, last }: Stretch, objectLength: number): boolean =>
  isGeneralVerb(line.tokens[first]?.stem ?? '') &&
  line.mentions.some(
    (name) => name.first > first && name.last === last && name.last - name.first >= objectLength,
  );

const inForms = (slots: Slot[], how: Showing['how']): Pattern => ({
  slots,
  how,
  find: (line) =>
    findWordForms(line.tokens, slots).filter((stretch) => !endsInOtherName(line, stretch, slots.length - 1)),
});

const hasStandIns = (key: string): boolean => widenedSlotOf(key).keys.length > 1;

/** The patterns for these wordings' own words in other forms, and then for plain words that stand in for them. */
export function inOtherWords(wordings: string[]): Pattern[] {
  const pliable = wordings.map(pliableWordsOf).filter((keys) => keys.length > 0);
  const withStandIns = pliable.filter((keys) => keys.length > 1 && keys.some(hasStandIns));
  return [
    ...pliable.map((keys) => inForms(keys.map(slotOf), 'wordForm')),
    ...withStandIns.map((keys) => inForms(keys.map(widenedSlotOf), 'described')),
  ];
}

/** The names that can be put another way. Only an activity's can, and not an acronym or an ordinary word. */
export const pliableWordings = (term: Term): string[] =>
  term.kind === 'skill' && !term.setPhrase
    ? wordingsOf(term).filter((wording) => namesAnAction(wording) && !term.everyday?.includes(wording))
    : [];

/** The ways in which a line can show a term without naming it, surest first. */
export const patternsOf = perTerm((term) => [
  ...inOtherWords(pliableWordings(term)),
  ...(term.shownBy ?? []).map(describedBy),
]);

const patternsByStem = lazy(() => {
  const index = new Map<string, { term: Term; pattern: Pattern }[]>();
  for (const term of allTerms()) {
    for (const pattern of patternsOf(term))
      for (const stem of cuesOf(pattern)) addTo(index, stem, { term, pattern });
  }
  return index;
});

/** Every term that a line shows without naming it. A term can come more than once. */
export function impliedBy(line: ReadLine): (Showing & { term: Term })[] {
  const implied: (Showing & { term: Term })[] = [];
  for (const stem of line.stems) {
    for (const { term, pattern } of patternsByStem().get(stem) ?? []) {
      const showing = showingOf(line, pattern, pattern.how);
      if (showing) implied.push({ term, ...showing });
    }
  }
  return implied;
}
