import { chunk } from 'es-toolkit/array';
import { BOOKING_FIELD_NAMES, type BookingType } from '@/lib/booking-kinds';
import {
  BOOKING_TYPE_DEFINITIONS,
  EXTRA_FIELD_NAMES,
  type DetailFieldName,
  type ExtraFieldName,
} from '../booking-types';
import type { BookingFormValues } from './form-values';

export function getDetailFieldPath(name: DetailFieldName) {
  return name === 'company' || name === 'code' ? name : (`typeSpecificFields.${name}` as const);
}

/** Returns the rows under "More details". They include another type's fields while those hold a value. */
export function listSecondaryRows(
  type: BookingType,
  values: BookingFormValues['typeSpecificFields'],
): DetailFieldName[][] {
  const { fields, primaryRows } = BOOKING_TYPE_DEFINITIONS[type];
  const isSecondary = (name: DetailFieldName) => !primaryRows.some((row) => row.includes(name));
  const retainedFields = BOOKING_FIELD_NAMES.filter((name) => values[name] && !fields.includes(name));
  return [
    ...chunk((['company', 'code'] as const).filter(isSecondary), 1),
    ...chunk([...fields.filter(isSecondary), ...retainedFields], 2),
  ];
}

/** Returns the fields that follow `listSecondaryRows`: those of the type, and any other that holds a value. */
export function listExtraFields(values: BookingFormValues): ExtraFieldName[] {
  const { extraFields } = BOOKING_TYPE_DEFINITIONS[values.type];
  return EXTRA_FIELD_NAMES.filter((name) => values[name] || extraFields?.includes(name));
}
