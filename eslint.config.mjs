import { readdirSync } from 'node:fs';
import js from '@eslint/js';
import { createTypeScriptImportResolver } from 'eslint-import-resolver-typescript';
import i18next from 'eslint-plugin-i18next';
import { importX } from 'eslint-plugin-import-x';
import reactHooks from 'eslint-plugin-react-hooks';
import { defineConfig, globalIgnores } from 'eslint/config';
import globals from 'globals';
import tseslint from 'typescript-eslint';

const TOOLING = ['./dev', './e2e', './bench'];

/** What is in `server/src` imports only from the lines below its own, and from no neighbour. */
const SERVER_ORDER = [
  // Entry points
  'index.ts console.ts',
  'server.ts',
  // Ways in
  'routes console background.ts',
  'pages',
  // Subjects
  'personalData.ts',
  'moderation',
  'events',
  'notifications',
  'map',
  'posts',
  'photos',
  'places',
  'accounts',
  // Plumbing
  'realtime migrate.ts',
  'http',
  'jobs',
  'db',
].map(line => line.split(' '));

// A file that is not listed, such as settings.ts, comes last and imports none of it.
const serverZones = readdirSync(new URL('server/src', import.meta.url)).map(name => {
  const line = SERVER_ORDER.findIndex(names => names.includes(name));
  if (line < 0 && !name.includes('.')) throw new Error(`Add ${name} to SERVER_ORDER.`);
  const barred = SERVER_ORDER.slice(0, line < 0 ? undefined : line + 1).flat();
  return {
    target: `./server/src/${name}`,
    from: barred.filter(other => other !== name).map(other => `./server/src/${other}`),
    message: 'Imports run down SERVER_ORDER, in eslint.config.mjs.',
  };
});

const noEnvironmentSwitch = {
  selector: 'Identifier[name=/^(__DEV__|NODE_ENV)$/]',
  message: 'Product code behaves the same everywhere. Hand the difference in from an entry point.',
};

const noExactReply = {
  selector: "Property[key.name='responseSchema']:not([value.callee.name='tolerant'])",
  message: 'Read a reply with tolerant(schema), because the server may be of another version.',
};

const noInlineTypeImport = {
  selector: 'TSImportType',
  message: 'Import the type at the top of the file, where its direction is checked.',
};

const PRODUCT_SYNTAX = [noEnvironmentSwitch, noExactReply, noInlineTypeImport];

const noLeftOrRight = {
  selector:
    'ObjectExpression > Property[key.name=/^(left|right|(margin|padding|border).*(Left|Right).*)$/]',
  message: 'Use start and end, so that the layout mirrors in Arabic.',
};

export default defineConfig(
  globalIgnores([
    '**/dist',
    '**/.data',
    '**/.expo',
    '**/test-results',
    '**/playwright-report',
    'mobile/android',
    'mobile/ios',
  ]),
  js.configs.recommended,
  tseslint.configs.strict,
  {
    languageOptions: { globals: globals.node },
    plugins: { 'import-x': importX },
    settings: {
      'import-x/resolver-next': [createTypeScriptImportResolver()],
      'import-x/extensions': ['.ts', '.tsx'],
      'import-x/ignore': ['node_modules'],
    },
    rules: {
      eqeqeq: 'error',
      'no-duplicate-imports': 'error',
      'import-x/no-extraneous-dependencies': ['error', { includeInternal: true }],
      '@typescript-eslint/no-unused-vars': [
        'error',
        { argsIgnorePattern: '^_', ignoreRestSiblings: true },
      ],
      // Redux Toolkit spells "no argument" as void, and its reducers delete by key.
      '@typescript-eslint/no-invalid-void-type': 'off',
      '@typescript-eslint/no-dynamic-delete': 'off',
    },
  },
  {
    files: ['{core,server,mobile}/src/**/*.{ts,tsx}', 'mobile/index.js'],
    rules: {
      'import-x/no-cycle': ['error', { ignoreExternal: true }],
      'import-x/no-restricted-paths': [
        'error',
        {
          basePath: import.meta.dirname,
          zones: [
            { target: './core', from: ['./server', './mobile', ...TOOLING] },
            { target: './server', from: ['./mobile', ...TOOLING] },
            { target: './mobile', from: ['./server', ...TOOLING] },
            ...serverZones,
          ],
        },
      ],
      'no-restricted-syntax': ['error', ...PRODUCT_SYNTAX],
    },
  },
  {
    files: ['{core,server,mobile}/src/**/*.{ts,tsx}'],
    languageOptions: { parserOptions: { projectService: true } },
    rules: {
      '@typescript-eslint/no-floating-promises': [
        'error',
        {
          allowForKnownSafePromises: [
            { from: 'package', package: '@reduxjs/toolkit', name: 'SafePromise' },
          ],
        },
      ],
      '@typescript-eslint/no-unsafe-call': 'error',
      '@typescript-eslint/no-unsafe-member-access': 'error',
      '@typescript-eslint/no-unsafe-return': 'error',
    },
  },
  {
    // Its package.json only names the entry point for Expo.
    files: ['dev/phone/**'],
    rules: {
      'import-x/no-extraneous-dependencies': [
        'error',
        { packageDir: `${import.meta.dirname}/dev` },
      ],
    },
  },
  {
    // The root declares dev/ for them. Declared by the server, it would enter a production install.
    files: ['server/__tests__/**'],
    rules: {
      'import-x/no-extraneous-dependencies': [
        'error',
        {
          includeInternal: true,
          packageDir: [import.meta.dirname, `${import.meta.dirname}/server`],
        },
      ],
    },
  },
  {
    files: ['core/src/**'],
    rules: { 'import-x/no-nodejs-modules': 'error' },
  },
  {
    files: ['{mobile/src,dev}/**/*.{ts,tsx}'],
    plugins: { 'react-hooks': reactHooks },
    rules: { 'react-hooks/rules-of-hooks': 'error', 'react-hooks/exhaustive-deps': 'error' },
  },
  {
    files: ['mobile/src/**/*.{ts,tsx}'],
    ignores: ['mobile/src/i18n/LanguageProvider.tsx'],
    rules: {
      'no-restricted-imports': [
        'error',
        {
          name: 'react-i18next',
          message: 'It has no provider, so it would show keys. Use i18n/useTranslation.',
        },
      ],
    },
  },
  {
    files: ['mobile/src/**/*.tsx'],
    plugins: { i18next },
    rules: {
      'i18next/no-literal-string': [
        'error',
        {
          mode: 'jsx-only',
          'jsx-attributes': {
            include: [
              'title',
              'label',
              'message',
              'hint',
              'placeholder',
              'aria-label',
              '.*Label',
              'alt',
            ],
          },
        },
      ],
      'no-restricted-syntax': ['error', ...PRODUCT_SYNTAX, noLeftOrRight],
    },
  },
  {
    files: ['**/__tests__/**', 'e2e/**'],
    languageOptions: { globals: globals.jest },
    rules: { '@typescript-eslint/no-non-null-assertion': 'off' },
  },
  {
    files: ['**/*.cjs', 'mobile/*.config.js'],
    rules: { '@typescript-eslint/no-require-imports': 'off' },
  },
);
