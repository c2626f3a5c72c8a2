import { FILE_LIMITS, type SourceDocument } from '@honest-resume/core/pages';
import { readPdf } from './pdf';
import { loadPdfJs } from './pdf-js';
import { fileProblem } from './problems';

/** PNG, JPEG, GIF, TIFF, WebP and HEIF. */
const IMAGE = /^(?:\x89PNG|\xff\xd8\xff|GIF8|II\*\0|MM\0\*|RIFF.{4}WEBP|.{4}ftyp(?:hei|mif|avif))/s;
/** The container of .doc files, and of .docx files that have a password. */
const COMPOUND_FILE = '\xd0\xcf\x11\xe0';

/** A PDF's own mark may come this far into its file. */
const HEADER_BYTES = 1024;
const UTF_16 = /^(?:\xff\xfe|\xfe\xff)/;
const MARKUP = /^\s*<(?:!doctype|html|\?xml|svg)/i;
/** Opens as JSON does, or holds a JSON Resume's keys after some other words. */
const JSON_LIKE = /^\s*(?:\{|\[\s*\{)|"(?:basics|work)"\s*:\s*[{[]/;

const latin1 = (bytes: Uint8Array): string => Reflect.apply(String.fromCharCode, null, bytes);

/** The name of a locked file's one stream is written in UTF-16. */
const isEncrypted = (compoundFile: Uint8Array): boolean =>
  new TextDecoder().decode(compoundFile).includes([...'EncryptedPackage'].join('\0'));

function decodeUtf8(bytes: Uint8Array): string {
  try {
    return new TextDecoder('utf-8', { fatal: true }).decode(bytes);
  } catch {
    throw fileProblem('text-encoding');
  }
}

async function readText(bytes: Uint8Array): Promise<SourceDocument> {
  const text = decodeUtf8(bytes);
  if (MARKUP.test(text)) throw fileProblem('wrong-type');
  if (!text.trim()) throw fileProblem('empty-file');
  if (JSON_LIKE.test(text))
    return { kind: 'json', resume: (await import('./json-resume')).readJsonResume(text), text };
  if (text.length > FILE_LIMITS.characters) throw fileProblem('too-many-pages');
  return { kind: 'text', text };
}

/** Reads a file by what it holds, whatever its name. Throws an InputError for one that cannot be used. */
export async function readDocument(bytes: Uint8Array): Promise<SourceDocument> {
  if (bytes.length > FILE_LIMITS.bytes) throw fileProblem('file-too-large');
  const start = latin1(bytes.subarray(0, HEADER_BYTES));
  if (IMAGE.test(start)) return { kind: 'image' };
  if (start.startsWith('PK\x03\x04')) return (await import('./word/read-word')).readWord(bytes);
  if (/%PDF-\d/.test(start)) return readPdf(bytes);
  if (start.startsWith('{\\rtf')) throw fileProblem('old-word-format');
  if (start.startsWith(COMPOUND_FILE))
    throw fileProblem(isEncrypted(bytes) ? 'locked-file' : 'old-word-format');
  if (bytes.includes(0)) throw fileProblem(UTF_16.test(start) ? 'text-encoding' : 'wrong-type');
  return readText(bytes);
}

/** Loads what reads a PDF ahead of the file, as while the user is still choosing one. */
export async function preloadPdfReader(): Promise<void> {
  await loadPdfJs();
}
