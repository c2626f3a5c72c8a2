import { lazy } from '../memoize';
import type { Token } from '../tokenize';
import type { PartOfSpeech } from './reading';
import { settleSmallWords } from './small-words';
import { bestPart, tag } from './tagger';
import MODEL from './tagger-model.json';

// The model is kept as text, which costs a bundle nothing until it is first needed.
const weights = lazy(() => new Map(JSON.parse(MODEL.weights) as [string, number[]][]));

const habits = lazy(() => {
  const byKey = new Map<string, string>();
  for (const [habit, keys] of Object.entries(MODEL.habits))
    keys.split(' ').forEach((key) => byKey.set(key, habit));
  return byKey;
});

export const TAGGER_TABLES = [weights, habits];

export function partsOfSpeech(tokens: readonly Token[]): PartOfSpeech[] {
  const [byKey, byFeature] = [habits(), weights()];
  const parts = tag(
    tokens,
    (key) => byKey.get(key),
    (features) => bestPart(features, byFeature),
  );
  return settleSmallWords(tokens, parts);
}
