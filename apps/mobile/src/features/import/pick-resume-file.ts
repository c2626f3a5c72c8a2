import { FILE_LIMITS, type SourceDocument } from '@honest-resume/core/pages';
import type { Pace } from '@honest-resume/documents/pace';
import { loadReader, preloadEngine, preloadReader } from '@/on-demand';
import { pickFile } from '@/platform/pick-file';
import type { SourceFile } from '@/storage/resumes';

/** A file is told by its content. Systems disagree on the types of many, and a `.pages` file deserves its advice. */
const ANY_TYPE = ['*/*'];

export interface PickedResume {
  file: SourceFile;
  document: SourceDocument;
}

/** Undefined if the user closed the picker. */
export async function pickResumeFile({ onProgress }: Pace = {}): Promise<PickedResume | undefined> {
  const picking = pickFile(ANY_TYPE, FILE_LIMITS.bytes);
  // What reads the file loads while the user is choosing it.
  preloadReader();
  preloadEngine();
  const file = await picking;
  return file && { file, document: await (await loadReader()).readDocument(file.bytes, onProgress) };
}
