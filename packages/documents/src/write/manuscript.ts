import { wordsIn, type Contact, type Language, type Resume } from '@honest-resume/core/resume';
import { withLinks } from './links';
import { outlineOf, SEPARATOR, type Block } from './outline';
import { printable } from './printable';

/** A letter, under the same head as the resume. */
export interface LetterPage {
  kind: 'letter';
  contact: Contact;
  headline: string;
  date: string;
  /** Line breaks within one are kept. */
  paragraphs: string[];
}

export interface NotesPart {
  kind: 'heading' | 'subheading' | 'paragraph' | 'bullet';
  text: string;
  /** Set in bold before the text. */
  label?: string;
}

/** A short titled page of headings, paragraphs and bullets. */
export interface NotesPage {
  kind: 'notes';
  title: string;
  subtitle?: string;
  parts: NotesPart[];
}

export type Printable = Resume | LetterPage | NotesPage;

/** All that the PDF, Word and text writers know of what they write. */
export interface Manuscript {
  blocks: Block[];
  title: string;
  author: string;
  language: Language;
  /** What stands before the number at the foot of each page after the first, in case the pages get parted. */
  pageLabel: string;
}

/** In characters. Readers of resumes, ours too, know a page's label by how short it is. */
const LONGEST_RUNNING_NAME = 50;

function pageLabelOf(owner: string, language: Language): string {
  const name = [...owner].slice(0, LONGEST_RUNNING_NAME).join('').trim();
  return `${name ? name + SEPARATOR.text : ''}${language === 'en' ? 'Page ' : ''}`;
}

function signed(blocks: Block[], { fullName }: Contact, what: string, language: Language): Manuscript {
  const author = printable(fullName);
  const title = author ? `${author} – ${what}` : what;
  return { blocks, title, author, language, pageLabel: pageLabelOf(author, language) };
}

const linesIn = (text: string): string[] => text.split('\n').map(printable).filter(Boolean);

function letterBlocks({ contact, headline, date, paragraphs }: LetterPage): Block[] {
  const passages = paragraphs.flatMap((paragraph) => paragraph.split(/\n\s*\n/));
  return [
    ...outlineOf({ contact, headline, sections: [] }),
    { kind: 'dateline', spans: [{ text: printable(date) }] },
    ...passages.flatMap((passage) =>
      linesIn(passage).map((line, at): Block => ({
        kind: at ? 'nextLine' : 'passage',
        spans: withLinks(line),
      })),
    ),
  ];
}

const notesBlocks = ({ kind, text, label }: NotesPart): Block[] =>
  linesIn(text).map((line, at) => ({
    kind: kind === 'subheading' ? 'entry' : kind,
    spans: [
      ...(label && at === 0 ? [{ text: `${printable(label)}: `, role: 'label' as const }] : []),
      ...withLinks(line),
    ],
  }));

function notesManuscript({ parts, subtitle = '', ...page }: NotesPage): Manuscript {
  const title = printable(page.title);
  const blocks: Block[] = [
    { kind: 'name', spans: [{ text: title }] },
    ...linesIn(subtitle).map((text): Block => ({ kind: 'headline', spans: [{ text }] })),
    ...parts.flatMap(notesBlocks),
  ];
  return { blocks, title, author: '', language: 'en', pageLabel: pageLabelOf(title, 'en') };
}

export function manuscriptOf(source: Printable): Manuscript {
  if (!('kind' in source)) {
    const { contact, language = 'en' } = source;
    return signed(outlineOf(source), contact, wordsIn(language).headings.document, language);
  }
  return source.kind === 'letter'
    ? signed(letterBlocks(source), source.contact, 'Cover Letter', 'en')
    : notesManuscript(source);
}
