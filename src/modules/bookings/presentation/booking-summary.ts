import type { Formatter } from '@/i18n/formatter';
import { getTranslate, type Translate } from '@/i18n/i18n';
import type { BookingType } from '@/lib/booking-kinds';
import { joinTextParts } from '@/lib/text';
import type { Booking } from '../booking';
import { BOOKING_TYPE_DEFINITIONS } from '../booking-types';
import { selectBookingFacts, type BookingFact, type FactKey } from './booking-facts';

/** A card shows the start and the first of `secondFact` that has a value. */
const CARD_LAYOUTS: Record<BookingType, { subtitle: FactKey[]; secondFact: FactKey[] }> = {
  flight: { subtitle: ['company', 'flightNumber'], secondFact: ['end', 'gate', 'terminal', 'seats'] },
  train: { subtitle: ['trainNumber', 'coach', 'company'], secondFact: ['end', 'platform', 'seats'] },
  bus: { subtitle: ['company', 'route'], secondFact: ['end', 'platform', 'seats'] },
  car_rental: { subtitle: ['company', 'duration'], secondFact: ['end', 'vehicle', 'place'] },
  hotel: { subtitle: ['place', 'duration'], secondFact: ['end', 'room'] },
  event: { subtitle: ['place', 'row'], secondFact: ['seats', 'entrance', 'end'] },
  restaurant: { subtitle: ['place', 'reservationName'], secondFact: ['guestCount', 'end'] },
  sight: { subtitle: ['place'], secondFact: ['ticketCount', 'openingHours', 'end'] },
  walk: { subtitle: ['place', 'toPlace'], secondFact: ['distanceKm', 'duration'] },
};

/** A bare number means nothing without its label, whereas "ICE 72" or "Airport Express" does. */
function formatInlineFact({ key, value }: BookingFact, t: Translate): string {
  const isNumbered = (key === 'trainNumber' || key === 'route') && /^\d/.test(value);
  return isNumbered || key === 'coach' || key === 'row'
    ? t(`bookings.inlineFields.${key}`, { value })
    : value;
}

/** Returns "KC922" or "Train 9520". Empty when the booking has no number. */
export function describeServiceNumber(booking: Booking, formatter: Formatter): string {
  const t = getTranslate(formatter.locale.language);
  const { numberField } = BOOKING_TYPE_DEFINITIONS[booking.type];
  const facts = selectBookingFacts(booking, numberField ? [numberField] : [], formatter);
  return joinTextParts(...facts.map((fact) => formatInlineFact(fact, t)));
}

/** Names who runs the service: "Air Astana · KC922". Empty when that is unknown. */
export function describeService(booking: Booking, formatter: Formatter): string {
  return joinTextParts(booking.company, describeServiceNumber(booking, formatter));
}

/** Returns what the booking's card shows below its title. */
export function summarizeBooking(booking: Booking, formatter: Formatter) {
  const t = getTranslate(formatter.locale.language);
  const { type, title, place, toPlace } = booking;
  const layout = CARD_LAYOUTS[type];

  // The title is often the place's or the company's name. The location then says more: the city of a stay, the street
  // of a visit, the desk of a rental.
  const locationText = (type === 'hotel' && place?.city) || place?.address;
  const subtitleParts = selectBookingFacts(booking, layout.subtitle, formatter).map((fact) => {
    if (fact.key === 'company' && fact.value === title) return place?.name;
    return fact.key === 'place' && fact.value === title ? locationText : formatInlineFact(fact, t);
  });
  const facts = selectBookingFacts(booking, ['start', ...layout.secondFact], formatter)
    .slice(0, 2)
    .map((fact) => {
      const airport = fact.key === 'start' ? place : fact.key === 'end' ? toPlace : null;
      return type === 'flight' && airport?.iataCode
        ? { ...fact, label: `${fact.label} ${airport.iataCode}` }
        : fact;
    });
  return { subtitle: joinTextParts(...subtitleParts) || t(`bookingTypes.${type}.name`), facts };
}
