import type { BookingType } from '@/lib/booking-kinds';
import { PLACE_CATEGORIES, type PlaceKind } from './place-kinds';

const SUGGESTED_TYPES: [BookingType, PlaceKind[]][] = [
  ['restaurant', ['restaurant', 'fastFood', 'cafe', 'bakery', 'bar']],
  ['sight', [...PLACE_CATEGORIES.sights.kinds, 'worship', 'market']],
  ['hotel', ['hotel']],
  ['event', ['theatre', 'cinema']],
  ['walk', ['park', 'street']],
  ['train', ['station']],
  ['bus', ['busStop', 'busStation']],
  ['flight', ['airport']],
];

export function suggestBookingType(kind: PlaceKind): BookingType | undefined {
  return SUGGESTED_TYPES.find(([, kinds]) => kinds.includes(kind))?.[0];
}
