import type { Pause } from '../../pace';
import type { Block, FlowedDocument, Placement, Span, Style, Table } from './blocks';
import { MOST_COLUMNS, onGrid } from './grid';
import { findAll, parseHtml, type XmlElement } from './xml';

interface Inherited {
  style: Style;
  link?: string;
  /** How many lists it stands in. */
  lists: number;
}

const STYLES = new Map<string, Style>([
  ...[20, 15, 12.5, 11.5, 11, 11].map(
    (fontSize, index) => [`h${index + 1}`, { fontSize, bold: true }] as const,
  ),
  ...['b', 'strong', 'th', 'dt'].map((name) => [name, { bold: true }] as const),
  ...['i', 'em'].map((name) => [name, { italic: true }] as const),
]);
const BLOCK =
  /^(?:p|div|h[1-6r]|li|[uod]l|d[td]|pre|blockquote|section|article|header|footer|aside|main|nav|address|center|details|summary)$/;
const NOT_SHOWN = /^(?:head|title|script|style|template|noscript|svg|xml|del|s)$/;
/** In points. */
const PARAGRAPH_GAP = 6;

function tableOf(table: XmlElement, inherited: Inherited): Table {
  const cellOf = (cell: XmlElement) => ({
    blocks: blocksOf(cell, inherited),
    span: Math.max(1, Math.min(MOST_COLUMNS, Number(cell.attributes.colspan) || 1)),
    isMerged: false,
  });
  const rows = findAll(table, 'tr').map((row) => onGrid(findAll(row, 'td', 'th').map(cellOf), []));
  return { rows, isRuled: false };
}

function blocksOf(parent: XmlElement, outer: Inherited): Block[] {
  const blocks: Block[] = [];
  let spans: Span[] = [];
  let placement: Placement = {};
  function endParagraph(): void {
    if (spans.length === 0) return;
    blocks.push({ ...placement, spans });
    [spans, placement] = [[], {}];
  }
  function addText(text: string, { style, link }: Inherited): void {
    const opensLine = /[ \n]$/.test(spans.at(-1)?.text ?? ' ');
    const shown = opensLine ? text.replace(/^ /, '') : text;
    if (shown) spans.push({ text: shown, style, link });
  }
  function add(element: XmlElement, around: Inherited): void {
    const { name, attributes, children, text } = element;
    if (NOT_SHOWN.test(name) || 'hidden' in attributes || /display: ?none/.test(attributes.style ?? ''))
      return;
    if (!name) return addText(text.replace(/[ \t\r\n]+/g, ' '), around);
    if (name === 'br') return addText('\n', around);
    const own = {
      style: { ...around.style, ...STYLES.get(name) },
      link: attributes.href ?? around.link,
      lists: around.lists + (name === 'ul' || name === 'ol' ? 1 : 0),
    };
    const isBlock = BLOCK.test(name) || name === 'table';
    if (isBlock) endParagraph();
    if (name === 'li') placement = { listLevel: Math.max(0, own.lists - 1) };
    else if (/^(?:p|h\d)$/.test(name) && own.lists === 0) placement = { spaceBefore: PARAGRAPH_GAP };
    if (name === 'table') blocks.push(tableOf(element, own));
    else if (name === 'pre')
      for (const part of [element, ...findAll(element, 'code')]) addText(part.text, own);
    else for (const child of children) add(child, own);
    if (isBlock) endParagraph();
    if (name === 'li') placement = {};
  }
  for (const child of parent.children) add(child, outer);
  endParagraph();
  return blocks;
}

/** Reads the structure of HTML, without its style sheets. Job sites save their "Word files" so, and Markdown becomes it. */
export const readHtml = async (html: string, pause: Pause): Promise<FlowedDocument> => ({
  body: blocksOf(await parseHtml(html, pause), { style: {}, lists: 0 }),
});
