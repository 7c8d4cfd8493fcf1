import { createFormatter } from '@/i18n/formatter';
import { deleteBooking, restoreBooking } from '@/modules/bookings/booking-writes';
import { commitChangeSet, revertChangeSet } from '@/modules/bookings/changes/commit-change';
import { updateItems } from '@/modules/checklist/checklist-actions';
import { addBookingPrice, deleteCost, saveCost } from '@/modules/costs/cost-actions';
import { selectCurrencyTotals } from '@/modules/costs/cost-repository';
import { listCostEntries, summarizeCosts } from '@/modules/costs/cost-totals';
import { encodeCostsCsv } from '@/modules/costs/export-csv';
import { saveDocument } from '@/modules/documents/document-actions';
import { reduceToPlan } from '@/modules/trip-file/export/plan-only/reduce-to-plan';
import { FORMATTER, createPhones, editBooking, mergeBytes, readTrip, sendTrip } from '../support/merge';
import { ORGANISER_TRIP } from '../support/organiser-trip';
import { assertReadableByRelease1 } from '../support/release-1-reader';

const KINDS = ['documents', 'checklistItems', 'costs', 'exchangeRates'];
const LOCAL_FIELD_NAMES = ['id', 'tripId', 'bookingId', 'localPath'];

let phone, companion;
beforeEach(async () => {
  [phone, companion] = await createPhones(2, ORGANISER_TRIP);
});

async function summarizeTrip(homeCurrency) {
  const { trip, costs, bookings, exchangeRates } = await readTrip(phone);
  const summary = summarizeCosts(listCostEntries(costs, bookings), exchangeRates, homeCurrency);
  expect(summary.totals).toMatchObject(
    await phone.database.read((orm) => selectCurrencyTotals(orm, trip.id)),
  );
  return summary;
}

test('each section survives export and import, and Plan only sends none', async () => {
  const [sent, received] = [await readTrip(phone), await readTrip(companion)];
  const encodePortable = (records) =>
    JSON.stringify(records, (key, value) => (LOCAL_FIELD_NAMES.includes(key) ? Boolean(value) : value));
  const plan = await reduceToPlan(sent);
  for (const kind of KINDS) {
    expect(sent[kind]).not.toEqual([]);
    expect(encodePortable(received[kind])).toBe(encodePortable(sent[kind]));
    expect(plan[kind]).toEqual([]);
  }
  await assertReadableByRelease1(await sendTrip(phone));
});

test('a merge takes in a tick, a number and costs, and one booking keeps one price', async () => {
  const { checklistItems, documents, costs } = await readTrip(companion);
  await updateItems(companion, [checklistItems[1]], { isDone: true });
  await saveDocument(companion, { ...documents[0], number: 'TR-5' });
  await saveCost(companion, { ...costs[2], amount: 2000, currency: 'JPY' });
  await saveCost(companion, { ...costs[3], id: 'second-lunch' });
  for (const services of [phone, companion]) {
    const { bookings } = await readTrip(services);
    await services.database.write((transaction) =>
      addBookingPrice(transaction, bookings[2], { amount: 900, currency: 'GBP', isPaid: true }, 0),
    );
  }

  const { lines } = await mergeBytes(phone, await sendTrip(companion));
  expect(lines.sort()).toEqual([
    '[x] Imperial Palace: Amount: €19.00 > ¥2,000',
    '[x] Lunch: new',
    '[x] Rain jacket: Ticked: no > yes',
    '[x] Travel insurance: Number: TR-440918 > TR-5',
  ]);
  expect((await readTrip(phone)).costs).toHaveLength(6);
});

test('currencies are added together only with a rate for each', async () => {
  expect(await summarizeTrip('USD')).toMatchObject({
    totals: [
      { currency: 'EUR', amount: 46_950, unpaidAmount: 41_200 },
      { currency: 'GBP', amount: 32_000, unpaidAmount: 0 },
    ],
    convertedTotal: null,
  });
  const { amount, categories } = (await summarizeTrip('EUR')).convertedTotal;
  expect(amount).toBe(84_750);
  expect(categories.map(Object.values)).toEqual([
    ['stays', 41_200],
    ['transport', 37_800],
    ['food', 3850],
    ['sights', 1900],
  ]);
});

test('a fare counts once for its legs, and a cancelled booking counts only if it was paid', async () => {
  for (const booking of (await readTrip(phone)).bookings) {
    await phone.database.write((transaction) =>
      addBookingPrice(transaction, booking, { amount: 32_000, currency: 'GBP', isPaid: true }, 0),
    );
    await editBooking(phone, booking.title, { isCancelled: true });
  }
  expect((await summarizeTrip(null)).totals).toMatchObject([{ amount: 5750 }, { amount: 32_000 }]);
});

test('an unpaid fare counts until its last leg is cancelled', async () => {
  const { bookings, costs } = await readTrip(phone);
  const [outbound, , inbound] = bookings;
  await saveCost(phone, { ...costs.find(({ bookingId }) => bookingId === outbound.id), isPaid: false });
  await editBooking(phone, outbound.title, { isCancelled: true });
  expect((await summarizeTrip(null)).totals[1]).toMatchObject({ currency: 'GBP', unpaidAmount: 32_000 });
  await editBooking(phone, inbound.title, { isCancelled: true });
  expect((await summarizeTrip(null)).totals).toMatchObject([{ currency: 'EUR' }]);
});

test('a fare is deleted only with its last leg, and Undo returns it to the first', async () => {
  const { bookings, costs } = await readTrip(phone);
  const [outbound, , inbound] = bookings;
  const { totals } = await summarizeTrip(null);
  const costOriginIds = await deleteBooking(phone, outbound);
  expect((await summarizeTrip(null)).totals).toEqual(totals);
  await mergeBytes(companion, await sendTrip(phone));
  expect((await readTrip(companion)).costs).toHaveLength(costs.length);
  await restoreBooking(phone, outbound, costOriginIds);
  expect((await readTrip(phone)).costs).toEqual(costs);

  for (const leg of [outbound, inbound]) await deleteBooking(phone, leg);
  expect((await summarizeTrip(null)).totals).toMatchObject([{ currency: 'EUR' }]);
});

test('Undo of a ticket update removes the price that it added', async () => {
  const { bookings, costs } = await readTrip(phone);
  for (const cost of costs) await deleteCost(phone, cost);
  const price = { amount: 100, currency: 'EUR', isPaid: true };
  const receipt = await phone.database.write((transaction) =>
    commitChangeSet(transaction, bookings[1], { kind: 'updated', changes: [], price }, 0),
  );
  expect((await readTrip(phone)).costs).toMatchObject([price]);
  await phone.database.write((transaction) => revertChangeSet(transaction, receipt, 1));
  expect((await readTrip(phone)).costs).toEqual([]);
});

test('the CSV has a byte order mark, the language’s separators and no formula', () => {
  const entry = {
    date: '2027-06-11',
    category: 'food',
    amount: 1234,
    currency: 'KWD',
    isPaid: true,
    isCounted: true,
  };
  const entries = ['=1+1\n+2', 'Обед; "Юрта"'].map((title) => ({ ...entry, title }));
  expect(encodeCostsCsv(entries, createFormatter({ language: 'ru' })).split('\r\n')).toEqual([
    '\ufeffДата;На что;Категория;Сумма;Валюта;Оплата',
    '2027-06-11;"Обед; ""Юрта""";Еда;1,234;KWD;Оплачено',
    `2027-06-11;"'=1+1\n+2";Еда;1,234;KWD;Оплачено`,
  ]);
  expect(encodeCostsCsv(entries, FORMATTER)).toContain(',Food,1.234,KWD,Paid');
  const conversion = { currency: 'GBP', rates: [{ baseCurrency: 'KWD', quoteCurrency: 'GBP', rate: '2.5' }] };
  expect(encodeCostsCsv(entries, FORMATTER, conversion)).toMatch(
    /Payment,Amount \(GBP\)\r\n.*,1.234,KWD,Paid,3.09\r\n/,
  );
});
