import { PICTURE_LIMITS } from '@honest-resume/core/pages';
import type { PDFiumLibrary } from '@hyzyla/pdfium';
import type { Graphics } from './canvas';

/** PDFium draws the page, because scanners use codecs (CCITT, JBIG2, JPEG 2000) that our pdf.js build lacks. */
export async function drawPdfPage(
  { loadPdfium, graphics }: { loadPdfium(): Promise<PDFiumLibrary>; graphics: Graphics },
  pdf: Uint8Array,
  index: number,
): Promise<Uint8Array> {
  const pdfium = await loadPdfium();
  const document = await pdfium.loadDocument(pdf);
  try {
    const page = document.getPage(index);
    const { originalWidth, originalHeight } = page.getOriginalSize();
    const scale = PICTURE_LIMITS.longSide / Math.max(originalWidth, originalHeight);
    const { width, height, data } = await page.render({ scale, render: 'bitmap' });
    const { context, toJpeg } = graphics.createCanvas(width, height);
    const pixels = context.createImageData(width, height);
    pixels.data.set(data);
    context.putImageData(pixels, 0, 0);
    return await toJpeg();
  } finally {
    document.destroy();
    pdfium.destroy();
  }
}
