import { clsx } from 'clsx';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { MAX_BAR_FONT_SCALE, Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { BOOKING_TYPES, type BookingType } from '@/lib/booking-kinds';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';

interface BookingTypeGridProps {
  selectedType?: BookingType;
  onSelect(type: BookingType): void;
}

export function BookingTypeGrid({ selectedType, onSelect }: BookingTypeGridProps) {
  const { t } = useTranslation();
  return (
    <View className="flex-row flex-wrap gap-2.5">
      {BOOKING_TYPES.map((type) => (
        <Touchable
          key={type}
          onPress={() => onSelect(type)}
          className={clsx(
            'grow basis-[28%] items-center gap-2 rounded-card border px-1 py-3.5',
            type === selectedType ? 'border-primary bg-primary-container' : 'border-border bg-input',
          )}
        >
          <BookingTypeTile type={type} size={48} />
          <Text variant="labelStrong" maxFontSizeMultiplier={MAX_BAR_FONT_SCALE} className="text-center">
            {t(`bookingTypes.${type}.name`)}
          </Text>
        </Touchable>
      ))}
    </View>
  );
}
