const { readdirSync } = require('node:fs');
const { defineConfig, globalIgnores } = require('eslint/config');
const expo = require('eslint-config-expo/flat');
const globals = require('globals');
const typescript = require('typescript-eslint');

const tests = ['**/*.test.{ts,tsx}', 'test/**', 'e2e/**'];

/** What each layer of `src` may import, besides itself. */
const layers = {
  app: ['startup', 'features', 'ui', 'state', 'platform', 'core'],
  startup: ['features', 'ui', 'state', 'storage', 'core'],
  features: ['ui', 'state', 'core'],
  ui: ['core'],
  state: ['storage', 'core'],
  storage: ['core'],
  platform: ['core'],
  core: [],
};

/** The same for the rooms of `src/core`. */
const common = ['basics', 'ports', 'generated'];
const rooms = {
  learner: ['practice', 'tunes', 'input', 'music', ...common],
  practice: ['tunes', 'input', 'music', ...common],
  tunes: ['music', ...common],
  input: ['music', ...common],
  music: common,
  basics: ['ports'],
  ports: [],
};

const oneWay = (folder, parts) =>
  Object.entries(parts).map(([part, allowed]) => ({
    target: `${folder}/${part}`,
    from: folder,
    except: [part, ...allowed].map((name) => `./${name}`),
    message: `${part} may import: ${allowed.join(', ') || 'nothing beside it'}.`,
  }));

const zones = [
  ...oneWay('./src', layers),
  ...oneWay('./src/core', rooms),
  ...readdirSync(`${__dirname}/src/features`).map((feature) => ({
    target: `./src/features/${feature}`,
    from: './src/features',
    except: [`./${feature}`],
    message: 'Features do not import each other. Compose them in a route, or move the part to ui or state.',
  })),
  { target: './src', from: ['./tools', './test', './e2e'] },
  {
    target: Object.keys(layers).flatMap((layer) => (layer === 'platform' ? [] : `./src/${layer}`)),
    from: './modules',
  },
];

module.exports = defineConfig([
  globalIgnores(['dist', 'out', '.expo', 'ios', 'android', 'test-results', '**/generated']),
  expo,
  {
    settings: { 'import/resolver': { typescript: true } },
    rules: {
      // These four parse every imported package to repeat what tsc checks.
      'import/namespace': 'off',
      'import/default': 'off',
      'import/no-named-as-default': 'off',
      'import/no-named-as-default-member': 'off',
      'import/no-extraneous-dependencies': 'error',
    },
  },
  { files: ['**/*.{js,mjs,cjs}'], languageOptions: { globals: globals.node } },
  { files: ['**/*.{ts,tsx}'], extends: [typescript.configs.recommended] },
  {
    files: ['**/*.{ts,tsx}'],
    ignores: tests,
    rules: {
      '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }],
      '@typescript-eslint/no-non-null-assertion': 'error',
      '@typescript-eslint/no-require-imports': ['error', { allow: ['\\.(mp3|otf|ttf|woff2|png)$'] }],
      'import/no-restricted-paths': ['error', { zones, basePath: __dirname }],
    },
  },
  {
    files: ['src/core/**/*.ts'],
    ignores: tests,
    rules: {
      'no-restricted-imports': [
        'error',
        { patterns: ['react', 'react-*', 'expo', 'expo-*', '@expo/*', 'valtio', 'valtio/*', 'node:*'] },
      ],
      'no-restricted-globals': ['error', 'window', 'document', 'performance', 'setTimeout', 'setInterval'],
      'no-restricted-properties': [
        'error',
        { object: 'Date', property: 'now', message: 'Pass the time in.' },
        { object: 'Math', property: 'random', message: 'Pass a seeded Random in.' },
      ],
      'no-restricted-syntax': [
        'error',
        { selector: 'NewExpression[callee.name="Date"][arguments.length=0]', message: 'Pass the time in.' },
      ],
    },
  },
  { files: tests, rules: { '@typescript-eslint/no-require-imports': 'off' } },
]);
