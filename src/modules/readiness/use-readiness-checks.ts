import { useEffect, useMemo, useState } from 'react';
import { useServices } from '@/services/services-context';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import type { Booking } from '../bookings/booking';
import { mapPackQuery } from '../map/download/map-pack-repository';
import { useNotificationPermission } from '../reminders/use-notification-permission';
import { useSettings } from '../settings/use-settings';
import type { Trip } from '../trips/trip';
import { checkReadiness, type ReadinessCheck } from './check-readiness';
import { findMissingFiles } from './find-missing-files';

/** Returns null until the map, the files and the permission have been read. */
export function useReadinessChecks(trip: Trip, bookings: Booking[]): ReadinessCheck[] | null {
  const { fileStore } = useServices();
  const { data: pack } = useLiveQuery(mapPackQuery, trip.id);
  const settings = useSettings();
  const permission = useNotificationPermission();
  // The checks follow this state and not `bookings`, so the plan shows a saved booking before they run.
  const [fileScan, setFileScan] = useState<{ bookings: Booking[]; missingPaths: Set<string> }>();

  useEffect(() => {
    let isCurrent = true;
    void findMissingFiles(fileStore, bookings).then((missingPaths) => {
      if (isCurrent) setFileScan({ bookings, missingPaths });
    });
    return () => {
      isCurrent = false;
    };
  }, [fileStore, bookings]);

  return useMemo(() => {
    if (pack === undefined || !permission || !fileScan) return null;
    return checkReadiness({ ...fileScan, trip, pack, settings, permission });
  }, [fileScan, trip, pack, settings, permission]);
}
