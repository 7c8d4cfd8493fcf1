import { Mutex } from 'async-mutex';
import { once } from 'es-toolkit/function';
import { createStore } from 'zustand/vanilla';
import { createCrashQueueState, createErrorReporter } from '@/modules/crash-reports/crash-report-queue';
import { createPendingCopies } from '@/modules/attachments/pending-copies';
import { createScanQueue } from '@/modules/barcodes/scanner/scan-queue';
import { createDocumentLock } from '@/modules/documents/document-lock';
import { createMapIndexer } from '@/modules/map-index/pipeline/map-indexer';
import { placeIndexBuilder } from '@/modules/map-index/places/place-index-builder';
import { createDownloadController } from '@/modules/map/download/download-controller';
import { createReminderSyncState } from '@/modules/reminders/sync-reminders';
import { createWalkRouterGetter, walkingGraphBuilder } from '@/modules/routing/walk-services';
import type { PermissionStatus } from '@/services/device';
import { createOutgoingFileWriter } from '@/services/file-sharing';
import { createMinuteSource } from '@/services/minute-source';
import { createPurgeLock } from '@/services/purge-lock';
import type { PlatformServices, Services } from '@/services/services';
import { createQueryClient } from './query-client';
import { recoverStorage, removeTemporaryFiles } from './storage-maintenance';

/**
 * Constructs every stateful singleton. It runs before the first screen and in Node tests, so a constructor does
 * no I/O and imports nothing from React Native.
 */
export function createServices(platform: PlatformServices): Services {
  const crashServices = { ...platform, crashQueueState: createCrashQueueState() };
  const reportError = createErrorReporter(crashServices);
  const services = {
    ...crashServices,
    reportError,
    queryClient: createQueryClient(reportError),
    minuteSource: createMinuteSource(platform.clock, platform.device),
    purgeLock: createPurgeLock(),
    documentLock: createDocumentLock(platform),
    pendingFileWrites: new Map(),
    pendingCopies: createPendingCopies(),
    removeTemporaryFilesOnce: once(() => removeTemporaryFiles({ ...platform, reportError })),
    writeOutgoingFile: createOutgoingFileWriter(platform.fileStore),
    scanQueue: createScanQueue({ ...platform, reportError }),
    checksumMutex: new Mutex(),
    placeSearchMutex: new Mutex(),
    cityResolutionMutex: new Mutex(),
    mapStorageMutex: new Mutex(),
    notificationPermissionStore: createStore<PermissionStatus | null>(() => null),
    reminderSyncState: createReminderSyncState(),
  };
  return {
    ...services,
    mapDownloads: createDownloadController(services),
    mapIndexer: createMapIndexer(services, [placeIndexBuilder, walkingGraphBuilder]),
    getWalkRouter: createWalkRouterGetter(services),
    recoverStorageOnce: once(() => recoverStorage(services)),
  };
}
