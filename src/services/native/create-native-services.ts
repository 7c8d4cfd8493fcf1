import { createDatabase } from '@/db/database';
import { openExpoSqliteConnection } from '@/db/expo-sqlite-connection';
import { BUILD_CONFIG, type HttpClientOptions } from '../app-config';
import { createNominatimPlaceSearch } from '../http/nominatim-place-search';
import { createSentryCrashReporter } from '../http/sentry-crash-reporter';
import type { PlatformServices } from '../services';
import { systemClock } from '../system-clock';
import { systemDevice } from '../system-device';
import { systemFilePicker } from '../system-file-picker';
import { excludeDocumentsFromBackup } from './backup-exclusion';
import { nativeAssetReader } from './asset-reader';
import { NativeDateTimePicker } from './date-time-picker';
import { nativeDeviceLock } from './device-lock';
import { nativeFileSharing } from './file-sharing';
import { nativeFileStore } from './file-store';
import { encodeNativeImage } from './image-encoder';
import { createNativeIncomingFiles } from './incoming-files';
import { createNativeLocationProvider } from './location-provider';
import { NativeMapView } from './map-view';
import { createNativeNetworkMonitor } from './network-monitor';
import { createNativeOfflineMapManager } from './offline-map-manager';
import { NativePdfView } from './pdf-view';
import { createNativePrinter } from './printer';
import { createNativeReminderScheduler } from './reminder-scheduler';
import { createNativeUncaughtErrorSource } from './uncaught-error-source';

export function createNativeServices(): PlatformServices {
  const httpOptions: HttpClientOptions = { config: BUILD_CONFIG, fetch: (url, init) => fetch(url, init) };
  return {
    config: BUILD_CONFIG,
    clock: systemClock,
    device: systemDevice,
    deviceLock: nativeDeviceLock,
    database: createDatabase(async () => {
      // On a full disk the tickets still have to open. The flag persists, and each launch sets it again.
      await excludeDocumentsFromBackup().catch(() => {});
      return openExpoSqliteConnection();
    }),
    assets: nativeAssetReader,
    fileStore: nativeFileStore,
    filePicker: systemFilePicker,
    fileSharing: nativeFileSharing,
    incomingFiles: createNativeIncomingFiles(),
    encodeImage: encodeNativeImage,
    printer: createNativePrinter(),
    network: createNativeNetworkMonitor(),
    offlineMaps: createNativeOfflineMapManager(httpOptions),
    location: createNativeLocationProvider(),
    placeSearch: createNominatimPlaceSearch(httpOptions),
    reminderScheduler: createNativeReminderScheduler(),
    crashReporter: createSentryCrashReporter(httpOptions),
    uncaughtErrors: createNativeUncaughtErrorSource(),
    MapView: NativeMapView,
    PdfView: NativePdfView,
    DateTimePicker: NativeDateTimePicker,
  };
}
