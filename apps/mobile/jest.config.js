// Runs the app's main journeys with each phone's own JavaScript. Everything else is tested by Vitest.

// Expo's own fetch needs a phone's network stack. This leaves Node's in its place.
process.env.EXPO_PUBLIC_USE_RN_FETCH = '1';

const SOURCE = '\\.[jt]sx?$';

/** Large, and the same on both phones. The iOS journeys run it as Babel compiles it, so Android's need not wait. */
const SAME_ON_BOTH =
  '/(packages/(core|documents)/src|node_modules/(unpdf|@cantoo|brotli|docx|linkedom|markdown-it|zod|drizzle-orm|fast-check|@tanstack/query-core))/(?!testing/).*\\.m?[jt]s$';

const project = (platform) => {
  const { watchPlugins, ...preset } = require(`jest-expo/${platform}/jest-preset`);
  const {
    [SOURCE]: [babel, options],
    ...assets
  } = preset.transform;
  return {
    ...preset,
    testMatch: ['<rootDir>/journeys/*.test.tsx'],
    setupFiles: [...preset.setupFiles, '<rootDir>/journeys/testing/native-side.ts'],
    // It is exported only for `import`, which Metro asks for and Jest does not.
    moduleNameMapper: {
      ...preset.moduleNameMapper,
      '^linkedom/worker$': '<rootDir>/../../node_modules/linkedom/worker.js',
    },
    transform: {
      '\\.(ttf|bin)$': '<rootDir>/journeys/testing/path-of-asset.js',
      ...assets,
      ...(platform === 'android' && { [SAME_ON_BOTH]: '<rootDir>/journeys/testing/quick-transform.js' }),
      [`${SOURCE}|\\.mjs$`]: [babel, { ...options, plugins: ['@babel/plugin-transform-dynamic-import'] }],
    },
    // Metro compiles every package, and many are published only as modules.
    transformIgnorePatterns: ['/node_modules/(better-sqlite3|bindings|@babel|@react-native/babel-preset)/'],
  };
};

module.exports = {
  projects: ['ios', 'android'].map(project),
  // The query cache's timers would keep Jest waiting for five minutes.
  forceExit: true,
  // The first run compiles the whole app inside the first test.
  testTimeout: 600_000,
};
