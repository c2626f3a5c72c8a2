// Metro calls this for every bundle, whether `expo export`, Xcode or Gradle asked for it. So the Licenses
// screen lists what that very bundle holds, and there is no generated file to go stale.
import type { MetroConfig } from 'expo/metro-config';
import { existsSync } from 'node:fs';
import { delimiter, dirname, join } from 'node:path';
import { dependenciesOf, licenseNotices } from './license-notices';
import { APP } from './paths';

type Serializer = NonNullable<NonNullable<MetroConfig['serializer']>['customSerializer']>;

const PLACEHOLDER = join(APP, 'src/features/legal/licenses.json');
const EMPTY_LIST = /(?<=exports\s*=\s*)\[\]/;

/** What ships beside the bundle: on a phone, the native modules; on the web, the files that its build names. */
function filesBeside(platform: string | null | undefined): string[] {
  if (platform === 'web') return process.env.FILES_BESIDE_BUNDLE?.split(delimiter) ?? [];
  const isNative = (manifest: string) =>
    ['android', 'ios', 'apple'].some((folder) => existsSync(join(dirname(manifest), folder)));
  return dependenciesOf(APP).filter(isNative);
}

export const fillInLicenses =
  (serialize: Serializer): Serializer =>
  (entry, preModules, graph, options) => {
    const placeholder = graph.dependencies.get(PLACEHOLDER);
    const output = placeholder?.output[0];
    if (!placeholder || !output) return serialize(entry, preModules, graph, options);

    const bundled = [...preModules, ...graph.dependencies.values()].map(({ path }) => path);
    const notices = licenseNotices([...bundled, ...filesBeside(graph.transformOptions.platform)]);
    const data = output.data as { code: string };
    const code = data.code.replace(EMPTY_LIST, () => JSON.stringify(notices));
    if (code === data.code) throw new Error(`The licenses could not be put into ${PLACEHOLDER}.`);

    // A copy, because the development server keeps its graph.
    const filled = { ...placeholder, output: [{ ...output, data: { ...data, code } }] };
    const dependencies = new Map(graph.dependencies).set(PLACEHOLDER, filled);
    return serialize(entry, preModules, { ...graph, dependencies }, options);
  };
