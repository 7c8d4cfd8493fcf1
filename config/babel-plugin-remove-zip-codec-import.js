/**
 * zip.js can load a custom codec with `import(codecURI)`. Metro leaves that call in the bundle, and the Hermes
 * compiler rejects it. The app registers no codec, so the call is replaced by a rejection.
 */
module.exports = ({ template }) => ({
  name: 'remove-zip-codec-import',
  visitor: {
    Import(path, { filename }) {
      if (!filename?.endsWith('zip-core.prebundled.ts')) return;
      path.parentPath.replaceWith(
        template.expression.ast`Promise.reject(new Error('codecURI is not supported in this build'))`,
      );
    },
  },
});
