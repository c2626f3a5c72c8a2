import { ASCENT, type TextRun } from '@honest-resume/core/pages';
import type { Format, Formats } from './formats';
import { findAll, type XmlElement } from './xml';

/** The strip of the page that text is being set in, and how far down it has come. */
export interface Frame {
  x: number;
  y: number;
  width: number;
}

interface Span {
  text: string;
  format: Format;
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
const CHARACTERS = new Map(Object.entries({ tab: '\t', ptab: '\t', br: '\n', cr: '\n', noBreakHyphen: '-' }));

function textOf({ name, text, attributes }: XmlElement): string {
  if (name === 't') return text.replaceAll('\n', ' ');
  if (name === 'sym') return String.fromCharCode(parseInt(attributes.char ?? '', 16) || 32);
  return CHARACTERS.get(name) ?? '';
}

/** The paragraph's lines, as parted by manual breaks. Text that tracked changes deleted or moved away is left out. */
function linesOf(paragraph: XmlElement, format: Format, formats: Formats): Span[][] {
  const lines: Span[][] = [[]];
  for (const run of findAll(paragraph, 'r', 'del', 'moveFrom', 'pPr')) {
    const own = formats.ofRun(run, format);
    if (run.name !== 'r' || own.hidden) continue;
    run.children
      .map(textOf)
      .join('')
      .split('\n')
      .forEach((text, i) => {
        if (i > 0) lines.push([]);
        const line = lines.at(-1);
        const last = line?.at(-1);
        if (last && JSON.stringify(last.format) === JSON.stringify(own)) last.text += text;
        else if (text) line?.push({ text, format: own });
      });
  }
  return lines;
}

const sizeOf = ({ fontSize }: Format): number => fontSize ?? DEFAULT_SIZE;
const widthOf = ({ text, format }: Span): number => text.length * CHARACTER_WIDTH * sizeOf(format);

/** Cuts a line at its tabs and long spaces. */
function stretchesOf(spans: Span[]): { stretches: Stretch[]; width: number; gaps: number } {
  const stretches: Stretch[] = [];
  let width = 0;
  let gaps = 0;
  let afterSpace = false;
  for (const { text: whole, format } of spans)
    for (const text of whole.split(GAP).filter(Boolean)) {
      if (GAP.test(text)) {
        if (stretches.length > 0) gaps++;
        continue;
      }
      if (text.trim()) stretches.push({ text, format, offset: width, gaps, afterSpace });
      afterSpace = !text.trim() && stretches.length > 0;
      width += widthOf({ text, format });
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
  const size = spans.reduce((most, { format }) => Math.max(most, sizeOf(format)), 0) || DEFAULT_SIZE;
  const { stretches, width, gaps } = stretchesOf(spans);
  const gap = TAB_WIDTH * size;
  const room = frame.width - gaps * gap;
  const squeeze = Math.min(1, Math.max(room, frame.width / 2) / width);
  const start = frame.x + indentFor(align, Math.max(0, room - width));
  const runs = stretches.map((stretch): TextRun => {
    const { bold, italic, capitals, color = '' } = stretch.format;
    const fontSize = sizeOf(stretch.format);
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
export function setParagraph(paragraph: XmlElement, frame: Frame, formats: Formats): TextRun[] {
  const format = formats.ofParagraph(paragraph);
  const isListed = format.list !== undefined && format.list !== '0';
  const indent = Math.min(
    frame.width / 2,
    Math.max(0, format.indent ?? (isListed ? LIST_INDENT * (1 + (format.listLevel ?? 0)) : 0)),
  );
  const lines = linesOf(paragraph, format, formats);
  const first = lines[0]?.[0];
  if (isListed && first) first.text = `• ${first.text.trimStart()}`;

  frame.y += Math.max(0, format.spaceBefore ?? 0);
  const runs = lines.flatMap((spans) => {
    const line = setLine(
      spans,
      { x: frame.x + indent, y: frame.y, width: frame.width - indent },
      format.align,
    );
    frame.y += line.height;
    return line.runs;
  });
  frame.y += Math.max(0, format.spaceAfter ?? 0);
  return runs;
}
