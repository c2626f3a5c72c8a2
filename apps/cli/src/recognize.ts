import { createRequire } from 'node:module';
import { dirname } from 'node:path';
import { JPEG_QUALITY, type Recognizer } from '@honest-resume/core/pages';
import type { ParsedResume } from '@honest-resume/core/parsing';
import {
  recognizeResume,
  type PictureSource,
  type RecognitionProgress,
} from '@honest-resume/core/recognition';
import { picturesIn } from '@honest-resume/documents/pictures';
import {
  createRecognizer,
  drawHeif,
  drawPdfPage,
  preparePicture,
  type Graphics,
} from '@honest-resume/documents/recognize';
import { PDFiumLibrary } from '@hyzyla/pdfium';
import { createCanvas, loadImage } from '@napi-rs/canvas';

const requireModule = createRequire(import.meta.url);

const languageFile = (name: string): string =>
  requireModule.resolve(`@tesseract.js-data/${name}/4.0.0_best_int/${name}.traineddata.gz`);

const graphics: Graphics = {
  decode: (bytes) => loadImage(bytes),
  createCanvas(width, height) {
    const canvas = createCanvas(width, height);
    return { context: canvas.getContext('2d'), toJpeg: () => canvas.encode('jpeg', 100 * JPEG_QUALITY) };
  },
};

const loadPdfium = () => PDFiumLibrary.init();

const openRecognizer = (): Recognizer =>
  createRecognizer({
    graphics,
    loadPdfium,
    prepare: (bytes, angle) => preparePicture(graphics, bytes, angle),
    filesFor: (language) => ({ langPath: dirname(languageFile(language)) }),
  });

export const pagesOfPicture = (file: Uint8Array): Promise<Uint8Array[]> =>
  picturesIn(file, {
    drawPdfPage: (pdf, page) => drawPdfPage({ loadPdfium, graphics }, pdf, page),
    drawHeif: () => drawHeif({ libheif: requireModule('libheif-js/wasm-bundle'), graphics }, file),
  });

export async function recognize(
  source: PictureSource,
  onProgress?: (progress: RecognitionProgress) => void,
): Promise<ParsedResume> {
  const recognizer = openRecognizer();
  try {
    return (await recognizeResume(source, recognizer, { onProgress })).parsed;
  } finally {
    await recognizer.close();
  }
}
