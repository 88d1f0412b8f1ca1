import js from '@eslint/js';
import reactHooks from 'eslint-plugin-react-hooks';
import { defineConfig, globalIgnores } from 'eslint/config';
import globals from 'globals';
import tseslint from 'typescript-eslint';

const TESTS = ['**/test/**', 'e2e/**'];

const TOOLING = {
  regex: '(^|/)(dev|bench|e2e|test)/',
  message: 'The product imports nothing from dev/, the tests or the benchmarks.',
};
const PLATFORM = {
  regex: '^(node:|react|expo|@expo|@react|axios$|pg$|@tallmo/(server|mobile))|/apps/',
  message: 'The packages run anywhere: they are handed their I/O.',
};
const REPLICA = { regex: '^@tallmo/replica|/replica/', message: 'The replica is for devices.' };
const SERVER = { regex: '^(node:|@tallmo/server)|/server/src/', message: 'A phone has no Node.' };
const INSIDES = { regex: '/packages/', message: 'Import a package by its name.' };
const MOBILE = { regex: '^@tallmo/mobile|/mobile/', message: 'The server never imports the app.' };
const RAW_IO = { regex: '^(axios|expo-sqlite)$', message: 'Only a service calls axios or SQL.' };
const STORED_OR_FETCHED = {
  regex: '/services/(httpClient|database|transport)$',
  allowImportNames: ['errorMessage'],
  message: 'A component reads and sends through a store.',
};
const NAVIGATION = { regex: '^@react-navigation/', message: 'Only screens know of navigation.' };
const PHONE_ONLY = {
  regex: '^react-native-(reanimated|keyboard-controller)',
  message: 'The web build leaves it out. Use kit/motion or kit/keyboard.',
};

const forbid = (files, ...patterns) => ({
  files,
  ignores: [...TESTS, '**/*.config.*'],
  rules: { 'no-restricted-imports': ['error', { patterns: [TOOLING, ...patterns] }] },
});

// The app's folders, from the top. Each imports only from those below it.
const ROOMS = ['app', 'components', 'stores', 'services', 'helpers', 'constants'];
const above = (room) => ({
  regex: `^(@/|(\\.\\./)+)(${ROOMS.slice(0, ROOMS.indexOf(room)).join('|')})/`,
  message: `Imports point one way: ${ROOMS.join(' → ')}.`,
});
const inRoom = (room, patterns, files = '**/*.{ts,tsx}') =>
  forbid([`apps/mobile/${room}/${files}`], SERVER, INSIDES, above(room), ...patterns);

const LOOSE_TEXT = {
  selector:
    'JSXElement:not([openingElement.name.name=/Text$/]) > :matches(JSXText[value=/\\S/], JSXExpressionContainer[expression.value=type(string)])',
  message: 'On a phone, text outside <Text> is an error.',
};
const LOADS_ELSEWHERE = {
  selector:
    ':matches(ImportExpression, CallExpression[callee.name=require]) > Literal[value=/^(@|\\.\\.)\\W(?!assets)/]',
  message: 'Use `import … from` for another folder, so that its direction is checked.',
};
const SUBSCRIBES = /^(observe|when|onChange|listen|subscribe|add(Event)?Listener|setInterval)$/;
const SUBSCRIPTION = `CallExpression:matches([callee.name=${SUBSCRIBES}], [callee.property.name=${SUBSCRIBES}])`;
const RUNS_ON_IMPORT = {
  selector: `Program > ExpressionStatement, ${SUBSCRIPTION}:not(:function *)`,
  message: 'Nothing starts by being imported. Export a Store, and list it in app/scopes.ts.',
};

// Neither an export nor Jest notices a global that the phone's engine lacks.
const ON_PHONES = new Set([
  'AbortController',
  'AbortSignal',
  'Blob',
  'FormData',
  'URL',
  'URLSearchParams',
  'cancelAnimationFrame',
  'clearInterval',
  'clearTimeout',
  'console',
  'performance',
  'queueMicrotask',
  'requestAnimationFrame',
  'setInterval',
  'setTimeout',
]);
const browserOnly = Object.keys(globals.browser)
  .filter((name) => !ON_PHONES.has(name))
  .map((name) => ({ name, message: 'Browser globals belong in a *.web.* file.' }));

// Hermes has the system do Intl's work, and makes a new collator or format for each of these calls.
const BY_LOCALE = ['localeCompare', 'toLocaleString', 'toLocaleDateString', 'toLocaleTimeString'];
const INTL = 'On a phone, Intl is partial and slow. Use figures.ts or standOrder.ts in the domain.';

export default defineConfig(
  globalIgnores(['**/dist/', '**/.expo/', '.tallmo/', 'test-results/', 'playwright-report/']),
  js.configs.recommended,
  tseslint.configs.strict,
  {
    languageOptions: { globals: globals.node },
    rules: {
      eqeqeq: ['error', 'smart'],
      '@typescript-eslint/no-unused-vars': [
        'error',
        { argsIgnorePattern: '^_', ignoreRestSiblings: true },
      ],
    },
  },
  forbid(['packages/domain/**'], PLATFORM, REPLICA),
  forbid(['packages/replica/**'], PLATFORM),
  forbid(['apps/server/**/*.ts'], REPLICA, MOBILE),
  forbid(['apps/mobile/**/*.{ts,tsx}'], SERVER),
  inRoom('app', [PHONE_ONLY, RAW_IO]),
  inRoom('components', [PHONE_ONLY, RAW_IO, STORED_OR_FETCHED]),
  inRoom('components', [RAW_IO, STORED_OR_FETCHED], 'kit/{animator,keyboard}.ts'),
  inRoom('services', [PHONE_ONLY, NAVIGATION]),
  ...['stores', 'helpers', 'constants'].map((room) =>
    inRoom(room, [PHONE_ONLY, RAW_IO, NAVIGATION]),
  ),
  {
    files: ['apps/mobile/**/*.{js,ts,tsx}'],
    plugins: { 'react-hooks': reactHooks },
    rules: {
      'react-hooks/rules-of-hooks': 'error',
      'react-hooks/exhaustive-deps': 'error',
      'no-restricted-syntax': ['error', LOOSE_TEXT],
      // Metro finds assets, and Jest its mocks, through require.
      '@typescript-eslint/no-require-imports': 'off',
    },
  },
  {
    files: [`apps/mobile/{${ROOMS}}/**/*.{ts,tsx}`],
    // These only set up what they themselves make or load.
    ignores: ['**/BrowserMap.web.tsx', '**/httpClient.ts', '**/*.worker.ts'],
    rules: { 'no-restricted-syntax': ['error', LOOSE_TEXT, LOADS_ELSEWHERE, RUNS_ON_IMPORT] },
  },
  {
    files: ['apps/mobile/**/*.{ts,tsx}', 'packages/**/*.ts'],
    ignores: [...TESTS, '**/*.web.*'],
    rules: {
      'no-restricted-globals': ['error', ...browserOnly],
      'no-restricted-properties': [
        'error',
        { object: 'Intl', allowProperties: ['DateTimeFormat', 'NumberFormat'], message: INTL },
        ...BY_LOCALE.map((property) => ({ property, message: INTL })),
      ],
    },
  },
  {
    files: [...TESTS, 'bench/**'],
    languageOptions: { globals: { ...globals.jest, ...globals.browser } },
    rules: {
      '@typescript-eslint/no-explicit-any': 'off',
      '@typescript-eslint/no-non-null-assertion': 'off',
    },
  },
);
