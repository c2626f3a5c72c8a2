import type { TextRun } from '@honest-resume/core/pages';
import type { Formats } from './formats';
import { setParagraph, type Frame } from './paragraph';
import { tableOf } from './table';
import { childAt, findAll, type XmlElement } from './xml';

interface TextBox {
  content: XmlElement;
  x: number;
  y: number;
}

/** In points. */
const CELL_GAP = 24;
const NARROWEST_CELL = 6;
const EMU_PER_POINT = 12_700;
/** A box with no more paragraphs than this is a heading, a name or a date, and is read where it is anchored. */
const SMALL_BOX = 3;
/** Boxes whose left edges are nearer than this, in points, stand in one column. */
const COLUMN_WIDTH = 120;

function textBoxesIn(paragraph: XmlElement): TextBox[] {
  return findAll(paragraph, 'drawing', 'pict').flatMap((drawing) => {
    const style = findAll(drawing, 'shape', 'rect')[0]?.attributes.style ?? '';
    const offset = (axis: string, side: string) =>
      Number(childAt(drawing, 'anchor', axis, 'posOffset')?.text) / EMU_PER_POINT ||
      parseFloat(style.split(`margin-${side}:`)[1] ?? '') ||
      0;
    return findAll(drawing, 'txbxContent').map((content) => ({
      content,
      x: offset('positionH', 'left'),
      y: offset('positionV', 'top'),
    }));
  });
}

/** Holds no text but that of its drawings. */
const isEmptyParagraph = (block: XmlElement): boolean =>
  block.name === 'p' &&
  findAll(block, 't', 'drawing', 'pict').every(({ name, text }) => name !== 't' || !text.trim());

/** Lays out paragraphs, tables and text boxes on one long page. */
export class Typesetter {
  readonly runs: TextRun[] = [];
  /** Whether a text box or a ruled table holds a good part of the text. */
  hasColumns = false;
  private sideBoxes: TextBox[] = [];

  constructor(private readonly formats: Formats) {}

  /** Large text boxes are set last, column by column, so that a sidebar never cuts into the job it is anchored to. */
  setPart(part: XmlElement | undefined, frame: Frame): void {
    this.setBlocks(part, frame);
    while (this.sideBoxes.length > 0) {
      this.hasColumns = true;
      this.setBoxes(this.sideBoxes.splice(0), frame);
    }
  }

  private setBlocks(parent: XmlElement | undefined, frame: Frame): void {
    const blocks = findAll(parent, 'p', 'tbl');
    let waiting: TextBox[] = [];
    blocks.forEach((block, i) => {
      if (block.name === 'p') waiting = waiting.concat(textBoxesIn(block));
      // Boxes that hang from a run of empty paragraphs are placed together.
      if (!isEmptyParagraph(block) || i === blocks.length - 1) this.placeBoxes(waiting.splice(0), frame);
      if (block.name === 'tbl') this.setTable(block, frame);
      else for (const run of setParagraph(block, frame, this.formats)) this.runs.push(run);
    });
  }

  private placeBoxes(boxes: TextBox[], frame: Frame): void {
    const isSmall = ({ content }: TextBox) => findAll(content, 'p').length <= SMALL_BOX;
    const opensDocument = this.runs.length === 0;
    this.hasColumns ||= !boxes.every(isSmall);
    this.setBoxes(
      boxes.filter((box) => opensDocument || isSmall(box)),
      frame,
    );
    if (!opensDocument) this.sideBoxes = this.sideBoxes.concat(boxes.filter((box) => !isSmall(box)));
  }

  private setBoxes(boxes: TextBox[], frame: Frame): void {
    const left = boxes.reduce((least, { x }) => Math.min(least, x), Infinity);
    const columnOf = ({ x }: TextBox) => Math.floor((x - left) / COLUMN_WIDTH);
    for (const { content } of boxes.sort((a, b) => columnOf(a) - columnOf(b) || a.y - b.y)) {
      frame.y += CELL_GAP / 2;
      this.setBlocks(content, frame);
    }
  }

  private setTable(element: XmlElement, frame: Frame): void {
    const { rows, isRuled } = tableOf(element);
    /** How far down each column has come; a cell merged with the one above leaves its column alone. */
    const bottoms = new Map<number, number>();
    for (const cells of rows) {
      this.hasColumns ||= isRuled && cells.length > 1;
      const merged = new Set(cells.filter(({ isMerged }) => isMerged).map(({ column }) => column));
      for (const [column, bottom] of bottoms) {
        if (merged.has(column)) continue;
        frame.y = Math.max(frame.y, bottom);
        bottoms.delete(column);
      }
      for (const { content, column, left, right, isMerged } of cells) {
        if (isMerged) continue;
        const width = Math.max(NARROWEST_CELL, frame.width * (right - left) - CELL_GAP);
        const inner = { x: frame.x + frame.width * left, y: frame.y, width };
        this.setBlocks(content, inner);
        bottoms.set(column, inner.y);
      }
    }
    for (const bottom of bottoms.values()) frame.y = Math.max(frame.y, bottom);
  }
}
