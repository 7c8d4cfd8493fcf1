import * as z from '@/lib/zod.prebundled';
import type { IconName } from '@/components/icon';
import type { BookingType } from '@/lib/booking-kinds';
import { getLocalDate, type OffsetDateTime } from '@/lib/offset-date-time';
import { COST_CATEGORIES, type CostCategory } from '@/lib/organiser-kinds';
import { createNullableSchema, createTextSchema, plainDateSchema } from '@/lib/validation';
import type { ColorName } from '@/theme/tokens';
import type { RecordIdentity } from '../records/record';
import { MAX_AMOUNT, RATE_PATTERN, type Money } from './money';

export const MAX_COST_TITLE_LENGTH = 120;

const currencySchema = z
  .string()
  .trim()
  .toUpperCase()
  .regex(/^[A-Z]{3}$/);

export const costSchema = z.object({
  bookingId: createNullableSchema(z.string().trim()),
  /** When it is empty, the category names the cost. */
  title: createTextSchema(MAX_COST_TITLE_LENGTH).default(''),
  category: z.enum(COST_CATEGORIES).catch('other'),
  amount: z.int().min(0).max(MAX_AMOUNT),
  currency: currencySchema,
  isPaid: z.boolean().default(true),
  date: plainDateSchema,
  addedAt: z.iso.datetime({ offset: true }),
});

export const exchangeRateSchema = z.object({
  baseCurrency: currencySchema,
  quoteCurrency: currencySchema,
  rate: z.string().regex(RATE_PATTERN),
});

export type CostInput = Omit<z.output<typeof costSchema>, 'addedAt'>;

/** The price of a booking, or other spending. A price is listed with its booking's current title, category and date. */
export interface Cost extends z.output<typeof costSchema>, RecordIdentity {}

export interface ExchangeRate extends z.output<typeof exchangeRateSchema>, RecordIdentity {}

export interface Price extends Money {
  isPaid: boolean;
}

export interface PriceChange {
  costId: string;
  currency: string;
  oldAmount: number;
  newAmount: number;
}

/** The fields of a booking that its price depends on. */
export interface PricedBooking {
  id: string;
  tripId: string;
  type: BookingType;
  title: string;
  code: string | null;
  startAt: OffsetDateTime;
  isCancelled: boolean;
}

export const COST_CATEGORY_TILES: Record<CostCategory, { icon: IconName; color: ColorName }> = {
  food: { icon: 'restaurant', color: 'restaurant' },
  transport: { icon: 'bus', color: 'flight' },
  sights: { icon: 'camera', color: 'sight' },
  shopping: { icon: 'bag-handle', color: 'train' },
  stays: { icon: 'bed', color: 'hotel' },
  other: { icon: 'wallet', color: 'car_rental' },
};

const CATEGORIES_BY_BOOKING_TYPE: Record<BookingType, CostCategory> = {
  flight: 'transport',
  train: 'transport',
  bus: 'transport',
  car_rental: 'transport',
  hotel: 'stays',
  event: 'sights',
  restaurant: 'food',
  sight: 'sights',
  walk: 'sights',
};

export function getBookingCostFields({ id, type, title, startAt }: PricedBooking) {
  return { bookingId: id, title, category: CATEGORIES_BY_BOOKING_TYPE[type], date: getLocalDate(startAt) };
}

/** The types whose legs can share one fare. */
export const FARE_BOOKING_TYPES: BookingType[] = ['flight', 'train', 'bus'];

/** Equal for the legs of one reservation. Null for a booking that can share its price with no other. */
export function getFareKey({ type, code }: Pick<PricedBooking, 'type' | 'code'>): string | null {
  return code && FARE_BOOKING_TYPES.includes(type) ? code.toUpperCase() : null;
}
