import JSZip from 'jszip';
import { createId } from '@/lib/id';
import { purgeDeletedFiles } from '@/modules/attachments/file-lifecycle';
import { createHistoryEntry } from '@/modules/bookings/booking-history';
import { confirmationSchema } from '@/modules/confirmations/confirmation';
import { unscheduleBooking } from '@/modules/planner/schedule-idea';
import { reduceToPlan } from '@/modules/trip-file/export/plan-only/reduce-to-plan';
import { hashText } from '@/modules/trip-file/history/record-units';
import { releaseMerges, revertMerges } from '@/modules/trip-file/merge/revert-merge';
import { createEmptySections } from '@/modules/trip-file/sections/trip-contents';
import { updateTrip } from '@/modules/trips/trip-repository';
import { recoverStorage } from '@/shell/storage-maintenance';
import {
  attachPass,
  copyBooking,
  createBackup,
  createPhones,
  editBooking,
  findBooking,
  mergeBytes,
  previewLines,
  readTrip,
  removeRecord,
  saveRecord,
  sendTrip,
} from '../../support/merge';
import { assertReadableByRelease1 } from '../../support/release-1-reader';
import { launchApp, stagePdf } from '../../support/stored-state';
import { createTestServices, restartServices } from '../../support/test-services';
import { describeTrips, importBytes, readTrips, rewriteDocument } from '../../support/trip-file';

const TRIP = {
  name: 'Rome',
  startDate: '2027-06-10',
  endDate: '2027-06-15',
  timeZone: 'Europe/Rome',
  bookings: [
    {
      type: 'flight',
      title: 'Flight QWE789',
      code: 'QWE789',
      start: '2027-06-10 09:00',
      end: '2027-06-10 11:00',
      notes: 'Passport 5512',
      passengers: [{ name: 'Mara Lindqvist', seat: '4A' }],
    },
    { type: 'sight', title: 'Colosseum', start: '2027-06-14 09:30', place: { name: 'Colosseo' } },
    {
      type: 'car_rental',
      title: 'Car',
      start: '2027-06-15 10:00',
      confirmations: [{ kind: 'text', text: 'Voucher' }],
    },
  ],
};

let anna, ben, cleo;
beforeEach(async () => {
  [anna, ben, cleo] = await createPhones(3, TRIP);
});

const getDateTime = (dayAndTime) => `2027-06-${dayAndTime}:00+02:00`;
const transferTrip = async (sender, recipient, options) =>
  mergeBytes(recipient, await sendTrip(sender), options);
const removeBooking = async (phone, title) =>
  removeRecord(phone, 'bookings', await findBooking(phone, title));
const listTitles = async (phone) => (await readTrip(phone)).bookings.map(({ title }) => title);
const listFileNames = async (phone) =>
  (await findBooking(phone, 'Flight')).attachments.map(({ fileName }) => fileName);
const addPass = async (phone, name) => attachPass(phone, await findBooking(phone, 'Flight'), name);
const sendPlan = (phone) => sendTrip(phone, { scope: 'plan', reduceContents: reduceToPlan });
const readDocumentText = async (bytes) => (await JSZip.loadAsync(bytes)).file('trip.json').async('string');
async function editTrip(phone, changes) {
  const { trip } = await readTrip(phone);
  await phone.database.write((transaction) => updateTrip(transaction, trip.id, changes, 0));
}

test('a file lists what is new, changed and removed, and the same or an older file then changes nothing', async () => {
  const oldBytes = await sendTrip(anna);
  await editTrip(anna, { name: 'Roma' });
  await copyBooking(anna, 'Colosseum', { title: 'Dinner', startAt: getDateTime('14T20:00') });
  await editBooking(anna, 'Colosseum', { startAt: getDateTime('15T11:00') });
  await removeBooking(anna, 'Car');
  const bytes = await sendTrip(anna);
  await assertReadableByRelease1(bytes);

  expect((await mergeBytes(ben, bytes)).lines).toEqual([
    '[x] Rome: Name: Rome > Roma',
    '[x] Dinner: new',
    '[x] Colosseum: Entry: 14 Jun, 09:30 > 15 Jun, 11:00',
    '[x] Car: removed',
  ]);
  expect((await describeTrips(ben))[0].bookings).toEqual((await describeTrips(anna))[0].bookings);
  expect(await previewLines(ben, bytes)).toEqual([]);
  expect(await previewLines(ben, oldBytes)).toEqual([]);
  expect(await previewLines(anna, await sendTrip(ben))).toEqual([]);
  expect(await previewLines(cleo, await sendTrip(ben))).toHaveLength(4);
});

test('different fields, travellers, passes and history entries combine', async () => {
  for (const [phone, name, fields] of [
    [anna, 'Anna', { gate: 'B7' }],
    [ben, 'Ben', { terminal: '3' }],
  ]) {
    await addPass(phone, name);
    await editBooking(phone, 'Flight', ({ passengers }) => ({
      typeSpecificFields: fields,
      passengers: [...passengers, { name, seat: null }],
      history: [createHistoryEntry([], { kind: 'updated', changes: [] }, 0)],
    }));
  }
  expect((await transferTrip(anna, ben)).lines).toEqual([
    '[x] Flight QWE789: Gate:  > B7',
    '[x] Flight QWE789: Traveller:  > Anna',
    '[x] Flight QWE789: File:  > Anna.pdf',
  ]);
  expect((await describeTrips(ben))[0].bookings[0]).toMatchObject({
    typeSpecificFields: { gate: 'B7', terminal: '3' },
    passengers: [{ seat: '4A' }, { name: 'Ben' }, { name: 'Anna' }],
    attachments: [{ content: '%PDF-1.7 Ben.pdf' }, { content: '%PDF-1.7 Anna.pdf' }],
    barcodes: [
      { passengerName: 'Ben', attachmentId: 0 },
      { passengerName: 'Anna', attachmentId: 1 },
    ],
    history: [{}, {}],
  });
});

test.each([
  [false, '10T09:00', '10T09:30'],
  [true, '10T10:00', '10T11:00'],
])(
  'a start and an end conflict as one, and the choice (theirs: %s) reaches the other phones unasked',
  async (takesTheirs, start, end) => {
    await editBooking(anna, 'Flight', { startAt: getDateTime('10T10:00') });
    await editBooking(ben, 'Flight', { endAt: getDateTime('10T09:30') });
    const bytes = await sendTrip(anna);
    const { lines } = await mergeBytes(ben, bytes, { selectChange: () => takesTheirs });
    expect(lines).toEqual(['[?] Flight QWE789: Departs: 09:00 > 10:00; Arrives: 09:30 > 11:00']);
    expect(await previewLines(ben, bytes)).toEqual([]);
    await transferTrip(ben, cleo);
    await transferTrip(cleo, anna);
    expect(await findBooking(anna, 'Flight')).toMatchObject({
      startAt: getDateTime(start),
      endAt: getDateTime(end),
    });
  },
);

test.each([
  ['editor', false, 3],
  ['editor', true, 2],
  ['deleter', false, 2],
  ['deleter', true, 3],
])('the %s chooses between an edit and a deletion (theirs: %s)', async (role, takesTheirs, expectedCount) => {
  await editBooking(anna, 'Car', { notes: 'Child seat' });
  await removeBooking(ben, 'Car');
  const [chooser, other] = role === 'editor' ? [anna, ben] : [ben, anna];
  const { changes } = await transferTrip(other, chooser, { selectChange: () => takesTheirs });
  expect(changes).toMatchObject([{ category: 'conflict' }]);
  await transferTrip(chooser, other);
  for (const phone of [anna, ben]) {
    const { bookings, confirmations } = await readTrip(phone);
    expect([bookings.length, confirmations.length]).toEqual([expectedCount, expectedCount - 2]);
  }
});

test('a confirmation that was added to a deleted booking is a conflict on both phones', async () => {
  const [confirmation] = (await readTrip(anna)).confirmations;
  await saveRecord(anna, 'confirmations', {
    ...confirmation,
    id: 'second',
    originId: 'second',
    text: 'Upgrade',
  });
  await removeBooking(ben, 'Car');
  expect(await previewLines(anna, await sendTrip(ben))).toEqual(['[?] Car: removed']);
  expect(await previewLines(ben, await sendTrip(anna))).toEqual(['[?] Car: new']);
});

test('an unticked change is offered again unticked, and the sender keeps it', async () => {
  await copyBooking(anna, 'Colosseum', { title: 'Dinner', startAt: getDateTime('14T20:00') });
  await editBooking(anna, 'Flight', { notes: 'Gate closes early', company: 'ITA' });
  await removeBooking(anna, 'Car');
  await transferTrip(anna, ben, { selectChange: (line) => line.includes('ITA') });

  expect(await findBooking(ben, 'Flight')).toMatchObject({ company: 'ITA', notes: 'Passport 5512' });
  expect(await previewLines(anna, await sendTrip(ben))).toEqual([]);
  expect((await transferTrip(anna, ben, { selectChange: () => true })).lines).toEqual([
    '[ ] Flight QWE789: Notes: Passport 5512 > Gate closes early',
    '[ ] Dinner: new',
    '[ ] Car: removed',
  ]);
  expect(await listTitles(ben)).toEqual(await listTitles(anna));
});

test('the bell and the ticket button stay the recipient’s', async () => {
  await editTrip(anna, { remindersEnabled: false, name: 'Roma' });
  await editBooking(anna, 'Flight', { ticketKey: 'code', company: 'ITA' });
  expect((await transferTrip(anna, ben)).lines).toHaveLength(2);
  expect((await readTrip(ben)).trip).toMatchObject({ remindersEnabled: true, name: 'Roma' });
  expect((await findBooking(ben, 'Flight')).ticketKey).toBeNull();
});

test('a booking that both phones added from one ticket is one booking, unless it is sent alone', async () => {
  for (const phone of [anna, ben]) await copyBooking(phone, 'Flight', { title: 'Home', code: 'RTY012' });
  const booking = await findBooking(anna, 'Home');
  const reduceContents = ({ trip }) => ({ ...createEmptySections(), trip, bookings: [booking] });
  expect(await previewLines(ben, await sendTrip(anna, { scope: 'selection', reduceContents }))).toEqual([
    '[x] Home: new',
  ]);

  await attachPass(anna, booking, 'Anna');
  expect((await transferTrip(anna, ben)).lines).toEqual(['[x] Home: File:  > Anna.pdf']);
  await editBooking(ben, 'Home', { title: 'Homeward' });
  expect(await previewLines(anna, await sendTrip(ben))).toEqual(['[x] Home: Title: Home > Homeward']);
});

test('a file beyond the 20th is listed as having no room, refused if ticked, and offered when there is room', async () => {
  const attachments = await Promise.all(
    Array.from({ length: 19 }, (_, index) => stagePdf(ben, 'test', `${index}.pdf`)),
  );
  await editBooking(ben, 'Flight', { attachments });
  await addPass(anna, 'First');
  await addPass(anna, 'Second');
  await expect(transferTrip(anna, ben, { selectChange: () => true })).rejects.toMatchObject({
    reason: 'invalidMerge',
    details: { subject: 'Flight QWE789' },
  });
  expect((await transferTrip(anna, ben)).changes).toMatchObject([
    { isSelectedByDefault: true },
    { exceededLimit: 20 },
  ]);
  await editBooking(ben, 'Flight', (flight) => ({ attachments: flight.attachments.slice(1) }));
  expect((await transferTrip(anna, ben)).lines).toEqual(['[x] Flight QWE789: File:  > Second.pdf']);
});

test('an edit between the preview and the merge is not overwritten', async () => {
  await editBooking(anna, 'Car', { notes: 'Theirs' });
  const runAfterPreview = () => editBooking(ben, 'Car', { notes: 'Mine' });
  await expect(transferTrip(anna, ben, { runAfterPreview })).rejects.toMatchObject({
    reason: 'outdatedMerge',
  });
  expect((await findBooking(ben, 'Car')).notes).toBe('Mine');
});

test('a restored backup and a second copy are replicas of their own', async () => {
  const restored = await createTestServices();
  await importBytes(restored, await createBackup(anna));
  await editBooking(restored, 'Car', { notes: 'New phone' });
  await editBooking(anna, 'Car', { notes: 'Draft' });
  await sendTrip(anna);
  await editBooking(anna, 'Car', { notes: 'Old phone' });
  expect(await previewLines(restored, await sendTrip(anna))).toEqual([
    '[?] Car: Notes: New phone > Old phone',
  ]);

  const tripId = await importBytes(ben, await sendTrip(ben));
  await transferTrip(anna, ben, { tripId });
  const trips = await readTrips(ben);
  expect(trips.filter(({ bookings }) => bookings[2].notes).map(({ trip }) => trip.id)).toEqual([tripId]);
  expect(await ben.connection.execute('select count(distinct replica_id) from trip_histories')).toEqual([
    [2],
  ]);
});

describe('a merge that adds, changes and removes bookings and files', () => {
  let bytes, expectedTrip, result;
  const describeRecords = async (phone) => ({ ...(await describeTrips(phone))[0], trip: undefined });

  beforeEach(async () => {
    await addPass(anna, 'Old');
    await addPass(anna, 'Kept');
    await attachPass(anna, await findBooking(anna, 'Car'), 'Voucher');
    await transferTrip(anna, ben);
    await editBooking(anna, 'Flight', ({ attachments }) => ({
      attachments: attachments.slice(1),
      notes: null,
      company: 'ITA',
    }));
    await copyBooking(anna, 'Colosseum', { title: 'Dinner', startAt: getDateTime('14T20:00') });
    await attachPass(anna, await findBooking(anna, 'Dinner'), 'Menu');
    await removeBooking(anna, 'Car');
    bytes = await sendTrip(anna);
    expectedTrip = await describeRecords(ben);
    result = await mergeBytes(ben, bytes);
    await purgeDeletedFiles(ben);
  });

  test('is undone whole, deletes nothing of the sender’s, and is offered again by the same file', async () => {
    await revertMerges(ben, result.receipts);
    expect(await describeRecords(ben)).toEqual(expectedTrip);
    expect(await previewLines(anna, await sendTrip(ben))).toEqual([]);
    expect((await mergeBytes(ben, bytes)).lines).toEqual(result.lines);
    expect(await describeRecords(await launchApp(restartServices(ben)))).toEqual(await describeRecords(anna));
    expect(ben.fileStore.listFiles()).toHaveLength(2);
  });

  test('is undone without a later edit', async () => {
    await editBooking(ben, 'Flight', { company: 'Mine' });
    await revertMerges(ben, result.receipts);
    expect(await findBooking(ben, 'Flight')).toMatchObject({ company: 'Mine', notes: 'Passport 5512' });
  });

  test('is undone without an added booking that the user has edited since', async () => {
    await editBooking(ben, 'Dinner', { notes: 'Table 4' });
    await revertMerges(ben, result.receipts);
    expect(await findBooking(ben, 'Dinner')).toMatchObject({
      notes: 'Table 4',
      attachments: [{ fileName: 'Menu.pdf' }],
    });
    expect(await previewLines(ben, bytes)).toEqual(result.lines.filter((line) => !line.includes('Dinner')));
    expect(await previewLines(anna, await sendTrip(ben))).toEqual(['[x] Dinner: Notes:  > Table 4']);
  });

  test('is undone without an added booking that has gained a confirmation since', async () => {
    const { id: bookingId, tripId } = await findBooking(ben, 'Dinner');
    await addConfirmation(ben, { bookingId, tripId }, 'Table 4');
    await revertMerges(ben, result.receipts);
    expect((await readTrip(ben)).confirmations).toContainEqual(
      expect.objectContaining({ bookingId, text: 'Table 4' }),
    );
  });

  test('removes a file from the disk once Undo has expired', async () => {
    const fileCount = ben.fileStore.listFiles().length;
    await releaseMerges(ben, result.receipts);
    expect(ben.fileStore.listFiles()).toHaveLength(fileCount - 1);
    expect(await listFileNames(ben)).toEqual(['Kept.pdf']);
  });
});

function addConfirmation(phone, { bookingId, tripId }, text) {
  const content = confirmationSchema.parse({
    kind: 'text',
    text,
    bookingId,
    addedAt: '2027-06-01T12:00:00.000Z',
  });
  return saveRecord(phone, 'confirmations', { ...content, id: createId(), tripId });
}

describe('a confirmation that one side deleted while the other added a second', () => {
  const listTexts = async (phone) => (await readTrip(phone)).confirmations.map(({ text }) => text).sort();

  beforeEach(async () => {
    await removeRecord(ben, 'confirmations', (await readTrip(ben)).confirmations[0]);
    await addConfirmation(anna, (await readTrip(anna)).confirmations[0], 'Receipt');
  });

  test('stays deleted on both sides', async () => {
    await mergeBytes(ben, await sendTrip(anna));
    await mergeBytes(anna, await sendTrip(ben));
    expect([await listTexts(anna), await listTexts(ben)]).toEqual([['Receipt'], ['Receipt']]);
  });

  describe.each(['soft-deleted', 'purged'])('and its booking, both %s', (state) => {
    beforeEach(async () => {
      await removeBooking(ben, 'Car');
      if (state === 'purged') await recoverStorage(ben);
    });

    test.each([
      [false, []],
      [true, ['Receipt']],
    ])(
      'stays deleted when the deleting side settles the conflict (kept: %s)',
      async (isKept, expectedTexts) => {
        expect((await transferTrip(anna, ben, { selectChange: () => isKept })).lines).toEqual([
          '[?] Car: new',
        ]);
        await transferTrip(ben, anna);
        expect([await listTexts(anna), await listTexts(ben)]).toEqual([expectedTexts, expectedTexts]);
      },
    );

    test('stays deleted when the other side keeps the booking, with a third phone between them', async () => {
      await transferTrip(ben, cleo);
      expect((await transferTrip(cleo, anna)).lines).toEqual(['[?] Car: removed', '[x] Voucher: removed']);
      await transferTrip(anna, ben);
      expect([await listTexts(anna), await listTexts(ben)]).toEqual([['Receipt'], ['Receipt']]);
    });

    test('returns with the booking from a backup', async () => {
      await mergeBytes(ben, await createBackup(cleo), { selectChange: () => true });
      expect(await listTexts(ben)).toEqual(['Voucher']);
    });
  });
});

describe.each(['soft-deleted', 'purged', 'exported between'])(
  'a file that was removed before its booking was deleted (%s), while the other side edited the booking',
  (state) => {
    const listTickets = async (phone) => [
      ...(await listFileNames(phone)),
      ...(await findBooking(phone, 'Flight')).barcodes.map(({ passengerName }) => passengerName),
    ];
    const KEPT_TICKETS = ['Kept.pdf', 'Kept'];
    const ALL_TICKETS = ['Wrong.pdf', 'Kept.pdf', 'Wrong', 'Kept'];

    beforeEach(async () => {
      for (const name of ['Wrong', 'Kept']) await addPass(anna, name);
      await transferTrip(anna, ben);
      await editBooking(ben, 'Flight', ({ attachments }) => ({
        attachments: attachments.slice(1),
        passengers: [{ name: 'Mara Sofia Lindqvist', seat: '4A' }],
      }));
      if (state === 'exported between') await sendTrip(ben);
      await removeBooking(ben, 'Flight');
      if (state !== 'soft-deleted') await recoverStorage(ben);
      await editBooking(anna, 'Flight', { company: 'ITA' });
    });

    test('stays removed when the deleting side takes the booking back', async () => {
      expect((await transferTrip(anna, ben, { selectChange: () => true })).lines).toEqual([
        '[?] Flight QWE789: new',
      ]);
      await transferTrip(ben, anna);
      for (const phone of [anna, ben]) {
        expect(await listTickets(phone)).toEqual(KEPT_TICKETS);
        expect((await findBooking(phone, 'Flight')).passengers).toMatchObject([{ name: 'Mara Lindqvist' }]);
      }
    });

    test('is listed and removed when the other side keeps the booking, with a third phone between them', async () => {
      await transferTrip(ben, cleo);
      expect((await transferTrip(cleo, anna)).lines).toEqual([
        '[?] Flight QWE789: removed',
        '[x] Flight QWE789: File: Wrong.pdf > removed',
      ]);
      await transferTrip(anna, ben);
      expect([await listTickets(anna), await listTickets(ben)]).toEqual([KEPT_TICKETS, KEPT_TICKETS]);
    });

    test('stays on the other side after Undo, or if it is unticked', async () => {
      await revertMerges(anna, (await transferTrip(ben, anna)).receipts);
      expect((await transferTrip(ben, anna, { selectChange: () => false })).lines).toHaveLength(2);
      expect(await listTickets(anna)).toEqual(ALL_TICKETS);
    });

    test('returns with the booking from a backup', async () => {
      await mergeBytes(ben, await createBackup(anna), { selectChange: () => true });
      expect(await listTickets(ben)).toEqual(ALL_TICKETS);
    });
  },
);

test('a file that went back to Ideas with its booking does not count as removed', async () => {
  await attachPass(anna, await findBooking(anna, 'Colosseum'), 'Entry');
  await transferTrip(anna, ben);
  await unscheduleBooking(ben, (await findBooking(ben, 'Colosseum')).id);
  await recoverStorage(ben);
  await editBooking(anna, 'Colosseum', { notes: 'Gate 2' });
  expect(await previewLines(anna, await sendTrip(ben))).toEqual([
    '[?] Colosseum: removed',
    '[x] Colosseum: new',
  ]);
});

describe('a renamed traveller', () => {
  const RENAMED = [{ name: 'Mara Sofia Lindqvist', seat: '4A' }];
  beforeEach(() => editBooking(anna, 'Flight', { passengers: RENAMED }));

  test('is one change', async () => {
    expect((await transferTrip(anna, ben)).lines).toEqual([
      '[x] Flight QWE789: Traveller: Mara Lindqvist > Mara Sofia Lindqvist',
    ]);
    expect((await findBooking(ben, 'Flight')).passengers).toMatchObject(RENAMED);
  });

  test.each([true, false])(
    'stays one traveller if the other side changed the seat (theirs: %s)',
    async (takesTheirs) => {
      const reseated = [{ name: 'Mara Lindqvist', seat: '9C' }];
      await editBooking(ben, 'Flight', { passengers: reseated });
      const { changes } = await transferTrip(anna, ben, { selectChange: () => takesTheirs });
      expect(changes).toMatchObject([{ category: 'conflict' }]);
      await transferTrip(ben, anna);
      for (const phone of [anna, ben])
        expect((await findBooking(phone, 'Flight')).passengers).toMatchObject(
          takesTheirs ? RENAMED : reseated,
        );
    },
  );
});

test('an added file names the traveller whose pass it holds', async () => {
  await addPass(anna, 'Mara');
  await editBooking(anna, 'Flight', ({ attachments }) => ({
    attachments: attachments.map((file) => ({ ...file, fileName: 'boarding-pass (3).pdf' })),
  }));
  expect(await previewLines(ben, await sendTrip(anna))).toEqual([
    '[x] Flight QWE789: File:  > Mara · boarding-pass (3).pdf',
  ]);
});

describe('a partial file', () => {
  test('with "Plan only" moves a booking, and neither deletes nor masks anything', async () => {
    await addPass(anna, 'Anna');
    await transferTrip(anna, ben);
    await editBooking(anna, 'Flight', {
      title: 'Flight out QWE789',
      startAt: getDateTime('10T10:00'),
      notes: null,
      attachments: [],
    });
    await removeBooking(anna, 'Car');
    expect((await mergeBytes(ben, await sendPlan(anna))).lines).toEqual([
      '[x] Flight QWE789: Departs: 09:00 > 10:00',
    ]);
    expect(await listFileNames(ben)).toEqual(['Anna.pdf']);
    expect((await previewLines(ben, await sendTrip(anna))).map((line) => line.slice(0, 3))).toEqual(
      Array(4).fill('[x]'),
    );
  });

  test('with "Plan only" cancels a booking and restores it', async () => {
    for (const isCancelled of [true, false]) {
      await editBooking(anna, 'Car', { isCancelled });
      await mergeBytes(ben, await sendPlan(anna));
      expect(await findBooking(ben, 'Car')).toMatchObject({ isCancelled });
    }
  });

  test('that was imported as a trip takes the full one unasked, and harms nothing when it is sent back', async () => {
    const guest = await createTestServices();
    await importBytes(guest, await sendPlan(anna));
    await editBooking(guest, 'Colosseum', { notes: 'Bring water' });
    expect((await transferTrip(guest, anna)).lines).toEqual(['[x] Colosseum: Notes:  > Bring water']);
    await transferTrip(anna, guest);
    expect((await describeTrips(guest))[0].bookings).toEqual((await describeTrips(anna))[0].bookings);
  });

  test('has no hash of an omitted value, and a full file none of a deleted one', async () => {
    await addPass(anna, 'Secret');
    await sendTrip(anna);
    const { originId, attachments } = await findBooking(anna, 'Flight');
    const [[records]] = await anna.connection.execute('select records from trip_histories');
    const { hashes } = JSON.parse(records)[`bookings/${originId}`];
    const elementHashes = Object.keys(hashes).flatMap((unitKey) => unitKey.split(':').slice(1));
    expect(elementHashes).toContain(hashText(attachments[0].sha256));
    const secretPattern = new RegExp(
      [...Object.values(hashes), ...elementHashes, attachments[0].sha256, 'Secret|Passport|Mara'].join('|'),
    );

    expect(await readDocumentText(await sendPlan(anna))).not.toMatch(secretPattern);
    const ticketKey = `file:${attachments[0].sha256}`;
    const history = [createHistoryEntry([], { kind: 'rebooked', changes: [], outdatedKeys: [ticketKey] }, 0)];
    await editBooking(anna, 'Flight', { notes: null, passengers: [], attachments: [], ticketKey, history });
    expect(await readDocumentText(await sendTrip(anna))).not.toMatch(secretPattern);
  });
});

describe('a file with no change history', () => {
  async function sendWithoutHistory(bytes, { keepsIds = true } = {}) {
    return rewriteDocument(await bytes, (document) => {
      delete document.changeHistory;
      if (!keepsIds)
        for (const record of [document.trip, ...document.bookings, ...document.confirmations])
          record.originId = `other-${record.id}`;
    });
  }

  test('ticks additions and changes to unedited bookings, and removes nothing', async () => {
    await addPass(ben, 'Ben');
    await editBooking(anna, 'Flight', { title: 'Flight out', notes: null, passengers: [], endAt: null });
    await editBooking(anna, 'Colosseum', { startAt: getDateTime('14T11:00') });
    await copyBooking(anna, 'Colosseum', { title: 'Dinner', startAt: getDateTime('14T20:00') });
    await removeBooking(anna, 'Car');
    const bytes = await sendWithoutHistory(sendTrip(anna));
    const titleLine = '[ ] Flight QWE789: Title: Flight QWE789 > Flight out';
    expect((await mergeBytes(ben, bytes)).lines).toEqual([
      titleLine,
      '[x] Colosseum: Entry: 09:30 > 11:00',
      '[x] Dinner: new',
    ]);
    await removeBooking(ben, 'Dinner');
    expect(await previewLines(ben, bytes)).toEqual([titleLine, '[ ] Dinner: new']);
  });

  test('with other ids matches by type, start and an equal code or title', async () => {
    await editBooking(anna, 'Flight', { title: 'Flight out', code: 'qwe 789' });
    await editBooking(anna, 'Colosseum', { notes: 'Gate 2' });
    await editBooking(anna, 'Car', { startAt: getDateTime('15T12:00') });
    expect(await previewLines(ben, await sendWithoutHistory(sendTrip(anna), { keepsIds: false }))).toEqual([
      '[x] Flight QWE789: Title: Flight QWE789 > Flight out',
      '[x] Flight QWE789: Booking code: QWE789 > qwe 789',
      '[x] Colosseum: Notes:  > Gate 2',
      '[x] Car: new',
    ]);
  });

  test('matches by ids that are not UUIDs', async () => {
    const createFile = (time) =>
      new JSZip()
        .file(
          'trip.json',
          JSON.stringify({
            format: 'tripfolder',
            version: 1,
            trip: { id: 't1', name: 'Rome', startDate: '2027-06-10', endDate: '2027-06-12' },
            bookings: [
              {
                id: 'b1',
                type: 'train',
                title: 'Express',
                startAt: `2027-06-10T${time}`,
                timeZone: 'Europe/Rome',
              },
            ],
          }),
        )
        .generateAsync({ type: 'nodebuffer' });
    const phone = await createTestServices();
    await importBytes(phone, await createFile('09:20'));
    expect((await mergeBytes(phone, await createFile('10:20'))).lines).toEqual([
      '[x] Express: Departs: 09:20 > 10:20',
    ]);
    expect(await previewLines(phone, await createFile('10:20'))).toEqual([]);
  });

  test('overwrites nothing with masked text', async () => {
    expect(await previewLines(ben, await sendWithoutHistory(sendPlan(anna)))).toEqual([]);
  });

  test.each([null, 7, [], { trip: { version: 'x' } }, { constructor: {} }])(
    'includes one whose history is %j',
    async (value) => {
      await editBooking(anna, 'Car', { notes: 'Diesel' });
      const bytes = await rewriteDocument(
        await sendTrip(anna),
        (document) => (document.changeHistory = value),
      );
      expect(await previewLines(ben, bytes)).toEqual(['[x] Car: Notes:  > Diesel']);
    },
  );
});

test('a restore lists what was deleted or changed since the backup, and ticking brings it back on every phone', async () => {
  await addPass(anna, 'Anna');
  const bytes = await createBackup(anna);
  await editBooking(anna, 'Flight', { attachments: [], notes: 'Overwritten', code: 'NEW123' });
  await copyBooking(anna, 'Colosseum', { title: 'Dinner', startAt: getDateTime('14T20:00') });
  await removeBooking(anna, 'Car');
  await transferTrip(anna, ben);
  await launchApp(anna);

  expect((await mergeBytes(anna, bytes, { selectChange: (line) => !line.includes('NEW123') })).lines).toEqual(
    [
      '[<] Flight QWE789: Booking code: NEW123 > QWE789',
      '[<] Flight QWE789: Notes: Overwritten > Passport 5512',
      '[<] Flight QWE789: File:  > Anna.pdf',
      '[<] Car: new',
    ],
  );
  await transferTrip(anna, ben);
  for (const phone of [anna, ben]) {
    expect(await listTitles(phone)).toEqual(['Flight QWE789', 'Colosseum', 'Dinner', 'Car']);
    const [{ bookings, confirmations }] = await describeTrips(phone);
    expect(bookings[0]).toMatchObject({
      code: 'NEW123',
      notes: 'Passport 5512',
      barcodes: [{ attachmentId: 0 }],
    });
    expect(confirmations).toHaveLength(1);
  }
});

test('a restore replaces a stored file that is missing', async () => {
  await addPass(anna, 'Anna');
  const [bytes, expectedTrips] = [await createBackup(anna), await describeTrips(anna)];
  await anna.fileStore.removeFile((await findBooking(anna, 'Flight')).attachments[0].localPath);
  expect((await mergeBytes(anna, bytes)).lines).toEqual([
    '[x] Flight QWE789: File: missing or damaged > Anna.pdf',
  ]);
  expect(await describeTrips(anna)).toEqual(expectedTrips);
});
