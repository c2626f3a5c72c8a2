import { InputError } from '@honest-resume/core/errors';
import type { ParsedResume } from '@honest-resume/core/parsing';
import type { RecognitionProgress } from '@honest-resume/core/recognition';
import { markLines } from '../reports/marks-report';
import { tell } from '../terminal/print';
import { withProgress } from '../terminal/progress';
import { blame, readBytes } from './inputs';
import { startReading } from './start-reading';
import type { FinishReading } from './start-reading';

/** Takes a small made-up resume, on which to warm up the caller's next step while the real one is read. */
type WarmUp = (practice: ParsedResume) => unknown;

export interface ReadOptions {
  /** Goes on with a file that does not look like a resume. */
  anyway?: boolean;
}

async function parse(
  bytes: Uint8Array,
  finishReading: FinishReading,
  { warmUp, anyway }: ReadOptions & { warmUp?: WarmUp },
): Promise<ParsedResume> {
  const { parseOrRecognize, warmUpParser } = await import('../read-resume');
  // A command that reads a resume serves one person.
  (await import('@honest-resume/core/text')).keepResults();
  const practice = warmUpParser();
  warmUp?.(practice);

  let activity = 'Reading the resume';
  const onRecognizing = ({ page, pages, share }: RecognitionProgress) => {
    activity = `Recognizing text, page ${page} of ${pages}: ${String(Math.round(100 * share)).padStart(2)}%`;
  };
  const parsing = finishReading().then((document) => parseOrRecognize(document, bytes, onRecognizing));
  const parsed = await withProgress(() => activity, parsing);
  if (parsed.isResume === false && !anyway)
    throw new InputError('not-a-resume', 'This does not look like a resume. If it is one, add --anyway.');
  if ('clippings' in parsed && parsed.layout.textInImages)
    tell('This resume was read from a picture, which can turn 18 into 78. Check its figures and dates.');
  tell(...markLines(parsed.marks));
  return parsed;
}

/** Starts on the file, so that whatever the caller does before `parse` is done meanwhile. */
export async function openResume(path: string, { anyway }: ReadOptions) {
  const bytes = await readBytes(path);
  const finishReading = startReading(bytes);
  return { parse: (warmUp?: WarmUp) => parse(bytes, finishReading, { warmUp, anyway }).catch(blame(path)) };
}

export const loadResume = async (path: string, options: ReadOptions): Promise<ParsedResume> =>
  (await openResume(path, options)).parse();
