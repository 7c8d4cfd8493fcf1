import { compact } from 'es-toolkit/array';
import { selectFileTexts } from '../../attachments/file-text';
import { BOOKING_TYPE_DEFINITIONS } from '../../bookings/booking-types';
import {
  createBasicFormContext,
  loadFormContext,
  type ContextServices,
  type FormContext,
} from '../../bookings/editor/form-context';
import { selectPinConfirmations } from '../../confirmations/confirmation-repository';
import type { Cost } from '../../costs/cost';
import { selectBookingPrices } from '../../costs/cost-repository';
import { loadTripCityResolver, type ResolveCity } from '../../places/cities/trip-city-context';
import type { Trip } from '../../trips/trip';
import type { ExtractedBooking, ExtractedEndpoint } from '../extracted-booking';
import { getEffectiveType } from '../merge-bookings';
import type { PinSources } from './update/outdated-pin';
import type { City } from '@/lib/city';

export interface TicketContext extends FormContext, PinSources {
  /** Absent when the city table could not be read. */
  resolveCity?: ResolveCity;
  /** The costs that belong to a booking. */
  prices?: Cost[];
}

/** `trip` is undefined for a ticket that starts a new trip. */
export async function loadTicketContext(
  services: ContextServices,
  trip: Trip | undefined,
): Promise<TicketContext> {
  const [context, resolveCity, pinConfirmations, prices] = await Promise.all([
    trip
      ? loadFormContext(services, trip)
      : createBasicFormContext(services, { centerLat: null, centerLon: null }),
    loadTripCityResolver(services, trip?.id),
    trip && services.database.read((orm) => selectPinConfirmations(orm, trip.id)),
    trip && services.database.read((orm) => selectBookingPrices(orm, trip.id)),
  ]);
  const localPaths = context.bookings.flatMap(({ pin, attachments }) =>
    pin ? attachments.map(({ localPath }) => localPath) : [],
  );
  const pinFileTexts = await services.database.read((orm) => selectFileTexts(orm, localPaths));
  return { ...context, resolveCity, pinConfirmations, pinFileTexts, prices };
}

/** Returns the zones of the cities that the places of `extracted` name. */
export function findCityTimeZones(extracted: ExtractedBooking, { resolveCity }: TicketContext) {
  const type = getEffectiveType(extracted);
  const isStation = BOOKING_TYPE_DEFINITIONS[type].category === 'transport';
  const findCity = ({ place }: ExtractedEndpoint, otherCity?: City | null) =>
    place && resolveCity?.({ ...place, isStation }, compact([otherCity]));
  const endCity = findCity(extracted.end, findCity(extracted.start));
  // Over land, an unknown start is far more often in the zone of the end than not.
  const startCity = findCity(extracted.start, endCity) ?? (type === 'flight' ? null : endCity);
  return { start: startCity?.timeZone, end: endCity?.timeZone };
}
