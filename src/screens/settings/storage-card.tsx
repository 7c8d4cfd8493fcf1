import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card } from '@/components/card';
import { Icon } from '@/components/icon';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { storageUsageQuery } from '@/modules/storage/storage-usage';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { STORAGE_KINDS, StorageBar } from './storage-bar';

export function StorageCard() {
  const { t } = useTranslation();
  const { formatSize } = useFormatter();
  const { data: usage } = useLiveQuery(storageUsageQuery, undefined);
  const kindLabels = STORAGE_KINDS.map(({ kind }) =>
    `${t(`settings.storage.kinds.${kind}`)} ${formatSize(usage?.bytesByKind[kind] ?? 0)}`.replaceAll(
      ' ',
      '\u00a0',
    ),
  );
  return (
    <Card>
      <Touchable className="min-h-[94px] gap-2 p-3.5" onPress={() => router.navigate(routes.storage)}>
        <View className="min-h-[22px] flex-row items-center gap-2">
          <Text variant="overline" className="flex-1">
            {t('settings.storage.title')}
          </Text>
          {usage && <Text variant="cardTitle">{formatSize(usage.totalBytes)}</Text>}
          <Icon name="chevron-forward" color="mutedForeground" size={18} />
        </View>
        {usage && <StorageBar usage={usage} />}
        {usage && <Text variant="secondary">{joinTextParts(...kindLabels)}</Text>}
      </Touchable>
    </Card>
  );
}
