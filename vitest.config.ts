import { fileURLToPath } from 'node:url';
import { defineConfig } from 'vitest/config';

export default defineConfig({
  resolve: { alias: { '@/': fileURLToPath(new URL('apps/mobile/src/', import.meta.url)) } },
  test: {
    include: ['{packages,apps}/*/src/**/*.test.ts', '{eval,scripts}/**/*.test.ts'],
    // These only bound a failure: other suites run at the same time.
    testTimeout: 300_000,
    hookTimeout: 300_000,
    expect: { poll: { timeout: 30_000 } },
    // Its JavaScript runs for real in the tests, over a faked native side.
    server: { deps: { inline: ['expo-iap'] } },
  },
});
