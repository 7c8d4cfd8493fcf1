import { useQuery } from '@tanstack/react-query';
import { sumBy } from 'es-toolkit/math';
import { useIsFocused } from 'expo-router';
import { useId, useState } from 'react';
import { createProgressReporter, type TransferProgress } from '@/lib/transfer-progress';
import type { ArchivedTrip, TripArchive } from '@/modules/trip-file/archive';
import { findStoredCopies } from '@/modules/trip-file/import/find-stored-copies';
import { previewMerge, type MergePreview } from '@/modules/trip-file/merge/merge-trip';
import type { Trip } from '@/modules/trips/trip';
import { selectTrips } from '@/modules/trips/trip-repository';
import { useServices } from '@/services/services-context';

export interface StoredCopy extends MergePreview<ArchivedTrip> {
  trip: Trip;
}

export interface ImportEntry {
  source: ArchivedTrip;
  /** Likeliest first. */
  copies: StoredCopy[];
}

/** Compares each trip of `archive` with its stored copies: at first, on return to the screen, and after a pause. */
export function useImportEntries(archive: TripArchive, { isPaused }: { isPaused: boolean }) {
  const services = useServices();
  const [progress, onProgress] = useState<TransferProgress>();

  async function loadEntries({ signal }: { signal: AbortSignal }): Promise<ImportEntry[]> {
    const sources: ArchivedTrip[] = archive.trips;
    const totalBytes = sumBy(sources, ({ documentBytes }) => documentBytes);
    const reportProgress = createProgressReporter({ signal, onProgress }, totalBytes);
    const tripLists = findStoredCopies(
      sources.map(({ trip }) => trip),
      await services.database.read(selectTrips),
    );
    const entries: ImportEntry[] = [];
    for (const [index, source] of sources.entries()) {
      const copies: StoredCopy[] = [];
      for (const trip of tripLists[index] ?? []) {
        const target = { source, tripId: trip.id, isRestore: archive.kind === 'backup' };
        copies.push({ trip, ...(await previewMerge(services, target, reportProgress)) });
      }
      entries.push({ source, copies });
      await reportProgress(source.documentBytes);
    }
    return entries;
  }

  const { data, error, refetch } = useQuery({
    queryKey: ['importEntries', useId()],
    queryFn: loadEntries,
    enabled: useIsFocused() && !isPaused,
  });
  return { data, error, progress, reload: async () => void (await refetch()) };
}
