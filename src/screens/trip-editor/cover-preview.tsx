import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { joinTextParts } from '@/lib/text';
import { countTripDays } from '@/modules/trips/trip';
import { useNow } from '@/services/hooks/use-now';
import { getCoverColor } from '@/theme/color';
import { useTheme } from '@/theme/theme-provider';
import { BRAND_COVER_COLOR } from '@/theme/tokens';
import type { TripFormApi } from './use-trip-form';

export function CoverPreview({ form: { control } }: { form: TripFormApi }) {
  const { t } = useTranslation();
  const { formatDateRange } = useFormatter();
  const { deviceDate } = useNow();
  const { scheme } = useTheme();
  const [name, destination, startDate, endDate, color = BRAND_COVER_COLOR] = useWatch({
    control,
    name: ['name', 'destination', 'startDate', 'endDate', 'color'],
  });
  const dayCount = countTripDays({ startDate, endDate });

  return (
    <View
      testID="cover-preview"
      className="min-h-24 justify-end gap-0.5 rounded-t-[15px] p-4"
      style={{ backgroundColor: getCoverColor(color, scheme) }}
    >
      <Text variant="headline" color="coverForeground" numberOfLines={1}>
        {name.trim() || t('tripEditor.previewName')}
      </Text>
      <Text variant="secondary" color="coverForeground" numberOfLines={3}>
        {joinTextParts(
          destination?.trim(),
          dayCount > 0 && formatDateRange(startDate, endDate, deviceDate),
          dayCount > 0 && t('bookingTypes.dayCount', { count: dayCount }),
        )}
      </Text>
    </View>
  );
}
