import { readFileSync } from 'node:fs';
import { readMeanings } from '../evidence';

export const meanings = readMeanings(readFileSync(new URL('../../assets/meanings.bin', import.meta.url)));
