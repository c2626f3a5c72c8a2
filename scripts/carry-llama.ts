import { execSync } from 'node:child_process';
import { cpSync } from 'node:fs';
import { basename, join } from 'node:path';
import { ROOT } from './paths';

/** Its builds come as our own optional dependencies, and it never compiles llama.cpp's source here. */
const isNeeded = (path: string) => basename(path) !== 'gitRelease.bundle' && !/\.(?:map|d\.ts)$/.test(path);

/**
 * Copies node-llama-cpp and its libraries beside the command. As a dependency it would install every GPU build
 * for the platform, and npm heeds our `overrides` only in the checkout.
 */
export function carryLlama(folder: string): void {
  const selector = '#node-llama-cpp, #node-llama-cpp *:not([name^=@node-llama-cpp/], #typescript)';
  const packages: { location: string }[] = JSON.parse(
    execSync(`npm query "${selector}"`, { cwd: ROOT, encoding: 'utf8', maxBuffer: Infinity }),
  );
  for (const { location } of packages)
    cpSync(join(ROOT, location), join(folder, location), { recursive: true, filter: isNeeded });
}
