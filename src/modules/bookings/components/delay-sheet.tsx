import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Field } from '@/components/field/field';
import { DateTimeControl } from '@/components/form/date-time-control';
import { Sheet } from '@/components/overlay/sheet';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useExclusivePress } from '@/components/use-exclusive-press';
import { useFormatter } from '@/i18n/locale-provider';
import { getInstant, getLocalDate, getLocalTime, type OffsetDateTime } from '@/lib/offset-date-time';
import { addDays, type PlainTime } from '@/lib/plain-date';
import { joinTextParts } from '@/lib/text';
import { resolveLocalTime } from '@/lib/time-zone';
import type { Booking } from '../booking';
import { countMinutesBetween, delayBooking, getScheduledStartAt } from '../booking-status';
import { BOOKING_TYPE_DEFINITIONS } from '../booking-types';
import { useStatusActions } from './use-status-actions';

const DELAY_STEPS_MINUTES = [15, 30, 60];

export function canDelay({ type, isAllDay, isCancelled }: Booking): boolean {
  return BOOKING_TYPE_DEFINITIONS[type].category === 'transport' && !isAllDay && !isCancelled;
}

/** Returns the first occurrence of `time` from the scheduled start on. */
function resolveDelayedStart(booking: Booking, time: PlainTime): OffsetDateTime {
  const date = getLocalDate(booking.startAt);
  const startAt = resolveLocalTime(date, time, booking.timeZone);
  const isEarly = getInstant(startAt) < getInstant(getScheduledStartAt(booking));
  return isEarly ? resolveLocalTime(addDays(date, 1), time, booking.timeZone) : startAt;
}

function DelayStep({ label, time, onPress }: { label: string; time: string; onPress(): unknown }) {
  return (
    <Touchable
      onPress={useExclusivePress(onPress, label)}
      className="min-h-[72px] grow items-center justify-center rounded-card bg-primary-container px-2 py-2"
    >
      <Text variant="cardTitle" color="primary">
        {label}
      </Text>
      <Text variant="secondary" color="foreground">
        {time}
      </Text>
    </Touchable>
  );
}

function DelayOptions({
  booking,
  onDelay,
}: {
  booking: Booking;
  onDelay(minutes: number): Promise<unknown>;
}) {
  const { t } = useTranslation();
  const { formatTime, formatDateTime } = useFormatter();
  const [time, setTime] = useState<PlainTime | null>(null);
  const { startAt, delayMinutes } = booking;
  const chosenStartAt = time ? resolveDelayedStart(booking, time) : startAt;
  const chosenMinutes = countMinutesBetween(startAt, chosenStartAt);
  const formatStart = (dateTime: OffsetDateTime) =>
    dateTime.startsWith(getLocalDate(startAt))
      ? formatTime(getLocalTime(dateTime))
      : formatDateTime(dateTime);

  return (
    <>
      <View className="flex-row flex-wrap gap-2">
        {DELAY_STEPS_MINUTES.map((minutes) => (
          <DelayStep
            key={minutes}
            label={t('changes.delay.minutes', { minutes })}
            time={formatTime(getLocalTime(delayBooking(booking, minutes).startAt))}
            onPress={() => onDelay(minutes)}
          />
        ))}
      </View>
      <Field label={t('changes.delay.otherTime')}>
        <DateTimeControl
          mode="time"
          label={t('changes.delay.otherTime')}
          value={time ?? getLocalTime(startAt)}
          onChange={setTime}
        />
      </Field>
      {chosenMinutes !== 0 && (
        <Button
          label={t('changes.delay.confirmTime', { time: formatStart(chosenStartAt) })}
          onPress={() => onDelay(chosenMinutes)}
        />
      )}
      {delayMinutes !== null && (
        <Button
          variant="plain"
          size="medium"
          label={t('changes.delay.clear')}
          onPress={() => onDelay(-delayMinutes)}
        />
      )}
    </>
  );
}

interface DelaySheetProps {
  booking: Booking;
  isOpen: boolean;
  onClose(): void;
}

/** Delays a booking for which `canDelay` holds. The steps count from its current start. */
export function DelaySheet({ booking, isOpen, onClose }: DelaySheetProps) {
  const { t } = useTranslation();
  const { formatTime } = useFormatter();
  const { addDelay } = useStatusActions(booking);
  const time = formatTime(getLocalTime(getScheduledStartAt(booking)));

  function applyDelay(minutes: number) {
    onClose();
    return addDelay(minutes);
  }

  return (
    <Sheet
      title={t('changes.delay.action')}
      subtitle={joinTextParts(booking.title, t('changes.scheduledTime', { time }))}
      {...{ isOpen, onClose }}
    >
      <DelayOptions booking={booking} onDelay={applyDelay} />
    </Sheet>
  );
}
