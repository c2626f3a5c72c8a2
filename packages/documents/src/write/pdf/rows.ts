import { keepsWithNext } from '../outline';
import type { Block } from '../outline';
import { SPACE_UNDER_HEADING, spanStyle } from '../typography';
import type { TextStyle, Typography } from '../typography';
import { breakLines } from './break-lines';
import type { FontShelf } from './font-shelf';
import { measure, place, widthOf } from './letters';
import type { StyledSpan } from './letters';
import type { PlacedRule, PlacedText } from './page-layout';

/** One printed line. Its runs and rules are placed from its own top left corner. */
export interface Row {
  spaceBefore: number;
  height: number;
  runs: PlacedText[];
  rules: PlacedRule[];
  keepWithNext: boolean;
}

/** Marks that steer a display's shaping and have no ink. */
const INVISIBLE = /[\p{Cf}\uFE00-\uFE0F]/gu;
const SPACE_BEFORE_DATES = 18;
const SPACE_AFTER_MARK = 4;
/** As a share of the size. */
const CAPITAL_HEIGHT = 0.64;
/** A paragraph longer than this may run over a page's end, with two lines or more on each side. */
const LONGEST_WHOLE_PARAGRAPH = 8;

function styled(span: { text: string }, style: TextStyle): StyledSpan {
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

interface Column {
  width: number;
  typography: Typography;
  shelf: FontShelf;
}

function setBlock(block: Block, { width, typography, shelf }: Column): Row[] {
  const { size, spaceBefore, centered, ruleBelow } = typography.blocks[block.kind];
  const spans = spansOf(block, typography);
  const [mark, dates] = [measure(spans.mark, shelf), measure(spans.dates, shelf)];
  const indent = mark.length ? typography.bulletIndent : 0;
  const reserved = dates.length ? widthOf(dates) + SPACE_BEFORE_DATES : 0;
  const lines = breakLines(measure(spans.body, shelf), width - indent - reserved);

  const height = size * typography.leading;
  // Centers the capitals in the row.
  const baseline = (height + size * CAPITAL_HEIGHT) / 2;
  const rules = ruleBelow
    ? [{ x: 0, y: height, width, height: ruleBelow.thickness, color: ruleBelow.color }]
    : [];
  const splits = block.kind === 'paragraph' && lines.length > LONGEST_WHOLE_PARAGRAPH;
  return lines.map((line, index) => {
    const [isFirst, isLast] = [index === 0, index === lines.length - 1];
    const mayEndPage = isLast || (splits && !isFirst && index !== lines.length - 2);
    return {
      spaceBefore: isFirst ? spaceBefore : 0,
      height,
      runs: [
        ...place(isFirst ? mark : [], indent - widthOf(mark) - SPACE_AFTER_MARK, baseline),
        ...place(line, centered ? (width - widthOf(line)) / 2 : indent, baseline),
        ...place(isLast ? dates : [], width - widthOf(dates), baseline),
      ],
      rules: isLast ? rules : [],
      keepWithNext: !mayEndPage,
    };
  });
}

export function setRows(blocks: Block[], column: Column): Row[] {
  return blocks.flatMap((block, index) => {
    const rows = setBlock(block, column);
    const [first, last] = [rows[0], rows.at(-1)];
    if (first && blocks[index - 1]?.kind === 'heading') first.spaceBefore = SPACE_UNDER_HEADING;
    if (last) last.keepWithNext = keepsWithNext(blocks, index);
    return rows;
  });
}
