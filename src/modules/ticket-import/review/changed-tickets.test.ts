import { getTranslate } from '@/i18n/i18n';
import { routes } from '@/lib/routes';
import { createImportingTrip, getScannedPage } from '../../../../test/support/changed-tickets';
import { createScannedPage } from '../../../../test/support/ticket-sources';
import { listCurrentBarcodes } from '../../bookings/booking';
import { isTimeUnknown } from '../../bookings/booking-status';
import { updateBookingAttachments } from '../../bookings/booking-writes';
import {
  addBookingDelay,
  revertBookingChange,
  setPassSuperseded,
} from '../../bookings/changes/status-actions';
import { createEditDraft } from '../../bookings/editor/booking-draft';
import { saveDraft } from '../../bookings/editor/save-draft';
import { listBookingCodes, listEarlierPasses } from '../../bookings/presentation/booking-codes';
import { getTicketRoute, isFileReplaced } from '../../bookings/presentation/ticket-route';
import { storeScannedBarcodes } from '../../bookings/scan/scan-repository';
import { listValueChanges } from '../../bookings/value-changes';
import { selectBookingConfirmations } from '../../confirmations/confirmation-repository';
import { combineTickets } from '../merge-tickets';

const t = getTranslate('en');
const describePass = ({ traveller: { name, seat } }) => `${name} ${seat}`;
const listTickets = (booking) => listBookingCodes(booking, t).filter(({ isTicket }) => isTicket);
const listPasses = (booking) => listTickets(booking).map(describePass);
const listReplacedPasses = (booking) => listEarlierPasses(booking, t).map(describePass);
const listPayloads = (booking) =>
  listCurrentBarcodes(booking).map(({ payloadBase64 }) => atob(payloadBase64));
const listShownChanges = ({ existing, update }) =>
  listValueChanges(existing, update.changes).map(
    ({ field, oldValue, newValue }) => `${field}: ${oldValue} → ${newValue}`,
  );
const changeTicket = (ticket, fields) => ({ ...ticket, bookings: [{ ...ticket.bookings[0], ...fields }] });

let phone;
beforeEach(async () => {
  phone = await createImportingTrip();
});

describe('travellers', () => {
  test.each([
    ['sasha1.pkpass', 'sasha2.pkpass', ['Aleksandr Ponomarenko 10A', 'Aleksandra Ponomarenko 10B']],
    ['sasha2.pkpass', 'sasha1.pkpass', ['Aleksandra Ponomarenko 10B', 'Aleksandr Ponomarenko 10A']],
    ['john.pdf', 'johnjr.pdf', ['John Smith 14A', 'John Paul Smith 14C']],
    ['johnjr.pdf', 'john.pdf', ['John Paul Smith 14C', 'John Smith 14A']],
  ])('%s and %s are two travellers with two passes, in turn or at once', async (first, second, expected) => {
    await phone.importTickets(first);
    expect(await phone.proposeTicket(second)).toMatchObject([
      { action: 'addTraveller', update: { questions: [] } },
    ]);
    const other = await createImportingTrip();
    const combined = combineTickets([await other.readTicket(first), await other.readTicket(second)]);
    for (const bookings of [await phone.importTickets(second), await other.importTickets(combined)]) {
      expect(bookings.map(listPasses)).toEqual([expected]);
      expect(bookings[0].passengers).toHaveLength(2);
    }
  });

  test('two barcodes with one truncated name raise the question, and both passes are kept', async () => {
    async function readBarcodeOnly(fileName) {
      const ticket = await phone.readTicket(fileName);
      const [{ passengers, barcodes }] = ticket.bookings;
      const name = 'Aleksand Ponomarenko';
      return changeTicket(ticket, {
        passengers: [{ ...passengers[0], name }],
        barcodes: [{ ...barcodes[0], passengerName: name }],
      });
    }
    await phone.importTickets(await readBarcodeOnly('sasha1.pkpass'));
    const second = await readBarcodeOnly('sasha2.pkpass');
    const [{ update }] = await phone.proposeTicket(second);
    expect(update.questions).toMatchObject([{ known: { seat: '10A' }, incoming: { seat: '10B' } }]);
    expect(listPasses(update.result)).toEqual(['Aleksand Ponomarenko 10A', 'Aleksand Ponomarenko 10B']);
    const [
      {
        update: { result },
      },
    ] = await phone.proposeTicket(second, { sameTravellerIndexes: [0] });
    expect([listPasses(result), listReplacedPasses(result)]).toEqual([
      ['Aleksand Ponomarenko 10B'],
      ['Aleksand Ponomarenko 10A'],
    ]);
  });

  test('a seat with no name is kept, or shown as replaced', async () => {
    const flight = {
      type: 'flight',
      title: 'Lisbon',
      start: '2027-06-10 11:05',
      typeSpecificFields: { flightNumber: 'BA502' },
    };
    phone = await createImportingTrip([{ ...flight, passengers: [{ seat: '14A' }] }]);
    const [sameProposal] = await phone.proposeTicket('mary.pdf', { sameTravellerIndexes: [0] });
    expect(listShownChanges(sameProposal)).toContain('passenger.seat: 14A → 14B');
    expect((await phone.importTickets('mary.pdf'))[0].passengers).toEqual([
      { name: null, seat: '14A' },
      { name: 'Mary Smith', seat: '14B' },
    ]);
  });

  test('a reissued rail ticket replaces the barcode, and the old one does not come back', async () => {
    const [booking] = await phone.importTickets('train.pkpass', 'train-reissued.pkpass', 'train.pkpass');
    expect(listPayloads(booking)).toEqual(['CP-TICKET-NEW-0002']);
    expect(listEarlierPasses(booking, t)).toHaveLength(1);
    expect(booking).toMatchObject({ typeSpecificFields: { coach: '1' }, passengers: [{ seat: '12' }] });
  });

  test('each traveller keeps their own coach, in turn or at once', async () => {
    const other = await createImportingTrip();
    const names = ['train.pkpass', 'train-mary.pkpass'];
    const combined = combineTickets(await Promise.all(names.map(other.readTicket)));
    for (const [booking] of [await phone.importTickets(...names), await other.importTickets(combined)]) {
      expect(listTickets(booking).map(({ traveller }) => traveller)).toEqual([
        { name: 'John Smith', coach: '3', seat: '45' },
        { name: 'Mary Smith', coach: '5', seat: '71' },
      ]);
    }
  });

  test('a second admission ticket in the buyer’s name is kept beside the first', async () => {
    const readEventTicket = async (name) =>
      changeTicket(await phone.readTicket(name), {
        type: 'event',
        title: 'Fado',
        end: {},
        typeSpecificFields: {},
      });
    const [booking] = await phone.importTickets(
      await readEventTicket('train.pkpass'),
      await readEventTicket('train-reissued.pkpass'),
    );
    expect(listPayloads(booking)).toHaveLength(2);
    expect(booking.passengers).toMatchObject([{ seat: '45' }, { seat: '12' }]);
  });
});

describe('which booking a ticket is for', () => {
  test('a friend’s pass for another flight is a separate booking', async () => {
    await phone.importTickets('john.pdf');
    expect(await phone.proposeTicket('friend-later.png')).toMatchObject([{ action: 'add' }]);
  });

  test('U2 8511 updates EZY8511', async () => {
    await phone.importTickets('../confirmations/two-terminals.txt');
    expect(await phone.proposeTicket('ezy-john.png')).toMatchObject([
      { action: 'update', update: { kind: 'updated' } },
    ]);
    const bookings = await phone.importTickets('ezy-john.png');
    expect(bookings.map(listPasses)).toEqual([['JOHN SMITH 12A'], []]);
    expect(listTickets(bookings[0])).toMatchObject([{ warning: null }]);
    expect(bookings[0]).toMatchObject({ startAt: '2027-06-10T06:25:00+01:00', passengers: [{}, {}] });
  });

  test('two rooms are two bookings, and new dates under one code are a change', async () => {
    expect(await phone.importTickets('room-1.txt', 'room-2.txt')).toEqual(
      expect.arrayContaining([
        expect.objectContaining({ code: '558120', endAt: '2027-06-14T11:00:00+01:00' }),
        expect.objectContaining({ code: '771999', endAt: '2027-06-12T11:00:00+01:00' }),
      ]),
    );
    const text =
      'Hotel: Memmo Alfama\nConfirmation number: 771999\nCheck-in: 11 June 2027, 15:00\nCheck-out: 13 June 2027, 11:00';
    expect(await phone.importTickets(text)).toMatchObject([
      { code: '558120' },
      { endAt: '2027-06-13T11:00:00+01:00' },
    ]);
  });

  test.each([
    ['john-rebooked.pdf', '2027-06-10T19:00:00+01:00', 'C55', 'John Smith 22F'],
    ['john-nextday.pdf', '2027-06-11T11:05:00+01:00', 'A12', 'John Smith 9D'],
  ])(
    '%s is offered as a rebooking, which the first pass does not undo',
    async (name, startAt, gate, pass) => {
      await phone.importTickets('john.pdf');
      expect(await phone.proposeTicket(name)).toMatchObject([
        { update: { kind: 'rebooked', passNotes: [{ kind: 'replaced' }] }, alternative: { action: 'add' } },
      ]);
      const [booking, ...others] = await phone.importTickets(name, 'john.pdf', 'john.pkpass');
      expect(booking).toMatchObject({
        startAt,
        delayMinutes: null,
        typeSpecificFields: { gate },
        history: [{ kind: 'rebooked' }],
      });
      expect([listPasses(booking), others]).toEqual([[pass], []]);
      expect(booking.attachments.map((file) => isFileReplaced(booking, file))).toEqual([true, false]);
    },
  );
});

describe('what changes', () => {
  test('a rebooking with no printed time keeps neither the old time nor the old gate', async () => {
    const [booking] = await phone.importTickets('john.pdf', 'john-rebooked.png');
    expect(booking.typeSpecificFields).toEqual({ flightNumber: 'BA504', terminal: '3' });
    expect([isTimeUnknown(booking), booking.endAt, booking.boardingTime]).toEqual([true, null, null]);
    expect([listPasses(booking), listReplacedPasses(booking)]).toEqual([
      ['John Smith 22F'],
      ['John Smith 14A'],
    ]);
    expect(await phone.importTickets('john-rebooked.pdf')).toMatchObject([
      { isAllDay: false, startAt: '2027-06-10T19:00:00+01:00', typeSpecificFields: { gate: 'C55' } },
    ]);
  });

  test.each([
    [['john.pdf', 'mary.pdf', 'john-rebooked.pdf']],
    [['john.pdf', 'john-rebooked.pdf', 'mary.pdf']],
  ])('after %j, the companion’s pass stays and is marked', async (names) => {
    const [booking] = await phone.importTickets(...names);
    expect(booking).toMatchObject({
      typeSpecificFields: { flightNumber: 'BA504' },
      passengers: [{ seat: '22F' }, { seat: null }],
    });
    expect(listTickets(booking).map(({ warning }) => warning)).toEqual([
      null,
      'This pass is for another departure',
    ]);
  });

  test.each([
    [['john.pdf', 'john-delayed.pkpass', 'mary.pdf']],
    [['john-delayed.pkpass', 'john.pdf', 'mary.pdf']],
    [['john-delayed.pkpass', 'mary.pdf', 'john.pdf']],
  ])('%j stays delayed', async (names) => {
    const [booking] = await phone.importTickets(...names);
    expect(booking).toMatchObject({
      startAt: '2027-06-10T15:00:00+01:00',
      endAt: '2027-06-10T17:40:00+01:00',
      delayMinutes: 235,
      boardingTime: '14:20',
      typeSpecificFields: { gate: 'B36', terminal: '3' },
    });
    expect(listPasses(booking)).toEqual(['John Smith 5A', 'Mary Smith 14B']);
  });

  test('a delay and a gate that the user entered outlast a companion’s pass, unless overruled', async () => {
    const [{ id }] = await phone.importTickets('john.pdf');
    const draft = createEditDraft((await addBookingDelay(phone.services, id, 30)).after);
    draft.values.typeSpecificFields.gate = 'B40';
    await saveDraft(phone.services, draft);
    const readResult = async (choice) => (await phone.proposeTicket('mary.pdf', choice))[0].update.result;
    expect(await readResult()).toMatchObject({
      delayMinutes: 30,
      boardingTime: '10:55',
      typeSpecificFields: { gate: 'B40' },
    });
    expect(await readResult({ isTicketTrusted: true })).toMatchObject({
      delayMinutes: null,
      typeSpecificFields: { gate: 'A12' },
    });
  });

  test('a reissued file with no barcode takes the ticket button', async () => {
    const readTextOnly = async (name) => changeTicket(await phone.readTicket(name), { barcodes: [] });
    const [booking] = await phone.importTickets(
      await readTextOnly('john.pdf'),
      await readTextOnly('john-rebooked.pdf'),
    );
    expect(getTicketRoute(booking)).toBe(routes.attachmentViewer(booking, booking.attachments[1].id));
  });

  test.each([
    'john-rebooked.pdf',
    'john-delayed.pkpass',
    'mary.pdf',
    'Your flight BA502 has been cancelled.',
  ])('Undo reverts %s', async (input) => {
    const [booking] = await phone.importTickets('john.pdf');
    const [{ receipt }] = await phone.importTicket(input);
    expect(receipt.after).not.toEqual(booking);
    await revertBookingChange(phone.services, receipt);
    expect(await phone.readBookings()).toEqual([booking]);
    expect(await phone.services.database.read((orm) => selectBookingConfirmations(orm, booking.id))).toEqual(
      [],
    );
  });
});

describe('messages', () => {
  const listInputs = (names) =>
    names.split(' ').map((name) => `LH-${name}.${/boarding|rebooked/.test(name) ? 'png' : 'txt'}`);

  test.each([
    'booking boarding delay rebooked cancellation',
    'booking boarding delay cancellation rebooked',
    'booking cancellation rebooked delay boarding booking',
  ])('%s ends on LH916', async (names) => {
    const [outbound, inbound, ...others] = await phone.importTickets(...listInputs(names));
    expect(outbound).toMatchObject({
      isCancelled: false,
      startAt: '2027-09-14T16:30:00+02:00',
      endAt: '2027-09-14T17:10:00+01:00',
      delayMinutes: null,
      boardingTime: '16:00',
      typeSpecificFields: { flightNumber: 'LH916', gate: 'B31' },
    });
    expect([listPasses(outbound), inbound.history, others]).toEqual([['Anna Weber 27E'], [], []]);
  });

  test('a rebooking shows old and new values and the meeting that it now misses, and is kept', async () => {
    phone = await createImportingTrip([
      { type: 'event', title: 'Client meeting', start: '2027-09-14 16:00' },
    ]);
    const [delayed] = await phone.importTickets(...listInputs('booking boarding delay'));
    expect(delayed).toMatchObject({ delayMinutes: 220, history: [{ kind: 'delayed' }] });
    const [proposal] = await phone.proposeTicket('LH-cancellation.txt');
    expect(listShownChanges(proposal)).toEqual(
      expect.arrayContaining([
        'gate: B28 → null',
        'endAt: 2027-09-14T14:20:00+01:00 → 2027-09-14T17:10:00+01:00',
      ]),
    );
    expect(proposal.update).toMatchObject({
      passNotes: [{ kind: 'withdrawn', name: 'Anna Weber' }],
      collisions: [{ kind: 'endsAfter', booking: { title: 'Client meeting' } }],
    });
    await phone.importTicket('LH-cancellation.txt');
    const confirmations = await phone.services.database.read((orm) =>
      selectBookingConfirmations(orm, delayed.id),
    );
    expect(confirmations.filter(({ text }) => text.includes('rebooked you'))).toHaveLength(1);
  });

  test('a cancelled flight stays so under its old pass, and comes back with a new one', async () => {
    const message = 'Ваш рейс BA502 10 июня отменён.';
    expect(await phone.importTickets('john.pdf', message, 'mary.pdf')).toMatchObject([{ isCancelled: true }]);
    expect(await phone.importTickets('john-nextday.pdf', message)).toMatchObject([{ isCancelled: false }]);
  });

  test('a delay counts from the scheduled time, and may pass midnight', async () => {
    await phone.importTickets('john.pdf', 'Flight BA502 is delayed by 30 minutes.');
    expect(await phone.importTickets('Flight BA502 is delayed by 1 hour 15 minutes.')).toMatchObject([
      { delayMinutes: 75 },
    ]);
    expect(await phone.importTickets('BA502 is delayed until 00:30', 'mary.pdf')).toMatchObject([
      { startAt: '2027-06-11T00:30:00+01:00', passengers: [{ seat: '14A' }, { seat: '14B' }] },
    ]);
  });

  test('a message that fits both legs, or none, asks which booking it is about', async () => {
    const [, inbound] = await phone.importTickets('LH-booking.txt');
    const message = 'Your flight has been cancelled. Booking code: R5TZ8L';
    for (const text of [message, 'Flight TP1363 is delayed by 20 minutes.']) {
      expect(await phone.proposeTicket(text)).toMatchObject([
        { action: 'choose', isComplete: false, candidates: [{}, {}] },
      ]);
    }
    await phone.importTicket(message, { bookingId: inbound.id });
    expect(await phone.readBookings()).toMatchObject([{ isCancelled: false }, { isCancelled: true }]);
  });
});

describe('a pass that is only attached', () => {
  async function attachFile(name, page = getScannedPage(name)) {
    const [[{ id }], attachment] = [await phone.readBookings(), await phone.stageFile(name)];
    await updateBookingAttachments(phone.services.database, id, (stored) => [...stored, attachment]);
    await storeScannedBarcodes(phone.services.database, attachment, [page], { isScanned: true });
    return (await phone.readBookings())[0];
  }

  test('replaces its traveller’s pass only, is not shown with another flight’s gate, and can be swapped back', async () => {
    await phone.importTickets('john.pdf');
    await attachFile('johnjr.pdf');
    const booking = await attachFile('john-rebooked.png');
    expect(listTickets(booking).map((pass) => [describePass(pass), pass.warning])).toEqual([
      ['John Paul Smith 14C', null],
      ['John Smith 22F', 'This pass is for another departure'],
    ]);
    const { after } = await setPassSuperseded(
      phone.services,
      booking.id,
      listEarlierPasses(booking, t)[0].barcode,
      false,
    );
    expect(listReplacedPasses(after)).toEqual(['John Smith 22F']);
  });

  test('replaces a rail ticket for the same train, but not for a connection', async () => {
    await phone.importTickets('train.pkpass');
    await attachFile('mary.pdf', createScannedPage('John Smith\nTrain AP125', 'REISSUED'));
    const booking = await attachFile('john.pdf', createScannedPage('John Smith\nTrain IC 721', 'CONNECTION'));
    expect(listPayloads(booking)).toEqual(['REISSUED', 'CONNECTION']);
  });
});
