import { minBy } from 'es-toolkit/array';
import { computeBounds, measureDistanceMeters, wrapLongitude, type Coordinates } from '@/lib/geo';
import type { PlainDate } from '@/lib/plain-date';
import type { Booking } from '../../bookings/booking';
import { BOOKING_TYPE_DEFINITIONS } from '../../bookings/booking-types';
import { buildTravellerTimeline } from '../../bookings/timeline/traveller-timeline';
import { findWhereabouts } from '../../bookings/timeline/whereabouts';
import { hasCoordinates } from '../../places/place';
import { getTripCenter, isDateInTrip, type Trip } from '../../trips/trip';
import { WORLD_FOCUS, type MapFocus } from './camera';
import { buildTripPins } from './pins';

interface TripMoment {
  today: PlainDate;
  instant: number;
}

/** Half the side of the framed area, in degrees of latitude: about 10 km and 35 km. */
const CITY_DEGREES = 0.09;
const REGION_DEGREES = 0.3;
/** Shows an airport together with the city that it serves. */
const REGION_ZOOM = 9;
const CITY_ZOOM = 11;
const MAX_INITIAL_ZOOM = 14;

const getCategory = (booking: Booking) => BOOKING_TYPE_DEFINITIONS[booking.type].category;

/** Returns where `booking` puts the traveller once it has started. */
function getBookingPoint(booking: Booking | undefined): Coordinates | null {
  if (!booking) return null;
  const { place, toPlace } = booking;
  if (hasCoordinates(toPlace) && getCategory(booking) === 'transport') return toPlace;
  return hasCoordinates(place) ? place : null;
}

/** On a leg and after it, the stay that it leads to is of more use than its airport or station. */
function findCurrentPoint(bookings: readonly Booking[], { instant }: TripMoment): Coordinates | null {
  const timeline = buildTravellerTimeline(bookings);
  const whereabouts = findWhereabouts(timeline, instant);
  if (!whereabouts || whereabouts.certainty === 'unknown') return null;
  const location = whereabouts.leg?.destination ?? whereabouts.location;
  const stay = timeline.stays.find(({ inboundLeg }) => inboundLeg?.destination === location);
  return stay?.location.position ?? location.position;
}

/** Returns where the traveller is during the trip, and otherwise where they stay first. */
export function findBasePoint(
  trip: Trip,
  bookings: readonly Booking[],
  moment: TripMoment,
): Coordinates | null {
  const findFirstPoint = (category: ReturnType<typeof getCategory>) =>
    getBookingPoint(
      bookings.find((booking) => getCategory(booking) === category && getBookingPoint(booking)),
    );
  return (
    (isDateInTrip(trip, moment.today) ? findCurrentPoint(bookings, moment) : null) ??
    findFirstPoint('stay') ??
    findFirstPoint('activity') ??
    getTripCenter(trip) ??
    findFirstPoint('transport') ??
    buildTripPins(bookings)[0] ??
    null
  );
}

/** Frames the places around the base point. Airports and stations count only when there is little else. */
export function findInitialFocus(trip: Trip, bookings: readonly Booking[], moment: TripMoment): MapFocus {
  const base = findBasePoint(trip, bookings, moment);
  if (!base) return WORLD_FOCUS;
  const lonScale = Math.cos((base.lat * Math.PI) / 180);
  const pins = buildTripPins(bookings);
  const listPinsWithin = (degrees: number) =>
    pins.filter(
      ({ lat, lon }) =>
        Math.abs(lat - base.lat) < degrees && Math.abs(wrapLongitude(lon - base.lon)) * lonScale < degrees,
    );

  const cityPins = listPinsWithin(CITY_DEGREES).filter(
    ({ visits }) => getCategory(visits[0].booking) !== 'transport',
  );
  const nearbyPins = cityPins.length > 1 ? cityPins : listPinsWithin(REGION_DEGREES);
  const maxZoom = cityPins.length > 0 ? MAX_INITIAL_ZOOM : REGION_ZOOM;
  if (nearbyPins.length > 0) return { bounds: computeBounds([base, ...nearbyPins]), maxZoom };

  const nearestPin = minBy(pins, (pin) => measureDistanceMeters(base, pin));
  return nearestPin ? { bounds: computeBounds([base, nearestPin]) } : { center: base, zoom: CITY_ZOOM };
}
