import { PDFDocument, PDFHexString } from '@cantoo/pdf-lib';
import type { PDFPage } from '@cantoo/pdf-lib';
import type { FontId } from '../../designs';
import type { Pause } from '../../pace';
import type { Manuscript } from '../manuscript';
import { drawPage } from './draw-page';
import { embedGlyphs } from './embed-glyphs';
import { embedShapes } from './embed-shapes';
import type { PageLayout, PlacedText } from './page-layout';
import type { Typeface } from './typeface';

/** How far a link's box reaches from the baseline, as shares of the size. */
const LINK_BOX = { below: 0.25, above: 0.85 };

function addLink(page: PDFPage, { x, y, width, size }: PlacedText, address: string): void {
  const { context } = page.doc;
  const baseline = page.getHeight() - y;
  const annotation = context.obj({
    Type: 'Annot',
    Subtype: 'Link',
    Rect: [x, baseline - size * LINK_BOX.below, x + width, baseline + size * LINK_BOX.above],
    Border: [0, 0, 0],
    // In hexadecimal, a bracket in the address cannot end the string.
    A: { S: 'URI', URI: PDFHexString.fromBytes(new TextEncoder().encode(address)) },
  });
  page.node.addAnnot(context.register(annotation));
}

/** The file holds no date and nothing random, so the same text always gives the same bytes. */
export async function writePdf(
  manuscript: Manuscript,
  layouts: PageLayout[],
  openTypeface: (id: FontId) => Promise<Typeface>,
  pause: Pause,
): Promise<Uint8Array> {
  await pause();
  const document = await PDFDocument.create({ updateMetadata: false });
  document.setTitle(manuscript.title, { showInWindowTitleBar: true });
  document.setLanguage(manuscript.language === 'other' ? 'und' : manuscript.language);

  const runs = layouts.flatMap((layout) => [...layout.runs, ...layout.label]);
  const glyphs = await embedGlyphs(document, runs, openTypeface, pause);
  const shapes = embedShapes(document, runs);
  for (const layout of layouts) {
    const page = document.addPage([layout.width, layout.height]);
    await drawPage(page, layout, { glyphs, shapes }, pause);
    for (const run of layout.runs) if (run.link) addLink(page, run, run.link);
  }
  // Some screening software predates object streams.
  return document.save({ useObjectStreams: false, objectsPerTick: 10 });
}
