const expo = require('eslint-config-expo/flat');
const { defineConfig, globalIgnores } = require('eslint/config');
const globals = require('globals');
const { readdirSync } = require('node:fs');
const { join } = require('node:path');

/**
 * The folders below each folder, from the top down. One may import only from those after it, and from the
 * loose files beside them, so there is no circle between folders.
 */
const ORDER = {
  src: ['app', 'shell', 'features', 'domain', 'store', 'components', 'hooks', 'constants', 'lib'],
  'src/domain': [
    'backup',
    'import',
    'playback',
    'mix',
    'recognition',
    'analysis',
    'lyrics',
    'voice-curve',
    'purchase',
    'projects',
    'preferences',
  ],
  'src/lib': ['db', 'platform', 'backup', 'mix', 'effects', 'stems', 'media', 'lyrics', 'dsp'],
  'src/lib/platform': ['video', 'audio', 'files', 'ui'],
};

const foldersIn = (parent) =>
  readdirSync(join(__dirname, parent), { withFileTypes: true })
    .filter((entry) => entry.isDirectory() && entry.name !== 'testing')
    .map(({ name }) => name);

function downward([parent, order]) {
  const unlisted = foldersIn(parent).filter((name) => !order.includes(name));
  if (unlisted.length > 0) throw new Error(`Give ${parent}/${unlisted[0]} its place in eslint.config.js.`);
  const message = `In ${parent}, imports run downward: ${order.join(', ')}.`;
  const folders = order.map((name) => `./${parent}/${name}`);
  return [
    ...folders.slice(1).map((target, index) => ({ target, from: folders.slice(0, index + 1), message })),
    { target: `./${parent}/*.*`, from: folders, message },
  ];
}

const ZONES = [
  ...Object.entries(ORDER).flatMap(downward),
  ...foldersIn('src/features').map((name) => ({
    target: `./src/features/${name}`,
    from: './src/features',
    except: [`./${name}`],
    message: 'No feature imports another. What they share belongs in src/domain.',
  })),
];

const DROPPED_ERROR = 'Handle the error, or log it with lib/log.';
const TESTS = ['**/*.test.*', '**/testing/**', 'e2e/**'];

module.exports = defineConfig([
  globalIgnores(['dist', '.expo', '.cache', 'ios', 'android', 'test-results', 'expo-env.d.ts']),
  expo,
  {
    files: ['src/**'],
    ignores: TESTS,
    rules: {
      'import/no-cycle': ['error', { ignoreExternal: true }],
      'import/no-restricted-paths': ['error', { zones: ZONES }],
      'no-restricted-syntax': [
        'error',
        { selector: 'CatchClause[param=null]', message: DROPPED_ERROR },
        {
          selector: 'CallExpression[callee.property.name="catch"] > :function[params.length=0]',
          message: DROPPED_ERROR,
        },
        {
          selector: 'CallExpression[callee.property.name="then"] > :function:nth-child(2)[params.length=0]',
          message: DROPPED_ERROR,
        },
      ],
      'no-restricted-properties': [
        'error',
        { object: 'Platform', property: 'OS', message: 'Use a pair of files: x.ts and x.web.ts.' },
      ],
    },
  },
  {
    files: ['src/lib/**'],
    ignores: [...TESTS, 'src/lib/platform/**', 'src/lib/db/**'],
    rules: {
      'no-restricted-imports': [
        'error',
        {
          patterns: [
            {
              regex: '^(react|expo|@expo/|node:|@/lib/platform/|@/lib/db/)',
              message: 'This code runs unchanged on Hermes, in browsers and in Node.',
            },
          ],
        },
      ],
    },
  },
  {
    files: ['**/*.ts', '**/*.tsx'],
    rules: {
      '@typescript-eslint/consistent-type-imports': 'error',
      'import/order': [
        'error',
        {
          groups: [['builtin', 'external'], 'internal', ['parent', 'sibling', 'index']],
          pathGroups: [{ pattern: '@/**', group: 'internal' }],
          pathGroupsExcludedImportTypes: [],
          'newlines-between': 'always',
          alphabetize: { order: 'asc' },
        },
      ],
    },
  },
  { files: ['**/*.js', '**/*.mjs'], languageOptions: { globals: { ...globals.node, ...globals.jest } } },
]);
