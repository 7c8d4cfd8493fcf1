import { mapValues, pickBy } from 'es-toolkit/object';
import type { Attachment } from '../../attachments/attachment';
import type { Booking, BookingInput } from '../booking';
import {
  applyBookingChanges,
  diffBooking,
  getChangeGroup,
  omitConflictingChanges,
  type BookingChange,
  type ChangeGroup,
} from '../booking-diff';
import { measureDelay } from '../booking-status';
import type { BookingDraft } from './booking-draft';
import { bookingFormSchema, convertToBookingInput } from './form-schema';
import { convertToFormValues, type BookingFormValues } from './form-values';

type GroupedFieldName = Exclude<keyof BookingFormValues, 'typeSpecificFields' | 'attachments'>;

const CHANGE_GROUPS: Record<GroupedFieldName, ChangeGroup> = {
  type: 'type',
  title: 'title',
  company: 'company',
  code: 'code',
  notes: 'notes',
  boardingTime: 'boardingTime',
  pin: 'pin',
  accessDetails: 'accessDetails',
  cancellationDeadline: 'cancellationDeadline',
  place: 'place',
  toPlace: 'toPlace',
  passengers: 'passengers',
  isAllDay: 'schedule',
  startDate: 'schedule',
  startTime: 'schedule',
  startTimeZone: 'schedule',
  startOccurrenceIndex: 'schedule',
  endDate: 'schedule',
  endTime: 'schedule',
  endTimeZone: 'schedule',
  endOccurrenceIndex: 'schedule',
  isTimeZoneChosen: 'schedule',
  isEndTimeZoneChosen: 'schedule',
  isEndDateChosen: 'schedule',
  automaticFields: 'schedule',
};

function diffFormValues(oldValues: BookingFormValues, newValues: BookingFormValues): BookingChange[] {
  return diffBooking(convertToBookingInput(oldValues), convertToBookingInput(newValues));
}

function mergeAttachments({ values, baseValues }: BookingDraft, booking: Booking): Attachment[] {
  const findVersion = (list: Attachment[] | undefined, { id }: Attachment) =>
    list?.find((other) => other.id === id);
  return values.attachments
    .flatMap((attachment) => {
      const base = findVersion(baseValues?.attachments, attachment);
      const stored = findVersion(booking.attachments, attachment);
      // A second editor of the same draft may have saved a new file already.
      if (!base) return stored ? [] : attachment;
      if (!stored) return [];
      return attachment.fileName === base.fileName ? stored : attachment;
    })
    .concat(booking.attachments.filter((stored) => !findVersion(baseValues?.attachments, stored)));
}

/** Applies the changes of `draft` to the current `booking`, so that what was changed elsewhere since is kept. */
export function rebaseDraft(draft: BookingDraft, booking: Booking): BookingDraft {
  const { values } = draft;
  const currentValues = convertToFormValues(booking);
  const baseValues = draft.baseValues ?? currentValues;
  const incomingGroups = omitConflictingChanges(
    diffFormValues(baseValues, currentValues),
    diffFormValues(baseValues, values),
  ).map(getChangeGroup);
  const { typeSpecificFields: currentDetails, attachments: _attachments, ...currentFields } = currentValues;
  return {
    ...draft,
    baseValues: currentValues,
    initialDetails: currentDetails,
    values: {
      ...values,
      ...pickBy(currentFields, (_, name) => incomingGroups.includes(CHANGE_GROUPS[name])),
      typeSpecificFields: mapValues(values.typeSpecificFields, (text, name) =>
        incomingGroups.includes(name) ? currentDetails[name] : text,
      ),
      attachments: mergeAttachments(draft, booking),
    },
  };
}

/**
 * Returns `booking` with the changes that `values`, rebased on it, make. Every other field stays exactly as
 * stored, even where the form cannot express it, such as the seconds of an imported time.
 */
export function applyFormValues(booking: Booking, values: BookingFormValues): BookingInput {
  const input = bookingFormSchema.parse(values);
  const userChanges = diffFormValues(convertToFormValues(booking), values);
  const result = applyBookingChanges(input, omitConflictingChanges(diffBooking(input, booking), userChanges));
  // A new start revises a delay, and a new zone corrects the scheduled time too.
  const isRetimed = result.startAt.slice(0, 16) !== booking.startAt.slice(0, 16);
  const delayMinutes =
    isRetimed && booking.delayMinutes ? measureDelay(booking, result.startAt) : booking.delayMinutes;
  return { ...result, delayMinutes, history: booking.history };
}
