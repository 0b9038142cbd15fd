import js from '@eslint/js';
import prettier from 'eslint-config-prettier';
import i18next from 'eslint-plugin-i18next';
import reactHooks from 'eslint-plugin-react-hooks';
import { defineConfig } from 'eslint/config';
import globals from 'globals';
import typescript from 'typescript-eslint';

const TESTS = ['**/__tests__/**', 'e2e/**', 'jest.setup.js', 'playwright.config.ts'];
const FRAMEWORKS = ['react', 'react-*', 'expo', 'expo-*', '@react-*/**', 'i18next', 'node:*'];

/** Imports point inward: each layer is told which others it may not reach. */
const layer = (name, outerLayers, packages = []) => ({
  files: [`src/${name}/**`],
  ignores: TESTS,
  rules: {
    'no-restricted-imports': [
      'error',
      {
        patterns: [
          {
            group: [
              ...outerLayers.flatMap((outer) => [`@/${outer}/*`, `../**/${outer}/*`]),
              ...packages,
            ],
            message: `src/${name} may only import from the layers inside it.`,
          },
        ],
      },
    ],
  },
});
const OUTER = ['adapters', 'infrastructure', 'presentation', 'map-page'];

const MISSING_IN_HERMES = ['toSorted', 'groupBy', 'formatToParts'].map((property) => ({
  property,
  message: 'Hermes lacks this on at least one platform.',
}));

const TEXT_PROPS = [
  'title',
  'subtitle',
  'label',
  'placeholder',
  'message',
  'hint',
  'aria-label',
  'accessibilityLabel',
  'accessibilityHint',
];

const BARE_SPACE = {
  selector: 'JSXExpressionContainer > Literal[value=" "]',
  message: 'A browser shows text that is outside a Text, but on a phone it is an error.',
};

export default defineConfig(
  {
    ignores: [
      'dist',
      'android',
      'ios',
      '.expo',
      'coverage',
      'reports',
      '.stryker-tmp',
      'test-results',
      'src/map-page/generated',
    ],
  },
  js.configs.recommended,
  typescript.configs.recommended,
  { languageOptions: { globals: globals.node }, rules: { eqeqeq: 'error' } },
  {
    files: ['**/*.{ts,tsx}'],
    ignores: TESTS,
    extends: [typescript.configs.recommendedTypeChecked],
    languageOptions: {
      parserOptions: { projectService: true, tsconfigRootDir: import.meta.dirname },
    },
    rules: {
      '@typescript-eslint/explicit-module-boundary-types': 'error',
      '@typescript-eslint/consistent-type-imports': 'error',
      // An in-memory adapter is async only to honour its port.
      '@typescript-eslint/require-await': 'off',
      '@typescript-eslint/no-misused-promises': [
        'error',
        { checksVoidReturn: { attributes: false } },
      ],
    },
  },
  {
    files: ['src/**'],
    ignores: TESTS,
    rules: { 'no-restricted-properties': ['error', ...MISSING_IN_HERMES], 'no-console': 'error' },
  },
  layer('domain', ['ports', 'application', ...OUTER], FRAMEWORKS),
  layer('ports', ['application', ...OUTER], FRAMEWORKS),
  layer('application', OUTER, FRAMEWORKS),
  layer('adapters', ['application', 'infrastructure', 'presentation']),
  layer('presentation', ['adapters', 'infrastructure']),
  layer(
    'map-page',
    ['ports', 'application', 'adapters', 'infrastructure', 'presentation'],
    FRAMEWORKS,
  ),
  {
    files: ['App.tsx', 'src/presentation/**'],
    ignores: TESTS,
    plugins: { 'react-hooks': reactHooks, i18next },
    rules: {
      'react-hooks/rules-of-hooks': 'error',
      'react-hooks/exhaustive-deps': 'error',
      'no-restricted-syntax': ['error', BARE_SPACE],
      'i18next/no-literal-string': [
        'error',
        {
          mode: 'jsx-only',
          'jsx-attributes': { include: TEXT_PROPS },
          callees: { include: ['^$'] },
          'object-properties': { include: TEXT_PROPS },
          words: { exclude: ['[^A-Za-z]*'] },
        },
      ],
    },
  },
  {
    files: ['src/presentation/**'],
    ignores: [...TESTS, 'src/presentation/theme/**'],
    rules: {
      'no-restricted-syntax': [
        'error',
        BARE_SPACE,
        {
          selector: 'Literal[value=/^(#[0-9a-f]{3,8}$|rgba?\\()/i]',
          message: 'Use a theme token.',
        },
      ],
    },
  },
  { files: TESTS, languageOptions: { globals: globals.jest } },
  {
    files: ['**/*.js', '**/__tests__/**'],
    rules: { '@typescript-eslint/no-require-imports': 'off' },
  },
  prettier,
);
