import { useTranslation } from 'react-i18next';
import { Pill } from '@/components/pill';
import { useFormatter } from '@/i18n/locale-provider';
import { MINUTE_MS } from '@/lib/offset-date-time';
import type { BookingInput } from '../booking';

interface StatusPillProps {
  booking: Pick<BookingInput, 'isCancelled' | 'delayMinutes'>;
  className?: string;
}

/** "Cancelled" or "+30 min". Renders nothing for a booking that runs as planned. */
export function StatusPill({ booking: { isCancelled, delayMinutes }, className }: StatusPillProps) {
  const { t } = useTranslation();
  const { formatDuration } = useFormatter();
  const label = isCancelled
    ? t('changes.kinds.cancelled')
    : delayMinutes && `+${formatDuration(delayMinutes * MINUTE_MS)}`;
  return label ? <Pill variant="warning" {...{ label, className }} /> : null;
}
