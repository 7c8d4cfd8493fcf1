import type { BookingFieldName } from '@/lib/booking-kinds';
import type { ExtractedBooking } from './extracted-booking';
import type { RecognizedValue, TicketBooking } from './ticket';

type FieldValue = Pick<RecognizedValue, 'field' | 'passengerIndex' | 'text'>;

/** Returns the values of `booking` in which one misread character matters and the context cannot reveal it. */
export function listCodesAndNumbers(booking: ExtractedBooking): FieldValue[] {
  const { code, pin, accessDetails = '', typeSpecificFields, passengers } = booking;
  const values: (Omit<FieldValue, 'text'> & { text?: string | null })[] = [
    { field: 'code', text: code },
    { field: 'pin', text: pin },
    ...Object.entries(typeSpecificFields)
      .filter(([, text]) => /\d/.test(text ?? ''))
      .map(([field, text]) => ({ field: field as BookingFieldName, text })),
    ...passengers.flatMap((passenger, passengerIndex) =>
      (['coach', 'seat', 'ticketNumber'] as const).map((field) => ({
        field,
        passengerIndex,
        text: passenger[field],
      })),
    ),
    ...accessDetails.split('\n').map((text) => ({ field: 'accessDetails' as const, text })),
  ];
  return values.filter((value): value is FieldValue => Boolean(value.text));
}

const findSameValue = <Value extends FieldValue>(values: Value[], { field, text }: FieldValue) =>
  values.find((other) => other.field === field && other.text === text);

/** Returns the recognised values of `readings` that their merged `booking` has and that no exact source states. */
export function filterUnconfirmedValues(
  booking: ExtractedBooking,
  readings: TicketBooking[],
): RecognizedValue[] {
  const recognizedValues = readings.flatMap((reading) => reading.recognizedValues);
  const exactValues = readings.flatMap((reading) =>
    listCodesAndNumbers(reading).filter((value) => !findSameValue(reading.recognizedValues, value)),
  );
  return listCodesAndNumbers(booking).flatMap((value) => {
    const recognized = findSameValue(recognizedValues, value);
    return recognized && !findSameValue(exactValues, value) ? { ...recognized, ...value } : [];
  });
}
