import { useMemo } from 'react';
import { useFormatter } from '@/i18n/locale-provider';
import type { Booking } from '@/modules/bookings/booking';
import { tripIdeasQuery } from '@/modules/ideas/idea-repository';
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
  const ideasQuery = useLiveQuery(tripIdeasQuery, trip.id);
  const ideas = ideasQuery.data;
  const pack = packQuery.data;
  const dismissedGapKeys = dismissalQuery.data;
  const data = useMemo((): TripMap | undefined => {
    if (pack === undefined || !dismissedGapKeys || !ideas) return undefined;
    const needs = findMapNeeds(trip, bookings, language, ideas);
    return { anchors: needs.anchors, assessment: pack && assessMapPack(pack, needs, dismissedGapKeys) };
  }, [trip, bookings, ideas, language, pack, dismissedGapKeys]);
  const pendingQuery = [packQuery, ideasQuery].find((query) => query.data === undefined);
  return { ...(pendingQuery ?? dismissalQuery), data };
}
