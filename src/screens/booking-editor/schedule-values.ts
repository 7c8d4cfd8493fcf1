import { omit } from 'es-toolkit/object';
import type { BookingFormValues } from '@/modules/bookings/editor/form-values';

/** Selects the places and times, so that typing in a text field does not re-render them. */
export function selectScheduleValues(values: BookingFormValues) {
  return omit(values, [
    'title',
    'company',
    'code',
    'notes',
    'typeSpecificFields',
    'passengers',
    'attachments',
  ]);
}

export type ScheduleValues = ReturnType<typeof selectScheduleValues>;
