import type { ParsedResume } from '@honest-resume/core/parsing';
import { InputError } from '@honest-resume/core/errors';
import type { Clippings } from '@honest-resume/core/recognition';
import { newId } from '@/platform/new-id';
import { createResume, type Source, type SourceFile } from '@/storage/resumes';
import { useStorage } from '@/storage/storage-context';
import { track } from '../monitoring/monitor';
import { defaultNameOf } from './resume-name';

export interface Imported {
  kind: Source['kind'];
  parsed: ParsedResume;
  /** The text as given, where the source was text. */
  rawText?: string;
  files?: SourceFile[];
  /** Where the figures are in the pictures among `files`, after text recognition. */
  clippings?: Clippings;
  /** The user has said to go on, though it does not look like a resume. */
  anyway?: boolean;
}

export class NotAResume extends InputError {
  constructor(readonly imported: Imported) {
    super('not-a-resume', 'This does not look like a resume, so nothing was made of it.');
  }
}

/** Stores an import with its original, and returns its id. From here on a reload loses nothing. */
export function useAddResume(): (imported: Imported) => Promise<string> {
  const { db, store } = useStorage();
  return async (imported) => {
    const { kind, parsed, rawText, files = [], clippings, anyway } = imported;
    if (parsed.isResume === false && !anyway) throw new NotAResume(imported);
    const { resume, layout, readingOrder, marks } = parsed;
    const id = newId();
    await createResume(db, {
      id,
      name: defaultNameOf(resume),
      content: resume,
      review: { marks, isBlank: kind === 'blank', clippings },
      createdAt: Date.now(),
      source: { id: newId(), kind, layout, readingOrder, rawText: rawText ?? readingOrder.join('\n') },
      files,
    }).catch(() => {
      throw new InputError(
        'not-saved',
        'This resume could not be saved. The device may be out of space. Free some, then try again.',
      );
    });
    track('imported');
    // Read ahead, so that its screen opens with no spinner.
    await store.open('resume', id).ready;
    return id;
  };
}
