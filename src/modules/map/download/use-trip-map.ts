import { useMemo } from 'react';
import { useFormatter } from '@/i18n/locale-provider';
import type { Booking } from '@/modules/bookings/booking';
import { dismissedGapKeysQuery } from '@/modules/trips/dismissed-gaps';
import type { Trip } from '@/modules/trips/trip';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { assessMapPack, type MapAssessment } from './assess-map-pack';
import { findMapNeeds, type MapAnchor } from './map-anchors';
import { mapPackQuery } from './map-pack-repository';

export interface TripMap {
  anchors: MapAnchor[];
  /** Null when the trip has no offline map. */
  assessment: MapAssessment | null;
}

/** Returns what the trip's offline map should cover and what it does, as the state of a live query. */
export function useTripMap(trip: Trip, bookings: Booking[]) {
  const { language } = useFormatter().locale;
  const packQuery = useLiveQuery(mapPackQuery, trip.id);
  const dismissalQuery = useLiveQuery(dismissedGapKeysQuery, trip.id);
  const pack = packQuery.data;
  const dismissedGapKeys = dismissalQuery.data;
  const data = useMemo((): TripMap | undefined => {
    if (pack === undefined || !dismissedGapKeys) return undefined;
    const needs = findMapNeeds(trip, bookings, language);
    return { anchors: needs.anchors, assessment: pack && assessMapPack(pack, needs, dismissedGapKeys) };
  }, [trip, bookings, language, pack, dismissedGapKeys]);
  return { ...(pack === undefined ? packQuery : dismissalQuery), data };
}
