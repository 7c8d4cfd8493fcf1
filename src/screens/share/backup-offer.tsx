import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Icon } from '@/components/icon';
import { useFeedback } from '@/components/overlay/use-feedback';
import { Text } from '@/components/text';
import type { TripSummary } from '@/modules/plan/trip-groups';
import { useSettings } from '@/modules/settings/use-settings';
import { excludeFromBackupOffer, hasBookingsQuery, isBackupOfferDue } from '@/modules/trip-file/backup-offer';
import { TransferStatus } from '@/modules/trip-file/components/transfer-status';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useServices } from '@/services/services-context';
import { useBackup } from './use-backup';

interface BackupOfferProps extends TripSummary {
  /** Called once an offer that is due has its final height. */
  onLoad(): void;
}

function BackupOfferCard({ tripId, onLoad }: { tripId: string; onLoad(): void }) {
  const { t } = useTranslation();
  const { database } = useServices();
  const { runAction } = useFeedback();
  const { progress, cancelTransfer, saveBackup } = useBackup();
  const { data: hasBookings } = useLiveQuery(hasBookingsQuery, tripId);
  useEffect(() => {
    if (hasBookings !== undefined) onLoad();
  }, [hasBookings, onLoad]);
  if (!hasBookings) return null;
  return (
    <View className="mt-2 gap-2 rounded-card bg-primary-container px-3.5 py-3">
      {progress ? (
        <TransferStatus label={t('sharing.backup.running')} progress={progress} onCancel={cancelTransfer} />
      ) : (
        <>
          <View className="flex-row items-center gap-3">
            <Icon name="archive" color="primary" />
            <Text variant="secondary" color="foreground" className="flex-1">
              {t('sending.backup.offer')}
            </Text>
          </View>
          <View className="flex-row flex-wrap gap-x-1 gap-y-2">
            <Button variant="secondary" size="pill" label={t('sending.backup.accept')} onPress={saveBackup} />
            <Button
              variant="plain"
              size="pill"
              label={t('sending.backup.dismiss')}
              onPress={() => runAction(() => excludeFromBackupOffer(database, [tripId]))}
            />
          </View>
        </>
      )}
    </View>
  );
}

/** Offers a backup under the card of a trip that starts soon and has never been in one. */
export function BackupOffer({ trip, today, onLoad }: BackupOfferProps) {
  return isBackupOfferDue(trip, today, useSettings()) && <BackupOfferCard tripId={trip.id} onLoad={onLoad} />;
}
