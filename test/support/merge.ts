import { createFormatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import { createId } from '@/lib/id';
import { insertBarcodes } from '@/modules/bookings/booking-writes';
import { setDeletedAt, upsertRecord } from '@/modules/records/record-writes';
import { exportBackup, exportTrip, mergeTrip, restoreTrips } from '@/modules/trip-file/archive';
import { describeChange } from '@/modules/trip-file/merge/describe-change';
import { previewMerge } from '@/modules/trip-file/merge/merge-trip';
import { getSection } from '@/modules/trip-file/sections/trip-contents';
import { stagePdf } from './stored-state';
import { createTestServices } from './test-services';
import { createSender, importBytes, readTrips, withArchive } from './trip-file';

export const FORMATTER = createFormatter({ language: 'en', uses24HourClock: true });

export const readTrip = async (phone) => (await readTrips(phone))[0];

export async function findBooking(phone, title) {
  return (await readTrip(phone)).bookings.find((booking) => booking.title.startsWith(title));
}

async function takeBytes({ fileStore }, { path }) {
  return fileStore.readBytes(path).finally(() => fileStore.removeFile(path));
}

export async function sendTrip(phone, { scope = 'trip', reduceContents = (contents) => contents } = {}) {
  return takeBytes(phone, await exportTrip(phone, await reduceContents(await readTrip(phone)), { scope }));
}

export async function createBackup(phone) {
  return takeBytes(phone, await exportBackup(phone, 'Backup'));
}

/** Creates `count` phones with one trip. Their clocks are years apart. */
export async function createPhones(count, fixture = undefined) {
  const phones = [(await createSender(fixture)).services];
  const bytes = await sendTrip(phones[0]);
  for (const year of [2001, 2040, 1999].slice(0, count - 1)) {
    phones.push(await createTestServices({ now: `${year}-01-01T00:00:00Z` }));
    await importBytes(phones.at(-1), bytes);
  }
  return phones;
}

export function saveRecord({ database }, kind, record) {
  return database.write((transaction) =>
    upsertRecord(transaction, kind, { ...record, ...getSection(kind).deriveColumns(record) }),
  );
}

export function removeRecord({ database }, kind, { id, tripId }) {
  return database.write((transaction) => setDeletedAt(transaction, { kind, id, tripId }, 1));
}

/** `changes` is an object, or a function of the stored booking. */
export async function editBooking(phone, title, changes) {
  const booking = await findBooking(phone, title);
  await saveRecord(phone, 'bookings', {
    ...booking,
    ...(typeof changes === 'function' ? changes(booking) : changes),
  });
}

/** Copies the booking `title` without its files. */
export function copyBooking(phone, title, changes) {
  return editBooking(phone, title, { id: createId(), originId: undefined, attachments: [], ...changes });
}

export async function attachPass(phone, { id }, name) {
  const booking = (await readTrip(phone)).bookings.find((candidate) => candidate.id === id);
  const file = await stagePdf(phone, 'test', `${name}.pdf`);
  await saveRecord(phone, 'bookings', { ...booking, attachments: [...booking.attachments, file] });
  const barcode = { symbology: 'qr', payloadBase64: btoa(name), attachmentId: file.id, passengerName: name };
  await phone.database.write((transaction) => insertBarcodes(transaction, booking, [barcode]));
}

function formatChange(change, plans) {
  const { title, rows } = describeChange(change, { t: getTranslate('en'), formatter: FORMATTER, plans });
  const values = rows.map(({ label, oldText, newText }) => `${label}: ${oldText ?? ''} > ${newText}`);
  const mark = { incoming: change.isSelectedByDefault ? '[x]' : '[ ]', conflict: '[?]', reversal: '[<]' }[
    change.category
  ];
  return `${mark} ${title}: ${values.join('; ') || (change.pair.local ? 'removed' : 'new')}`;
}

/**
 * Previews `bytes` against the phone's first trip, and merges unless `isPreviewOnly`. `selectChange` receives each
 * change's line and the change, and returns undefined for the default.
 */
export function mergeBytes(phone, bytes, { selectChange, isPreviewOnly, runAfterPreview, tripId } = {}) {
  return withArchive(phone, bytes, async ({ kind, trips: [source] }) => {
    const target = {
      source,
      tripId: tripId ?? (await readTrip(phone)).trip.id,
      isRestore: kind === 'backup',
    };
    const preview = await previewMerge(phone, target);
    const { changes, plans } = preview;
    const lines = changes.map((change) => formatChange(change, plans));
    if (isPreviewOnly) return { lines, changes };
    await runAfterPreview?.();
    const selected = changes.filter(
      (change, index) => selectChange?.(lines[index], change) ?? change.isSelectedByDefault,
    );
    const request = { ...preview, isSelected: (change) => selected.includes(change) };
    const receipts = target.isRestore
      ? (await restoreTrips(phone, [], { merges: [request] })).receipts
      : await mergeTrip(phone, request);
    return { lines, changes, receipts };
  });
}

export async function previewLines(phone, bytes) {
  return (await mergeBytes(phone, bytes, { isPreviewOnly: true })).lines;
}
