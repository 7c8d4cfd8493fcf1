import { insertTripFixture } from '../../../../dev/seed/trip-fixture';
import { assertReadableByRelease1 } from '../../../../test/support/release-1-reader';
import { createTestServices } from '../../../../test/support/test-services';
import { exportBytes, importBytes, readTrips } from '../../../../test/support/trip-file';
import { encodeTripDocument } from '../../trip-file/export/encode-trip-document';
import { reduceToPlan } from '../../trip-file/export/plan-only/reduce-to-plan';
import { diffBooking } from '../booking-diff';
import { getScheduledStartAt } from '../booking-status';
import { createEditDraft } from '../editor/booking-draft';
import { saveDraft } from '../editor/save-draft';
import { getFileKey } from '../ticket-keys';
import { addBookingDelay, revertBookingChange, setBookingCancelled, setTicketKey } from './status-actions';

const FLIGHT = {
  type: 'flight',
  title: 'To Lisbon 1252100000017',
  start: '2027-06-10 23:40',
  end: '2027-06-11 02:20',
  boardingTime: '23:00',
  typeSpecificFields: { gate: 'A12' },
  passengers: [{ name: 'John Smith', seat: '14A', code: 'K7PQ2Z', ticketNumber: '1252100000017' }],
  files: [{ fileName: 'Pass.pdf', bytes: new TextEncoder().encode('%PDF-1.7 pass') }],
};

let services, booking;
const readBooking = async (source = services) => (await readTrips(source))[0].bookings[0];

async function editBooking(change) {
  const draft = createEditDraft(await readBooking());
  await saveDraft(services, { ...draft, values: { ...draft.values, ...change } });
  return readBooking();
}

beforeEach(async () => {
  services = await createTestServices();
  const trip = { name: 'Lisbon', startDate: '2027-06-10', endDate: '2027-06-14', timeZone: 'Europe/London' };
  await insertTripFixture(services, { ...trip, bookings: [FLIGHT] });
  booking = await readBooking();
});

test('delays add up across midnight, keep the scheduled time, and can be taken back', async () => {
  await addBookingDelay(services, booking.id, 30);
  const { after } = await addBookingDelay(services, booking.id, 60);
  expect(after).toMatchObject({
    startAt: '2027-06-11T01:10:00+01:00',
    endAt: '2027-06-11T03:50:00+01:00',
    boardingTime: '00:30',
    delayMinutes: 90,
    history: [{ kind: 'delayed' }, { kind: 'delayed' }],
  });
  expect(getScheduledStartAt(after)).toBe(booking.startAt);
  expect(diffBooking(booking, (await addBookingDelay(services, booking.id, -90)).after)).toEqual([]);
});

test('the editor keeps a delay, and a new start revises it', async () => {
  await addBookingDelay(services, booking.id, 15);
  expect((await editBooking({ endTime: '03:00' })).delayMinutes).toBe(15);
  expect((await editBooking({ startTime: '23:50' })).delayMinutes).toBe(10);
  expect((await editBooking({ startTime: '23:30' })).delayMinutes).toBeNull();
});

test('Undo works in any order, and keeps later changes', async () => {
  const receipts = [
    await addBookingDelay(services, booking.id, 30),
    await setBookingCancelled(services, booking.id, true),
  ];
  await editBooking({ notes: 'Ask for a voucher' });
  for (const receipt of receipts) await revertBookingChange(services, receipt);
  expect(await readBooking()).toEqual({ ...booking, notes: 'Ask for a voucher' });
});

describe('a delayed and cancelled booking', () => {
  let contents;
  const decodeDocument = (source) => new TextDecoder().decode(encodeTripDocument(source));

  beforeEach(async () => {
    await addBookingDelay(services, booking.id, 30);
    await setTicketKey(services, booking.id, getFileKey(booking.attachments[0]));
    await setBookingCancelled(services, booking.id, true);
    [contents] = await readTrips(services);
  });

  test('survives export and import, under keys that release 1.0 ignores', async () => {
    const bytes = await exportBytes({ services, contents });
    await assertReadableByRelease1(bytes);
    expect(JSON.parse(decodeDocument(contents))).toMatchObject({ bookings: [], attachments: [] });
    const recipient = await createTestServices();
    await importBytes(recipient, bytes);
    const copy = await readBooking(recipient);
    // What the ticket button opens is each recipient's own choice.
    expect(diffBooking(contents.bookings[0], copy)).toMatchObject([{ field: 'ticketKey', newValue: null }]);
    expect(copy.history).toEqual(contents.bookings[0].history);
    expect(copy).toMatchObject({ isCancelled: true });
  });

  test('goes with Plan only without its history and ticket numbers', async () => {
    const text = decodeDocument(await reduceToPlan(contents));
    expect(JSON.parse(text).cancelledBookings).toMatchObject([
      { delayMinutes: 30, history: [], ticketKey: null },
    ]);
    expect(text).not.toMatch(/1252100000017|K7PQ2Z/);
  });
});
