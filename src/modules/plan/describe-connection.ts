import type { Formatter } from '@/i18n/formatter';
import type { Translate } from '@/i18n/i18n';
import { joinTextParts } from '@/lib/text';
import type { Connection } from '../bookings/timeline/connections';

function describeWait(t: Translate, { formatDuration }: Formatter, { waitMs, isShort }: Connection): string {
  if (waitMs === null) return t('plan.connection.untimed');
  if (waitMs <= 0) return t('plan.connection.missed');
  return t(`plan.connection.${isShort ? 'short' : 'wait'}`, { duration: formatDuration(waitMs) });
}

/** Returns "Only 1 h 5 min to change · different airport". */
export function describeConnection(t: Translate, formatter: Formatter, connection: Connection) {
  const { isShort, transfer } = connection;
  return {
    text: joinTextParts(describeWait(t, formatter, connection), transfer && t(`plan.connection.${transfer}`)),
    isWarning: isShort || transfer !== null,
  };
}
