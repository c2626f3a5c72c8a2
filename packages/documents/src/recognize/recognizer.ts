import { RECOGNITION_LANGUAGES, type RecognitionLanguage, type Recognizer } from '@honest-resume/core/pages';
import type { PDFiumLibrary } from '@hyzyla/pdfium';
import Tesseract from 'tesseract.js';
import { decodePicture, type Graphics } from './canvas';
import { drawPdfPage } from './draw-pdf-page';
import { readPicture } from './read-picture';

/** What a browser and Node each do in their own way. */
interface RecognizerPlatform {
  graphics: Graphics;
  /** Where our copies of Tesseract's files are. Without them it would fetch its own from the internet. */
  filesFor(language: string): { langPath: string; workerPath?: string; corePath?: string };
  loadPdfium(): Promise<PDFiumLibrary>;
}

async function startTesseract(
  language: RecognitionLanguage,
  filesFor: RecognizerPlatform['filesFor'],
  onProgress: (share: number) => void,
) {
  const name = RECOGNITION_LANGUAGES[language];
  const tesseract = await new Promise<Tesseract.Worker>((resolve, reject) => {
    Tesseract.createWorker(name, Tesseract.OEM.LSTM_ONLY, {
      ...filesFor(name),
      workerBlobURL: false,
      cacheMethod: 'none',
      logger: ({ status, progress }) => status === 'recognizing text' && onProgress(progress),
      // When the language file fails to load, this is all that is called: createWorker never settles.
      errorHandler: reject,
    }).then(resolve, reject);
  });
  await tesseract.setParameters({
    user_defined_dpi: '300',
    // The page is black on white and level by now.
    tessedit_do_invert: '0',
    textord_tabfind_vertical_text: '0',
  });
  return tesseract;
}

export async function createRecognizer({
  graphics,
  filesFor,
  loadPdfium,
}: RecognizerPlatform): Promise<Required<Recognizer>> {
  let report: ((share: number) => void) | undefined;
  let isClosed = false;
  const start = (language: RecognitionLanguage) =>
    startTesseract(language, filesFor, (share) => report?.(share));
  let tesseract = await start('en');

  return {
    drawPdfPage: (pdf, page) => drawPdfPage({ loadPdfium, graphics }, pdf, page),
    async recognize(bytes, onProgress) {
      report = onProgress;
      return readPicture({ graphics, tesseract }, await decodePicture(graphics, bytes));
    },
    async switchTo(language) {
      const [started, old] = [await start(language), tesseract];
      tesseract = started;
      await (isClosed ? started : old).terminate();
    },
    async close() {
      isClosed = true;
      await tesseract.terminate();
    },
  };
}
