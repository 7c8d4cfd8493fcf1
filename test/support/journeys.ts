import fc from 'fast-check';
import { measureDistanceMeters } from '@/lib/geo';
import { HOUR_MS, MINUTE_MS, getInstant } from '@/lib/offset-date-time';
import { addDays } from '@/lib/plain-date';
import { convertToOffsetDateTime, resolveLocalTime } from '@/lib/time-zone';
import { buildTripFixture } from '../../dev/seed/trip-fixture';

const CITIES = [
  ['Frankfurt', 50.11, 8.68, 'Europe/Berlin'],
  ['Cologne', 50.94, 6.96, 'Europe/Berlin'],
  ['Paris', 48.86, 2.35, 'Europe/Paris'],
  ['London', 51.51, -0.13, 'Europe/London'],
  ['Rome', 41.9, 12.5, 'Europe/Rome'],
  ['Florence', 43.77, 11.25, 'Europe/Rome'],
  ['Siena', 43.32, 11.33, 'Europe/Rome'],
  ['Istanbul', 41.01, 28.98, 'Europe/Istanbul'],
  ['New York', 40.71, -74.01, 'America/New_York'],
  ['Los Angeles', 34.05, -118.24, 'America/Los_Angeles'],
  ['Tokyo', 35.68, 139.69, 'Asia/Tokyo'],
].map(([name, lat, lon, timeZone], id) => ({ id, name: { en: name, ru: name }, lat, lon, timeZone }));

const LATITUDE_OFFSETS = { Hotel: 0.005, Station: -0.01, Airport: 0.2 };
/** Ends the name of a place that the city table does not resolve. */
const UNRESOLVED_SUFFIX = ' (typed)';

const findCity = (placeName) => CITIES.find(({ name }) => placeName.startsWith(name.en));

/** `name` is a city and a kind, as in "Rome Airport". `precision` is `pin`, `city` or `text`. */
export function createPlace(name, precision = 'pin') {
  if (precision === 'text') return { name: name + UNRESOLVED_SUFFIX };
  if (precision === 'city') return { name };
  const { lat, lon } = findCity(name);
  return { name, lat: lat + LATITUDE_OFFSETS[name.split(' ').at(-1)], lon };
}

/** Builds `fixture`, with the cities that the app would resolve for the places of `createPlace`. */
export function buildResolvedTrip(fixture) {
  const { trip, bookings } = buildTripFixture(fixture);
  for (const place of bookings.flatMap((booking) => [booking.place, booking.toPlace])) {
    if (place && !place.name.endsWith(UNRESOLVED_SUFFIX)) place.resolvedCity = findCity(place.name) ?? null;
  }
  return { trip, bookings };
}

const precisionArbitrary = fc.constantFrom('pin', 'city', 'text', 'text');

const legArbitrary = fc.record({
  groundType: fc.constantFrom('train', 'bus'),
  waitMinutes: fc.integer({ min: 3, max: 36 }).map((quarterCount) => quarterCount * 15),
  hasArrival: fc.boolean(),
  keepsArrivalZone: fc.boolean(),
  originPrecision: precisionArbitrary,
  destinationPrecision: precisionArbitrary,
});

const stageArbitrary = fc.record({
  departureMinutes: fc.nat(95).map((quarterCount) => quarterCount * 15),
  legs: fc.array(legArbitrary, { minLength: 1, maxLength: 3 }),
  nightCount: fc.integer({ min: 1, max: 4 }),
  isRoomHeldOvernight: fc.boolean(),
  hotelPrecision: precisionArbitrary,
});

const formatLocalTime = (instant, { timeZone }) => convertToOffsetDateTime(instant, timeZone).slice(0, 16);

/** Nobody flies from Florence to Siena by way of another city. */
function areNeighboursAdjacent(cities) {
  return Math.abs(cities.indexOf(findCity('Florence')) - cities.indexOf(findCity('Siena'))) === 1;
}

function createLeg(options, origin, destination, departureInstant) {
  const distanceKm = measureDistanceMeters(origin, destination) / 1000;
  const type = distanceKm > 500 ? 'flight' : options.groundType;
  const speedKmh = { flight: 800, train: 130, bus: 70 }[type];
  const arrivalInstant = departureInstant + Math.round(30 + (60 * distanceKm) / speedKmh) * MINUTE_MS;
  const placeKind = type === 'flight' ? 'Airport' : 'Station';
  const booking = {
    type,
    title: `${origin.name.en} → ${destination.name.en}`,
    code: 'TICKET',
    start: formatLocalTime(departureInstant, origin),
    timeZone: origin.timeZone,
    end: options.hasArrival ? formatLocalTime(arrivalInstant, destination) : undefined,
    endTimeZone: options.hasArrival || options.keepsArrivalZone ? destination.timeZone : null,
    place: createPlace(`${origin.name.en} ${placeKind}`, options.originPrecision),
    toPlace: createPlace(`${destination.name.en} ${placeKind}`, options.destinationPrecision),
  };
  return { booking, arrivalInstant };
}

/**
 * Trips of up to three stages, each one to three legs and the stay that they lead to. Pins, cities, arrival times
 * and arrival zones are missing at random. `stages` holds the titles of each stage's bookings.
 */
export const journeyArbitrary = fc
  .tuple(
    fc.shuffledSubarray(CITIES, { minLength: CITIES.length }).filter(areNeighboursAdjacent),
    fc.array(stageArbitrary, { minLength: 1, maxLength: 3 }),
  )
  .map(([cities, stageOptions]) => {
    const bookings = [];
    let cityIndex = 0;
    let date = '2027-03-20';
    const stages = stageOptions.map(
      ({ departureMinutes, legs, nightCount, isRoomHeldOvernight, hotelPrecision }) => {
        let instant = getInstant(resolveLocalTime(date, '00:00', cities[cityIndex].timeZone));
        const legTitles = legs.map((leg, legIndex) => {
          instant += (legIndex === 0 ? departureMinutes : leg.waitMinutes) * MINUTE_MS;
          const { booking, arrivalInstant } = createLeg(leg, cities[cityIndex], cities[++cityIndex], instant);
          instant = arrivalInstant;
          bookings.push(booking);
          return booking.title;
        });
        const city = cities[cityIndex];
        const getNightDate = (nightEndHour) =>
          formatLocalTime(instant - nightEndHour * HOUR_MS, city).slice(0, 10);
        date = addDays(getNightDate(0), nightCount);
        // With no positions, a train or bus on the morning after a room's start cannot be told from an outing.
        const { type, start } = bookings.at(-1);
        const mayBeOuting =
          type !== 'flight' && start.slice(11) >= '06:00' && start.startsWith(getNightDate(0));
        const stayTitle = `${city.name.en} Hotel`;
        bookings.push({
          type: 'hotel',
          title: stayTitle,
          start: `${getNightDate(isRoomHeldOvernight && !mayBeOuting ? 11 : 5)} 15:00`,
          end: `${date} 11:00`,
          timeZone: city.timeZone,
          place: createPlace(stayTitle, hotelPrecision),
        });
        return { legTitles, stayTitle, nightCount };
      },
    );
    return { fixture: { name: 'Journey', startDate: '2027-03-18', endDate: date, bookings }, stages };
  });
