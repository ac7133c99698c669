const path = require('node:path');

/**
 * In a browser, these files evaluate each import at its first use. Startup uses little of what they
 * import, and none of them depends on the order of evaluation. Every use of a lazy import costs a
 * call, so the NC interpreter and the planner are not listed.
 */
const LAZY_IMPORT_DIRECTORIES = [
  'src/core/job',
  'src/core/project',
  'src/core/quote',
  'src/state',
  'src/storage',
  'node_modules/@gorhom/bottom-sheet',
  'node_modules/@react-navigation/elements',
  'node_modules/expo-sqlite',
  'node_modules/react-native-gesture-handler',
  'node_modules/react-native-reanimated',
  'node_modules/react-native-sortables',
  'node_modules/react-native-web',
].map((directory) => path.join(__dirname, directory));

/** The preset passes no options to the Worklets plugin, so `plugins` adds it instead. */
const PRESET_OPTIONS = { worklets: false, reanimated: false };

module.exports = (api) => {
  const isWeb = api.caller((caller) => caller?.platform === 'web');
  if (!isWeb) return { presets: ['babel-preset-expo'] };

  return {
    presets: [['babel-preset-expo', PRESET_OPTIONS]],
    // A browser runs worklets as plain functions and needs no copy of their source.
    plugins: [['react-native-worklets/plugin', { omitNativeOnlyData: true }]],
    overrides: [
      {
        test: LAZY_IMPORT_DIRECTORIES,
        presets: [['babel-preset-expo', { ...PRESET_OPTIONS, lazyImports: () => true }]],
      },
    ],
  };
};
