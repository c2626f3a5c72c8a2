import {
  AlignmentType,
  BorderStyle,
  Document,
  ExternalHyperlink,
  Footer,
  LevelFormat,
  LineRuleType,
  Packer,
  PageNumber,
  Paragraph,
  Tab,
  TextRun,
} from 'docx';
import type {
  ILevelsOptions,
  IParagraphStyleOptions,
  IRunStylePropertiesOptions,
  ParagraphChild,
} from 'docx';
import { PAPER_DETAILS } from '../designs';
import type { Paper } from '../designs';
import type { Pause } from '../pace';
import type { Manuscript } from './manuscript';
import { keepsWithNext } from './outline';
import type { Block, BlockKind, Span } from './outline';
import { pageLabelStyle, SPACE_UNDER_HEADING, spanStyle } from './typography';
import type { Family, TextStyle, Typography } from './typography';

/** Word does not carry fonts along, so these are ones that come with it and have free twins elsewhere. */
const FONTS: Record<Family, string> = { serif: 'Cambria', sans: 'Calibri' };

/** Word's own styles where it has one, so that its navigation pane and screen readers know the structure. */
const STYLES: Record<BlockKind, { id: string; name: string; outlineLevel?: number }> = {
  name: { id: 'Title', name: 'Title' },
  headline: { id: 'Subtitle', name: 'Subtitle' },
  contact: { id: 'Contact', name: 'Contact' },
  heading: { id: 'Heading1', name: 'heading 1', outlineLevel: 0 },
  entry: { id: 'Entry', name: 'Entry' },
  entryDetail: { id: 'EntryDetail', name: 'Entry Detail' },
  furtherTitle: { id: 'FurtherTitle', name: 'Further Title' },
  paragraph: { id: 'BodyText', name: 'Body Text' },
  bullet: { id: 'ListBullet', name: 'List Bullet' },
  dateline: { id: 'Date', name: 'Date' },
  passage: { id: 'LetterText', name: 'Letter Text' },
  nextLine: { id: 'LetterLine', name: 'Letter Line' },
};

const BULLETS = { reference: 'bullets', level: 0 };

// Word has a unit for each kind of length.
const twips = (points: number): number => Math.round(points * 20);
const halfPoints = (points: number): number => points * 2;
const eighthPoints = (points: number): number => points * 8;
/** In 240ths of a font's own line, which is about 1.22 times its size. */
const lineSpacing = (leading: number): number => Math.round((240 * leading) / 1.22);

const runStyle = ({
  family,
  face,
  size,
  color,
  tracking = 0,
  capitals,
}: TextStyle): IRunStylePropertiesOptions => ({
  font: FONTS[family],
  size: halfPoints(size),
  bold: face === 'bold',
  italics: face === 'italic',
  color: color.slice(1),
  characterSpacing: twips(tracking * size),
  allCaps: capitals,
});

function paragraphStyle(
  kind: BlockKind,
  typography: Typography,
  columnWidth: number,
): IParagraphStyleOptions {
  const { id, name, outlineLevel } = STYLES[kind];
  const style = typography.blocks[kind];
  const rule = style.ruleBelow;
  return {
    id,
    name,
    basedOn: 'Normal',
    quickFormat: true,
    run: runStyle(style),
    paragraph: {
      outlineLevel,
      alignment: style.centered ? AlignmentType.CENTER : AlignmentType.LEFT,
      numbering: kind === 'bullet' ? BULLETS : undefined,
      keepLines: kind !== 'paragraph',
      spacing: {
        before: twips(style.spaceBefore),
        line: lineSpacing(typography.leading),
        lineRule: LineRuleType.AUTO,
      },
      rightTabStop: twips(columnWidth),
      border: rule && {
        bottom: {
          style: BorderStyle.SINGLE,
          size: eighthPoints(rule.thickness),
          color: rule.color.slice(1),
          space: 1,
        },
      },
    },
  };
}

function children({ kind, spans, dates }: Block, typography: Typography): ParagraphChild[] {
  const child = (span: Span) => {
    const own = span.role ? runStyle(spanStyle(typography.blocks[kind], span)) : {};
    const run = new TextRun({ text: span.text, ...own });
    return span.link ? new ExternalHyperlink({ link: span.link, children: [run] }) : run;
  };
  const flushRight = dates
    ? [new TextRun({ children: [new Tab(), dates], ...runStyle(typography.dates) })]
    : [];
  return [...spans.map(child), ...flushRight];
}

const paragraphsOf = (blocks: Block[], typography: Typography): Paragraph[] =>
  blocks.map(
    (block, index) =>
      new Paragraph({
        style: STYLES[block.kind].id,
        numbering: block.kind === 'bullet' ? BULLETS : undefined,
        keepNext: keepsWithNext(blocks, index) || undefined,
        spacing: blocks[index - 1]?.kind === 'heading' ? { before: twips(SPACE_UNDER_HEADING) } : undefined,
        children: children(block, typography),
      }),
  );

const bulletLevel = ({ bulletIndent }: Typography): ILevelsOptions => ({
  level: BULLETS.level,
  format: LevelFormat.BULLET,
  text: '•',
  style: { paragraph: { indent: { left: twips(bulletIndent), hanging: twips(bulletIndent) } } },
});

function pageOf(paper: Paper, { margin }: Typography) {
  const { width, height } = PAPER_DETAILS[paper];
  const [x, y] = [twips(margin.x), twips(margin.y)];
  return {
    size: { width: twips(width), height: twips(height) },
    margin: { top: y, bottom: y, left: x, right: x, footer: Math.round(y / 2) },
  };
}

function footersOf(pageLabel: string, typography: Typography) {
  const label = new TextRun({
    children: [pageLabel, PageNumber.CURRENT],
    ...runStyle(pageLabelStyle(typography)),
  });
  return {
    first: new Footer({ children: [new Paragraph({})] }),
    default: new Footer({ children: [new Paragraph({ alignment: AlignmentType.RIGHT, children: [label] })] }),
  };
}

export async function writeWord(
  { blocks, title, author, pageLabel }: Manuscript,
  typography: Typography,
  { paper, pause }: { paper: Paper; pause: Pause },
): Promise<Uint8Array> {
  const columnWidth = PAPER_DETAILS[paper].width - 2 * typography.margin.x;
  const kinds = Object.keys(STYLES) as BlockKind[];
  const document = new Document({
    title,
    creator: author,
    lastModifiedBy: author,
    styles: {
      default: { document: { run: runStyle(typography.blocks.paragraph) } },
      paragraphStyles: kinds.map((kind) => paragraphStyle(kind, typography, columnWidth)),
    },
    numbering: { config: [{ reference: BULLETS.reference, levels: [bulletLevel(typography)] }] },
    sections: [
      {
        properties: { page: pageOf(paper, typography), titlePage: true },
        footers: footersOf(pageLabel, typography),
        children: paragraphsOf(blocks, typography),
      },
    ],
  });
  await pause();
  return new Uint8Array(await Packer.toArrayBuffer(document));
}
