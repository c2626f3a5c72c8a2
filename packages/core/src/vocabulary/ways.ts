import { findPhrases, memoize, phraseKey, PrefixTree } from '../text';
import { byParts } from './by-parts';
import { inOtherWords, patternsOf } from './implied';
import { spelledOut } from './initials';
import { termMeantBy } from './meant-by';
import { wayOf } from './patterns';
import { firstClaimed, type Showing, type Way } from './read-line';
import { narrowerTerms } from './relations';
import { meansName } from './senses';
import { namesWithKey, sensesOf, type Term } from './term';
import { turnedRound } from './turned-round';

const CACHED_WORDINGS = 400;

function literally(wording: string): Way {
  const key = phraseKey(wording);
  const names = namesWithKey(key);
  if (names.length) {
    return {
      cues: names.map(({ term }) => term),
      find: (line) =>
        firstClaimed(
          line,
          line.mentions.filter((mention) => mention.key === key),
          'literal',
        ),
    };
  }
  const tree = new PrefixTree([{ key }]);
  return {
    // Spacing does not matter, so the first word can be any start of the key.
    cues: Array.from(key, (_, last) => key.slice(0, last + 1)),
    find(line) {
      const phrases = findPhrases(line.tokens, (opening) => tree.after(opening));
      return firstClaimed(
        line,
        phrases.filter((phrase) => meansName(line.tokens, phrase, { wording })),
        'literal',
      );
    },
  };
}

const byName = (terms: Term[], how: Showing['how']): Way => ({
  cues: terms,
  find: (line) =>
    firstClaimed(
      line,
      line.mentions.filter(({ term, unsure }) => !unsure && terms.includes(term)),
      how,
    ),
});

function waysOfTerm(term: Term): Way[] {
  const kinds = narrowerTerms(term);
  const ways = [byName([term], 'otherName'), byName(kinds, 'narrower')];
  for (const pattern of patternsOf(term)) ways.push(wayOf(pattern, pattern.how));
  for (const kind of kinds) for (const pattern of patternsOf(kind)) ways.push(wayOf(pattern, 'described'));
  return ways;
}

function waysOfUnknown(wording: string): Way[] {
  // A lone unknown word may be a product, and only an activity has other forms.
  const patterns = wording.includes(' ') || wording.endsWith('ing') ? inOtherWords([wording]) : [];
  return [
    ...spelledOut(wording),
    ...patterns.map((pattern) => wayOf(pattern, pattern.how)),
    ...byParts(wording, (term, part) => [literally(part), ...waysOfTerm(term)]),
  ];
}

/** The ways in which a line can show a wording, surest first, whether or not the vocabulary has it. */
export const waysToShow = memoize(CACHED_WORDINGS, (wording): Way[] => {
  if (!phraseKey(wording)) return [];
  const term = termMeantBy(wording);
  // Whichever sense an acronym has in the posting, whoever has any of them can truthfully write it.
  const senses = term ? [term] : sensesOf(wording);
  const isPliable = term
    ? (term.kind === 'skill' || term.kind === 'knowledge') && !term.setPhrase
    : !senses.length;
  return [literally(wording)].concat(
    ...(senses.length ? senses.map(waysOfTerm) : [waysOfUnknown(wording)]),
    isPliable ? turnedRound(wording) : [],
  );
});
