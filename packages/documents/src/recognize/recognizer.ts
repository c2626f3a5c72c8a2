import { mean } from '@honest-resume/core/lists';
import { RECOGNITION_LANGUAGES, type RecognitionLanguage, type Recognizer } from '@honest-resume/core/pages';
import type { PDFiumLibrary } from '@hyzyla/pdfium';
import Tesseract from 'tesseract.js';
import type { Graphics } from './canvas';
import { drawPdfPage } from './draw-pdf-page';
import { readPicture, type Prepare } from './read-picture';

/** Each takes a core, and most devices have four or more. */
const READERS = 3;

/** What a browser and Node each do in their own way. */
interface RecognizerPlatform {
  graphics: Graphics;
  /** Runs `preparePicture`, on whichever thread suits. */
  prepare: Prepare;
  /** Where our copies of Tesseract's files are. Without them it would fetch its own from the internet. */
  filesFor(language: string): { langPath: string; workerPath?: string; corePath?: string };
  loadPdfium(): Promise<PDFiumLibrary>;
  /** Throws the error to give when Tesseract cannot start. */
  onNotStarted?(error: unknown): never;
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

export function createRecognizer(platform: RecognizerPlatform): Recognizer {
  let report: ((share: number) => void) | undefined;
  const shares = Array<number>(READERS).fill(0);
  let started: Promise<Tesseract.Worker>[] = [];

  const stop = () => Promise.allSettled(started.splice(0).map(async (worker) => (await worker).terminate()));
  function start(language: RecognitionLanguage): Promise<Tesseract.Worker[]> {
    started = shares.map((_, index) =>
      startTesseract(language, platform.filesFor, (share) => {
        shares[index] = Math.max(share, shares[index] ?? 0);
        report?.(mean(shares));
      }),
    );
    const workers = Promise.all(started).catch(platform.onNotStarted);
    // A failure is reported by whatever first needs them.
    workers.catch(() => undefined);
    return workers;
  }
  let workers = start('en');

  return {
    drawPdfPage: (pdf, page) => drawPdfPage(platform, pdf, page),
    recognize(bytes, onProgress) {
      report = onProgress;
      shares.fill(0);
      return readPicture(workers, platform.prepare, bytes);
    },
    switchTo(language) {
      void stop();
      workers = start(language);
    },
    close: async () => void (await stop()),
  };
}
