import { MEGABYTE, RECOGNITION_LANGUAGES } from '@honest-resume/core/pages';
import { build } from 'esbuild';
import { cpSync, existsSync, readdirSync, readFileSync, statSync, writeFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { basename, delimiter, dirname, join, relative, resolve } from 'node:path';
import { expo } from './expo';
import { digest, filesIn } from './files';
import { dependenciesOf } from './license-notices';
import { APP, ROOT } from './paths';

export const WEB_BUILD = join(APP, 'dist');

const SERVICE_WORKER = join(APP, 'service-worker/index.ts');
const resolveModule = createRequire(import.meta.url).resolve;

const STAMP = '.inputs';
const APP_FOLDERS = ['src', 'public', 'assets', 'service-worker'].map((name) => `apps/mobile/${name}`);
const SOURCE_FOLDERS = [...APP_FOLDERS, 'packages', 'scripts'];
const NOT_SHIPPED = /\.test\.|\/(testing|fixtures|node_modules)\//;

/** Only the Chinese, Japanese and Korean fonts are larger. The app can go offline before they arrive. */
const LARGEST_FIRST_FILE = 5 * MEGABYTE;

/** Workers load these by name. Every browser that runs the app has WebAssembly SIMD, so Tesseract needs no core without it. */
const RECOGNITION_FILES = [
  'tesseract.js/dist/worker.min.js',
  'tesseract.js-core/tesseract-core-simd-lstm.wasm.js',
  'tesseract.js-core/tesseract-core-relaxedsimd-lstm.wasm.js',
  ...Object.values(RECOGNITION_LANGUAGES).map(
    (name) => `@tesseract.js-data/${name}/4.0.0_best_int/${name}.traineddata.gz`,
  ),
  'libheif-js/libheif-wasm/libheif-bundle.mjs',
  '@hyzyla/pdfium/pdfium.wasm',
];

/** For a variant of the build: which file takes the place of which, by their full paths. */
type Replacements = Record<string, string>;

/** Changes whenever the build would. */
function fingerprint(replacements: Replacements): string {
  const added = Object.values(replacements).map((path) => relative(ROOT, dirname(path)));
  const sources = [...SOURCE_FOLDERS, ...added].flatMap((folder) =>
    filesIn(join(ROOT, folder)).map((path) => `${folder}/${path}`),
  );
  const configs = readdirSync(APP, { withFileTypes: true }).filter((entry) => entry.isFile());
  const files = ['package-lock.json', ...configs.map(({ name }) => `apps/mobile/${name}`), ...sources]
    .filter((path) => !NOT_SHIPPED.test(path))
    .map((path) => [path, digest(readFileSync(join(ROOT, path)))]);
  const inlined = Object.entries(process.env).filter(([name]) => name.startsWith('EXPO_PUBLIC_'));
  return digest(JSON.stringify([files, inlined.sort(), replacements]));
}

async function serviceWorkerSources(): Promise<string[]> {
  const { metafile } = await build({
    entryPoints: [SERVICE_WORKER],
    bundle: true,
    write: false,
    metafile: true,
  });
  return Object.keys(metafile.inputs).map((path) => resolve(path));
}

async function addServiceWorker(folder: string): Promise<void> {
  const files = filesIn(folder).filter((path) => path !== 'metadata.json');
  const isLarge = (path: string) => statSync(join(folder, path)).size > LARGEST_FIRST_FILE;
  const first = files
    .filter((path) => !isLarge(path))
    .map((path) => ({ url: `/${path}`, revision: digest(readFileSync(join(folder, path))) }));
  await build({
    entryPoints: [SERVICE_WORKER],
    outfile: join(folder, 'service-worker.js'),
    bundle: true,
    minify: true,
    define: {
      FIRST_FILES: JSON.stringify(first),
      LARGE_FILES: JSON.stringify(files.filter(isLarge).map((path) => `/${path}`)),
    },
  });
}

/** Builds the web app into a folder, unless what is there was built from the same inputs. */
export async function buildWeb(folder = WEB_BUILD, replacements: Replacements = {}): Promise<void> {
  const stamp = join(folder, STAMP);
  const inputs = fingerprint(replacements);
  if (existsSync(stamp) && readFileSync(stamp, 'utf8') === inputs) return;
  console.error('Building the web app. The first time, this takes a minute or two.');
  const recognitionFiles = RECOGNITION_FILES.map((file) => resolveModule(file));
  // Metro fills in the Licenses screen, and cannot see these. Tesseract's worker holds its dependencies.
  const beside = [
    ...recognitionFiles,
    ...dependenciesOf(dirname(resolveModule('tesseract.js/package.json'))),
    ...(await serviceWorkerSources()),
  ];
  expo(['export', '--platform', 'web', '--output-dir', folder], {
    env: { REPLACED_FILES: JSON.stringify(replacements), FILES_BESIDE_BUNDLE: beside.join(delimiter) },
  });
  for (const file of recognitionFiles) cpSync(file, join(folder, 'recognition', basename(file)));
  await addServiceWorker(folder);
  writeFileSync(stamp, inputs);
}
