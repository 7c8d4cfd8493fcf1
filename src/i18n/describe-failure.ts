import type { TFunction } from 'i18next';
import { BookingLimitError, MAX_BOOKING_COUNT } from '@/lib/booking-limit';
import { isOutOfSpaceError } from '@/lib/out-of-space';
import { RecordLimitError } from '@/lib/record-limits';

/** Returns `message`, which names no cause, after the cause of `error` when that is known. */
export function describeFailure(t: TFunction, error: unknown, message: string): string {
  // Trying again, which `message` suggests, cannot help here.
  if (error instanceof BookingLimitError) return t('sending.tripFull', { value: MAX_BOOKING_COUNT });
  if (error instanceof RecordLimitError) return t('common.listFull', { value: error.maxCount });
  return isOutOfSpaceError(error) ? `${t('common.outOfSpace')} ${message}` : message;
}
