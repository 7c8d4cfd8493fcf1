import { describeFailure } from '@/i18n/describe-failure';
import { getTranslate } from '@/i18n/i18n';
import { BookingLimitError, MAX_BOOKING_COUNT } from '@/lib/booking-limit';
import {
  deleteBooking,
  insertTripBookings,
  restoreBooking,
  upsertBooking,
} from '@/modules/bookings/booking-writes';
import { DEFAULT_SETTINGS } from '@/modules/settings/settings';
import { selectSettings } from '@/modules/settings/settings-repository';
import { exportBackup, exportBooking } from '@/modules/trip-file/archive';
import { excludeFromBackupOffer, isBackupOfferDue } from '@/modules/trip-file/backup-offer';
import { insertTripFixture } from '../../dev/seed/trip-fixture';
import { createTestServices } from '../support/test-services';
import {
  FULL_TRIP,
  OTHER_TRIP,
  createSender,
  describeTrips,
  importBytes,
  readTrips,
} from '../support/trip-file';

/** Copies the only booking with SQL, as release 1.0 had no limit on save. */
async function createFullPhone(bookingCount) {
  const { services, contents } = await createSender(OTHER_TRIP);
  const { execute } = services.connection;
  const columns = (await execute(`select name from pragma_table_info('bookings')`)).flat();
  const values = columns.map((name) => (['id', 'origin_id'].includes(name) ? `'copy-' || number` : name));
  await execute(`with recursive numbers(number) as (select 2 union all select number + 1 from numbers where number < ${bookingCount})
    insert into bookings select ${values} from bookings, numbers`);
  return { services, booking: { ...contents.bookings[0], attachments: [] } };
}

test('the booking limit holds on save, on a bulk insert and on Undo', async () => {
  const { services, booking } = await createFullPhone(MAX_BOOKING_COUNT);
  const { write } = services.database;
  const newBooking = { ...booking, id: 'new', originId: 'new' };
  const saveNewBooking = () => write((transaction) => upsertBooking(transaction, newBooking));

  const error = await saveNewBooking().catch((reason) => reason);
  expect(describeFailure(getTranslate('en'), error, 'Try again.')).toBe(
    'This trip is full: it holds up to 10,000 bookings.',
  );
  await expect(
    write((transaction) => insertTripBookings(transaction, booking.tripId, [newBooking])),
  ).rejects.toThrow(BookingLimitError);
  await deleteBooking(services, booking);
  await saveNewBooking();
  await expect(restoreBooking(services, booking)).rejects.toThrow(BookingLimitError);
});

test('a trip past the limit stays editable, and a backup names it and saves the others', async () => {
  const { services, booking } = await createFullPhone(MAX_BOOKING_COUNT + 1);
  await services.database.write((transaction) => upsertBooking(transaction, { ...booking, title: 'Edited' }));
  const { trip } = await insertTripFixture(services, FULL_TRIP);
  const file = await exportBackup(services, 'Backup');
  const newPhone = await createTestServices();
  await importBytes(newPhone, await services.fileStore.readBytes(file.path));

  expect(file).toMatchObject({
    tripIds: [trip.id],
    skippedTrips: [{ name: 'Lisbon', error: { reason: 'overLimit' } }],
  });
  expect((await readTrips(newPhone)).map((contents) => contents.trip.name)).toEqual([FULL_TRIP.name]);
});

test('a backup is offered in the two weeks before a trip, until it is excluded', async () => {
  const trip = { id: 'trip', startDate: '2027-06-15' };
  const dates = ['2027-05-31', '2027-06-01', '2027-06-14', '2027-06-15'];
  expect(dates.map((today) => isBackupOfferDue(trip, today, DEFAULT_SETTINGS))).toEqual([
    false,
    true,
    true,
    false,
  ]);

  const { database } = await createTestServices();
  await excludeFromBackupOffer(database, [trip.id]);
  await excludeFromBackupOffer(database, ['other']);
  expect(isBackupOfferDue(trip, '2027-06-10', await database.read(selectSettings))).toBe(false);
});

test('one booking is sent with its files and confirmations, and nothing of the others', async () => {
  const { services, contents } = await createSender();
  const file = await exportBooking(services, contents.bookings[1]);
  const bytes = await services.fileStore.readBytes(file.path);
  const recipient = await createTestServices();
  await importBytes(recipient, bytes);

  expect(file.fileName).toBe('Ocean Hotel.tripfolder');
  expect(await describeTrips(recipient)).toMatchObject([
    {
      bookings: [{ pin: '7391', attachments: [{ fileName: 'Voucher.jpg' }] }],
      confirmations: [{ subject: 'Your stay' }],
    },
  ]);
  expect(Buffer.from(bytes).toString()).not.toMatch(/X7K2QP|Lindqvist|Changi|Beach/);
});
