// Makes the iOS and Android bundles and throws them away. They catch imports that only the web accepts.
import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { createRequire } from 'node:module';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { expo } from './expo';
import { filesIn } from './files';

const PLATFORMS = ['ios', 'android'];

/** Hermes ships no compiler for Linux on Arm. */
const COMPILERS: Record<string, string> = {
  'linux-x64': 'linux64-bin/hermesc',
  'darwin-x64': 'osx-bin/hermesc',
  'darwin-arm64': 'osx-bin/hermesc',
  'win32-x64': 'win64-bin/hermesc.exe',
};

/** Throws on syntax that Hermes lacks. Expo would also optimize, which takes ten times as long. */
function compile(bundle: string): void {
  const compiler = COMPILERS[`${process.platform}-${process.arch}`];
  if (!compiler) return;
  const path = createRequire(import.meta.url).resolve(`hermes-compiler/hermesc/${compiler}`);
  execFileSync(path, ['-O0', '-w', '-emit-binary', '-out', `${bundle}.hbc`, bundle]);
}

const folder = mkdtempSync(join(tmpdir(), 'honest-resume-bundles-'));
try {
  const platforms = PLATFORMS.flatMap((name) => ['--platform', name]);
  expo(['export', ...platforms, '--output-dir', folder, '--no-bytecode', '--no-minify']);
  for (const platform of PLATFORMS) {
    const code = join(folder, '_expo/static/js', platform);
    const bundles = filesIn(code).map((path) => join(code, path));
    assert(
      bundles.some((bundle) => readFileSync(bundle).includes('SIL OPEN FONT LICENSE')),
      `The ${platform} bundle lacks the texts for its Licenses screen.`,
    );
    bundles.forEach(compile);
    console.log(`The ${platform} bundle builds, and holds its licenses.`);
  }
} finally {
  rmSync(folder, { recursive: true, force: true });
}
