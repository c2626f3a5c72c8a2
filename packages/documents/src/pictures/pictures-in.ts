import { InputError } from '@honest-resume/core/errors';
import { unreadablePicture } from '@honest-resume/core/pages';
import { tiffPagesOf } from './tiff-pages';

/** Each gives a JPEG. */
interface Painters {
  drawPdfPage(pdf: Uint8Array, page: number): Promise<Uint8Array>;
  /** Phones open HEIC themselves, and need none. */
  drawHeif?(file: Uint8Array): Promise<Uint8Array>;
}

const TIFF = /^(?:II\*\0|MM\0\*)/;
/** AVIF shares the container, and may name it first. Every system opens that itself. */
const HEIC = /^.{4}ftyp(?!.*avif)(?:he[iv]|mif|msf)/s;

/** The pages of a picture file, each in a form that the system can open. */
export async function picturesIn(
  file: Uint8Array,
  { drawPdfPage, drawHeif }: Painters,
): Promise<Uint8Array[]> {
  const start = String.fromCharCode(...file.subarray(0, 32));
  try {
    if (!TIFF.test(start)) return [drawHeif && HEIC.test(start) ? await drawHeif(file) : file];
    const { tiffAsPdf } = await import('../with-pdf-lib');
    const pictures: Uint8Array[] = [];
    for (const page of tiffPagesOf(file)) pictures.push(await drawPdfPage(await tiffAsPdf(page, file), 0));
    return pictures.length > 0 ? pictures : unreadablePicture();
  } catch (error) {
    if (error instanceof InputError) throw error;
    unreadablePicture();
  }
}
