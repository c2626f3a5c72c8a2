import { readFileSync } from 'node:fs';
import { readMeanings } from '@honest-resume/core/evidence';
import { lazy } from '@honest-resume/core/text';
import { MEANINGS_PATH } from './assets';

export const loadMeanings = lazy(() => readMeanings(readFileSync(MEANINGS_PATH)));
