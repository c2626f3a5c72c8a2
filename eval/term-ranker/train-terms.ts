// Refits the ranker of key terms, which stands on the roles of sentences.
import { examplesOf, readLabeled, UNKNOWN } from './examples';
import { fit, saveWeights } from './fit';

const weights = fit(readLabeled().map(examplesOf));
saveWeights('ranker-weights.json', {
  all: weights.filter(([name]) => !name.startsWith(UNKNOWN)),
  unknown: weights
    .filter(([name]) => name.startsWith(UNKNOWN))
    .map(([name, weight]) => [name.slice(UNKNOWN.length), weight]),
});
