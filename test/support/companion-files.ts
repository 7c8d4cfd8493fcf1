// Files of one trip whose copies have diverged, written as docs/file-format.md specifies.
import { createHash } from 'node:crypto';
import JSZip from 'jszip';

const BASE = 'a:1';
const MINE = 'a:1,b:1';
const THEIRS = 'a:2';
const PDF_BYTES = Buffer.from('%PDF-1.7 ticket');
const TRIP = {
  id: 'italy',
  originId: 'italy',
  name: 'Istanbul and Italy',
  startDate: '2027-07-10',
  endDate: '2027-07-21',
  color: '#1d64c4',
};

const FLIGHT = {
  id: 'flight',
  type: 'flight',
  title: 'Istanbul → Rome',
  startAt: '2027-07-13T08:15',
  typeSpecificFields: { gate: 'A12' },
  notes: 'Meet at the gate',
};
const SIGHT = { id: 'sight', type: 'sight', title: 'Colosseum', startAt: '2027-07-14T09:30' };
const WALK = { id: 'walk', type: 'walk', title: 'Trastevere', startAt: '2027-07-16T18:00' };
const CAR = { id: 'car', type: 'car_rental', title: 'Hire car', startAt: '2027-07-17T09:00' };
const DINNER = { id: 'dinner', type: 'restaurant', title: 'Dinner at Da Enzo', startAt: '2027-07-14T20:00' };

/** Each of `records` is a booking with the fields of its history entry. */
function addTrip(zip, records, pdfBytes = undefined) {
  const attachment = {
    id: 'ticket',
    bookingId: 'flight',
    kind: 'pdf',
    fileName: 'Jonas.pdf',
    localPath: 'files/ticket.pdf',
    sizeBytes: PDF_BYTES.length,
    sha256: createHash('sha256').update(PDF_BYTES).digest('hex'),
  };
  const histories = records.map(({ id, version = BASE, versions, isDeleted }) => [
    `bookings/${id}`,
    { version, versions, isDeleted },
  ]);
  const document = {
    format: 'tripfolder',
    version: 1,
    trip: TRIP,
    bookings: records
      .filter(({ isDeleted }) => !isDeleted)
      .map((booking) => ({ ...booking, originId: booking.id, timeZone: 'Europe/Rome' })),
    attachments: pdfBytes ? [attachment] : [],
    changeHistory: { trip: { version: BASE }, ...Object.fromEntries(histories) },
  };
  if (pdfBytes) zip.file(attachment.localPath, pdfBytes);
  return zip.file('trip.json', JSON.stringify(document));
}

async function convertToFile(zip) {
  return {
    name: 'Italy.tripfolder',
    mimeType: 'application/zip',
    buffer: await zip.generateAsync({ type: 'nodebuffer' }),
  };
}

export function createOwnFile() {
  return convertToFile(
    addTrip(new JSZip(), [
      { ...FLIGHT, notes: 'Meet at the lounge, next to passport control', versions: { notes: MINE } },
      SIGHT,
      WALK,
      { ...CAR, startAt: '2027-07-17T10:00', versions: { startAt: MINE } },
    ]),
  );
}

/** Has five changes and two conflicts against `createOwnFile`. */
export function createCompanionFile() {
  const versions = { notes: THEIRS, 'typeSpecificFields.gate': THEIRS };
  const records = [
    { ...DINNER, version: THEIRS },
    { ...SIGHT, startAt: '2027-07-15T11:00', versions: { startAt: THEIRS } },
    { ...CAR, startAt: '2027-07-17T12:30', versions: { startAt: THEIRS } },
    { ...FLIGHT, typeSpecificFields: { gate: 'B31' }, notes: 'Jonas has both passports', versions },
    { ...WALK, version: THEIRS, isDeleted: true },
  ];
  return convertToFile(addTrip(new JSZip(), records, PDF_BYTES));
}

/** Predates both files. With `isDamaged`, it has a PDF with one flipped bit. */
export function createBackupFile({ isDamaged = false } = {}) {
  const manifest = {
    format: 'tripfolder-backup',
    version: 1,
    createdAt: '2027-05-01T10:00:00Z',
    trips: [{ directory: 'italy' }],
  };
  const zip = new JSZip().file('holdall-backup.json', JSON.stringify(manifest));
  addTrip(zip.folder('italy'), [FLIGHT, SIGHT, WALK, CAR], isDamaged && Buffer.from('%PDF-1.7 tickeu'));
  return convertToFile(zip);
}
