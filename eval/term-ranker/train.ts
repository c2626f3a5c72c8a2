// Refits the key-term ranker: npm run train:terms -- FOLDER (see docs/vocabulary.md).
import { writeFileSync } from 'node:fs';
import { examplesOf, readLabeled } from './examples';
import { fit } from './fit';

const [folder] = process.argv.slice(2);
if (!folder) throw new Error('Name the folder that holds the postings of labels.jsonl, each as ID.txt.');

const weights = fit(readLabeled(folder).map(examplesOf));
writeFileSync(new URL('../../packages/core/src/posting/ranker-weights.json', import.meta.url), `${JSON.stringify(weights)}\n`);
