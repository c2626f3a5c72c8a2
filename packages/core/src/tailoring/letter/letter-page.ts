import type { Resume } from '../../resume';
import { paragraphText, type Letter } from './letter';

interface Posted {
  on: Date;
  /** Such as "GB". It decides the order of day and month; the date is in English, as the letter is. */
  region?: string | null;
}

/** The letter as it is exported: dated, under the head of the resume that it goes with. */
export const letterPageOf = (letter: Letter, { contact, headline }: Resume, { on, region }: Posted) => ({
  kind: 'letter' as const,
  contact,
  headline,
  date: on.toLocaleDateString(`en-${region || 'US'}`, { day: 'numeric', month: 'long', year: 'numeric' }),
  paragraphs: [
    letter.greeting,
    ...letter.paragraphs.map(paragraphText),
    `${letter.closing}\n${letter.signature}`,
  ],
});
