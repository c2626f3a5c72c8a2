import type { Recognizer } from '@honest-resume/core/pages';
import { createRecognizer } from '@honest-resume/documents/recognize';
import { wrap } from 'comlink';
import { graphics } from './graphics.web';
import type { prepare } from './prepare-worker.web';
import { FOLDER, loadPdfium, notDownloaded } from './recognition-files.web';

export async function openRecognizer(): Promise<Recognizer> {
  const worker = new Worker(new URL('./prepare-worker.web', window.location.href));
  const failed = new Promise<void>((resolve) => worker.addEventListener('error', () => resolve()));
  const prepareInWorker = wrap<typeof prepare>(worker);
  const recognizer = createRecognizer({
    graphics,
    loadPdfium,
    prepare: (bytes, angle) => Promise.race([prepareInWorker(bytes, angle), failed.then(notDownloaded)]),
    onNotStarted: notDownloaded,
    filesFor: () => ({
      workerPath: `${FOLDER}/worker.min.js`,
      corePath: FOLDER,
      langPath: FOLDER,
    }),
  });
  return {
    ...recognizer,
    close() {
      worker.terminate();
      return recognizer.close();
    },
  };
}
