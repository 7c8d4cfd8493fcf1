import { BOOKING_TYPES } from '@/lib/booking-kinds';
import { getInstant, getLocalDate } from '@/lib/offset-date-time';
import { foldSearchText, joinTextParts } from '@/lib/text';
import { MAX_PASSENGER_COUNT } from '../../bookings/booking';
import { SCHEDULE_FIELD_NAMES, diffBooking } from '../../bookings/booking-diff';
import { mergeHistories } from '../../bookings/booking-history';
import type { BookingToInsert } from '../../bookings/booking-repository';
import { BOOKING_TYPE_DEFINITIONS } from '../../bookings/booking-types';
import { describeChanges } from '../../bookings/presentation/describe-changes';
import { listValueChanges } from '../../bookings/value-changes';
import type { MergeRules, RecordPresentation } from './merge-rules';

function buildMatchKey({ type, startAt }: BookingToInsert, text: string | null): string | null {
  return text && `${type} ${getInstant(startAt)} ${foldSearchText(text).replace(/[\s-]/g, '') || text}`;
}

export const BOOKING_MERGE_RULES: MergeRules<BookingToInsert> = {
  fieldGroups: [SCHEDULE_FIELD_NAMES],
  mapFieldNames: ['typeSpecificFields'],
  lists: {
    passengers: {
      getKey: ({ name, seat }) => foldSearchText(name ?? seat ?? ''),
      maxCount: MAX_PASSENGER_COUNT,
    },
  },
  logs: { history: mergeHistories },
  personalFieldNames: ['ticketKey'],
  getIdentityKey: (booking) => buildMatchKey(booking, booking.code && `${booking.code}/${booking.title}`),
  listSimilarityKeys: (booking) => [
    buildMatchKey(booking, booking.code),
    buildMatchKey(booking, booking.title),
  ],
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
