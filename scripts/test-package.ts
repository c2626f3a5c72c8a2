// Installs the packed tarball outside the checkout and uses every command there.
import { commandIn } from '@honest-resume/cli/testing/command';
import { POSTING, RESUME } from '@honest-resume/cli/testing/samples';
import assert from 'node:assert/strict';
import { execFileSync, execSync } from 'node:child_process';
import { mkdtempSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { name, version } from '../package.json';
import { filesIn } from './files';
import { ROOT } from './paths';
import { WEB_BUILD } from './web-build';

const folder = mkdtempSync(join(tmpdir(), 'honest-resume-package-'));
const dist = join(folder, 'node_modules', name, 'dist');
const { run, serve } = commandIn(folder, join(dist, 'honest-resume.js'));

const npm = (args: string, cwd = folder) =>
  execSync(`npm --loglevel=error ${args}`, { cwd, encoding: 'utf8', stdio: ['ignore', 'pipe', 'inherit'] });

async function prints(args: string, expected: RegExp): Promise<void> {
  const { code, stdout, stderr } = await run(args);
  assert.equal(code, 0, stdout + stderr);
  assert.match(stdout + stderr, expected);
  console.log(`Works: ${name} ${args}`);
}

/** npm leaves some names out of a tarball, so every file of the web build is asked for. */
async function servesTheApp(url: string): Promise<void> {
  assert.match(await (await fetch(url)).text(), /<script/);
  for (const path of filesIn(WEB_BUILD).filter((file) => !file.startsWith('.'))) {
    const { status } = await fetch(`${url}/${path}`, { method: 'HEAD' });
    assert.equal(status, 200, path);
  }
}

try {
  npm(`pack --pack-destination "${folder}"`, ROOT);
  writeFileSync(join(folder, 'package.json'), '{}');
  npm(`install --prefer-offline --no-audit --no-fund ./${name}-${version}.tgz`);
  assert.equal(npm(`exec --no -- ${name} --version`).trim(), version);

  const builds = readdirSync(join(folder, 'node_modules/@node-llama-cpp'));
  assert.doesNotMatch(builds.join(), /cuda|vulkan/);
  const loadLlama = `await (await import('node-llama-cpp')).getLlama({ build: 'never' }); process.exit()`;
  writeFileSync(join(dist, 'load-llama.js'), loadLlama);
  execFileSync(process.execPath, [join(dist, 'load-llama.js')]);
  console.log('Works: llama.cpp, with no GPU build installed');

  writeFileSync(join(folder, 'resume.txt'), RESUME);
  writeFileSync(join(folder, 'posting.txt'), POSTING);
  writeFileSync(join(folder, 'posting.html'), `<!doctype html><p>${POSTING.replaceAll('\n', '<br>')}`);
  await prints('export resume.txt --out resume.pdf', /Saved/);
  await prints('score resume.pdf --posting posting.txt', /Score: \d+/);
  await prints('tailor resume.pdf --posting posting.txt --accept-all --out tailored.docx', /Saved/);
  await prints('check resume.txt resume.pdf', /Nothing was made up/);
  await prints(
    'letter resume.pdf --posting posting.txt --why Nearby',
    /Dear [^]*Nearby\.[^]*Wren Hollow Clinic/,
  );
  await prints(
    'rank resume.pdf posting.html posting.txt',
    /1\. posting\.html\s+Medical Assistant[^]*2\. posting\.txt/,
  );
  execFileSync('pdftoppm', ['-png', '-singlefile', 'resume.pdf', 'photo'], { cwd: folder });
  await prints('export photo.png --out -', /Odalys Brennan/);
  assert.equal(await serve(servesTheApp), 0);
  console.log(`Works: ${name} serve --local`);
} finally {
  rmSync(folder, { recursive: true, force: true });
}
