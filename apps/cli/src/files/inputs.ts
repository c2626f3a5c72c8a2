import { createReadStream } from 'node:fs';
import { InputError } from '@honest-resume/core/errors';
import { FILE_LIMITS } from '@honest-resume/core/pages';
import { systemProblem } from './system-problem';

/** In place of a path, standard input or output. */
export const STANDARD_STREAM = '-';

export function requireOneStandardInput(...paths: (string | undefined)[]): void {
  if (paths.filter((path) => path === STANDARD_STREAM).length > 1)
    throw new InputError('two-standard-inputs', 'Only one input can be "-". Give the other as a file.');
}

/** Stops just past the size limit, which the reader then reports, so that an endless input ends too. */
export async function readBytes(path: string): Promise<Uint8Array> {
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
export const blame =
  (path: string) =>
  (error: unknown): never => {
    const source = path === STANDARD_STREAM ? 'Standard input' : path;
    throw error instanceof InputError ? new InputError(error.code, `${source}: ${error.message}`) : error;
  };
