import { index, integer, sqliteTable, text } from 'drizzle-orm/sqlite-core';
import type { CostCategory } from '@/lib/organiser-kinds';
import { createBookingIdColumn } from './bookings';
import { createRecordColumns } from './trips';

export const costs = sqliteTable(
  'costs',
  {
    ...createRecordColumns(),
    /** Set for the price of a booking. */
    bookingId: createBookingIdColumn(),
    title: text('title').notNull(),
    category: text('category').$type<CostCategory>().notNull(),
    /** In the minor unit of `currency`. */
    amount: integer('amount').notNull(),
    /** An ISO 4217 code. */
    currency: text('currency').notNull(),
    isPaid: integer('is_paid', { mode: 'boolean' }).notNull(),
    date: text('date').notNull(),
    addedAt: text('added_at').notNull(),
  },
  (table) => [index('costs_trip_id').on(table.tripId), index('costs_booking_id').on(table.bookingId)],
);

export const exchangeRates = sqliteTable(
  'exchange_rates',
  {
    ...createRecordColumns(),
    baseCurrency: text('base_currency').notNull(),
    quoteCurrency: text('quote_currency').notNull(),
    /** The price of one `baseCurrency` in `quoteCurrency`, as decimal text. */
    rate: text('rate').notNull(),
  },
  (table) => [index('exchange_rates_trip_id').on(table.tripId)],
);
