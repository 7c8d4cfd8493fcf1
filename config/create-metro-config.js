const path = require('node:path');
const { getDefaultConfig } = require('expo/metro-config');
const { withNativeWind } = require('nativewind/metro');
const { packages } = require('../package-lock.json');

const repositoryRoot = path.resolve(__dirname, '..');
const PREBUNDLED_PACKAGES = [
  '@hookform/resolvers',
  '@zip.js/zip.js',
  'bwip-js',
  'fflate',
  'pdfjs-dist',
  'postal-mime',
  'react-native-qrcode-svg',
  'zod',
  'zxing-wasm',
];

/** Returns the Metro configuration for `projectRoot`: the repository root (phone) or dev/ (browser). */
module.exports = function createMetroConfig(projectRoot) {
  const config = getDefaultConfig(projectRoot);
  config.watchFolders = [repositoryRoot];
  config.resolver.assetExts.push('bin');
  const { getTransformOptions } = config.transformer;
  // A module is evaluated when an import from it is first used, so launch runs only the code that it needs.
  config.transformer.getTransformOptions = async (...parameters) => {
    const options = await getTransformOptions(...parameters);
    return { ...options, transform: { ...options.transform, inlineRequires: true } };
  };
  config.cacheVersion = PREBUNDLED_PACKAGES.map((name) => packages[`node_modules/${name}`].version).join();
  return withNativeWind(config, {
    input: path.join(repositoryRoot, 'src/theme/global.css'),
    configPath: path.join(repositoryRoot, 'tailwind.config.js'),
    inlineRem: 16,
    disableTypeScriptGeneration: true,
  });
};
