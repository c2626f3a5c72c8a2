import { addTo, countOf } from '../lists';
import type { KeyTerm } from '../posting';
import { sentencesOf } from '../resume';
import { mapInSteps, stretch, type Steps } from '../steps';
import { hasCapital, isAcronym, lazy, memoizeLines, textOfTokens, tokensOf } from '../text';
import { broaderTerms, deedOf, findTerms, namesIn, spanOf, termMeantBy, type Term } from '../vocabulary';
import { listFor } from './claims';
import type { Evidence } from './evidence';
import { blend, cosine, type Meanings, type Vector } from './meanings';
import { placeOf, type Passage } from './passages';
import { isTelling } from './table';

// A sentence fits a term by their cosine, with these allowances.
/** For the cosine of the posting's other term that fits it best: a line is usually about one thing. */
const RIVAL_SHARE = 0.3;
/** Lines describe activities, more than tools or fields of knowledge. */
const ACTIVITY_BONUS = 0.06;
/** Divided by the number of words: a few words are close to much. */
const BREVITY_COST = 0.3;
/** A title, a listed skill or a summary is weaker ground than a line of work. */
const ELSEWHERE_COST = 0.1;

/**
 * The fit from which we ask whether the person has a term at all, and whether a line is it. A thing near a
 * line's subject (valves, for a line on pumps) is less often that line than an activity is.
 */
const LEAST_FITS = { anywhere: 0.21, activity: 0.31, thing: 0.34 };
/** Among many sentences, one comes close by chance. */
const chanceAmong = (sentences: number): number => 0.05 * Math.log(Math.max(sentences, 20) / 20);
const RELATED_LIKELIHOOD = 0.22;
const MOST_PROPOSALS = 3;
const MOST_TERMS_IN_A_LINE = 2;

/** A text's sentences, less what they deny or only wish for. */
const claimsIn = memoizeLines((text) => {
  const { tokens, unclaimed } = namesIn(text);
  return sentencesOf(text).map(({ start, end }) => {
    const words = tokens.filter((token, at) => start <= token.start && token.start < end && !unclaimed[at]);
    const said = words.length === tokens.length ? text : textOfTokens(words);
    return { start, end, said, length: countOf(words, isTelling) };
  });
});

/** The mean of a wording and its other names. */
function meaningOf(wording: string, term: Term | undefined, { embed }: Meanings): Vector {
  const names = term ? [term.name, ...term.aka].join(', ') : wording;
  return blend([wording, names].map((text) => [embed(text), 1]));
}

/** Every sentence of a passage. Few come near enough to any term for their `rivals`, closest first, to matter. */
function sentencesIn(passage: Passage, terms: [KeyTerm, Vector][], { embed }: Meanings) {
  return claimsIn(passage.text).map(({ start, end, said, length }) => {
    const vector = embed(said);
    const rivals = lazy(() =>
      terms
        .map(([term, meaning]) => ({ term, closeness: cosine(vector, meaning) }))
        .sort((a, b) => b.closeness - a.closeness),
    );
    const cost = BREVITY_COST / Math.max(length, 1) + (passage.isWork ? 0 : ELSEWHERE_COST);
    return { passage, start, end, vector, rivals, cost };
  });
}

/** Whoever names a tool's companion, or only its kind ("electronic medical records"), may have used it. */
function relatedWork(wording: string, tool: Term, passages: Passage[]): Evidence[] {
  const kind = broaderTerms(tool).find(({ kind, commonplace }) => kind === 'tool' && !commonplace);
  const suggests = (term: Term) =>
    term === kind || term.goesWith?.includes(tool.name) || tool.goesWith?.includes(term.name);
  return passages.flatMap((passage) => {
    const { tokens, mentions } = namesIn(passage.text);
    const sign = mentions.find(({ term, unsure }) => !unsure && suggests(term));
    return sign
      ? {
          ...placeOf(passage),
          ...spanOf(tokens, sign),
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
  if (term)
    return (
      term.kind === 'tool' &&
      hasCapital(term.name) &&
      !(isAcronym(term.name) && term.aka.some((name) => /^[a-z]/.test(name)))
    );
  const [only, ...more] = tokensOf(wording);
  return more.length === 0
    ? hasCapital(only?.text.slice(1) ?? '')
    : findTerms(wording).some(({ term, start }) => start === 0 && isProduct(term.name, term));
}

export const likeliestFirst = (a: Evidence, b: Evidence): number => b.likelihood - a.likelihood;

type Sentence = ReturnType<typeof sentencesIn>[number];

function similarTo(asked: KeyTerm, wording: string, sentences: Sentence[], meanings: Meanings): Evidence[] {
  const term = termMeantBy(wording);
  const meaning = meaningOf(wording, term, meanings);
  const isActivity = term ? term.kind === 'skill' : deedOf(wording) !== undefined;
  const statements = countOf(sentences, ({ passage }) => passage.isStatement);
  const allowance = (isActivity ? ACTIVITY_BONUS : 0) - chanceAmong(statements);
  const similar: Evidence[] = [];
  for (const { passage, start, end, vector, rivals, cost } of sentences) {
    const fit = cosine(vector, meaning) - cost + allowance;
    if (fit < LEAST_FITS.anywhere) continue;
    const rival = rivals().find(({ term }) => term !== asked);
    const likelihood = fit - RIVAL_SHARE * Math.max(0, rival?.closeness ?? 0);
    if (likelihood < LEAST_FITS.anywhere) continue;
    const how =
      passage.isWork && likelihood >= LEAST_FITS[isActivity ? 'activity' : 'thing'] ? 'described' : 'related';
    similar.push({ ...placeOf(passage), start, end, wording, how, certainty: 'probable', likelihood });
  }
  return similar;
}

/**
 * For each wanted term, the places that may show it in words of their own, or that make it likely, best first.
 * `terms` are all of the posting's.
 */
export function* proposalsFor(
  wanted: KeyTerm[],
  terms: KeyTerm[],
  passages: Passage[],
  meanings: Meanings,
): Steps<Map<KeyTerm, Evidence[]>> {
  const named = terms.map((term): [KeyTerm, Vector] => [term, meanings.embed(term.wordings.join(', '))]);
  const reading = mapInSteps(passages, (passage) => sentencesIn(passage, named, meanings));
  const sentences = (yield* stretch(0, 0.5, reading)).flat();
  function propose(asked: KeyTerm, wording: string): Evidence[] {
    const term = termMeantBy(wording);
    // Nobody forgets to list a license or a language, and no work implies one.
    if (term?.kind === 'licence' || term?.kind === 'language') return [];
    const similar = isProduct(wording, term) ? [] : similarTo(asked, wording, sentences, meanings);
    if (listFor(wording) === 'certificates')
      return similar
        .filter(({ likelihood }) => likelihood >= LEAST_FITS.thing)
        .map((one) => ({ ...one, how: 'related' }));
    return term?.kind === 'tool' ? [...similar, ...relatedWork(wording, term, passages)] : similar;
  }

  const proposals = new Map<KeyTerm, Evidence[]>();
  const termsByLine = new Map<string, KeyTerm[]>();
  const proposing = mapInSteps(wanted, (term) =>
    term.wordings.flatMap((wording) => propose(term, wording).map((evidence) => ({ term, evidence }))),
  );
  const all = yield* stretch(0.5, 1, proposing);
  for (const { term, evidence } of all.flat().sort((a, b) => likeliestFirst(a.evidence, b.evidence))) {
    const taken = proposals.get(term)?.length ?? 0;
    const isCrowded = (termsByLine.get(evidence.id)?.length ?? 0) >= MOST_TERMS_IN_A_LINE;
    if (taken >= MOST_PROPOSALS) continue;
    if (taken === 0 && evidence.how === 'described') addTo(termsByLine, evidence.id, term);
    addTo(proposals, term, isCrowded ? { ...evidence, how: 'related' } : evidence);
  }
  return proposals;
}
