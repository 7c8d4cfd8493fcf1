import { omitBy } from 'es-toolkit/object';
import type { BookingType } from '@/lib/booking-kinds';
import { MINUTE_MS, getLocalDate, getLocalTime } from '@/lib/offset-date-time';
import type { PlainDate, PlainTime } from '@/lib/plain-date';
import { convertToOffsetDateTime } from '@/lib/time-zone';
import { BOOKING_TYPE_DEFINITIONS } from '../booking-types';
import { shiftEndDate, suggestEndDate } from './end-date';
import { estimateLocation, type FormContext } from './form-context';
import { createBlankFormValues, type BookingFormValues, type FormChange } from './form-values';
import { suggestTitle } from './suggest-title';

const TIME_STEP_MS = 30 * MINUTE_MS;
const LAST_TIME_OF_DAY = '23:59';

/** Estimates where the booking starts, which gives its zone and the area for place search. */
export function estimateStartLocation(values: BookingFormValues, context: FormContext) {
  if (!values.startDate) return { timeZone: context.fallbackTimeZone, point: context.center };
  const { category, defaultStartTime } = BOOKING_TYPE_DEFINITIONS[values.type];
  const enteredTime = values.automaticFields.includes('startTime') ? null : values.startTime;
  // A stay is where the day ends, whenever its check-in opens.
  const time = category === 'stay' ? LAST_TIME_OF_DAY : (enteredTime ?? defaultStartTime);
  return estimateLocation(context, values.startDate, time);
}

/** Returns the type's usual time or, once that has passed today, the next half hour. */
function suggestStartTime({ type, startDate, startTimeZone }: BookingFormValues, now: number): PlainTime {
  const { category, defaultStartTime } = BOOKING_TYPE_DEFINITIONS[type];
  const nextStep = convertToOffsetDateTime(Math.ceil(now / TIME_STEP_MS) * TIME_STEP_MS, startTimeZone);
  const hasPassed = getLocalDate(nextStep) === startDate && getLocalTime(nextStep) > defaultStartTime;
  return hasPassed && category !== 'stay' ? getLocalTime(nextStep) : defaultStartTime;
}

function suggestEndTime({ type, startTime }: BookingFormValues): PlainTime | null {
  const { category, defaultEndTime } = BOOKING_TYPE_DEFINITIONS[type];
  return (category === 'rental' ? startTime : null) ?? defaultEndTime ?? null;
}

/**
 * Applies what the user set, then derives the automatic fields again. No entered value changes: one that no
 * longer fits fails validation instead. An undefined value sets nothing.
 */
export function applyFormChange(
  previous: BookingFormValues,
  requestedChange: FormChange,
  context: FormContext,
): BookingFormValues {
  const change: FormChange = omitBy(requestedChange, (value) => value === undefined);
  const automaticFields = previous.automaticFields.filter((name) => !(name in change));
  const values: BookingFormValues = {
    ...previous,
    ...change,
    startTimeZone: change.startTimeZone ?? previous.startTimeZone,
    isEndDateChosen: 'endDate' in change ? change.endDate !== null : previous.isEndDateChosen,
    typeSpecificFields: { ...previous.typeSpecificFields, ...change.typeSpecificFields },
    automaticFields,
  };
  if (change.startTimeZone === null) automaticFields.push('startTimeZone');
  if (change.endDate === null) automaticFields.push('endDate');
  if (values.type !== previous.type && !BOOKING_TYPE_DEFINITIONS[values.type].allowsAllDay) {
    values.isAllDay = false;
  }

  if (automaticFields.includes('startTimeZone')) {
    values.startTimeZone = estimateStartLocation(values, context).timeZone;
  }
  if (automaticFields.includes('startTime')) values.startTime = suggestStartTime(values, context.now);
  const isEndTimeMissing = change.endDate && !values.endTime && !('endTime' in change);
  if (automaticFields.includes('endTime') || isEndTimeMissing) values.endTime = suggestEndTime(values);
  if (automaticFields.includes('endDate')) {
    values.endDate = suggestEndDate(values);
  } else if (change.startDate && !change.endDate) {
    values.endDate = shiftEndDate(previous, change.startDate);
  }

  const isTitleAutomatic = ['', suggestTitle(previous)].includes(previous.title.trim());
  if (isTitleAutomatic && !change.title) values.title = suggestTitle(values);
  return values;
}

/**
 * Completes `fields` with the type's defaults. A null `startTime` stays blank for the user to fill in, and so
 * does the date when neither `startDate` nor `defaultDate` is given.
 */
export function createFormValues(
  fields: FormChange & { type: BookingType },
  context: FormContext,
  defaultDate: PlainDate | null = null,
): BookingFormValues {
  const blankValues = createBlankFormValues(fields.type, context.fallbackTimeZone);
  return applyFormChange({ ...blankValues, startDate: defaultDate }, fields, context);
}
