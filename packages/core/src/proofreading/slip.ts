import type { Line } from '../resume';

/** The new text of a place. Empty text removes a line. */
export interface Correction {
  /** The id of a line, an entry's for its title, `HEADLINE_ID`, or "fullName" or "email". */
  placeId: string;
  text: string;
}

/** Something that a recruiter would notice, and its writer would rather mend first. */
export interface Slip {
  kind: 'contact' | 'spelling' | 'doubled' | 'contradiction' | 'tense' | 'unfinished';
  message: string;
  quote: string;
  placeId: string;
  /** The quote is the whole text of its place, so that retyping it makes a correction. */
  canRetype: boolean;
  /** Where one tap can mend it. */
  fix?: { label: string; corrections: Correction[] };
}

/** A slip that retyping its place mends. `fix` gives the place's new text. */
export const slipIn = (
  { id: placeId, text: quote }: Line,
  kind: Slip['kind'],
  message: string,
  fix?: { label: string; text: string },
): Slip => ({
  kind,
  message,
  quote,
  placeId,
  canRetype: true,
  ...(fix && { fix: { label: fix.label, corrections: [{ placeId, text: fix.text }] } }),
});
