import type { Resume } from '@honest-resume/core/resume';
import { PAPER_DETAILS } from '../../designs';
import type { Design, LoadFont, Paper } from '../../designs';
import { outlineOf } from '../outline';
import type { Block } from '../outline';
import { typographyOf } from '../typography';
import type { BlockStyle, Typography } from '../typography';
import { stockFonts } from './font-shelf';
import type { PageLayout } from './page-layout';
import { paginate } from './paginate';
import { setRows, spansOf } from './rows';

export interface LayoutOptions {
  design: Design;
  paper: Paper;
  loadFont: LoadFont;
}

const BEYOND_LATIN_1 = /[^ -ÿ]/gu;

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

async function fitToPages(blocks: Block[], { design, paper, loadFont }: LayoutOptions) {
  const usual = typographyOf(design);
  const texts = blocks.flatMap((block) => Object.values(spansOf(block, usual)).flat());
  const shelf = await stockFonts(texts, loadFont);
  const { width, height } = PAPER_DETAILS[paper];

  function setPages(typography: Typography) {
    const { x, y } = typography.margin;
    const pages = paginate(setRows(blocks, { width: width - 2 * x, typography, shelf }), height - 2 * y);
    const moved = <T extends { x: number; y: number }>(items: T[], top: number): T[] =>
      items.map((item) => ({ ...item, x: item.x + x, y: item.y + y + top }));
    return {
      typography,
      lastPageFill: (pages.at(-1)?.used ?? 0) / (height - 2 * y),
      pages: pages.map(({ rows }) => ({
        width,
        height,
        runs: rows.flatMap(({ row, top }) => moved(row.runs, top)),
        rules: rows.flatMap(({ row, top }) => moved(row.rules, top)),
      })),
    };
  }

  const loose = setPages(usual);
  if (loose.pages.length === 1 || loose.lastPageFill >= NEARLY_EMPTY) return loose;
  for (const amount of TIGHTENING_STEPS) {
    const tighter = setPages(tightened(usual, amount));
    if (tighter.pages.length < loose.pages.length) return tighter;
  }
  return loose;
}

export const layOut = async (resume: Resume, options: LayoutOptions): Promise<PageLayout[]> =>
  (await fitToPages(outlineOf(resume), options)).pages;

/** Scripts beyond Latin are measured as if they were Latin, since Word can print what our fonts lack. */
function measurable(resume: Resume): Block[] {
  return outlineOf(resume).map((block) => ({
    ...block,
    spans: block.spans.map((span) => ({ ...span, text: span.text.replace(BEYOND_LATIN_1, 'n') })),
  }));
}

/** The spacing that the PDF would take, for a Word file to fill about the same pages. */
export const fittingTypography = async (resume: Resume, options: LayoutOptions): Promise<Typography> =>
  (await fitToPages(measurable(resume), options)).typography;

export async function countPages(resume: Resume, options: LayoutOptions): Promise<number> {
  const fitted = await fitToPages(outlineOf(resume), options).catch(() =>
    fitToPages(measurable(resume), options),
  );
  return fitted.pages.length;
}
