import js from '@eslint/js';
import expo from 'eslint-config-expo/flat.js';
import prettier from 'eslint-config-prettier';
import globals from 'globals';
import { fromRoot } from './scripts/lib/paths.js';

const TESTS = ['**/*.test.{js,jsx}', '**/testing/**'];

const ONLY_ACTIONS_REQUEST = 'Only actions/ calls the API or the queue.';

// Each app layer, and the layers that it may import besides core and domain.
const APP_LAYERS = {
  navigation: ['screens', 'hooks', 'components', 'styles'],
  screens: ['hooks', 'actions', 'components', 'styles'],
  hooks: ['actions', 'store', 'services'],
  actions: ['store', 'services'],
  store: ['services'],
  services: [],
  components: ['styles'],
  styles: [],
  core: [],
};

// The backend from the bottom up. Each part may import only those before it.
const SERVER_LAYERS = [
  'common',
  'settings.js',
  'dataFolder.js',
  'db',
  'http',
  'streetMap',
  'accounts',
  'geocoding',
  'jobs',
  'mail',
  'files',
  'notices',
  'attempts',
  'affidavits',
  'offers',
  'sharing',
  'import',
  'export',
  'context.js',
  'backup',
  'demo',
  'app.js',
  'backend.js',
  'cli',
];

// A hook that one screen uses sits beside that screen, and may import what any hook may.
const SCREEN_HOOKS = 'app/src/screens/**/use*.{js,jsx}';

const importDirection = (appLayers) => [
  ...SERVER_LAYERS.map((layer, index) => ({
    target: `./server/${layer}`,
    from: './server',
    except: SERVER_LAYERS.slice(0, index + 1).map((name) => `./${name}`),
    message: 'See SERVER_LAYERS in eslint.config.js.',
  })),
  ...Object.entries(appLayers).map(([layer, allowed]) => ({
    target: `./app/src/${layer}`,
    from: './app/src',
    except: [...new Set([layer, 'core', ...allowed])].map((name) => `./${name}`),
  })),
  {
    target: ['./app/src/hooks', './app/src/screens'],
    from: './app/src/store/runtime.js',
    message: ONLY_ACTIONS_REQUEST,
  },
  { target: './app', from: './server' },
  { target: './server', from: './app' },
  { target: './domain', from: ['./app', './server'] },
];

const layerRules = (appLayers) => ({
  'import/no-restricted-paths': [
    'error',
    { basePath: import.meta.dirname, zones: importDirection(appLayers) },
  ],
});

export default [
  { ignores: ['build/', 'data/', 'app/{generated,public/generated,android,ios,.expo}/'] },
  js.configs.recommended,
  ...expo,
  prettier,
  {
    languageOptions: { ecmaVersion: 'latest' },
    settings: {
      react: { version: '19' },
      'import/resolver': {
        [fromRoot('scripts/lib/aliasResolver.cjs')]: {},
      },
      'import/ignore': ['node_modules', 'generated', '\\.(?!jsx?$)\\w+$'],
    },
    rules: {
      'no-unused-vars': ['error', { ignoreRestSiblings: true, argsIgnorePattern: '^_' }],
      // Metro bundles an import of a name that its file lacks, which then fails only when it is used.
      'import/named': 'error',
      'import/order': [
        'error',
        {
          groups: ['builtin', 'external', 'internal', 'parent', 'sibling'],
          pathGroups: [
            { pattern: '#*/**', group: 'internal', patternOptions: { nocomment: true } },
          ],
          pathGroupsExcludedImportTypes: ['builtin'],
          alphabetize: { order: 'asc', caseInsensitive: true },
        },
      ],
      // These add much time to each run, and the bundler or the rule above catches the same faults.
      'import/namespace': 'off',
      'import/default': 'off',
      'import/no-named-as-default': 'off',
      'import/no-named-as-default-member': 'off',
      'import/no-unresolved': 'off',
    },
  },
  {
    files: ['{app,domain,server}/**/*.{js,jsx}'],
    ignores: TESTS,
    rules: {
      ...layerRules(APP_LAYERS),
      'import/no-extraneous-dependencies': ['error', { devDependencies: false }],
    },
  },
  {
    files: [SCREEN_HOOKS],
    rules: layerRules({ screens: [...APP_LAYERS.screens, ...APP_LAYERS.hooks] }),
  },
  {
    files: ['app/src/{store,hooks,screens}/**/*.{js,jsx}'],
    ignores: TESTS,
    rules: {
      'no-restricted-syntax': [
        'error',
        ...['MemberExpression > .property', 'ObjectPattern > Property > .key'].map((place) => ({
          selector: `${place}[name=/^(api|queue)$/]`,
          message: ONLY_ACTIONS_REQUEST,
        })),
      ],
    },
  },
  {
    files: ['{app/src,domain}/**/*.{js,jsx}'],
    ignores: TESTS,
    rules: {
      'no-console': 'error',
      'no-restricted-properties': [
        'error',
        ...['toSorted', 'toReversed', 'localeCompare'].map((property) => ({
          property,
          message: 'Missing or slow on Hermes.',
        })),
      ],
    },
  },
  {
    files: ['app/src/**/*.{js,jsx}'],
    rules: {
      'no-restricted-imports': [
        'error',
        {
          patterns: [
            {
              // Only tests reach the backend and the scripts, which have no alias.
              regex: '^(\\.\\./){3,}(?!\\.\\./|server/|scripts/)',
              message: 'Use #/, or #app/ in code that also runs in Node, which refuses #/.',
            },
          ],
        },
      ],
    },
  },
  {
    files: ['domain/**/*.js'],
    ignores: TESTS,
    rules: {
      'no-restricted-imports': ['error', { patterns: ['node:*', 'react*', 'expo*', 'axios'] }],
    },
  },
  {
    files: ['{server,scripts,e2e,bench}/**', '**/*.config.{js,cjs}', ...TESTS],
    languageOptions: { globals: globals.node },
  },
  {
    files: ['app/**/*.test.jsx', 'app/**/testing/**', 'app/**/__mocks__/**'],
    languageOptions: { globals: globals.jest },
  },
];
