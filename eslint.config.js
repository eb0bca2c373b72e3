import { readdirSync } from 'node:fs';
import js from '@eslint/js';
import { defineConfig, globalIgnores } from 'eslint/config';
import reactHooks from 'eslint-plugin-react-hooks';
import tseslint from 'typescript-eslint';

const tests = ['**/*.test.{ts,tsx}', '**/*.spec.ts'];
/** The studio writes these lists of media files, which only the app's TypeScript project can import. */
const mediaLists = 'packages/content/src/**/*media.ts';
const untyped = [...tests, mediaLists, '**/*.config.{js,ts}'];
const app = 'apps/mobile/src';
const features = readdirSync(new URL(`${app}/features`, import.meta.url));

const forbidImports = (files, ...patterns) => ({
  files: [files].flat(),
  ignores: tests,
  rules: { 'no-restricted-imports': ['error', { patterns }] },
});
const layersAbove = (...layers) => ({
  regex: `^(@/|(\\.\\./)+)(${layers.join('|')})(/|$)`,
  message: 'Imports point one way: routes, features, data and ui, device, core.',
});
const phoneLibraries = [
  {
    regex: '^(expo-|expo$|react-native-(maps|svg)|leaflet|idb-keyval|@react-native-)',
    message: 'Phone abilities are reached through src/device.',
  },
  {
    regex: '^react-native$',
    importNames: ['Platform', 'Linking', 'Alert', 'Modal', 'Share'],
    message: 'Only src/device asks for the platform, and nothing may cover Call and Give CPR.',
  },
];
const missingInHermes = { message: 'Hermes lacks this.' };

export default defineConfig(
  globalIgnores(['**/dist', '**/.expo', '.cache', 'data', 'test-results', 'apps/mobile/{android,ios}']),
  js.configs.recommended,
  tseslint.configs.recommendedTypeChecked,
  {
    languageOptions: { parserOptions: { projectService: true } },
    linterOptions: { reportUnusedDisableDirectives: 'error' },
    rules: {
      eqeqeq: ['error', 'smart'],
      // The type checker knows the globals.
      'no-undef': 'off',
      '@typescript-eslint/no-non-null-assertion': 'error',
      '@typescript-eslint/no-unused-vars': ['error', { argsIgnorePattern: '^_', ignoreRestSiblings: true }],
    },
  },
  { files: untyped, extends: [tseslint.configs.disableTypeChecked] },
  {
    files: ['apps/mobile/*.config.js', 'apps/mobile/**/*.test.tsx'],
    rules: { '@typescript-eslint/no-require-imports': 'off' },
  },
  { files: ['apps/{mobile,console}/src/**'], extends: [reactHooks.configs.flat.recommended] },

  {
    files: [`${app}/**`, 'packages/*/src/**'],
    ignores: tests,
    rules: {
      'no-restricted-properties': [
        'error',
        ...['toSorted', 'groupBy'].map((property) => ({ property, ...missingInHermes })),
        ...['RelativeTimeFormat', 'Segmenter', 'ListFormat'].map((property) => ({
          object: 'Intl',
          property,
          ...missingInHermes,
        })),
      ],
    },
  },
  forbidImports('packages/core/src/**', {
    regex: '^(node:|react|@cpr/)',
    message: 'The core is pure: no I/O, no React, and no other package of ours.',
  }),
  {
    files: ['packages/core/src/**'],
    ignores: tests,
    rules: {
      'no-restricted-syntax': [
        'error',
        {
          selector:
            'MemberExpression[object.name="Date"][property.name="now"], NewExpression[callee.name="Date"][arguments.length=0]',
          message: 'The core has no clock: take `now` as an argument.',
        },
      ],
    },
  },
  {
    files: [`${app}/**/*.tsx`],
    ignores: tests,
    rules: {
      'no-restricted-syntax': [
        'error',
        {
          selector: 'JSXElement > JSXExpressionContainer > Literal[raw=/^["\']/], JSXText[value=/\\S/]',
          message: 'Words are message keys, and on a phone any text outside a Text is an error.',
        },
        {
          selector: 'JSXAttribute[name.name=/^aria-(modal|pressed|required)$/]',
          message: 'Phones ignore this. Use aria-selected or aria-checked, or a module of src/device.',
        },
        {
          selector:
            'JSXOpeningElement[name.name=/^[A-Z]/]:has(JSXAttribute[name.name="role"][value.value="img"]):not(:has(JSXAttribute[name.name="accessible"]))',
          message: "A phone's screen reader passes over a labelled view unless it is `accessible`.",
        },
      ],
    },
  },
  forbidImports(`${app}/device/**`, layersAbove('app', 'web', 'features', 'data', 'ui')),
  forbidImports(`${app}/{ui,data}/**`, layersAbove('app', 'web', 'features'), ...phoneLibraries),
  forbidImports(`${app}/app/**/!(_layout).tsx`, ...phoneLibraries),
  features.map((feature) =>
    forbidImports(`${app}/features/${feature}/**`, layersAbove('app', 'web'), ...phoneLibraries, {
      regex: `^(@/features/|(\\.\\./)+)(${features.filter((other) => other !== feature).join('|')})/(?!shared/)`,
      message: "Another feature's insides are its own. Import from its shared/ folder.",
    }),
  ),
);
