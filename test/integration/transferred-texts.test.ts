import { selectFileTexts, storeFileText } from '@/modules/attachments/file-text';
import { reduceToPlan } from '@/modules/trip-file/export/plan-only/reduce-to-plan';
import { LIMITS } from '@/modules/trip-file/format/format';
import { insertTripFixture } from '../../dev/seed/trip-fixture';
import { createBackup, previewLines, readTrip, sendTrip } from '../support/merge';
import { assertReadableByRelease1 } from '../support/release-1-reader';
import { createTestServices } from '../support/test-services';
import {
  OTHER_TRIP,
  createSender,
  describeTrips,
  importBytes,
  rewriteArchive,
  withArchive,
} from '../support/trip-file';

const createPhone = async (...bookings) =>
  (
    await createSender({
      name: 'Rome',
      startDate: '2027-06-10',
      endDate: '2027-06-15',
      remindersEnabled: false,
      bookings: bookings.map((fields, index) => ({
        type: 'event',
        title: `Tour ${index}`,
        start: `2027-06-1${index} 09:00`,
        ...fields,
      })),
    })
  ).services;

async function receiveFile(bytes) {
  const phone = await createTestServices();
  return { phone, result: await importBytes(phone, await bytes) };
}

describe('long confirmations', () => {
  const createConfirmation = (subject) => ({ kind: 'email', subject, text: subject.padEnd(30_000, 'я') });
  let sender;
  beforeAll(async () => {
    sender = await createPhone(
      ...['Both legs', 'Both legs', 'Hotel'].map((subject) => ({
        confirmations: [createConfirmation(subject)],
      })),
    );
  });

  test('do not count towards the limit of trip.json, and a shared one is written once', async () => {
    const limit = jest.replaceProperty(LIMITS, 'documentBytes', 20_000);
    const [backup, tripFile] = [await createBackup(sender), await sendTrip(sender)];
    expect(await describeTrips((await receiveFile(backup)).phone)).toEqual(await describeTrips(sender));
    expect(await previewLines((await receiveFile(tripFile)).phone, backup)).toEqual([]);
    expect(tripFile.length).toBeLessThan(130_000);
    await assertReadableByRelease1(tripFile);
    limit.restore();
  });

  test('that are damaged are named by a restore, and refuse a trip file', async () => {
    const removeText = (bytes) => rewriteArchive(bytes, (zip) => zip.remove(zip.file(/texts\/2/)[0].name));
    const { phone, result } = await receiveFile(removeText(await createBackup(sender)));
    const subjects = (await readTrip(phone)).confirmations.map(({ subject }) => subject);
    expect(subjects.length).toBeGreaterThan(0);
    expect([...subjects, ...result.damagedFiles.map(({ fileName }) => fileName)].sort()).toEqual([
      'Both legs',
      'Both legs',
      'Hotel',
    ]);
    await expect(receiveFile(removeText(await sendTrip(sender)))).rejects.toMatchObject({
      reason: 'damaged',
    });
  });
});

test('a picture stays searchable after a transfer, and its words are not in Plan only', async () => {
  const sender = await createPhone({
    files: [{ fileName: 'Key.jpg', bytes: new Uint8Array([0xff, 0xd8, 0xff, 0xe0]) }],
  });
  const getPath = async (phone) => (await readTrip(phone)).bookings[0].attachments[0].localPath;
  await storeFileText(sender.database, await getPath(sender), 'Lockbox 4821');
  const { phone } = await receiveFile(sendTrip(sender));
  const path = await getPath(phone);
  expect((await phone.database.read((orm) => selectFileTexts(orm, [path]))).get(path)).toContain('4821');
  const plan = await sendTrip(sender, { scope: 'plan', reduceContents: reduceToPlan });
  expect(Buffer.from(plan).toString()).not.toMatch(/pictureTexts|lockbo/i);
});

test('the bell and the ticket button return from a backup, but do not come with a trip file', async () => {
  const sender = await createPhone({ code: 'QWE789', ticketKey: 'code' });
  async function readSettings(bytes) {
    const { trip, bookings } = await readTrip((await receiveFile(bytes)).phone);
    return [trip.remindersEnabled, bookings[0].ticketKey];
  }
  expect(await readSettings(sendTrip(sender))).toEqual([true, null]);
  expect(await readSettings(createBackup(sender))).toEqual([false, 'code']);
});

test('Plan only masks a code that was typed with Cyrillic lookalikes', async () => {
  const sender = await createPhone({ code: 'KMX42P', title: 'Бронь КМХ42Р' });
  expect((await reduceToPlan(await readTrip(sender))).bookings[0].title).toBe('Бронь •••');
});

test('Plan only masks the holder and the number of a trip’s document', async () => {
  const contents = await readTrip(await createPhone({ title: 'Visa for Okafor, AB7712345' }));
  const plan = await reduceToPlan({
    ...contents,
    documents: [{ holderName: 'Ada Okafor', number: 'AB7712345' }],
  });
  expect(plan.bookings[0].title).toBe('Visa for •••, •••');
});

test('a backup with a damaged zip directory gives back every trip', async () => {
  const sender = await createPhone({});
  await insertTripFixture(sender, OTHER_TRIP);
  const bytes = Buffer.from(await createBackup(sender));
  bytes[bytes.lastIndexOf('PK\x01\x02', bytes.lastIndexOf('trip.json'))] ^= 1;
  expect(await withArchive(sender, new Uint8Array(bytes), (archive) => archive)).toMatchObject({
    trips: [{ trip: { name: 'Rome' } }, { trip: { name: 'Lisbon' } }],
    damagedTripNames: [],
  });
});
