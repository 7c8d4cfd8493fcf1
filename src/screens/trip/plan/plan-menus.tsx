import { compact } from 'es-toolkit/array';
import { upperFirst } from 'es-toolkit/string';
import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { ActionSheet, type SheetAction } from '@/components/overlay/action-sheet';
import { Sheet } from '@/components/overlay/sheet';
import { useFormatter } from '@/i18n/locale-provider';
import type { PlainDate } from '@/lib/plain-date';
import { routes } from '@/lib/routes';
import type { DayNote } from '@/modules/plan/day-notes';
import type { DayPlan } from '@/modules/plan/day-plan';
import type { PlanRow } from '@/modules/plan/plan-rows';
import { usePlanActions } from '@/modules/planner/components/use-plan-actions';
import { useShortestOrder } from '@/modules/planner/components/use-shortest-order';
import { findInsertionIndex } from '@/modules/planner/day-stops';
import { isOrderableRow } from '@/modules/planner/shortest-order';
import type { Trip } from '@/modules/trips/trip';
import { DayChooser } from '../../booking-menu/day-chooser';

/** The menu of an any-time `row`, or without one that of the day. It stays set while its sheet closes. */
export interface PlanMenu {
  date: PlainDate;
  row?: PlanRow;
  sheet: 'actions' | 'days' | null;
}

interface PlanMenusProps {
  trip: Trip;
  plan: DayPlan;
  menu: PlanMenu;
  /** The first note of the menu's day. */
  note: DayNote | undefined;
  onChange(menu: PlanMenu): void;
}

export function PlanMenus({ trip, plan: { days }, menu, note, onChange }: PlanMenusProps) {
  const { t } = useTranslation();
  const { formatDate } = useFormatter();
  const { moveRow, unscheduleBooking } = usePlanActions();
  const orderDay = useShortestOrder(trip.id, days);
  const { date, row, sheet } = menu;
  const findDay = (dayDate: PlainDate) =>
    days.find((day) => day.date === dayDate) ?? { date: dayDate, rows: [] };
  const day = findDay(date);
  const closeSheet = () => onChange({ ...menu, sheet: null });
  const openDays = () => onChange({ ...menu, sheet: 'days' });

  function listRowActions(movedRow: PlanRow): (SheetAction | false)[] {
    const { booking } = movedRow;
    const index = day.rows.findIndex((other) => other.booking.id === booking.id);
    return [
      index > 0 && {
        icon: 'arrow-up',
        label: t('planner.moveUp'),
        onPress: () => moveRow(movedRow, day, index - 1),
      },
      index < day.rows.length - 1 && {
        icon: 'arrow-down',
        label: t('planner.moveDown'),
        onPress: () => moveRow(movedRow, day, index + 2),
      },
      { icon: 'calendar', label: t('bookingEditor.menu.move'), onPress: openDays },
      {
        icon: 'time',
        label: t('planner.setTime'),
        onPress: () => router.navigate(routes.editBooking(booking)),
      },
      {
        icon: 'bulb',
        label: t('ideas.unschedule'),
        description: t('ideas.unscheduleHint'),
        onPress: () => unscheduleBooking(booking),
      },
    ];
  }

  const listDayActions = (): (SheetAction | false)[] => [
    day.rows.length > 1 &&
      day.rows.some(isOrderableRow) && {
        icon: 'walk',
        label: t('planner.order.action'),
        description: t('planner.order.hint'),
        onPress: () => orderDay(date),
      },
    {
      icon: 'reader',
      label: t(note ? 'planner.note.edit' : 'planner.note.add'),
      onPress: () => router.navigate(routes.dayNote(trip.id, date, note?.id)),
    },
    days.length > 1 && { icon: 'swap-vertical', label: t('planner.swap.action'), onPress: openDays },
  ];

  function chooseDate(toDate: PlainDate) {
    closeSheet();
    if (toDate === date) return;
    if (!row) return router.navigate(routes.movePlan(trip.id, { kind: 'swap', fromDate: date, toDate }));
    const toDay = findDay(toDate);
    void moveRow(row, toDay, findInsertionIndex(toDay, row.booking.place, toDate === trip.endDate));
  }

  const title = row?.booking.title ?? upperFirst(formatDate(date, 'weekdayLong'));
  return (
    <>
      <ActionSheet
        title={title}
        actions={compact(row ? listRowActions(row) : listDayActions())}
        isOpen={sheet === 'actions'}
        onClose={closeSheet}
      />
      <Sheet
        title={t(row ? 'bookingEditor.menu.move' : 'planner.swap.action')}
        subtitle={title}
        isOpen={sheet === 'days'}
        onClose={closeSheet}
      >
        <DayChooser trip={trip} currentDate={date} onChoose={chooseDate} />
      </Sheet>
    </>
  );
}
