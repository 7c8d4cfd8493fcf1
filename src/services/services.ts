import type { QueryClient } from '@tanstack/react-query';
import type { ComponentType } from 'react';
import type { Database } from '@/db/database';
import type { AppConfig } from './app-config';
import type { AssetReader } from './asset-reader';
import type { Clock } from './clock';
import type { CrashReporter } from './crash-reporter';
import type { DateTimePickerProps } from './date-time-picker';
import type { Device } from './device';
import type { DeviceLock } from './device-lock';
import type { FilePicker } from './file-picker';
import type { FileSharing, OutgoingFileWriter } from './file-sharing';
import type { FileStore } from './file-store';
import type { ImageEncoder } from './image-encoder';
import type { IncomingFiles } from './incoming-files';
import type { LocationProvider } from './location-provider';
import type { MapViewProps } from './map-view';
import type { MinuteSource } from './minute-source';
import type { NetworkMonitor } from './network-monitor';
import type { OfflineMapManager } from './offline-map-manager';
import type { PdfViewProps } from './pdf-view';
import type { PlaceSearch } from './place-search';
import type { Printer } from './printer';
import type { PurgeLock } from './purge-lock';
import type { ReminderScheduler } from './reminder-scheduler';
import type { UncaughtErrorSource } from './uncaught-error-source';

/** Every device capability and provider. An entry point hands one object to `registerApp`. */
export interface PlatformServices {
  config: AppConfig;
  clock: Clock;
  device: Device;
  deviceLock: DeviceLock;
  database: Database;
  assets: AssetReader;
  fileStore: FileStore;
  filePicker: FilePicker;
  fileSharing: FileSharing;
  incomingFiles: IncomingFiles;
  encodeImage: ImageEncoder;
  printer: Printer;
  network: NetworkMonitor;
  offlineMaps: OfflineMapManager;
  location: LocationProvider;
  placeSearch: PlaceSearch;
  reminderScheduler: ReminderScheduler;
  crashReporter: CrashReporter;
  uncaughtErrors: UncaughtErrorSource;
  MapView: ComponentType<MapViewProps>;
  PdfView: ComponentType<PdfViewProps>;
  DateTimePicker: ComponentType<DateTimePickerProps>;
}

/**
 * The platform's services and the app's stateful singletons, which `createServices` constructs once. A module
 * declares its own singleton by augmenting this interface, since this directory may not import from modules.
 */
export interface Services extends PlatformServices {
  /** Queues a caught error as a sanitised crash report. It never throws, and ignores a cancellation. */
  reportError(error: unknown): undefined;
  queryClient: QueryClient;
  minuteSource: MinuteSource;
  purgeLock: PurgeLock;
  writeOutgoingFile: OutgoingFileWriter;
}
