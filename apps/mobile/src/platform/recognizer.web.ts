import type { Recognizer } from '@honest-resume/core/pages';
import { createRecognizer } from '@honest-resume/documents/recognize';
import { graphics } from './graphics.web';
import { FOLDER, loadPdfium, notDownloaded } from './recognition-files.web';

export async function openRecognizer(): Promise<Recognizer> {
  const recognizer = await createRecognizer({
    graphics,
    filesFor: () => ({
      workerPath: `${FOLDER}/worker.min.js`,
      corePath: `${FOLDER}/tesseract-core-simd-lstm.js`,
      langPath: FOLDER,
    }),
    loadPdfium,
  }).catch(notDownloaded);
  return { ...recognizer, switchTo: (language) => recognizer.switchTo(language).catch(notDownloaded) };
}
