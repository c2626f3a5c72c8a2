import { legacyHookDecode, normalizeEncoding } from '@exodus/bytes/encoding-browser.js';
import { InputError } from '@honest-resume/core/errors';
import { FILE_LIMITS, type SourceDocument } from '@honest-resume/core/pages';
import { fileProblem } from '../problems';
import { readDocument } from '../read-document';
import { pageProblem } from './fetch-page';

export interface PostingText {
  text: string;
  /** Set where the page states them as data. */
  title?: string;
  company?: string;
}

export interface PostingFile {
  bytes: Uint8Array;
  /** The header that it was served with. */
  contentType?: string;
}

/** Gives the lines of a PDF, a Word file or a picture, in reading order. */
export type ReadLines = (document: SourceDocument) => Promise<string[]>;

/** A page names its encoding this near its start. */
const OPENING_BYTES = 2048;
/** A browser puts a comment before the page that it saves. */
const WEB_PAGE =
  /^(?:\xef\xbb\xbf)?\s*(?:<!--|<!doctype html|<html|<head|<\?xml[^>]*>\s*<(?:!doctype )?html)/i;
/** Less text than this is the frame that a script would fill, or the small print of a sign-in form. */
const SHORTEST = { page: 120, besidePassword: 800 };

async function readFile(
  { bytes, contentType = '' }: PostingFile,
  readLines: ReadLines,
): Promise<PostingText> {
  if (bytes.length > FILE_LIMITS.bytes) throw fileProblem('file-too-large');
  const opening = String.fromCharCode(...bytes.subarray(0, OPENING_BYTES));
  if (contentType.includes('html') || WEB_PAGE.test(opening)) {
    const [, label = ''] = /charset=["']?([\w-]+)/i.exec(`${contentType} ${opening}`) ?? [];
    const html = legacyHookDecode(bytes, normalizeEncoding(label) ?? 'utf-8');
    const posting = await (await import('../flowed')).readJobPage(html);
    if (posting.text.length < SHORTEST.besidePassword && !posting.title && /type=["']?password/i.test(html))
      throw pageProblem('page-refused');
    if (posting.text.length < SHORTEST.page) throw pageProblem('page-without-posting');
    return posting;
  }
  const document = await readDocument(bytes);
  if (document.kind === 'json') throw fileProblem('wrong-type');
  return { text: document.kind === 'text' ? document.text : (await readLines(document)).join('\n') };
}

/** Reads a web page, or any file that a resume may come in. */
export const readPostingFile = (file: PostingFile, readLines: ReadLines): Promise<PostingText> =>
  readFile(file, readLines).catch((error: unknown) => {
    if (!(error instanceof InputError)) throw error;
    // The readers word their advice for a resume.
    throw new InputError(error.code, error.message.replace(/(?:your|a) resume/, 'the posting'));
  });
