const { readdirSync, readFileSync } = require('node:fs');
const path = require('node:path');
const { memoize } = require('es-toolkit/function');
const { preProcessFile } = require('typescript');

const SOURCE_DIRECTORY = path.resolve(__dirname, '../src');

function resolveDirectory(importerDirectory, specifier) {
  if (specifier.startsWith('@/')) return path.dirname(path.join(SOURCE_DIRECTORY, specifier.slice(2)));
  return specifier.startsWith('.') ? path.dirname(path.resolve(importerDirectory, specifier)) : null;
}

const listImportedDirectories = memoize((directory) =>
  readdirSync(directory)
    .filter((fileName) => /(?<!\.test)\.tsx?$/.test(fileName))
    .flatMap((fileName) => preProcessFile(readFileSync(path.join(directory, fileName), 'utf8')).importedFiles)
    .map(({ fileName: specifier }) => resolveDirectory(directory, specifier)),
);

/** Reports an import from a directory that imports the importer's directory in turn. Type imports count. */
module.exports = {
  meta: { type: 'problem', messages: { mutual: '{{imported}} imports from this directory in turn' } },
  create(context) {
    const directory = path.dirname(context.filename);
    return {
      'ImportDeclaration, ImportExpression, ExportNamedDeclaration, ExportAllDeclaration'({ source }) {
        const imported = typeof source?.value === 'string' && resolveDirectory(directory, source.value);
        if (!imported || imported === directory || !listImportedDirectories(imported).includes(directory))
          return;
        context.report({
          node: source,
          messageId: 'mutual',
          data: { imported: path.relative(context.cwd, imported) },
        });
      },
    };
  },
};
