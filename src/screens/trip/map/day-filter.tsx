import { memo, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Chip } from '@/components/chip';
import { ContentColumn } from '@/components/layout/content-column';
import { listDates, type PlainDate } from '@/lib/plain-date';
import type { TripDates } from '@/modules/trips/trip';
import { DayChips } from '../components/day-chips';

interface DayFilterProps {
  trip: TripDates;
  today: PlainDate;
  /** Null selects all days. */
  selectedDate: PlainDate | null;
  onSelect(date: PlainDate | null): void;
}

/** "All days" stays in place, and the dates scroll beside it, starting from today. */
export const DayFilter = memo(function DayFilter({
  trip: { startDate, endDate },
  today,
  selectedDate,
  onSelect,
}: DayFilterProps) {
  const { t } = useTranslation();
  const dates = useMemo(() => listDates(startDate, endDate), [startDate, endDate]);
  const todayIndex = dates.indexOf(today);

  return (
    <ContentColumn role="radiogroup" aria-label={t('map.days')} className="flex-row items-center gap-1 pl-4">
      <Chip label={t('map.allDays')} isSelected={selectedDate === null} onPress={() => onSelect(null)} />
      <View className="flex-1 overflow-hidden rounded-l-full">
        <DayChips
          dates={dates}
          selectedIndex={selectedDate ? dates.indexOf(selectedDate) : -1}
          todayIndex={todayIndex}
          targetIndex={Math.max(0, todayIndex)}
          isTodayNamed
          contentClassName="pr-3"
          onSelect={(index) => onSelect(dates[index] ?? null)}
        />
      </View>
    </ContentColumn>
  );
});
