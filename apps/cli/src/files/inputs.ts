import { createReadStream } from 'node:fs';
import { InputError } from '@honest-resume/core/errors';
import { FILE_LIMITS } from '@honest-resume/core/pages';
import type { ParsedResume } from '@honest-resume/core/parsing';
import { readPosting } from '@honest-resume/core/posting';
import type { Target } from '@honest-resume/core/posting';
import type { RecognitionProgress } from '@honest-resume/core/recognition';
import { readDocument } from '@honest-resume/documents/read';
import { readResume } from '../read-resume';
import { tell } from '../terminal/print';
import { withProgress } from '../terminal/progress';
import { systemProblem } from './system-problem';

/** In place of a path, standard input or output. */
export const STANDARD_STREAM = '-';

export function requireOneStandardInput(...paths: (string | undefined)[]): void {
  if (paths.filter((path) => path === STANDARD_STREAM).length > 1)
    throw new InputError('two-standard-inputs', 'Only one input can be "-". Give the other as a file.');
}

/** Stops just past the size limit, which the reader then reports, so that an endless input ends too. */
async function readBytes(path: string): Promise<Uint8Array> {
  const chunks: Buffer[] = [];
  let size = 0;
  try {
    for await (const chunk of path === STANDARD_STREAM ? process.stdin : createReadStream(path)) {
      chunks.push(chunk);
      size += chunk.length;
      if (size > FILE_LIMITS.bytes) break;
    }
  } catch (error) {
    throw systemProblem('read', path, error);
  }
  return new Uint8Array(Buffer.concat(chunks));
}

/** A command has up to two inputs, so a problem says which one it is about. */
async function readInput<T>(path: string, read: (bytes: Uint8Array) => Promise<T>): Promise<T> {
  const bytes = await readBytes(path);
  return read(bytes).catch((error: unknown) => {
    const source = path === STANDARD_STREAM ? 'Standard input' : path;
    throw error instanceof InputError ? new InputError(error.code, `${source}: ${error.message}`) : error;
  });
}

export async function loadResume(path: string): Promise<ParsedResume> {
  let activity = 'Reading the resume';
  const onRecognizing = ({ page, pages, share }: RecognitionProgress) => {
    activity = `Recognizing text, page ${page} of ${pages}: ${String(Math.round(100 * share)).padStart(2)}%`;
  };
  const parsed = await readInput(path, (bytes) =>
    withProgress(() => activity, readResume(bytes, onRecognizing)),
  );
  if (parsed.layout.textInImages)
    tell('This resume was read from a picture, which can turn 18 into 78. Check its figures and dates.');
  return parsed;
}

/** The reader's own advice is for a resume, which may be in forms that a posting may not. */
async function postingText(bytes: Uint8Array): Promise<string> {
  try {
    const document = await readDocument(bytes);
    if (document.kind === 'text') return document.text;
  } catch (error) {
    if (!(error instanceof InputError) || error.code === 'text-encoding') throw error;
  }
  throw new InputError(
    'posting-not-text',
    'This is not a posting in plain text. Save its text as a .txt file, or paste it with "--posting -".',
  );
}

export const loadPosting = (path: string, title?: string): Promise<Target> =>
  readInput(path, async (bytes) => readPosting(await postingText(bytes), { title }));
