import { loadEngine } from '@/on-demand';
import { SAMPLE_RESUME } from '../sample/sample';

/**
 * For while the user is choosing a file or pasting. A first parse also builds the parser's word lists,
 * which takes most of its time, so the sample goes first. If this fails, the real parse says so.
 */
export function prepareParser(): void {
  loadEngine()
    .then((engine) => engine.parsePasted(SAMPLE_RESUME))
    .catch(() => undefined);
}
