import { partition } from 'es-toolkit/array';
import { upperFirst } from 'es-toolkit/string';
import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { FlatList } from 'react-native-gesture-handler';
import { Chip } from '@/components/chip';
import { useExclusivePress } from '@/components/use-exclusive-press';
import { useFormatter } from '@/i18n/locale-provider';
import type { PlainDate } from '@/lib/plain-date';
import type { Booking } from '@/modules/bookings/booking';
import type { Idea } from '@/modules/ideas/idea';
import { buildDayPlan } from '@/modules/plan/day-plan';
import { usePlanActions } from '@/modules/planner/components/use-plan-actions';
import { suggestDay } from '@/modules/planner/day-stops';
import type { Trip } from '@/modules/trips/trip';

export interface IdeaContext {
  trip: Trip;
  bookings: Booking[];
  today: PlainDate;
}

/** The trip's remaining days, with the suggested one first. A press plans `idea` for that day. */
export function DayChoices({ idea, trip, bookings, today }: IdeaContext & { idea: Idea }) {
  const { t } = useTranslation();
  const { formatDate } = useFormatter();
  const { scheduleIdea } = usePlanActions();
  const pickDate = useExclusivePress((date: PlainDate) => scheduleIdea(trip, idea, date), idea.id);
  const { dates, suggestion } = useMemo(() => {
    const { days } = buildDayPlan(trip, bookings);
    const firstDate = today > trip.endDate ? trip.startDate : today;
    const suggestedDay = suggestDay(days, idea.place, firstDate);
    const remainingDates = days.flatMap(({ date }) => (date >= firstDate ? date : []));
    return {
      suggestion: suggestedDay,
      dates: partition(remainingDates, (date) => date === suggestedDay?.date).flat(),
    };
  }, [trip, bookings, idea.place, today]);

  function getLabel(date: PlainDate) {
    const text = upperFirst(formatDate(date, dates.length > 28 ? 'weekdayShort' : 'weekdayAndDay'));
    if (date !== suggestion?.date) return text;
    return t(suggestion.isOnTheWay ? 'ideas.onYourWay' : 'ideas.closest', { date: text });
  }

  return (
    <FlatList
      horizontal
      data={dates}
      initialNumToRender={7}
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
      keyExtractor={(date) => date}
      renderItem={({ item: date }) => (
        <Chip
          role="button"
          aria-checked={undefined}
          label={getLabel(date)}
          isSelected={false}
          isHighlighted={date === suggestion?.date}
          onPress={() => pickDate(date)}
        />
      )}
    />
  );
}

const styles = StyleSheet.create({ content: { gap: 8, paddingHorizontal: 12, paddingVertical: 3 } });
