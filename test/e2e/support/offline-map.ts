/** Presses `buttonLabel` on the Map tab, and waits until the trip's map is downloaded and indexed. */
export async function downloadIndexedMap(app, tripId, buttonLabel = 'Download trip area') {
  await app.pressButton(buttonLabel);
  await app.page.waitForFunction(
    (id) => window.holdallDev.services.mapIndexer.statusStore.getState()[id]?.state === 'ready',
    tripId,
    { timeout: 120_000 },
  );
}
