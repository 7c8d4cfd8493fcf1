import { sumBy } from 'es-toolkit/math';
import { createBrowserOfflineMapManager } from '../../dev/browser/offline-map-manager';

function createMemoryStore(entries = new Map()) {
  return {
    get: async (key) => entries.get(key),
    set: async (key, value) => entries.set(key, value),
    listKeys: async () => [...entries.keys()],
    deleteKeys: async (keys) => keys.forEach((key) => entries.delete(key)),
  };
}

/** The browser's manager, on storage in memory. */
export function createMemoryMapDevice(provider) {
  const bodiesByUrl = new Map();
  const storage = { resources: createMemoryStore(bodiesByUrl), regions: createMemoryStore() };
  return {
    launchManager: () => createBrowserOfflineMapManager(provider, storage),
    getResourceBytes: (url) => bodiesByUrl.get(url)?.byteLength,
    getStoredBytes: () => sumBy([...bodiesByUrl.values()], (body) => body.byteLength),
  };
}
