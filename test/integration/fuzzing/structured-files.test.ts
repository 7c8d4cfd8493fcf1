import { readFileSync } from 'node:fs';
import fc from 'fast-check';
import JSZip from 'jszip';
import { loadFormContext } from '@/modules/bookings/editor/form-context';
import { proposeIdeas } from '@/modules/idea-import/propose-ideas';
import { readPlaceText } from '@/modules/idea-import/read-place-file';
import { ideaInputSchema } from '@/modules/ideas/idea';
import { buildDayPlan } from '@/modules/plan/day-plan';
import { listProposals } from '@/modules/ticket-import/review/ticket-proposals';
import { restoreTrips } from '@/modules/trip-file/archive';
import { mergeBytes, readTrip, sendTrip } from '../../support/merge';
import {
  createFuzzOptions,
  createMutatedJsonArbitrary,
  createMutatedTextArbitrary,
} from '../../support/mutations';
import { cloneServices } from '../../support/stored-state';
import {
  createFlightPass,
  createPassFile,
  createZip,
  encodeBoardingPass,
} from '../../support/structured-tickets';
import { createTestServices } from '../../support/test-services';
import { createFakeDocument, createScannedPage, readContent } from '../../support/ticket-sources';
import {
  captureStorage,
  createSender,
  importBytes,
  rewriteArchive,
  withArchive,
} from '../../support/trip-file';

let services, trip, formContext;
beforeAll(async () => {
  ({
    services,
    contents: { trip },
  } = await createSender());
  formContext = await loadFormContext(services, trip);
});

/** Returns a rejection handler that lets only errors named `errorName` pass. */
const createRefusalHandler = (errorName) => (error) => {
  if (error.name !== errorName) throw error;
};

const PASS = {
  ...createFlightPass(),
  locations: [{ latitude: 50.03, longitude: 8.57 }],
  semantics: {
    originalDepartureDate: '2027-06-10T07:55+02:00',
    currentDepartureDate: '2027-06-10T08:25+02:00',
    passengerName: { givenName: 'Anna', familyName: 'Weber' },
    seats: [{ seatRow: '14', seatNumber: 'A' }],
    totalPrice: { amount: '412.50', currencyCode: 'EUR' },
  },
};
const RESERVATIONS = [
  {
    '@type': 'FlightReservation',
    reservationNumber: 'X7K2QP',
    underName: { name: 'Anna Weber' },
    reservedTicket: { ticketToken: 'qrCode:1', ticketedSeat: { seatNumber: '14A' } },
    reservationFor: {
      flightNumber: '922',
      airline: { iataCode: 'KC' },
      departureAirport: { iataCode: 'SIN' },
      departureTime: '2027-06-10T09:55+08:00',
      arrivalTime: '2027-06-10T09:40',
    },
  },
  {
    '@type': 'LodgingReservation',
    reservationStatus: 'https://schema.org/ReservationConfirmed',
    checkinTime: '2027-06-10',
    checkoutTime: '2027-06-12T11:00:00Z',
    totalPrice: 240.5,
    priceCurrency: 'EUR',
    reservationFor: {
      name: 'Ocean',
      address: { addressLocality: 'Astana' },
      geo: { latitude: 51, longitude: '71' },
    },
  },
];

test.each([
  ['Wallet pass', createMutatedJsonArbitrary(PASS), (text) => createZip({ 'pass.json': text })],
  [
    'translation of a Wallet pass',
    createMutatedTextArbitrary('/* Labels */\n"GATE" = "G\\"ate\\U0041";\nBOARDING = "Boarding";'),
    (text) => createPassFile(PASS, { 'en.lproj/pass.strings': text }),
  ],
  [
    'schema.org document',
    createMutatedJsonArbitrary(RESERVATIONS),
    (text) => `<html><script type="application/ld+json">${text}</script>`,
  ],
  [
    'boarding pass barcode',
    createMutatedTextArbitrary(
      encodeBoardingPass(['FRA NQZ KC922 2027-06-10 14A', 'NQZ ALA KC854 2027-06-11 3C'], {
        issueDate: '2027-06-09',
      }),
    ),
    (text) => createFakeDocument({ pages: [createScannedPage('', text)] }),
  ],
])('a mutated %s gives proposals or a TicketError', (_name, arbitrary, createContent) =>
  fc.assert(
    fc.asyncProperty(arbitrary, async (text) => {
      const ticket = await readContent(await createContent(text)).catch(createRefusalHandler('TicketError'));
      if (ticket) expect(listProposals(ticket, formContext)).not.toEqual([]);
    }),
    createFuzzOptions(80),
  ),
);

test.each([
  [
    'GeoJSON document',
    createMutatedJsonArbitrary({
      type: 'FeatureCollection',
      features: [
        { properties: { name: 'Zoo', description: '<p>Pandas' }, geometry: { coordinates: [16.3, 48.1] } },
        {
          properties: {
            location: { address: 'Ring 1' },
            google_maps_url: 'http://maps.google.com/?q=48.2,16.3',
          },
        },
      ],
    }),
  ],
  [
    'list of places',
    createMutatedTextArbitrary('1. Café, 48.210, 16.365\nZoo geo:48.18,16.31?q=Z%20o\n6957+2V Vienna'),
  ],
])('a mutated %s gives valid ideas or a PlaceListError', (_name, arbitrary) =>
  fc.assert(
    fc.asyncProperty(arbitrary, async (text) => {
      const options = { trip, language: 'en', readPlaces: (yieldIfDue) => readPlaceText(text, yieldIfDue) };
      const review = await proposeIdeas(services, options).catch(createRefusalHandler('PlaceListError'));
      for (const { input } of review?.proposals ?? [])
        expect(ideaInputSchema.safeParse(input).error).toBeUndefined();
    }),
    createFuzzOptions(100),
  ),
);

/** Calls `checkArchive` with copies of a frozen archive whose entry `entryName` is mutated. */
async function assertArchiveMutations(bytes, entryName, runCount, checkArchive) {
  const document = JSON.parse(await (await JSZip.loadAsync(bytes)).file(entryName).async('string'));
  const property = fc.asyncProperty(createMutatedJsonArbitrary(document), async (text) =>
    checkArchive(await rewriteArchive(bytes, (zip) => zip.file(entryName, text)), JSON.parse(text)),
  );
  await fc.assert(property, createFuzzOptions(runCount));
}

const readFrozenArchive = (name) => readFileSync(`test/fixtures/trip-file-v1.1/${name}.tripfolder`);
const handleFileRefusal = createRefusalHandler('TripFileError');

test('a mutated trip.json is refused and stores nothing, or imports, merges and exports again', async () => {
  const original = readFrozenArchive('trip');
  const [emptyPhone, ownerPhone] = [await createTestServices(), await createTestServices()];
  const emptyStorage = await captureStorage(emptyPhone);
  await importBytes(ownerPhone, original);
  await assertArchiveMutations(original, 'trip.json', 25, async (bytes) => {
    const guest = await cloneServices(emptyPhone);
    if (!(await importBytes(guest, bytes).then(() => true, handleFileRefusal)))
      return expect(await captureStorage(guest)).toEqual(emptyStorage);
    const owner = await cloneServices(ownerPhone);
    await mergeBytes(owner, bytes, { selectChange: () => true });
    for (const phone of [guest, owner]) {
      const contents = await readTrip(phone);
      expect(buildDayPlan(contents.trip, contents.bookings).days).not.toEqual([]);
      const [sent] = await withArchive(phone, await sendTrip(phone), ({ trips }) => trips);
      expect(sent.bookings).toHaveLength(contents.bookings.length);
    }
  });
});

test('a backup with a mutated manifest is refused, or reads or names every trip that is listed', () =>
  assertArchiveMutations(readFrozenArchive('backup'), 'holdall-backup.json', 20, (bytes, manifest) =>
    withArchive(services, bytes, ({ trips, damagedTripNames }) =>
      expect([2, manifest.trips?.length]).toContain(trips.length + damagedTripNames.length),
    ).catch(handleFileRefusal),
  ));

test('a mutated list of personal documents is restored or named as damaged, and costs no trip', () =>
  assertArchiveMutations(readFrozenArchive('backup'), 'personal/documents.json', 20, (bytes) =>
    withArchive(services, bytes, async ({ trips, personal, isPersonalListDamaged }) => {
      expect(trips).toHaveLength(2);
      expect(isPersonalListDamaged).toBe(!personal);
      if (personal)
        await restoreTrips(services, [], { personal: { ...personal, trip } }).catch(handleFileRefusal);
    }),
  ));
