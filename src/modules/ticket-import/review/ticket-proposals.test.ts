import { attachments, stagedFiles } from '@/db/schema/attachments';
import { insertTripFixture } from '../../../../dev/seed/trip-fixture';
import { CONTEXT, createBarcode, encodeBoardingPass } from '../../../../test/support/structured-tickets';
import { createTestServices } from '../../../../test/support/test-services';
import { exportBytes, importBytes, readTrips } from '../../../../test/support/trip-file';
import { detectFileFormat } from '../../attachments/file-format';
import { stageAttachment } from '../../attachments/file-lifecycle';
import { updateBookingAttachments } from '../../bookings/booking-writes';
import { selectTripBookings } from '../../bookings/booking-queries';
import { rankBarcodes } from '../../bookings/presentation/barcode-ranking';
import { storeScannedBarcodes } from '../../bookings/scan/scan-repository';
import { createManualPlace } from '../../places/place';
import { createExtractedBooking } from '../merge-bookings';
import { readScannedPages } from '../readers/document/read-scanned-pages';
import { localizeBooking } from '../localize-booking';
import { createTicket } from '../ticket';
import { saveProposals } from './save-proposals';
import { loadTicketContext } from './ticket-context';
import { listProposals } from './ticket-proposals';

const FLIGHT = {
  type: 'flight',
  title: 'Off we go',
  start: '2027-06-10 07:55',
  typeSpecificFields: { flightNumber: 'KC 922' },
  passengers: [{ name: 'Анна Вебер', seat: '30C' }],
};

async function createTrip(bookings = []) {
  const services = await createTestServices({ timeZone: 'Europe/Berlin' });
  const fixture = {
    name: 'Astana',
    startDate: '2027-06-10',
    endDate: '2027-06-15',
    timeZone: 'Europe/Berlin',
    bookings,
  };
  const { trip } = await insertTripFixture(services, fixture);
  const propose = async (ticket, choice) =>
    listProposals(createTicket(ticket), await loadTicketContext(services, trip), [choice]);
  return {
    services,
    trip,
    propose,
    proposeBooking: async (fields) => (await propose({ bookings: [createExtractedBooking(fields)] }))[0],

    async readPass(seat, options = { name: 'VEBER/ANNA' }) {
      const payload = encodeBoardingPass([`FRA NQZ KC922 2027-06-10 ${seat}`], options);
      const source = new TextEncoder().encode(`%PDF-1.7 ${payload}`);
      const attachment = await stageAttachment(services, 'import', {
        source,
        fileName: 'Pass.pdf',
        format: detectFileFormat(source),
      });
      const legs = await readScannedPages(
        [{ text: '', cells: [], barcodes: [createBarcode(payload)] }],
        attachment.id,
        CONTEXT,
      );
      return createTicket({
        attachments: [{ attachment, isScanComplete: true }],
        bookings: await Promise.all(legs.map((leg) => localizeBooking(services, leg))),
      });
    },

    async applyTicket(ticket, choice) {
      const [proposal] = await propose(ticket, choice);
      await saveProposals(services, trip.id, [proposal]);
      return {
        action: proposal.action,
        bookings: await services.database.read((orm) => selectTripBookings(orm, trip.id)),
      };
    },
  };
}

test('leaves blank a date or time that the ticket does not state, and marks what it does', async () => {
  const { proposeBooking } = await createTrip();
  const stay = await proposeBooking({
    type: 'hotel',
    code: '4471',
    start: { date: '2027-06-10' },
    end: { date: '2027-06-12' },
  });
  expect(stay).toMatchObject({ isComplete: false, prefilledFields: ['code', 'startDate', 'endDate'] });
  expect(stay.values).toMatchObject({ startTime: null, endDate: '2027-06-12', endTime: null });
  expect((await proposeBooking({})).values).toMatchObject({ title: '', startDate: null, startTime: null });
});

test('shows a time in UTC in the trip’s zone, and recognises the booking once it is saved', async () => {
  const { proposeBooking, applyTicket } = await createTrip();
  const fields = {
    type: 'event',
    title: 'Concert',
    start: { date: '2027-06-10', time: '22:30', timeZone: 'UTC' },
  };
  const { bookings } = await applyTicket({ bookings: [createExtractedBooking(fields)] });
  expect(bookings[0].startAt).toBe('2027-06-11T00:30:00+02:00');
  expect((await proposeBooking(fields)).action).toBe('none');
});

test('a boarding pass updates its flight, and a reissued one replaces its barcode', async () => {
  const { services, readPass, applyTicket, propose } = await createTrip([FLIGHT]);
  await applyTicket(await readPass('14A'));
  const reissued = await readPass('2C');
  const { action, bookings } = await applyTicket(reissued);
  expect(action).toBe('update');
  expect(bookings).toMatchObject([
    {
      title: 'Off we go',
      code: 'X7K2QP',
      startAt: '2027-06-10T07:55:00+02:00',
      toPlace: { iataCode: 'NQZ' },
      passengers: [{ name: 'Анна Вебер', seat: '2C' }],
      barcodes: [
        { isSuperseded: true },
        {
          payloadBase64: reissued.bookings[0].barcodes[0].payloadBase64,
          attachmentId: bookings[0].attachments[1].id,
        },
      ],
    },
  ]);
  expect(await services.database.read((orm) => orm.select().from(attachments))).toMatchObject([
    { isScanned: true },
    { isScanned: true },
  ]);
  expect((await propose(await readPass('2C')))[0].action).toBe('none');
});

describe('a superseded boarding pass', () => {
  const listShownSeats = (booking) => rankBarcodes(booking).map(({ leg }) => leg.seat);

  async function reissuePass() {
    const phone = await createTrip([FLIGHT]);
    const tickets = [await phone.readPass('14A'), await phone.readPass('2C')];
    for (const ticket of tickets) await phone.applyTicket(ticket);
    async function scanAllFiles(services) {
      const readBooking = async () => (await readTrips(services))[0].bookings[0];
      const booking = await readBooking();
      for (const { id, sha256 } of booking.attachments) {
        const [{ barcodes }] = tickets.find(
          ({ attachments: [{ attachment }] }) => attachment.sha256 === sha256,
        ).bookings;
        const pages = [{ text: '', cells: [], barcodes }];
        await storeScannedBarcodes(services.database, { id, bookingId: booking.id }, pages, {
          isScanned: true,
        });
      }
      return readBooking();
    }
    return { ...phone, tickets, scanAllFiles };
  }

  test('does not come back when another file is removed', async () => {
    const { services, readPass, applyTicket, scanAllFiles } = await reissuePass();
    const { bookings } = await applyTicket(await readPass('14B', { name: 'WEBER/JONAS' }));
    await updateBookingAttachments(services.database, bookings[0].id, (stored) => stored.slice(0, -1));
    expect(listShownSeats(await scanAllFiles(services))).toEqual(['2C']);
  });

  test('does not come back after export and import', async () => {
    const { services, scanAllFiles } = await reissuePass();
    const recipient = await createTestServices();
    const [contents] = await readTrips(services);
    await importBytes(recipient, await exportBytes({ services, contents }));
    expect(listShownSeats(await scanAllFiles(recipient))).toEqual(['2C']);
  });

  test('is current again only when the user imports it and overrules the newer one', async () => {
    const { tickets, applyTicket } = await reissuePass();
    expect(listShownSeats((await applyTicket(tickets[0])).bookings[0])).toEqual(['2C']);
    const { bookings } = await applyTicket(tickets[0], { isTicketTrusted: true });
    expect(listShownSeats(bookings[0])).toEqual(['14A']);
  });
});

test('a boarding pass with another name adds a traveller', async () => {
  const { readPass, applyTicket } = await createTrip([FLIGHT]);
  await applyTicket(await readPass('14A'));
  const { action, bookings } = await applyTicket(
    await readPass('14B', { name: 'WEBER/JONAS', code: 'M3N8RT' }),
  );
  expect(action).toBe('addTraveller');
  expect(bookings).toMatchObject([
    {
      code: 'X7K2QP',
      passengers: [{ seat: '14A' }, { name: 'Jonas Weber', seat: '14B', code: 'M3N8RT' }],
      barcodes: [{}, {}],
    },
  ]);
});

test('when the second of two bookings cannot be saved, neither is, and no copy of the file remains', async () => {
  const { services, trip, readPass, propose } = await createTrip();
  const [proposal] = await propose(await readPass('14A'));
  const validProposal = { ...proposal, values: { ...proposal.values, startTime: '09:00' } };
  const invalidProposal = { ...proposal, values: { ...proposal.values, startDate: null } };
  const tripsBefore = await readTrips(services);
  await expect(saveProposals(services, trip.id, [validProposal, invalidProposal])).rejects.toThrow('startAt');
  expect(await readTrips(services)).toEqual(tripsBefore);
  expect(await services.database.read((orm) => orm.select().from(stagedFiles))).toMatchObject([
    { ownerId: 'import' },
  ]);
});

test.each([
  ['London St Pancras', 'Paris Nord', ['Europe/London', 'Europe/Paris']],
  ['Termini', 'Firenze S.M.N.', ['Europe/Rome', 'Europe/Rome']],
])(
  'a train from %s to %s gets the zones of its cities and keeps its printed times',
  async (from, to, expectedTimeZones) => {
    const { proposeBooking } = await createTrip();
    const { values } = await proposeBooking({
      type: 'train',
      start: { date: '2027-06-11', time: '09:00', place: createManualPlace(from) },
      end: { date: '2027-06-11', time: '12:20', place: createManualPlace(to) },
    });
    expect([values.startTimeZone, values.endTimeZone]).toEqual(expectedTimeZones);
    expect(values).toMatchObject({ startTime: '09:00', endTime: '12:20', place: { lat: null } });
  },
);

test.each([
  [{ company: 'OK Wheels', typeSpecificFields: { vehicle: 'Seat Arona' } }, 'OK Wheels'],
  [{ typeSpecificFields: { vehicle: 'Seat Arona' } }, 'Seat Arona'],
  [{}, 'Palma Port'],
])('titles a rental with %j as %j', async (fields, expectedTitle) => {
  const { proposeBooking } = await createTrip();
  const start = { date: '2027-06-11', time: '08:00', place: createManualPlace('Palma Port') };
  const { values } = await proposeBooking({ type: 'car_rental', start, ...fields });
  expect(values.title).toBe(expectedTitle);
});
