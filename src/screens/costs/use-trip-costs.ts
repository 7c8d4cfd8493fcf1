import { compact, uniq } from 'es-toolkit/array';
import { useMemo } from 'react';
import { tripBookingsQuery } from '@/modules/bookings/booking-queries';
import { tripCostsQuery, tripRatesQuery } from '@/modules/costs/cost-repository';
import { listCostEntries, summarizeCosts } from '@/modules/costs/cost-totals';
import { useOwnCurrency } from '@/modules/costs/use-own-currency';
import { tripQuery } from '@/modules/trips/trip-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';

const COMMON_CURRENCIES = ['EUR', 'USD'];

/** `data` is absent until every query has loaded, and `pendingQuery` is then the one to show. */
export function useTripCosts(tripId: string) {
  const tripResult = useLiveQuery(tripQuery, tripId);
  const bookingsResult = useLiveQuery(tripBookingsQuery, tripId);
  const costsResult = useLiveQuery(tripCostsQuery, tripId);
  const ratesResult = useLiveQuery(tripRatesQuery, tripId);
  const ownCurrency = useOwnCurrency();
  const [trip, bookings, costs, rates] = [
    tripResult.data,
    bookingsResult.data,
    costsResult.data,
    ratesResult.data,
  ];

  const data = useMemo(() => {
    if (!trip || !bookings || !costs || !rates) return undefined;
    const entries = listCostEntries(costs, bookings);
    const usedCurrencies = costs.map(({ currency }) => currency).reverse();
    return {
      ...summarizeCosts(entries, rates, ownCurrency),
      trip,
      bookings,
      entries,
      rates,
      ownCurrency,
      /** The most recently used first. */
      currencies: uniq(compact([...usedCurrencies, ownCurrency, ...COMMON_CURRENCIES])) as [
        string,
        ...string[],
      ],
    };
  }, [trip, bookings, costs, rates, ownCurrency]);

  return {
    data,
    pendingQuery: [tripResult, bookingsResult, costsResult].find((result) => !result.data) ?? ratesResult,
  };
}

export type TripCosts = NonNullable<ReturnType<typeof useTripCosts>['data']>;
