import { legacyHookDecode } from '@exodus/bytes/encoding-browser.js';
import { FILE_LIMITS, MEGABYTE, type SourceDocument } from '@honest-resume/core/pages';
import { detect } from 'chardet';
import { readJsonResume } from './json-resume';
import type { Pause } from '../pace';
import { fileProblem } from './problems';

/** Word's XML and HTML hold many times more markup than text. */
const LARGEST_TEXT_FILE = 2 * MEGABYTE;
/** With the color that a terminal's may set. */
const CONTROL_CODE = /(?![\t-\r\x80-\x9f])\p{Cc}(?:\[[\d;]{1,20}m)?/gu;
/** As a share of the file. Text has a stray control code at most, and other files have many. */
const LEAST_TEXT = 0.95;
const MARKUP = /^\s*<(?:!doctype|html|\?xml|svg)/i;
/** Opens as JSON does, or holds a JSON Resume's keys after some other words. */
const JSON_LIKE = /^\s*(?:\{|\[\s*\{)|"(?:basics|work)"\s*:\s*[{[]/;
/** What Drive leaves on a computer in place of the document. */
const GOOGLE_DOC = /^\s*\{[^{}]*"doc_id"/;
/** A heading, strong words or a link. Dashes and underlines are as usual in plain text. */
const MARKDOWN = /^#{1,6}[ \u00a0]+[\p{L}*[]|\*\*[\p{L}\d][^*\n]{0,200}\*\*|\]\((?:https?|mailto):/mu;

/** In bytes. chardet is slow, and plain ASCII tells it nothing, so it sees only what is around the first other byte. */
const SAMPLE = 2048;

function decode(bytes: Uint8Array): string {
  const first = bytes.findIndex((byte) => byte > 0x7f);
  const start = Math.max(0, first - (first % 2) - SAMPLE / 4);
  try {
    return legacyHookDecode(bytes, detect(bytes.subarray(start, start + SAMPLE)) ?? undefined);
  } catch {
    throw fileProblem('wrong-type');
  }
}

export async function readText(bytes: Uint8Array, pause: Pause): Promise<SourceDocument> {
  if (bytes.length > LARGEST_TEXT_FILE) throw fileProblem('too-many-pages');
  const decoded = decode(bytes);
  await pause();
  const text = decoded.replace(CONTROL_CODE, '');
  if (text.length < LEAST_TEXT * decoded.length) throw fileProblem('wrong-type');
  if (!text.trim()) throw fileProblem('empty-file');
  if (MARKUP.test(text)) return (await import('./flowed')).readMarkup(text, pause);
  if (GOOGLE_DOC.test(text)) throw fileProblem('google-doc');
  if (JSON_LIKE.test(text)) return { kind: 'json', resume: await readJsonResume(text), text };
  if (text.length > FILE_LIMITS.characters) throw fileProblem('too-many-pages');
  return MARKDOWN.test(text)
    ? (await import('./flowed')).readMarkdownText(text, pause)
    : { kind: 'text', text };
}
