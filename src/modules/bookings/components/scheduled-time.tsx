import { useTranslation } from 'react-i18next';
import { Text, type TextProps } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { getLocalTime } from '@/lib/offset-date-time';
import type { Booking } from '../booking';
import { getScheduledStartAt } from '../booking-status';

/** The scheduled start, struck through. Renders nothing unless `booking` is delayed. */
export function ScheduledTime({ booking, ...props }: TextProps & { booking: Booking }) {
  const { t } = useTranslation();
  const { formatTime } = useFormatter();
  if (!booking.delayMinutes) return null;
  const time = formatTime(getLocalTime(getScheduledStartAt(booking)));
  return (
    <Text role="note" aria-label={t('changes.scheduledTime', { time })} className="line-through" {...props}>
      {time}
    </Text>
  );
}
