// These are quoted whole: only the resume's own words say whether a degree is finished, or when a license ends.
import type { TermMatch } from '../evidence';
import { datesTextOf, entriesOf, linesOf, type Entry, type Resume, type SectionKind } from '../resume';
import { jobOf, type SourcedSentence } from '../tailoring';

const quoting = (lead: string, sources: string[]): SourcedSentence[] =>
  sources.length > 0 ? [{ text: `${lead}: ${sources.join('; ').replace(/\.$/, '')}.`, sources }] : [];

const inFull = (entry: Entry, kind: SectionKind): string =>
  [jobOf(entry), datesTextOf(entry, kind)].filter(Boolean).join(', ');

export const educationIn = (resume: Resume): SourcedSentence[] =>
  quoting(
    'My education',
    entriesOf(resume, 'education').map((entry) => inFull(entry, 'education')),
  );

export const credentialLinesIn = (resume: Resume): { id: string; text: string }[] => [
  ...linesOf(resume).flatMap(({ line, section, entry }) =>
    section.kind === 'certificates' && !entry ? line : [],
  ),
  ...entriesOf(resume, 'certificates').map((entry) => ({
    id: entry.id,
    text: inFull(entry, 'certificates'),
  })),
];

/** The very words asked for will do, whatever their sense, since the line is only quoted. */
export const shows = ({ evidence }: TermMatch, { id }: { id: string }): boolean =>
  evidence.some((one) => one.id === id && (one.certainty !== 'probable' || one.how === 'literal'));

export const credentialsAs = (lines: { text: string }[]): SourcedSentence[] =>
  quoting(
    'My credentials include',
    lines.map(({ text }) => text),
  );
