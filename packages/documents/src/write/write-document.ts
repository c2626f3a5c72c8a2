import { InputError } from '@honest-resume/core/errors';
import { DEFAULT_DESIGN, paperForRegion } from '../designs';
import type { Design, Format, LoadFont, Paper } from '../designs';
import { pacer, type Pace } from '../pace';
import { manuscriptOf, type Printable } from './manuscript';
import type { PageLayout } from './pdf/page-layout';
import { writeJsonResume } from './write-json-resume';
import { writeText } from './write-text';

export interface PageOptions extends Pace {
  design?: Design;
  paper?: Paper;
  loadFont: LoadFont;
}

const withDefaults = ({
  design = DEFAULT_DESIGN,
  paper = paperForRegion(),
  loadFont,
  ...pace
}: PageOptions) => ({
  design,
  paper,
  loadFont,
  pause: pacer(pace),
});

async function prepare(source: Printable, options: PageOptions) {
  const page = withDefaults(options);
  const pdf = await import('./pdf');
  await page.pause();
  return { pdf, page, manuscript: manuscriptOf(source) };
}

/**
 * A resume, a letter or a page of notes. The PDF and Word libraries load on first use.
 * @throws UnprintableError, for a PDF of text that no font has.
 */
export async function writeDocument(
  source: Printable,
  options: PageOptions & { format: Format },
): Promise<Uint8Array> {
  switch (options.format) {
    case 'pdf': {
      const { pdf, page, manuscript } = await prepare(source, options);
      const layouts = await pdf.layOut(manuscript, page);
      const { writePdf } = await import('../with-pdf-lib');
      return writePdf(manuscript, layouts, (id) => pdf.openTypeface(id, page.loadFont), page.pause);
    }
    case 'docx': {
      const { pdf, page, manuscript } = await prepare(source, options);
      const { writeWord } = await import('./write-word');
      return writeWord(manuscript, await pdf.fittingTypography(manuscript, page), page);
    }
    case 'txt':
      return new TextEncoder().encode(writeText(source));
    case 'json':
      if ('kind' in source)
        throw new InputError('wrong-format', 'JSON holds only resumes. Choose PDF, Word or text.');
      return new TextEncoder().encode(writeJsonResume(source));
  }
}

/** The PDF's pages as plain data, for a preview. It throws as `writeDocument` does. */
export async function layOutDocument(source: Printable, options: PageOptions): Promise<PageLayout[]> {
  const { pdf, page, manuscript } = await prepare(source, options);
  return pdf.layOut(manuscript, page);
}

/** How many pages the PDF takes. A character that no font has does not stop it. */
export async function countPages(source: Printable, options: PageOptions): Promise<number> {
  const { pdf, page, manuscript } = await prepare(source, options);
  return pdf.countPages(manuscript, page);
}
