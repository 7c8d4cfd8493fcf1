import { DAY_MS, HOUR_MS } from '@/lib/offset-date-time';
import { createEditDraft } from '@/modules/bookings/editor/booking-draft';
import { createManualPlace } from '@/modules/places/place';
import { storeResults } from '@/modules/places/search/search-cache';
import { deleteTrip } from '@/modules/trips/trip-repository';
import { UNDO_WINDOW_MS, startFileCleanup } from '@/shell/storage-maintenance';
import { launchApp, storeDraftWithFile, writeDeletedAt } from '../support/stored-state';
import { restartServices } from '../support/test-services';
import { createSender, readTrips } from '../support/trip-file';
import { injectFault } from './fault-injection/fault-injector';

let phone, services, contents, flight, advanceTime, stopCleanup;

const findInDatabaseFile = (pattern) =>
  Buffer.from(phone.connection.exportFile()).toString().match(pattern)?.[0];
const moveClock = (offsetMs) => phone.deviceState.setState(({ now }) => ({ now: now + offsetMs }));

beforeEach(async () => {
  ({ services: phone, contents } = await createSender());
  [flight] = contents.bookings;
  jest.useFakeTimers({ doNotFake: ['setImmediate', 'nextTick'] });
  const run = injectFault(phone);
  services = run.services;
  stopCleanup = startFileCleanup(services);
  advanceTime = async (durationMs) => {
    moveClock(durationMs);
    jest.advanceTimersByTime(durationMs);
    await run.waitUntilIdle();
  };
  await advanceTime(0);
});

afterEach(() => {
  stopCleanup();
  jest.useRealTimers();
});

test('deleting a trip removes the files of its drafts too', async () => {
  await storeDraftWithFile(services, createEditDraft(flight));
  await services.database.write((transaction) => deleteTrip(transaction, flight.tripId));
  await advanceTime(0);
  expect(phone.fileStore.listFiles()).toEqual([]);
});

test('no text of a deleted trip stays readable in the database file', async () => {
  await services.database.write((transaction) => deleteTrip(transaction, flight.tripId));
  await advanceTime(0);
  expect(findInDatabaseFile(/X7K2QP|Passport|Lindqvist|Changi|Pacific/i)).toBeUndefined();
});

test('Undo restores a booking although the clock jumped forward', async () => {
  const expectedFiles = phone.fileStore.listFiles();
  await writeDeletedAt(services, flight, services.clock.getNow());
  moveClock(HOUR_MS);
  await advanceTime(UNDO_WINDOW_MS - 1);
  await writeDeletedAt(services, flight, null);
  await advanceTime(2 * UNDO_WINDOW_MS);

  expect(await readTrips(services)).toEqual([contents]);
  expect(phone.fileStore.listFiles()).toEqual(expectedFiles);
});

test('a deleted booking keeps its files until the last hold on the purge is released', async () => {
  const [releaseFirst, releaseSecond] = [services.purgeLock.acquire(), services.purgeLock.acquire()];
  await writeDeletedAt(services, flight, services.clock.getNow());
  releaseFirst();
  releaseFirst();
  await advanceTime(10 * UNDO_WINDOW_MS);
  expect(phone.fileStore.listFiles()).toContain(flight.attachments[0].localPath);

  releaseSecond();
  await advanceTime(UNDO_WINDOW_MS);
  expect(phone.fileStore.listFiles()).not.toContain(flight.attachments[0].localPath);
});

test('the purge of one deletion spares another that commits just before it', async () => {
  const [, hotel] = contents.bookings;
  await writeDeletedAt(services, flight, services.clock.getNow());
  await advanceTime(UNDO_WINDOW_MS - 1);
  await Promise.all([writeDeletedAt(services, hotel, services.clock.getNow()), advanceTime(2_000)]);
  await writeDeletedAt(services, hotel, null);
  expect(phone.fileStore.listFiles()).toEqual([hotel.attachments[0].localPath]);
});

test('the files of a deleted booking are removed although the clock was set back', async () => {
  await writeDeletedAt(services, flight, services.clock.getNow());
  moveClock(-HOUR_MS);
  await advanceTime(2 * UNDO_WINDOW_MS);
  expect(phone.fileStore.listFiles()).not.toContain(flight.attachments[0].localPath);
});

test('a cached place search is erased at the first launch after it expires', async () => {
  const storeSearch = (query) =>
    services.database.write(({ orm }) =>
      storeResults(orm, { query }, [createManualPlace(query)], services.clock.getNow()),
    );
  await storeSearch('Expired clinic');
  moveClock(DAY_MS - 1);
  await storeSearch('Recent museum');
  moveClock(1);
  await launchApp(restartServices(phone));
  expect(await phone.connection.execute('select query from place_search_cache')).toEqual([['Recent museum']]);
});
