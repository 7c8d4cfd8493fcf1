import type { Translate } from '@/i18n/i18n';
import { foldSearchText } from '@/lib/text';
import type { Place } from '../../places/place';
import type { Booking } from '../booking';
import { BOOKING_TYPE_DEFINITIONS } from '../booking-types';

export interface LabelledPlace {
  key: 'place' | 'toPlace';
  label: string;
  place: Place;
}

export function listBookingPlaces(booking: Booking, t: Translate): LabelledPlace[] {
  const { type, place, toPlace } = booking;
  const returnsToStart = BOOKING_TYPE_DEFINITIONS[type].toPlace === 'same-by-default';
  if (place && returnsToStart && (toPlace ?? place).id === place.id) {
    return [{ key: 'place', label: t('bookings.pickUpAndDropOff'), place }];
  }
  return (['place', 'toPlace'] as const).flatMap((key) =>
    booking[key] ? { key, label: t(`bookingTypes.${type}.${key}`), place: booking[key] } : [],
  );
}

/** One line for pasting into a taxi or map app. */
export function formatFullAddress({ name, address }: Pick<Place, 'name' | 'address'>): string {
  if (!address) return name;
  return `${foldSearchText(address)},`.startsWith(`${foldSearchText(name)},`)
    ? address
    : `${name}, ${address}`;
}
