import { range } from 'es-toolkit/math';
import { upperFirst } from 'es-toolkit/string';
import { memo, useEffect, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View, useWindowDimensions } from 'react-native';
import { Chip } from '@/components/chip';
import { useBarFontScale } from '@/components/use-font-scale';
import { useFormatter } from '@/i18n/locale-provider';
import type { PlainDate } from '@/lib/plain-date';
import { joinTextParts } from '@/lib/text';

/** Above this count a day of the month can repeat, so the chips name the month. */
const MAX_SHORT_CHIP_COUNT = 28;
const SHORT_CHIP = { dateStyle: 'weekdayAndDay', width: 78 } as const;
const LONG_CHIP = { dateStyle: 'weekdayShort', width: 114 } as const;
/** Chips rendered beyond each edge of the strip. */
const OVERSCAN_CHIP_COUNT = 6;

interface DayChipProps {
  label: string;
  index: number;
  width: number | undefined;
  isSelected: boolean;
  isToday: boolean;
  onSelect(index: number): void;
}

const DayChip = memo(function DayChip({ label, index, width, isSelected, isToday, onSelect }: DayChipProps) {
  const { t } = useTranslation();
  return (
    <View className="p-1" style={{ width }}>
      <Chip
        label={label}
        aria-label={joinTextParts(label, isToday && t('common.today'))}
        isSelected={isSelected}
        isHighlighted={isToday}
        onPress={() => onSelect(index)}
        hasFixedWidth={width !== undefined}
      />
    </View>
  );
});

interface DayChipsProps {
  /** A last entry of null stands for the dates outside the trip. */
  dates: (PlainDate | null)[];
  selectedIndex: number;
  todayIndex: number;
  /** The chip that is scrolled to the left edge. */
  targetIndex: number;
  onSelect(index: number): void;
}

/** Day chips have a fixed width, so those out of view are two spacers and any day's offset is exact. */
export function DayChips({ dates, selectedIndex, todayIndex, targetIndex, onSelect }: DayChipsProps) {
  const { t } = useTranslation();
  const { formatDate } = useFormatter();
  const scrollViewRef = useRef<ScrollView>(null);
  const chip = dates.length > MAX_SHORT_CHIP_COUNT ? LONG_CHIP : SHORT_CHIP;
  const width = Math.ceil(chip.width * useBarFontScale());
  const visibleCount = Math.ceil(useWindowDimensions().width / width);
  const previousTargetRef = useRef<number>(null);
  const [firstVisibleIndex, setFirstVisibleIndex] = useState(targetIndex);
  const [hasLayout, setHasLayout] = useState(false);

  useEffect(() => {
    if (!hasLayout) return;
    const animated = Math.abs(targetIndex - (previousTargetRef.current ?? Infinity)) <= OVERSCAN_CHIP_COUNT;
    previousTargetRef.current = targetIndex;
    scrollViewRef.current?.scrollTo({ x: targetIndex * width, animated });
  }, [hasLayout, targetIndex, width]);

  const overscanCount = hasLayout ? OVERSCAN_CHIP_COUNT : 0;
  const endIndex = Math.min(dates.length, firstVisibleIndex + visibleCount + overscanCount);
  const startIndex = Math.max(0, endIndex - visibleCount - 2 * overscanCount);

  return (
    <ScrollView
      ref={scrollViewRef}
      horizontal
      showsHorizontalScrollIndicator={false}
      scrollEventThrottle={16}
      onScroll={({ nativeEvent }) => setFirstVisibleIndex(Math.floor(nativeEvent.contentOffset.x / width))}
      onContentSizeChange={() => setHasLayout(true)}
      contentContainerClassName="pl-6 pr-3"
    >
      <View style={{ width: startIndex * width }} />
      {range(startIndex, endIndex).map((index) => {
        const date = dates[index];
        const label = date ? upperFirst(formatDate(date, chip.dateStyle)) : t('plan.otherDates');
        return (
          <DayChip
            key={index}
            label={label}
            index={index}
            width={date ? width : undefined}
            isSelected={index === selectedIndex}
            isToday={index === todayIndex}
            onSelect={onSelect}
          />
        );
      })}
      <View style={{ width: (dates.length - endIndex) * width }} />
    </ScrollView>
  );
}
