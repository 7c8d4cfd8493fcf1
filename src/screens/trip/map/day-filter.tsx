import { upperFirst } from 'es-toolkit/string';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Chip } from '@/components/chip';
import { Sheet } from '@/components/overlay/sheet';
import { useFormatter } from '@/i18n/locale-provider';
import { listDates, type PlainDate } from '@/lib/plain-date';
import type { TripDates } from '@/modules/trips/trip';

export interface DayFilterProps {
  trip: TripDates;
  today: PlainDate;
  /** Null selects all days. */
  selectedDate: PlainDate | null;
  onSelectDate(date: PlainDate | null): void;
}

function useDayLabel(today: PlainDate) {
  const { t } = useTranslation();
  const { formatDate } = useFormatter();
  return (date: PlainDate | null) => {
    if (!date) return t('map.allDays');
    return date === today ? t('common.today') : upperFirst(formatDate(date, 'weekdayShort'));
  };
}

function DayOptions({ trip, today, selectedDate, onSelectDate }: DayFilterProps) {
  const { t } = useTranslation();
  const getLabel = useDayLabel(today);
  return (
    <View role="radiogroup" aria-label={t('map.days')} className="flex-row flex-wrap gap-2">
      {[null, ...listDates(trip.startDate, trip.endDate)].map((date) => (
        <Chip
          key={date}
          label={getLabel(date)}
          isSelected={date === selectedDate}
          isHighlighted={date === today}
          onPress={() => onSelectDate(date)}
        />
      ))}
    </View>
  );
}

/** A chip that names the selected day, and opens the trip's days in a sheet. */
export function DayFilter(props: DayFilterProps) {
  const { t } = useTranslation();
  const getLabel = useDayLabel(props.today);
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <Chip
        hasMenu
        icon="calendar"
        label={getLabel(props.selectedDate)}
        isSelected={props.selectedDate !== null}
        accessibilityHint={t('map.days')}
        onPress={() => setIsOpen(true)}
      />
      <Sheet title={t('map.days')} isOpen={isOpen} onClose={() => setIsOpen(false)}>
        <DayOptions
          {...props}
          onSelectDate={(date) => {
            setIsOpen(false);
            props.onSelectDate(date);
          }}
        />
      </Sheet>
    </>
  );
}
