import { memoizeLines } from '../memoize';
import { tokensOf } from '../tokenize';
import { asVerb, inflect, type VerbForm } from '../verb-forms';
import { findClauses } from './clauses';
import { findNounPhrases } from './noun-phrases';
import type { Clause, Deed, Reading, Tense, Word, WordSpan } from './reading';
import { partsOfSpeech } from './parts-of-speech';

function verbFrom(lower: string): { base: string; form: VerbForm } {
  const { base, forms } = asVerb(lower);
  return { base, form: forms.at(-1) ?? 'base' };
}

function readWords(line: string): Word[] {
  const tokens = tokensOf(line);
  const parts = partsOfSpeech(tokens);
  // Spreading a token into a larger object is many times slower than listing its fields.
  return tokens.map(({ text, start, end, key, stem, gap }, index): Word => {
    const lower = text.toLowerCase();
    const part = parts[index] ?? 'noun';
    const verb = part === 'verb' ? verbFrom(lower) : undefined;
    return { text, start, end, key, stem, gap, index, lower, part, verb };
  });
}

function byWord<Span extends WordSpan>(spans: readonly Span[]): (Span | undefined)[] {
  const found: (Span | undefined)[] = [];
  for (const span of spans) for (const { index } of span.words) found[index] = span;
  return found;
}

function tenseOf(deeds: readonly Deed[]): Tense | undefined {
  const telling = deeds.find(
    ({ role, base, word }) => role === 'main' && (word.lower !== base || inflect(base, 'past') !== base),
  );
  if (!telling) return undefined;
  return telling.form === 'past' || telling.form === 'participle' ? 'past' : 'present';
}

/** The one reading of a line of English, made once for all who ask. */
export const readLine: (line: string) => Reading = memoizeLines((text): Reading => {
  const words = readWords(text);
  const nounPhrases = findNounPhrases(text, words);
  const nounPhraseAt = byWord(nounPhrases);
  const clauses = findClauses({ text, words, nounPhraseAt });
  const deeds = clauses.flatMap((clause) => clause.deeds);
  const phrases = clauses.flatMap((clause) => clause.phrases);
  const [clauseAt, phraseAt] = [byWord(clauses), byWord(phrases)];
  const first = clauses[0]?.deeds[0];
  return {
    text,
    words,
    deeds,
    nounPhrases,
    phrases,
    clauses,
    opening: first?.role === 'main' && (first.byWriter || !first.subject) ? first : undefined,
    tense: tenseOf(deeds),
    clauseOf: ({ index }) => clauseAt[index] as Clause,
    nounPhraseOf: ({ index }) => nounPhraseAt[index],
    phraseOf: ({ index }) => phraseAt[index],
  };
});
