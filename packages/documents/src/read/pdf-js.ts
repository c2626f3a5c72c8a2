import type { PDFPageProxy } from 'unpdf/pdfjs';
import { installPdfShims } from './platform-shims';

export type Matrix = [number, number, number, number, number, number];

let loading: Promise<typeof import('unpdf/pdfjs')> | undefined;

/** A load that fails, as it may on the web, is tried again next time. */
export function loadPdfJs() {
  if (!loading) {
    installPdfShims();
    loading = import('unpdf/pdfjs');
    loading.catch(() => (loading = undefined));
  }
  return loading;
}

/** Opens a PDF for its text, with no fonts or pictures loaded. The caller destroys the task. */
export async function openPdf(bytes: Uint8Array) {
  const { getDocument } = await loadPdfJs();
  return getDocument({
    // pdf.js takes over the buffer it is given, and the caller still has to store the original.
    data: new Uint8Array(bytes),
    verbosity: 0,
    useSystemFonts: true,
    useWasm: false,
    disableFontFace: true,
    maxImageSize: 0,
  });
}

/** With its characters as they are, since the parser cleans text from every source alike. */
export const textContentOf = (page: PDFPageProxy) => page.getTextContent({ disableNormalization: true });

/** What the page draws, its annotations aside. This costs several times as much as its text. */
export const commandsOf = (page: PDFPageProxy) => page.getOperatorList({ annotationMode: 0 });
