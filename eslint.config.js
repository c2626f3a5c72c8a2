import js from '@eslint/js';
import reactHooks from 'eslint-plugin-react-hooks';
import { defineConfig, globalIgnores } from 'eslint/config';
import globals from 'globals';
import { readdirSync } from 'node:fs';
import typescript from 'typescript-eslint';

const TESTS = ['**/*.test.{ts,tsx}', '**/testing/**', 'e2e/**', 'dev/stand-ins/**'];

const DEV = { regex: '^(\\.\\./)+dev/', message: 'The release works with dev/ deleted.' };
const forbidImports = (...patterns) => ({
  '@typescript-eslint/no-restricted-imports': ['error', { patterns: [DEV, ...patterns] }],
});
const NODE = { regex: '^node:', message: 'This code also runs on phones and in browsers.' };
const UI = { regex: '^(react|expo)', message: 'Packages know nothing of the app.' };
const upwards = (names) => ({
  regex: `^@honest-resume/(${names})`,
  message: 'Imports point one way: apps → documents → core.',
});

const CORE_BANS = [NODE, UI, upwards('documents|server|cli|mobile')];

/** Core's folders, lowest first. The light ones may join the app's first load. */
const LIGHT_LAYERS = ['errors', 'lists', 'steps', 'allowance', 'contract', 'resume', 'pages'];
const LAYERS = [
  'errors',
  'lists',
  'steps',
  'text',
  'allowance',
  'contract',
  'resume',
  'pages',
  'vocabulary',
  'parsing',
  'recognition',
  'rare-words',
  'proofreading',
  'requirements',
  'posting',
  'evidence',
  'scoring',
  'ranking',
  'honesty',
  'tailoring',
  'preparing',
  'schemas',
];
/** Files that are imported past their index, which would bring in the stemmer, every term or Zod. */
const SIDE_DOORS = {
  resume: ['text/memoize', 'text/word-sets'],
  parsing: ['vocabulary/read-title', 'vocabulary/title-words'],
  schemas: ['contract/schema', 'resume/schema'],
};

function layerRules(layer, position) {
  const folders = (names) => `^(\\.\\./)+(${names.join('|')})`;
  const doors = ['vocabulary/wording', ...(SIDE_DOORS[layer] ?? [])];
  const bans = [
    {
      regex: `${folders(LAYERS.slice(position + 1))}(/|$)`,
      message: `Imports point one way: ${layer} is below that folder.`,
    },
    { regex: `(?!${folders(doors)}$)${folders(LAYERS)}/`, message: 'Import a folder through its index.' },
  ];
  if (LIGHT_LAYERS.includes(layer))
    bans.push({ regex: `${folders(['text'])}$`, message: 'This would put the stemmer in the first load.' });
  return {
    files: [`packages/core/src/${layer}/**/*.ts`],
    ignores: TESTS,
    rules: forbidImports(...CORE_BANS, ...bans),
  };
}

const APP_BANS = [
  NODE,
  upwards('server|cli'),
  {
    regex:
      '^@honest-resume/(documents/(read|write)|core/(text|parsing|recognition|rare-words|proofreading|vocabulary|posting|evidence|scoring|ranking|tailoring|preparing|honesty))',
    allowTypeImports: true,
    message: 'This would join the first load: reach it through src/on-demand.',
  },
];

/** The app's features, lowest first. One that is not listed stands above them all, so none can import it. */
const FEATURES = [
  ...['monitoring', 'offline', 'legal', 'plan', 'score', 'pictures', 'resume', 'versions', 'postings'],
  ...['editor', 'photos', 'import', 'original', 'check', 'numbers', 'tailor', 'review', 'export'],
  ...['letter', 'backup', 'settings', 'home', 'shell'],
];
const FEATURE_FOLDERS = readdirSync(new URL('apps/mobile/src/features', import.meta.url));

function featureRules(feature) {
  const below = FEATURES.includes(feature) ? FEATURES.slice(0, FEATURES.indexOf(feature)) : FEATURES;
  const others = FEATURE_FOLDERS.filter((folder) => folder !== feature && !below.includes(folder));
  return {
    files: [`apps/mobile/src/features/${feature}/**/*.{ts,tsx}`],
    ignores: TESTS,
    rules: forbidImports(...APP_BANS, {
      regex: `^(@/features/|(\\.\\./)+)(${others.join('|')})/`,
      message: `Features import each other one way: see FEATURES in eslint.config.js.`,
    }),
  };
}

const NOT_IN_HERMES = 'Hermes, which runs this code on phones, lacks it.';
const hermesRules = {
  'no-restricted-properties': [
    'error',
    ...['toSorted', 'groupBy', 'Segmenter'].map((property) => ({ property, message: NOT_IN_HERMES })),
    { object: 'RegExp', property: 'escape', message: NOT_IN_HERMES },
  ],
  'no-restricted-globals': [
    'error',
    ...['crypto', 'WebAssembly', 'Iterator'].map((name) => ({ name, message: NOT_IN_HERMES })),
  ],
};
const hermesSyntax = [
  { selector: 'Literal[regex.flags=/v/]', message: NOT_IN_HERMES },
  {
    selector:
      'MemberExpression[object.callee.property.name=/^(keys|values|entries|matchAll)$/]:not([object.callee.object.name="Object"])[property.name=/^(map|filter|flatMap|reduce|some|every|find|forEach|take|drop|toArray)$/]',
    message: 'Hermes has no iterator helpers: spread into an array first.',
  },
];
const clockSyntax = {
  selector:
    'NewExpression[callee.name="Date"][arguments.length=0], MemberExpression[object.name="Date"][property.name="now"]',
  message: 'Core has no clock: pass the time in.',
};

export default defineConfig(
  globalIgnores(['**/dist/', '**/.expo/', 'apps/mobile/{ios,android,public}/', 'test-results/']),
  js.configs.recommended,
  typescript.configs.strict,
  {
    languageOptions: { globals: globals.node },
    rules: {
      eqeqeq: 'error',
      'max-params': ['error', 4],
      'max-lines-per-function': ['error', { max: 110, skipBlankLines: true, skipComments: true }],
      '@typescript-eslint/consistent-type-imports': ['error', { disallowTypeAnnotations: false }],
      '@typescript-eslint/no-unused-vars': ['error', { ignoreRestSiblings: true, argsIgnorePattern: '^_' }],
    },
  },
  {
    files: ['packages/**/*.ts', 'apps/mobile/src/**/*.{ts,tsx}'],
    ignores: [...TESTS, '**/*.{web,node}.{ts,tsx}'],
    rules: { ...hermesRules, 'no-console': 'error', 'no-restricted-syntax': ['error', ...hermesSyntax] },
  },
  {
    files: ['packages/core/**/*.ts'],
    ignores: TESTS,
    rules: {
      ...forbidImports(...CORE_BANS),
      'no-restricted-syntax': ['error', ...hermesSyntax, clockSyntax],
    },
  },
  LAYERS.map(layerRules),
  {
    files: ['apps/{server,cli}/**/*.ts', 'apps/mobile/src/on-demand/**', 'scripts/*'],
    ignores: TESTS,
    rules: forbidImports(),
  },
  {
    files: ['packages/documents/**/*.ts'],
    ignores: [...TESTS, '**/*.node.ts'],
    rules: forbidImports(NODE, UI, upwards('server|cli|mobile')),
  },
  {
    files: ['apps/mobile/src/**/*.{ts,tsx}'],
    extends: [reactHooks.configs.flat.recommended],
  },
  {
    files: ['apps/mobile/src/**/*.{ts,tsx}'],
    ignores: [...TESTS, 'apps/mobile/src/on-demand/**'],
    rules: forbidImports(...APP_BANS),
  },
  {
    files: ['apps/mobile/src/{storage,ui,platform}/**/*.{ts,tsx}'],
    ignores: TESTS,
    rules: forbidImports(...APP_BANS, { regex: '/features/', message: 'Shared code knows no feature.' }),
  },
  FEATURE_FOLDERS.map(featureRules),
  {
    files: ['apps/mobile/**/*.js'],
    rules: { '@typescript-eslint/no-require-imports': 'off' },
  },
  {
    // Loops over pixels and vectors index within bounds, millions of times.
    files: ['packages/documents/src/recognize/*.ts', 'eval/meanings/*.ts'],
    rules: { '@typescript-eslint/no-non-null-assertion': 'off' },
  },
  {
    files: TESTS,
    rules: {
      'max-lines-per-function': 'off',
      '@typescript-eslint/no-non-null-assertion': 'off',
    },
  },
);
