// Writes the licence of every package that the app depends on at run time, for the credits screen.
import { existsSync, readFileSync, readdirSync, writeFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import path from 'node:path';
import { maxBy, partition, sortBy, uniq, uniqBy } from 'es-toolkit/array';

const ROOT_DIRECTORY = path.resolve(__dirname, '..');
const OUTPUT_PATH = path.join(ROOT_DIRECTORY, 'assets/data/licenses.bin');

/** Expo, React Native and others declare their build tools and Node-only parts as dependencies. */
const UNSHIPPED_PACKAGE_PATTERNS = [
  /^@(types|napi-rs|testing-library|jest)\//,
  /^@babel\/(?!runtime$)/,
  /^@expo\/(cli|config.*|devtools|env|fingerprint|image-utils|local-build-cache-provider|metro|metro-config|plist|prebuild-config)$/,
  /^@react-native\/(.*-plugin|codegen|metro-config)$/,
  /^(babel-.*|commander|expo-modules-autolinking|hermes-compiler|lightningcss|metro-source-map|react-devtools-core|tinyglobby|ws|yargs)$/,
];
/** Directories of third-party files that the app ships, with licences of their own. */
const ASSET_DIRECTORIES: Record<string, string[]> = { 'pdfjs-dist': ['standard_fonts', 'wasm'] };
/** Libraries and models that the platform builds add, so no npm package holds their notice. */
const NATIVE_LIBRARIES = [
  {
    name: 'maplibre-native',
    license: 'BSD-2-Clause',
    copyright: ['2021 MapLibre contributors', '2018-2021 MapTiler.com', '2014-2020 Mapbox']
      .map((holder) => `Copyright (c) ${holder}`)
      .join('\n'),
    terms: '',
  },
  {
    name: 'tessdata',
    license: 'Apache-2.0',
    copyright: 'Copyright (c) 1988-1995 Hewlett Packard Company\nCopyright (c) 2006-2022 Google Inc.',
    terms: '',
  },
];
const COPYRIGHT_LINE_PATTERN = /^\s*(Copyright (\(c\)|\(C\)|©|\d{4}|[A-Z])|©)/;

interface PackageManifest {
  name: string;
  license?: string;
  dependencies?: Record<string, string>;
}

function readManifest(directory: string): PackageManifest {
  return JSON.parse(readFileSync(path.join(directory, 'package.json'), 'utf8'));
}

/** `require.resolve` cannot do this, since many packages do not export their manifest. */
function findPackageDirectory(name: string, parentDirectory: string): string {
  const searchPaths =
    createRequire(path.join(parentDirectory, 'package.json')).resolve.paths(`${name}/`) ?? [];
  const directory = searchPaths.map((searchPath) => path.join(searchPath, name)).find(existsSync);
  if (!directory) throw new Error(`package ${name}, required by ${parentDirectory}, is not installed`);
  return directory;
}

function listShippedDirectories(): string[] {
  const directories = new Set([ROOT_DIRECTORY]);
  for (const directory of directories) {
    for (const name of Object.keys(readManifest(directory).dependencies ?? {})) {
      if (UNSHIPPED_PACKAGE_PATTERNS.some((pattern) => pattern.test(name))) continue;
      directories.add(findPackageDirectory(name, directory));
    }
  }
  return [...directories].slice(1);
}

/** Separates the copyright lines from the terms and unwraps the latter, so that equal terms are stored once. */
function readLicense(directory: string) {
  const { name, license = '' } = readManifest(directory);
  const lines = ['.', ...(ASSET_DIRECTORIES[name] ?? [])]
    .flatMap((subdirectory) => readdirSync(path.join(directory, subdirectory), { withFileTypes: true }))
    .filter((entry) => entry.isFile() && /^(licen[cs]e|copying|notice)/i.test(entry.name))
    .flatMap((entry) => `${readFileSync(path.join(entry.parentPath, entry.name), 'utf8')}\n`.split(/\r?\n/));
  const [copyrightLines, termLines] = partition(lines, (line) => COPYRIGHT_LINE_PATTERN.test(line));
  const paragraphs = termLines
    .join('\n')
    .trim()
    .split(/\n\s*\n/);
  return {
    name,
    license,
    copyright: uniq(copyrightLines.map((line) => line.trim())).join('\n'),
    terms: paragraphs.map((paragraph) => paragraph.replace(/\s+/g, ' ').trim()).join('\n\n'),
  };
}

const packages = sortBy(
  uniqBy([...listShippedDirectories().map(readLicense), ...NATIVE_LIBRARIES], ({ name }) => name),
  ['name'],
);
const licensedPackages = packages.filter(({ terms }) => terms);
const distinctTerms = uniq(licensedPackages.map(({ terms }) => terms));

/** For a package with no licence file: the terms that most packages under `license` ship. */
function findCommonTerms(license: string): string {
  const candidates = licensedPackages.filter((other) => other.license === license).map(({ terms }) => terms);
  const terms = maxBy(candidates, (candidate) => candidates.filter((other) => other === candidate).length);
  if (!terms) throw new Error(`no installed package has the text of license "${license}"`);
  return terms;
}

const libraries = packages.map(({ terms, ...library }) => ({
  ...library,
  termsIndex: distinctTerms.indexOf(terms || findCommonTerms(library.license)),
}));
writeFileSync(OUTPUT_PATH, `${JSON.stringify({ libraries, terms: distinctTerms })}\n`);
console.log(
  `Wrote ${libraries.length} libraries and ${distinctTerms.length} licence texts to ${OUTPUT_PATH}`,
);
