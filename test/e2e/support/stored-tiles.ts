/** Returns the URL of every resource in the offline maps. */
export function listStoredUrls(page) {
  return page.evaluate(async () => {
    const readResult = (request) =>
      new Promise((resolve) => (request.onsuccess = () => resolve(request.result)));
    const database = await readResult(indexedDB.open('holdall-maps'));
    return readResult(database.transaction('resources').objectStore('resources').getAllKeys());
  });
}
