import { PICTURE_LIMITS, type Box } from '@honest-resume/core/pages';
import { picturesIn } from '@honest-resume/documents/pictures';
import { decodePicture, draw, drawHeif, drawPdfPage } from '@honest-resume/documents/recognize';
import { graphics } from './graphics.web';
import { loadLibheif, loadPdfium } from './recognition-files.web';

export const pagesOfPicture = (file: Uint8Array): Promise<Uint8Array[]> =>
  picturesIn(file, {
    drawPdfPage: (pdf, page) => drawPdfPage({ loadPdfium, graphics }, pdf, page),
    drawHeif: async () => drawHeif({ libheif: await loadLibheif(), graphics }, file),
  });

export async function plainPhoto(bytes: Uint8Array): Promise<Uint8Array> {
  const picture = await decodePicture(graphics, bytes);
  const scale = Math.min(1, PICTURE_LIMITS.longSide / Math.max(picture.width, picture.height));
  return draw(graphics, picture, { scale, angle: 0 }).toJpeg();
}

export async function openPicture(jpeg: Uint8Array): Promise<(part: Box) => Promise<Uint8Array>> {
  const picture = await decodePicture(graphics, jpeg);
  return ({ x, y, width, height }) => {
    const { context, toJpeg } = graphics.createCanvas(width, height);
    context.drawImage(picture, -x, -y);
    return toJpeg();
  };
}
