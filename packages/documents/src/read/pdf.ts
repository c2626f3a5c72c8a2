import { InputError } from '@honest-resume/core/errors';
import { FILE_LIMITS, type Page, type SourceDocument, type TextRun } from '@honest-resume/core/pages';
import type { PDFDocumentProxy, PDFPageProxy } from 'unpdf/pdfjs';
import { drawnRules, type Matrix } from './drawn-rules';
import { restoreWordSpaces } from './letter-spacing';
import { installPdfShims } from './platform-shims';
import { fileProblem } from './problems';
import { hasRuledTable } from './ruled-table';

/** The part of a line's height that lies above its baseline. */
const ASCENT = 0.8;

/** Links are costly to ask for, and only those beside the contact details are of use. */
async function linksOf(page: PDFPageProxy): Promise<string[]> {
  if (page.pageNumber > 1) return [];
  const annotations: { url?: string }[] = await page.getAnnotations();
  return annotations.flatMap(({ url }) => url ?? []);
}

interface Item {
  str: string;
  transform: number[];
}

/** In degrees, to the nearest quarter turn. */
const rotationOf = ({ transform: [a = 1, b = 0] }: Item): number =>
  ((Math.round(Math.atan2(b, a) / (Math.PI / 2)) + 4) % 4) * 90;

/** The turn of the page at which most of its text reads left to right, whichever way it was saved. */
function readingRotation(items: Item[]): number {
  const lengths = new Map([[0, 0]]);
  for (const item of items)
    lengths.set(rotationOf(item), (lengths.get(rotationOf(item)) ?? 0) + item.str.length);
  return [...lengths].reduce((best, next) => (next[1] > best[1] ? next : best))[0];
}

async function readPage(page: PDFPageProxy): Promise<Page> {
  const [content, links] = await Promise.all([
    page.getTextContent({ disableNormalization: true }),
    linksOf(page),
  ]);
  const items = content.items.filter((item) => 'str' in item);
  const rotation = readingRotation(items);
  const { width, height, transform } = page.getViewport({ scale: 1, rotation });
  const [a, b, c, d, e, f] = transform as Matrix;
  const runs: TextRun[] = [];
  for (const item of items) {
    if (!item.str) continue;
    if (!item.str.trim()) {
      // A space may be narrower than any gap that would tell words apart.
      const last = runs.at(-1);
      if (last) last.text += ' ';
      continue;
    }
    const [, , , , x, y] = item.transform as Matrix;
    const fontSize = item.height || 1;
    // A heading that runs up the margin is placed at its top, and takes no width.
    const turn = (rotationOf(item) - rotation + 360) % 360;
    runs.push({
      text: item.str,
      x: a * x + c * y + e,
      y: b * x + d * y + f - (turn === 90 ? item.width : ASCENT * fontSize),
      width: turn % 180 ? 0 : item.width,
      height: fontSize,
      fontSize,
      // pdf.js names a font only when asked to draw the page, which costs far more than reading it.
      font: item.fontName,
    });
  }
  const declaresColumns = await hasRuledTable(runs, () => drawnRules(page, transform as Matrix));
  return { origin: 'pdf', width, height, runs: await restoreWordSpaces(runs, page), links, declaresColumns };
}

/** A scan has next to no text; a font without a character map gives symbols in place of letters. */
function isUnreadable({ runs }: Page): boolean {
  // Dotted leaders and rules repeat one symbol, and count for nothing.
  const text = runs
    .map((run) => run.text)
    .join('')
    .replace(/\s+|([^\p{L}\p{N}\p{C}])\1{2,}/gu, '');
  const symbols = text.replace(/[\p{L}\p{M}\p{N}]+/gu, '').length;
  return symbols >= text.length / 2;
}

/** Typesetters break words; browsers and word processors wrap only at hyphens that belong there. */
async function isHyphenated(pdf: PDFDocumentProxy, pages: Page[]): Promise<boolean> {
  if (!pages.some(({ runs }) => runs.some(({ text }) => text.endsWith('-')))) return false;
  const { Producer, Creator } = (await pdf.getMetadata()).info as Record<string, unknown>;
  return /TeX|dvipdf|Typst|InDesign|react-pdf/.test(`${Producer} ${Creator}`);
}

export function loadPdfJs() {
  installPdfShims();
  return import('unpdf/pdfjs');
}

export async function readPdf(bytes: Uint8Array): Promise<SourceDocument> {
  const { getDocument } = await loadPdfJs();
  // pdf.js takes over the buffer it is given, and the caller still has to store the original.
  const task = getDocument({
    data: new Uint8Array(bytes),
    verbosity: 0,
    useSystemFonts: true,
    useWasm: false,
    disableFontFace: true,
    maxImageSize: 0,
  });
  try {
    const pdf = await task.promise;
    if (pdf.numPages > FILE_LIMITS.pages) throw fileProblem('too-many-pages');
    const pages: Page[] = [];
    for (let number = 1; number <= pdf.numPages; number++)
      pages.push(await readPage(await pdf.getPage(number)));

    if (await isHyphenated(pdf, pages)) for (const page of pages) page.hyphenates = true;
    const unreadablePages = pages.flatMap((page, index) => (isUnreadable(page) ? index : []));
    return { kind: 'pdf', pages, unreadablePages };
  } catch (error) {
    if (error instanceof InputError) throw error;
    throw fileProblem((error as Error).name === 'PasswordException' ? 'locked-file' : 'damaged-file');
  } finally {
    await task.destroy();
  }
}
