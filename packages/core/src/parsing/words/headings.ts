import { standardKindOf, type SectionKind } from '../../resume';
import { memoizeLines } from '../../text';

const RUN_TOGETHER =
  /^([a-z]{4,14})(&?)(experience|history|skills|summary|projects|information|training|(?<=about)me)$/i;

/** What `text` announces if it has the words of a standard heading, else null. */
export const headingKindOf = memoizeLines((text): SectionKind | null => standardKindOf(text) ?? null);

export const isHeadingText = (text: string): boolean => headingKindOf(text) !== null;

/** Tight letter-spacing can lose the space between words; a heading's vocabulary puts it back. */
export function respaceHeading(text: string): string {
  const spaced = !text.includes(' ') && RUN_TOGETHER.exec(text)?.slice(1).filter(Boolean).join(' ');
  return spaced && isHeadingText(spaced) ? spaced : text;
}
