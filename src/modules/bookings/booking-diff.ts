import { pick, pickBy } from 'es-toolkit/object';
import { isEqual } from 'es-toolkit/predicate';
import { BOOKING_FIELD_NAMES, type BookingFieldName } from '@/lib/booking-kinds';
import { placeInputSchema, type PlaceInput } from '../places/place';
import { bookingInputSchema, type BookingInput } from './booking';

/** The fields of a booking, with each type-specific field under its own name. */
type DiffFields = Omit<BookingInput, 'typeSpecificFields' | 'history'> &
  Record<BookingFieldName, string | null>;
export type DiffFieldName = keyof DiffFields;

/** Serialisable as JSON. An empty value is null. */
export type BookingChange = {
  [Name in DiffFieldName]: { field: Name; oldValue: DiffFields[Name]; newValue: DiffFields[Name] };
}[DiffFieldName];

/** A start from one version and an end or a zone from another may not fit, so these merge as one. */
export const SCHEDULE_FIELD_NAMES = [
  'startAt',
  'endAt',
  'timeZone',
  'endTimeZone',
  'isTimeZoneChosen',
  'isEndTimeZoneChosen',
  'isAllDay',
  'delayMinutes',
] as const satisfies DiffFieldName[];
type ScheduleFieldName = (typeof SCHEDULE_FIELD_NAMES)[number];

/** The unit in which changes conflict. */
export type ChangeGroup = Exclude<DiffFieldName, ScheduleFieldName> | 'schedule';

const PLACE_FIELD_NAMES = placeInputSchema.keyof().options;
const INPUT_FIELD_NAMES = bookingInputSchema.keyof().options;

function createNameGuard<Name extends string>(names: readonly Name[]) {
  const nameSet = new Set<string>(names);
  return (name: string): name is Name => nameSet.has(name);
}

const isScheduleField = createNameGuard(SCHEDULE_FIELD_NAMES);
const isTypeSpecificField = createNameGuard(BOOKING_FIELD_NAMES);

/** Leaves out the id and the derived fields of a stored place. */
const convertToPlaceInput = (place: PlaceInput | null) => place && pick(place, PLACE_FIELD_NAMES);

const arePlacesEqual = (first: PlaceInput | null, second: PlaceInput | null) =>
  first === second || PLACE_FIELD_NAMES.every((name) => first?.[name] === second?.[name]);

/** Lists the fields of `bookingInputSchema` that differ, in its order. Ids, files, barcodes and history are not compared. */
export function diffBooking(oldBooking: BookingInput, newBooking: BookingInput): BookingChange[] {
  const changes: BookingChange[] = [];
  const addChange = (field: DiffFieldName, oldValue: unknown = null, newValue: unknown = null) =>
    changes.push({ field, oldValue, newValue } as BookingChange);

  for (const name of INPUT_FIELD_NAMES) {
    if (name === 'history' || oldBooking[name] === newBooking[name]) continue;
    if (name === 'typeSpecificFields') {
      const oldFields = oldBooking[name];
      const newFields = newBooking[name];
      for (const field of BOOKING_FIELD_NAMES) {
        if (oldFields[field] !== newFields[field]) addChange(field, oldFields[field], newFields[field]);
      }
    } else if (name === 'place' || name === 'toPlace') {
      if (arePlacesEqual(oldBooking[name], newBooking[name])) continue;
      addChange(name, convertToPlaceInput(oldBooking[name]), convertToPlaceInput(newBooking[name]));
    } else if (!isEqual(oldBooking[name], newBooking[name])) {
      addChange(name, oldBooking[name], newBooking[name]);
    }
  }
  return changes;
}

export function getChangeGroup({ field }: BookingChange): ChangeGroup {
  return isScheduleField(field) ? 'schedule' : field;
}

/** Returns the `changes` whose group `otherChanges` do not touch. */
export function omitConflictingChanges(
  changes: BookingChange[],
  otherChanges: BookingChange[],
): BookingChange[] {
  const otherGroups = otherChanges.map(getChangeGroup);
  return changes.filter((change) => !otherGroups.includes(getChangeGroup(change)));
}

/** Sets each field of `changes` to its new value. */
export function applyBookingChanges(booking: BookingInput, changes: BookingChange[]): BookingInput {
  const result = { ...booking };
  const typeSpecificFields = { ...booking.typeSpecificFields };
  for (const { field, newValue } of changes) {
    Object.assign(isTypeSpecificField(field) ? typeSpecificFields : result, { [field]: newValue });
  }
  return { ...result, typeSpecificFields: pickBy(typeSpecificFields, Boolean) };
}
