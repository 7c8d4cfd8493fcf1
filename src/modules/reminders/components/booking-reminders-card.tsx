import { upperFirst } from 'es-toolkit/string';
import { useTranslation } from 'react-i18next';
import { Card } from '@/components/card';
import { ListRow } from '@/components/list-row';
import { useFeedback } from '@/components/overlay/use-feedback';
import { SwitchRow } from '@/components/switch-row';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { joinTextParts } from '@/lib/text';
import { convertToOffsetDateTime } from '@/lib/time-zone';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useNow } from '@/services/hooks/use-now';
import { useServices } from '@/services/services-context';
import type { Booking } from '../../bookings/booking';
import { useSettings } from '../../settings/use-settings';
import { tripQuery } from '../../trips/trip-repository';
import { bookingRemindersQuery, setBookingMuted } from '../booking-reminders';
import { computeReminders } from '../compute-reminders';
import { REMINDER_KINDS } from '../reminder-kinds';
import { ReminderPermissionBanner } from './reminder-permission-banner';
import { isInOtherTimeZone } from '../reminder-text';

/** Lists when the reminders of `booking` will fire, in the booking's zone like its other times, and turns them off. */
export function BookingRemindersCard({ booking }: { booking: Booking }) {
  const { t } = useTranslation();
  const { formatDateTime } = useFormatter();
  const services = useServices();
  const { runAction } = useFeedback();
  const settings = useSettings();
  const { instant: now, deviceTimeZone } = useNow();
  const { data: trip } = useLiveQuery(tripQuery, booking.tripId);
  const { data: stored } = useLiveQuery(bookingRemindersQuery, booking.id);
  if (!trip || !stored) return null;

  const options = { settings: { ...settings, remindTripEve: false }, now, deviceTimeZone };
  if (computeReminders({ ...trip, remindersEnabled: true }, [booking], options).length === 0) return null;
  const reminders = stored.reminders.filter(({ fireAt }) => fireAt > now);
  const zoneNote = isInOtherTimeZone(booking, deviceTimeZone) && t('reminders.localTime');

  return (
    <Card className="px-3.5 pb-1.5 pt-3.5">
      <Text role="heading" variant="overline">
        {t('reminders.title')}
      </Text>
      {trip.remindersEnabled ? (
        <>
          <SwitchRow
            icon={stored.isMuted ? 'notifications-off-outline' : 'notifications-outline'}
            title={t('reminders.remindMe')}
            isOn={!stored.isMuted}
            onChange={(isOn) => runAction(() => setBookingMuted(services, booking, !isOn))}
          />
          {reminders.map(({ kind, fireAt }) => (
            <ListRow
              key={kind}
              icon={REMINDER_KINDS[kind].icon}
              title={upperFirst(
                formatDateTime(convertToOffsetDateTime(fireAt, booking.timeZone), 'weekdayShort'),
              )}
              subtitle={joinTextParts(kind !== 'trip_eve' && t(`reminders.kinds.${kind}`), zoneNote)}
            />
          ))}
        </>
      ) : (
        <ListRow icon="notifications-off-outline" color="mutedForeground" title={t('trips.remindersOff')} />
      )}
      <ReminderPermissionBanner trip={trip} className="mb-2 mt-1" />
    </Card>
  );
}
