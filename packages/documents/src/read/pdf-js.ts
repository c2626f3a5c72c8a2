import type { PDFPageProxy } from 'unpdf/pdfjs';
import type { Pause } from '../pace';
import { installPdfShims } from './platform-shims';

/** A piece of text as pdf.js gives it. */
export interface TextItem {
  str: string;
  transform: number[];
  width: number;
  height: number;
  fontName: string;
}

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

/** With its characters as they are, since the parser cleans text from every source alike. pdf.js waits while we pause. */
export async function textItemsOf(page: PDFPageProxy, pause?: Pause): Promise<TextItem[]> {
  const chunks = page.streamTextContent({ disableNormalization: true }).getReader();
  const items: TextItem[] = [];
  for (let chunk = await chunks.read(); !chunk.done; chunk = await chunks.read()) {
    items.push(...chunk.value.items);
    await pause?.();
  }
  return items;
}
