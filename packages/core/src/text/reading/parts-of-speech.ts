import { lazy } from '../memoize';
import type { Token } from '../tokenize';
import type { PartOfSpeech } from './reading';
import { settleSmallWords } from './small-words';
import { bestPart, tag } from './tagger';
import MODEL from './tagger-model.json';

// The model is kept as text, which costs a bundle nothing until it is first needed.
const weights = lazy(() => JSON.parse(MODEL.weights) as Record<string, number[] | undefined>);

const habits = lazy(() => {
  const byKey = new Map<string, string>();
  for (const [habit, keys] of Object.entries(MODEL.habits))
    for (const key of keys.split(' ')) byKey.set(key, habit);
  return byKey;
});

export function partsOfSpeech(tokens: readonly Token[]): PartOfSpeech[] {
  const [byKey, byFeature] = [habits(), weights()];
  const parts = tag(
    tokens,
    (key) => byKey.get(key),
    (features) => bestPart(features, (feature) => byFeature[feature]),
  );
  return settleSmallWords(tokens, parts);
}
