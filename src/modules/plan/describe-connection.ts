import type { Formatter } from '@/i18n/formatter';
import type { Translate } from '@/i18n/i18n';
import { joinTextParts } from '@/lib/text';
import type { Connection } from '../bookings/timeline/connections';

function describeWait(
  t: Translate,
  { formatDuration }: Formatter,
  { waitMs, isShort, isMissed }: Connection,
): string {
  if (isMissed || (waitMs !== null && waitMs <= 0)) return t('plan.connection.missed');
  if (waitMs === null) return t('plan.connection.untimed');
  return t(`plan.connection.${isShort ? 'short' : 'wait'}`, { duration: formatDuration(waitMs) });
}

/** Returns "Only 1 h 5 min to change · different airport". */
export function describeConnection(t: Translate, formatter: Formatter, connection: Connection) {
  const { isShort, isMissed, transfer } = connection;
  return {
    text: joinTextParts(describeWait(t, formatter, connection), transfer && t(`plan.connection.${transfer}`)),
    isWarning: isShort || isMissed || transfer !== null,
  };
}
