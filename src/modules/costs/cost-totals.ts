import { groupBy } from 'es-toolkit/array';
import { memoize } from 'es-toolkit/function';
import { sumBy } from 'es-toolkit/math';
import { memoizeByReference } from '@/lib/memoize-by-reference';
import { COST_CATEGORIES, type CostCategory } from '@/lib/organiser-kinds';
import { getBookingCostFields, getFareKey, type Cost, type PricedBooking } from './cost';
import { sumInCurrency, type Money, type Rate } from './money';

export interface CostEntry extends Cost {
  booking?: PricedBooking;
  /** The legs of the same reservation that have no price of their own. */
  otherLegCount: number;
  /** False for an unpaid price that covers only cancelled bookings. A paid one counts until the user deletes it. */
  isCounted: boolean;
}

/** The legs of one reservation share a `fare`, which counts those that are not cancelled. */
const indexBookings = memoizeByReference((bookings: PricedBooking[]) => {
  const getFare = memoize((_fareKey: string) => ({ legCount: 0 }));
  return new Map(
    bookings.map((booking) => {
      const fareKey = getFareKey(booking);
      const fare = fareKey === null ? null : getFare(fareKey);
      if (fare && !booking.isCancelled) fare.legCount += 1;
      return [booking.id, { booking, fare, fields: getBookingCostFields(booking) }];
    }),
  );
});

/** Returns `costs`, which are in the order of addition, with their bookings' current values, latest first. */
export function listCostEntries(costs: Cost[], bookings: PricedBooking[]): CostEntry[] {
  const subjects = costs.map(({ bookingId }) =>
    bookingId ? indexBookings(bookings).get(bookingId) : undefined,
  );
  const pricedLegCounts = new Map<object, number>();
  for (const subject of new Set(subjects)) {
    if (subject?.fare && !subject.booking.isCancelled)
      pricedLegCounts.set(subject.fare, (pricedLegCounts.get(subject.fare) ?? 0) + 1);
  }

  const entries = costs.map((cost, index): CostEntry => {
    const { booking, fare, fields = cost } = subjects[index] ?? {};
    const otherLegCount = fare ? fare.legCount - (pricedLegCounts.get(fare) ?? 0) : 0;
    const { title, category, date } = fields;
    // Without a JIT, a literal takes a fraction of the time of a spread that adds properties.
    return {
      id: cost.id,
      originId: cost.originId,
      tripId: cost.tripId,
      bookingId: cost.bookingId,
      amount: cost.amount,
      currency: cost.currency,
      isPaid: cost.isPaid,
      addedAt: cost.addedAt,
      title,
      category,
      date,
      booking,
      otherLegCount,
      isCounted: cost.isPaid || !booking?.isCancelled || otherLegCount > 0,
    };
  });
  const entriesByDate = groupBy(entries, ({ date }) => date);
  return Object.keys(entriesByDate)
    .sort()
    .flatMap((date) => entriesByDate[date] ?? [])
    .reverse();
}

export interface CostTotal extends Money {
  unpaidAmount: number;
  /** Largest first. */
  categories: { category: CostCategory; amount: number }[];
}

function buildTotal(
  currency: string,
  entries: CostEntry[],
  sumAmounts: (entries: CostEntry[]) => number,
): CostTotal {
  const entriesByCategory = groupBy(entries, ({ category }) => category);
  return {
    currency,
    amount: sumAmounts(entries),
    unpaidAmount: sumAmounts(entries.filter(({ isPaid }) => !isPaid)),
    categories: COST_CATEGORIES.map((category) => ({
      category,
      amount: sumAmounts(entriesByCategory[category] ?? []),
    }))
      .filter(({ amount }) => amount > 0)
      .sort((first, second) => second.amount - first.amount),
  };
}

const sumAmounts = (entries: CostEntry[]) => sumBy(entries, ({ amount }) => amount);
const groupByCurrency = (entries: CostEntry[]) =>
  Object.entries(groupBy(entries, ({ currency }) => currency));

export interface CostSummary {
  /** One for each currency, the most used first. */
  totals: CostTotal[];
  /** In the home currency. Null when there is nothing to convert, or when any currency has no rate. */
  convertedTotal: CostTotal | null;
}

export function summarizeCosts(
  entries: CostEntry[],
  rates: Rate[],
  homeCurrency: string | null,
): CostSummary {
  const countedEntries = entries.filter(({ isCounted }) => isCounted);
  const totals = groupByCurrency(countedEntries)
    .sort(([, first], [, second]) => second.length - first.length)
    .map(([currency, group]) => buildTotal(currency, group, sumAmounts));
  const hasForeignCurrency = totals.some(({ currency }) => currency !== homeCurrency);
  if (!homeCurrency || !hasForeignCurrency || !sumInCurrency(totals, rates, homeCurrency))
    return { totals, convertedTotal: null };

  // Each currency's sum is converted once, so rounding errors do not accumulate.
  const sumConvertedAmounts = (selection: CostEntry[]) => {
    const sums = groupByCurrency(selection).map(([currency, group]) => ({
      currency,
      amount: sumAmounts(group),
    }));
    return sumInCurrency(sums, rates, homeCurrency)?.amount ?? 0;
  };
  return { totals, convertedTotal: buildTotal(homeCurrency, countedEntries, sumConvertedAmounts) };
}
