import { randomUUID } from 'node:crypto';
import { statSync } from 'node:fs';
import { realpath, rename, rm, writeFile } from 'node:fs/promises';
import { dirname, join } from 'node:path';

/** Writes beside the file and then renames, so that a write that fails part-way leaves the old file whole. */
export async function replaceFile(path: string, bytes: Uint8Array): Promise<void> {
  const existing = statSync(path, { throwIfNoEntry: false });
  // A device or a pipe is written to, never replaced.
  if (existing && !existing.isFile()) return writeFile(path, bytes);
  const target = existing ? await realpath(path) : path;
  const draft = join(dirname(target), `.${randomUUID()}`);
  try {
    await writeFile(draft, bytes, { mode: existing?.mode, flush: true });
    await rename(draft, target);
  } finally {
    await rm(draft, { force: true });
  }
}
