import type { Transaction } from '@/db/database';
import { createId } from '@/lib/id';
import type { Services } from '@/services/services';
import { writeSettings } from '../settings/settings-repository';
import {
  costSchema,
  exchangeRateSchema,
  getBookingCostFields,
  getFareKey,
  type Cost,
  type CostInput,
  type Price,
  type PricedBooking,
} from './cost';
import {
  costRepository,
  exchangeRateRepository,
  selectBookingCosts,
  selectCoveredLeg,
  selectFarePrices,
} from './cost-repository';
import { findRate, type Rate } from './money';

type CostServices = Pick<Services, 'database' | 'clock'>;
type CostToSave = CostInput & Pick<Cost, 'id' | 'tripId'>;

export const { deleteRecord: deleteCost, restoreRecord: restoreCost } = costRepository;

async function writeCost(transaction: Transaction, { id, tripId, ...input }: CostToSave, now: number) {
  const stored = await costRepository.selectRecord(transaction.orm, id);
  const fields = costSchema.parse({ ...input, addedAt: stored?.addedAt ?? new Date(now).toISOString() });
  await costRepository.upsertRecord(transaction, { ...fields, id, tripId });
}

export function saveCost({ database, clock }: CostServices, cost: CostToSave): Promise<void> {
  return database.write((transaction) => writeCost(transaction, cost, clock.getNow()));
}

/** Stores a confirmation's `price` and returns its id, unless `booking` has one or another leg has the same fare. */
export async function addBookingPrice(
  transaction: Transaction,
  booking: PricedBooking,
  price: Price | null,
  now: number,
): Promise<string | null> {
  if (!price) return null;
  const { id, tripId } = booking;
  const stored = await selectFarePrices(transaction.orm, {
    tripId,
    bookingId: id,
    fareKey: getFareKey(booking),
  });
  const isSameFare = ({ amount, currency }: Price) => amount === price.amount && currency === price.currency;
  if (stored.some((other) => other.bookingId === id || isSameFare(other))) return null;
  const costId = createId();
  await writeCost(transaction, { ...getBookingCostFields(booking), ...price, id: costId, tripId }, now);
  return costId;
}

/** Does nothing unless the cost still has `oldAmount`. */
export async function replaceCostAmount(
  transaction: Transaction,
  costId: string,
  oldAmount: number,
  amount: number,
) {
  const cost = await costRepository.selectRecord(transaction.orm, costId);
  if (cost?.amount === oldAmount) await costRepository.upsertRecord(transaction, { ...cost, amount });
}

/** Writes `fields` to the price of the booking, and returns the origin ids that `attachCosts` takes. */
async function reassignCosts(transaction: Transaction, bookingId: string, fields: Partial<CostInput>) {
  const prices = await selectBookingCosts(transaction.orm, bookingId);
  for (const price of prices) await costRepository.upsertRecord(transaction, { ...price, ...fields });
  return prices.map(({ originId }) => originId);
}

/** Moves the price of `booking` to another leg that it covers, if there is one. */
export async function transferFare(transaction: Transaction, booking: PricedBooking): Promise<string[]> {
  const leg = await selectCoveredLeg(transaction.orm, booking);
  return leg ? reassignCosts(transaction, booking.id, getBookingCostFields(leg)) : [];
}

/** Turns the price of `booking` into other spending, which is not deleted with it. */
export function detachCosts(transaction: Transaction, booking: PricedBooking): Promise<string[]> {
  return reassignCosts(transaction, booking.id, { ...getBookingCostFields(booking), bookingId: null });
}

/** Makes those of `originIds` that still exist the price of `booking`. */
export async function attachCosts(transaction: Transaction, booking: PricedBooking, originIds: string[]) {
  if (originIds.length === 0) return;
  for (const cost of await costRepository.selectTripRecords(transaction.orm, booking.tripId)) {
    if (originIds.includes(cost.originId))
      await costRepository.upsertRecord(transaction, { ...cost, ...getBookingCostFields(booking) });
  }
}

/** Sets the user's own currency and the trip's `rates`. A null `rate` removes the rate of its pair. */
export function saveRates(
  { database, clock }: CostServices,
  tripId: string,
  homeCurrency: string,
  rates: (Omit<Rate, 'rate'> & { rate: string | null })[],
): Promise<void> {
  return database.write(async (transaction) => {
    const storedRates = await exchangeRateRepository.selectTripRecords(transaction.orm, tripId);
    for (const input of rates) {
      const stored = findRate(storedRates, input.baseCurrency, input.quoteCurrency);
      if (input.rate !== null) {
        const record = { ...exchangeRateSchema.parse(input), id: stored?.id ?? createId(), tripId };
        await exchangeRateRepository.upsertRecord(transaction, record);
      } else if (stored) await exchangeRateRepository.setDeletedAt(transaction, stored, clock.getNow());
    }
    await writeSettings(transaction, { homeCurrency });
  });
}
