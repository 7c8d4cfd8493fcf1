import { countBy, minBy } from 'es-toolkit/array';
import { addDays, countDaysBetween, type PlainDate } from '@/lib/plain-date';
import { BRAND_COVER_COLOR, COVER_COLORS } from '@/theme/tokens';
import type { Trip, TripDates, TripInput } from './trip';

const DEFAULT_DAY_COUNT = 3;

/** The cover colour is the one that `existingTrips` use least, so that trips differ at a glance. */
export function createTripDefaults(today: PlainDate, existingTrips: Pick<Trip, 'color'>[]): TripInput {
  const tripCountByColor = countBy(existingTrips, ({ color }) => color);
  return {
    name: '',
    destination: '',
    startDate: today,
    endDate: addDays(today, DEFAULT_DAY_COUNT - 1),
    centerLat: null,
    centerLon: null,
    centerName: null,
    color: minBy(COVER_COLORS, (color) => tripCountByColor[color] ?? 0) ?? BRAND_COVER_COLOR,
    remindersEnabled: true,
  };
}

/** Returns the end date after the start moves to `startDate`. The trip keeps its length until its end is chosen. */
export function adjustEndDate(previous: TripDates, startDate: PlainDate, isEndChosen: boolean): PlainDate {
  if (isEndChosen) return previous.endDate;
  return addDays(startDate, Math.max(0, countDaysBetween(previous.startDate, previous.endDate)));
}
