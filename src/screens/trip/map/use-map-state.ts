import { once } from 'es-toolkit/function';
import { useLocalSearchParams, useNavigation } from 'expo-router';
import { useCallback, useEffect, useMemo, useState } from 'react';
import { computeBounds, type Coordinates } from '@/lib/geo';
import type { PlainDate } from '@/lib/plain-date';
import type { MapPlace } from '@/modules/map-index/places/map-place';
import { STREET_ZOOM, WORLD_FOCUS, type MapFocus } from '@/modules/map/view/camera';
import { findInitialFocus } from '@/modules/map/view/initial-focus';
import {
  buildDayRoute,
  buildTripPins,
  resolveSelection,
  type PinSelection,
  type Visit,
} from '@/modules/map/view/pins';
import { buildDayPlan } from '@/modules/plan/day-plan';
import { useDayShapes } from '@/modules/routing/use-day-shapes';
import { useServices } from '@/services/services-context';
import type { TripTabProps } from '../components/trip-tab';

/** A trip's pin, an idea or a place of the map, and the search that led to it. */
type MapSelection = PinSelection & { ideaId?: string; mapPlace?: MapPlace; query?: string };

const NO_SELECTION: MapSelection = {};
const FOUND_PLACE_ZOOM = 16;

/** Returns the selection in the route's parameters, and clears them so that an equal request is seen too. */
function useRequestedSelection(): PinSelection | null {
  const { placeId, bookingId } = useLocalSearchParams<{ placeId?: string; bookingId?: string }>();
  const navigation = useNavigation<{ setParams(parameters: PinSelection): void }>();
  const request = useMemo(() => (placeId || bookingId ? { placeId, bookingId } : null), [placeId, bookingId]);
  useEffect(() => {
    if (request) navigation.setParams({ placeId: undefined, bookingId: undefined });
  }, [request, navigation]);
  return request;
}

/** Holds the Map tab's day filter, selection and camera focus. */
export function useMapState({ trip, bookings, today }: TripTabProps) {
  const { clock } = useServices();
  const findBaseFocus = useCallback(
    () => findInitialFocus(trip, bookings, { today, instant: clock.getNow() }),
    [trip, bookings, today, clock],
  );
  const [focus, setFocus] = useState<MapFocus>(findBaseFocus);
  const [filterDate, setFilterDate] = useState<PlainDate | null>(null);
  const [selected, setSelected] = useState(NO_SELECTION);

  const tripPins = buildTripPins(bookings);
  const findDay = useMemo(() => {
    const getDays = once(() => buildDayPlan(trip, bookings).days);
    return (date: PlainDate | null) => (date ? getDays().find((day) => day.date === date) : undefined);
  }, [trip, bookings]);
  const day = findDay(filterDate);
  const route = useMemo(() => day && buildDayRoute(day), [day]);
  const dayShapes = useDayShapes(day, route?.stops);
  const pins = route?.pins ?? tripPins;
  const selection = useMemo(() => resolveSelection(pins, selected), [pins, selected]);

  function showPlace(ids: MapSelection, center: Coordinates) {
    setFilterDate(null);
    setSelected(ids);
    setFocus({ center, zoom: STREET_ZOOM });
  }

  const request = useRequestedSelection();
  // Cities are resolved just after a commit, so the first view follows until the trip has something to show.
  const hasPins = tripPins.length > 0;
  const isWorldShown = focus === WORLD_FOCUS;
  const [handled, setHandled] = useState({ request: null as PinSelection | null, hasPins, findBaseFocus });
  if (
    handled.request !== request ||
    handled.hasPins !== hasPins ||
    (isWorldShown && handled.findBaseFocus !== findBaseFocus)
  ) {
    setHandled({ request, hasPins, findBaseFocus });
    const requestedPin = request && resolveSelection(tripPins, request)?.pin;
    if (requestedPin) showPlace(request, requestedPin);
    else if (isWorldShown || (hasPins && !handled.hasPins)) setFocus(findBaseFocus());
  }

  return {
    pins,
    dayShapes,
    filterDate: day?.date ?? null,
    selection,
    selectedPlace: selected.mapPlace ?? null,
    selectedIdeaId: selected.ideaId,
    query: selected.query ?? '',
    focus,
    setFocus,
    showPlace,
    clearSelection: () => setSelected(NO_SELECTION),
    selectVisit: useCallback(({ place, booking }: Visit) => {
      setSelected({ placeId: place.id, bookingId: booking.id });
      setFocus({ center: place });
    }, []),
    selectPlace: useCallback((mapPlace: MapPlace, query?: string) => {
      setSelected({ mapPlace, query });
      setFocus({ center: mapPlace, zoom: query ? FOUND_PLACE_ZOOM : undefined });
    }, []),
    selectIdea: useCallback((ideaId: string, center: Coordinates, query?: string) => {
      setSelected({ ideaId, query });
      setFocus({ center, zoom: query ? FOUND_PLACE_ZOOM : undefined });
    }, []),
    selectDate: useCallback(
      (date: PlainDate | null) => {
        setFilterDate(date);
        setSelected(NO_SELECTION);
        const selectedDay = findDay(date);
        if (!selectedDay) return setFocus(findBaseFocus());
        const dayPins = buildDayRoute(selectedDay).pins;
        if (dayPins.length > 0) setFocus({ bounds: computeBounds(dayPins) });
      },
      [findDay, findBaseFocus],
    ),
  };
}
