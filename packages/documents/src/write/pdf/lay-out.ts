import { PAPER_DETAILS, UnprintableError } from '../../designs';
import type { Design, LoadFont, Paper } from '../../designs';
import { pacer, type Pause } from '../../pace';
import type { Manuscript } from '../manuscript';
import type { Block } from '../outline';
import { pageLabelStyle, typographyOf } from '../typography';
import type { BlockStyle, Typography } from '../typography';
import { directionOf } from './direction';
import { stockFonts, type FontShelf } from './font-shelf';
import { JOINER, measure, place, widthOf } from './letters';
import type { PageLayout } from './page-layout';
import { paginate } from './paginate';
import { setRows, spansOf, styled, type MeasuredBlock } from './rows';

export interface LayoutOptions {
  design: Design;
  paper: Paper;
  loadFont: LoadFont;
}

/** A last page that is less full than this is worth tighter spacing to be rid of. */
const NEARLY_EMPTY = 0.3;
const TIGHTENING_STEPS = [0.2, 0.4, 0.6, 0.8, 1];
/** As tight as a page can be set and still read with ease. */
const TIGHTEST = { margin: { x: 44, y: 38 }, leading: 1.2, gaps: 0.65 };

/** Takes this share of the slack in margins, leading and gaps. The type keeps its size. */
function tightened(typography: Typography, amount: number): Typography {
  const { margin, leading, blocks } = typography;
  const toward = (usual: number, tightest: number) => usual + (tightest - usual) * amount;
  const closer = ([kind, style]: [string, BlockStyle]) => [
    kind,
    { ...style, spaceBefore: style.spaceBefore * toward(1, TIGHTEST.gaps) },
  ];
  return {
    ...typography,
    margin: { x: toward(margin.x, TIGHTEST.margin.x), y: toward(margin.y, TIGHTEST.margin.y) },
    leading: toward(leading, TIGHTEST.leading),
    blocks: Object.fromEntries(Object.entries(blocks).map(closer)),
  };
}

const textOf = ({ spans }: Block): string => spans.map(({ text }) => text).join('');
const allSpansOf = (block: Block, typography: Typography) => Object.values(spansOf(block, typography)).flat();

async function measured(blocks: Block[], typography: Typography, shelf: FontShelf, pause: Pause) {
  const all: MeasuredBlock[] = [];
  for (const block of blocks) {
    await pause();
    const { mark, body, dates } = spansOf(block, typography);
    const letters = { mark: measure(mark, shelf), body: measure(body, shelf), dates: measure(dates, shelf) };
    all.push({ ...block, letters });
  }
  return all;
}

/** What no font has takes no room here. */
async function fitToPages(outline: Block[], { design, paper, loadFont }: LayoutOptions) {
  const pause = pacer();
  const usual = typographyOf(design);
  const shelf = await stockFonts(
    outline.flatMap((block) => allSpansOf(block, usual)),
    loadFont,
    pause,
  );
  const blocks = await measured(outline, usual, shelf, pause);
  const direction = directionOf(outline.map(textOf).join(''));
  const { width, height } = PAPER_DETAILS[paper];

  async function setPages(typography: Typography) {
    const { x, y } = typography.margin;
    const rows = await setRows(blocks, { width: width - 2 * x, typography, direction }, pause);
    const pages = paginate(rows, height - 2 * y);
    return { typography, shelf, pages, lastPageFill: (pages.at(-1)?.used ?? 0) / (height - 2 * y) };
  }

  const loose = await setPages(usual);
  if (loose.pages.length === 1 || loose.lastPageFill >= NEARLY_EMPTY) return loose;
  for (const amount of TIGHTENING_STEPS) {
    const tighter = await setPages(tightened(usual, amount));
    if (tighter.pages.length < loose.pages.length) return tighter;
  }
  return loose;
}

function requirePrintable(blocks: Block[], typography: Typography, shelf: FontShelf): void {
  const lacking = blocks.map((block) =>
    allSpansOf(block, typography).flatMap(({ text, style }) =>
      [...new Set(text)].filter((character) => !JOINER.test(character) && !shelf(character, style)),
    ),
  );
  const lines = blocks.filter((_, index) => lacking[index]?.length).map(textOf);
  if (lines.length > 0) throw new UnprintableError([...new Set(lacking.flat())], lines);
}

export async function layOut(
  { blocks, pageLabel }: Manuscript,
  options: LayoutOptions,
): Promise<PageLayout[]> {
  const { typography, shelf, pages } = await fitToPages(blocks, options);
  requirePrintable(blocks, typography, shelf);

  const { width, height } = PAPER_DETAILS[options.paper];
  const { x, y } = typography.margin;
  const moved = <T extends { x: number; y: number }>(items: T[], top: number): T[] =>
    items.map((item) => ({ ...item, x: item.x + x, y: item.y + y + top }));
  const labels = pages.map((_, index) =>
    styled({ text: index > 0 ? `${pageLabel}${index + 1}` : '' }, pageLabelStyle(typography)),
  );
  const labelShelf = await stockFonts(labels, options.loadFont, pacer());
  return pages.map(({ rows }, index) => {
    const label = measure(labels.slice(index, index + 1), labelShelf);
    return {
      width,
      height,
      runs: rows.flatMap(({ row, top }) => moved(row.runs, top)),
      rules: rows.flatMap(({ row, top }) => moved(row.rules, top)),
      label: place(label, { x: width - x - widthOf(label), y: height - y / 2 }, 'ltr'),
    };
  });
}

/** The spacing that the PDF would take, for a Word file to fill about the same pages. It needs none of the large fonts. */
export async function fittingTypography(manuscript: Manuscript, options: LayoutOptions): Promise<Typography> {
  const blocks = manuscript.blocks.map((block) => ({
    ...block,
    spans: block.spans.map((span) => ({ ...span, text: span.text.replace(/[^ -ÿ]/gu, 'n') })),
  }));
  return (await fitToPages(blocks, options)).typography;
}

export const countPages = async ({ blocks }: Manuscript, options: LayoutOptions): Promise<number> =>
  (await fitToPages(blocks, options)).pages.length;
