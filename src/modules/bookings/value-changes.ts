import { compact } from 'es-toolkit/array';
import { getLocalDate } from '@/lib/offset-date-time';
import type { PlaceInput } from '../places/place';
import { PASSENGER_FIELD_NAMES, type BookingInput, type Passenger } from './booking';
import { applyBookingChanges, type BookingChange } from './booking-diff';
import type { ValueChange } from './booking-history';
import { getPassengerCoach } from './booking-status';

/** What a carrier changes. The history keeps no other field, so it holds no code, note or ticket number. */
const HISTORY_FIELD_NAMES = [
  ...['startAt', 'endAt', 'boardingTime', 'flightNumber', 'trainNumber', 'route'],
  ...[
    'terminal',
    'gate',
    'platform',
    'coach',
    'room',
    'row',
    'entrance',
    'passenger.seat',
    'passenger.coach',
  ],
];

function listPassengerChanges(oldBooking: BookingInput, newBooking: BookingInput): ValueChange[] {
  const remaining = [...oldBooking.passengers];
  function takePassenger(isMatch: (passenger: Passenger) => boolean) {
    const index = remaining.findIndex(isMatch);
    return index < 0 ? undefined : remaining.splice(index, 1)[0];
  }
  const pairs = newBooking.passengers
    .map((passenger) => [takePassenger(({ name }) => name === passenger.name), passenger])
    .map(([previous, passenger], index) => [
      previous ?? takePassenger((other) => other === oldBooking.passengers[index]),
      passenger,
    ]);
  return [...pairs, ...remaining.map((removed) => [removed])].flatMap(([previous, next]) =>
    PASSENGER_FIELD_NAMES.flatMap((name) => {
      if (previous?.[name] === next?.[name]) return [];
      const readValue = (booking: BookingInput, passenger?: Passenger) =>
        (passenger && name === 'coach' ? getPassengerCoach(booking, passenger) : passenger?.[name]) ?? null;
      return {
        field: `passenger.${name}`,
        passengerName: next?.name ?? previous?.name ?? null,
        oldValue: readValue(oldBooking, previous),
        newValue: readValue(newBooking, next),
      };
    }),
  );
}

/** Adds only as much to the name as tells the place from `other`. */
function encodePlace(place: PlaceInput | null, other: PlaceInput | null): string | null {
  if (!place || place.name !== other?.name) return place?.name ?? null;
  const position = compact([place.lat?.toFixed(4), place.lon?.toFixed(4)]).join(' ');
  return compact([place.name, place.address === other.address ? position : place.address]).join(', ');
}

/** The start of an all-day booking is a date. */
function encodeStart({ startAt, isAllDay }: BookingInput): string {
  return isAllDay ? getLocalDate(startAt) : startAt;
}

/** Converts `changes` to `booking` into text, with one item for each changed value of each traveller. */
export function listValueChanges(booking: BookingInput, changes: BookingChange[]): ValueChange[] {
  const changedBooking = applyBookingChanges(booking, changes);
  const createChange = (field: string, oldValue: string | null, newValue: string | null) => [
    { field, passengerName: null, oldValue, newValue },
  ];
  const hasOwnCoaches = ({ passengers }: BookingInput) =>
    passengers.length > 0 && passengers.every(({ coach }) => coach);

  function convertChange({ field, oldValue, newValue }: BookingChange): ValueChange[] {
    switch (field) {
      case 'passengers':
        return listPassengerChanges(booking, changedBooking);
      case 'isAllDay':
        if (booking.startAt !== changedBooking.startAt) return [];
        return createChange('startAt', encodeStart(booking), encodeStart(changedBooking));
      case 'startAt':
        return createChange(field, encodeStart(booking), encodeStart(changedBooking));
      case 'place':
      case 'toPlace':
        return createChange(field, encodePlace(oldValue, newValue), encodePlace(newValue, oldValue));
      case 'cancellationDeadline': {
        const encodeDeadline = (value: typeof oldValue) =>
          value && compact([value.date, value.time]).join('T');
        return createChange(field, encodeDeadline(oldValue), encodeDeadline(newValue));
      }
      default:
        // A coach that only moves to the travellers has not changed.
        if (field === 'coach' && hasOwnCoaches(changedBooking)) return [];
        return createChange(field, oldValue?.toString() ?? null, newValue?.toString() ?? null);
    }
  }
  return changes.flatMap(convertChange).filter(({ oldValue, newValue }) => oldValue !== newValue);
}

/** Returns those of `changes` that the history keeps: the ones that replace a value. */
export function filterHistoryChanges(changes: ValueChange[]): ValueChange[] {
  return changes.filter(({ field, oldValue }) => oldValue !== null && HISTORY_FIELD_NAMES.includes(field));
}
