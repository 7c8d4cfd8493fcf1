import { storeScannedBarcodes } from '@/modules/bookings/scan/scan-repository';
import { storeFileText } from '@/modules/attachments/file-text';
import { loadBarcodeSymbol } from '@/modules/barcodes/symbols/symbol-repository';
import { shareCostsCsv } from '@/modules/costs/export-csv';
import { receiveText } from '@/modules/incoming-files/received-file';
import { readTicketFile } from '@/modules/ticket-import/readers/read-ticket';
import { exportTrip } from '@/modules/trip-file/archive';
import { exportCalendar } from '@/modules/trip-file/export/calendar-export';
import { FORMATTER } from '../../support/merge';
import { CONTEXT } from '../../support/structured-tickets';
import { createScannedPage } from '../../support/ticket-sources';
import { createEmail } from '../../support/ticket-texts';

const EMAIL = createEmail(
  ['From: desk@example.com'],
  ['application/pdf', '%PDF-1.7 voucher', 'Content-Disposition: attachment; filename="Voucher.pdf"'],
);

/** Writes that are derived from a file, or that produce one. `writeOperationName` is for those with no transaction. */
export const FILE_SCENARIOS = [
  {
    name: 'storing the barcodes of a scan',
    async prepare(_phone, { bookings: [flight] }) {
      const pages = [createScannedPage('', 'First', 'Second')];
      return ({ database }) =>
        storeScannedBarcodes(database, flight.attachments[0], pages, { isScanned: true });
    },
  },
  {
    name: 'storing the words of a file',
    async prepare(_phone, { bookings: [flight] }) {
      return ({ database }) => storeFileText(database, flight.attachments[0].localPath, 'Baggage allowance');
    },
  },
  {
    name: 'storing the symbol of a barcode',
    ignoresFailures: true,
    async prepare(_phone, { bookings: [flight] }) {
      return (services) => loadBarcodeSymbol(services, flight.barcodes[1]);
    },
  },
  {
    name: 'reading a shared e-mail with an attachment, and abandoning its review',
    ignoresFailures: true,
    prepare: async () => async (services) => {
      const file = await receiveText(services.fileStore, EMAIL, 'Shared');
      async function enqueueScan({ localPath }) {
        await storeFileText(services.database, localPath, 'Voucher');
        return { status: 'complete', pages: [] };
      }
      await readTicketFile({ ...services, scanQueue: { enqueueScan } }, file, {
        context: CONTEXT,
        ownerId: 'ticket-import',
      });
    },
  },
  {
    name: 'sending a trip, which records its history',
    ignoresFailures: true,
    prepare: async (_phone, contents) => (services) =>
      exportTrip(services, { ...contents, bookings: contents.bookings.slice(1) }),
  },
  {
    name: 'exporting a calendar and the costs',
    ignoresFailures: true,
    writeOperationName: 'write',
    prepare: async (_phone, contents) => async (services) => {
      await exportCalendar(services, contents, FORMATTER);
      await shareCostsCsv(
        { ...services, fileSharing: { shareFile: async () => {} } },
        'Costs',
        [],
        FORMATTER,
      );
    },
  },
];
