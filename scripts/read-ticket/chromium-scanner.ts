// Runs the reader that the phone runs in a WebView, in Chromium with no network.
import { createHash, randomUUID } from 'node:crypto';
import path from 'node:path';
import { chromium } from '@playwright/test';
import { build, type BuildOptions } from 'esbuild';
import { detectFileFormat } from '@/modules/attachments/file-format';
import { createReaderSession, type ReaderSession } from '@/modules/barcodes/scanner/reader-session';
import type { ReaderEnvironment } from '@/modules/ticket-import/readers/common/ticket-source';
import BINARY_LOADERS from '../../config/binary-loaders.json';
import { copyRecognitionAssets } from '../../config/recognition-assets';
import { CHROMIUM_LAUNCH_OPTIONS } from '../../test/support/chromium';
import { nodeAssetReader } from '../../test/support/node-asset-reader';

const READER_DIRECTORY = path.resolve(__dirname, '../../src/modules/barcodes/reader');

async function launchReader({ bridge, reportCrash }: ReaderSession) {
  const { outputFiles } = await build({
    stdin: {
      contents: "import { runReader } from './run-reader'; runReader(window);",
      resolveDir: READER_DIRECTORY,
    },
    bundle: true,
    // Tesseract's loader requires these in Node only.
    external: ['fs', 'crypto'],
    write: false,
    format: 'esm',
    loader: BINARY_LOADERS as BuildOptions['loader'],
  });
  const browser = await chromium.launch(CHROMIUM_LAUNCH_OPTIONS);
  const page = await browser.newPage({ offline: true });
  page.on('crash', reportCrash);
  for (const [name, action] of Object.entries(bridge)) await page.exposeFunction(name, action);
  await page.addScriptTag({ type: 'module', content: outputFiles[0]?.text });
  return browser;
}

/** Chromium starts on the first scan. Scans must not overlap. */
export function createChromiumScanner() {
  let reader: { session: ReaderSession; browser: Awaited<ReturnType<typeof launchReader>> } | undefined;
  let currentSource: Parameters<ReaderEnvironment['scanDocument']>[0];
  const fileStore = { openForReading: async () => ({ ...currentSource, close: async () => {} }) };

  async function closeScanner() {
    const browser = reader?.browser;
    reader = undefined;
    await browser?.close();
  }

  const scanDocument: ReaderEnvironment['scanDocument'] = async (source, shouldRecognizeText) => {
    currentSource = source;
    const bytes = await source.read(0, source.sizeBytes);
    const attachment = {
      id: randomUUID(),
      kind: detectFileFormat(bytes)?.kind ?? 'pdf',
      fileName: source.name ?? '',
      localPath: '',
      sizeBytes: source.sizeBytes,
      sha256: createHash('sha256').update(bytes).digest('hex'),
    };
    if (!reader) {
      copyRecognitionAssets();
      const session = createReaderSession({ fileStore, assets: nodeAssetReader }, closeScanner);
      reader = { session, browser: await launchReader(session) };
    }
    return { attachment, scan: await reader.session.scan(attachment, { shouldRecognizeText }) };
  };

  return { scanDocument, closeScanner };
}
