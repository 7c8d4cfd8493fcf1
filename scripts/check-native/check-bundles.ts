import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { readFileSync, statSync } from 'node:fs';
import path from 'node:path';
import { checkGlobals } from './check-globals';
import { checkReaderAssets, checkReaderRuns } from './check-ticket-reader';
import { REPOSITORY_ROOT, runExpo } from './run-expo';

const PLATFORMS = ['ios', 'android'];
/** The size of release 1.0.0. Tables and models belong in assets/data/. */
const MAX_BYTECODE_BYTES = Math.floor(10.3 * 1024 ** 2);
/** Manrope in three weights, JetBrains Mono and Ionicons. */
const EXPECTED_FONT_COUNT = 5;
/** These run in the WebView, and must stay out of the Hermes bundle. */
const READER_SOURCE_PATTERN = /pdfjs-dist|zxing-wasm|tesseract\.js|reader-assets/;
/** An import from one of these itself, and not from its prebundled module, would bring the whole package. */
const PREBUNDLED_SOURCE_PATTERN = /node_modules\/(zod|@zip\.js|react-native-qrcode-svg)\//;

interface PlatformMetadata {
  bundle: string;
  assets: { path: string; ext: string }[];
}

/** The Hermes compiler has no Linux build for Arm. */
const HERMES_COMPILER_DIRECTORIES: Record<string, string> = {
  'darwin-arm64': 'osx-bin',
  'darwin-x64': 'osx-bin',
  'linux-x64': 'linux64-bin',
  'win32-x64': 'win64-bin',
};

/** Replaces the JavaScript at `bundlePath` with its bytecode, as the Gradle and Xcode builds do, and checks its size. */
function checkBytecode(bundlePath: string): void {
  const directory = HERMES_COMPILER_DIRECTORIES[`${process.platform}-${process.arch}`];
  if (!directory) return;
  const compilerPath = path.join(
    REPOSITORY_ROOT,
    'node_modules/hermes-compiler/hermesc',
    directory,
    'hermesc',
  );
  execFileSync(compilerPath, [
    '-emit-binary',
    '-O',
    '-w',
    '-output-source-map',
    '-out',
    bundlePath,
    bundlePath,
  ]);
  const { size } = statSync(bundlePath);
  assert.ok(
    size <= MAX_BYTECODE_BYTES,
    `${bundlePath} has ${size} bytes of bytecode, over MAX_BYTECODE_BYTES ${MAX_BYTECODE_BYTES}`,
  );
}

/** Exports both Hermes bundles to `outputDirectory`, checks what they contain and prints their sizes. */
export async function checkBundles(outputDirectory: string): Promise<void> {
  runExpo('export', '--no-bytecode', '--no-minify', '--source-maps', '--output-dir', outputDirectory);

  const readJson = (relativePath: string) =>
    JSON.parse(readFileSync(path.join(outputDirectory, relativePath), 'utf8'));
  const formatTotalSize = (relativePaths: string[]) => {
    const sizeBytes = [...new Set(relativePaths)].reduce(
      (total, file) => total + statSync(path.join(outputDirectory, file)).size,
      0,
    );
    return `${(sizeBytes / 1024 ** 2).toFixed(1)} MB`;
  };

  for (const platform of PLATFORMS) {
    const { bundle, assets }: PlatformMetadata = readJson('metadata.json').fileMetadata[platform];
    const sourceMap = readJson(`${bundle}.map`);
    const sources: string[] = sourceMap.sources;
    assert.ok(
      sources.includes('/src/services/native/create-native-services.ts'),
      `${bundle} lacks the native services`,
    );
    assert.deepEqual(
      sources.filter((source) => /^\/(dev|test|bench)\/|^\/src\/.*\.test\./.test(source)),
      [],
    );
    assert.equal(assets.filter(({ ext }) => ext === 'ttf').length, EXPECTED_FONT_COUNT);
    assert.deepEqual(
      sources.filter(
        (source) => READER_SOURCE_PATTERN.test(source) || PREBUNDLED_SOURCE_PATTERN.test(source),
      ),
      [],
    );
    const assetPaths = assets.map((asset) => path.join(outputDirectory, asset.path));
    checkReaderAssets(assetPaths);
    await checkReaderRuns(assetPaths, platform);
    const bundlePath = path.join(outputDirectory, bundle);
    checkGlobals(readFileSync(bundlePath, 'utf8'), sourceMap);
    checkBytecode(bundlePath);
    console.log(
      `${platform}: bundle ${formatTotalSize([bundle])}, assets ${formatTotalSize(assets.map((asset) => asset.path))}`,
    );
  }
}
