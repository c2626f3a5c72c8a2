import type { Hyperlink, TextRun } from '@honest-resume/core/pages';
import { textOf, type Block, type Paragraph, type Table, type TextBox } from './blocks';
import { setParagraph, type Frame } from './set-paragraph';

/** In points. */
const CELL_GAP = 24;
const NARROWEST_CELL = 6;
/** A box with no more paragraphs than this is a heading, a name or a date, and is read where it is anchored. */
const SMALL_BOX = 3;
/** Boxes whose left edges are nearer than this, in points, stand in one column. */
const COLUMN_WIDTH = 120;

const isSmall = ({ blocks }: TextBox): boolean =>
  blocks.flatMap((block) => ('rows' in block ? block.rows.flat().flatMap((cell) => cell.blocks) : block))
    .length <= SMALL_BOX;

/** A link's words may come in several spans. */
function linksOf({ spans }: Paragraph, y: number): Hyperlink[] {
  const links: Hyperlink[] = [];
  spans.forEach(({ text, link }, index) => {
    const last = links.at(-1);
    if (link && last && spans[index - 1]?.link === link) last.label += text;
    else if (link) links.push({ url: link, label: text, y });
  });
  return links;
}

/** Lays out paragraphs, tables and text boxes on one long page. */
export class Typesetter {
  readonly runs: TextRun[] = [];
  readonly links: Hyperlink[] = [];
  /** Whether a text box or a ruled table holds a good part of the text. */
  hasColumns = false;
  private sideBoxes: TextBox[] = [];

  /** Large text boxes are set last, column by column, so that a sidebar never cuts into the job it is anchored to. */
  setPart(blocks: Block[], frame: Frame): void {
    this.setBlocks(blocks, frame);
    while (this.sideBoxes.length > 0) {
      this.hasColumns = true;
      this.setBoxes(this.sideBoxes.splice(0), frame);
    }
  }

  private setBlocks(blocks: Block[], frame: Frame): void {
    const waiting: TextBox[] = [];
    blocks.forEach((block, i) => {
      if ('spans' in block) for (const box of block.boxes ?? []) waiting.push(box);
      // Boxes that hang from a run of empty paragraphs are placed together.
      if ('rows' in block || textOf(block).trim() || i === blocks.length - 1)
        this.placeBoxes(waiting.splice(0), frame);
      if ('rows' in block) return this.setTable(block, frame);
      const runs = setParagraph(block, frame);
      for (const run of runs) this.runs.push(run);
      for (const link of linksOf(block, runs[0]?.y ?? frame.y)) this.links.push(link);
    });
  }

  private placeBoxes(boxes: TextBox[], frame: Frame): void {
    const opensDocument = this.runs.length === 0;
    this.hasColumns ||= !boxes.every(isSmall);
    this.setBoxes(
      boxes.filter((box) => opensDocument || isSmall(box)),
      frame,
    );
    if (!opensDocument) for (const box of boxes) if (!isSmall(box)) this.sideBoxes.push(box);
  }

  private setBoxes(boxes: TextBox[], frame: Frame): void {
    const left = boxes.reduce((least, { x }) => Math.min(least, x), Infinity);
    const columnOf = ({ x }: TextBox) => Math.floor((x - left) / COLUMN_WIDTH);
    for (const { blocks } of boxes.sort((a, b) => columnOf(a) - columnOf(b) || a.y - b.y)) {
      frame.y += CELL_GAP / 2;
      this.setBlocks(blocks, frame);
    }
  }

  private setTable({ rows, isRuled }: Table, frame: Frame): void {
    /** How far down each column has come, by its left edge; a cell merged with the one above leaves its column alone. */
    const bottoms = new Map<number, number>();
    for (const cells of rows) {
      this.hasColumns ||= isRuled && cells.length > 1;
      const merged = new Set(cells.filter(({ isMerged }) => isMerged).map(({ left }) => left));
      for (const [column, bottom] of bottoms) {
        if (merged.has(column)) continue;
        frame.y = Math.max(frame.y, bottom);
        bottoms.delete(column);
      }
      for (const { blocks, left, right, isMerged } of cells) {
        if (isMerged) continue;
        const width = Math.max(NARROWEST_CELL, frame.width * (right - left) - CELL_GAP);
        const inner = { x: frame.x + frame.width * left, y: frame.y, width };
        this.setBlocks(blocks, inner);
        bottoms.set(left, inner.y);
      }
    }
    for (const bottom of bottoms.values()) frame.y = Math.max(frame.y, bottom);
  }
}
