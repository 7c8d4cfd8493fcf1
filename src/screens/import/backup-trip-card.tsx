import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card } from '@/components/card';
import { SegmentedControl } from '@/components/segmented-control';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { joinTextParts } from '@/lib/text';
import type { TripContents } from '@/modules/trip-file/sections/trip-contents';
import { getCoverColor } from '@/theme/color';
import { useTheme } from '@/theme/theme-provider';

export type ConflictChoice = 'skip' | 'replace';

interface BackupTripCardProps {
  contents: TripContents;
  /** Undefined when the trip is not on this phone. */
  choice?: ConflictChoice;
  onChoiceChange(choice: ConflictChoice): void;
}

export function BackupTripCard({
  contents: { trip, bookings },
  choice,
  onChoiceChange,
}: BackupTripCardProps) {
  const { t } = useTranslation();
  const { formatDateRange } = useFormatter();
  const backgroundColor = getCoverColor(trip.color, useTheme().scheme);
  return (
    <Card className="gap-2.5 p-3.5">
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
          {choice && (
            <Text variant="label" color="warning">
              {t('sharing.restore.alreadyHere')}
            </Text>
          )}
        </View>
      </View>
      {choice && (
        <SegmentedControl
          label={trip.name}
          options={[
            { value: 'skip', label: t('sharing.restore.skip') },
            { value: 'replace', label: t('sharing.replace') },
          ]}
          value={choice}
          onChange={onChoiceChange}
        />
      )}
    </Card>
  );
}
