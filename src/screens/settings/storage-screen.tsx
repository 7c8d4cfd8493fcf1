import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card } from '@/components/card';
import { Icon } from '@/components/icon';
import { IconTile } from '@/components/icon-tile';
import { Screen, ScreenBody } from '@/components/layout/screen';
import { ListRow } from '@/components/list-row';
import { confirmAction } from '@/components/overlay/dialog';
import { showToast } from '@/components/overlay/toast';
import { QueryFallback } from '@/components/states';
import { Text } from '@/components/text';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { deleteMapPack } from '@/modules/map/download/map-pack-repository';
import {
  storageUsageQuery,
  summarizePastMaps,
  type StorageUsage,
  type TripUsage,
} from '@/modules/storage/storage-usage';
import { useServices } from '@/services/services-context';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useNow } from '@/services/hooks/use-now';
import { STORAGE_KINDS, StorageBar } from './storage-bar';

function PastMapsCard({ usage }: { usage: StorageUsage }) {
  const { t } = useTranslation();
  const { formatSize } = useFormatter();
  const services = useServices();
  const { runAction } = useFeedback();
  const { trips, freedBytes } = summarizePastMaps(usage, useNow().deviceDate);
  if (trips.length === 0) return null;

  async function deletePastMaps() {
    const isConfirmed = await confirmAction({
      title: t('settings.storage.confirmTitle'),
      message: `${trips.map(({ name }) => name).join('\n')}\n\n${t('settings.storage.confirmMessage')}`,
      confirmLabel: t('common.delete'),
      isDestructive: true,
    });
    if (!isConfirmed) return;
    for (const trip of trips) await deleteMapPack(services, trip.id);
    showToast(t('settings.storage.mapsDeleted'));
  }

  return (
    <Card className="px-3.5 py-1">
      <ListRow
        leading={<IconTile icon="trash" color="destructive" />}
        color="destructive"
        title={t('settings.storage.deletePastMaps')}
        subtitle={t('settings.storage.pastMaps', { count: trips.length, size: formatSize(freedBytes) })}
        trailing={null}
        onPress={() => runAction(deletePastMaps)}
      />
    </Card>
  );
}

function TripUsageRow({ trip, mapBytes, fileBytes }: TripUsage) {
  const { t } = useTranslation();
  const { formatSize } = useFormatter();
  return (
    <ListRow
      title={trip.name}
      subtitle={joinTextParts(
        mapBytes > 0 && t('settings.storage.tripMap', { size: formatSize(mapBytes) }),
        fileBytes > 0 && t('settings.storage.tripFiles', { size: formatSize(fileBytes) }),
      )}
      trailing={
        <View className="flex-row items-center gap-1">
          <Text variant="labelStrong">{formatSize(mapBytes + fileBytes)}</Text>
          <Icon name="chevron-forward" color="mutedForeground" size={18} />
        </View>
      }
      onPress={() => router.navigate(mapBytes > 0 ? routes.tripMap(trip.id) : routes.tripBookings(trip.id))}
    />
  );
}

export function StorageScreen() {
  const { t } = useTranslation();
  const { formatSize } = useFormatter();
  const query = useLiveQuery(storageUsageQuery, undefined);
  const { data: usage } = query;
  return (
    <Screen title={t('settings.storage.title')}>
      {usage ? (
        <ScreenBody>
          <Card className="gap-2 px-3.5 pb-1.5 pt-3">
            <Text variant="display">{formatSize(usage.totalBytes)}</Text>
            <StorageBar usage={usage} />
            <View>
              {STORAGE_KINDS.map(({ kind, color, icon }) => (
                <ListRow
                  key={kind}
                  leading={<IconTile icon={icon} color={color} />}
                  title={t(`settings.storage.kinds.${kind}`)}
                  subtitle={t(`settings.storage.descriptions.${kind}`)}
                  trailing={<Text variant="labelStrong">{formatSize(usage.bytesByKind[kind])}</Text>}
                />
              ))}
            </View>
          </Card>
          <PastMapsCard usage={usage} />
          <Card className="px-3.5 pb-1.5 pt-3.5">
            <Text role="heading" variant="overline">
              {t('settings.storage.byTrip')}
            </Text>
            {usage.tripUsages.map((tripUsage) => (
              <TripUsageRow key={tripUsage.trip.id} {...tripUsage} />
            ))}
            {usage.tripUsages.length === 0 && (
              <Text color="mutedForeground" className="py-2">
                {t('settings.storage.empty')}
              </Text>
            )}
          </Card>
        </ScreenBody>
      ) : (
        <QueryFallback query={query} />
      )}
    </Screen>
  );
}
