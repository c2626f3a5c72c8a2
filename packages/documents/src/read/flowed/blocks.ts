// Text that flows has no fixed place. Each of its formats is read into these, and one typesetter lays them out.

/** Lengths here are in points. */
export interface Style {
  fontSize?: number;
  bold?: boolean;
  italic?: boolean;
  capitals?: boolean;
  /** As `RRGGBB`; empty for the usual black. */
  color?: string;
  /** Whether there is a fill or a highlight behind it. */
  shaded?: boolean;
}

export interface Span {
  /** With `\t` for a tab and `\n` for a line break. */
  text: string;
  style: Style;
  link?: string;
}

export interface Placement {
  indent?: number;
  spaceBefore?: number;
  spaceAfter?: number;
  align?: string;
  /** Set for an item of a list, from 0. */
  listLevel?: number;
}

export interface Paragraph extends Placement {
  spans: Span[];
  /** Those that are anchored to it. */
  boxes?: TextBox[];
  showsPageNumber?: boolean;
}

export interface TextBox {
  blocks: Block[];
  x: number;
  y: number;
}

export interface Cell {
  blocks: Block[];
  /** Its edges, as shares of the table's width. */
  left: number;
  right: number;
  /** Whether it only continues the cell above. */
  isMerged: boolean;
}

export interface Table {
  rows: Cell[][];
  /** Whether lines run down between its cells. */
  isRuled: boolean;
}

export type Block = Paragraph | Table;

export interface FlowedDocument {
  body: Block[];
  headers?: Block[][];
  footers?: Block[][];
  /** Whether a section is set in newspaper columns. */
  hasColumns?: boolean;
  /** Whether a shape, a picture or a page color may lie behind the text. */
  hasBackdrop?: boolean;
  /** The sizes of the pictures that stand in the flow of the text, and not behind it. */
  pictures?: { width: number; height: number }[];
  printedPages?: number;
}

export const paragraphsIn = (blocks: Block[]): Paragraph[] =>
  blocks.flatMap((block) =>
    'rows' in block
      ? block.rows.flat().flatMap((cell) => paragraphsIn(cell.blocks))
      : [block, ...(block.boxes ?? []).flatMap((box) => paragraphsIn(box.blocks))],
  );

export const textOf = ({ spans }: Paragraph): string => spans.map(({ text }) => text).join('');

/** Leaves out what is not set, so that it overrides nothing. */
export const defined = <T extends object>(format: T): T =>
  Object.fromEntries(Object.entries(format).filter(([, value]) => value !== undefined)) as T;
