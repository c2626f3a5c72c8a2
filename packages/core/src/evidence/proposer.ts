import { hasCapital, isAcronym, memoizeLines, readLine, tokensOf } from '../text';
import {
  broaderTerms,
  findTerms,
  namesIn,
  relatedTerms,
  termMeantBy,
  type Span,
  type Term,
} from '../vocabulary';
import type { Evidence } from './evidence';
import { blend, cosine, type Meanings, type Vector } from './meanings';
import { placeOf, type Passage } from './passages';
import { isTelling } from './table';

/** The cosine from which a line is worth a question. Among many lines, one comes that close by chance. */
const worthAsking = (lines: number): number => 0.36 + 0.035 * Math.log(Math.max(lines, 12) / 12);
/** A few words are close to much. */
const SHORT_TEXT_COST = 0.12;
const LEAST_WORDS = 3;
const RELATED_LIKELIHOOD = 0.3;
const MOST_PROPOSALS = 3;

function vectorOf(wording: string, term: Term | undefined, { embed }: Meanings): Vector {
  const names = term ? [term.name, ...term.aka] : [];
  return blend([
    [embed(wording), 1],
    ...names.map((name): [Vector, number] => [embed(name), 1 / names.length]),
  ]);
}

/** The whole text and each of its longer clauses, less what it denies or only wishes for. */
const stretchesOf = memoizeLines((text): (Span & { text: string; isShort: boolean })[] => {
  const { words, clauses } = readLine(text);
  const { unclaimed } = namesIn(text);
  const stretches = [{ words, start: 0, end: text.length }, ...(clauses.length > 1 ? clauses : [])];
  return stretches.flatMap(({ words, start, end }, at) => {
    const claimed = words.filter(({ index }) => !unclaimed[index]);
    const isShort = claimed.filter(isTelling).length < LEAST_WORDS;
    const said = claimed.map(({ gap, text }) => gap + text).join('');
    return isShort && at > 0 ? [] : { start, end, text: said, isShort };
  });
});

function similarLines(wording: string, wanted: Vector, passages: Passage[], { embed }: Meanings): Evidence[] {
  const least = worthAsking(passages.filter(({ isStatement }) => isStatement).length);
  return passages.flatMap((passage) =>
    stretchesOf(passage.text)
      .flatMap(({ text, start, end, isShort }): Evidence[] => {
        const likelihood =
          cosine(wanted, embed(text)) - (isShort || !passage.isStatement ? SHORT_TEXT_COST : 0);
        return likelihood < least
          ? []
          : [
              {
                ...placeOf(passage),
                start,
                end,
                wording,
                how: 'described',
                certainty: 'probable',
                likelihood,
              },
            ];
      })
      .sort(likeliestFirst)
      .slice(0, 1),
  );
}

/** Whoever names a tool's companion, or only its kind ("electronic medical records"), may have used it. */
function relatedWork(wording: string, tool: Term, passages: Passage[]): Evidence[] {
  const kind = broaderTerms(tool).find(({ kind, commonplace }) => kind === 'tool' && !commonplace);
  const suggests = (term: Term) =>
    term === kind || relatedTerms(term).includes(tool) || relatedTerms(tool).includes(term);
  return passages.flatMap((passage) => {
    const { tokens, mentions } = namesIn(passage.text);
    const sign = mentions.find(({ term, unsure }) => !unsure && suggests(term));
    const [start, end] = [tokens[sign?.first ?? 0]?.start ?? 0, tokens[sign?.last ?? 0]?.end ?? 0];
    return sign
      ? {
          ...placeOf(passage),
          start,
          end,
          wording,
          how: 'related',
          certainty: 'probable',
          likelihood: RELATED_LIKELIHOOD,
        }
      : [];
  });
}

/** No description amounts to a product: a line about dashboards is not Power BI. */
function isProduct(wording: string, term: Term | undefined): boolean {
  if (term) return term.kind === 'tool' && hasCapital(term.name) && !isAcronym(term.name);
  const [only, ...more] = tokensOf(wording);
  return more.length === 0
    ? hasCapital(only?.text.slice(1) ?? '')
    : findTerms(wording).some(({ term, start }) => start === 0 && isProduct(term.name, term));
}

export const likeliestFirst = (a: Evidence, b: Evidence): number => b.likelihood - a.likelihood;

/** The places that may show a wording in words of their own, or that make a tool likely. */
export function proposalsFor(wording: string, passages: Passage[], meanings: Meanings): Evidence[] {
  const term = termMeantBy(wording);
  // Nobody forgets to list a license or a language, and no work implies one.
  if (term?.kind === 'licence' || term?.kind === 'language' || /licen[sc]|certif/i.test(wording)) return [];
  const proposals = [
    ...(isProduct(wording, term)
      ? []
      : similarLines(wording, vectorOf(wording, term, meanings), passages, meanings)),
    ...(term?.kind === 'tool' ? relatedWork(wording, term, passages) : []),
  ];
  return proposals.sort(likeliestFirst).slice(0, MOST_PROPOSALS);
}
