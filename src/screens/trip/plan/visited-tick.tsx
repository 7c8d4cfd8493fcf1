import { useTranslation } from 'react-i18next';
import { Checkmark } from '@/components/check-row';
import { Touchable } from '@/components/touchable';
import type { Booking } from '@/modules/bookings/booking';
import { usePlanActions } from '@/modules/planner/components/use-plan-actions';

/** Lies over the empty time column of an any-time row. */
export function VisitedTick({ booking }: { booking: Booking }) {
  const { t } = useTranslation();
  const { toggleVisited } = usePlanActions();
  return (
    <Touchable
      role="checkbox"
      aria-checked={booking.isVisited}
      aria-label={t('planner.visitedItem', { title: booking.title })}
      className="absolute left-0 h-11 w-11 justify-center"
      onPress={() => toggleVisited(booking)}
    >
      <Checkmark isChecked={booking.isVisited} size={24} />
    </Touchable>
  );
}
