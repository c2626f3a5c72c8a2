import { sentencesOf } from '../resume';
import { finish } from '../steps';
import type { Span } from '../vocabulary';
import type { Rewrite, Verdict } from './verdict';
import { indexByWords } from './word-index';

/** In characters: far beyond any sentence or paragraph. Some comparisons grow faster than the text. */
export const LONGEST_TEXT = 2_500;

const PIECE = new RegExp(`\\S(?:.{0,${LONGEST_TEXT - 2}}\\S(?!\\S)|\\S{0,${LONGEST_TEXT - 1}})`, 'gs');
const FOR_PART = { most: 3, leastGain: 1 };

/** Sentences, with an endless one cut between words. */
const partsOf = (whole: string): { text: string; start: number }[] =>
  sentencesOf(whole).flatMap(({ text, start }) =>
    [...text.matchAll(PIECE)].map(({ 0: piece, index }) => ({ text: piece, start: start + index })),
  );

/** Checks each sentence of a long text against its likest sources. That finds inventions, but cannot prove the whole. */
export function checkInParts(rewrite: Rewrite, check: (part: Rewrite) => Verdict): Verdict {
  const index = finish(indexByWords(rewrite.sources.flatMap(partsOf), ({ text }) => text));
  const parts = partsOf(rewrite.after).map(({ text: after, start }) => ({
    verdict: check({ ...rewrite, after, sources: index.covering(after, FOR_PART).map(({ text }) => text) }),
    placed: <Marked extends Span>(span: Marked) => ({
      ...span,
      start: start + span.start,
      end: start + span.end,
    }),
  }));
  const findings = parts.flatMap(({ verdict, placed }) =>
    verdict.kind === 'madeUp' ? verdict.findings.map(placed) : [],
  );
  if (findings.length) return { kind: 'madeUp', findings };
  return {
    kind: 'reworded',
    added: parts.flatMap(({ verdict, placed }) =>
      verdict.kind === 'reworded' ? verdict.added.map(placed) : [],
    ),
    dropped: parts.flatMap(({ verdict }) => (verdict.kind === 'reworded' ? verdict.dropped : [])),
    question: 'This is too long to check as a whole. Is it all still true?',
  };
}
