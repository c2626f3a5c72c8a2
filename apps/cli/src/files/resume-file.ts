import { InputError } from '@honest-resume/core/errors';
import type { SourceDocument } from '@honest-resume/core/pages';
import type { ParsedResume } from '@honest-resume/core/parsing';
import type { RecognitionProgress } from '@honest-resume/core/recognition';
import { markLines } from '../reports/marks-report';
import { tell } from '../terminal/print';
import { withProgress } from '../terminal/progress';
import { startJob } from '../threads/start-job';
import { blame, readBytes } from './inputs';

export interface ReadOptions {
  /** Goes on with a file that does not look like a resume. */
  anyway?: boolean;
}

async function parse(
  bytes: Uint8Array,
  finishReading: () => Promise<SourceDocument>,
  { anyway }: ReadOptions,
): Promise<ParsedResume> {
  const [{ parseOrRecognize }, { rehearse }] = await Promise.all([
    import('../read-resume'),
    import('../rehearse'),
  ]);
  rehearse();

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
export async function openResume(path: string, options: ReadOptions) {
  const reading = startJob('readDocument');
  const bytes = await readBytes(path);
  reading.give(bytes);
  return { parse: () => parse(bytes, reading.result, options).catch(blame(path)) };
}

export const loadResume = async (path: string, options: ReadOptions): Promise<ParsedResume> =>
  (await openResume(path, options)).parse();
