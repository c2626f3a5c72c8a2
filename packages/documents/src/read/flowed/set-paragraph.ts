import { ASCENT, type TextRun } from '@honest-resume/core/pages';
import type { Paragraph, Span, Style } from './blocks';

/** The strip of the page that text is being set in, and how far down it has come. */
export interface Frame {
  x: number;
  y: number;
  width: number;
}

/** Part of a span, with the width of the text before it on its line, and the number of gaps. */
interface Stretch extends Span {
  offset: number;
  gaps: number;
  afterSpace: boolean;
}

const DEFAULT_SIZE = 11;
const LINE_SPACING = 1.2;
/** Widths are estimated, in ems: the parser needs to know what lies beside what, and no more. */
const CHARACTER_WIDTH = 0.45;
const TAB_WIDTH = 3;
const LIST_INDENT = 18;

const GAP = /(\t+| {3,})/;

const LOOKS = ['fontSize', 'bold', 'italic', 'capitals', 'color'] as const;
const lookAlike = (a: Style, b: Style): boolean => LOOKS.every((look) => (a[look] || 0) === (b[look] || 0));

/** The paragraph's lines, as parted by manual breaks. */
function linesOf({ spans }: Paragraph): Span[][] {
  const lines: Span[][] = [[]];
  for (const { text: whole, style } of spans)
    whole.split('\n').forEach((text, i) => {
      if (i > 0) lines.push([]);
      const line = lines.at(-1);
      const last = line?.at(-1);
      if (last && lookAlike(last.style, style)) last.text += text;
      else if (text) line?.push({ text, style });
    });
  return lines;
}

const sizeOf = ({ fontSize }: Style): number => fontSize ?? DEFAULT_SIZE;
const widthOf = ({ text, style }: Span): number => text.length * CHARACTER_WIDTH * sizeOf(style);

/** Cuts a line at its tabs and long spaces. */
function stretchesOf(spans: Span[]): { stretches: Stretch[]; width: number; gaps: number } {
  const stretches: Stretch[] = [];
  let width = 0;
  let gaps = 0;
  let afterSpace = false;
  for (const { text: whole, style } of spans)
    for (const text of whole.split(GAP).filter(Boolean)) {
      if (GAP.test(text)) {
        if (stretches.length > 0) gaps++;
        continue;
      }
      if (text.trim()) stretches.push({ text, style, offset: width, gaps, afterSpace });
      afterSpace = !text.trim() && stretches.length > 0;
      width += widthOf({ text, style });
    }
  return { stretches, width, gaps };
}

function indentFor(align: string | undefined, slack: number): number {
  if (align === 'center') return slack / 2;
  return align === 'right' || align === 'end' ? slack : 0;
}

/** Sets one line, unwrapped. One too long for its frame is squeezed, and takes the height it would have wrapped to. */
function setLine(
  spans: Span[],
  frame: Frame,
  align: string | undefined,
): { runs: TextRun[]; height: number } {
  const size = spans.reduce((most, { style }) => Math.max(most, sizeOf(style)), 0) || DEFAULT_SIZE;
  const { stretches, width, gaps } = stretchesOf(spans);
  const gap = TAB_WIDTH * size;
  const room = frame.width - gaps * gap;
  const squeeze = Math.min(1, Math.max(room, frame.width / 2) / width);
  const start = frame.x + indentFor(align, Math.max(0, room - width));
  const runs = stretches.map((stretch): TextRun => {
    const { bold, italic, capitals, color = '' } = stretch.style;
    const fontSize = sizeOf(stretch.style);
    return {
      text: stretch.afterSpace ? ` ${stretch.text}` : stretch.text,
      x: start + stretch.offset * squeeze + stretch.gaps * gap,
      y: frame.y + ASCENT * (size - fontSize),
      width: widthOf(stretch) * squeeze,
      height: fontSize,
      fontSize,
      bold,
      italic,
      // Color and capitals set text apart as a typeface does.
      font: capitals ? `${color}caps` : color,
    };
  });
  return { runs, height: Math.ceil(1 / squeeze) * size * LINE_SPACING };
}

/** Sets a paragraph at the frame's position, and moves the frame down past it. */
export function setParagraph(paragraph: Paragraph, frame: Frame): TextRun[] {
  const { listLevel, align, spaceBefore = 0, spaceAfter = 0 } = paragraph;
  const listIndent = listLevel === undefined ? 0 : LIST_INDENT * (1 + listLevel);
  const indent = Math.min(frame.width / 2, Math.max(0, paragraph.indent ?? listIndent));
  const lines = linesOf(paragraph);
  const first = lines[0]?.[0];
  if (listLevel !== undefined && first) first.text = `• ${first.text.trimStart()}`;

  frame.y += Math.max(0, spaceBefore);
  const runs = lines.flatMap((spans) => {
    const line = setLine(spans, { x: frame.x + indent, y: frame.y, width: frame.width - indent }, align);
    frame.y += line.height;
    return line.runs;
  });
  frame.y += Math.max(0, spaceAfter);
  return runs;
}
