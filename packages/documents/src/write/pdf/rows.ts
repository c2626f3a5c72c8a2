import type { Pause } from '../../pace';
import { keepsWithNext } from '../outline';
import type { Block } from '../outline';
import { SPACE_UNDER_HEADING, spanStyle } from '../typography';
import type { TextStyle, Typography } from '../typography';
import { breakLines } from './break-lines';
import { directionWithin, type Direction } from './direction';
import { place, widthOf } from './letters';
import type { Letter, StyledSpan } from './letters';
import type { PlacedRule, PlacedText } from './page-layout';

/** One printed line. Its runs and rules are placed from its own top left corner. */
export interface Row {
  spaceBefore: number;
  height: number;
  runs: PlacedText[];
  rules: PlacedRule[];
  keepWithNext: boolean;
}

/** Marks that steer a display and have no ink, but for the two that join letters. */
const INVISIBLE = /(?![\u200C\u200D])[\p{Cf}\uFE00-\uFE0F]/gu;
const SPACE_BEFORE_DATES = 18;
const SPACE_AFTER_MARK = 4;
/** As a share of the size. */
const CAPITAL_HEIGHT = 0.64;
/** A paragraph longer than this may run over a page's end, with two lines or more on each side. */
const LONGEST_WHOLE_PARAGRAPH = 8;

export function styled(span: { text: string }, style: TextStyle): StyledSpan {
  const text = span.text.replace(INVISIBLE, '');
  return { ...span, text: style.capitals ? text.toUpperCase() : text, style };
}

/** All that a block prints. */
export function spansOf({ kind, spans, dates = '' }: Block, typography: Typography) {
  const style = typography.blocks[kind];
  return {
    mark: [styled({ text: kind === 'bullet' ? '• ' : '' }, style)],
    body: spans.map((span) => styled(span, spanStyle(style, span))),
    dates: [styled({ text: dates }, typography.dates)],
  };
}

/** A block's letters, which keep their widths however tightly the page is set. */
export interface MeasuredBlock extends Block {
  letters: Record<'mark' | 'body' | 'dates', Letter[]>;
}

interface Column {
  width: number;
  typography: Typography;
  /** That of the whole resume, which says on which side its lines begin. */
  direction: Direction;
}

function setBlock(block: MeasuredBlock, { width, typography, direction }: Column): Row[] {
  const { size, spaceBefore, centered, ruleBelow } = typography.blocks[block.kind];
  const { mark, body, dates } = block.letters;
  const indent = mark.length ? typography.bulletIndent : 0;
  const reserved = dates.length ? widthOf(dates) + SPACE_BEFORE_DATES : 0;
  const lines = breakLines(body, width - indent - reserved);

  const height = size * typography.leading;
  // Centers the capitals in the row.
  const baseline = (height + size * CAPITAL_HEIGHT) / 2;
  const rules = ruleBelow
    ? [{ x: 0, y: height, width, height: ruleBelow.thickness, color: ruleBelow.color }]
    : [];
  const set = (letters: Letter[], start: number, base = direction) =>
    place(letters, { x: direction === 'rtl' ? width - start - widthOf(letters) : start, y: baseline }, base);
  const ownDirection = directionWithin(direction, block.spans.map(({ text }) => text).join(''));
  const splits = ['paragraph', 'passage'].includes(block.kind) && lines.length > LONGEST_WHOLE_PARAGRAPH;
  return lines.map((line, index) => {
    const [isFirst, isLast] = [index === 0, index === lines.length - 1];
    const mayEndPage = isLast || (splits && !isFirst && index !== lines.length - 2);
    return {
      spaceBefore: isFirst ? spaceBefore : 0,
      height,
      runs: [
        ...set(isFirst ? mark : [], indent - widthOf(mark) - SPACE_AFTER_MARK),
        ...set(line, centered ? (width - widthOf(line)) / 2 : indent, ownDirection),
        ...set(isLast ? dates : [], width - widthOf(dates), directionWithin(direction, block.dates ?? '')),
      ],
      rules: isLast ? rules : [],
      keepWithNext: !mayEndPage,
    };
  });
}

export async function setRows(blocks: MeasuredBlock[], column: Column, pause: Pause): Promise<Row[]> {
  const all: Row[][] = [];
  for (const [index, block] of blocks.entries()) {
    await pause();
    const rows = setBlock(block, column);
    const [first, last] = [rows[0], rows.at(-1)];
    if (first && blocks[index - 1]?.kind === 'heading') first.spaceBefore = SPACE_UNDER_HEADING;
    if (last) last.keepWithNext = keepsWithNext(blocks, index);
    all.push(rows);
  }
  return all.flat();
}
