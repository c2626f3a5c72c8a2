import { InputError } from '@honest-resume/core/errors';
import { FILE_LIMITS, MEGABYTE } from '@honest-resume/core/pages';

const megabytes = (bytes: number) => `${bytes / MEGABYTE} MB`;

const MESSAGES = {
  'empty-file': 'This file has no text in it. Choose another file, or paste your resume.',
  'file-too-large': `This file is larger than ${megabytes(FILE_LIMITS.bytes)}. Save a smaller copy, or paste the text.`,
  'unzips-too-large': `This file unpacks to more than ${megabytes(FILE_LIMITS.unzippedBytes)}. Save it as a PDF, or paste the text.`,
  'too-many-pages': `This file is longer than ${FILE_LIMITS.pages} pages. Save only your resume's pages and try again.`,
  'locked-file': 'This file is locked with a password. Save a copy without the password and try again.',
  'damaged-file': 'This file is damaged or incomplete. Save or download it again, or paste the text.',
  'wrong-type':
    'This kind of file cannot be read. Save your resume as a PDF, Word or text file, or paste the text.',
  'old-word-format': 'This file is from Word 95 or before. Save it as .docx or PDF and try again.',
  'pages-file':
    'This is an Apple Pages file, which only Pages can read. In Pages, choose Export, then PDF or Word, and import that.',
  'google-doc':
    'This is only a link to a Google Doc. Open it in Google Docs, choose File, Download, then PDF or Word, and import that.',
  'invalid-json': 'This file looks like JSON but is not valid JSON. Export it again, or paste the text.',
  'unreadable-date':
    'A date in this file cannot be read, or could be read two ways. Write its dates like 2021-03 and try again.',
  'not-json-resume':
    'This JSON file is not in the JSON Resume format. Export it as JSON Resume or PDF and try again.',
};

/** `detail` is a sentence that says where the problem is. It must not quote the file. */
export const fileProblem = (code: keyof typeof MESSAGES, detail = ''): InputError =>
  new InputError(code, `${MESSAGES[code]} ${detail}`.trim());

/** For what a reader throws on bytes that are not as their format says. */
export function takeForDamage(error: unknown): never {
  throw error instanceof InputError ? error : fileProblem('damaged-file');
}
