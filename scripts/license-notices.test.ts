import { mkdirSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { tmpdir } from 'node:os';
import { dirname, join } from 'node:path';
import { expect, it, onTestFinished } from 'vitest';
import { licenseNotices } from './license-notices';

/** Installs a made-up package, and gives the path of its one bundled file. */
function install(manifest: object, files: Record<string, string> = {}): string {
  const project = mkdtempSync(join(tmpdir(), 'honest-resume-licenses-'));
  onTestFinished(() => rmSync(project, { recursive: true }));
  const folder = join(project, 'node_modules/@some/package');
  const all = {
    'package.json': JSON.stringify({ name: '@some/package', version: '1.0.0', ...manifest }),
    'lib/used/index.js': '',
    ...files,
  };
  for (const [path, text] of Object.entries(all)) {
    mkdirSync(dirname(join(folder, path)), { recursive: true });
    writeFileSync(join(folder, path), text);
  }
  return join(folder, 'lib/used/index.js');
}

it.each([
  ['a second license file', 'LICENSE_FONT', true],
  ['a notice', 'NOTICE.txt', true],
  ['the license of copied code that is bundled', 'lib/used/LICENSE', true],
  ['a folder of licenses', 'lib/licenses/LICENSE_OTHER', true],
  ['the license of copied code that is not bundled', 'lib/unused/LICENSE', false],
  ['code with such a name', 'lib/used/copyright.js', false],
])('%s (%s) is taken: %s', (_, path, taken) => {
  const [{ text }] = licenseNotices([install({ license: 'MIT' }, { LICENSE: 'Ours', [path]: 'Theirs' })]);
  expect(text).toBe(taken ? 'Ours\n\nTheirs' : 'Ours');
});

it('gives the standard text, in the author’s name, for a package that only names its license', () => {
  const [{ text }] = licenseNotices([
    install({ license: '(MIT OR ISC)', author: { name: 'Ife Marchbanks' } }),
  ]);
  expect(text).toMatch(/^Copyright \(c\) Ife Marchbanks\n[^]*MIT License[^]*ISC License/);
  expect(text).not.toContain('<year>');
});

it.each([[undefined], ['UNLICENSED']])('refuses a package whose license is %s', (license) => {
  expect(() => licenseNotices([install({ license })])).toThrow();
});

it('lists a package once, and none of our own files', () => {
  const files = [install({ license: 'MIT' }), install({ license: 'MIT' }), import.meta.filename];
  expect(licenseNotices(files)).toMatchObject([{ name: '@some/package', detail: '1.0.0', license: 'MIT' }]);
});

it.each([
  ['@expo-google-fonts/source-serif-4/400Regular/SourceSerif4_400Regular.ttf', /SIL OPEN FONT LICENSE/],
  ['unpdf/pdfjs', /Apache License/],
  ['@hyzyla/pdfium/pdfium.wasm', /The PDFium Authors/],
])('finds the license of the work inside %s', (module, license) => {
  const notices = licenseNotices([createRequire(import.meta.url).resolve(module)]);
  expect(notices.map(({ text }) => text).join()).toMatch(license);
});
