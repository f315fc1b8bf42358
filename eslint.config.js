import { dirname, join, relative, sep } from 'node:path';
import expo from 'eslint-config-expo/flat.js';
import { defineConfig, globalIgnores } from 'eslint/config';
import typescript from 'typescript-eslint';

const TESTS = ['**/__tests__/**', '**/__mocks__/**', 'e2e/**'];

/**
 * What lies in each of these folders, from the top down. An entry may import only from the rows
 * below its own, so no two import each other, and those in one row know nothing of one another.
 */
const IMPORT_ORDER = {
  'domain/src': [
    ['streamEvents'],
    ['plan'],
    ['slip', 'positions'],
    ['tickets'],
    ['accounts', 'jobs', 'timesheet'],
    ['search', 'shops', 'trails'],
    ['pings'],
    ['customers', 'geo', 'messages', 'money', 'shifts'],
    ['common'],
  ],
  'server/src': [
    ['main'],
    ['cli', 'server'],
    ['background', 'http', 'openServices'],
    ['features'],
    ['log', 'persistence'],
    ['settings'],
    ['common', 'operatorError'],
  ],
  'server/src/features': [
    ['membership'],
    ['backup', 'publicTracking', 'timesheet'],
    ['tickets'],
    ['jobs'],
    ['billing', 'search'],
    ['live', 'shop', 'staff', 'tracker', 'visits'],
    ['plan'],
    ['accounts', 'pings', 'positions', 'trails'],
    ['addresses', 'customers', 'shifts'],
    ['messages', 'regions'],
    ['access', 'jobHistory', 'roads', 'throttling', 'tiles'],
    ['changes', 'services'],
    ['secrets'],
  ],
  'mobile/src': [
    ['navigation'],
    ['screens'],
    ['components'],
    ['hooks'],
    ['outbox'],
    ['location'],
    ['api'],
    ['store'],
    ['utils'],
    ['i18n', 'theme'],
  ],
  'mobile/src/location': [
    ['atLaunch'],
    ['problems', 'register', 'signOut'],
    ['sharing'],
    ['upload'],
    ['lifecycle', 'notices', 'recorder'],
    ['shiftStatus'],
    ['queue'],
    ['device', 'time'],
  ],
  // One row, so that no feature's screens import another's.
  'mobile/src/screens': [
    ['auth', 'day', 'jobs', 'settings', 'shift', 'staffMap', 'tickets', 'tracking'],
    ['newJob'],
    ['routes'],
  ],
  'mobile/src/components': [
    ['address', 'customers', 'jobs', 'tickets'],
    ['form', 'map'],
    ['common'],
  ],
};

/** The folder, or the file without its extensions, directly in `parent` that holds `path`. */
function entryOf(parent, path) {
  const [first] = relative(join(import.meta.dirname, parent), path).split(sep);
  return first === '..' ? null : first.split('.')[0];
}

/** Compares paths only, so it costs no resolver and no crawl. Type imports count. */
const importOrder = {
  meta: {
    messages: {
      unlisted: 'Give {{parent}}/{{own}} a place in IMPORT_ORDER, in eslint.config.js.',
      upward: 'In {{parent}}, {{own}} may import only what is below it, and {{other}} is not.',
    },
  },
  create(context) {
    const places = Object.entries(IMPORT_ORDER).flatMap(([parent, rows]) => {
      const own = entryOf(parent, context.filename);
      const row = rows.findIndex((names) => names.includes(own));
      return own ? [{ parent, own, isListed: row >= 0, below: rows.slice(row + 1).flat() }] : [];
    });
    return {
      Program(node) {
        for (const data of places.filter(({ isListed }) => !isListed))
          context.report({ node, messageId: 'unlisted', data });
      },
      'Literal.source[value=/^\\./]'(node) {
        const target = join(dirname(context.filename), node.value);
        for (const { parent, own, below } of places) {
          const other = entryOf(parent, target);
          if (other && other !== own && !below.includes(other))
            context.report({ node, messageId: 'upward', data: { parent, own, other } });
        }
      },
    };
  },
};

/** Forbids these source files to import the packages and paths that match. */
function forbid(files, forbidden) {
  const message = 'Imports point one way: see docs/architecture.md.';
  return {
    files,
    ignores: TESTS,
    rules: { 'no-restricted-imports': ['error', { patterns: [{ group: forbidden, message }] }] },
  };
}

const folders = (...names) => names.map((name) => `**/${name}/**`);
const OUTSIDE_SERVER = folders('mobile', 'demo', 'bench');
const OUTSIDE_APP = folders('server', 'demo', 'bench');
const REACT = ['react', 'react-i18next', 'react-native-paper', '@react-navigation/*'];

export default defineConfig(
  globalIgnores(['**/dist', '**/.expo', 'data', 'mobile/android', 'mobile/ios']),
  {
    files: ['mobile/**'],
    extends: [expo],
    // tsc checks imports, and knows the workspace's packages.
    rules: { 'import/no-unresolved': 'off', 'import/namespace': 'off' },
  },
  { ignores: ['mobile/**'], extends: [typescript.configs.recommended] },
  {
    files: ['**/*.{ts,tsx}'],
    rules: {
      '@typescript-eslint/no-explicit-any': 'error',
      '@typescript-eslint/no-unused-vars': ['error', { ignoreRestSiblings: true }],
    },
  },
  {
    files: ['**/*.{ts,tsx}'],
    ignores: TESTS,
    rules: {
      '@typescript-eslint/explicit-module-boundary-types': 'error',
      '@typescript-eslint/no-non-null-assertion': 'error',
    },
  },
  {
    files: ['domain/**', 'mobile/**'],
    ignores: TESTS,
    rules: {
      'no-restricted-properties': [
        'error',
        { property: 'toSorted', message: "The phones' JavaScript engine, Hermes, lacks it." },
      ],
    },
  },

  {
    files: Object.keys(IMPORT_ORDER).map((parent) => `${parent}/**`),
    ignores: TESTS,
    plugins: { project: { rules: { 'import-order': importOrder } } },
    rules: { 'project/import-order': 'error' },
  },

  forbid(
    ['domain/**'],
    ['node:*', 'react*', 'expo*', '@service-tracking/*', ...folders('server'), ...OUTSIDE_SERVER],
  ),

  forbid(['server/**'], OUTSIDE_SERVER),
  forbid(['server/src/{features,persistence}/**'], ['fastify', ...OUTSIDE_SERVER]),

  forbid(['mobile/**'], OUTSIDE_APP),
  forbid(['mobile/src/{api,store,location,outbox}/**'], [...REACT, ...OUTSIDE_APP]),
);
