import { omitBy } from 'es-toolkit/object';
import { isNil } from 'es-toolkit/predicate';
import { BOOKING_TYPES } from '@/lib/booking-kinds';
import { getInstant, getLocalDate } from '@/lib/offset-date-time';
import { foldSearchText, joinTextParts } from '@/lib/text';
import { MAX_PASSENGER_COUNT } from '../../bookings/booking';
import { SCHEDULE_FIELD_NAMES, diffBooking } from '../../bookings/booking-diff';
import { listReplacedValues, mergeHistories } from '../../bookings/booking-history';
import type { BookingToInsert } from '../../bookings/booking-repository';
import { BOOKING_TYPE_DEFINITIONS } from '../../bookings/booking-types';
import { isSamePerson } from '../../bookings/passenger-names';
import { describeChanges } from '../../bookings/presentation/describe-changes';
import { listValueChanges } from '../../bookings/value-changes';
import type { MergeRules, RecordPresentation } from './merge-rules';

const foldKeyText = (text: string) => foldSearchText(text).replace(/[\s-]/g, '') || text;

function buildMatchKey({ type, startAt }: BookingToInsert, text: string | null): string | null {
  return text && `${type} ${getInstant(startAt)} ${foldKeyText(text)}`;
}

/** Completes a place or a traveller from the stored one of the same name. */
function completeNamed<Value extends { name: string | null }>(
  value: Value,
  candidates: (Value | null)[],
): Value {
  const [stored, namesake] = candidates.filter((candidate) => candidate?.name === value.name);
  return stored && !namesake ? { ...stored, ...omitBy(value, isNil) } : value;
}

function completeBooking(incoming: BookingToInsert, local: BookingToInsert): BookingToInsert {
  const keepsEnd =
    !incoming.endAt &&
    incoming.isAllDay === local.isAllDay &&
    (!local.endAt || getInstant(local.endAt) > getInstant(incoming.startAt));
  const { endAt } = keepsEnd ? local : incoming;
  const isSameZone = incoming.timeZone === local.timeZone;
  const localEndZone = local.endTimeZone ?? (isSameZone || !endAt ? null : local.timeZone);
  const endTimeZone = keepsEnd ? localEndZone : incoming.endTimeZone;
  return {
    ...incoming,
    endAt,
    endTimeZone,
    isTimeZoneChosen: (isSameZone ? local : incoming).isTimeZoneChosen,
    isEndTimeZoneChosen: (endTimeZone === local.endTimeZone ? local : incoming).isEndTimeZoneChosen,
    delayMinutes: incoming.delayMinutes ?? (incoming.startAt === local.startAt ? local.delayMinutes : null),
    place: incoming.place && completeNamed(incoming.place, [local.place]),
    toPlace: incoming.toPlace && completeNamed(incoming.toPlace, [local.toPlace]),
    passengers: incoming.passengers.map((passenger) => completeNamed(passenger, local.passengers)),
  };
}

/** The sender's gate is of no use once this copy has been rebooked onto another departure. */
function listReplacedDepartureUnits(incoming: BookingToInsert, local: BookingToInsert): string[] {
  const name = BOOKING_TYPE_DEFINITIONS[local.type].numberField;
  const number = name && incoming.typeSpecificFields[name];
  const isReplaced =
    number &&
    number !== local.typeSpecificFields[name] &&
    listReplacedValues(local.history, name).includes(number);
  return isReplaced
    ? ['boardingTime', 'typeSpecificFields.gate', 'typeSpecificFields.platform', 'typeSpecificFields.coach']
    : [];
}

export const BOOKING_MERGE_RULES: MergeRules<BookingToInsert> = {
  fieldGroups: [SCHEDULE_FIELD_NAMES],
  mapFieldNames: ['typeSpecificFields'],
  lists: {
    passengers: {
      getKey: ({ name, seat }) => foldSearchText(name ?? seat ?? ''),
      isRenamed: (removed, added) =>
        Boolean(
          (removed.seat && removed.seat === added.seat) ||
          (removed.name && added.name && isSamePerson(removed.name, added.name)),
        ),
      maxCount: MAX_PASSENGER_COUNT,
    },
  },
  logs: { history: mergeHistories },
  personalFieldNames: ['ticketKey'],
  completeRecord: completeBooking,
  listOutdatedUnits: listReplacedDepartureUnits,
  getIdentityKey: (booking) => buildMatchKey(booking, booking.code && `${booking.code}/${booking.title}`),
  listSimilarityKeys: (booking) => [
    buildMatchKey(booking, booking.code),
    buildMatchKey(booking, booking.title),
  ],
  // The legs of a journey share their code, so a moved booking must also keep its places, or else its title.
  getFallbackKey: ({ type, code, title, place, toPlace }) =>
    code &&
    [type, code, ...[place, toPlace].map((stop) => stop?.iataCode ?? stop?.name ?? ''), place ? '' : title]
      .map(foldKeyText)
      .join(),
};

export const BOOKING_PRESENTATION: RecordPresentation<BookingToInsert> = {
  describeRecord: ({ type, startAt, isAllDay, isCancelled }, { t, formatter }) => ({
    icon: BOOKING_TYPE_DEFINITIONS[type].icon,
    color: type,
    summary: joinTextParts(
      isAllDay
        ? formatter.formatDate(getLocalDate(startAt), 'weekdayLong')
        : formatter.formatDateTime(startAt, 'weekdayLong'),
      isCancelled ? t('changes.kinds.cancelled') : null,
    ),
  }),
  getFieldLabel(field, { t, formatter }, booking) {
    if (field === 'passengers') return t('bookingTypes.fields.passengers');
    if (field === 'isAllDay') return t('bookingTypes.anyTime');
    const type = BOOKING_TYPES.find((name) => name === booking.type) ?? 'event';
    const change = { field, passengerName: null, oldValue: null, newValue: null };
    return describeChanges({ type, passengers: [], startAt: '' }, [change], formatter)[0]?.label;
  },
  describeChanges: (oldBooking, newBooking, { formatter }) =>
    describeChanges(newBooking, listValueChanges(oldBooking, diffBooking(oldBooking, newBooking)), formatter),
};
