import { sortBy } from 'es-toolkit/array';
import { omit } from 'es-toolkit/object';
import JSZip from 'jszip';
import {
  RECORD_KINDS,
  getRecordTable,
  listPlaceReferences,
  listRecordReferences,
} from '@/db/record-relations';
import { BOOKING_FIELD_NAMES } from '@/lib/booking-kinds';
import { createId } from '@/lib/id';
import { getPlaceIds } from '@/modules/records/record';
import { exportTrip, importTrip, openTripArchive, restoreTrips } from '@/modules/trip-file/archive';
import { selectTripContents } from '@/modules/trip-file/sections/trip-contents';
import { selectTrips } from '@/modules/trips/trip-repository';
import { writeFileBytes } from '@/services/file-store';
import { insertTripFixture } from '../../dev/seed/trip-fixture';
import { createTestServices } from './test-services';

export const TICKET_FILE_NAME = 'Билет №1 (50% off).pdf';

export function createPdfFixture(fileName, text, sizeBytes = 600) {
  return { fileName, bytes: new TextEncoder().encode(`%PDF-1.7 ${text}`.padEnd(sizeBytes)) };
}

const SINGAPORE_AIRPORT = {
  name: 'Changi Airport',
  address: '60 Airport Boulevard',
  city: 'Singapore',
  iataCode: 'SIN',
  lat: 1.3644,
  lon: 103.9915,
  source: 'search',
  osmId: 'W25734923',
};
const HOTEL = { name: 'Гостиница «Океан»' };

/** Sets every optional field that a recipient gets. */
export const FULL_TRIP = {
  name: 'Pacific / Тихий океан',
  destination: 'Los Angeles',
  startDate: '2027-06-10',
  endDate: '2027-06-12',
  centerLat: 34.05,
  centerLon: -118.24,
  centerName: 'Downtown',
  color: '#be185d',
  timeZone: 'America/Los_Angeles',
  bookings: [
    {
      type: 'flight',
      title: 'Singapore → Los Angeles',
      company: 'Merlion Air',
      code: 'X7K2QP',
      start: '2027-06-10 09:20',
      end: '2027-06-10 09:00',
      timeZone: 'Asia/Singapore',
      endTimeZone: 'America/Los_Angeles',
      place: SINGAPORE_AIRPORT,
      toPlace: { name: 'LAX', lat: 33.9416, lon: -118.4085 },
      boardingTime: '08:40',
      notes: 'Passport 5512\n"Window" seat 🛫',
      typeSpecificFields: Object.fromEntries(BOOKING_FIELD_NAMES.map((name) => [name, `${name} value`])),
      passengers: [{ name: 'Mara Lindqvist', seat: '41A' }, { seat: '41B' }],
      files: [createPdfFixture(TICKET_FILE_NAME, 'first'), createPdfFixture(TICKET_FILE_NAME, 'second')],
      barcodes: [
        { symbology: 'aztec', payloadBase64: 'noEA/w==', pageIndex: 1, passengerName: 'LINDQVIST/MARA' },
        { symbology: 'qr', payloadBase64: 'UEFTUw==' },
      ],
    },
    {
      type: 'hotel',
      title: 'Ocean Hotel',
      start: '2027-06-10 15:00',
      end: '2027-06-12 11:00',
      place: HOTEL,
      pin: '7391',
      accessDetails: 'Door code: 4821#\nWi-Fi password: tramonto',
      cancellationDeadline: { date: '2027-06-08', time: '23:59' },
      confirmations: [
        {
          kind: 'email',
          subject: 'Your stay',
          sender: 'Ocean <desk@example.com>',
          sentDate: '2027-05-01',
          text: 'Key box\t9034\nЖдём вас',
        },
      ],
      files: [{ fileName: 'Voucher.jpg', bytes: new Uint8Array([0xff, 0xd8, 0xff, 0xe0, 1, 2, 3]) }],
    },
    {
      type: 'walk',
      title: 'Beach',
      start: '2027-06-11',
      place: HOTEL,
      dayPosition: 43_200_000.5,
      isVisited: true,
    },
  ],
  ideas: [{ type: 'restaurant', title: 'Tacos', notes: 'Ask for Pilar', place: HOTEL }],
  dayNotes: [{ date: '2027-06-11', text: 'Locker 6620\nВзять полотенца' }],
};

export const OTHER_TRIP = {
  name: 'Lisbon',
  startDate: '2027-09-01',
  endDate: '2027-09-02',
  bookings: [
    {
      type: 'bus',
      title: 'Sintra',
      start: '2027-09-01 09:00',
      place: { name: 'Rossio' },
      files: [createPdfFixture('Bus.pdf', 'bus')],
    },
  ],
};

export function readTrips({ database }) {
  return database.read(async (orm) =>
    Promise.all((await selectTrips(orm)).map(({ id }) => selectTripContents(orm, id))),
  );
}

/** Creates a phone that holds `fixture`. A barcode with a page is linked to its booking's last attachment. */
export async function createSender(fixture = FULL_TRIP) {
  const services = await createTestServices();
  await insertTripFixture(services, fixture);
  await services.connection.execute(`update barcodes set attachment_id =
    (select id from attachments where booking_id = barcodes.booking_id order by position desc) where page_index is not null`);
  const [contents] = await readTrips(services);
  return { services, contents };
}

export async function exportBytes({ services, contents }) {
  const { path } = await exportTrip(services, contents);
  return services.fileStore.readBytes(path).finally(() => services.fileStore.removeFile(path));
}

/** Opens `bytes` as a received file for the duration of `handleArchive`. */
export async function withArchive(services, bytes, handleArchive) {
  const path = `tmp/${createId()}`;
  await writeFileBytes(services.fileStore, path, bytes);
  let archive;
  try {
    archive = await openTripArchive(services, path);
    return await handleArchive(archive);
  } finally {
    await archive?.close();
    await services.fileStore.removeFile(path);
  }
}

/** Imports a trip file, or restores a whole backup. */
export function importBytes(services, bytes, options = {}) {
  return withArchive(services, bytes, ({ kind, trips }) =>
    kind === 'trip' ? importTrip(services, trips[0], options) : restoreTrips(services, trips, options),
  );
}

/** Describes every stored trip without ids or paths: references become indexes, and files their bytes. */
export async function describeTrips(services) {
  async function describeAttachment({ id: _id, localPath, ...attachment }) {
    const bytes = Buffer.from(await services.fileStore.readBytes(localPath));
    return {
      ...attachment,
      extension: localPath.split('.').at(-1),
      content: bytes.toString('latin1').trimEnd(),
    };
  }
  async function describeRecord(contents, placeIds, kind, { id: _id, tripId: _tripId, ...record }) {
    for (const { fieldName } of listPlaceReferences(kind)) {
      record[fieldName] &&= { ...record[fieldName], id: placeIds.indexOf(record[fieldName].id) };
    }
    for (const { columnName, kind: targetKind } of listRecordReferences(getRecordTable(kind))) {
      record[columnName] &&= contents[targetKind].findIndex(({ id }) => id === record[columnName]);
    }
    if (!record.attachments) return record;
    return {
      ...record,
      attachments: await Promise.all(record.attachments.map(describeAttachment)),
      barcodes: record.barcodes.map((barcode) => ({
        ...barcode,
        attachmentId: record.attachments.findIndex(({ id }) => id === barcode.attachmentId),
      })),
    };
  }
  async function describeTrip(contents) {
    const placeIds = RECORD_KINDS.flatMap((kind) =>
      contents[kind].flatMap((record) => Object.values(getPlaceIds(kind, record))),
    );
    const description = { trip: omit(contents.trip, ['id']) };
    for (const kind of RECORD_KINDS) {
      description[kind] = await Promise.all(
        contents[kind].map((record) => describeRecord(contents, placeIds, kind, record)),
      );
    }
    // The texts of one ticket's bookings have the same `addedAt`, so their stored order depends on ids.
    return { ...description, confirmations: sortBy(description.confirmations, ['bookingId']) };
  }
  return Promise.all((await readTrips(services)).map(describeTrip));
}

/** Returns everything that a failed import must leave as it was. */
export async function captureStorage(services) {
  return {
    trips: await readTrips(services),
    files: services.fileStore.listFiles(),
    stagedFiles: await services.connection.execute('select * from staged_files'),
  };
}

/** Writes the archive again with jszip, after `editZip` has changed it or returned another. */
export async function rewriteArchive(bytes, editZip, options = {}) {
  const zip = await JSZip.loadAsync(bytes);
  return ((await editZip(zip)) ?? zip).generateAsync({ type: 'nodebuffer', ...options });
}

export function rewriteDocumentText(bytes, editText) {
  return rewriteArchive(bytes, async (zip) =>
    zip.file('trip.json', editText(await zip.file('trip.json').async('string'))),
  );
}

export function rewriteDocument(bytes, editDocument) {
  return rewriteDocumentText(bytes, (text) => {
    const document = JSON.parse(text);
    editDocument(document);
    return JSON.stringify(document);
  });
}
