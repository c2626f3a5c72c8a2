import { FILE_LIMITS, type SourceDocument } from '@honest-resume/core/pages';
import { pacer, type Pace } from '../pace';
import { readPdf } from './pdf';
import { loadPdfJs } from './pdf-js';
import { fileProblem } from './problems';
import { readText } from './read-text';

/** PNG, JPEG, GIF, TIFF, WebP and HEIF. */
const IMAGE = /^(?:\x89PNG|\xff\xd8\xff|GIF8|II\*\0|MM\0\*|RIFF.{4}WEBP|.{4}ftyp(?:he[iv]|mif|msf|avif))/s;
/** The container of .doc files, and of .docx files that have a password. */
const COMPOUND_FILE = '\xd0\xcf\x11\xe0';

/** A PDF's own mark may come this far into its file. */
const HEADER_BYTES = 1024;

/** Reads a file by what it holds, whatever its name. Throws an InputError for one that cannot be used. */
export async function readDocument(
  bytes: Uint8Array,
  onProgress?: Pace['onProgress'],
): Promise<SourceDocument> {
  if (bytes.length > FILE_LIMITS.bytes) throw fileProblem('file-too-large');
  const start = String.fromCharCode(...bytes.subarray(0, HEADER_BYTES));
  if (IMAGE.test(start)) return { kind: 'image' };
  const pause = pacer({ onProgress });
  if (start.startsWith('PK\x03\x04')) return (await import('./flowed')).readZipped(bytes, pause);
  if (start.startsWith(COMPOUND_FILE)) return (await import('./flowed')).readCompound(bytes, pause);
  if (start.startsWith('{\\rtf')) return (await import('./flowed')).readRichText(bytes, pause);
  return /%PDF-\d/.test(start) ? readPdf(bytes, pause) : readText(bytes, pause);
}

/** Loads what reads a PDF ahead of the file, as while the user is still choosing one. */
export async function preloadPdfReader(): Promise<void> {
  await loadPdfJs();
}
