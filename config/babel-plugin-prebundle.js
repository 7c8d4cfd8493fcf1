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
      // Metro chooses the first's build for each platform, and the app shares the second.
      external: ['@exodus/bytes', 'react-hook-form'],
      write: false,
      format: 'esm',
      loader: BINARY_LOADERS,
    });
    return parse(outputFiles[0].text, parserOptions);
  },
});
