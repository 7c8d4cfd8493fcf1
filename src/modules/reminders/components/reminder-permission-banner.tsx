import { useTranslation } from 'react-i18next';
import { Banner } from '@/components/banner';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useServices } from '@/services/services-context';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useNow } from '@/services/hooks/use-now';
import type { Trip } from '../../trips/trip';
import { lastReminderInstantQuery } from '../reminder-repository';
import { useNotificationPermission } from '../use-notification-permission';

interface ReminderPermissionBannerProps {
  /** Without it, the reminders of all trips count. */
  trip?: Trip;
  className?: string;
}

function DeniedBanner({ trip, className }: ReminderPermissionBannerProps) {
  const { t } = useTranslation();
  const { device } = useServices();
  const { runAction } = useFeedback();
  const { data: lastFireAt = 0 } = useLiveQuery(lastReminderInstantQuery, trip?.id ?? null);
  const { instant } = useNow();
  if (lastFireAt <= instant) return null;
  return (
    <Banner
      variant="warning"
      icon="notifications-off"
      message={t('reminders.permissionDenied')}
      action={{ label: t('common.openSettings'), onPress: () => runAction(device.openSystemSettings) }}
      className={className}
    />
  );
}

/** Shows while a future reminder cannot fire because notifications are denied. */
export function ReminderPermissionBanner(props: ReminderPermissionBannerProps) {
  return useNotificationPermission() === 'denied' ? <DeniedBanner {...props} /> : null;
}
