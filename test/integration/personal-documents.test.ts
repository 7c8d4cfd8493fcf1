import { createFormatter } from '@/i18n/formatter';
import { purgeDeletedFiles, stageAttachment } from '@/modules/attachments/file-lifecycle';
import { storeFileText } from '@/modules/attachments/file-text';
import { selectNextPdfWithoutPreview, storePdfPreview } from '@/modules/attachments/pdf-preview';
import { buildUnindexedOwnerId } from '@/modules/attachments/unindexed-files';
import { saveDocument } from '@/modules/documents/document-actions';
import { documentRepository, searchDocuments } from '@/modules/documents/document-repository';
import { exportBackup, exportBooking, restoreTrips } from '@/modules/trip-file/archive';
import { exportCalendar } from '@/modules/trip-file/export/calendar-export';
import { renderItinerary } from '@/modules/trip-file/export/itinerary/render-itinerary';
import { removeTrip } from '@/modules/trips/trip-actions';
import { insertTripFixture } from '../../dev/seed/trip-fixture';
import { createBackup, readTrip, sendTrip } from '../support/merge';
import { ORGANISER_TRIP, PASSPORT } from '../support/organiser-trip';
import { assertReadableByRelease1 } from '../support/release-1-reader';
import { createTestServices } from '../support/test-services';
import { rewriteArchive, withArchive } from '../support/trip-file';

const FORMATTER = createFormatter({ language: 'en', uses24HourClock: true });

let services, contents, passport, authenticateUser;

const readPersonal = ({ database }) =>
  database.read((orm) => documentRepository.selectTripRecords(orm, null));
const searchTitles = async (query) =>
  (await services.database.read((orm) => searchDocuments(orm, query))).map(({ title }) => title);
const listDerivedRows = () =>
  services.connection.execute(
    'select local_path from file_texts union all select local_path from pdf_previews',
  );

async function storeScanResults({ localPath }) {
  await storeFileText(services.database, localPath, 'helicopter rescue');
  await storePdfPreview(services.database, localPath, { condition: 'intact', imageBase64: 'AAAA' });
}

async function createFullBackup() {
  const { path } = await exportBackup(services, 'Backup', { personalDocumentsName: 'Personal' });
  return services.fileStore.readBytes(path);
}

const restorePersonal = (phone, bytes) =>
  withArchive(phone, bytes, ({ personal }) =>
    restoreTrips(phone, [], { personal: { ...personal, trip: { name: 'Personal' } } }),
  );

beforeEach(async () => {
  authenticateUser = jest.fn(async () => true);
  services = await createTestServices({ deviceLock: { authenticateUser } });
  contents = await insertTripFixture(services, { ...ORGANISER_TRIP, personalDocuments: [PASSPORT] });
  [passport] = await readPersonal(services);
});

test('no shared file holds any part of a personal document, even of one that was sent as a trip’s before', async () => {
  await sendTrip(services);
  const [policy] = contents.documents;
  await saveDocument(services, { ...policy, tripId: null });
  const trip = await readTrip(services);
  const outputs = [
    await sendTrip(services),
    await createBackup(services),
    await services.fileStore.readBytes((await exportBooking(services, trip.bookings[0])).path),
    await services.fileStore.readBytes((await exportCalendar(services, trip, FORMATTER)).path),
    await renderItinerary(trip, FORMATTER),
  ].map((output) => Buffer.from(output).toString('latin1'));

  const secrets = [passport, policy].flatMap(({ title, number, attachments: [{ fileName, sha256 }] }) => [
    title,
    number,
    fileName,
    sha256.slice(0, 12),
  ]);
  secrets.push('%PDF', PASSPORT.holderName, PASSPORT.expiryDate, passport.id, passport.originId);
  for (const output of outputs) expect(secrets.filter((secret) => output.includes(secret))).toEqual([]);
  const fullBackup = Buffer.from(await createFullBackup()).toString('latin1');
  expect(secrets.filter((secret) => fullBackup.includes(secret))).toEqual(secrets);
});

test('a personal document gets no preview or index, and loses those that it had', async () => {
  const [policy] = contents.documents;
  await storeScanResults(policy.attachments[0]);
  await storeScanResults(passport.attachments[0]);
  expect(await searchTitles('helicopter tr-440918')).toEqual(['Travel insurance']);
  expect(await searchTitles(PASSPORT.number)).toEqual([]);
  expect(await listDerivedRows()).toHaveLength(2);

  await saveDocument(services, { ...policy, tripId: null });
  const format = { kind: 'pdf', extension: 'pdf' };
  const { bytes: source, fileName } = PASSPORT.files[0];
  await storeScanResults(
    await stageAttachment(services, buildUnindexedOwnerId('editor'), { source, fileName, format }),
  );
  await services.connection.execute('update attachments set is_scanned = 1');
  expect(await listDerivedRows()).toEqual([]);
  expect(await searchTitles('insurance')).toEqual([]);
  expect(await services.database.read(selectNextPdfWithoutPreview)).toBeUndefined();
});

test('moving a personal document into a trip needs the lock, which closes with its last screen', async () => {
  const { documentLock } = services;
  const moveToTrip = () => saveDocument(services, { ...passport, tripId: contents.trip.id });
  const unregisterScreen = documentLock.registerScreen(passport.id);
  authenticateUser.mockResolvedValueOnce(false);
  await documentLock.unlockDocument(passport.id, '');
  await expect(moveToTrip()).rejects.toThrow('locked');
  await documentLock.unlockDocument(passport.id, '');
  unregisterScreen();
  await expect(moveToTrip()).rejects.toThrow('locked');

  documentLock.registerScreen(passport.id);
  await documentLock.unlockDocument(passport.id, '');
  await moveToTrip();
  expect(await searchTitles(PASSPORT.number)).toEqual([PASSPORT.title]);
});

test('deleting a trip keeps personal documents and their files', async () => {
  await saveDocument(services, { ...contents.documents[0], tripId: null });
  await removeTrip(services, contents.trip.id);
  await purgeDeletedFiles(services);
  const paths = (await readPersonal(services)).flatMap(({ attachments }) =>
    attachments.map(({ localPath }) => localPath),
  );
  expect(await Promise.all(paths.map((path) => services.fileStore.getSizeBytes(path)))).toEqual([600, 600]);
});

test('a restore brings personal documents back once', async () => {
  const bytes = await createFullBackup();
  await assertReadableByRelease1(bytes);
  const phone = await createTestServices();
  await restorePersonal(phone, bytes);
  await restorePersonal(phone, bytes);
  const attachments = [{ ...passport.attachments[0], localPath: expect.any(String) }];
  expect(await readPersonal(phone)).toEqual([{ ...passport, attachments }]);

  const otherPhone = await createTestServices();
  const retyped = { ...PASSPORT, title: 'Passport', number: 'c01x 00t47' };
  await insertTripFixture(otherPhone, { ...ORGANISER_TRIP, personalDocuments: [retyped] });
  await restorePersonal(otherPhone, bytes);
  expect(await readPersonal(otherPhone)).toHaveLength(1);
  await otherPhone.connection.execute('delete from attachments');
  await restorePersonal(otherPhone, bytes);
  expect(await readPersonal(otherPhone)).toHaveLength(2);
});

test('a damaged list of personal documents is named, and leaves the trips readable', async () => {
  const bytes = await rewriteArchive(await createFullBackup(), (zip) =>
    zip.file('personal/documents.json', '{"form'),
  );
  const archive = await withArchive(services, bytes, (opened) => opened);
  expect(archive).toMatchObject({ isPersonalListDamaged: true, trips: [{ trip: { name: 'Tyrol' } }] });
});
