import { or } from 'drizzle-orm';
import { matchAny } from '@/db/json-sql';
import { bookings } from '@/db/schema/bookings';
import type { Coordinates } from '@/lib/geo';
import { getInstant, getLocalDate, getLocalTime, type OffsetDateTime } from '@/lib/offset-date-time';
import { listLocalTimeOccurrences } from '@/lib/time-zone';
import type { Services } from '@/services/services';
import type { Booking } from '../bookings/booking';
import { selectBookings } from '../bookings/booking-queries';
import { upsertBooking } from '../bookings/booking-writes';
import type { TableServices } from '../places/asset-table';
import { getPlacePosition, type PlaceInput } from '../places/place';
import { updatePlacePin } from '../places/place-repository';
import { findPlaceTimeZone } from '../places/time-zones/find-time-zone-at';

/** A point from the map, or a search result. */
export type Pin = Coordinates & Partial<Omit<PlaceInput, 'lat' | 'lon'>>;

/** Keeps the wall-clock time. Returns undefined when clocks in `timeZone` skip it. */
function moveToTimeZone(dateTime: OffsetDateTime, timeZone: string): OffsetDateTime | undefined {
  const occurrences = listLocalTimeOccurrences(getLocalDate(dateTime), getLocalTime(dateTime), timeZone);
  return occurrences.includes(dateTime) ? dateTime : occurrences[0];
}

/** Returns `booking` in the zones of its new pins, or null when none applies or its times would become invalid. */
function applyPinTimeZones(booking: Booking, timeZonesByPlaceId: Map<string, string | null>): Booking | null {
  const { place, toPlace } = booking;
  const timeZone =
    (!booking.isTimeZoneChosen && place && timeZonesByPlaceId.get(place.id)) || booking.timeZone;
  // An end with no zone of its own follows the start, unless it is known to be somewhere else.
  const previousEndTimeZone =
    booking.endTimeZone ??
    (booking.isEndTimeZoneChosen || getPlacePosition(toPlace) ? booking.timeZone : timeZone);
  const endTimeZone =
    (!booking.isEndTimeZoneChosen && toPlace && timeZonesByPlaceId.get(toPlace.id)) || previousEndTimeZone;
  if (timeZone === booking.timeZone && endTimeZone === (booking.endTimeZone ?? timeZone)) return null;

  const startAt = moveToTimeZone(booking.startAt, timeZone);
  const endAt = booking.endAt && moveToTimeZone(booking.endAt, endTimeZone);
  if (!startAt || endAt === undefined || (endAt && getInstant(endAt) <= getInstant(startAt))) return null;
  return { ...booking, startAt, endAt, timeZone, endTimeZone: endTimeZone === timeZone ? null : endTimeZone };
}

/**
 * Pins each place for every record that uses it, in one transaction. A place takes the address of its pin unless it
 * has one. Its bookings keep their local times, and take the pin's zone unless the user chose theirs.
 */
export async function setPlacePins(
  services: TableServices & Pick<Services, 'database'>,
  pins: { placeId: string; pin: Pin }[],
): Promise<void> {
  const timeZonesByPlaceId = new Map<string, string | null>();
  for (const { placeId, pin } of pins)
    timeZonesByPlaceId.set(placeId, await findPlaceTimeZone(services, pin));
  const placeIds = [...timeZonesByPlaceId.keys()];

  await services.database.write(async (transaction) => {
    for (const { placeId, pin } of pins) await updatePlacePin(transaction, placeId, pin);
    const hasPlace = or(matchAny(bookings.placeId, placeIds), matchAny(bookings.toPlaceId, placeIds));
    for (const booking of await selectBookings(transaction.orm, hasPlace)) {
      const movedBooking = applyPinTimeZones(booking, timeZonesByPlaceId);
      if (movedBooking) await upsertBooking(transaction, movedBooking);
    }
  });
}
