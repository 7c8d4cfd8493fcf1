import { omit } from 'es-toolkit/object';
import { purgeDeletedFiles } from '@/modules/attachments/file-lifecycle';
import { ideaInputSchema } from '@/modules/ideas/idea';
import { addIdeas } from '@/modules/ideas/idea-actions';
import { searchIdeas } from '@/modules/ideas/search-ideas';
import { findMapNeeds } from '@/modules/map/download/map-anchors';
import { buildDayRoute } from '@/modules/map/view/pins';
import { saveDayNote } from '@/modules/plan/day-notes';
import { buildDayPlan } from '@/modules/plan/day-plan';
import { listPinnedItems } from '@/modules/plan/pinned-items';
import { moveRow } from '@/modules/planner/arrange-day';
import { suggestDay } from '@/modules/planner/day-stops';
import {
  createMoveEdits,
  findPlanShift,
  listMoveCandidates,
  listNoteEdits,
} from '@/modules/planner/move-days';
import { applyPlanEdits, invertPlanEdits } from '@/modules/planner/plan-edits';
import { revertUnscheduling, scheduleIdea, unscheduleBooking } from '@/modules/planner/schedule-idea';
import { purgeDeletedRecords } from '@/modules/records/record-writes';
import { findWalkToRow } from '@/modules/routing/plan-walks';
import { renderItinerary } from '@/modules/trip-file/export/itinerary/render-itinerary';
import { reduceToPlan } from '@/modules/trip-file/export/plan-only/reduce-to-plan';
import {
  FORMATTER,
  createPhones,
  editBooking,
  findBooking,
  mergeBytes,
  readTrip,
  sendTrip,
} from '../support/merge';
import { assertReadableByRelease1 } from '../support/release-1-reader';
import { createPdfFixture, describeTrips } from '../support/trip-file';

const [THURSDAY, FRIDAY, SATURDAY] = ['2027-06-10', '2027-06-11', '2027-06-12'];
const createPlace = (name, offset) => ({ name, lat: 51.1 + offset / 100, lon: 71.4 });
const TRIP = {
  name: 'Astana',
  startDate: THURSDAY,
  endDate: SATURDAY,
  timeZone: 'Asia/Almaty',
  bookings: [
    {
      type: 'hotel',
      title: 'Hotel',
      start: `${THURSDAY} 15:00`,
      end: `${SATURDAY} 11:00`,
      place: createPlace('Hotel', 0),
    },
    {
      type: 'sight',
      title: 'Museum ZK4471',
      start: `${FRIDAY} 10:00`,
      place: createPlace('Museum', 1),
      code: 'ZK4471',
      notes: 'North door',
      passengers: [{ name: 'Mara Lindqvist' }],
      files: [createPdfFixture('Ticket.pdf', 'museum')],
      barcodes: [{ symbology: 'qr', payloadBase64: 'UEFTUw==' }],
      confirmations: [{ kind: 'text', text: 'Your ticket' }],
    },
    { type: 'restaurant', title: 'Dinner', start: `${FRIDAY} 19:00`, place: createPlace('Dinner', 5) },
    { type: 'flight', title: 'Flight', start: `${SATURDAY} 18:00` },
  ],
  ideas: ['Tower', 'Mosque', 'Park'].map((title, index) => ({
    type: 'sight',
    title,
    place: createPlace(title, index + 2),
  })),
  dayNotes: [{ date: FRIDAY, text: 'City card' }],
  costs: [{ bookingIndex: 1, amount: 2_000, currency: 'EUR' }],
};

async function readDays(phone) {
  const { trip, bookings } = await readTrip(phone);
  return buildDayPlan(trip, bookings).days;
}

const readTitles = async (phone, dayIndex = 1) =>
  (await readDays(phone))[dayIndex].rows.map(({ booking }) => booking.title.split(' ')[0]).join(' ');

async function pickDay(phone, date, ...titles) {
  for (const title of titles) {
    const { trip, ideas } = await readTrip(phone);
    await scheduleIdea(
      phone,
      trip,
      ideas.find((idea) => idea.title.startsWith(title)),
      date,
    );
  }
}

async function dropRow(phone, title, rowIndex) {
  const day = (await readDays(phone))[1];
  const row = day.rows.find(({ booking }) => booking.title === title);
  await applyPlanEdits(phone, { tripId: row.booking.tripId, bookingEdits: moveRow(row, day, rowIndex) });
}

async function exchangeTrips(first, second) {
  const { lines } = await mergeBytes(second, await sendTrip(first));
  await mergeBytes(first, await sendTrip(second));
  return lines;
}

test('the plan, Next, walks, the map and the printout follow one order', async () => {
  const [phone] = await createPhones(1, TRIP);
  await pickDay(phone, FRIDAY, 'Tower', 'Mosque');
  await dropRow(phone, 'Mosque', 1);
  const contents = await readTrip(phone);
  const day = (await readDays(phone))[1];
  expect(await readTitles(phone)).toBe('Museum Mosque Tower Dinner');
  expect(buildDayRoute(day).stops.map(({ name }) => name)).toEqual(['Museum', 'Mosque', 'Tower', 'Dinner']);
  expect(findWalkToRow(contents.bookings, day.rows[3]).from.name).toBe('Tower');
  expect(await renderItinerary(contents, FORMATTER)).toMatch(
    /City card.*>Museum.*>Mosque.*>Tower.*>Dinner.*>Ideas.*>Park/s,
  );

  async function findNext(time) {
    const { trip, bookings } = await readTrip(phone);
    const items = listPinnedItems(trip, bookings, {
      today: FRIDAY,
      instant: Date.parse(`${FRIDAY}T${time}+05:00`),
    });
    return items.map(({ status, row }) => `${status} ${row.booking.title}`).join();
  }
  expect(await findNext('08:00')).toBe('next Museum ZK4471');
  expect(await findNext('16:00')).toBe('next Mosque,then Dinner');
  await editBooking(phone, 'Mosque', { isVisited: true });
  expect(await findNext('12:00')).toBe('next Tower,then Dinner');
  expect(await findNext('18:15')).toBe('next Dinner,later Flight');
});

test('an idea is suggested for the day that passes it, and goes before the flight home', async () => {
  const [phone] = await createPhones(1, TRIP);
  const { trip, bookings, ideas } = await readTrip(phone);
  const days = await readDays(phone);
  expect(suggestDay(days, ideas[1].place, THURSDAY)).toEqual({ date: FRIDAY, isOnTheWay: true });
  expect(suggestDay(days, ideas[1].place, SATURDAY)).toEqual({ date: SATURDAY, isOnTheWay: false });
  expect(suggestDay(days, createPlace('Burabay', 200), THURSDAY)).toBeNull();
  expect(findMapNeeds(trip, bookings, 'en', ideas).anchors.map(({ name }) => name)).toContain('Park');
  const findIdeas = (query) => phone.database.read((orm) => searchIdeas(orm, query));
  expect(await findIdeas('astana PARK')).toMatchObject([{ idea: { title: 'Park' } }]);
  expect(await findIdeas('astana')).toEqual([]);

  await pickDay(phone, SATURDAY, 'Park');
  expect(await readTitles(phone, 2)).toBe('Hotel Park Flight');
  expect(await findIdeas('park')).toEqual([]);
});

test('a booking loses nothing as an idea, through the purge and on another phone', async () => {
  const [anna, ben] = await createPhones(2, TRIP);
  const describeMuseum = async (phone) => (await describeTrips(phone))[0].bookings.find(({ code }) => code);
  const museum = await describeMuseum(anna);
  const { id } = await findBooking(anna, 'Museum');
  await revertUnscheduling(anna, await unscheduleBooking(anna, id));
  expect(await describeMuseum(anna)).toEqual(museum);

  await unscheduleBooking(anna, id);
  await anna.database.write((transaction) => purgeDeletedRecords(transaction, Number.MAX_SAFE_INTEGER));
  await purgeDeletedFiles(anna);
  await assertReadableByRelease1(await sendTrip(anna));
  expect(JSON.stringify(await reduceToPlan(await readTrip(anna)))).not.toMatch(
    /ZK4471|North door|Mara|Ticket|City card/,
  );
  await exchangeTrips(anna, ben);

  for (const phone of [anna, ben]) {
    expect((await readTrip(phone)).costs).toMatchObject([{ amount: 2_000, bookingId: null }]);
    await pickDay(phone, THURSDAY, 'Museum');
    expect((await readTrip(phone)).costs).toMatchObject([
      { amount: 2_000, bookingId: (await findBooking(phone, 'Museum')).id },
    ]);
    expect(await describeMuseum(phone)).toMatchObject({
      ...omit(museum, ['startAt', 'startInstant', 'dayPosition', 'place']),
      isAllDay: true,
    });
    expect((await readTrip(phone)).confirmations).toMatchObject([{ text: 'Your ticket' }]);
  }
  await exchangeTrips(anna, ben);
  expect(await readTitles(ben, 0)).toBe('Hotel Museum');
  expect((await readTrip(ben)).costs).toHaveLength(1);
});

test('two phones that reorder one day, edit its note and add ideas lose nothing', async () => {
  const [anna, ben] = await createPhones(2, TRIP);
  await pickDay(anna, FRIDAY, 'Tower', 'Mosque', 'Park');
  await exchangeTrips(anna, ben);
  await dropRow(anna, 'Park', 0);
  await dropRow(ben, 'Tower', 5);
  for (const [phone, text] of [
    [anna, 'Anna'],
    [ben, 'Ben'],
  ]) {
    const { trip, dayNotes } = await readTrip(phone);
    await saveDayNote(phone, { tripId: trip.id, date: FRIDAY, text }, dayNotes[0]);
    await addIdeas(
      phone,
      trip.id,
      [text, 'Zoo'].map((title) => ideaInputSchema.parse({ type: 'sight', title })),
    );
  }
  expect(await exchangeTrips(anna, ben)).toContain('[x] Park: Order in the day: as it is > earlier');
  for (const phone of [anna, ben]) {
    const { dayNotes, ideas } = await readTrip(phone);
    expect(await readTitles(phone)).toBe('Park Museum Mosque Dinner Tower');
    expect(dayNotes.map(({ text }) => text).sort()).toEqual(['Anna', 'Ben']);
    expect(ideas.map(({ title }) => title).sort()).toEqual(['Anna', 'Ben', 'Zoo']);
  }
});

test('a swap moves notes and leaves tickets and stays, and its Undo keeps a later change', async () => {
  const [phone] = await createPhones(1, TRIP);
  await pickDay(phone, FRIDAY, 'Tower', 'Mosque');
  const { trip, bookings, dayNotes } = await readTrip(phone);
  const move = { kind: 'swap', fromDate: THURSDAY, toDate: FRIDAY };
  const candidates = listMoveCandidates(bookings, move).filter(
    ({ isSelectedByDefault }) => isSelectedByDefault,
  );
  const edits = {
    tripId: trip.id,
    bookingEdits: await createMoveEdits(candidates),
    noteEdits: listNoteEdits(dayNotes, move),
  };
  await applyPlanEdits(phone, edits);
  expect([await readTitles(phone, 0), await readTitles(phone)]).toEqual([
    'Tower Hotel Mosque Dinner',
    'Museum',
  ]);
  expect((await readTrip(phone)).dayNotes[0].date).toBe(THURSDAY);

  await editBooking(phone, 'Dinner', { startAt: `${THURSDAY}T20:00:00+05:00` });
  await applyPlanEdits(phone, invertPlanEdits(edits));
  expect([await readTitles(phone, 0), await readTitles(phone)]).toEqual([
    'Hotel Dinner',
    'Museum Tower Mosque',
  ]);
  expect((await readTrip(phone)).dayNotes).toEqual(dayNotes);
});

test.each([
  ['2027-03-27', '2027-03-28'],
  ['2027-10-30', '2027-10-31'],
])('a swap of %s and %s keeps the order, although the clocks change', async (fromDate, toDate) => {
  const [phone] = await createPhones(1, {
    name: 'Rome',
    startDate: fromDate,
    endDate: toDate,
    timeZone: 'Europe/Rome',
    bookings: [
      { type: 'sight', title: 'Before', start: toDate },
      { type: 'event', title: 'Tour', start: `${toDate} 10:00` },
      { type: 'sight', title: 'After', start: toDate },
    ],
  });
  await dropRow(phone, 'After', 3);
  for (const dayIndex of [0, 1]) {
    const { trip, bookings } = await readTrip(phone);
    const bookingEdits = await createMoveEdits(
      listMoveCandidates(bookings, { kind: 'swap', fromDate, toDate }),
    );
    await applyPlanEdits(phone, { tripId: trip.id, bookingEdits });
    expect(await readTitles(phone, dayIndex)).toBe('Before Tour After');
  }
});

test('only a trip whose two ends move offers to move its plan', async () => {
  const [phone] = await createPhones(1, TRIP);
  const { trip, bookings } = await readTrip(phone);
  const findShift = (startDate, endDate) => findPlanShift(phone, trip.id, trip, { startDate, endDate });
  expect(await findShift('2027-06-08', SATURDAY)).toBeNull();
  expect(await findShift('2027-06-08', '2027-06-20')).toBeNull();
  const candidates = listMoveCandidates(bookings, await findShift('2027-07-01', '2027-07-04'));
  expect(candidates.map(({ newDate, isSelectedByDefault }) => `${newDate} ${isSelectedByDefault}`)).toEqual([
    '2027-07-01 true',
    '2027-07-02 false',
    '2027-07-02 true',
    '2027-07-03 true',
  ]);
});
