import { addTo, countOf } from '../lists';
import type { KeyTerm } from '../posting';
import { sentencesOf } from '../resume';
import { mapInSteps, stretch, type Steps } from '../steps';
import { hasCapital, isAcronym, memoizeLines, tokensOf } from '../text';
import {
  broaderTerms,
  deedOf,
  findTerms,
  namesIn,
  relatedTerms,
  spanOf,
  termMeantBy,
  type Term,
} from '../vocabulary';
import { listFor } from './claims';
import type { Evidence } from './evidence';
import type { Meanings } from './meanings';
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
    return {
      start,
      end,
      said: words.map(({ gap, text }) => gap + text).join(''),
      length: countOf(words, isTelling),
    };
  });
});

/** Gives a text's cosine with the mean of a wording and its other names. */
function closenessTo(wording: string, { similarity }: Meanings): (text: string) => number {
  const term = termMeantBy(wording);
  const names = term ? [term.name, ...term.aka].join(', ') : wording;
  const length = Math.sqrt(2 + 2 * similarity(wording, names));
  return (text) => (similarity(text, wording) + similarity(text, names)) / length;
}

/** Every sentence of a passage, with the posting's two terms that are closest to it. */
function sentencesIn(passage: Passage, terms: KeyTerm[], { similarity }: Meanings) {
  const named = terms.map((term) => ({ term, name: term.wordings.join(', ') }));
  return claimsIn(passage.text).map(({ start, end, said, length }) => {
    const closest = named
      .map(({ term, name }) => ({ term, cosine: similarity(said, name) }))
      .sort((a, b) => b.cosine - a.cosine)
      .slice(0, 2);
    const cost = BREVITY_COST / Math.max(length, 1) + (passage.isWork ? 0 : ELSEWHERE_COST);
    return { passage, start, end, said, closest, cost };
  });
}

/** Whoever names a tool's companion, or only its kind ("electronic medical records"), may have used it. */
function relatedWork(wording: string, tool: Term, passages: Passage[]): Evidence[] {
  const kind = broaderTerms(tool).find(({ kind, commonplace }) => kind === 'tool' && !commonplace);
  const suggests = (term: Term) =>
    term === kind || relatedTerms(term).includes(tool) || relatedTerms(tool).includes(term);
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
  const [term, closeness] = [termMeantBy(wording), closenessTo(wording, meanings)];
  const isActivity = term ? term.kind === 'skill' : deedOf(wording) !== undefined;
  const statements = countOf(sentences, ({ passage }) => passage.isStatement);
  const allowance = (isActivity ? ACTIVITY_BONUS : 0) - chanceAmong(statements);
  return sentences.flatMap(({ passage, start, end, said, closest, cost }): Evidence[] => {
    const rival = Math.max(0, closest.find(({ term }) => term !== asked)?.cosine ?? 0);
    const likelihood = closeness(said) - RIVAL_SHARE * rival - cost + allowance;
    if (likelihood < LEAST_FITS.anywhere) return [];
    const how =
      passage.isWork && likelihood >= LEAST_FITS[isActivity ? 'activity' : 'thing'] ? 'described' : 'related';
    return [{ ...placeOf(passage), start, end, wording, how, certainty: 'probable', likelihood }];
  });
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
  const sentences = (yield* stretch(
    0,
    0.5,
    mapInSteps(passages, (passage) => sentencesIn(passage, terms, meanings)),
  )).flat();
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
  const all = yield* stretch(
    0.5,
    1,
    mapInSteps(wanted, (term) =>
      term.wordings.flatMap((wording) => propose(term, wording).map((evidence) => ({ term, evidence }))),
    ),
  );
  for (const { term, evidence } of all.flat().sort((a, b) => likeliestFirst(a.evidence, b.evidence))) {
    const taken = proposals.get(term)?.length ?? 0;
    const isCrowded = (termsByLine.get(evidence.id)?.length ?? 0) >= MOST_TERMS_IN_A_LINE;
    if (taken >= MOST_PROPOSALS) continue;
    if (taken === 0 && evidence.how === 'described') addTo(termsByLine, evidence.id, term);
    addTo(proposals, term, isCrowded ? { ...evidence, how: 'related' } : evidence);
  }
  return proposals;
}
