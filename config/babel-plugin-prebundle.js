const { buildSync } = require('esbuild');
const BINARY_LOADERS = require('./binary-loaders.json');

/**
 * Bundles a `*.prebundled.ts` module with esbuild before Metro sees it, for three things that Metro lacks: removal
 * of a package's unused exports, binary files as base64 strings, and replacement of a global, for those packages
 * only, by the module's export of that name. Metro does not watch such a module's imports, so it may import only
 * packages, and `cacheVersion` in create-metro-config.js must name them.
 */
module.exports = () => ({
  name: 'prebundle',
  parserOverride(_code, parserOptions, parse) {
    const filePath = parserOptions.sourceFileName ?? parserOptions.sourceFilename;
    if (!filePath?.endsWith('.prebundled.ts')) return undefined;
    const { outputFiles } = buildSync({
      entryPoints: [filePath],
      bundle: true,
      inject: [filePath],
      // Metro chooses the first's build for each platform, and the app shares the others.
      external: ['@exodus/bytes', 'qrcode', 'react', 'react-hook-form', 'react-native-svg'],
      write: false,
      format: 'esm',
      jsx: 'automatic',
      loader: { ...BINARY_LOADERS, '.js': 'jsx' },
    });
    return parse(outputFiles[0].text, parserOptions);
  },
});
