// Makes the iOS and Android bundles and throws them away. They catch imports that only the web accepts.
import assert from 'node:assert/strict';
import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { expo } from './expo';
import { filesIn } from './files';

const PLATFORMS = ['ios', 'android'];

/** Hermes keeps a text in UTF-16 if any of its letters needs that. */
const holds = (file: Buffer, text: string) => file.includes(text) || file.includes(text, 'utf16le');

const folder = mkdtempSync(join(tmpdir(), 'honest-resume-bundles-'));
// Hermes ships no compiler for Linux on Arm.
const bytecode = process.platform === 'linux' && process.arch !== 'x64' ? ['--no-bytecode'] : [];
try {
  expo(['export', ...PLATFORMS.flatMap((name) => ['--platform', name]), '--output-dir', folder, ...bytecode]);
  for (const platform of PLATFORMS) {
    const code = join(folder, '_expo/static/js', platform);
    assert(
      filesIn(code).some((path) => holds(readFileSync(join(code, path)), 'SIL OPEN FONT LICENSE')),
      `The ${platform} bundle lacks the texts for its Licenses screen.`,
    );
    console.log(`The ${platform} bundle builds, and holds its licenses.`);
  }
} finally {
  rmSync(folder, { recursive: true, force: true });
}
