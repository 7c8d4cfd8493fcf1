import { useTranslation } from 'react-i18next';
import { showToast } from '@/components/overlay/toast';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useFormatter } from '@/i18n/locale-provider';
import type { PlainDate } from '@/lib/plain-date';
import { useServices } from '@/services/services-context';
import type { PlanDay } from '../../plan/day-plan';
import {
  MAX_ORDERED_STOP_COUNT,
  findShortestOrder,
  isOrderableRow,
  type ShortestOrder,
} from '../shortest-order';
import { usePlanActions } from './use-plan-actions';

const SLOW_SEARCH_THRESHOLD_MS = 700;
const MIN_STATED_METERS = 10;

/** Returns a function that gives one of `days` its shortest order, states the saving and offers Undo. */
export function useShortestOrder(tripId: string, days: PlanDay[]) {
  const { t } = useTranslation();
  const { formatDistance, formatDuration } = useFormatter();
  const { clock, getWalkRouter } = useServices();
  const { runAction } = useFeedback();
  const { applyUndoableEdits } = usePlanActions();

  function describeSaving({ savedDurationMs, savedMeters }: ShortestOrder) {
    if (savedDurationMs !== null)
      return t('planner.order.savedTime', { duration: formatDuration(savedDurationMs) });
    if (savedMeters < MIN_STATED_METERS) return t('planner.order.saved');
    return t('planner.order.savedDistance', { distance: formatDistance(savedMeters) });
  }

  async function orderDay(date: PlainDate) {
    const index = days.findIndex((day) => day.date === date);
    const day = days[index];
    if (!day) return;
    if (day.rows.filter(isOrderableRow).length > MAX_ORDERED_STOP_COUNT)
      return showToast(t('planner.order.tooMany', { value: MAX_ORDERED_STOP_COUNT }));
    const timer = setTimeout(() => showToast(t('planner.order.working')), SLOW_SEARCH_THRESHOLD_MS);
    const order = await findShortestOrder(getWalkRouter(), day, days[index - 1], {
      now: clock.getNow(),
    }).finally(() => clearTimeout(timer));
    if (order) await applyUndoableEdits({ tripId, bookingEdits: order.bookingEdits }, describeSaving(order));
    else showToast(t('planner.order.unchanged'));
  }

  return (date: PlainDate) => runAction(() => orderDay(date));
}
