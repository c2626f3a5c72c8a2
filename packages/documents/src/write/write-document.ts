import { InputError } from '@honest-resume/core/errors';
import { DEFAULT_DESIGN, paperForRegion } from '../designs';
import type { Design, Format, LoadFont, Paper } from '../designs';
import { manuscriptOf, type Printable } from './manuscript';
import type { PageLayout } from './pdf/page-layout';
import { writeJsonResume } from './write-json-resume';
import { writeText } from './write-text';

export interface PageOptions {
  design?: Design;
  paper?: Paper;
  loadFont: LoadFont;
}

const withDefaults = ({ design = DEFAULT_DESIGN, paper = paperForRegion(), loadFont }: PageOptions) => ({
  design,
  paper,
  loadFont,
});

/**
 * A resume, a letter or a page of notes. The PDF and Word libraries load on first use.
 * @throws UnprintableError, for a PDF of text that no font has.
 */
export async function writeDocument(
  source: Printable,
  options: PageOptions & { format: Format },
): Promise<Uint8Array> {
  const page = withDefaults(options);
  switch (options.format) {
    case 'pdf':
      return (await import('./pdf')).writePdf(manuscriptOf(source), page);
    case 'docx': {
      const manuscript = manuscriptOf(source);
      const typography = await (await import('./pdf')).fittingTypography(manuscript, page);
      return (await import('./write-word')).writeWord(manuscript, typography, page.paper);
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
export const layOutDocument = async (source: Printable, options: PageOptions): Promise<PageLayout[]> =>
  (await import('./pdf')).layOut(manuscriptOf(source), withDefaults(options));

/** How many pages the PDF takes. A character that no font has does not stop it. */
export const countPages = async (source: Printable, options: PageOptions): Promise<number> =>
  (await import('./pdf')).countPages(manuscriptOf(source), withDefaults(options));
