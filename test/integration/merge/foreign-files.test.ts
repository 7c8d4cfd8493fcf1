import { pick } from 'es-toolkit';
import fc from 'fast-check';
import { createHistoryEntry } from '@/modules/bookings/booking-history';
import { createPhones, editBooking, mergeBytes, previewLines, readTrip, sendTrip } from '../../support/merge';
import { createTestServices } from '../../support/test-services';
import { createSender, importBytes, rewriteDocument } from '../../support/trip-file';

const createFlight = (title, start, origin, destination) => ({
  type: 'flight',
  code: 'QWE789',
  title,
  start: `2027-06-${start}`,
  place: { name: origin },
  toPlace: { name: destination },
});
const OUTBOUND = createFlight('Out', '10 09:00', 'London', 'Rome');
const RETURN = createFlight('Back', '15 18:00', 'Rome', 'London');
const createEntry = (day) => ({
  type: 'event',
  title: 'Festival',
  code: 'ORDER1',
  start: `2027-06-${day} 12:00`,
});
const createTrip = (...bookings) => ({
  name: 'Rome',
  startDate: '2027-06-10',
  endDate: '2027-06-15',
  timeZone: 'Europe/Rome',
  bookings,
});

describe('copies that share no ids, as release 1.0 leaves them', () => {
  async function listChanges(storedBookings, sentBookings) {
    const [recipient, sender] = await Promise.all(
      [storedBookings, sentBookings].map((bookings) => createSender(createTrip(...bookings))),
    );
    return previewLines(recipient.services, await sendTrip(sender.services));
  }

  test('match a moved booking by its code and places', async () => {
    const lines = await listChanges(
      [OUTBOUND, RETURN],
      [
        { ...OUTBOUND, start: '2027-06-10 11:00' },
        { ...RETURN, start: '2027-06-15 20:00' },
      ],
    );
    expect(lines).toEqual(['[?] Out: Departs: 09:00 > 11:00', '[?] Back: Departs: 18:00 > 20:00']);
  });

  test('do not take another leg, or one of several days, for a moved booking', async () => {
    const lines = await listChanges([OUTBOUND, createEntry(11)], [createEntry(12), createEntry(13), RETURN]);
    expect(lines).toEqual(['[x] Festival: new', '[x] Festival: new', '[x] Back: new']);
  });
});

test('a file with only the specified fields removes nothing from the units that it changes', async () => {
  const passengers = [{ name: 'Mara', seat: '4A', ticketNumber: '2201234567890' }];
  const flight = {
    ...OUTBOUND,
    end: '2027-06-10 12:00',
    place: { name: 'London', lat: 51.5, lon: -0.1 },
    passengers,
  };
  const [sender, recipient] = await createPhones(2, {
    ...createTrip(flight, { ...RETURN, delayMinutes: 30 }),
    color: '#be185d',
  });
  const bytes = await rewriteDocument(await sendTrip(sender), (document) => {
    const names = ['id', 'type', 'title', 'code', 'startAt', 'timeZone', 'placeId', 'toPlaceId'];
    const [outbound, inbound] = document.bookings.map((booking) => pick(booking, names));
    Object.assign(document, {
      trip: pick(document.trip, ['id', 'name', 'startDate', 'endDate']),
      bookings: [
        { ...outbound, startAt: '2027-06-10T08:00:00Z', passengers: [{ name: 'Mara', seat: '9C' }] },
        inbound,
      ],
      places: document.places.map(({ id, name }) => ({
        id,
        name,
        address: id === outbound.placeId ? 'Bath Road' : null,
      })),
      changeHistory: undefined,
    });
  });
  expect((await mergeBytes(recipient, bytes)).lines.map((line) => line.split(':')[0])).toEqual(
    Array(3).fill('[x] Out'),
  );
  expect((await readTrip(recipient)).bookings[0]).toMatchObject({
    startAt: '2027-06-10T10:00:00+02:00',
    endAt: '2027-06-10T12:00:00+02:00',
    place: { address: 'Bath Road', lat: 51.5 },
    passengers: [{ ...passengers[0], seat: '9C' }],
  });
});

test('the gate of a flight that the recipient has rebooked is not selected', async () => {
  const [sender, recipient] = await createPhones(
    2,
    createTrip({ ...OUTBOUND, typeSpecificFields: { flightNumber: 'BA502' } }),
  );
  const changes = [{ field: 'flightNumber', passengerName: null, oldValue: 'BA502', newValue: 'BA504' }];
  const history = [createHistoryEntry([], { kind: 'rebooked', changes }, 0)];
  await editBooking(recipient, 'Out', { typeSpecificFields: { flightNumber: 'BA504' }, history });
  await editBooking(sender, 'Out', { typeSpecificFields: { flightNumber: 'BA502', gate: 'A12' } });
  expect(await previewLines(recipient, await sendTrip(sender))).toEqual(['[ ] Out: Gate:  > A12']);
});

test('a file with any history imports, merges and can be sent on', async () => {
  const [sender, recipient] = await createPhones(
    2,
    createTrip({ ...OUTBOUND, passengers: [{ name: 'Mara' }] }, RETURN),
  );
  await editBooking(sender, 'Out', { notes: 'Gate 2' });
  const bytes = await sendTrip(sender);
  const text = fc.oneof(
    fc.constantFrom(
      '',
      '*',
      'trip',
      'title',
      'startAt',
      'passengers',
      'passengers:0',
      'typeSpecificFields',
      'typeSpecificFields.x',
      'constructor',
      '__proto__',
      'ab',
      'bookings/x',
      'x/y',
    ),
    fc.string(),
  );
  const version = fc.constantFrom('', 'a:1', 'b:1,a:2', 'a:1,a:1', 'f:999999999999');
  const entry = fc.record(
    {
      version,
      isDeleted: fc.boolean(),
      isSelection: fc.boolean(),
      versions: fc.dictionary(text, version),
      elementIds: fc.dictionary(text, fc.array(fc.constantFrom('', 'ab'))),
      removals: fc.dictionary(fc.constantFrom('', 'ab'), version),
      aliases: fc.array(text),
    },
    { requiredKeys: ['version'] },
  );
  const values = fc.array(fc.oneof({ arbitrary: entry, weight: 12 }, fc.jsonValue()), {
    minLength: 4,
    maxLength: 4,
  });

  async function checkHistory(entries, takesAll) {
    const edited = await rewriteDocument(bytes, ({ changeHistory }) =>
      [...Object.keys(changeHistory), 'bookings/x'].forEach(
        (key, index) => (changeHistory[key] = entries[index]),
      ),
    );
    const guest = await createTestServices();
    await importBytes(guest, edited);
    expect((await readTrip(guest)).bookings).toHaveLength(2);
    for (const file of [edited, await sendTrip(guest)])
      await mergeBytes(recipient, file, { selectChange: () => takesAll });
    expect((await readTrip(recipient)).bookings.map(({ title }) => title)).toEqual(['Out', 'Back']);
    await sendTrip(recipient);
  }
  await fc.assert(fc.asyncProperty(values, fc.boolean(), checkHistory), {
    seed: 17,
    numRuns: Number(process.env.MERGE_RUN_COUNT ?? 10),
    endOnFailure: true,
  });
});
