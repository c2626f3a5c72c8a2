import type { Pause } from '../../../pace';
import { fileProblem } from '../../problems';
import type { Block, FlowedDocument, TextBox } from '../blocks';
import { isPageField, linkInField, Story } from '../story';
import { i16, i32, propertiesOf, rangesOf, u16 } from './binary';
import { charactersOf, type Characters, type Streams } from './characters';
import { openCompoundFile } from './compound-file';
import { CODES, formatOf, operandOf, rowFormatOf, stylesOf, type Format } from './formats';
import { listMarksOf } from './lists';

const PARTS = { styles: 1, sections: 6, margins: 11, settings: 31, shapes: 40, marginShapes: 41, boxes: 56 };
/** Places in the file's head. */
const HEAD = { version: 2, flags: 10, lengths: 0x4c, parts: 0x9a };
const [ENCRYPTED, SECOND_TABLE] = [0x100, 0x200];
const WORD_97 = 0xc0;
const PAGE_COUNT_AT = 46;
const PICTURE_SIZES_AT = 28;

const MARK = { picture: '\x01', cell: '\x07', fieldCode: '\x13', fieldResult: '\x14', fieldEnd: '\x15' };
const ENDS_PARAGRAPH = '\r\x07\f';
const CHARACTERS = new Map(Object.entries({ '\t': '\t', '\v': '\n', '\x1e': '-' }));

function openStreams(bytes: Uint8Array): Streams {
  const stream = openCompoundFile(bytes);
  if (stream('EncryptedPackage').length > 0) throw fileProblem('locked-file');
  const main = stream('WordDocument');
  if (main.length === 0) throw fileProblem('wrong-type');
  if (u16(main, HEAD.version) < WORD_97) throw fileProblem('old-word-format');
  if (u16(main, HEAD.flags) & ENCRYPTED) throw fileProblem('locked-file');
  const table = stream(u16(main, HEAD.flags) & SECOND_TABLE ? '1Table' : '0Table');
  const fromPart = (index: number) => table.subarray(i32(main, HEAD.parts + 8 * index));
  const part = (index: number) => fromPart(index).subarray(0, i32(main, HEAD.parts + 8 * index + 4));
  return { main, data: stream('Data'), part, fromPart };
}

interface Source extends Characters {
  styled(index: number): Format;
  hasMark(list: number, level: number): boolean;
  /** By the position of their anchors. */
  boxes: Map<number, TextBox>;
  pause: Pause;
}

/** The fields that are open, innermost last. Each is a code, and then the text that it shows. */
type Fields = { code: string; showing: boolean }[];

function addText(
  story: Story,
  source: Source,
  paragraph: { start: number; end: number; format: Format; fields: Fields },
): void {
  const { start, end, format, fields } = paragraph;
  let [run, style, symbol]: [unknown, Format, number?] = [undefined, format];
  for (let at = start; at < end; at++) {
    const character = source.text[at] ?? '';
    const field = fields.at(-1);
    const box = source.boxes.get(at);
    if (box) story.anchor(box);
    if (character === MARK.fieldCode) fields.push({ code: '', showing: false });
    else if (character === MARK.fieldResult && field) field.showing = true;
    else if (character === MARK.fieldEnd)
      story.showsPageNumber = isPageField(fields.pop()?.code ?? '') || story.showsPageNumber;
    else if (field && !field.showing) field.code += character;
    else {
      const own = source.runAt(at);
      if (own !== run) {
        const properties = propertiesOf(own?.data ?? new Uint8Array());
        const [named, glyph] = [CODES.characterStyle, CODES.symbol].map((code) =>
          operandOf(properties, code),
        );
        style = formatOf(properties, { ...format, ...(named && source.styled(u16(named, 0))) });
        [run, symbol] = [own, glyph && u16(glyph, 2)];
      }
      const text =
        character < ' ' ? CHARACTERS.get(character) : symbol ? String.fromCharCode(symbol) : character;
      if (text && !style.hidden) story.add({ text, style, link: field && linkInField(field.code) });
    }
  }
}

async function blocksOf(source: Source, from: number, to: number): Promise<Block[]> {
  const story = new Story();
  const fields: Fields = [];
  const last = Math.min(to, source.text.length) - 1;
  for (let start = Math.max(0, from), end = start; end <= last; end++) {
    const mark = source.text[end] ?? '';
    if (!ENDS_PARAGRAPH.includes(mark) && end < last) continue;
    await source.pause();
    const { style, properties } = source.paragraphAt(end);
    const format = formatOf(properties, source.styled(style));
    addText(story, source, { start, end: end + 1, format, fields });
    start = end + 1;
    if (operandOf(properties, CODES.endsRow)?.[0]) {
      story.endRow(rowFormatOf(properties));
      continue;
    }
    const { indent, firstIndent = 0, list = 0, listLevel = 0 } = format;
    const isListed = list > 0 && source.hasMark(list, listLevel);
    story.endParagraph(
      {
        ...format,
        indent: indent ? indent + Math.min(0, firstIndent) : undefined,
        listLevel: isListed ? listLevel : undefined,
      },
      { inTable: mark === MARK.cell || Boolean(operandOf(properties, CODES.inTable)?.[0]) },
    );
    if (mark === MARK.cell) story.endCell();
  }
  return story.finish();
}

function hasColumns({ main, part }: Streams): boolean {
  return rangesOf(part(PARTS.sections), 12).some(({ data }) => {
    const at = i32(data, 2);
    const more =
      at > 0 && operandOf(propertiesOf(main.subarray(at + 2, at + 2 + u16(main, at))), CODES.columns);
    return more && u16(more, 0) > 0;
  });
}

/** A picture's head (PICF) gives its sides in twips, and then their scales in thousandths. */
function picturesIn({ text, runAt }: Characters, { data }: Streams) {
  return [...text.matchAll(new RegExp(MARK.picture, 'g'))].flatMap(({ index }) => {
    const place = operandOf(propertiesOf(runAt(index)?.data ?? new Uint8Array()), CODES.picture);
    const sizes = data.subarray(place ? i32(place, 0) + PICTURE_SIZES_AT : data.length);
    const side = (at: number) => (i16(sizes, at) * u16(sizes, at + 4)) / 20_000;
    return sizes.length < 8 ? [] : { width: side(0), height: side(2) };
  });
}

/** Word 97 to 2003. The body, footnotes, margins, comments, endnotes and text boxes follow one another in one text. */
export async function readDoc(bytes: Uint8Array, pause: Pause): Promise<FlowedDocument> {
  const streams = openStreams(bytes);
  const { main, part } = streams;
  const source: Source = {
    ...charactersOf(streams),
    styled: stylesOf(part(PARTS.styles)),
    hasMark: listMarksOf(streams),
    boxes: new Map(),
    pause,
  };
  const startOf = (story: number): number =>
    story === 0 ? 0 : startOf(story - 1) + i32(main, HEAD.lengths + 4 * (story - 1));
  /** Each stretch of text is read once, whatever a damaged file says. */
  async function storiesOf(index: number, size: number, offset: number) {
    const stories = [];
    let read = 0;
    for (const { start, end, data } of rangesOf(part(index), size)) {
      stories.push({ data, blocks: await blocksOf(source, offset + Math.max(read, start), offset + end) });
      read = Math.max(read, end);
    }
    return stories;
  }

  const shapes = rangesOf(part(PARTS.shapes), 26);
  const boxes = new Map(
    (await storiesOf(PARTS.boxes, 22, startOf(6))).map(({ data, blocks }) => [i32(data, 14), blocks]),
  );
  // A box in a group of shapes has no anchor of its own, and is read after the body.
  const anchored = shapes.flatMap(({ start, data }) => {
    const blocks = boxes.get(i32(data, 0));
    boxes.delete(i32(data, 0));
    return blocks ? [[start, { blocks, x: i32(data, 4) / 20, y: i32(data, 8) / 20 }] as const] : [];
  });
  // After six that part the notes, each section has: even and odd header, even and odd footer, first header, first footer.
  const margins = (await storiesOf(PARTS.margins, 0, startOf(2))).slice(6);
  const marginsAt = (...places: number[]) =>
    margins.flatMap(({ blocks }, index) => (places.includes(index % 6) ? [blocks] : []));
  const settings = part(PARTS.settings);
  return {
    body: [
      ...(await blocksOf({ ...source, boxes: new Map(anchored) }, 0, startOf(1))),
      ...[...boxes.values()].flat(),
    ],
    headers: marginsAt(0, 1, 4),
    footers: marginsAt(2, 3, 5),
    hasColumns: hasColumns(streams),
    hasBackdrop: shapes.length + part(PARTS.marginShapes).length > 0,
    pictures: picturesIn(source, streams),
    printedPages:
      settings.length > PAGE_COUNT_AT + 1 && i16(settings, PAGE_COUNT_AT) > 0
        ? i16(settings, PAGE_COUNT_AT)
        : undefined,
  };
}
