import { uniqBy } from 'es-toolkit/array';
import { mapAreas, mapPacks } from '@/db/schema/map-packs';
import { reminders } from '@/db/schema/reminders';
import { createMemoryReminderScheduler } from '../../../dev/browser/memory-reminder-scheduler';
import { generateTrip } from '../../../dev/seed/generate-trip';
import { buildTripFixture, insertTripFixture } from '../../../dev/seed/trip-fixture';
import { createTestServices, restartServices } from '../../../test/support/test-services';
import { setBookingDeletedAt, upsertBooking } from '../bookings/booking-writes';
import { updateItems } from '../checklist/checklist-actions';
import { selectSettings, updateSettings } from '../settings/settings-repository';
import { deleteTrip, updateTrip } from '../trips/trip-repository';
import { setBookingMuted } from './booking-reminders';
import { storeReminders } from './reminder-repository';
import { buildReminderScope } from './reminder-scope';
import { startReminderSync, syncReminders } from './sync-reminders';

const TRIP = {
  name: 'Prague',
  startDate: '2027-06-10',
  endDate: '2027-06-12',
  bookings: [{ type: 'train', title: 'Night train', start: '2027-06-10 12:00' }],
};
const TRIP_TITLES = ['In 24 hours: Night train', 'Starts tomorrow: Prague', 'In 3 hours: Night train'];

const cleanups = [];
// On a real timer, the delayed launch sync would run at an arbitrary point of a slow test.
beforeEach(() => jest.useFakeTimers({ doNotFake: ['nextTick', 'queueMicrotask', 'setImmediate'] }));
afterEach(() => cleanups.splice(0).forEach((stopSync) => stopSync()));

async function createPhone({
  permission = 'granted',
  answer = 'granted',
  platform = 'ios',
  isStarted = true,
} = {}) {
  const services = await createTestServices();
  const { deviceState } = services;
  deviceState.setState({ permission });
  services.device.platform = platform;
  services.reminderScheduler = createMemoryReminderScheduler({
    getPermission: async () => deviceState.getState().permission,
    requestPermission: jest.fn(async () => {
      deviceState.setState({ permission: answer });
      return answer;
    }),
  });
  if (isStarted) cleanups.push(startReminderSync(services));
  return services;
}

/** Waits for the runs that are queued, then returns the system's queue in firing order. */
async function listScheduled(services) {
  await new Promise((resolve) => setImmediate(resolve));
  return [...(await services.reminderScheduler.listPending())].sort(
    (first, second) => first.fireAt - second.fireAt,
  );
}
const listTitles = async (services) => (await listScheduled(services)).map(({ title }) => title);
const listRows = ({ database }) =>
  database.read((orm) => orm.select().from(reminders).orderBy(reminders.fireAt, reminders.id));
const insertGeneratedTrip = (services, bookingCount) =>
  insertTripFixture(services, generateTrip({ bookingCount, startDate: '2027-06-10' }));

test('permission is requested when the first reminder exists, not at launch or for a past trip', async () => {
  const services = await createPhone({ permission: 'undetermined' });
  await insertTripFixture(services, { name: 'Past', startDate: '2027-01-01', endDate: '2027-01-02' });
  await syncReminders(services);
  expect(services.reminderScheduler.requestPermission).not.toHaveBeenCalled();
  await insertTripFixture(services, TRIP);
  expect(await listTitles(services)).toEqual(TRIP_TITLES);
  expect(services.reminderScheduler.requestPermission).toHaveBeenCalledTimes(1);
});

test('a declined prompt is not repeated, although Android would allow it', async () => {
  const services = await createPhone({ permission: 'undetermined', answer: 'undetermined' });
  await insertTripFixture(services, TRIP);
  expect(await listScheduled(services)).toEqual([]);
  await syncReminders(restartServices(services));
  expect(services.reminderScheduler.requestPermission).toHaveBeenCalledTimes(1);
});

test('with permission denied reminders are stored, and are scheduled once each on return with it granted', async () => {
  const services = await createPhone({ permission: 'denied' });
  await insertTripFixture(services, TRIP);
  expect(await listScheduled(services)).toEqual([]);
  expect((await listRows(services)).map(({ notificationId }) => notificationId)).toEqual([null, null, null]);
  services.deviceState.setState({ permission: 'granted' });
  services.deviceState.setState({});
  expect(await listTitles(services)).toEqual(TRIP_TITLES);
});

test.each([
  ['ios', 40, 60],
  ['android', 250, 400],
])(
  'on %s with %i bookings and an empty queue at launch, all are stored and the soonest %i scheduled',
  async (platform, bookingCount, limit) => {
    const services = await createPhone({ platform, isStarted: false });
    const { bookings } = await insertGeneratedTrip(services, bookingCount);
    await syncReminders(services);
    services.reminderScheduler.pendingStore.setState([], true);
    await syncReminders(restartServices(services));
    const rows = await listRows(services);
    const soonestRows = uniqBy(rows, ({ fireAt }) => fireAt).slice(0, limit);
    const endCount = bookings.filter(
      ({ type, endAt }) => endAt && ['hotel', 'car_rental'].includes(type),
    ).length;
    expect(rows).toHaveLength(bookingCount * 2 + endCount + 1);
    expect((await listScheduled(services)).map(({ id, fireAt }) => [id, fireAt])).toEqual(
      soonestRows.map((row) => [row.notificationId, row.fireAt]),
    );
    expect(rows.filter(({ notificationId }) => notificationId)).toEqual(
      rows.filter(({ fireAt }) => fireAt <= soonestRows[limit - 1].fireAt),
    );
  },
);

test('the scheduled window advances on foreground', async () => {
  const services = await createPhone();
  await insertGeneratedTrip(services, 100);
  const lastFireAt = (await listScheduled(services)).at(-1).fireAt;
  services.deviceState.setState({ now: lastFireAt + 86_400_000 });
  const scheduled = await listScheduled(services);
  expect(scheduled).toHaveLength(60);
  expect(scheduled[0].fireAt).toBeGreaterThan(services.clock.getNow());
});

test('a save in a trip of 2,000 bookings reads little and replaces only its own notifications', async () => {
  const services = await createPhone();
  const { bookings } = await insertGeneratedTrip(services, 2000);
  const previous = await listScheduled(services);
  const execute = jest.spyOn(services.connection, 'execute');
  await services.database.write((transaction) =>
    upsertBooking(transaction, { ...bookings[0], title: 'Renamed' }),
  );
  const added = (await listScheduled(services)).filter((notification) => !previous.includes(notification));
  expect(added.map(({ title }) => title)).toEqual(['In 24 hours: Renamed', 'In 3 hours: Renamed']);
  expect(await listScheduled(services)).toHaveLength(60);
  const results = await Promise.all(execute.mock.results.map(({ value }) => value));
  // A saved flight also reads the legs around the one stay whose check-out it can move.
  const contextIndex = execute.mock.calls.findIndex(([text]) => /"originId".*"type" not in/s.test(text));
  expect(JSON.parse(results[contextIndex]).length).toBeLessThan(20);
  expect(JSON.stringify(results.toSpliced(contextIndex, 1)).length).toBeLessThan(25_000);
});

test('moving, deleting and restoring a booking, the toggles and deleting the trip all take effect', async () => {
  const services = await createPhone();
  const { database } = services;
  const {
    trip,
    bookings: [train],
  } = await insertTripFixture(services, TRIP);
  const applyWrite = async (operation) => {
    await database.write(operation);
    return listTitles(services);
  };
  const movedTitles = [TRIP_TITLES[1], TRIP_TITLES[0], TRIP_TITLES[2]];
  expect(await listTitles(services)).toEqual(TRIP_TITLES);
  expect(
    await applyWrite((transaction) =>
      upsertBooking(transaction, { ...train, startAt: '2027-06-11T12:00:00+00:00' }),
    ),
  ).toEqual(movedTitles);
  expect(await applyWrite((transaction) => setBookingDeletedAt(transaction, train, 1))).toEqual([
    movedTitles[0],
  ]);
  expect(await applyWrite((transaction) => setBookingDeletedAt(transaction, train, null))).toEqual(
    movedTitles,
  );
  expect(
    await applyWrite((transaction) => updateTrip(transaction, trip.id, { remindersEnabled: false }, 1)),
  ).toEqual([]);
  expect(
    await applyWrite((transaction) => updateTrip(transaction, trip.id, { remindersEnabled: true }, 1)),
  ).toEqual(movedTitles);
  await updateSettings(database, { remindThreeHours: false });
  expect(await listTitles(services)).toEqual(movedTitles.slice(0, 2));
  expect(await applyWrite((transaction) => deleteTrip(transaction, trip.id))).toEqual([]);
});

test('the trip-eve reminder counts the checklist items that are left', async () => {
  const services = await createPhone();
  const { checklistItems } = await insertTripFixture(services, {
    ...TRIP,
    bookings: [],
    checklist: 'Hat\nMap\n[x] Boots',
  });
  expect((await listScheduled(services))[0].body).toContain('2 items left on your checklist');
  await updateItems(services, checklistItems, { isDone: true });
  expect((await listScheduled(services))[0].body).not.toContain('checklist');
});

test('the trip-eve reminder follows the map, the language and the zone', async () => {
  const services = await createPhone();
  const { trip } = await insertTripFixture(services, { ...TRIP, bookings: [] });
  expect(await listScheduled(services)).toMatchObject([
    { body: expect.stringContaining('map is not downloaded') },
  ]);
  await services.database.write(async ({ orm, recordChange }) => {
    await orm.insert(mapPacks).values({ tripId: trip.id, state: 'ready' });
    const bounds = { west: 14, south: 50, east: 15, north: 51 };
    await orm
      .insert(mapAreas)
      .values({ id: 'area', tripId: trip.id, position: 0, isComplete: true, ...bounds });
    recordChange({ kind: 'map-pack', tripId: trip.id });
  });
  expect(await listScheduled(services)).toMatchObject([{ body: expect.not.stringContaining('map') }]);
  const place = { name: 'Brno', lat: 49.2, lon: 16.6 };
  const [train] = buildTripFixture({
    ...TRIP,
    id: trip.id,
    bookings: [{ ...TRIP.bookings[0], place }],
  }).bookings;
  await services.database.write((transaction) => upsertBooking(transaction, train));
  expect((await listScheduled(services))[1].body).toContain('Part of the offline map');
  await services.database.write((transaction) => setBookingDeletedAt(transaction, train, 1));
  await updateSettings(services.database, { language: 'ru' });
  expect(await listTitles(services)).toEqual(['Завтра в путь: Prague']);
  services.deviceState.setState({ timeZone: 'Asia/Tokyo' });
  expect(await listScheduled(services)).toMatchObject([{ fireAt: Date.parse('2027-06-09T19:00+09:00') }]);
});

test('a notification that the system has yet to deliver stays pending for an hour', async () => {
  const services = await createPhone({ isStarted: false });
  await insertTripFixture(services, TRIP);
  await syncReminders(services);
  services.deviceState.setState({ now: Date.parse('2027-06-10T09:20Z') });
  await syncReminders(restartServices(services));
  expect(await listTitles(services)).toEqual(['In 3 hours: Night train']);
  services.deviceState.setState({ now: Date.parse('2027-06-10T10:01Z') });
  await syncReminders(restartServices(services));
  expect([await listTitles(services), await listRows(services)]).toEqual([[], []]);
});

test('a refused notification does not block later ones, and the next run retries it', async () => {
  const services = await createPhone({ isStarted: false });
  jest.spyOn(services.reminderScheduler, 'schedule').mockRejectedValueOnce(new Error('refused'));
  await insertTripFixture(services, TRIP);
  await syncReminders(services);
  expect(await listTitles(services)).toEqual(TRIP_TITLES.slice(1));
  await syncReminders(services);
  expect(await listTitles(services)).toEqual(TRIP_TITLES);
});

test.each(['getPermission', 'listPending', 'cancel', 'schedule'])(
  'a write does not wait for a sync that dies after %s, and the next launch repairs it',
  async (methodName) => {
    const services = await createPhone();
    const {
      bookings: [train],
    } = await insertTripFixture(services, TRIP);
    await listScheduled(services);
    const method = services.reminderScheduler[methodName];
    jest
      .spyOn(services.reminderScheduler, methodName)
      .mockImplementationOnce((argument) => method(argument).then(() => new Promise(() => {})));
    await services.database.write((transaction) =>
      upsertBooking(transaction, { ...train, title: 'Day train' }),
    );
    await listScheduled(services);
    await syncReminders(restartServices(services));
    expect(await listTitles(services)).toEqual(TRIP_TITLES.map((title) => title.replace('Night', 'Day')));
  },
);

test('the lock screen shows no code of another booking of the trip', async () => {
  const services = await createPhone();
  await insertTripFixture(services, {
    ...TRIP,
    name: 'Prague RTY012 or xkqzpt',
    bookings: [
      { ...TRIP.bookings[0], title: 'Night train, then 2201234567890 and PIN5521' },
      {
        type: 'hotel',
        title: 'Inn',
        start: '2027-05-01 15:00',
        code: 'QWE789 / RTY012',
        pin: '5521',
        passengers: [{ ticketNumber: '220-1234567890' }],
      },
      { type: 'bus', title: 'Coach', start: '2027-05-01 09:00', code: 'XKQZPT' },
    ],
  });
  expect((await listTitles(services)).slice(0, 2)).toEqual([
    'In 24 hours: Night train, then ••• and PIN•••',
    'Starts tomorrow: Prague ••• or •••',
  ]);
});

test('the lock screen shows no code of another booking in the place of a drop-off', async () => {
  const services = await createPhone();
  await updateSettings(services.database, { remindDeadlines: true });
  await insertTripFixture(services, {
    ...TRIP,
    bookings: [
      { type: 'bus', title: 'Coach', start: '2027-05-01 09:00', code: 'QWE789' },
      {
        type: 'car_rental',
        title: 'Car',
        start: '2027-06-10 10:00',
        end: '2027-06-12 10:00',
        toPlace: { name: 'Garage QWE789' },
      },
    ],
  });
  expect((await listScheduled(services)).at(-1).body).toMatch(/\nGarage •••$/);
});

test('the lock screen shows no code of another booking in a flight number or a gate', async () => {
  const services = await createPhone();
  await insertTripFixture(services, {
    ...TRIP,
    bookings: [
      { type: 'bus', title: 'Coach', start: '2027-05-01 09:00', code: 'QWE789' },
      { type: 'train', title: 'Express', start: '2027-05-02 09:00', code: 'RTY012' },
      {
        type: 'flight',
        title: 'Home',
        start: '2027-06-12 10:00',
        typeSpecificFields: { flightNumber: 'QWE789', gate: 'RTY012' },
      },
    ],
  });
  expect((await listScheduled(services)).at(-1).body).toMatch(/^Flight ••• .*\nGate •••$/);
});

test('a code that is saved later is masked in the scheduled reminders of other bookings', async () => {
  const services = await createPhone();
  const { bookings } = await insertTripFixture(services, {
    ...TRIP,
    bookings: [
      { type: 'bus', title: 'Coach', start: '2027-05-01 09:00' },
      { ...TRIP.bookings[0], title: 'Night train, then QWE789' },
    ],
  });
  expect(await listTitles(services)).toContain('In 3 hours: Night train, then QWE789');
  await services.database.write((transaction) =>
    upsertBooking(transaction, { ...bookings[0], code: 'QWE789' }),
  );
  expect(await listTitles(services)).toContain('In 3 hours: Night train, then •••');
});

test('a price or a confirmation that is saved with a booking does not widen the sync to its trip', () => {
  const changes = ['bookings', 'costs', 'confirmations'].map((kind) => ({
    kind,
    tripId: 'trip',
    recordIds: [kind],
  }));
  expect(buildReminderScope(changes)).toMatchObject({
    tripIds: new Set(),
    bookingIds: new Set(['bookings']),
  });
});

test('check-out, drop-off and free cancellation are announced, and an early flight moves the check-out', async () => {
  const services = await createPhone();
  await updateSettings(services.database, {
    remindTripEve: false,
    remindDayBefore: false,
    remindThreeHours: false,
  });
  const period = { start: '2027-06-10 15:00', end: '2027-06-12 11:00' };
  const { bookings } = await insertTripFixture(services, {
    ...TRIP,
    bookings: [
      { type: 'hotel', title: 'Inn', ...period, cancellationDeadline: { date: '2027-06-07', time: null } },
      { type: 'car_rental', title: 'Hertz', ...period, end: '2027-06-11 18:00', toPlace: { name: 'Depot' } },
      { type: 'flight', title: 'Home', start: '2027-06-12 09:00' },
    ],
  });
  expect(await listScheduled(services)).toMatchObject([
    {
      fireAt: Date.parse('2027-06-06T19:00Z'),
      title: 'Free cancellation ends soon: Inn',
      body: 'Free cancellation until · Mon 7 Jun, 23:59',
    },
    {
      fireAt: Date.parse('2027-06-11T15:00Z'),
      title: 'Return the car in 3 hours: Hertz',
      body: 'Drop-off · Fri 11 Jun, 18:00\nDepot',
    },
    {
      fireAt: Date.parse('2027-06-12T05:00Z'),
      title: 'Time to pack: Inn',
      body: 'Check-out · before you leave',
    },
  ]);

  services.deviceState.setState({ now: Date.parse('2027-06-11T20:00Z') });
  for (const [startAt, fireTime] of [
    ['2027-06-20T09:00:00+00:00', '10:00'],
    [bookings.at(-1).startAt, '05:00'],
  ]) {
    await services.database.write((transaction) =>
      upsertBooking(transaction, { ...bookings.at(-1), startAt }),
    );
    expect(await listScheduled(services)).toMatchObject([{ fireAt: Date.parse(`2027-06-12T${fireTime}Z`) }]);
  }
  await services.database.write((transaction) => setBookingDeletedAt(transaction, bookings.at(-1), 1));
  expect(await listScheduled(services)).toMatchObject([
    { fireAt: Date.parse('2027-06-12T10:00Z'), body: 'Check-out · Sat 12 Jun, 11:00' },
  ]);
  await updateSettings(services.database, { remindDeadlines: false });
  expect(await listScheduled(services)).toEqual([]);
});

test('reminders of one minute share a notification, which follows muting and deletion', async () => {
  const services = await createPhone();
  await updateSettings(services.database, { remindTripEve: false });
  const lunch = { type: 'restaurant', title: 'Lunch', start: '2027-06-11 09:00' };
  const { bookings } = await insertTripFixture(services, { ...TRIP, bookings: [...TRIP.bookings, lunch] });
  const other = await insertTripFixture(services, { ...TRIP, bookings: [{ ...lunch, title: 'Brunch' }] });
  const listAtNine = async () =>
    (await listScheduled(services)).filter(({ fireAt }) => fireAt === Date.parse('2027-06-10T09:00Z'));
  expect(await listAtNine()).toMatchObject([{ title: '3 reminders' }]);

  await services.database.write((transaction) => deleteTrip(transaction, other.trip.id));
  const merged = { title: '2 reminders', body: 'In 3 hours: Night train\nIn 24 hours: Lunch', route: '/' };
  expect(await listAtNine()).toMatchObject([merged]);

  await setBookingMuted(services, bookings[1], true);
  await services.database.write((transaction) => upsertBooking(transaction, bookings[1]));
  expect(await listTitles(services)).toEqual(['In 24 hours: Night train', 'In 3 hours: Night train']);
  await setBookingMuted(services, bookings[1], false);
  expect(await listAtNine()).toMatchObject([merged]);
});

test('a large trip that is synced in periods gets the reminders of a single pass', async () => {
  const services = await createPhone({ isStarted: false });
  const { database, clock } = services;
  await insertGeneratedTrip(services, 250);
  const listTimes = async () => (await listRows(services)).map(({ id, fireAt }) => `${id} ${fireAt}`);
  await syncReminders(services);
  await updateSettings(database, { remindThreeHours: false });
  await syncReminders(services);
  const times = await listTimes();
  expect(times.length).toBeGreaterThan(250);

  const options = {
    settings: await database.read(selectSettings),
    now: clock.getNow(),
    deviceTimeZone: clock.getTimeZone(),
  };
  await database.write((transaction) => storeReminders(transaction, 'all', options));
  expect(await listTimes()).toEqual(times);
});
