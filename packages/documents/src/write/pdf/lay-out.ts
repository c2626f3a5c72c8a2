import { PAPER_DETAILS, UnprintableError } from '../../designs';
import type { Design, LoadFont, Paper } from '../../designs';
import type { Pause } from '../../pace';
import type { Manuscript } from '../manuscript';
import type { Block } from '../outline';
import { pageLabelStyle, typographyOf } from '../typography';
import type { BlockStyle, Typography } from '../typography';
import { directionOf } from './direction';
import { emptyShelf } from './font-shelf';
import { JOINER, measure, place, widthOf, type Letter, type StyledSpan } from './letters';
import type { PageLayout } from './page-layout';
import { paginate } from './paginate';
import { setRows, spansOf, styled, type MeasuredBlock } from './rows';

export interface LayoutOptions {
  design: Design;
  paper: Paper;
  loadFont: LoadFont;
  pause: Pause;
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

/** Measures spans, and notes the characters that no font has. Those take no room. */
function measurer({ loadFont, pause }: LayoutOptions) {
  const { shelf, stock } = emptyShelf(loadFont, pause);
  return async (spans: StyledSpan[], lacking: string[] = []): Promise<Letter[]> => {
    for (const span of spans) {
      await stock(span);
      for (const character of new Set(span.text))
        if (!shelf(character, span.style) && !JOINER.test(character)) lacking.push(character);
    }
    return measure(spans, shelf);
  };
}

async function fitToPages(outline: Block[], options: LayoutOptions) {
  const { design, paper, pause } = options;
  const [usual, lettersOf] = [typographyOf(design), measurer(options)];
  const blocks: (MeasuredBlock & { lacking: string[] })[] = [];
  for (const block of outline) {
    await pause(blocks.length / outline.length);
    const { mark, body, dates } = spansOf(block, usual);
    const lacking: string[] = [];
    const letters = {
      mark: await lettersOf(mark, lacking),
      body: await lettersOf(body, lacking),
      dates: await lettersOf(dates, lacking),
    };
    blocks.push({ ...block, letters, lacking });
  }
  const direction = directionOf(outline.map(textOf).join(''));
  const { width, height } = PAPER_DETAILS[paper];

  async function setPages(typography: Typography) {
    const { x, y } = typography.margin;
    const rows = await setRows(blocks, { width: width - 2 * x, typography, direction }, pause);
    const pages = paginate(rows, height - 2 * y);
    return { typography, blocks, pages, lastPageFill: (pages.at(-1)?.used ?? 0) / (height - 2 * y) };
  }

  const loose = await setPages(usual);
  if (loose.pages.length === 1 || loose.lastPageFill >= NEARLY_EMPTY) return loose;
  for (const amount of TIGHTENING_STEPS) {
    const tighter = await setPages(tightened(usual, amount));
    if (tighter.pages.length < loose.pages.length) return tighter;
  }
  return loose;
}

export async function layOut(
  { blocks: outline, pageLabel }: Manuscript,
  options: LayoutOptions,
): Promise<PageLayout[]> {
  const { typography, blocks, pages } = await fitToPages(outline, options);
  const unprintable = blocks.filter(({ lacking }) => lacking.length > 0);
  if (unprintable.length > 0)
    throw new UnprintableError(
      [...new Set(unprintable.flatMap(({ lacking }) => lacking))],
      unprintable.map(textOf),
    );

  const { width, height } = PAPER_DETAILS[options.paper];
  const { x, y } = typography.margin;
  const moved = <T extends { x: number; y: number }>(items: T[], top: number): T[] =>
    items.map((item) => ({ ...item, x: item.x + x, y: item.y + y + top }));
  const [layouts, lettersOf] = [[] as PageLayout[], measurer(options)];
  for (const [index, { rows }] of pages.entries()) {
    await options.pause();
    const text = index > 0 ? `${pageLabel}${index + 1}` : '';
    const label = await lettersOf([styled({ text }, pageLabelStyle(typography))]);
    layouts.push({
      width,
      height,
      runs: rows.flatMap(({ row, top }) => moved(row.runs, top)),
      rules: rows.flatMap(({ row, top }) => moved(row.rules, top)),
      label: place(label, { x: width - x - widthOf(label), y: height - y / 2 }, 'ltr'),
    });
  }
  return layouts;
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
