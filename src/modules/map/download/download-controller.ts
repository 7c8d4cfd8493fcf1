import { throttle } from 'es-toolkit/function';
import { createStore } from 'zustand/vanilla';
import { MapProviderError } from '@/services/offline-map-manager';
import type { Services } from '@/services/services';
import { downloadPack, type PackServices } from './download-pack';
import { isStorageLow, startDownloadWatchdog } from './download-watchdog';
import { computePackProgress, type MapFailureReason, type MapPack, type MapPackProgress } from './map-pack';
import { selectMapPack } from './map-pack-repository';
import { updateMapPack, upsertDownloadingPack, type AreaSelection } from './map-pack-writes';

const PROGRESS_PUBLISH_INTERVAL_MS = 200;

declare module '@/services/services' {
  interface Services {
    /** It belongs to the app and not to a screen, so a download continues on every screen. */
    mapDownloads: ReturnType<typeof createDownloadController>;
  }
}

type DownloadServices = PackServices &
  Pick<Services, 'clock' | 'fileStore' | 'network' | 'mapStorageMutex' | 'reportError'>;
/** `partial` means that the provider's limits left the rest to another download. */
export type DownloadOutcome = 'ready' | 'partial' | MapFailureReason;
export type DownloadRefusal = 'noWifi' | 'lowStorage';

/** Keeps the first reason itself, since React Native's `AbortSignal` has no `reason`. */
function createStopController() {
  const abortController = new AbortController();
  let firstReason: MapFailureReason | null = null;
  return {
    signal: abortController.signal,
    getReason: () => firstReason ?? 'interrupted',
    stop(reason: MapFailureReason) {
      firstReason ??= reason;
      abortController.abort();
    },
  };
}

type StopController = ReturnType<typeof createStopController>;

export function createDownloadController(services: DownloadServices) {
  const { clock, database, network } = services;
  const jobsByTripId = new Map<string, StopController & { completion: Promise<DownloadOutcome> }>();
  /** The progress of the running download. Downloads of other trips wait for it. */
  const progressStore = createStore<(MapPackProgress & { tripId: string }) | null>(() => null);

  async function transferPack(
    tripId: string,
    { signal, stop, getReason }: StopController,
  ): Promise<DownloadOutcome> {
    const watchdog = startDownloadWatchdog(services, stop);
    const publishProgress = throttle(
      (pack: MapPack) => progressStore.setState({ tripId, ...computePackProgress(pack) }),
      PROGRESS_PUBLISH_INTERVAL_MS,
    );
    try {
      const isComplete = await downloadPack(services, tripId, {
        signal,
        onProgress(pack) {
          watchdog.recordProgress();
          publishProgress(pack);
        },
      });
      return isComplete ? 'ready' : 'partial';
    } catch (error) {
      if (error instanceof MapProviderError) stop(error.reason);
      else if (await isStorageLow(services)) stop('lowStorage');
      if (!signal.aborted) services.reportError(error);
      return getReason();
    } finally {
      watchdog.stop();
      publishProgress.cancel();
    }
  }

  /** A download that is stopped while it waits for another one ends at once. */
  function enqueueTransfer(tripId: string, stopController: StopController): Promise<DownloadOutcome> {
    const { signal } = stopController;
    return new Promise((resolve) => {
      const leaveQueue = () => resolve(stopController.getReason());
      if (signal.aborted) return leaveQueue();
      signal.addEventListener('abort', leaveQueue);
      void services.mapStorageMutex.runExclusive(async () => {
        signal.removeEventListener('abort', leaveQueue);
        if (!signal.aborted) resolve(await transferPack(tripId, stopController));
      });
    });
  }

  function buildFinalState(outcome: DownloadOutcome) {
    if (outcome === 'ready') return { state: outcome, downloadedAt: clock.getNow() };
    return outcome === 'partial'
      ? { state: outcome }
      : ({ state: 'failed', failureReason: outcome } as const);
  }

  async function runJob(tripId: string, selection: AreaSelection, stopController: StopController) {
    const requireWifi = () => {
      if (network.getConnectionType() !== 'wifi') stopController.stop('wifiLost');
    };
    const unsubscribeFromNetwork = network.subscribe(requireWifi);
    const unsubscribeFromDatabase = database.subscribe(async (changes) => {
      if (!changes.some((change) => change.kind === 'map-pack' && change.tripId === tripId)) return;
      if (!(await database.read((orm) => selectMapPack(orm, tripId)))) stopController.stop('cancelled');
    });
    try {
      requireWifi();
      await database.write((transaction) => upsertDownloadingPack(transaction, tripId, selection));
      const outcome = await enqueueTransfer(tripId, stopController);
      await database.write((transaction) => updateMapPack(transaction, tripId, buildFinalState(outcome)));
      return outcome;
    } finally {
      unsubscribeFromNetwork();
      unsubscribeFromDatabase();
      jobsByTripId.delete(tripId);
      if (progressStore.getState()?.tripId === tripId) progressStore.setState(null);
    }
  }

  return {
    progressStore,

    /** Returns why a download should not start now, or null. */
    async findRefusal(): Promise<DownloadRefusal | null> {
      if (network.getConnectionType() !== 'wifi') return 'noWifi';
      return (await isStorageLow(services)) ? 'lowStorage' : null;
    },

    /**
     * Downloads as much as one user action may, and resolves when the pack's final state is stored. Rejects only
     * when the database does. While the trip is downloading, another call joins that download.
     */
    async runDownload(tripId: string, selection: AreaSelection): Promise<DownloadOutcome> {
      const previousJob = jobsByTripId.get(tripId);
      if (previousJob?.signal.aborted) await previousJob.completion;
      let job = jobsByTripId.get(tripId);
      if (!job) {
        const stopController = createStopController();
        job = { ...stopController, completion: runJob(tripId, selection, stopController) };
        jobsByTripId.set(tripId, job);
      }
      return job.completion;
    },

    /** Keeps the finished tiles for a retry. */
    async cancelDownload(tripId: string): Promise<void> {
      const job = jobsByTripId.get(tripId);
      job?.stop('cancelled');
      if (job) return void (await job.completion);
      // A pack stays `downloading` with no job when its final state could not be written.
      await database.write(async (transaction) => {
        if ((await selectMapPack(transaction.orm, tripId))?.state !== 'downloading') return;
        await updateMapPack(transaction, tripId, buildFinalState('cancelled'));
      });
    },
  };
}
