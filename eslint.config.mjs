import js from '@eslint/js';
import { configs, plugins } from 'eslint-config-airbnb-extended';
import prettier from 'eslint-config-prettier';
import tseslint from 'typescript-eslint';

const tests = ['**/tests/**', 'e2e/**', 'integration/**'];

function mayNotImport(files, group, message) {
  return {
    files: [files],
    rules: {
      'no-restricted-imports': ['error', { patterns: [{ group, message }] }],
    },
  };
}

const app = ['@household/app*', '**/../app/**'];
const server = ['@household/server*', '**/../server/**'];

/** The folders in each of these are layers, lowest first. A layer imports only from those before it. */
const layers = {
  app: [
    'styles',
    'utils',
    'interaction',
    'storage',
    'clients',
    'sync',
    'data',
    'notifications',
    'context',
    'hooks',
    'components',
    'screens',
  ],
  core: ['models', 'rules'],
  server: [
    'system',
    'database',
    'records',
    'services',
    'http',
    'features',
    'assembly',
    'commands',
  ],
  'server/features': [
    'sync',
    'attachments',
    'trash',
    'notifications',
    'freeze',
    'importing',
    'removals',
    'households',
    'accounts',
    'backup',
    'upkeep',
  ],
};
const upwards = Object.entries(layers).flatMap(([parent, folders]) =>
  folders.slice(0, -1).map((folder, index) => ({
    target: `${parent}/${folder}`,
    from: folders.slice(index + 1).map(above => `${parent}/${above}`),
    message: `${parent}/${folder} imports only from the layers below it.`,
  })),
);

export default [
  { ignores: ['dist', 'data', 'test-results', 'app/android', 'app/ios'] },
  js.configs.recommended,
  plugins.stylistic,
  plugins.importX,
  ...configs.base.recommended,
  plugins.react,
  plugins.reactHooks,
  plugins.reactA11y,
  ...configs.react.recommended.map(config => ({
    ...config,
    files: ['app/**/*.{ts,tsx}'],
  })),
  plugins.typescriptEslint,
  ...configs.base.typescript,
  ...configs.react.typescript,
  prettier,
  {
    rules: {
      'import-x/prefer-default-export': 'off',
      'import-x/no-rename-default': 'off',
      'import-x/no-named-as-default': 'off',
      'import-x/no-named-as-default-member': 'off',
      // tsc checks that imports resolve, and knip that dependencies are declared.
      'import-x/namespace': 'off',
      'import-x/no-unresolved': 'off',
      'import-x/no-extraneous-dependencies': 'off',
      'import-x/extensions': 'off',
      'import-x/no-cycle': ['error', { ignoreExternal: true }],
      'import-x/no-restricted-paths': [
        'error',
        { zones: upwards, basePath: import.meta.dirname },
      ],
      // Transactions and queues run their steps in order.
      'no-await-in-loop': 'off',
      'no-restricted-syntax': ['error', 'ForInStatement', 'LabeledStatement'],
      'no-param-reassign': ['error', { props: false }],
      'no-void': ['error', { allowAsStatement: true }],
      'max-classes-per-file': ['error', 2],
      'react/react-in-jsx-scope': 'off',
      'react/require-default-props': 'off',
      'react/jsx-props-no-spreading': 'off',
    },
  },
  {
    files: ['**/*.{ts,tsx}'],
    ignores: tests,
    rules: {
      '@typescript-eslint/no-explicit-any': 'error',
      '@typescript-eslint/explicit-function-return-type': [
        'error',
        { allowExpressions: true },
      ],
    },
  },
  { files: tests, ...tseslint.configs.disableTypeChecked },
  {
    files: ['app/**/*.js'],
    languageOptions: {
      sourceType: 'commonjs',
      globals: { __dirname: 'readonly' },
    },
  },
  {
    files: ['scripts/**', 'bench/**', 'server/cli.ts', 'server/commands/**'],
    rules: { 'no-console': 'off' },
  },
  mayNotImport(
    'core/{models,rules}/**',
    [...app, ...server, 'node:*', 'react*', 'expo*'],
    'core imports neither side, and no platform.',
  ),
  mayNotImport('app/**', server, 'The app never imports the server.'),
  {
    files: ['app/**/*.{ts,tsx}'],
    ignores: ['app/components/Touchable.tsx'],
    rules: {
      '@typescript-eslint/no-restricted-imports': [
        'error',
        {
          patterns: [
            {
              group: ['react-native*', '@react-navigation/*'],
              importNamePattern: 'Pressable$|^Touchable|Button$',
              message: 'Use components/Touchable, which stops double taps.',
            },
          ],
        },
      ],
    },
  },
  mayNotImport('server/**', app, 'The server never imports the app.'),
];
