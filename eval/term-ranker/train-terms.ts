// Refits the ranker of key terms, which stands on the roles of sentences.
import { examplesOf, readLabeled } from './examples';
import { fit, saveWeights } from './fit';

const [folder = ''] = process.argv.slice(2);
saveWeights('ranker-weights.json', fit(readLabeled(folder).map(examplesOf)));
