import * as z from '@/lib/zod.prebundled';
import type { BookingFieldName } from '@/lib/booking-kinds';
import { bookingInputSchema, type BookingInput, type TypeSpecificFields } from '../booking';
import { hasEnd, resolveEndpoint } from './form-times';
import type { BookingFormValues } from './form-values';
import { suggestTitle } from './suggest-title';

/** Fails `bookingInputSchema`, so that one pass reports the times together with every other field. */
const UNRESOLVED_DATE_TIME = 'unresolved';

/** The fields that have no control in the editor. `applyFormValues` keeps their stored values. */
const DEFAULT_STATUS = {
  delayMinutes: null,
  isCancelled: false,
  ticketKey: null,
  dayPosition: null,
  isVisited: false,
  history: [],
};

const COUNT_PATTERN = /^0*[1-9]\d{0,2}$/;
const NUMERIC_FIELD_RULES: { name: BookingFieldName; pattern: RegExp; error: string }[] = [
  { name: 'guestCount', pattern: COUNT_PATTERN, error: 'invalidCount' },
  { name: 'ticketCount', pattern: COUNT_PATTERN, error: 'invalidCount' },
  { name: 'distanceKm', pattern: /^(?=.*[1-9])\d{0,5}([.,]\d+)?$/, error: 'invalidDistance' },
];

/**
 * Returns the booking that `values` describe, before validation. The return type has no optional field, so a
 * field of `bookingInputSchema` that the form lacks is a type error here.
 */
export function convertToBookingInput(values: BookingFormValues): BookingInput {
  return {
    ...values,
    ...DEFAULT_STATUS,
    title: values.title.trim() || suggestTitle(values),
    startAt: resolveEndpoint(values, 'start') ?? UNRESOLVED_DATE_TIME,
    endAt: hasEnd(values) ? (resolveEndpoint(values, 'end') ?? UNRESOLVED_DATE_TIME) : null,
    timeZone: values.startTimeZone,
    endTimeZone: values.endTimeZone === values.startTimeZone ? null : values.endTimeZone,
  } satisfies Required<BookingInput>;
}

const convertedFormSchema = z
  .custom<BookingFormValues>()
  .transform((values): z.input<typeof bookingInputSchema> => convertToBookingInput(values));

export const bookingFormSchema = convertedFormSchema.pipe(bookingInputSchema);

/**
 * Extends `bookingFormSchema` with the rules for typed numbers. Text in `initialDetails` stays valid, since a
 * file, a ticket or an earlier release may have stored "2 adults" in such a field.
 */
export function createEditorSchema(initialDetails: TypeSpecificFields) {
  const checks = NUMERIC_FIELD_RULES.map(({ name, pattern, error }) =>
    z.refine<BookingInput>(
      ({ typeSpecificFields: { [name]: text } }) =>
        !text || text === initialDetails[name] || pattern.test(text),
      { path: ['typeSpecificFields', name], error, when: () => true },
    ),
  );
  return convertedFormSchema.pipe(bookingInputSchema.check(...checks));
}
