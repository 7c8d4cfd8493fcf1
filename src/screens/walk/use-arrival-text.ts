import { useTranslation } from 'react-i18next';
import { useFormatter } from '@/i18n/locale-provider';
import { getLocalTime } from '@/lib/offset-date-time';
import { convertToOffsetDateTime } from '@/lib/time-zone';
import { useNow } from '@/services/hooks/use-now';

/** Returns "arrive 18:42" by the phone's clock, for a walk of `durationMs` that starts now. */
export function useArrivalText(durationMs: number): string {
  const { t } = useTranslation();
  const { instant, deviceTimeZone } = useNow();
  const time = getLocalTime(convertToOffsetDateTime(instant + durationMs, deviceTimeZone));
  return t('walk.arrival', { time: useFormatter().formatTime(time) }).replaceAll(' ', '\u00a0');
}
