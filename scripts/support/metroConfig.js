const { getDefaultConfig } = require('expo/metro-config');

/** The Metro settings that the release entry and the dev entry share. */
function createMetroConfig(projectDirectory) {
  const config = getDefaultConfig(projectDirectory);
  // expo-sqlite runs as WebAssembly in a browser.
  config.resolver.assetExts.push('wasm');
  // The web build's `lazyImports` option takes effect only where Babel transforms the imports.
  config.transformer.getTransformOptions = async (_entryPaths, { platform }) => ({
    transform: { experimentalImportSupport: platform !== 'web', inlineRequires: false },
  });
  return config;
}

module.exports = { createMetroConfig };
