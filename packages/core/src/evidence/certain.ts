import { findWording, type Showing } from '../vocabulary';

const SHORT_ACRONYM = /^[A-Z/&.]{1,4}$/;

export const isCertain = (text: string, { how, start, end }: Showing): boolean =>
  how === 'literal' || (how !== 'described' && !SHORT_ACRONYM.test(text.slice(start, end)));

/** Where a text shows a wording beyond doubt, in the wording's own words or in others. */
export function certainlyShows(text: string, wording: string): Showing | undefined {
  const showing = findWording(text, wording);
  return showing && isCertain(text, showing) ? showing : undefined;
}
