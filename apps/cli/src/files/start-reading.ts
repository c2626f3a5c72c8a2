// In a checkout, where Node 20 cannot run TypeScript in a thread. The bundle takes start-reading.bundled.ts.
import type { SourceDocument } from '@honest-resume/core/pages';
import { readDocument } from '@honest-resume/documents/read';

/** Waits for the document, and throws as `readDocument` does. */
export type FinishReading = () => Promise<SourceDocument>;

export const startReading =
  (bytes: Uint8Array): FinishReading =>
  () =>
    readDocument(bytes);
