import { FILE_LIMITS, withRunsAdded, type Page, type SourceDocument } from '@honest-resume/core/pages';
import type { PDFDocumentProxy, PDFPageProxy } from 'unpdf/pdfjs';
import type { Pause } from '../pace';
import { linksOf, typedRunsOf, type Annotation } from './annotations';
import { drawingOf } from './drawing';
import { restoreAsDrawn, seemsToHaveLost } from './drawn-text';
import { partHiddenText } from './hidden-text';
import { openPdf, textItemsOf } from './pdf-js';
import { isLegible, readingRotation, runsOf } from './pdf-text';
import { picturesOfText } from './pictured-text';
import { fileProblem, takeForDamage } from './problems';
import { hasRuledTable } from './ruled-table';
import type { Matrix } from './shapes';
import { skim, type Signs } from './skim';

interface ReadPage {
  page: Page;
  /** A blank page has neither text nor anything that could be a picture of text. */
  content: 'text' | 'unreadable' | 'blank';
}

/** More than this is no resume's, and each is looked for among the page's text. */
const MOST_ANNOTATIONS = 300;

const damagedPage = (): ReadPage => ({
  page: { origin: 'pdf', width: 612, height: 792, runs: [], unread: true },
  content: 'blank',
});

async function readPage(source: PDFPageProxy, signs: Signs, pause: Pause): Promise<ReadPage> {
  const items = await textItemsOf(source, pause);
  const annotations: Annotation[] = (await source.getAnnotations()).slice(0, MOST_ANNOTATIONS);
  await pause();
  const rotation = readingRotation(items);
  const { width, height, transform } = source.getViewport({ scale: 1, rotation });
  const viewport = transform as Matrix;
  let drawing: ReturnType<typeof drawingOf> | undefined;
  const readDrawing = () => (drawing ??= drawingOf(source, viewport, pause));

  const given = runsOf(items, viewport, rotation);
  const drawn = seemsToHaveLost(given) ? restoreAsDrawn(given, (await readDrawing()).text) : given;
  const { runs: shown, invisible } = partHiddenText(
    drawn,
    signs.mayHideText ? await readDrawing() : undefined,
  );
  const runs = withRunsAdded(shown, typedRunsOf(annotations, viewport));
  const declaresColumns = await hasRuledTable(runs, async () => (await readDrawing()).rules);
  const links = linksOf(annotations, viewport, runs);
  const page: Page = { origin: 'pdf', width, height, runs, links, invisible, declaresColumns };
  if (isLegible(runs)) {
    if (signs.hasPictures) page.pictures = picturesOfText((await readDrawing()).pictures, page);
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

async function readPages(pdf: PDFDocumentProxy, signs: Signs, pause: Pause): Promise<SourceDocument> {
  if (pdf.numPages > FILE_LIMITS.pages) throw fileProblem('too-many-pages');
  const read: ReadPage[] = [];
  const failures: unknown[] = [];
  for (let number = 1; number <= pdf.numPages; number++) {
    await pause((number - 1) / pdf.numPages);
    try {
      read.push(await readPage(await pdf.getPage(number), signs, pause));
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

export async function readPdf(bytes: Uint8Array, pause: Pause): Promise<SourceDocument> {
  const task = await openPdf(bytes);
  try {
    return await readPages(await task.promise, await skim(bytes, pause), pause);
  } catch (error) {
    if ((error as Error).name === 'PasswordException') throw fileProblem('locked-file');
    return takeForDamage(error);
  } finally {
    await task.destroy();
  }
}
