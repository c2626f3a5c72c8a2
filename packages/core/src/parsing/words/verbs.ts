import { isPastForm, verbOf } from '../../text';
import { setOf } from '../languages';
import { capitalizedShare } from './letters';
import { isTitle } from './names';

const ADJECTIVES = setOf('participlesInNames');
const DUTY_STARTS = setOf('dutyStarts');
const OPENING_LENGTH = 40;

/** Whether a line opens as an account of work does: "Managed the …", "Responsible for …". */
export function opensWithVerb(text: string): boolean {
  const word = /^\p{L}+(?=,? \S)/u.exec(text)?.[0].toLowerCase();
  if (!word) return false;
  const isPast = DUTY_STARTS.has(word) || isPastForm(word);
  if (isPast ? ADJECTIVES.has(word) : !verbOf(word)?.forms.includes('base')) return false;
  const opening = text.slice(0, OPENING_LENGTH);
  // "Registered Nurse" and "United Freight" are names, not sentences.
  if (capitalizedShare(opening) > 0.8) return false;
  // "Design lead" and "Project manager" open with a verb's spelling too.
  return isPast || !isTitle(opening.split(/ at |[,|]/)[0] ?? '');
}

/** The first word of what a sentence defines: "Acme" in "Acme Foods is a wholesaler". */
export const subjectOf = (text: string): string | undefined =>
  /^\(?(?:The )?(\S+).{0,50}? (?:is|was) (?:an?|the|one of) /.exec(text)?.[1];
