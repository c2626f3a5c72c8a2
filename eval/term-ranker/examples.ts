import { finish } from '@honest-resume/core/steps';
import { tokenize } from '@honest-resume/core/text';
import { describePosting } from '../../packages/core/src/posting/features';
import { guessPostingHeader } from '../../packages/core/src/posting/header';
import { pastedLines } from '../../packages/core/src/posting/pasted-lines';
import type { Signs } from '../../packages/core/src/posting/ranker';
import { readSentences } from '../../packages/core/src/posting/sentences';
import { lacking, linesOf, readPostings } from '../training/files';

export interface Label {
  /** The posting's file name, without `.txt`. Its first line is the title. */
  id: string;
  /** Each key term, in all the forms that count as it. */
  terms: string[][];
  /** Neither needed nor wrong. */
  acceptable?: string[];
}

export interface LabeledPosting {
  label: Label;
  title: string;
  text: string;
}

export interface Example extends Signs {
  isRight: boolean;
  weight: number;
}

/** Pairs each of our labels with its public posting. */
export function readLabeled(): LabeledPosting[] {
  const postings = new Map(readPostings().map((posting) => [posting.id, posting]));
  return linesOf(new URL('labels.jsonl', import.meta.url)).map((line) => {
    const label: Label = JSON.parse(line);
    const { title, text } = postings.get(label.id) ?? lacking(`postings/${label.id}.txt`);
    return { label, title, text };
  });
}

const keysOf = (text: string): string[] => tokenize(text).map(({ key }) => key);

/** 1 for the same words, 0.5 where one is at least half of the other, else 0. */
function likeness(a: string[], b: string[]): number {
  const [short, long] = a.length < b.length ? [a, b] : [b, a];
  if (!` ${long.join(' ')} `.includes(` ${short.join(' ')} `) || 2 * short.length < long.length) return 0;
  return short.length === long.length ? 1 : 0.5;
}

const NEAR_MISS_WEIGHT = 0.5;
const ACCEPTABLE_WEIGHT = 0.2;

const DISGUISED_WEIGHT = 0.3;
const WORD_USE_FEATURE = /^(tradeWords|tradeHead|wordsInField)$/;
const VOCABULARY_FEATURE = /^(kind\.|term\.|origin\.vocabulary)/;

/**
 * A known term as it would look if the vocabulary lacked it. The vocabulary has most terms of the postings that
 * we have seen, so without these the ranker would learn to distrust every term of a trade that is new to it.
 */
function disguised({ features, words, isRight, weight }: Example): Example[] {
  if (!features.whole || !features['origin.vocabulary']) return [];
  // Without its entry, no other name in the vocabulary would hold a product's word.
  const isProduct = features['words.1'] && (features['kind.tool'] || features['kind.licence']);
  const kept = Object.entries(features).filter(
    ([name]) => !VOCABULARY_FEATURE.test(name) && !(isProduct && WORD_USE_FEATURE.test(name)),
  );
  return [
    {
      features: { ...Object.fromEntries(kept), known: false, 'origin.phrase': true },
      words: words.filter(({ name }) => !name.startsWith('is:')),
      isRight,
      weight: weight * DISGUISED_WEIGHT,
    },
  ];
}

/** Opens the name of a general sign's second weight, which only a candidate that the vocabulary lacks has. */
export const UNKNOWN = 'unknown.';

function withSecondWeights(example: Example): Example {
  if (example.features.known) return example;
  const features = { ...example.features };
  for (const [name, value] of Object.entries(example.features))
    if (name !== 'bias') features[UNKNOWN + name] = value;
  return { ...example, features };
}

export function examplesOf({ label, title, text }: LabeledPosting): Example[] {
  const pasted = pastedLines(text);
  const sentences = finish(readSentences(pasted, title));
  const described = finish(describePosting(sentences, { ...guessPostingHeader(pasted), title }));
  const likenessTo = (forms: string[]) => {
    const wanted = forms.map(keysOf);
    return described.map(({ occurrences }) =>
      Math.max(
        0,
        ...occurrences.flatMap(({ wording }) => wanted.map((form) => likeness(keysOf(wording), form))),
      ),
    );
  };
  const byTerm = label.terms.map(likenessTo);
  const acceptable = likenessTo([...(label.acceptable ?? []), ...label.terms.flat()]);
  const examples = described.map(({ shared, ...own }, at): Example => {
    const [features, words] = [{ ...own.features, ...shared.features }, [...own.words, ...shared.words]];
    // A near miss is right only where no candidate has the very words.
    const fit = Math.max(
      0,
      ...byTerm.map((values) => (values[at] === Math.max(...values) ? (values[at] ?? 0) : 0)),
    );
    if (fit) return { features, words, isRight: true, weight: fit === 1 ? 1 : NEAR_MISS_WEIGHT };
    return { features, words, isRight: false, weight: acceptable[at] ? ACCEPTABLE_WEIGHT : 1 };
  });
  return [...examples, ...examples.flatMap(disguised)].map(withSecondWeights);
}
