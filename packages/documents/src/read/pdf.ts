import { InputError } from '@honest-resume/core/errors';
import { FILE_LIMITS, withRunsAdded, type Page, type SourceDocument } from '@honest-resume/core/pages';
import type { PDFDocumentProxy, PDFPageProxy } from 'unpdf/pdfjs';
import { pacer, type Pause } from '../pace';
import { linksOf, typedRunsOf, type Annotation } from './annotations';
import { drawingOf } from './drawing';
import { restoreAsDrawn } from './drawn-text';
import { openPdf, textItemsOf, type Matrix } from './pdf-js';
import { isLegible, readingRotation, runsOf } from './pdf-text';
import { holdsPicture, picturesOfText } from './pictured-text';
import { fileProblem } from './problems';
import { hasRuledTable } from './ruled-table';

interface ReadPage {
  page: Page;
  /** A blank page has neither text nor anything that could be a picture of text. */
  content: 'text' | 'unreadable' | 'blank';
}

interface Reading {
  pause: Pause;
  /** Only then is it worth asking what a page of text draws. */
  hasPictures: boolean;
}

/** More than this is no resume's, and each is looked for among the page's text. */
const MOST_ANNOTATIONS = 300;

const damagedPage = (): ReadPage => ({
  page: { origin: 'pdf', width: 612, height: 792, runs: [], unread: true },
  content: 'blank',
});

async function readPage(source: PDFPageProxy, { pause, hasPictures }: Reading): Promise<ReadPage> {
  const items = await textItemsOf(source, pause);
  const annotations: Annotation[] = (await source.getAnnotations()).slice(0, MOST_ANNOTATIONS);
  await pause();
  const rotation = readingRotation(items);
  const { width, height, transform } = source.getViewport({ scale: 1, rotation });
  const viewport = transform as Matrix;
  let drawing: ReturnType<typeof drawingOf> | undefined;
  const readDrawing = () => (drawing ??= pause().then(() => drawingOf(source, viewport)));

  const printed = await restoreAsDrawn(runsOf(items, viewport, rotation), source);
  const runs = withRunsAdded(printed, typedRunsOf(annotations, viewport));
  const declaresColumns = await hasRuledTable(runs, async () => (await readDrawing()).rules);
  const links = linksOf(annotations, viewport, runs);
  const page: Page = { origin: 'pdf', width, height, runs, links, declaresColumns };
  if (isLegible(runs)) {
    if (hasPictures) page.pictures = picturesOfText((await readDrawing()).pictures, page);
    return { page, content: 'text' };
  }
  if (runs.length > 0 || (await readDrawing()).mayShowText) return { page, content: 'unreadable' };
  return (await readDrawing()).hasCommands ? { page, content: 'blank' } : damagedPage();
}

/** Typesetters break words; browsers and word processors wrap only at hyphens that belong there. */
async function isHyphenated(pdf: PDFDocumentProxy, pages: Page[]): Promise<boolean> {
  if (!pages.some(({ runs }) => runs.some(({ text }) => text.endsWith('-')))) return false;
  const { Producer, Creator } = (await pdf.getMetadata()).info as Record<string, unknown>;
  return /TeX|dvipdf|Typst|InDesign|react-pdf/.test(`${Producer} ${Creator}`);
}

async function readPages(pdf: PDFDocumentProxy, reading: Reading): Promise<SourceDocument> {
  if (pdf.numPages > FILE_LIMITS.pages) throw fileProblem('too-many-pages');
  const read: ReadPage[] = [];
  const failures: unknown[] = [];
  for (let number = 1; number <= pdf.numPages; number++) {
    await reading.pause();
    try {
      read.push(await readPage(await pdf.getPage(number), reading));
    } catch (error) {
      if (failures.push(error) === pdf.numPages) throw error;
      read.push(damagedPage());
    }
  }

  const pages = read.map(({ page }) => page);
  if (await isHyphenated(pdf, pages)) for (const page of pages) page.hyphenates = true;
  // In a file with no text at all, recognition is worth a try even on pages that seem blank.
  const hasText = read.some(({ content }) => content === 'text');
  const unreadablePages = read.flatMap(({ content, page }, index) =>
    content === 'unreadable' || page.pictures?.length || !hasText ? index : [],
  );
  return { kind: 'pdf', pages, unreadablePages };
}

export async function readPdf(bytes: Uint8Array): Promise<SourceDocument> {
  const pause = pacer();
  const task = await openPdf(bytes);
  try {
    return await readPages(await task.promise, { pause, hasPictures: holdsPicture(bytes) });
  } catch (error) {
    if (error instanceof InputError) throw error;
    throw fileProblem((error as Error).name === 'PasswordException' ? 'locked-file' : 'damaged-file');
  } finally {
    await task.destroy();
  }
}
