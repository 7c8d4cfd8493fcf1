import { useQuery } from '@tanstack/react-query';
import { minBy } from 'es-toolkit/array';
import { useTranslation } from 'react-i18next';
import { useFormatter } from '@/i18n/locale-provider';
import { estimateDistanceMeters, measureDistanceMeters } from '@/lib/geo';
import type { Booking } from '@/modules/bookings/booking';
import { buildTravellerTimeline } from '@/modules/bookings/timeline/traveller-timeline';
import type { Idea } from '@/modules/ideas/idea';
import { hasCoordinates } from '@/modules/places/place';
import { describeWalkTime } from '@/modules/routing/describe-walk';
import { buildWalkQuery } from '@/modules/routing/use-walks';
import { useServices } from '@/services/services-context';

/** Returns the line under an idea's title, such as "9 min walk from your stay". */
export function useIdeaSummary({ type, place }: Idea, bookings: Booking[]): string {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const to = hasCoordinates(place) ? place : null;
  const stays = buildTravellerTimeline(bookings)
    .stays.map(({ booking }) => booking.place)
    .filter(hasCoordinates);
  const from = to && minBy(stays, (stay) => estimateDistanceMeters(stay, to));
  const { data: walk } = useQuery(
    buildWalkQuery(useServices(), from && to ? { from, to } : null, { isDeferred: true }),
  );
  if (!to) return t('ideas.noPin');
  if (!from) return to.address ?? t(`bookingTypes.${type}.name`);
  const distance =
    describeWalkTime(t, formatter, walk ?? undefined) ??
    formatter.formatDistance(walk?.distanceMeters ?? measureDistanceMeters(from, to));
  return t('ideas.fromStay', { distance });
}
