// The other half of start-reading.bundled.ts.
import { parentPort, workerData } from 'node:worker_threads';
import { InputError } from '@honest-resume/core/errors';
import type { SourceDocument } from '@honest-resume/core/pages';
import { readDocument } from '@honest-resume/documents/read';
import { cacheCompiledCode } from '../cache-compiled-code';

/** An error loses its class between threads, so an `InputError` goes as its fields. */
export type ReaderAnswer = { document: SourceDocument } | Pick<InputError, 'code' | 'message'>;

async function answer(): Promise<ReaderAnswer> {
  try {
    return { document: await readDocument(workerData) };
  } catch (error) {
    if (error instanceof InputError) return { code: error.code, message: error.message };
    throw error;
  }
}

cacheCompiledCode();
parentPort?.postMessage(await answer());
