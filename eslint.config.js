import js from '@eslint/js';
import expo from 'eslint-config-expo/flat.js';
import { defineConfig, globalIgnores } from 'eslint/config';
import globals from 'globals';

const TESTS = ['**/test/**', '**/*.test.{js,jsx}'];
const PARTS = ['app', 'bin', 'chip', 'demo', 'protocol', 'relay', 'site', 'vision'];

const importsOf = (folders) => ({
  regex: `^(@/?|(\\.\\./)+)(${folders.join('|')})(/|$)`,
  message: 'Imports point one way: see docs/architecture.md.',
});
const partsOtherThan = (...allowed) => importsOf(PARTS.filter((part) => !allowed.includes(part)));
const PLATFORM = { regex: '^(node:|react|expo)', message: 'This code runs on every platform.' };

const forbid = (files, patterns, ignores = []) => ({
  files: [files],
  ignores: [...TESTS, ...ignores],
  rules: { 'no-restricted-imports': ['error', { patterns }] },
});
const APP_ONLY = partsOtherThan('protocol', 'chip', 'vision');
const ABOVE_SERVICES = importsOf(['screens', 'components', 'features', 'store']);
const ABOVE_FEATURES = importsOf(['screens', 'components']);

// A feature may import those of the rows before its own. One that is not listed may import none.
// None may import start.js, which imports across all the rows.
const FEATURE_ORDER = [
  ['Settings'],
  ['Session'],
  ['Contacts', 'Documents', 'History', 'Mrz'],
  ['Consent'],
  ['Lock'],
  ['Account', 'Card', 'Enrolment', 'Face', 'Scanner'],
];
const featureImports = (folder, allowed) =>
  forbid(`app/src/features/${folder}/**`, [
    APP_ONLY,
    ABOVE_FEATURES,
    {
      regex: `^(@/|(\\.\\./)+)(features/)?(?!(${allowed.join('|')})/)([A-Z]|start$)`,
      caseSensitive: true,
      message: 'Features import one way: see FEATURE_ORDER in eslint.config.js.',
    },
  ]);

// Each of these looks right in a browser and wrong on a phone, or does not mirror in Arabic.
const ONE_SIDED_CLASS =
  '/(^|\\s)(rtl:|text-(start|end|right)\\b|border-[selr]\\b|-?(m[lr]|p[lr]|left|right)-)/';

export default defineConfig(
  globalIgnores([
    'build/',
    'site/dist/',
    'app/generated/',
    'app/android/',
    'app/ios/',
    '**/.expo/',
  ]),
  js.configs.recommended,
  { languageOptions: { globals: globals['shared-node-browser'] } },
  {
    ignores: ['app/src/**', 'protocol/*', 'chip/**', 'vision/**'],
    languageOptions: { globals: globals.node },
  },
  { files: TESTS, languageOptions: { globals: globals.node } },
  {
    files: ['**/*.web.{js,jsx}', '**/public/**', 'test/**', 'bench/**'],
    languageOptions: { globals: globals.browser },
  },
  {
    files: ['app/**/*.{js,jsx}'],
    extends: [expo],
    rules: {
      // Metro resolves the aliases and platform twins, and every export fails on a missing one.
      'import/no-unresolved': 'off',
      'no-console': 'error',
      'no-unused-vars': ['error', { ignoreRestSiblings: true }],
      'no-restricted-syntax': [
        'error',
        {
          selector: `Literal[value=${ONE_SIDED_CLASS}], TemplateElement[value.raw=${ONE_SIDED_CLASS}]`,
          message: 'Use ms-, me-, ps-, pe-, start-, end- and web:rtl:.',
        },
        {
          selector: 'JSXOpeningElement[name.name=/^(Pressable|Touchable)/]',
          message: 'Use Tappable, which guards against double taps.',
        },
      ],
    },
  },
  {
    files: ['{app/src,protocol,chip,vision}/**/*.{js,jsx}'],
    ignores: [...TESTS, '**/*.web.{js,jsx}'],
    rules: {
      // A phone's engine has none of these, or only a part.
      'no-restricted-globals': ['error', 'crypto', 'Intl', 'WebAssembly'],
      'no-restricted-properties': [
        'error',
        { property: 'toSorted' },
        { property: 'throwIfAborted' },
      ],
    },
  },
  { files: ['app/test/**'], languageOptions: { globals: globals.jest } },
  forbid('protocol/**', [partsOtherThan(), PLATFORM]),
  forbid('{chip,vision}/**', [partsOtherThan('protocol', 'chip'), PLATFORM]),
  forbid('{relay,site}/**', [partsOtherThan('protocol')]),
  forbid('app/src/**', [APP_ONLY]),
  forbid('app/src/screens/**', [APP_ONLY, importsOf(['services'])]),
  forbid('app/src/features/**', [APP_ONLY, ABOVE_FEATURES]),
  featureImports('[A-Z]*', []),
  FEATURE_ORDER.flatMap((row, rank) =>
    row.map((folder) => featureImports(folder, FEATURE_ORDER.slice(0, rank).flat())),
  ),
  forbid('app/src/services/**', [APP_ONLY, ABOVE_SERVICES]),
  // Only a browser twin may reach the simulated chip and the specimens.
  forbid('app/src/services/**/*.web.js', [importsOf(['relay', 'site', 'bin']), ABOVE_SERVICES]),
);
