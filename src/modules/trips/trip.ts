import * as z from '@/lib/zod.prebundled';
import type { trips } from '@/db/schema/trips';
import type { Coordinates } from '@/lib/geo';
import { countDaysBetween, type PlainDate } from '@/lib/plain-date';
import {
  createNullableSchema,
  createOptionalTextSchema,
  createRequiredTextSchema,
  createTextSchema,
  encodeIssueMessage,
  latitudeSchema,
  longitudeSchema,
  plainDateSchema,
} from '@/lib/validation';
import { BRAND_COVER_COLOR } from '@/theme/tokens';

export const MAX_TRIP_DAY_COUNT = 366;
export const MAX_TRIP_NAME_LENGTH = 80;
export const MAX_DESTINATION_LENGTH = 200;

export type Trip = Omit<typeof trips.$inferSelect, 'resolutionKey'>;

export interface TripDates {
  startDate: PlainDate;
  endDate: PlainDate;
}

export function countTripDays({ startDate, endDate }: TripDates): number {
  return countDaysBetween(startDate, endDate) + 1;
}

/** Returns 1 for the trip's first day. */
export function getDayNumber({ startDate }: TripDates, date: PlainDate): number {
  return countDaysBetween(startDate, date) + 1;
}

export function isDateInTrip({ startDate, endDate }: TripDates, date: PlainDate): boolean {
  return date >= startDate && date <= endDate;
}

export function getTripCenter({
  centerLat,
  centerLon,
}: Pick<Trip, 'centerLat' | 'centerLon'>): Coordinates | null {
  return centerLat === null || centerLon === null ? null : { lat: centerLat, lon: centerLon };
}

/** Validates a trip from the editor or from a file. */
export const tripInputSchema = z
  .object({
    name: createRequiredTextSchema(MAX_TRIP_NAME_LENGTH, 'nameRequired'),
    startDate: plainDateSchema,
    endDate: plainDateSchema,
    destination: createTextSchema(MAX_DESTINATION_LENGTH).default(''),
    centerLat: createNullableSchema(latitudeSchema),
    centerLon: createNullableSchema(longitudeSchema),
    centerName: createOptionalTextSchema(MAX_DESTINATION_LENGTH),
    color: z
      .string()
      .trim()
      .toLowerCase()
      .regex(/^#[0-9a-f]{6}$/)
      .catch(BRAND_COVER_COLOR)
      .default(BRAND_COVER_COLOR),
    remindersEnabled: z.boolean().default(true),
  })
  .refine((trip) => trip.endDate >= trip.startDate, { path: ['endDate'], error: 'endDateBeforeStart' })
  .refine((trip) => countTripDays(trip) <= MAX_TRIP_DAY_COUNT, {
    path: ['endDate'],
    error: encodeIssueMessage('tripTooLong', MAX_TRIP_DAY_COUNT),
  });

export type TripInput = z.output<typeof tripInputSchema>;
