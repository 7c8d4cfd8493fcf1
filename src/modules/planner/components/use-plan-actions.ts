import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { playConfirmationHaptic } from '@/components/haptics';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useUndo } from '@/components/overlay/use-undo';
import { useFormatter } from '@/i18n/locale-provider';
import type { PlainDate } from '@/lib/plain-date';
import { useServices } from '@/services/services-context';
import type { Booking } from '../../bookings/booking';
import type { Idea } from '../../ideas/idea';
import type { PlanDay } from '../../plan/day-plan';
import type { PlanRow } from '../../plan/plan-rows';
import type { Trip } from '../../trips/trip';
import { moveRow } from '../arrange-day';
import { applyPlanEdits, createBookingEdit, invertPlanEdits, type PlanEdits } from '../plan-edits';
import { revertUnscheduling, scheduleIdea, unscheduleBooking } from '../schedule-idea';

/** The changes to a plan, each with its feedback. A change that takes an item out of view offers Undo. */
export function usePlanActions() {
  const { t } = useTranslation();
  const { formatDate } = useFormatter();
  const services = useServices();
  const { runAction } = useFeedback();
  const runUndoable = useUndo();

  return useMemo(() => {
    const applyEdits = (edits: PlanEdits) => runAction(() => applyPlanEdits(services, edits));
    const applyUndoableEdits = (edits: PlanEdits, message: string) =>
      runUndoable({
        message,
        applyAction: () => applyPlanEdits(services, edits),
        revertAction: () => applyPlanEdits(services, invertPlanEdits(edits)),
      });

    return {
      applyUndoableEdits,
      toggleVisited: (booking: Booking) =>
        applyEdits({
          tripId: booking.tripId,
          bookingEdits: [createBookingEdit(booking, { isVisited: !booking.isVisited })],
        }),
      moveRow(row: PlanRow, day: Pick<PlanDay, 'date' | 'rows'>, rowIndex: number) {
        const { tripId, title } = row.booking;
        const edits = { tripId, bookingEdits: moveRow(row, day, rowIndex) };
        if (day.date === row.date) return applyEdits(edits).then(playConfirmationHaptic);
        return applyUndoableEdits(edits, t('planner.moved', { title, date: formatDate(day.date, 'long') }));
      },
      scheduleIdea: (trip: Trip, idea: Idea, date: PlainDate) =>
        runUndoable({
          message: t('ideas.scheduled', { title: idea.title, date: formatDate(date, 'long') }),
          applyAction: () => scheduleIdea(services, trip, idea, date),
          revertAction: (bookingId) => unscheduleBooking(services, bookingId),
        }),
      unscheduleBooking: ({ id, title }: Booking) =>
        runUndoable({
          message: t('ideas.added', { title }),
          applyAction: () => unscheduleBooking(services, id),
          revertAction: (receipt) => revertUnscheduling(services, receipt),
        }),
    };
  }, [t, formatDate, services, runAction, runUndoable]);
}
