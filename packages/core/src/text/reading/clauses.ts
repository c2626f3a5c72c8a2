import { leadOf, type Lead } from './deeds';
import type { Clause, Deed, NounPhrase, PrepositionalPhrase, Word } from './reading';
import { followsBreak, spanOf, startsSentence } from './spans';

// These keep the time in step with the length of a line, however odd.
const MOST_PHRASES = 8;
const LONGEST_LIST = 60;

export interface Line {
  text: string;
  words: readonly Word[];
  nounPhraseAt: readonly (NounPhrase | undefined)[];
}

interface Opened {
  from: number;
  clause: Clause;
}

const emptyClause = (sentence: number): Clause => ({
  words: [],
  text: '',
  start: 0,
  end: 0,
  sentence,
  deeds: [],
  nounPhrases: [],
  phrases: [],
});

function deedOf(word: Word, base: string, lead: Lead, clause: Clause): Deed {
  const { form, role, link, parent, subject, passive, negated, byWriter } = lead;
  const { phrases } = clause;
  word.verb = { base, form };
  return {
    word,
    base,
    form,
    particle: undefined,
    role,
    link,
    parent,
    subject,
    objects: [],
    phrases,
    passive,
    negated,
    byWriter,
    clause,
  };
}

/** Where each clause starts, with its deeds. */
function openClauses({ words, nounPhraseAt }: Line): Opened[] {
  const opened: Opened[] = [];
  let earlier: Deed[] = [];
  let sentence = -1;
  for (const word of words) {
    if (startsSentence(words, word.index)) {
      opened.push({ from: word.index, clause: emptyClause((sentence += 1)) });
      earlier = [];
    }
    if (!word.verb && word.part !== 'particle') continue;
    const [open, last] = [opened.at(-1), earlier.at(-1)];
    if (last && word.part === 'particle' && word.lower !== 'to') last.particle ??= word;
    if (!word.verb || !open) continue;
    const lead = leadOf({ words, nounPhraseAt, earlier }, word, word.verb);
    const sharesObject =
      last && lead.sibling === last && lead.from === (last.particle ?? last.word).index + 1;
    const from = Math.max(lead.from, (last?.word.index ?? -1) + 1);
    const clause = sharesObject || from <= open.from ? open.clause : emptyClause(sentence);
    if (clause !== open.clause) opened.push({ from, clause });
    const deed = deedOf(word, word.verb.base, lead, clause);
    clause.deeds.push(deed);
    earlier.push(deed);
    if (deed.role === 'relative' && deed.subject) deed.subject.relative ??= clause;
  }
  return opened;
}

/** Gives each noun phrase of a clause to the verb or preposition that governs it. */
function fill(clause: Clause, { text, words, nounPhraseAt }: Line): void {
  const verbAt = clause.deeds.at(-1)?.word.index ?? Infinity;
  const objects: NounPhrase[] = [];
  let open: { first: number; phrase: PrepositionalPhrase } | undefined;
  let [governs, inBrackets] = [false, false];
  let chain: NounPhrase[] = [];
  for (const word of clause.words) {
    const noun = nounPhraseAt[word.index];
    if (word.gap !== ' ' && word !== clause.words[0])
      inBrackets = word.gap.includes('(') || (inBrackets && !word.gap.includes(')'));
    if (inBrackets && word.index > verbAt) {
      if (noun?.words[0] === word) clause.nounPhrases.push(noun);
    } else if (word.index === verbAt) [open, governs] = [undefined, true];
    else if (word.part === 'linker') [open, governs] = [undefined, false];
    else if (noun?.words[0] === word) {
      clause.nounPhrases.push(noun);
      if (open) {
        if (open.phrase.objects.push(noun) === 1) {
          clause.phrases.push(open.phrase);
          for (const earlier of chain.slice(-MOST_PHRASES)) earlier.phrases.push(open.phrase);
        }
      } else if (governs) objects.push(noun);
      if (open && open.phrase.objects.length <= LONGEST_LIST)
        Object.assign(open.phrase, spanOf(text, words, open.first, noun.words.at(-1)?.index ?? word.index));
    } else if (word.part === 'preposition' && !noun) {
      if (open?.phrase.objects.length === 0 && words[word.index - 1]?.part === 'preposition') {
        open.phrase.preposition += ` ${word.lower}`;
        continue;
      }
      const follows = followsBreak(word) ? undefined : nounPhraseAt[word.index - 1];
      if (!follows) chain = [];
      else chain.push(follows);
      const span = spanOf(text, words, word.index, word.index);
      open = { first: word.index, phrase: { ...span, preposition: word.lower, objects: [], follows } };
    }
  }
  for (const deed of clause.deeds) deed.objects = objects;
}

export function findClauses(line: Line): Clause[] {
  return openClauses(line).map(({ from, clause }, at, all) => {
    Object.assign(clause, spanOf(line.text, line.words, from, (all[at + 1]?.from ?? line.words.length) - 1));
    fill(clause, line);
    return clause;
  });
}
