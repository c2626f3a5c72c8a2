import { fileProblem } from '../problems';
import { defined } from './blocks';
import type { Block, FlowedDocument, Paragraph, Placement, Span, Style, Table, TextBox } from './blocks';
import { MOST_COLUMNS, onGrid } from './grid';
import { styleSheet } from './styles';
import { childAt, findAll, type XmlElement } from './xml';
import type { Archive } from './zip';

interface Format extends Style, Placement {
  hidden?: boolean;
  columnWidth?: number;
  hasSideBorder?: boolean;
}

/** Gives the format of an element's named style. */
type FormatOf = (element: XmlElement) => Format;

const POINTS_PER: Record<string, number> = { pt: 1, in: 72, cm: 28.35, mm: 2.835, pc: 12, px: 0.75 };
const MOST_SPACES = 8;
const CHARACTERS = new Map(Object.entries({ tab: '\t', 'line-break': '\n' }));
const NOT_PRINTED = ['annotation', 'note', 'tracked-changes', 'title', 'desc', 'binary-data'];
const SHAPES = ['frame', 'custom-shape', 'rect', 'g'];

function pointsOf(length = ''): number | undefined {
  const points = parseFloat(length) * (POINTS_PER[length.slice(-2)] ?? NaN);
  return Number.isFinite(points) ? points : undefined;
}

function ownFormat({ children }: XmlElement): Format {
  const properties: XmlElement['attributes'] = Object.assign(
    {},
    ...children.map((child) => child.attributes),
  );
  const test = (name: string, pattern: RegExp) =>
    properties[name] === undefined ? undefined : pattern.test(properties[name]);
  const margin = pointsOf(properties['margin-left']);
  return defined({
    fontSize: pointsOf(properties['font-size']) || undefined,
    bold: test('font-weight', /bold|[6-9]00/),
    italic: test('font-style', /italic|oblique/),
    capitals: test('text-transform', /uppercase/),
    hidden: test('display', /none/),
    color: properties.color?.slice(1).replace('000000', ''),
    shaded: test('background-color', /^#(?!ffffff)/i) || undefined,
    indent: margin ? margin + Math.min(0, pointsOf(properties['text-indent']) ?? 0) : undefined,
    spaceBefore: pointsOf(properties['margin-top']),
    spaceAfter: pointsOf(properties['margin-bottom']),
    align: properties['text-align'],
    columnWidth: pointsOf(properties['column-width']),
    hasSideBorder: test('border', /solid/) ?? test('border-left', /solid/),
  });
}

/** A later part's styles hide those of the same name in an earlier one. */
function formatsFrom(...parts: (XmlElement | undefined)[]): FormatOf {
  const styles = parts.flatMap((part) => findAll(part, 'style'));
  const named = new Map(styles.map((style) => [style.attributes.name, style]));
  const styled = styleSheet<string | undefined, XmlElement, Format>(named, (style, base) => ({
    ...base(style.attributes['parent-style-name']),
    ...ownFormat(style),
  }));
  const defaults = findAll(parts[0], 'default-style').find(
    (style) => style.attributes.family === 'paragraph',
  );
  const usual = defaults && ownFormat(defaults);
  return ({ name, attributes }) => ({
    ...((name === 'p' || name === 'h') && usual),
    ...styled(attributes['style-name']),
  });
}

function boxesOf(shape: XmlElement, formatOf: FormatOf): TextBox[] {
  if (shape.name === 'g') return findAll(shape, ...SHAPES).flatMap((part) => boxesOf(part, formatOf));
  const { x, y } = shape.attributes;
  return [{ blocks: blocksOf(shape, formatOf), x: pointsOf(x) ?? 0, y: pointsOf(y) ?? 0 }];
}

function paragraphOf(element: XmlElement, formatOf: FormatOf): Paragraph {
  const format = formatOf(element);
  const spans: Span[] = [];
  const boxes: TextBox[][] = [];
  function add(child: XmlElement, style: Format, link?: string): void {
    const { name, attributes, text } = child;
    if (style.hidden || NOT_PRINTED.includes(name)) return;
    if (SHAPES.includes(name)) return void boxes.push(boxesOf(child, formatOf));
    const spaces =
      name === 's' ? ' '.repeat(Math.max(1, Math.min(MOST_SPACES, Number(attributes.c) || 1))) : '';
    const own = name ? (CHARACTERS.get(name) ?? spaces) : text.replace(/[ \t\r\n]+/g, ' ');
    if (own) spans.push({ text: own, style, link });
    for (const inner of child.children) add(inner, { ...style, ...formatOf(child) }, attributes.href ?? link);
  }
  for (const child of element.children) add(child, format);
  const showsPageNumber = findAll(element, 'page-number').length > 0;
  return { ...format, spans, boxes: boxes.flat(), showsPageNumber };
}

function tableOf(table: XmlElement, formatOf: FormatOf): Table {
  const countOf = (text?: string) => Math.max(1, Math.min(MOST_COLUMNS, Math.floor(Number(text)) || 1));
  const grid = findAll(table, 'table-column', 'table-row')
    .filter(({ name }) => name === 'table-column')
    .slice(0, MOST_COLUMNS)
    .flatMap((column) =>
      Array<number>(countOf(column.attributes['number-columns-repeated'])).fill(
        formatOf(column).columnWidth || 1,
      ),
    );
  const rows = findAll(table, 'table-row').map((row) => findAll(row, 'table-cell', 'covered-table-cell'));
  function cellsOf(row: XmlElement[]) {
    // The cells that a wide one covers follow it. Any other covered cell lies under a tall one.
    let covered = 0;
    return row.flatMap((cell) => {
      const isMerged = cell.name !== 'table-cell';
      if (isMerged && covered-- > 0) return [];
      const span = countOf(cell.attributes['number-columns-spanned']);
      covered = span - 1;
      return { blocks: blocksOf(cell, formatOf), span, isMerged };
    });
  }
  const second = rows[0]?.[1];
  return {
    rows: rows.map((row) => onGrid(cellsOf(row), grid)),
    isRuled: second !== undefined && formatOf(second).hasSideBorder === true,
  };
}

function blocksOf(parent: XmlElement, formatOf: FormatOf, listLevel = -1): Block[] {
  return parent.children.flatMap((child, index): Block | Block[] => {
    if (NOT_PRINTED.includes(child.name)) return [];
    if (child.name === 'table') return tableOf(child, formatOf);
    if (SHAPES.includes(child.name)) return { spans: [], boxes: boxesOf(child, formatOf) };
    if (child.name !== 'p' && child.name !== 'h')
      return blocksOf(child, formatOf, listLevel + (child.name === 'list' ? 1 : 0));
    // Headings are put in lists to be numbered, and mostly are not.
    const opensItem =
      parent.name === 'list-item' &&
      child.name === 'p' &&
      index === parent.children.findIndex(({ name }) => name);
    return { ...paragraphOf(child, formatOf), listLevel: opensItem ? listLevel : undefined };
  });
}

export function readOdt(archive: Archive): FlowedDocument {
  const [content, styles] = [archive.xml('content.xml'), archive.xml('styles.xml')];
  if (!content || !childAt(content, 'body'))
    throw fileProblem(archive.names.includes('META-INF/manifest.xml') ? 'locked-file' : 'damaged-file');
  const text = childAt(content, 'body', 'text');
  if (!text) throw fileProblem('wrong-type');
  const pages = childAt(styles, 'master-styles');
  const inMargins = formatsFrom(styles);
  const partsNamed = (name: string) =>
    findAll(pages, name, `${name}-first`).map((part) => blocksOf(part, inMargins));
  const pageFills = findAll(styles, 'page-layout-properties').map(
    ({ attributes }) => attributes['background-color'],
  );
  return {
    body: blocksOf(text, formatsFrom(styles, content)),
    headers: partsNamed('header'),
    footers: partsNamed('footer'),
    hasColumns: [content, styles].some((part) =>
      findAll(part, 'columns').some(({ attributes }) => Number(attributes['column-count']) > 1),
    ),
    hasBackdrop:
      [text, pages].some((part) => findAll(part, ...SHAPES).length > 0) ||
      pageFills.some((fill) => /^#(?!ffffff)/i.test(fill ?? '')),
    pictures: findAll(text, 'frame')
      .filter((frame) => frame.attributes['anchor-type'] === 'as-char' && childAt(frame, 'image'))
      .map(({ attributes: { width, height } }) => ({
        width: pointsOf(width) ?? 0,
        height: pointsOf(height) ?? 0,
      })),
    printedPages:
      Number(findAll(archive.xml('meta.xml'), 'document-statistic')[0]?.attributes['page-count']) ||
      undefined,
  };
}
