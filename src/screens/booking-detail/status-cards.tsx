import { Fragment, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { Card, Divider } from '@/components/card';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { convertToOffsetDateTime } from '@/lib/time-zone';
import type { Booking } from '@/modules/bookings/booking';
import { isTimeUnknown } from '@/modules/bookings/booking-status';
import { ChangeList } from '@/modules/bookings/components/change-list';
import { DelaySheet } from '@/modules/bookings/components/delay-sheet';
import { StatusPill } from '@/modules/bookings/components/status-pill';
import { useBookingActions } from '@/modules/bookings/components/use-booking-actions';
import { useStatusActions } from '@/modules/bookings/components/use-status-actions';
import { useServices } from '@/services/services-context';

const COLLAPSED_ENTRY_COUNT = 3;

export function StatusBanner({ booking }: { booking: Booking }) {
  const { t } = useTranslation();
  const { editBooking } = useBookingActions();
  const { setCancelled } = useStatusActions(booking);
  if (booking.isCancelled) {
    const action = { label: t('changes.cancellation.restore'), onPress: () => setCancelled(false) };
    return (
      <Banner
        variant="warning"
        icon="close-circle"
        message={t('changes.cancellation.banner')}
        action={action}
      />
    );
  }
  if (!isTimeUnknown(booking)) return null;
  const action = { label: t('changes.setTime.action'), onPress: () => editBooking(booking) };
  return <Banner variant="warning" icon="time" message={t('changes.setTime.banner')} action={action} />;
}

export function DelayRow({ booking }: { booking: Booking }) {
  const { t } = useTranslation();
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  return (
    <View className="max-w-full flex-row flex-wrap items-center gap-2">
      <StatusPill booking={booking} />
      <Button
        variant="cover"
        size="pill"
        icon="time-outline"
        label={t('changes.delay.action')}
        onPress={() => setIsSheetOpen(true)}
      />
      <DelaySheet booking={booking} isOpen={isSheetOpen} onClose={() => setIsSheetOpen(false)} />
    </View>
  );
}

/** What the carrier changed, latest first. The user's own edits are not listed. */
export function HistoryCard({ booking }: { booking: Booking }) {
  const { t } = useTranslation();
  const { formatDateTime } = useFormatter();
  const { clock } = useServices();
  const [isExpanded, setIsExpanded] = useState(false);
  const entries = booking.history
    .flatMap(({ kind, ...entry }) => (kind === 'edited' || kind === 'outdated' ? [] : { ...entry, kind }))
    .reverse();
  const shownEntries = isExpanded ? entries : entries.slice(0, COLLAPSED_ENTRY_COUNT);
  if (entries.length === 0) return null;
  return (
    <Card className="gap-2.5 p-4">
      <Text variant="overline">{t('changes.history.title')}</Text>
      {shownEntries.map(({ id, kind, createdAt, changes }, index) => (
        <Fragment key={id}>
          {index > 0 && <Divider />}
          <View accessible className="flex-row flex-wrap items-center justify-between gap-x-3">
            <Text variant="bodyStrong">{t(`changes.kinds.${kind}`)}</Text>
            <Text variant="caption">
              {formatDateTime(convertToOffsetDateTime(Date.parse(createdAt), clock.getTimeZone()))}
            </Text>
          </View>
          <ChangeList booking={booking} changes={changes} />
        </Fragment>
      ))}
      {shownEntries.length < entries.length && (
        <Button
          variant="plain"
          size="medium"
          label={t('changes.history.showAll')}
          onPress={() => setIsExpanded(true)}
        />
      )}
    </Card>
  );
}
