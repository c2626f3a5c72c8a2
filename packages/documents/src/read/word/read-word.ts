import { InputError } from '@honest-resume/core/errors';
import { FILE_LIMITS, MEGABYTE, type Page, type SourceDocument } from '@honest-resume/core/pages';
import { strFromU8, unzipSync } from 'fflate';
import { fileProblem } from '../problems';
import { formatsFrom } from './formats';
import { Typesetter } from './typesetter';
import { childAt, findAll, parseXml, type XmlElement } from './xml';

const PARTS =
  /^(?:word\/(?:(?:document|styles|header|footer)\d*\.xml|_rels\/document\d*\.xml\.rels)|docProps\/app\.xml)$/;
/** Forty pages of heavily formatted text come to a few megabytes of XML. */
const LARGEST_PART = 12 * MEGABYTE;
const PAGE = { width: 612, margin: 36 };

function unzipParts(bytes: Uint8Array): Record<string, Uint8Array> {
  let total = 0;
  try {
    return unzipSync(bytes, {
      filter({ name, originalSize }) {
        total += originalSize;
        if (total > FILE_LIMITS.unzippedBytes) throw fileProblem('unzips-too-large');
        if (PARTS.test(name) && originalSize > LARGEST_PART) throw fileProblem('too-many-pages');
        return PARTS.test(name);
      },
    });
  } catch (error) {
    throw error instanceof InputError ? error : fileProblem('damaged-file');
  }
}

const textOf = (part: XmlElement): string =>
  findAll(part, 't')
    .map(({ text }) => text)
    .join('');

/** Of several headers or footers, the fullest is the first page's. */
const fullestOf = (parts: XmlElement[]): XmlElement | undefined =>
  parts.sort((a, b) => textOf(b).length - textOf(a).length)[0];

const holdsContactDetails = (part: XmlElement): boolean => /@|\d{3}\W+\d{4}/.test(textOf(part));

const linksIn = (relationships: XmlElement | undefined): string[] =>
  findAll(relationships, 'Relationship').flatMap(({ attributes: { Type, Target } }) =>
    Type?.endsWith('/hyperlink') && Target ? Target : [],
  );

const hasColumnSection = (body: XmlElement): boolean =>
  findAll(body, 'cols').some(({ attributes }) => Number(attributes.num) > 1);

/** Lays a .docx out as one long page of positioned text, for the same parser that reads PDFs. */
export function readWord(bytes: Uint8Array): SourceDocument {
  const files = Object.entries(unzipParts(bytes));
  const parts = (pattern: RegExp): XmlElement[] =>
    files.filter(([name]) => pattern.test(name)).map(([, data]) => parseXml(strFromU8(data)));
  const [document] = parts(/^word\/document/);
  if (!document) throw fileProblem('wrong-type');
  const body = childAt(document, 'body');
  if (!body) throw fileProblem('damaged-file');

  const typesetter = new Typesetter(formatsFrom(parts(/styles/)[0]));
  const frame = { x: PAGE.margin, y: PAGE.margin, width: PAGE.width - 2 * PAGE.margin };
  // The name and contact details often live in a header or footer.
  typesetter.setPart(fullestOf(parts(/header/)), frame);
  const footer = fullestOf(parts(/footer/));
  if (footer && holdsContactDetails(footer)) typesetter.setPart(footer, frame);
  typesetter.setPart(body, frame);

  const { runs, hasColumns } = typesetter;
  if (runs.length === 0) throw fileProblem('empty-file');
  if (runs.reduce((length, { text }) => length + text.length, 0) > FILE_LIMITS.characters)
    throw fileProblem('too-many-pages');
  const page: Page = {
    origin: 'word',
    width: PAGE.width,
    height: frame.y + PAGE.margin,
    runs,
    links: linksIn(parts(/rels$/)[0]),
    printedPages: Number(childAt(parts(/^docProps/)[0], 'Pages')?.text) || undefined,
    declaresColumns: hasColumns || hasColumnSection(body),
  };
  return { kind: 'word', pages: [page], unreadablePages: [] };
}
