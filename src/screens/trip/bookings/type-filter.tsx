import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';
import { Chip } from '@/components/chip';
import { useColumnInset } from '@/components/layout/content-column';
import { BOOKING_TYPES, type BookingType } from '@/lib/booking-kinds';
import { BOOKING_TYPE_DEFINITIONS } from '@/modules/bookings/booking-types';

interface TypeFilterProps {
  totalCount: number;
  typeCounts: Partial<Record<BookingType, number>>;
  /** Null selects all types. */
  selectedType: BookingType | null;
  onSelect(type: BookingType | null): void;
}

export function TypeFilter({ totalCount, typeCounts, selectedType, onSelect }: TypeFilterProps) {
  const { t } = useTranslation();
  const paddingLeft = useColumnInset();
  return (
    <ScrollView horizontal showsHorizontalScrollIndicator={false} contentContainerStyle={{ paddingLeft }}>
      <View
        role="radiogroup"
        aria-label={t('bookings.filterLabel')}
        className="flex-row gap-2 px-4 pb-3 pt-4"
      >
        <Chip
          label={`${t('bookings.all')} ${totalCount}`}
          isSelected={selectedType === null}
          onPress={() => onSelect(null)}
        />
        {BOOKING_TYPES.filter((type) => typeCounts[type]).map((type) => (
          <Chip
            key={type}
            label={`${t(`bookingTypes.${type}.name`)} ${typeCounts[type]}`}
            icon={BOOKING_TYPE_DEFINITIONS[type].icon}
            iconColor={type}
            isSelected={selectedType === type}
            onPress={() => onSelect(type)}
          />
        ))}
      </View>
    </ScrollView>
  );
}
