const { readdirSync } = require('node:fs');
const path = require('node:path');
const { getDefaultConfig } = require('expo/metro-config');

// With inline requires, preloading these would leave most of their modules to the first question.
const PRELOADED_PACKAGES = ['@gorhom/bottom-sheet', 'react-native-gesture-handler'];

function listPackageFiles(packageName) {
  const directory = path.dirname(require.resolve(`${packageName}/package.json`));
  return readdirSync(directory, { recursive: true }).map((file) => path.join(directory, file));
}

const config = getDefaultConfig(__dirname);

// expo-sqlite runs on WebAssembly in the browser.
config.resolver.assetExts.push('wasm');

// Evaluates each module on first use instead of at start-up.
const blockList = Object.fromEntries(
  PRELOADED_PACKAGES.flatMap(listPackageFiles).map((file) => [file, true]),
);
config.transformer.getTransformOptions = async () => ({
  transform: { experimentalImportSupport: true, inlineRequires: { blockList } },
});

module.exports = config;
