import type { Resume } from '@honest-resume/core/resume';
import { DEFAULT_DESIGN, paperForRegion } from '../designs';
import type { Design, Format, LoadFont, Paper } from '../designs';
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
 * The PDF and Word libraries load on first use.
 * @throws UnprintableError, for a PDF of text that no font has.
 */
export async function writeResume(
  resume: Resume,
  options: PageOptions & { format: Format },
): Promise<Uint8Array> {
  const page = withDefaults(options);
  switch (options.format) {
    case 'pdf':
      return (await import('./pdf')).writePdf(resume, page);
    case 'docx': {
      const typography = await (await import('./pdf')).fittingTypography(resume, page);
      return (await import('./write-word')).writeWord(resume, typography, page.paper);
    }
    case 'txt':
      return new TextEncoder().encode(writeText(resume));
    case 'json':
      return new TextEncoder().encode(writeJsonResume(resume));
  }
}

/** The PDF's pages as plain data, for a preview. It throws as `writeResume` does. */
export const layOutResume = async (resume: Resume, options: PageOptions): Promise<PageLayout[]> =>
  (await import('./pdf')).layOut(resume, withDefaults(options));

/** How many pages the PDF takes. A character that no font has does not stop it. */
export const countPages = async (resume: Resume, options: PageOptions): Promise<number> =>
  (await import('./pdf')).countPages(resume, withDefaults(options));
