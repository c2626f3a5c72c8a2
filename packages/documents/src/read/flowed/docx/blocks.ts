import { atOnce, mapInSteps, type Steps } from '@honest-resume/core/steps';
import type { Block, Paragraph, Span, Table, TextBox } from '../blocks';
import { onGrid } from '../grid';
import { isPageField, linkInField } from '../story';
import { childAt, findAll, valueAt, type XmlElement } from '../xml';
import { pointsOf, type Formats } from './formats';

export interface Context {
  formats: Formats;
  hasMark(list: string, level: number): boolean;
  /** The part's link targets, by id. */
  links: Map<string | undefined, string | undefined>;
}

export const EMU_PER_POINT = 12_700;
const CHARACTERS = new Map(Object.entries({ tab: '\t', ptab: '\t', br: '\n', cr: '\n', noBreakHyphen: '-' }));

function textOf({ name, text, attributes }: XmlElement): string {
  if (name === 't') return text.replaceAll('\n', ' ');
  if (name === 'sym') return String.fromCharCode(parseInt(attributes.char ?? '', 16) || 32);
  return CHARACTERS.get(name) ?? '';
}

function textBoxesIn(paragraph: XmlElement, context: Context): TextBox[] {
  return findAll(paragraph, 'drawing', 'pict').flatMap((drawing) => {
    const style = findAll(drawing, 'shape', 'rect')[0]?.attributes.style ?? '';
    const offset = (axis: string, side: string) =>
      Number(childAt(drawing, 'anchor', axis, 'posOffset')?.text) / EMU_PER_POINT ||
      parseFloat(style.split(`margin-${side}:`)[1] ?? '') ||
      0;
    return findAll(drawing, 'txbxContent').map((content) => ({
      blocks: blocksOf(content, context),
      x: offset('positionH', 'left'),
      y: offset('positionV', 'top'),
    }));
  });
}

/** Hidden text is left out, and so is what tracked changes deleted or moved away. */
function paragraphOf(element: XmlElement, context: Context): Paragraph {
  const format = context.formats.ofParagraph(element);
  const spans: Span[] = [];
  const fields = findAll(element, 'fldSimple').map(({ attributes }) => attributes.instr ?? '');
  let field = '';
  function addRuns(parent: XmlElement, link?: string): void {
    for (const child of findAll(parent, 'r', 'hyperlink', 'hlink', 'del', 'moveFrom', 'pPr')) {
      const { name, attributes, children } = child;
      if (name.endsWith('link')) addRuns(child, context.links.get(attributes.id) ?? attributes.dest);
      if (name !== 'r') continue;
      for (const part of children)
        if (part.name === 'instrText') field += part.text;
        else if (part.attributes.fldCharType === 'end') {
          fields.push(field);
          field = '';
        }
      const style = context.formats.ofRun(child, format);
      if (!style.hidden)
        spans.push({ text: children.map(textOf).join(''), style, link: link ?? linkInField(field) });
    }
  }
  addRuns(element);
  const { indent, spaceBefore, spaceAfter, align, list = '0', listLevel = 0 } = format;
  return {
    ...{ spans, indent, spaceBefore, spaceAfter, align },
    listLevel: context.hasMark(list, listLevel) ? listLevel : undefined,
    boxes: textBoxesIn(element, context),
    showsPageNumber: fields.some(isPageField),
  };
}

function tableOf(table: XmlElement, context: Context): Table {
  const grid = findAll(childAt(table, 'tblGrid'), 'gridCol').map(
    ({ attributes }) => pointsOf(attributes.w) || 1,
  );
  const cellOf = (cell: XmlElement) => ({
    blocks: blocksOf(cell, context),
    span: Number(valueAt(cell, 'tcPr', 'gridSpan')) || 1,
    isMerged: childAt(cell, 'tcPr', 'vMerge') !== undefined && valueAt(cell, 'tcPr', 'vMerge') !== 'restart',
  });
  const borders = childAt(table, 'tblPr', 'tblBorders');
  return {
    rows: findAll(table, 'tr').map((row) =>
      onGrid(findAll(row, 'tc').map(cellOf), grid, Number(valueAt(row, 'trPr', 'gridBefore')) || 0),
    ),
    isRuled: borders
      ? /^(?:single|double|thick)/.test(valueAt(borders, 'insideV') ?? '')
      : valueAt(table, 'tblPr', 'tblStyle') === 'TableGrid',
  };
}

const blockOf = (element: XmlElement, context: Context): Block =>
  element.name === 'p' ? paragraphOf(element, context) : tableOf(element, context);

/** A section's settings may hold its header, which is no part of the flow. */
const flowOf = (parent: XmlElement): XmlElement[] =>
  findAll(parent, 'p', 'tbl', 'sectPr').filter(({ name }) => name !== 'sectPr');

export const blocksInSteps = (parent: XmlElement, context: Context): Steps<Block[]> =>
  mapInSteps(flowOf(parent), (element) => blockOf(element, context));

export const blocksOf = atOnce(blocksInSteps);
