import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card } from '@/components/card';
import { SegmentedControl } from '@/components/segmented-control';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { joinTextParts } from '@/lib/text';
import { getCoverColor } from '@/theme/color';
import { useTheme } from '@/theme/theme-provider';
import { CopyChooser } from './copy-chooser';
import type { ImportEntry } from './use-import-entries';
import type { MergeChoices } from './use-merge-choices';

export function BackupTripCard({ entry, choices }: { entry: ImportEntry; choices: MergeChoices }) {
  const { trip, bookings } = entry.source;
  const [firstCopy, secondCopy] = entry.copies;
  const target = choices.findTarget(entry);
  const { t } = useTranslation();
  const { formatDateRange } = useFormatter();
  const backgroundColor = getCoverColor(trip.color, useTheme().scheme);
  return (
    <Card className="mb-3 gap-2.5 p-3.5">
      <View accessible className="flex-row gap-3">
        <View className="w-1.5 rounded-full" style={{ backgroundColor }} />
        <View className="flex-1">
          <Text variant="cardTitle" numberOfLines={2}>
            {trip.name}
          </Text>
          <Text variant="secondary">
            {joinTextParts(
              formatDateRange(trip.startDate, trip.endDate),
              t('trips.bookingCount', { count: bookings.length }),
            )}
          </Text>
          {firstCopy && (
            <Text variant="label" color="primary">
              {t(target?.changes.length === 0 ? 'sharing.restore.unchanged' : 'sharing.restore.alreadyHere')}
            </Text>
          )}
        </View>
      </View>
      {firstCopy && (
        <SegmentedControl
          label={trip.name}
          options={[
            { value: 'merge', label: t('sharing.restore.merge') },
            { value: 'copy', label: t('sharing.restore.secondTrip') },
          ]}
          value={target ? 'merge' : 'copy'}
          onChange={(value) =>
            choices.chooseTarget(entry, value === 'merge' ? (target ?? firstCopy).tripId : null)
          }
        />
      )}
      {target && secondCopy && <CopyChooser entry={entry} choices={choices} />}
    </Card>
  );
}
