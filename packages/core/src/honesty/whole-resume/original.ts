import { certainlyShows } from '../../evidence';
import {
  datesTextOf,
  sentencesOf,
  yearsOfWork,
  SECTIONS,
  type Entry,
  type Resume,
  type Section,
} from '../../resume';
import { mapInSteps, type Steps } from '../../steps';
import { lazy, phraseKey, tokensOf } from '../../text';
import { findTerms } from '../../vocabulary';
import { LONGEST_TEXT } from '../in-parts';
import { isCredential } from '../made-up';
import { indexByWords, type WordIndex } from '../word-index';

/** A field of the original, or one sentence of it. */
export interface Passage {
  text: string;
  /** Undefined above the first heading. */
  section?: Section;
  entry?: Entry;
}

/** The original resume, indexed so that a field of the rewrite is compared only with its likely sources. */
export interface Original {
  passages: Passage[];
  index: WordIndex<Passage>;
  /** The passages that may tell of a degree, a license or a certificate. */
  credentials: WordIndex<Passage>;
  entries: WordIndex<Entry>;
  /** The terms that the user has said yes to. */
  confirmed: string[];
  /** The most years of work that its dates bear out. */
  years: number;
  /** A passage that says just this, marks and case aside. */
  copyOf(text: string): Passage | undefined;
  /** A passage that certainly shows a skill, in any wording. */
  showing(wording: string): Passage | undefined;
}

export const datesOf = (entry: Entry): string => datesTextOf(entry, 'education');
export const headOf = (entry: Entry): string =>
  [entry.title, entry.organization, entry.location, datesOf(entry)].filter(Boolean).join(', ');
export const wholeTextOf = (entry: Entry): string =>
  [headOf(entry), ...entry.bullets.map(({ text }) => text)].join(' ');

export const sentencesIn = (line: string): string[] => sentencesOf(line).map(({ text }) => text);

/** A sentence of the rewrite may come from one sentence of a line, or from all of them. */
const withSentences = ({ text }: { text: string }): string[] => [
  ...new Set([...sentencesIn(text), text.length > LONGEST_TEXT ? '' : text]),
];

function passagesOf({ contact, headline, seeking = '', sections }: Resume): Passage[] {
  const { fullName, location, phone, email, links } = contact;
  const passages: Passage[] = [
    ...[fullName, location, phone, email, ...links, seeking, ...withSentences({ text: headline })].map(
      (text) => ({ text }),
    ),
    ...sections.flatMap((section) => [
      ...[
        section.heading,
        ...section.lines.flatMap(withSentences),
        ...section.skillGroups.flatMap(({ label, skills }) => [label, ...skills.map(({ text }) => text)]),
      ].map((text) => ({ text, section })),
      ...section.entries.flatMap((entry) =>
        [entry.title, headOf(entry), ...entry.bullets.flatMap(withSentences)].map((text) => ({
          text,
          section,
          entry,
        })),
      ),
    ]),
  ];
  return passages.filter(({ text }) => text);
}

const tellsOfCredential = ({ text, section }: Passage): boolean =>
  findTerms(text).some(({ term }) => term.kind === 'licence') ||
  tokensOf(text).some(isCredential) ||
  SECTIONS[section?.kind ?? 'other'].listsCredentials;

export function* indexOriginal(resume: Resume, today: string): Steps<Original> {
  const passages = passagesOf(resume);
  const telling = yield* mapInSteps(passages, (passage) => (tellsOfCredential(passage) ? [passage] : []));
  const entries = resume.sections.flatMap((section) => section.entries);
  const work = resume.sections
    .filter(({ kind }) => SECTIONS[kind].isWork)
    .flatMap((section) => section.entries);
  const byKey = lazy(() => new Map(passages.map((passage) => [phraseKey(passage.text), passage])));
  const copyOf = (text: string) => byKey().get(phraseKey(text));
  return {
    passages,
    index: yield* indexByWords(passages, ({ text }) => text),
    credentials: yield* indexByWords(telling.flat(), ({ text }) => text),
    entries: yield* indexByWords(entries, wholeTextOf),
    confirmed: (resume.answers ?? []).flatMap((answer) =>
      answer.kind === 'term' && answer.yes ? [answer.wording] : [],
    ),
    years: Math.floor(yearsOfWork(work, today).monthsAtMost / 12),
    copyOf,
    showing: (wording) => copyOf(wording) ?? passages.find(({ text }) => certainlyShows(text, wording)),
  };
}
