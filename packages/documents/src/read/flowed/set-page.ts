import { maxBy, sumOf } from '@honest-resume/core/lists';
import { FILE_LIMITS, type Page } from '@honest-resume/core/pages';
import { fileProblem } from '../problems';
import { paragraphsIn, textOf, type Block, type FlowedDocument } from './blocks';
import { takeInvisibleText } from './invisible';
import { Typesetter } from './typesetter';

const PAGE = { width: 612, margin: 36 };
/** An e-mail address, a phone number or a link. */
const CONTACT_DETAIL = /@|\d{3}\W{1,3}\d{4}|\bwww\.|\.[a-z]{2,3}\/\w/;

/** In points: larger than a portrait, a logo or a banner. */
const mayShowText = ({ width, height }: { width: number; height: number }): boolean =>
  width >= 290 && height >= 180;

const textIn = (blocks: Block[]): string => paragraphsIn(blocks).map(textOf).join('\n');

const isPageLabel = (block: Block): boolean =>
  'spans' in block && block.showsPageNumber === true && !CONTACT_DETAIL.test(textOf(block));

/** Of several headers or footers, the fullest is the first page's. */
const fullestOf = (parts: Block[][] = []): Block[] =>
  maxBy(parts, (part) => textIn(part).trim().length) ?? [];

/** Lays a document out as one long page of positioned text, for the same parser that reads PDFs. */
export function setPage(document: FlowedDocument): Page {
  const { body, headers, footers, hasColumns = false, pictures = [], printedPages } = document;
  const header = fullestOf(headers);
  const footer = fullestOf(footers).filter((block) => !isPageLabel(block));
  if (sumOf([header, footer, body], (part) => textIn(part).length) > FILE_LIMITS.characters)
    throw fileProblem('too-many-pages');
  const invisible = takeInvisibleText([...header, ...footer, ...body], document);

  const typesetter = new Typesetter();
  const frame = { x: PAGE.margin, y: PAGE.margin, width: PAGE.width - 2 * PAGE.margin };
  // The name and contact details often live in a header or footer.
  typesetter.setPart(header, frame);
  if (CONTACT_DETAIL.test(textIn(footer))) typesetter.setPart(footer, frame);
  typesetter.setPart(body, frame);

  const { runs, links } = typesetter;
  if (runs.length === 0) throw fileProblem('empty-file');
  return {
    origin: 'word',
    width: PAGE.width,
    height: frame.y + PAGE.margin,
    runs,
    links,
    invisible,
    pictures: pictures.filter(mayShowText).map((size) => ({ x: 0, y: 0, ...size })),
    printedPages,
    declaresColumns: typesetter.hasColumns || hasColumns,
  };
}
