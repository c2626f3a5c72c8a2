import { InputError } from '@honest-resume/core/errors';
import { FILE_LIMITS, type Page, type SourceDocument } from '@honest-resume/core/pages';
import type { PDFDocumentProxy, PDFPageProxy } from 'unpdf/pdfjs';
import { drawingOf } from './drawing';
import { restoreAsDrawn } from './drawn-text';
import { openPdf, textContentOf, type Matrix } from './pdf-js';
import { isLegible, readingRotation, runsOf } from './pdf-text';
import { fileProblem } from './problems';
import { hasRuledTable } from './ruled-table';

interface ReadPage {
  page: Page;
  /** A blank page has neither text nor anything that could be a picture of text. */
  content: 'text' | 'unreadable' | 'blank';
}

/** Links are costly to ask for, and only those beside the contact details are of use. */
async function linksOf(page: PDFPageProxy): Promise<string[]> {
  if (page.pageNumber > 1) return [];
  const annotations: { url?: string }[] = await page.getAnnotations();
  return annotations.flatMap(({ url }) => url ?? []);
}

async function readPage(source: PDFPageProxy): Promise<ReadPage> {
  const [textContent, links] = await Promise.all([textContentOf(source), linksOf(source)]);
  const items = textContent.items.filter((item) => 'str' in item);
  const rotation = readingRotation(items);
  const { width, height, transform } = source.getViewport({ scale: 1, rotation });
  const readDrawing = () => drawingOf(source, transform as Matrix);

  const runs = await restoreAsDrawn(runsOf(items, transform as Matrix, rotation), source);
  const declaresColumns = await hasRuledTable(runs, async () => (await readDrawing()).rules);
  const page: Page = { origin: 'pdf', width, height, runs, links, declaresColumns };
  if (isLegible(runs)) return { page, content: 'text' };
  const isBlank = runs.length === 0 && !(await readDrawing()).mayShowText;
  return { page, content: isBlank ? 'blank' : 'unreadable' };
}

/** Typesetters break words; browsers and word processors wrap only at hyphens that belong there. */
async function isHyphenated(pdf: PDFDocumentProxy, pages: Page[]): Promise<boolean> {
  if (!pages.some(({ runs }) => runs.some(({ text }) => text.endsWith('-')))) return false;
  const { Producer, Creator } = (await pdf.getMetadata()).info as Record<string, unknown>;
  return /TeX|dvipdf|Typst|InDesign|react-pdf/.test(`${Producer} ${Creator}`);
}

async function readPages(pdf: PDFDocumentProxy): Promise<SourceDocument> {
  if (pdf.numPages > FILE_LIMITS.pages) throw fileProblem('too-many-pages');
  const read: ReadPage[] = [];
  for (let number = 1; number <= pdf.numPages; number++) read.push(await readPage(await pdf.getPage(number)));

  const pages = read.map(({ page }) => page);
  if (await isHyphenated(pdf, pages)) for (const page of pages) page.hyphenates = true;
  // In a file with no text at all, recognition is worth a try even on pages that seem blank.
  const hasText = read.some(({ content }) => content === 'text');
  const unreadablePages = read.flatMap(({ content }, index) =>
    content === 'unreadable' || !hasText ? index : [],
  );
  return { kind: 'pdf', pages, unreadablePages };
}

export async function readPdf(bytes: Uint8Array): Promise<SourceDocument> {
  const task = await openPdf(bytes);
  try {
    return await readPages(await task.promise);
  } catch (error) {
    if (error instanceof InputError) throw error;
    throw fileProblem((error as Error).name === 'PasswordException' ? 'locked-file' : 'damaged-file');
  } finally {
    await task.destroy();
  }
}
