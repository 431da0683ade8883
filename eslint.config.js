import { readdirSync } from 'node:fs';
import js from '@eslint/js';
import { defineConfig, globalIgnores } from 'eslint/config';
import expo from 'eslint-config-expo/flat.js';
import importPlugin from 'eslint-plugin-import';
import globals from 'globals';

// With no type checker, these are what catch a misspelt name or import.
const nameChecks = {
  'no-undef': 'error',
  'no-unused-vars': ['error', { ignoreRestSiblings: true }],
  'import/named': 'error',
  eqeqeq: ['error', 'always', { null: 'ignore' }],
  'prefer-const': 'error',
};

/** The backend's folders, from the top. Each imports only from those after it, so no circle can form. */
const ROOMS = [
  ...['server.js', 'app.js', 'services.js', 'cli', 'settings.js'],
  ...['accounts', 'favourites', 'rides', 'drivers'],
  'quotes',
  'map',
  ...['tiles', 'places', 'routing', 'municipalities', 'reference', 'fares'],
  'osm',
  ...['realtime', 'http', 'db'],
  'lib',
];

const inBackend = (rooms) => rooms.map((room) => `backend/src/${room}`);
const foldersOf = (dir) =>
  readdirSync(`${import.meta.dirname}/${dir}`, { withFileTypes: true })
    .filter((entry) => entry.isDirectory())
    .map(({ name }) => name);

const zones = [
  ...ROOMS.map((room, index) => ({
    target: inBackend([room]),
    from: inBackend(['testing', ...ROOMS.slice(0, index)]),
  })),
  {
    target: inBackend(['{routing,places,fares}/**/!(routes).js']),
    from: inBackend(['http', 'db', 'realtime']),
  },
  ...foldersOf('mobile/src/screens').map((screen) => ({
    target: `mobile/src/screens/${screen}`,
    from: 'mobile/src/screens',
    except: [screen],
  })),
];

export default defineConfig([
  globalIgnores(['data/', '**/dist/', '**/.expo/']),
  js.configs.recommended,
  {
    ignores: ['mobile/**'],
    plugins: { import: importPlugin },
    languageOptions: { globals: globals.nodeBuiltin, ecmaVersion: 'latest', sourceType: 'module' },
    settings: { 'import/ignore': ['node_modules'] },
    rules: nameChecks,
  },
  { files: ['e2e/**'], languageOptions: { globals: globals.browser } },
  {
    files: ['mobile/**'],
    extends: [expo],
    languageOptions: { globals: { ...globals.jest, ...globals.node } },
    settings: {
      'import/resolver': { typescript: { project: `${import.meta.dirname}/mobile/jsconfig.json` } },
    },
    rules: nameChecks,
  },
  {
    files: ['mobile/src/**'],
    ignores: ['mobile/src/state/session.js', 'mobile/src/testing/**', '**/__tests__/**'],
    rules: {
      'no-restricted-imports': [
        'error',
        {
          name: '@react-native-async-storage/async-storage',
          message: 'Use createUserStore with keepAs, which ends with the session.',
        },
      ],
    },
  },
  {
    files: ['backend/src/**', 'mobile/src/screens/**'],
    ignores: ['**/__tests__/**'],
    rules: { 'import/no-restricted-paths': ['error', { basePath: import.meta.dirname, zones }] },
  },
]);
