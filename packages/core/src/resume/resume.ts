import { wordsIn, type Language } from './languages';
import type { Section } from './schema';
import type { SectionKind } from './section-kinds';

export type {
  Answer,
  TermAnswer,
  Contact,
  Entry,
  Line,
  Resume,
  ResumeDate,
  Section,
  SkillGroup,
} from './schema';

/** What the imported file looked like. Later edits never change these facts. */
export interface LayoutFacts {
  /** False for pasted text and other sources that have no layout to check. */
  checked: boolean;
  columns: boolean;
  textInImages: boolean;
  /** How many pages it took, where that is known. */
  pageCount?: number;
}

export const UNCHECKED_LAYOUT: LayoutFacts = { checked: false, columns: false, textInImages: false };

export const standardHeading = (kind: SectionKind, language?: Language): string =>
  wordsIn(language).headings.printed[kind];

/** In English. */
export const STANDARD_HEADINGS = wordsIn().headings.printed;

export const headingOf = (section: Section, language?: Language): string =>
  section.heading || standardHeading(section.kind, language);

export const hasContent = ({ lines, skillGroups, entries }: Section): boolean =>
  lines.length + skillGroups.length + entries.length > 0;

export const emptySection = (id: string, kind: SectionKind, heading = STANDARD_HEADINGS[kind]): Section => ({
  id,
  kind,
  heading,
  lines: [],
  skillGroups: [],
  entries: [],
});
