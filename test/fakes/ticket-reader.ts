const DEFAULT_PREVIEW = { condition: 'intact', imageBase64: null };

/**
 * Stands in for the WebView of each reader session. `readFile(text, job, session)` gets the file as Latin-1 text and
 * returns `{ status, pages, preview }`, or a promise that never settles for a hung reader. Returns a function that
 * detaches it.
 */
export function attachFakeReader({ scanQueue }, readFile) {
  async function runSession(session) {
    const { bridge } = session;
    for (let job = await bridge.takeJob(); job; job = await bridge.takeJob()) {
      let text = '';
      while (text.length < job.sizeBytes) text += atob(await bridge.readChunk(text.length));
      const {
        status = 'complete',
        pages = [],
        preview = DEFAULT_PREVIEW,
      } = await readFile(text, job, session);
      if (job.kind === 'pdf') await bridge.reportPreview(preview);
      for (const page of pages)
        await bridge.reportPage({ text: '', cells: [], barcodes: [], ...page }, pages.length);
      await bridge.finishJob(status);
    }
  }
  return scanQueue.sessionStore.subscribe((session) => {
    // The bridge rejects once its session has closed.
    if (session) runSession(session).catch(() => {});
  });
}
