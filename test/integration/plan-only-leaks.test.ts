import fc from 'fast-check';
import { createFormatter } from '@/i18n/formatter';
import { buildBookingContent } from '@/modules/reminders/reminder-text';
import { readCalendar } from '@/modules/ticket-import/readers/calendar/read-calendar';
import { exportTrip } from '@/modules/trip-file/archive';
import { exportCalendar } from '@/modules/trip-file/export/calendar-export';
import { renderItinerary } from '@/modules/trip-file/export/itinerary/render-itinerary';
import { getLineKey } from '@/modules/trip-file/export/plan-only/plan-line';
import { previewPlan, reduceToPlan } from '@/modules/trip-file/export/plan-only/reduce-to-plan';
import { EMPTY_VERSION } from '@/modules/trip-file/history/version-vector';
import { CONTEXT, createCalendar } from '../support/structured-tickets';
import { OTHER_TRIP, createSender, readTrips } from '../support/trip-file';
import JSZip from 'jszip';

const FORMATTER = createFormatter({ language: 'en', isMonthFirst: false, uses24HourClock: true });
const FLIGHT = { type: 'flight', title: 'Flight', start: '2027-09-01 19:00' };

/** Returns the bytes of the trip file, the calendar and the printout as text, and both file names. */
async function exportPlan({ services, contents }, edits) {
  const plan = await reduceToPlan(contents, { edits });
  const readFile = async ({ path }) => Buffer.from(await services.fileStore.readBytes(path));
  const tripFile = await exportTrip(services, plan, { scope: 'plan' });
  const calendar = await exportCalendar(services, plan, FORMATTER);
  const tripBytes = await readFile(tripFile);
  return {
    tripBytes,
    fileNames: [tripFile.fileName, calendar.fileName],
    outputs: [
      tripBytes.toString(),
      (await readFile(calendar)).toString().replaceAll('\r\n ', ''),
      await renderItinerary(plan, FORMATTER),
    ],
  };
}

const exportFixture = async (fields) => exportPlan(await createSender({ ...OTHER_TRIP, ...fields }));

function expectMasked(outputs, expectedText, secretPattern) {
  for (const output of outputs) {
    expect(output).toContain(expectedText);
    expect(output).not.toMatch(secretPattern);
  }
}

test.each([
  ['QWE789', 'QWE789 / RTY012'],
  ['5566778899', '5566778899 PIN 5521'],
  ['7788990011', '№ 7788990011'],
])('the part %s of the code "%s" is masked', async (part, code) => {
  const { outputs } = await exportFixture({ bookings: [{ ...FLIGHT, title: `Flight home ${part}`, code }] });
  expectMasked(outputs, 'Flight home •••', part);
});

test('a surname is masked in a place, the trip’s name and the file names', async () => {
  const passengers = [{ name: 'Mara Lindqvist' }, { name: 'Tom Brown' }];
  const { outputs, fileNames } = await exportFixture({
    name: 'Brown family trip',
    bookings: [{ ...FLIGHT, passengers, place: { name: 'Lindqvist apartment' } }],
  });
  expectMasked(outputs, '••• apartment', /lindqvist|brown/i);
  expect(fileNames).toEqual(['••• family trip.tripfolder', '••• family trip.ics']);
});

test('the guest of an imported stay is known, and masked', async () => {
  const title = 'Stay at Hotel Roma - Anna Petrova';
  const calendar = createCalendar([[`SUMMARY:${title}`, 'DTSTART;VALUE=DATE:20270901']]);
  const { bookings } = await readCalendar(new Uint8Array(Buffer.from(calendar)), CONTEXT);
  const { outputs } = await exportFixture({
    bookings: [{ ...FLIGHT, title, passengers: bookings[0].passengers }],
  });
  expectMasked(outputs, 'Stay at Hotel Roma - •••', /anna|petrova/i);
});

test('an edited or restored line is sent as previewed, and only text as stored has a version', async () => {
  const place = { name: 'Big Ben', address: '1 Private Lane' };
  const sender = await createSender({
    ...OTHER_TRIP,
    bookings: [
      { ...FLIGHT, title: 'Ben Nevis', passengers: [{ name: 'Ben Adler' }] },
      { ...FLIGHT, title: 'Adler reunion', start: '2027-09-02 09:00', place },
    ],
  });
  const lines = (await previewPlan(sender.contents)).groups.flatMap((group) => group.lines);
  const getKey = (text) => getLineKey(lines.find(({ storedText }) => storedText === text));
  const edits = new Map([
    [getKey('Ben Nevis'), 'Ben Nevis'],
    [getKey('Big Ben'), 'Clock tower'],
    [getKey(place.address), ''],
  ]);
  const { outputs, tripBytes } = await exportPlan(sender, edits);

  for (const text of ['Ben Nevis', 'Clock tower', '••• reunion'])
    expectMasked(outputs, text, /Big|Private|Adler/);
  const { changeHistory } = JSON.parse(
    await (await JSZip.loadAsync(tripBytes)).file('trip.json').async('string'),
  );
  expect(
    sender.contents.bookings.map(({ originId }) => changeHistory[`bookings/${originId}`].versions),
  ).toEqual([{}, { title: EMPTY_VERSION, place: EMPTY_VERSION }]);
  expect(await readTrips(sender.services)).toEqual([sender.contents]);
});

// No alphabet can spell hexadecimal text, and numbers are too long to occur in a random id.
const createWordArbitrary = (alphabet, minLength, maxLength) =>
  fc.string({ unit: fc.constantFrom(...alphabet), minLength, maxLength });
const codeArbitrary = fc.oneof(
  createWordArbitrary('GHJKQWXZ', 4, 6),
  createWordArbitrary('QWXZ0123456789', 4, 8).map((code) => `Z${code}`),
  createWordArbitrary('123456789', 10, 13),
);
const nameArbitrary = fc.oneof(
  createWordArbitrary('aiouqzkjöé', 3, 9).map((tail) => `Q${tail}`),
  createWordArbitrary('аиожщцё', 3, 9).map((tail) => `Щ${tail}`),
);
const SECRET_FIELDS = [
  [codeArbitrary, ([first, second]) => ({ code: `${first} / ${second}` })],
  [codeArbitrary, ([first, second]) => ({ code: `№ ${first} PIN ${second}` })],
  [codeArbitrary, ([code, pin]) => ({ code, pin })],
  [codeArbitrary, ([code, number]) => ({ passengers: [{ code, ticketNumber: `220-${number}` }] })],
  [nameArbitrary, (parts) => ({ passengers: [{ name: `Mrs ${parts.join(' ')}` }] })],
  [nameArbitrary, (parts) => ({ typeSpecificFields: { reservationName: parts.join('-') } })],
  [
    nameArbitrary,
    (parts) => ({
      barcodes: [
        { symbology: 'qr', payloadBase64: 'UEFTUw==', passengerName: parts.join('/').toUpperCase() },
      ],
    }),
  ],
];
const secretArbitrary = fc.oneof(
  ...SECRET_FIELDS.map(([partArbitrary, buildFields]) =>
    fc.tuple(partArbitrary, partArbitrary).map((parts) => ({ parts, fields: buildFields(parts) })),
  ),
);
const mentionArbitrary = fc.record({
  partIndex: fc.nat(),
  caseMethod: fc.constantFrom('toString', 'toLowerCase', 'toUpperCase'),
  separator: fc.constantFrom(' ', ', ', '/', '_', ' (', '’s ', ' → ', '\u00a0', ' hotel ', '#'),
});
const textsArbitrary = fc.array(fc.array(mentionArbitrary, { minLength: 1, maxLength: 3 }), {
  minLength: 8,
  maxLength: 8,
});

test('no known secret is in any outgoing byte, and no code of a booking is in its reminder', () =>
  fc.assert(
    fc.asyncProperty(
      fc.array(secretArbitrary, { minLength: 1, maxLength: 4 }),
      textsArbitrary,
      async (secrets, texts) => {
        const parts = secrets.flatMap((secret) => secret.parts);
        const [name, destination, centerName, title, placeName, address, city, toPlaceName] = texts.map(
          (mentions) =>
            mentions
              .map(
                ({ partIndex, caseMethod, separator }) =>
                  parts[partIndex % parts.length][caseMethod]() + separator,
              )
              .join('')
              .trim(),
        );
        const place = { name: placeName, address, city, source: 'search' };
        const bookings = secrets.map(({ fields }) => ({
          ...FLIGHT,
          title,
          place,
          toPlace: { name: toPlaceName },
          notes: title,
          ...fields,
        }));
        const sender = await createSender({ ...OTHER_TRIP, name, destination, centerName, bookings });
        const { outputs, fileNames } = await exportPlan(sender);

        expectMasked([...outputs, ...fileNames], '•••', new RegExp(parts.join('|'), 'i'));
        for (const booking of sender.contents.bookings.filter(({ code }) => code)) {
          const content = buildBookingContent(booking, 'three_hours', FORMATTER, 'UTC');
          const ownParts = parts.filter((part) => `${booking.code} ${booking.pin}`.split(' ').includes(part));
          expect(content.title + content.body).not.toMatch(new RegExp(`\\b(${ownParts.join('|')})\\b`, 'i'));
        }
      },
    ),
    { seed: 17, numRuns: 100 },
  ));
