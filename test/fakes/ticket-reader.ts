/**
 * Stands in for the WebView of each reader session. `readFile(text, job, session)` gets the file as Latin-1 text and
 * returns `{ status, pages }`, or a promise that never settles for a hung reader. Returns a function that detaches it.
 */
export function attachFakeReader({ scanQueue }, readFile) {
  async function runSession(session) {
    const { bridge } = session;
    for (let job = await bridge.takeJob(); job; job = await bridge.takeJob()) {
      let text = '';
      while (text.length < job.sizeBytes) text += atob(await bridge.readChunk(text.length));
      const { status = 'complete', pages = [] } = await readFile(text, job, session);
      for (const page of pages) await bridge.reportPage({ text: '', barcodes: [], ...page }, pages.length);
      await bridge.finishJob(status);
    }
  }
  return scanQueue.sessionStore.subscribe((session) => {
    // The bridge rejects once its session has closed.
    if (session) runSession(session).catch(() => {});
  });
}
