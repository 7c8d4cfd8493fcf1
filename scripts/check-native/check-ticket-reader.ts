// The ticket reader is exported as a web page, which the phone opens from file:// in a WebView.
import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { pathToFileURL } from 'node:url';
import { chromium, type Page } from '@playwright/test';
import { withTimeout } from 'es-toolkit/promise';
import type { PdfPreview } from '@/modules/attachments/pdf-preview';
import type { ReaderBridge, ReaderJob, ScannedPage } from '@/modules/barcodes/scanner/reader-protocol';
import { createTicketPdf } from '../../dev/server/sample-files/ticket-pdf';
import { CHROMIUM_LAUNCH_OPTIONS } from '../../test/support/chromium';
import { nodeAssetReader } from '../../test/support/node-asset-reader';

const INLINED_FILES = [
  'zxing-wasm/reader/zxing_reader.wasm',
  'pdfjs-dist/wasm/jbig2.wasm',
  'pdfjs-dist/wasm/openjpeg.wasm',
  'pdfjs-dist/standard_fonts/FoxitSerif.pfb',
  'pdfjs-dist/standard_fonts/LiberationSans-Regular.ttf',
];
const SCAN_TIMEOUT_MS = 60_000;

export function checkReaderAssets(assetPaths: string[]): void {
  const scripts = assetPaths.filter((path) => path.endsWith('.js')).map((path) => readFileSync(path, 'utf8'));
  for (const specifier of INLINED_FILES) {
    const base64 = readFileSync(require.resolve(specifier), 'base64');
    assert.ok(
      scripts.some((script) => script.includes(base64)),
      `the reader lacks ${specifier}`,
    );
  }
}

/** Stands in for the app's side of an Expo DOM component, whose props are the functions of `bridge`. */
async function installBridge(page: Page, bridge: ReaderBridge, platform: string): Promise<void> {
  await page.exposeFunction('postToApp', async (message: string) => {
    const { type, data } = JSON.parse(message);
    if (type !== '$$native_action') return;
    const { uid, actionId, args } = data;
    const result = await Reflect.get(bridge, actionId)(...args);
    const detail = { type: '$$native_action_result', data: { uid, actionId, result } };
    await page.evaluate(`dispatchEvent(new CustomEvent('$$dom_event', ${JSON.stringify({ detail })}))`);
  });
  const injectedObject = {
    EXPO_DOM_HOST_OS: platform,
    initialProps: { names: Object.keys(bridge), props: {} },
  };
  await page.addInitScript(`
    window.ReactNativeWebView = {
      postMessage: (message) => void postToApp(message),
      injectedObjectJson: () => JSON.stringify(${JSON.stringify(injectedObject)}),
    };
    // WebKit cannot iterate a stream, and an invisible WebView may get no animation frames.
    delete ReadableStream.prototype[Symbol.asyncIterator];
    window.requestAnimationFrame = () => 0;
  `);
}

/** Opens the exported page from file:// in Chromium, with the network blocked, and has it read a ticket. */
export async function checkReaderRuns(assetPaths: string[], platform: string): Promise<void> {
  const pagePath = assetPaths.find((path) => path.endsWith('.html'));
  assert.ok(pagePath, `the ${platform} export lacks the reader's page`);
  const pdf = await createTicketPdf([
    { heading: 'Посадочный талон', lines: ['Gate B24'], barcode: { bcid: 'azteccode', text: 'PASS' } },
  ]);
  const jobs: ReaderJob[] = [{ kind: 'pdf', sizeBytes: pdf.length, shouldRecognizeText: true }];
  let asset = Buffer.alloc(0);
  const scannedPages: ScannedPage[] = [];
  const previews: PdfPreview[] = [];
  const blockedUrls: string[] = [];
  let finishJob: (status: string) => void;
  const status = new Promise((resolve) => (finishJob = resolve));
  const bridge: ReaderBridge = {
    takeJob: async () => jobs.pop() ?? null,
    readChunk: async (offset) => pdf.toString('base64', offset),
    openAsset: async (name) => (asset = Buffer.from(await nodeAssetReader.readAsset(name))).length,
    readAssetChunk: async (offset) => asset.toString('base64', offset),
    reportActivity: async () => {},
    reportPreview: async (preview) => void previews.push(preview),
    reportPage: async (scannedPage) => void scannedPages.push(scannedPage),
    finishJob: async (result) => finishJob(result),
  };

  const browser = await chromium.launch(CHROMIUM_LAUNCH_OPTIONS);
  try {
    const page = await browser.newPage();
    await page.route(/^https?:/, (route) => {
      blockedUrls.push(route.request().url());
      return route.abort();
    });
    await installBridge(page, bridge, platform);
    await page.goto(pathToFileURL(pagePath).href);
    assert.equal(await withTimeout(() => status, SCAN_TIMEOUT_MS), 'complete');
  } finally {
    await browser.close();
  }
  assert.deepEqual(blockedUrls, []);
  assert.match(atob(previews[0]?.imageBase64 ?? ''), /^\xff\xd8\xff/, 'the preview is not a JPEG');
  // A page with so little text of its own is recognised, which takes the engine and both models.
  assert.ok(scannedPages[0]?.picture, `recognition failed: ${scannedPages[0]?.recognitionError}`);
  assert.match(scannedPages[0].text, /^Посадочный талон\nGate B24/);
  assert.deepEqual(scannedPages[0].barcodes, [{ symbology: 'aztec', payloadBase64: btoa('PASS') }]);
}
