import { findValue } from '@/lib/find-value';
import { computeBounds, wrapLongitude } from '@/lib/geo';
import type { PlainDate } from '@/lib/plain-date';
import type { Booking } from '../../bookings/booking';
import { listLiveBookings } from '../../bookings/booking-status';
import { BOOKING_TYPE_DEFINITIONS } from '../../bookings/booking-types';
import { buildTravellerTimeline } from '../../bookings/timeline/traveller-timeline';
import { findWhereabouts } from '../../bookings/timeline/whereabouts';
import { getPlacePosition, type PlacePosition } from '../../places/place';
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
export const CITY_ZOOM = 11;
const MAX_INITIAL_ZOOM = 14;

const getCategory = (booking: Booking) => BOOKING_TYPE_DEFINITIONS[booking.type].category;

/** Returns where `booking` puts the traveller once it has started. */
function getBookingPoint(booking: Booking): PlacePosition | null {
  return getPlacePosition(getCategory(booking) === 'transport' ? booking.toPlace : booking.place);
}

/** On a leg and after it, the stay that it leads to is of more use than its airport or station. */
function findCurrentPoint(bookings: readonly Booking[], { instant }: TripMoment): PlacePosition | null {
  const timeline = buildTravellerTimeline(bookings);
  const whereabouts = findWhereabouts(timeline, instant);
  if (!whereabouts || whereabouts.certainty === 'unknown') return null;
  const location = whereabouts.leg?.destination ?? whereabouts.location;
  const stay = timeline.stays.find(({ inboundLeg }) => inboundLeg?.destination === location);
  return stay?.location.position ?? location.position;
}

/** Returns where the traveller is during the trip, and otherwise where they stay first. It can be a city's centre. */
export function findBasePoint(
  trip: Trip,
  tripBookings: readonly Booking[],
  moment: TripMoment,
): PlacePosition | null {
  const bookings = listLiveBookings(tripBookings);
  const findFirstPoint = (category: ReturnType<typeof getCategory>) =>
    findValue(bookings, (booking) => (getCategory(booking) === category ? getBookingPoint(booking) : null));
  const center = getTripCenter(trip) ?? trip.destinationCities[0];
  return (
    (isDateInTrip(trip, moment.today) ? findCurrentPoint(tripBookings, moment) : null) ??
    findFirstPoint('stay') ??
    findFirstPoint('activity') ??
    (center && { lat: center.lat, lon: center.lon, precision: 'city' }) ??
    findFirstPoint('transport') ??
    findValue(bookings, ({ place, toPlace }) => getPlacePosition(place) ?? getPlacePosition(toPlace)) ??
    null
  );
}

/** Frames the places around the base point. Airports and stations count only when there is little else. */
export function findInitialFocus(trip: Trip, bookings: readonly Booking[], moment: TripMoment): MapFocus {
  const base = findBasePoint(trip, bookings, moment);
  const [region] = trip.destinationRegions;
  if (!base) return region ? { bounds: region.bounds } : WORLD_FOCUS;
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
  // Far pins, such as the home airport's, would take the view away from a city that has none yet.
  if (base.precision === 'city' && cityPins.length === 0)
    return { center: { lat: base.lat, lon: base.lon }, zoom: CITY_ZOOM };
  const nearbyPins = cityPins.length > 1 ? cityPins : listPinsWithin(REGION_DEGREES);
  const maxZoom = cityPins.length > 0 ? MAX_INITIAL_ZOOM : REGION_ZOOM;
  return { bounds: computeBounds([base, ...nearbyPins]), maxZoom };
}
