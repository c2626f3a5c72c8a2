import { InputError } from '@honest-resume/core/errors';
import type { Libheif } from '@honest-resume/documents/recognize';

/** scripts/web-build.ts puts the files there. */
export const FOLDER = '/recognition';

export function notDownloaded(): never {
  throw new InputError(
    'not-downloaded',
    'Text recognition could not start. Connect once so that it can download, in an up-to-date browser, then try again.',
  );
}

export const loadPdfium = () =>
  import('@hyzyla/pdfium')
    .then(({ PDFiumLibrary }) => PDFiumLibrary.init({ wasmUrl: `${FOLDER}/pdfium.wasm` }))
    .catch(notDownloaded);

/** Only Safari opens HEIC. libheif stays a file of its own, which its license lets anyone replace. */
export const loadLibheif = (): Promise<Libheif> =>
  import(/* @metro-ignore */ `${FOLDER}/libheif-bundle.mjs`).then(
    (module) => module.default(),
    notDownloaded,
  );
