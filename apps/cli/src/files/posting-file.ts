import { InputError } from '@honest-resume/core/errors';
import { readPosting } from '@honest-resume/core/posting';
import type { Target } from '@honest-resume/core/posting';
import { readDocument } from '@honest-resume/documents/read';
import { blame, readBytes } from './inputs';

/** The reader's own advice is for a resume, which may be in forms that a posting may not. */
async function postingText(bytes: Uint8Array): Promise<string> {
  try {
    const document = await readDocument(bytes);
    if (document.kind === 'text') return document.text;
  } catch (error) {
    if (!(error instanceof InputError)) throw error;
  }
  throw new InputError(
    'posting-not-text',
    'This is not a posting in plain text. Save its text as a .txt file, or paste it with "--posting -".',
  );
}

export async function loadPosting(path: string, title?: string): Promise<Target> {
  const bytes = await readBytes(path);
  return postingText(bytes)
    .then((text) => readPosting(text, { title }))
    .catch(blame(path));
}
