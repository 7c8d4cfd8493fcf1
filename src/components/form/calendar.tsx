import { clsx } from 'clsx';
import { chunk } from 'es-toolkit/array';
import { range } from 'es-toolkit/math';
import { upperFirst } from 'es-toolkit/string';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useFormatter } from '@/i18n/locale-provider';
import { addDays, getMonthStart, listDates, parsePlainDate, type PlainDate } from '@/lib/plain-date';
import { isSupportedDate } from '@/lib/validation';
import { useNow } from '@/services/hooks/use-now';
import { Icon } from '../icon';
import { IconButton } from '../icon-button';
import { MAX_BAR_FONT_SCALE, Text } from '../text';
import { Touchable } from '../touchable';

/** Enough for any month. Every page has the same height, so the arrows stay under the finger. */
const WEEK_COUNT = 6;
const ROW_CLASS_NAME = 'h-11 flex-row items-center';

interface CalendarProps {
  selectedDate: PlainDate | null;
  onSelect(date: PlainDate): void;
}

type GridProps = CalendarProps & { monthStart: PlainDate };

interface CellProps {
  text: string;
  label: string;
  isSelected: boolean;
  isToday?: boolean;
  onPress(): void;
}

function Cell({ text, label, isSelected, isToday, onPress }: CellProps) {
  return (
    <Touchable
      role="radio"
      aria-label={label}
      aria-checked={isSelected}
      onPress={onPress}
      className={clsx(
        'h-11 items-center justify-center rounded-input border',
        isSelected && 'bg-primary',
        isToday ? 'border-primary' : 'border-transparent',
      )}
    >
      <Text
        variant="bodyStrong"
        color={isSelected ? 'primaryForeground' : 'foreground'}
        maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}
      >
        {text}
      </Text>
    </Touchable>
  );
}

function DayGrid({ monthStart, selectedDate, onSelect }: GridProps) {
  const { formatDate, locale } = useFormatter();
  const { deviceDate } = useNow();
  // The regions that write the month first also start the week on Sunday.
  const leadingDayCount = (parsePlainDate(monthStart).day() + (locale.isMonthFirst ? 0 : 6)) % 7;
  const firstDate = addDays(monthStart, -leadingDayCount);
  const weeks = chunk(listDates(firstDate, addDays(firstDate, WEEK_COUNT * 7 - 1)), 7);
  return (
    <>
      <View aria-hidden className={ROW_CLASS_NAME}>
        {weeks[0]?.map((date) => (
          <Text
            key={date}
            variant="label"
            maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}
            className="flex-1 text-center"
          >
            {upperFirst(formatDate(date, 'weekday'))}
          </Text>
        ))}
      </View>
      {weeks.map((dates) => (
        <View key={dates[0]} className={ROW_CLASS_NAME}>
          {dates.map((date) => (
            <View key={date} className="flex-1">
              {date.startsWith(monthStart.slice(0, 7)) && (
                <Cell
                  text={String(parsePlainDate(date).date())}
                  label={formatDate(date, 'full')}
                  isSelected={date === selectedDate}
                  isToday={date === deviceDate}
                  onPress={() => onSelect(date)}
                />
              )}
            </View>
          ))}
        </View>
      ))}
    </>
  );
}

function MonthGrid({ monthStart, onSelect }: Omit<GridProps, 'selectedDate'>) {
  const { formatDate } = useFormatter();
  const monthIndex = parsePlainDate(monthStart).month();
  return (
    <View className="flex-1 flex-row flex-wrap content-around px-2.5">
      {range(12)
        .map((index) => getMonthStart(monthStart, index - monthIndex))
        .map((date) => (
          <View key={date} className="w-1/3">
            <Cell
              text={upperFirst(formatDate(date, 'month'))}
              label={formatDate(date, 'monthWithYear')}
              isSelected={date === monthStart}
              onPress={() => onSelect(date)}
            />
          </View>
        ))}
    </View>
  );
}

/** The days of one month, starting with that of `initialDate`. Its title switches to the months of a year. */
export function Calendar({ initialDate, ...props }: CalendarProps & { initialDate: PlainDate }) {
  const { t } = useTranslation();
  const { formatDate } = useFormatter();
  const [monthStart, setMonthStart] = useState(getMonthStart(initialDate));
  const [period, setPeriod] = useState<'month' | 'year'>('month');
  const isYear = period === 'year';

  function renderArrow(direction: 'previous' | 'next') {
    const target = getMonthStart(monthStart, (direction === 'next' ? 1 : -1) * (isYear ? 12 : 1));
    return (
      <IconButton
        icon={direction === 'next' ? 'chevron-forward' : 'chevron-back'}
        label={t(`common.calendar.${period}.${direction}`)}
        disabled={!isSupportedDate(target)}
        onPress={() => setMonthStart(target)}
      />
    );
  }

  function showMonth(date: PlainDate) {
    setMonthStart(date);
    setPeriod('month');
  }

  return (
    <View>
      <View className="flex-row items-center justify-between">
        {renderArrow('previous')}
        <Touchable
          aria-expanded={isYear}
          onPress={() => setPeriod(isYear ? 'month' : 'year')}
          className="min-h-11 flex-row items-center gap-1.5 px-2"
        >
          <Text aria-live="polite" variant="cardTitle" maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}>
            {isYear ? monthStart.slice(0, 4) : upperFirst(formatDate(monthStart, 'monthWithYear'))}
          </Text>
          <Icon name={isYear ? 'chevron-up' : 'chevron-down'} size={16} />
        </Touchable>
        {renderArrow('next')}
      </View>
      {/* The grid extends into the gutter, so that a day is 44 pt wide on a 320 pt phone. */}
      <View role="radiogroup" className="-mx-2.5 h-[308px]">
        {isYear ? (
          <MonthGrid monthStart={monthStart} onSelect={showMonth} />
        ) : (
          <DayGrid monthStart={monthStart} {...props} />
        )}
      </View>
    </View>
  );
}
