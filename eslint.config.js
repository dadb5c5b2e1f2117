const expo = require('eslint-config-expo/flat');
const { defineConfig, globalIgnores } = require('eslint/config');

const TESTS = ['**/*.test.{ts,tsx}', 'tests/**'];

/** What each part of a folder may import from the folder's other parts. */
function partsOf(folder, mayUse, shared = []) {
  return Object.entries(mayUse).map(([part, others]) => ({
    target: `${folder}/${part}`,
    from: folder,
    except: [part, ...others, ...shared].map((name) => `./${name}`),
  }));
}

/** Imports run one way: app → features → modules → core. Design and i18n stand alone. */
const layers = [
  { target: './src', from: ['./app', './scripts', './bench', './tests'] },
  { target: './src/core', from: './src', except: ['./core'] },
  { target: './src/design', from: './src', except: ['./design'] },
  { target: './src/i18n', from: './src', except: ['./i18n'] },
  { target: './src/modules', from: './src', except: ['./modules', './core'] },
  { target: './app', from: './src', except: ['./features'] },
  ...partsOf('./src/features', {
    home: [],
    workspace: ['word'],
    word: [],
    about: ['tips'],
    tips: [],
    shell: [],
  }),
  ...partsOf(
    './src/core',
    {
      page: ['geometry', 'records.ts', 'keptUnlessFailed.ts'],
      language: ['records.ts'],
      ruby: ['geometry', 'records.ts'],
      workspace: ['geometry', 'records.ts', 'page/recognition'],
      geometry: [],
    },
    ['text'],
  ),
  { target: './src/core/language/dictionary', from: './src/core/language', except: ['./dictionary'] },
  ...partsOf(
    './src/core/language',
    {
      readings: [],
      meanings: ['readings'],
      segmentation: ['readings'],
      proofreading: ['segmentation'],
    },
    ['dictionary'],
  ),
];

module.exports = defineConfig([
  globalIgnores(['dist', 'public/vendor', 'assets/generated', 'ios', 'android', '.expo', '.scratch']),
  expo,
  {
    settings: { 'import/resolver': { typescript: true } },
    rules: {
      'import/order': [
        'error',
        { groups: ['builtin', 'external', 'internal', 'parent', 'sibling', 'index'] },
      ],
    },
  },
  {
    files: ['**/*.{ts,tsx}'],
    ignores: TESTS,
    rules: {
      '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }],
      '@typescript-eslint/no-explicit-any': 'error',
      'import/no-restricted-paths': ['error', { zones: layers }],
    },
  },
  {
    files: ['src/**'],
    ignores: TESTS,
    rules: { 'no-restricted-properties': ['error', { property: 'toSorted', message: 'Hermes lacks it.' }] },
  },
  {
    files: ['src/core/**'],
    rules: { 'no-restricted-imports': ['error', { patterns: ['react', 'react-*', 'expo', 'expo-*'] }] },
  },
]);
