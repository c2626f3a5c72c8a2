import { FILE_LIMITS, type SourceDocument } from '@honest-resume/core/pages';
import { loadReader, preloadReader } from '@/on-demand';
import { pickFile } from '@/platform/pick-file';
import type { SourceFile } from '@/storage/resumes';
import { prepareParser } from './prepare-parser';

const RESUME_TYPES = [
  'application/pdf',
  'application/vnd.openxmlformats-officedocument.wordprocessingml.document',
  'text/plain',
  'application/json',
  'image/jpeg',
  'image/png',
];

export interface PickedResume {
  file: SourceFile;
  document: SourceDocument;
}

/** Undefined if the user closed the picker. */
export async function pickResumeFile(): Promise<PickedResume | undefined> {
  const picking = pickFile(RESUME_TYPES, FILE_LIMITS.bytes);
  // What reads the file loads while the user is choosing it.
  preloadReader();
  prepareParser();
  const file = await picking;
  return file && { file, document: await (await loadReader()).readDocument(file.bytes) };
}
