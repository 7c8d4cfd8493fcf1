import { useQuery } from '@tanstack/react-query';
import { useDeferredValue, useMemo } from 'react';
import { useServices } from '@/services/services-context';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import type { Booking } from '../bookings/booking';
import { tripDocumentsQuery } from '../documents/document-repository';
import { useTripMap } from '../map/download/use-trip-map';
import { useNotificationPermission } from '../reminders/use-notification-permission';
import { useSettings } from '../settings/use-settings';
import { dismissedGapKeysQuery } from '../trips/dismissed-gaps';
import type { Trip } from '../trips/trip';
import { checkReadiness, type ReadinessCheck } from './check-readiness';
import { damagedPathsQuery } from './damaged-files-query';
import { findMissingFiles } from './find-missing-files';

export interface Readiness {
  checks: ReadinessCheck[];
}

/** Returns null until the map, the files and the permission have been read. */
export function useReadiness(trip: Trip, currentBookings: Booking[]): Readiness | null {
  const { fileStore } = useServices();
  // The plan shows a saved booking before the checks run again.
  const bookings = useDeferredValue(currentBookings);
  const tripMap = useTripMap(trip, bookings).data;
  const dismissedGapKeys = useLiveQuery(dismissedGapKeysQuery, trip.id).data;
  const damagedPaths = useLiveQuery(damagedPathsQuery, undefined).data;
  const tripDocuments = useLiveQuery(tripDocumentsQuery, trip.id).data;
  const personalDocuments = useLiveQuery(tripDocumentsQuery, null).data;
  const documents = useMemo(
    () => personalDocuments && tripDocuments && [...personalDocuments, ...tripDocuments],
    [personalDocuments, tripDocuments],
  );
  const settings = useSettings();
  const permission = useNotificationPermission();
  // Once for each mount: a file that is attached later has only just been written.
  const missingPaths = useQuery({
    queryKey: ['missingFiles', trip.id],
    queryFn: () => findMissingFiles(fileStore, [...bookings, ...(documents ?? [])]),
    enabled: documents !== undefined,
  }).data;

  return useMemo(() => {
    if (!tripMap || !documents || !dismissedGapKeys || !damagedPaths || !missingPaths || !permission)
      return null;
    const input = {
      trip,
      bookings,
      documents,
      missingPaths,
      damagedPaths,
      dismissedGapKeys,
      settings,
      permission,
    };
    return { checks: checkReadiness({ ...input, mapAssessment: tripMap.assessment }) };
  }, [
    trip,
    bookings,
    documents,
    tripMap,
    missingPaths,
    damagedPaths,
    dismissedGapKeys,
    settings,
    permission,
  ]);
}
