const { defineConfig } = require('eslint/config');
const expoConfig = require('eslint-config-expo/flat');
const globals = require('globals');

/** Each layer may import only the layers listed after it. */
const appLayers = [['screens'], ['state', 'ui', 'documents'], ['storage', 'i18n'], ['core']];
const coreLayers = [['project'], ['quote'], ['job'], ['operations', 'nc'], ['motion'], ['cutting']];

function createLayerZones(root, layers) {
  return layers.flatMap((layer, layerIndex) =>
    layer.flatMap((directory) =>
      layers
        .slice(0, layerIndex + 1)
        .flat()
        .filter((other) => other !== directory)
        .map((other) => ({ target: `${root}/${directory}`, from: `${root}/${other}` })),
    ),
  );
}

const screenZones = require('node:fs')
  .readdirSync(`${__dirname}/src/screens`, { withFileTypes: true })
  .filter((entry) => entry.isDirectory() && entry.name !== 'shared')
  .map(({ name }) => ({
    target: `./src/screens/${name}`,
    from: './src/screens',
    except: [`./${name}`, './shared'],
  }));

const zones = [
  ...createLayerZones('./src', appLayers),
  ...createLayerZones('./src/core', coreLayers),
  ...screenZones,
  { target: './src/screens/shared', from: './src/screens', except: ['./shared'] },
  { target: ['./src/screens', './src/ui', './src/documents'], from: './src/storage' },
  { target: appLayers.flat().map((directory) => `./src/${directory}`), from: './src/platform' },
  { target: ['./src', './index.ts'], from: ['./dev', './test', './e2e', './scripts'] },
];

/** Node and browsers have these, so no test would notice their use. */
const missingHermesProperties = [
  ...[
    'DisplayNames',
    'DurationFormat',
    'ListFormat',
    'Locale',
    'RelativeTimeFormat',
    'Segmenter',
  ].map((property) => ({ object: 'Intl', property })),
  ...['formatToParts', 'toSorted', 'throwIfAborted'].map((property) => ({ property })),
  { object: 'Object', property: 'groupBy' },
  { object: 'Map', property: 'groupBy' },
  { object: 'Array', property: 'fromAsync' },
  { object: 'crypto' },
].map((restriction) => ({ ...restriction, message: 'It is not dependable on Hermes.' }));

const testFiles = ['**/*.test.{ts,tsx}'];

module.exports = defineConfig([
  { ignores: ['**/dist/', '**/dist-native/', '**/.expo/', 'test-results/'] },
  expoConfig,
  {
    files: ['**/*.{ts,tsx}'],
    rules: {
      '@typescript-eslint/no-explicit-any': 'error',
      curly: ['error', 'multi-line'],
      'import/order': [
        'error',
        {
          groups: ['builtin', 'external', 'parent', 'sibling'],
          alphabetize: { order: 'asc', caseInsensitive: true },
          'newlines-between': 'never',
        },
      ],
      // The compiler checks these, and the rules would parse every dependency to repeat it.
      'import/namespace': 'off',
      'import/default': 'off',
      'import/no-named-as-default': 'off',
      'import/no-named-as-default-member': 'off',
    },
  },
  {
    files: ['src/**/*.{ts,tsx}', 'index.ts'],
    ignores: testFiles,
    rules: {
      'import/no-cycle': ['error', { ignoreExternal: true }],
      'import/no-restricted-paths': ['error', { zones }],
      'no-restricted-properties': ['error', ...missingHermesProperties],
      'no-restricted-syntax': [
        'error',
        {
          selector: 'ImportDeclaration[source.value="es-toolkit"]',
          message:
            'Import from "es-toolkit/CATEGORY/NAME": the package index bundles every function.',
        },
      ],
    },
  },
  {
    files: ['src/{screens,navigation}/**/*.{ts,tsx}'],
    rules: {
      'no-restricted-imports': [
        'error',
        {
          name: 'react-native',
          importNames: ['Alert', 'Modal'],
          message: 'Use ui/Dialog, which works on Android, on iOS and in a browser.',
        },
      ],
    },
  },
  {
    files: ['src/core/**/*.ts'],
    rules: {
      'no-restricted-imports': [
        'error',
        { patterns: [{ regex: '^(react|expo|i18next|zustand)' }] },
      ],
    },
  },
  { files: ['**/*.js'], languageOptions: { globals: { ...globals.node, ...globals.jest } } },
]);
