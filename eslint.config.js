const { defineConfig, globalIgnores } = require('eslint/config');
const native = require('eslint-config-universe/flat/native');
const node = require('eslint-config-universe/flat/node');

const UI = ['navigation', 'screens', 'views', 'components', 'atoms', 'hooks', 'contexts'];
const REACT = ['react', 'react-*', 'expo', 'expo-*', '@expo/*'];

/** Forbids a folder to import the given folders of `src` and the given packages. */
const layer = (folder, folders, packages = []) => ({
  files: [`src/${folder}/**`],
  ignores: ['**/*.test.*'],
  rules: {
    'no-restricted-imports': [
      'error',
      {
        patterns: [
          {
            regex: `^(~|(\\.\\./)*\\.\\.)/(${folders.join('|')})(/|$)`,
            message: 'Imports run one way: see docs/architecture.md.',
          },
          ...packages.map((name) => ({ regex: `^${name.replace('*', '.*')}(/|$)` })),
        ],
      },
    ],
  },
});

module.exports = defineConfig([
  globalIgnores(['android', 'ios', 'dist', '.expo', 'test-results']),
  native,
  { files: ['*.js', 'scripts/**', 'plugins/**', 'bench/**', 'e2e/**'], extends: [node] },
  // Prettier runs as its own command.
  {
    rules: {
      'prettier/prettier': 'off',
      'import/no-named-as-default-member': 'off',
      'no-void': ['warn', { allowAsStatement: true }],
    },
  },
  {
    files: ['src/**/*.{ts,tsx}', 'App.tsx'],
    ignores: ['**/*.test.*'],
    rules: {
      'no-console': 'error',
      'no-restricted-syntax': [
        'error',
        {
          selector: 'JSXAttribute[name.name=/^(aria-live|hitSlop)$/]',
          message: 'This does not work on a phone: see docs/android.md.',
        },
      ],
      '@typescript-eslint/no-explicit-any': 'error',
      '@typescript-eslint/explicit-module-boundary-types': 'error',
    },
  },
  layer('core', [...UI, 'stores', 'services', 'scene', 'locales', 'utils'], [...REACT, 'three']),
  layer('scene', [...UI, 'stores', 'services', 'locales'], ['react', 'react-*']),
  layer('services', [...UI, 'stores', 'scene']),
  layer('stores', [...UI, 'scene']),
  layer('hooks', ['screens', 'views', 'components', 'atoms']),
  layer('views', ['screens']),
  layer('components', ['screens', 'views']),
  layer('atoms', ['screens', 'views', 'components', 'contexts', 'stores']),
]);
