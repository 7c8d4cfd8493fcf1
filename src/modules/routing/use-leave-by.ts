import { useMemo } from 'react';
import type { Booking } from '../bookings/booking';
import type { RowWalk } from '../plan/describe-plan-row';
import type { PlanRow } from '../plan/plan-rows';
import { computeLeaveBy, findWalkToRow } from './plan-walks';
import { useWalks } from './use-walks';
import { isShortWalk } from './walk';

/** Returns the walk to `row` and when to leave for it, or null unless there is a route of at most 45 minutes. */
export function useLeaveBy(bookings: readonly Booking[], row: PlanRow | undefined): RowWalk | null {
  const pairs = useMemo(() => {
    const planWalk = row && findWalkToRow(bookings, row);
    return planWalk ? [planWalk] : [];
  }, [bookings, row]);
  const [walk] = useWalks(pairs, { isDeferred: true });
  if (!row || walk?.status !== 'routed' || !isShortWalk(walk)) return null;
  return { durationMs: walk.durationMs, leaveBy: computeLeaveBy(row, walk.durationMs) };
}
