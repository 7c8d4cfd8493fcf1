import { FlashList } from '@shopify/flash-list';
import { useCallback, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { ContentColumn, useColumnInset } from '@/components/layout/content-column';
import { useIsNarrowScreen } from '@/components/layout/use-is-narrow-screen';
import type { PlainDate } from '@/lib/plain-date';
import { findConnection } from '@/modules/bookings/timeline/connections';
import { buildTravellerTimeline } from '@/modules/bookings/timeline/traveller-timeline';
import { dayNotesQuery, groupNotesByDate } from '@/modules/plan/day-notes';
import { buildDayPlan, type DayPlan } from '@/modules/plan/day-plan';
import type { PlanRow } from '@/modules/plan/plan-rows';
import { ReminderPermissionBanner } from '@/modules/reminders/components/reminder-permission-banner';
import { mapDayWalks } from '@/modules/routing/plan-walks';
import { isDateInTrip } from '@/modules/trips/trip';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useNow } from '@/services/hooks/use-now';
import { SHADOWS } from '@/theme/tokens';
import { SCREEN_LIST_PROPS } from '../../list-props';
import { ReadinessCard } from '../../readiness/readiness-card';
import { DayChips } from '../components/day-chips';
import type { TripTabProps } from '../components/trip-tab';
import { BookingRow } from './booking-row';
import { ConnectionLine } from './connection-line';
import { CurrentTimeLine, DayHeading, FreeDayRow, MovedRowNote, NightRow, OutsideHeading } from './day-rows';
import { IdeasChip } from './ideas-chip';
import { NoteRow } from './note-row';
import { PinnedCard } from './pinned-card';
import { PlanDragArea } from './plan-drag-area';
import { buildPlanList, countRowsBefore, getItemKey, type PlanListItem } from './plan-list-items';
import { PlanMenus, type PlanMenu } from './plan-menus';
import { usePlanScroll } from './use-plan-scroll';
import { WalkLine } from './walk-line';

interface PlanItemProps extends TripTabProps {
  item: PlanListItem;
  plan: DayPlan;
  notesByDate: ReturnType<typeof groupNotesByDate>;
  spacerHeight: number;
  onOpenMenu(date: PlainDate, row?: PlanRow): void;
}

function PlanItem(props: PlanItemProps) {
  const { item, plan, notesByDate, spacerHeight, trip, bookings, today, onAddBooking, onOpenMenu } = props;
  switch (item.kind) {
    case 'day-heading':
      return (
        <>
          {/* During the trip the list opens here, below its header. */}
          {item.date === today && <ReminderPermissionBanner trip={trip} className="mt-2" />}
          <DayHeading
            date={item.date}
            dayNumber={item.dayNumber}
            isToday={item.date === today}
            bookings={bookings}
            onAddBooking={onAddBooking}
            onOpenMenu={onOpenMenu}
          />
          {notesByDate[item.date]?.map((note) => (
            <NoteRow key={note.id} {...note} />
          ))}
        </>
      );
    case 'outside-heading':
      return <OutsideHeading />;
    case 'free-day':
      return <FreeDayRow />;
    case 'night':
      return <NightRow night={item.night} />;
    case 'moved-row':
      return <MovedRowNote row={item.row} />;
    case 'current-time':
      return <CurrentTimeLine bookings={bookings} />;
    case 'end-spacer':
      return <View style={{ height: spacerHeight }} />;
    default: {
      const day = plan.days.find(({ date }) => date === item.effectiveDate);
      const walk = day && mapDayWalks(day).get(item);
      const connection =
        item.kind === 'start' && findConnection(buildTravellerTimeline(bookings), item.booking);
      return (
        <>
          {connection && <ConnectionLine connection={connection} />}
          <BookingRow
            {...item}
            overlappingTitle={item.kind === 'start' ? plan.overlaps.get(item.booking)?.title : undefined}
            isOutsideTrip={!isDateInTrip(trip, item.date)}
            onOpenMenu={onOpenMenu}
          />
          {walk && <WalkLine {...walk} />}
        </>
      );
    }
  }
}

export function PlanTab({ trip, bookings, lastLoadedDayNumber, today, onAddBooking }: TripTabProps) {
  const isLoaded = lastLoadedDayNumber === undefined;
  const { t } = useTranslation();
  const { instant } = useNow();
  const isNarrow = useIsNarrowScreen();
  const marginLeft = useColumnInset();
  const plan = useMemo(() => buildDayPlan(trip, bookings), [trip, bookings]);
  const todayIndex = plan.days.findIndex(({ date }) => date === today);
  const currentDay = plan.days[todayIndex];
  const pastRowCount = currentDay ? countRowsBefore(currentDay, instant) : 0;
  const list = useMemo(() => buildPlanList(plan, today, pastRowCount), [plan, today, pastRowCount]);
  const { shownList, listKey, listProps, spacerHeight, selectedIndex, selectSection } = usePlanScroll(
    list,
    bookings,
    todayIndex,
    lastLoadedDayNumber,
  );
  // Before an animation the list keeps its items for a frame. Their walks and warnings are in their own plan only.
  const [itemSource, setItemSource] = useState({ plan, bookings });
  if (listProps.data === shownList.items && itemSource.plan !== plan) setItemSource({ plan, bookings });

  const { data: notes } = useLiveQuery(dayNotesQuery, trip.id);
  const notesByDate = useMemo(() => groupNotesByDate(notes ?? []), [notes]);
  const [menu, setMenu] = useState<PlanMenu>();
  const onOpenMenu = useCallback(
    (date: PlainDate, row?: PlanRow) => setMenu({ date, row, sheet: 'actions' }),
    [],
  );

  const renderItem = useCallback(
    ({ item }: { item: PlanListItem }) => (
      <ContentColumn className="px-4">
        <PlanItem
          {...itemSource}
          {...{ item, notesByDate, spacerHeight, trip, today, onAddBooking, onOpenMenu }}
        />
      </ContentColumn>
    ),
    [itemSource, notesByDate, spacerHeight, trip, today, onAddBooking, onOpenMenu],
  );

  const header = useMemo(
    () => (
      <ContentColumn className="px-4">
        {todayIndex === -1 && <ReminderPermissionBanner trip={trip} className="mt-2" />}
        <ReadinessCard trip={trip} bookings={bookings} isLoaded={isLoaded} className="mt-2" />
        {isLoaded && bookings.length === 0 && (
          <Banner
            icon="ticket"
            message={t('bookings.empty.message')}
            action={{ label: t('bookings.empty.action'), onPress: () => onAddBooking() }}
            className="mt-2"
          />
        )}
      </ContentColumn>
    ),
    [t, trip, bookings, isLoaded, todayIndex, onAddBooking],
  );

  return (
    <View className="flex-1 pt-3">
      <PinnedCard trip={trip} bookings={bookings} today={today} />
      <View className="flex-row items-center pl-4" style={{ marginLeft }}>
        <IdeasChip tripId={trip.id} />
        {/* The strip starts beneath the Ideas chip, which hides its clipped edge. */}
        <View role="radiogroup" aria-label={t('plan.days')} className="-ml-5 flex-1">
          <DayChips
            dates={list.sections.map(({ day }) => day?.date ?? null)}
            selectedIndex={selectedIndex}
            todayIndex={todayIndex}
            // The previous day stays in view to the left of the selected one, where both fit.
            targetIndex={Math.max(0, selectedIndex - (isNarrow ? 0 : 1))}
            onSelect={selectSection}
          />
        </View>
      </View>
      <PlanDragArea list={shownList} listRef={listProps.ref}>
        <FlashList
          key={listKey}
          {...SCREEN_LIST_PROPS}
          {...listProps}
          testID="plan-list"
          renderItem={renderItem}
          keyExtractor={getItemKey}
          ListHeaderComponent={header}
        />
      </PlanDragArea>
      {isLoaded && menu && (
        <PlanMenus {...{ trip, plan, menu }} note={notesByDate[menu.date]?.[0]} onChange={setMenu} />
      )}
      {todayIndex >= 0 && Math.abs(selectedIndex - todayIndex) > 1 && (
        <Button
          variant="tonal"
          size="pill"
          icon={selectedIndex > todayIndex ? 'arrow-up' : 'arrow-down'}
          label={t('common.today')}
          onPress={() => selectSection(todayIndex)}
          className="absolute bottom-3 self-center border border-primary"
          style={SHADOWS.floating}
        />
      )}
    </View>
  );
}
