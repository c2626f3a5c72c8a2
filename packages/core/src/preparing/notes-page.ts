import type { InterviewNotes, Point } from './interview-notes';

/** The user's own words, by the title of the point that they are about. */
export type OwnNotes = Partial<Record<string, string>>;

export const OWN_QUESTIONS = 'Questions to ask them';

export const NOTE_HEADINGS: Record<keyof InterviewNotes, string> = {
  stories: 'What to talk about',
  figures: 'Figures to be ready to explain',
  gaps: 'Gaps, and what is true to say',
};

interface PagePart {
  kind: 'heading' | 'subheading' | 'paragraph' | 'bullet';
  text: string;
  label?: string;
}

/** How many points of each part a page keeps, fullest first. A point with the user's own note always stays. */
const LENGTHS = [
  { stories: Infinity, figures: Infinity, gaps: Infinity },
  { stories: 6, figures: 6, gaps: 5 },
  { stories: 5, figures: 4, gaps: 4 },
  { stories: 4, figures: 3, gaps: 3 },
  { stories: 3, figures: 2, gaps: 2 },
  { stories: 0, figures: 0, gaps: 0 },
];

/** Notes on points that are gone, because the resume has changed since. */
export function otherNotesIn(notes: InterviewNotes, own: OwnNotes): string[] {
  const titles = new Set([
    OWN_QUESTIONS,
    ...Object.values(notes)
      .flat()
      .map(({ title }) => title),
  ]);
  return Object.keys(own).filter((title) => !titles.has(title));
}

function partsOf({ title, line, job, lack, say, prompts }: Point, note = ''): PagePart[] {
  const parts: PagePart[] = [
    { kind: 'paragraph', label: title, text: line ? `“${line}”${job ? ` (${job})` : ''}` : (lack ?? '') },
    { kind: 'bullet', label: 'Nearest true thing', text: say ?? '' },
    // A note is the answer to the prompts.
    note.trim()
      ? { kind: 'bullet', label: 'My note', text: note }
      : { kind: 'bullet', text: prompts.join(' ') },
  ];
  return [
    ...(line || lack ? [] : [{ kind: 'paragraph' as const, text: title }]),
    ...parts.filter(({ text }) => text),
  ];
}

const under = (heading: string, parts: PagePart[]): PagePart[] =>
  parts.length > 0 ? [{ kind: 'heading', text: heading }, ...parts] : [];

/** The notes as a page, in ever shorter forms: the first that fits is the one to print. */
export function notesPagesOf(notes: InterviewNotes, own: OwnNotes): PagePart[][] {
  const noteOn = (title: string) => own[title]?.trim() ?? '';
  const others = otherNotesIn(notes, own).filter(noteOn);
  return LENGTHS.map((most) => [
    ...(Object.keys(NOTE_HEADINGS) as (keyof InterviewNotes)[]).flatMap((part) =>
      under(
        NOTE_HEADINGS[part],
        notes[part]
          .filter(({ title }, at) => at < most[part] || noteOn(title))
          .flatMap((point) => partsOf(point, noteOn(point.title))),
      ),
    ),
    ...under(
      'Other notes',
      others.map((label) => ({ kind: 'paragraph', label, text: noteOn(label) })),
    ),
    ...under(OWN_QUESTIONS, noteOn(OWN_QUESTIONS) ? [{ kind: 'bullet', text: noteOn(OWN_QUESTIONS) }] : []),
  ]);
}
