import type { Block, Placement, Span, TextBox } from './blocks';
import { onGrid } from './grid';

export interface RowFormat {
  /** The left edge of the first cell, and then the right edge of each. */
  edges: number[];
  /** The cells, counted from 0, that continue the one above. */
  merged: number[];
  isRuled: boolean;
}

/** The field codes of Word that matter here. */
export const linkInField = (code: string): string | undefined =>
  /^\s*HYPERLINK\s+"?([^"\s\\]+)/.exec(code)?.[1];
export const isPageField = (code: string): boolean => /^\s*(?:NUM)?PAGES?\b/.test(code);

/** Builds blocks from a stream of text with marks that end a paragraph, a cell or a row, as `.doc` and `.rtf` are. */
export class Story {
  showsPageNumber = false;
  private readonly blocks: Block[] = [];
  private spans: Span[] = [];
  private boxes: TextBox[] = [];
  private cell: Block[] = [];
  private row: Block[][] = [];

  add(span: Span): void {
    const last = this.spans.at(-1);
    if (last?.style === span.style && last.link === span.link) last.text += span.text;
    else this.spans.push(span);
  }

  anchor(box: TextBox): void {
    this.boxes.push(box);
  }

  endParagraph(placement: Placement, { inTable }: { inTable: boolean }): void {
    const { spans, boxes, showsPageNumber } = this;
    if (!inTable) this.closeTable();
    (inTable ? this.cell : this.blocks).push({ ...placement, spans, boxes, showsPageNumber });
    [this.spans, this.boxes, this.showsPageNumber] = [[], [], false];
  }

  endCell(): void {
    this.row.push(this.cell);
    this.cell = [];
  }

  endRow({ edges, merged, isRuled }: RowFormat): void {
    const widths = edges.slice(1).map((edge, index) => Math.max(1, edge - (edges[index] ?? 0)));
    const cells = this.row.map((blocks, index) => ({ blocks, span: 1, isMerged: merged.includes(index) }));
    const row = onGrid(cells, widths);
    const last = this.blocks.at(-1);
    if (last && 'rows' in last && last.isRuled === isRuled) last.rows.push(row);
    else this.blocks.push({ rows: [row], isRuled });
    this.row = [];
  }

  /** A row that was never ended still holds text. */
  private closeTable(): void {
    if (this.cell.length > 0) this.endCell();
    if (this.row.length > 0) this.endRow({ edges: [], merged: [], isRuled: false });
  }

  finish(): Block[] {
    if (this.spans.length + this.boxes.length > 0) this.endParagraph({}, { inTable: false });
    this.closeTable();
    return this.blocks;
  }
}
