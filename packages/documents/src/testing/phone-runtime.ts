import { build, type Plugin } from 'esbuild';
import { existsSync, readFileSync } from 'node:fs';
import { createContext, runInContext } from 'node:vm';

/** Takes away what Hermes lacks, and adds Expo's own stand-ins for what a browser would have. */
export const PRELUDE = `
  import { TextDecoder } from 'expo/src/winter/TextDecoder';
  for (const name of ['WebAssembly', 'Iterator', 'SharedArrayBuffer', 'Atomics', 'Buffer', 'structuredClone'])
    delete globalThis[name];
  // Libraries know Node by this name, and the clone defers to the system's if it finds one as it loads.
  if (globalThis.process) process[Symbol.toStringTag] = 'Object';
  const clone = require('@ungap/structured-clone').default;
  delete Array.prototype.toSorted;
  delete Object.groupBy;
  delete Intl.Segmenter;
  const navigator = { product: 'ReactNative' };
  Object.assign(globalThis, { TextDecoder, structuredClone: clone, navigator, HermesInternal: {} });
  Object.assign(globalThis, { window: globalThis, self: globalThis, global: globalThis });
`;

/** Metro prefers a package's `react-native` map of files to its `browser` map, which is all that esbuild reads. */
const nativeTwins: Plugin = {
  name: 'native-twins',
  setup: ({ onLoad }) =>
    onLoad({ filter: /\.browser\.js$/ }, ({ path }) => {
      const twin = path.replace(/browser\.js$/, 'native.js');
      return existsSync(twin) ? { contents: readFileSync(twin) } : undefined;
    }),
};

/** One script, resolved as Metro does. Its exports become the global `loaded`. */
export async function bundleForPhone(
  contents: string,
  resolveDir: string,
  plugins: Plugin[] = [],
): Promise<string> {
  const { outputFiles } = await build({
    stdin: { contents, resolveDir },
    globalName: 'loaded',
    bundle: true,
    write: false,
    logLevel: 'silent',
    platform: 'browser',
    mainFields: ['react-native', 'browser', 'main'],
    conditions: ['react-native'],
    plugins: [nativeTwins, ...plugins],
  });
  return outputFiles.map((file) => file.text).join('');
}

/**
 * Loads a folder's `index.ts` as a phone would: resolved as Metro does, in a context with none of Node's
 * or a browser's globals. It is still V8, so it shows missing APIs and not Hermes's own bugs.
 */
export async function loadAsOnPhone(folder: string) {
  const context = createContext({
    ...{ console, setTimeout, clearTimeout, queueMicrotask, atob, btoa },
    ...{ URL, URLSearchParams, AbortController, AbortSignal, DOMException, ReadableStream },
    encodeUtf8: (text: string) => Buffer.from(text),
  });
  runInContext(
    'globalThis.TextEncoder = class { encode = (text) => new Uint8Array(encodeUtf8(text)) }',
    context,
  );
  runInContext(await bundleForPhone(PRELUDE, folder), context);
  runInContext(await bundleForPhone("export * from './index'", folder), context);
  return {
    exports: context.loaded,
    /** Libraries check for their own context's Uint8Array. */
    bytes: runInContext('(bytes) => new Uint8Array(bytes)', context) as (bytes: Uint8Array) => Uint8Array,
  };
}
