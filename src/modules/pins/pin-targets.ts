import type { BookingType } from '@/lib/booking-kinds';
import { estimateCityRadiusMeters, type City } from '@/lib/city';
import type { Coordinates } from '@/lib/geo';
import { getLocalDate } from '@/lib/offset-date-time';
import { createTimeSlicer } from '@/lib/time-slices';
import type { Booking } from '../bookings/booking';
import { selectTripBookings } from '../bookings/booking-queries';
import { selectTripIdeas } from '../ideas/idea-repository';
import { findBasePoint } from '../map/view/initial-focus';
import { listUnmappedBookings } from '../map/view/pins';
import { resolveStoredCities, type CityResolutionServices } from '../places/cities/resolve-stored-cities';
import { choosePickerCenter } from '../places/picker-center';
import { getPlacePosition, type Place } from '../places/place';
import { buildGapKey, selectDismissedGapKeys } from '../trips/dismissed-gaps';
import { getTripCenter, type Trip } from '../trips/trip';
import { selectTrip } from '../trips/trip-repository';

/** How far beyond its city's built-up area a place can lie. */
const OUTSKIRTS_METERS = 25_000;
const AIRPORT_OUTSKIRTS_METERS = 70_000;

/** A place that needs a pin. */
export interface PinTarget {
  tripId: string;
  place: Place;
  /** That of its first booking. */
  type: BookingType;
  /** Where to look: in its city, else where the traveller is at the time. */
  near: Coordinates | null;
  /** The circles in which a match is plausible. Empty when nothing is known. */
  expectedAreas: { center: Coordinates; radiusMeters: number }[];
}

export function buildPinTarget(
  trip: Trip,
  bookings: readonly Booking[],
  booking: Booking,
  place: Place,
): PinTarget {
  const { type, startAt, startInstant, endInstant } = booking;
  // A start is looked for near the previous stop, and an end near where the booking leads.
  const instant = place.id === booking.place?.id ? startInstant - 1 : (endInstant ?? startInstant);
  const basePoint = findBasePoint(trip, bookings, { today: getLocalDate(startAt), instant });
  return buildTargetNear(trip, type, place, basePoint);
}

function buildTargetNear(
  trip: Trip,
  type: BookingType,
  place: Place,
  basePoint: Coordinates | null,
): PinTarget {
  const outskirtsMeters = type === 'flight' ? AIRPORT_OUTSKIRTS_METERS : OUTSKIRTS_METERS;
  const buildArea = (center: Coordinates | City) => ({
    center,
    radiusMeters: outskirtsMeters + ('population' in center ? estimateCityRadiusMeters(center) : 0),
  });
  const centers = place.resolvedCity
    ? [place.resolvedCity]
    : [...(basePoint ? [basePoint] : []), ...trip.destinationCities];
  return {
    tripId: trip.id,
    place,
    type,
    near: choosePickerCenter(place.resolvedCity, basePoint),
    expectedAreas: centers.map(buildArea),
  };
}

/** Returns the trip's places with no pin, in the order of their first use and with ideas last. Those marked "Not needed" are left out. */
export async function loadPinTargets(
  services: CityResolutionServices,
  tripId: string,
): Promise<PinTarget[] | null> {
  await resolveStoredCities(services);
  const [trip, bookings, ideas, dismissedKeys] = await services.database.read(
    async (orm) =>
      [
        await selectTrip(orm, tripId),
        await selectTripBookings(orm, tripId),
        await selectTripIdeas(orm, tripId),
        await selectDismissedGapKeys(orm, tripId),
      ] as const,
  );
  if (!trip) return null;
  const targetsByPlaceId = new Map<string, PinTarget>();
  const yieldIfDue = createTimeSlicer();
  for (const { booking, place } of listUnmappedBookings(bookings)) {
    if (!place || targetsByPlaceId.has(place.id) || dismissedKeys.has(buildGapKey('pin', place.id))) continue;
    targetsByPlaceId.set(place.id, buildPinTarget(trip, bookings, booking, place));
    await yieldIfDue();
  }
  const stayPosition = getPlacePosition(bookings.find(({ type }) => type === 'hotel')?.place);
  const ideaOrigin = stayPosition ?? getTripCenter(trip) ?? trip.destinationCities[0] ?? null;
  for (const { type, place } of ideas) {
    if (place?.lat === null && !targetsByPlaceId.has(place.id))
      targetsByPlaceId.set(place.id, buildTargetNear(trip, type, place, ideaOrigin));
  }
  return [...targetsByPlaceId.values()];
}
