import { BUILD_CONFIG, type AppConfig } from '@/services/app-config';
import { PermissionDeniedError } from '@/services/file-picker';
import { createNominatimPlaceSearch } from '@/services/http/nominatim-place-search';
import { createSentryCrashReporter } from '@/services/http/sentry-crash-reporter';
import type { PlatformServices } from '@/services/services';
import { systemDevice } from '@/services/system-device';
import { systemFilePicker } from '@/services/system-file-picker';
import { browserAssetReader } from './browser/asset-reader';
import { simulatedClock } from './browser/clock';
import { browserDatabase } from './browser/database';
import { BrowserDateTimePicker } from './browser/date-time-picker';
import { browserDeviceLock } from './browser/device-lock';
import { browserFileSharing } from './browser/file-sharing';
import { browserFileStore } from './browser/file-store';
import { encodeBrowserImage } from './browser/image-encoder';
import { createBrowserIncomingFiles } from './browser/incoming-files';
import { createBrowserLocationProvider } from './browser/location-provider';
import { BrowserMapView } from './browser/map-view';
import { browserNetworkMonitor, fetchWhileConnected } from './browser/network';
import { createBrowserOfflineMapManager } from './browser/offline-map-manager';
import { BrowserPdfView } from './browser/pdf-view';
import { createBrowserPrinter } from './browser/printer';
import { createBrowserReminderScheduler } from './browser/reminder-scheduler';
import { createBrowserUncaughtErrorSource } from './browser/uncaught-error-source';
import { deviceStateStore, requestPermission } from './device-state';

function createDevConfig(): AppConfig {
  if (process.env.EXPO_PUBLIC_PROVIDERS === 'live') return BUILD_CONFIG;
  return {
    ...BUILD_CONFIG,
    mapStyleUrl: `${location.origin}/tile-server/styles/liberty`,
    defaultSearchServerUrl: `${location.origin}/geocoder`,
    crashReportDsn: `${location.protocol}//dev@${location.host}/crash-reports/1`,
  };
}

export function createDevServices(): PlatformServices {
  const config = createDevConfig();
  const httpOptions = { config, fetch: fetchWhileConnected };
  return {
    config,
    clock: simulatedClock,
    device: {
      ...systemDevice,
      // On a phone the simulated conditions change in the system settings, and the user then returns.
      subscribeToForeground(listener) {
        const subscriptions = [
          systemDevice.subscribeToForeground(listener),
          deviceStateStore.subscribe(() => listener()),
        ];
        return () => subscriptions.forEach((unsubscribe) => unsubscribe());
      },
      getActionTimeoutMs: async () => deviceStateStore.getState().actionTimeoutMs,
      openSystemSettings: async () =>
        alert('A phone opens its settings here. Use the dev panel to set permissions.'),
    },
    database: browserDatabase,
    assets: browserAssetReader,
    fileStore: browserFileStore,
    filePicker: {
      ...systemFilePicker,
      async takePhoto() {
        if (requestPermission('cameraPermission') === 'denied')
          throw new PermissionDeniedError('cameraPermission is denied');
        return systemFilePicker.takePhoto();
      },
    },
    fileSharing: browserFileSharing,
    incomingFiles: createBrowserIncomingFiles(),
    encodeImage: encodeBrowserImage,
    deviceLock: browserDeviceLock,
    printer: createBrowserPrinter(),
    network: browserNetworkMonitor,
    offlineMaps: createBrowserOfflineMapManager(httpOptions),
    location: createBrowserLocationProvider(),
    placeSearch: createNominatimPlaceSearch(httpOptions),
    reminderScheduler: createBrowserReminderScheduler(),
    crashReporter: createSentryCrashReporter(httpOptions),
    uncaughtErrors: createBrowserUncaughtErrorSource(),
    MapView: BrowserMapView,
    PdfView: BrowserPdfView,
    DateTimePicker: BrowserDateTimePicker,
  };
}
