import { IconTile } from '@/components/icon-tile';
import type { BookingType } from '@/lib/booking-kinds';
import { BOOKING_TYPE_DEFINITIONS } from '../booking-types';

export function BookingTypeTile({ type, size }: { type: BookingType; size?: number }) {
  return <IconTile icon={BOOKING_TYPE_DEFINITIONS[type].icon} color={type} size={size} />;
}
