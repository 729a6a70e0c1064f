import js from '@eslint/js';
import reactHooks from 'eslint-plugin-react-hooks';
import { defineConfig, globalIgnores } from 'eslint/config';
import globals from 'globals';
import typescript from 'typescript-eslint';

const TESTS = ['**/*.test.{ts,tsx}', '**/{test,testing,e2e,native-tests}/**'];

/** Libraries that enter through one module each, and those modules. */
const GATES = {
  suncalc: ['packages/sun/src/sunPosition.ts'],
  '@date-fns/tz': ['packages/sun/src/amsterdamTime.ts'],
  axios: ['apps/mobile/src/services/api/getJson.ts', 'apps/cli/src/download/ServiceClient.ts'],
  '@react-native-async-storage/async-storage': ['apps/mobile/src/services/storage/storage.ts'],
  'react-native-geolocation-service': ['apps/mobile/src/services/location/geolocation.ts'],
  'react-native-permissions': ['apps/mobile/src/services/location/geolocation.ts'],
};
const CLOCKS = ['apps/mobile/src/services/clock.ts', 'apps/cli/src/clock.ts'];

const otherApps = {
  regex: '^@sunny/(mobile|cli|bench)|^(\\.\\./)+(apps/)?(mobile|cli|bench)/',
  message: 'Nothing imports an app.',
};
const packageInsides = {
  regex: '^(\\.\\./)+packages/',
  message: 'Import a package by its name.',
};
const impure = {
  regex: '^(node:|react($|[-/])|expo($|[-/])|@react-)',
  message: 'Packages are pure: no React, files or network.',
};
const pages = {
  regex: '/pages/',
  message: 'Only App and the navigation import a page. Move what is shared to src/components.',
};
const components = {
  regex: '/components/',
  message: 'Hooks, contexts and services draw nothing, so they import no component.',
};
const otherPages = {
  regex: '^\\.\\./[A-Z]',
  message: 'A page keeps its parts to itself. Move what is shared to src/components.',
};

/** Each part of the source, from wide to narrow, with what it may not import. */
const PARTS = [
  { files: 'packages/', patterns: [otherApps, impure] },
  { files: 'apps/', patterns: [otherApps, packageInsides] },
  {
    files: 'apps/mobile/src/{contexts,hooks,i18n,services,store,theme,types}/',
    patterns: [otherApps, packageInsides, pages, components],
  },
  { files: 'apps/mobile/src/components/', patterns: [otherApps, packageInsides, pages] },
  { files: 'apps/mobile/src/pages/', patterns: [otherApps, packageInsides, otherPages] },
];

export default defineConfig(
  globalIgnores([
    '**/dist/',
    '**/.expo/',
    '**/{test-results,playwright-report}/',
    '.data/',
    'apps/mobile/{generated,ios,android}/',
    'apps/mobile/targets/widget/assets/',
  ]),
  js.configs.recommended,
  typescript.configs.strict,
  {
    languageOptions: { globals: globals.node },
    linterOptions: { reportUnusedDisableDirectives: 'error' },
    rules: {
      eqeqeq: 'error',
      // Playwright reads a fixture's needs from its first parameter, which may be none.
      'no-empty-pattern': ['error', { allowObjectPatternsAsParameters: true }],
      '@typescript-eslint/no-unused-vars': ['error', { ignoreRestSiblings: true }],
    },
  },
  {
    // The source, which is what tsc checks.
    files: ['{packages/*,apps/*}/src/**/*.{ts,tsx}', 'apps/mobile/{.,plugins,pageScripts}/*.ts'],
    ignores: TESTS,
    extends: [typescript.configs.recommendedTypeCheckedOnly],
    languageOptions: {
      parserOptions: { projectService: true, tsconfigRootDir: import.meta.dirname },
    },
    rules: {
      // Callbacks are passed around, so their types must not promise a `this`.
      '@typescript-eslint/method-signature-style': 'error',
      '@typescript-eslint/no-misused-promises': [
        'error',
        { checksVoidReturn: { attributes: false } },
      ],
      // Without an await, `async` still turns a throw into the rejection that callers handle.
      '@typescript-eslint/require-await': 'off',
      '@typescript-eslint/switch-exhaustiveness-check': [
        'error',
        { considerDefaultExhaustiveForUnions: true },
      ],
    },
  },
  { files: ['apps/mobile/**/*.{ts,tsx}'], extends: [reactHooks.configs.flat.recommended] },
  {
    // Expo and jest load these with require().
    files: ['apps/mobile/**/*.{js,cjs}', 'apps/mobile/test/**'],
    rules: { '@typescript-eslint/no-require-imports': 'off' },
  },
  {
    // Loops over typed arrays index within bounds that the compiler cannot see.
    files: [
      'packages/{sun,terraces,pages,markers,search,shadows,skyline}/**',
      'apps/bench/**',
      ...TESTS,
    ],
    rules: { '@typescript-eslint/no-non-null-assertion': 'off' },
  },

  PARTS.map(({ files, patterns }) => ({
    files: [`${files}**/*.{ts,tsx}`],
    ignores: TESTS,
    rules: { '@typescript-eslint/no-restricted-imports': ['error', { patterns }] },
  })),
  {
    // Neither a comment nor a path in a string gets the benchmarks into another app.
    files: ['apps/bench/**/*.ts'],
    linterOptions: { noInlineConfig: true },
    rules: {
      'no-restricted-syntax': [
        'error',
        {
          selector: 'Literal[value=/\\b(cli|mobile)\\W(src|e2e|test)\\b/]',
          message: 'Nothing imports an app. Run it as a command.',
        },
      ],
    },
  },
  {
    files: ['packages/**/*.ts'],
    ignores: TESTS,
    rules: { 'no-restricted-globals': ['error', 'fetch', 'process', 'performance', 'setTimeout'] },
  },
  {
    // The benchmarks' baselines use these libraries directly, as a plain implementation would.
    files: ['{packages,apps/cli,apps/mobile}/**/*.{ts,tsx}'],
    ignores: [...TESTS, ...Object.values(GATES).flat()],
    rules: {
      'no-restricted-imports': [
        'error',
        ...Object.entries(GATES).map(([name, gates]) => ({
          name,
          message: `It enters through ${gates.join(' and ')}.`,
        })),
      ],
    },
  },
  {
    files: ['{packages,apps/cli,apps/mobile/src}/**/*.{ts,tsx}'],
    ignores: [...TESTS, ...CLOCKS],
    rules: {
      'no-restricted-syntax': [
        'error',
        ...[
          'MemberExpression[object.name="Date"][property.name="now"]',
          'NewExpression[callee.name="Date"][arguments.length=0]',
        ].map((selector) => ({
          selector,
          message: `The current time enters through ${CLOCKS.join(' and ')}.`,
        })),
      ],
    },
  },
);
