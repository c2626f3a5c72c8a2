import type { Stretch } from '../text';
import type { Term } from '../vocabulary';
import type { Sentence } from './sentences';

/**
 * How a stretch came to be considered: as a name in the vocabulary, within such a name, as one in another form,
 * as a noun phrase, a part of one, a proper name, a credential, or an action with its object.
 */
export type Origin =
  'vocabulary' | 'nested' | 'reworded' | 'phrase' | 'part' | 'name' | 'credential' | 'action';

export interface Proposal extends Stretch {
  origin: Origin;
  wording: string;
  term?: Term;
}

export function propose({ text, tokens }: Sentence, first: number, last: number, origin: Origin): Proposal {
  const quoted = text.slice(tokens[first]?.start, tokens[last]?.end);
  return { first, last, origin, wording: /\([^)]*$/.test(quoted) ? `${quoted})` : quoted };
}
