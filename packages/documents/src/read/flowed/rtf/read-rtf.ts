import { legacyHookDecode } from '@exodus/bytes/encoding-browser.js';
import { FILE_LIMITS } from '@honest-resume/core/pages';
import { strFromU8, strToU8 } from 'fflate';
import type { Pause } from '../../../pace';
import { fileProblem } from '../../problems';
import type { Block, FlowedDocument, Placement } from '../blocks';
import { MOST_COLUMNS } from '../grid';
import { isPageField, linkInField, Story, type RowFormat } from '../story';
import { characterFormat, CODE_PAGES, encodingOf, paragraphFormat, pointsOf, SYMBOLS } from './formats';
import type { CharacterFormat, ParagraphFormat } from './formats';
import { tokensOf, type Token } from './tokens';

/** What holds inside a pair of braces. */
interface Group {
  /** Where its text goes. */
  destination: 'text' | 'nowhere' | 'fonts' | 'colors' | 'field' | 'listMark' | 'shape';
  story: Story;
  character: CharacterFormat;
  paragraph: ParagraphFormat;
  field: { code: string };
  shape: { x: number; y: number };
  /** How many characters stand in for each Unicode one, for older readers. */
  fallbackLength: number;
  onClose?: () => void;
  /** Whether it is part of a shape or the background, which may lie behind the text. */
  floats?: boolean;
}

const DESTINATIONS = new Map<string, Group['destination']>([
  ['fonttbl', 'fonts'],
  ['colortbl', 'colors'],
  ['fldinst', 'field'],
  ['listtext', 'listMark'],
  ['pntext', 'listMark'],
  ['shpinst', 'shape'],
  ['do', 'shape'],
  ...'stylesheet info pict object footnote sp shprslt nonshppict nonesttables listtable listoverridetable'
    .split(' ')
    .map((name) => [name, 'nowhere'] as const),
]);
// prettier-ignore
const CHARACTERS = new Map(Object.entries({
  tab: '\t', line: '\n', '~': ' ', _: '-', emspace: ' ', enspace: ' ', emdash: '—', endash: '–', bullet: '•',
  lquote: '‘', rquote: '’', ldblquote: '“', rdblquote: '”',
}));
/** Far deeper than any real document nests. */
const DEEPEST = 200;
const PRIVATE_USE = 0xf000;

const placementOf = ({
  indent,
  firstIndent = 0,
  isListed,
  listLevel = 0,
  ...rest
}: ParagraphFormat): Placement => ({
  ...rest,
  indent: indent ? indent + Math.min(0, firstIndent) : undefined,
  listLevel: isListed ? listLevel : undefined,
});

class RtfReader {
  private readonly document = {
    headers: [] as Block[][],
    footers: [] as Block[][],
    hasColumns: false,
    hasBackdrop: false,
    pictures: [] as { width: number; height: number }[],
  };
  private printedPages?: number;
  private readonly outer: Group[] = [];
  private group: Group = {
    destination: 'text',
    story: new Story(),
    character: {},
    paragraph: {},
    field: { code: '' },
    shape: { x: 0, y: 0 },
    fallbackLength: 1,
  };
  private readonly colors = [''];
  private readonly characterSets = new Map<number | undefined, number>();
  private codePage = 1252;
  private row: RowFormat = { edges: [0], merged: [], isRuled: false };
  /** Not yet decoded, since one character may take several bytes. */
  private bytes = '';
  private toSkip = 0;
  /** As the file spells it out before an item. Undefined in a file that never does. */
  private listMark?: string;
  private mayBeUnknown = false;
  private bordersInnerCell = false;
  private length = 0;

  async read(source: string, pause: Pause): Promise<FlowedDocument> {
    const { story } = this.group;
    for (const token of tokensOf(source)) {
      if (token.kind === 'open') await pause();
      this.take(token);
      if (token.kind === 'close' && this.outer.length === 0)
        return { ...this.document, body: story.finish(), printedPages: this.printedPages };
    }
    throw fileProblem('damaged-file');
  }

  private take(token: Token): void {
    if (token.kind === 'bytes') {
      if (this.group.destination !== 'nowhere') this.bytes += token.bytes.slice(this.toSkip);
      this.toSkip = Math.max(0, this.toSkip - token.bytes.length);
      return;
    }
    if (this.bytes) this.write(this.decoded(this.bytes));
    [this.bytes, this.toSkip] = ['', 0];
    if (token.kind === 'word') return this.obey(token.name, token.value);
    if (token.kind === 'open') {
      if (this.outer.push(this.group) > DEEPEST) throw fileProblem('damaged-file');
      this.group = { ...this.group, onClose: undefined };
    } else {
      this.group.onClose?.();
      this.group = this.outer.pop() ?? this.group;
    }
  }

  private decoded(bytes: string): string {
    if (!/[\x80-\xff]/.test(bytes)) return bytes;
    const set = this.characterSets.get(this.group.character.font) ?? -1;
    if (set === SYMBOLS)
      return bytes.replace(/[\x80-\xff]/g, (byte) => String.fromCharCode(PRIVATE_USE + byte.charCodeAt(0)));
    return legacyHookDecode(strToU8(bytes, true), encodingOf(CODE_PAGES[set] ?? this.codePage));
  }

  private write(text: string): void {
    const { destination, story, character, paragraph, field } = this.group;
    if (destination === 'field') field.code += text;
    else if (destination === 'listMark') this.listMark = (this.listMark ?? '') + text;
    else if (destination === 'colors') text.match(/;/g)?.forEach(() => this.colors.push(''));
    else if (destination === 'text' && !character.hidden) {
      this.count(text.length);
      const style = paragraph.shaded ? { ...character, shaded: true } : character;
      story.add({ text, style, link: linkInField(field.code) });
    }
  }

  private count(characters: number): void {
    this.length += characters;
    if (this.length > FILE_LIMITS.characters) throw fileProblem('too-many-pages');
  }

  private obey(name: string, value?: number): void {
    const { group, mayBeUnknown } = this;
    this.mayBeUnknown = name === '*';
    if (name === 'nofpages') this.printedPages = value && value > 0 ? value : undefined;
    if (name === 'shp' || name === 'background') this.document.hasBackdrop = group.floats = true;
    if (name.startsWith('pic') && !group.floats) this.notePicture(name, value);
    if (group.destination === 'nowhere' || this.opens(name)) return;
    if (mayBeUnknown && name !== 'cs') return void (group.destination = 'nowhere');

    const character = characterFormat(name, value, this.colors);
    const paragraph = paragraphFormat(name, value, this.colors);
    if (character) group.character = { ...group.character, ...character };
    else if (paragraph) group.paragraph = { ...group.paragraph, ...paragraph };
    else if (name === 'plain') group.character = {};
    else if (name === 'pard') group.paragraph = {};
    else if (name === 'u') {
      this.write(String.fromCharCode(value ?? 32));
      this.toSkip = group.fallbackLength;
    } else if (CHARACTERS.has(name)) this.write(CHARACTERS.get(name) ?? '');
    else if (group.destination !== 'text' || !this.ends(name)) this.note(name, value ?? 0);
  }

  /** Whether the word sends the rest of its group somewhere else. */
  private opens(name: string): boolean {
    const { group } = this;
    const [around, story] = [group.story, new Story()];
    const openStory = (onClose: (blocks: Block[]) => void) =>
      Object.assign(group, {
        destination: 'text',
        story,
        paragraph: {},
        onClose: () => onClose(story.finish()),
      });
    const destination = DESTINATIONS.get(name);
    if (destination === 'listMark') this.listMark = '';
    if (destination) group.destination = destination;
    else if (/^header[flr]?$/.test(name)) openStory((blocks) => this.document.headers.push(blocks));
    else if (/^footer[flr]?$/.test(name)) openStory((blocks) => this.document.footers.push(blocks));
    else if (name === 'shptxt' || name === 'dptxbxtext')
      openStory((blocks) => around.anchor({ blocks, ...group.shape }));
    else if (name === 'field') {
      group.field = { code: '' };
      group.onClose = () => (around.showsPageNumber ||= isPageField(group.field.code));
    } else return false;
    return true;
  }

  /** Whether the word ends a paragraph, a cell or a row. A table inside a cell is read as paragraphs. */
  private ends(name: string): boolean {
    const { story, paragraph } = this.group;
    if (!['par', 'sect', 'nestcell', 'cell', 'row'].includes(name)) return false;
    this.count(1);
    const placement = placementOf({
      ...paragraph,
      isListed: this.listMark === undefined ? paragraph.isListed : /\S/.test(this.listMark),
    });
    this.listMark &&= '';
    if (name === 'row') story.endRow(this.row);
    else story.endParagraph(placement, { inTable: name === 'cell' || paragraph.inTable === true });
    if (name === 'cell') story.endCell();
    return true;
  }

  /** Each side is a length times a percentage, which come in any order. */
  private notePicture(name: string, value = 0): void {
    const { pictures } = this.document;
    if (name === 'pict') pictures.push({ width: 1, height: 1 });
    const [picture, factor] = [pictures.at(-1), name.endsWith('goal') ? pointsOf(value) : value / 100];
    if (picture && (name === 'picwgoal' || name === 'picscalex')) picture.width *= factor;
    if (picture && (name === 'pichgoal' || name === 'picscaley')) picture.height *= factor;
  }

  private note(name: string, value: number): void {
    const { group, row, colors } = this;
    if (name === 'uc') group.fallbackLength = Math.max(0, value);
    else if (name === 'ansicpg') this.codePage = value;
    else if (name === 'fcharset') this.characterSets.set(group.character.font, value);
    else if (name === 'red' || name === 'green' || name === 'blue')
      colors.push(`${colors.pop()}${value.toString(16).toUpperCase().padStart(2, '0')}`);
    else if (name === 'cols') this.document.hasColumns ||= value > 1;
    else if (name === 'chpgn') group.story.showsPageNumber = true;
    else if (name === 'shpleft') group.shape = { ...group.shape, x: pointsOf(value) };
    else if (name === 'shptop') group.shape = { ...group.shape, y: pointsOf(value) };
    else if (name === 'trowd') this.row = { edges: [0], merged: [], isRuled: false };
    else if (name === 'cellx' && row.edges.length <= MOST_COLUMNS) row.edges.push(value);
    else if (name === 'clvmrg' && row.merged.length <= MOST_COLUMNS) row.merged.push(row.edges.length - 1);
    else if (name === 'clbrdrl') this.bordersInnerCell = row.edges.length > 1;
    else if (name.startsWith('brdr') && this.bordersInnerCell) {
      row.isRuled ||= name === 'brdrs';
      this.bordersInnerCell = false;
    }
  }
}

export const readRtf = (bytes: Uint8Array, pause: Pause): Promise<FlowedDocument> =>
  new RtfReader().read(strFromU8(bytes, true), pause);
