import { createTicketPdf } from '../../../dev/server/sample-files/ticket-pdf';
import { routes } from '../../../src/lib/routes';
import { protectPdf } from '../../support/sample-attachments';

const TEXT_FILE = { name: 'Notes.pdf', mimeType: 'application/pdf', buffer: Buffer.from('Milk, eggs') };

async function insertBookingWithUnreadableFiles(app) {
  const pdf = await createTicketPdf([{ heading: 'Ticket', lines: [] }]);
  const files = [
    { fileName: 'Invoice.pdf', bytes: new Uint8Array(await protectPdf(pdf, 'Lindqvist')) },
    { fileName: 'Ticket.pdf', bytes: new Uint8Array(pdf.subarray(0, 200)) },
  ];
  const { bookings } = await app.insertTrip({
    name: 'Prague',
    startDate: '2027-05-03',
    endDate: '2027-05-05',
    timeZone: 'Europe/Prague',
    bookings: [{ type: 'train', title: 'Night train', start: '2027-05-03 22:00', files }],
  });
  return bookings[0];
}

export async function visitFailures({ app, page, t, restartApp, captureScene, captureDialog }) {
  const runSql = (sql) =>
    page.evaluate((text) => window.holdallDev.services.database.write(({ orm }) => orm.run(text)), sql);
  const booking = await insertBookingWithUnreadableFiles(app);
  const setBookingType = (type) => runSql(`update bookings set type = '${type}' where id = '${booking.id}'`);

  await app.navigate(routes.attachmentViewer(booking, booking.attachments[0].id));
  await captureDialog('password');
  await captureScene('protected-file');
  await app.pressButton(t('attachments.viewer.nextFile'));
  await app.expectText(t('attachments.viewer.damaged.title'));
  await captureScene('damaged-file');
  await app.navigate(routes.booking(booking));
  await app.pressButton(t('attachments.attachMore'));
  await app.chooseFiles(() => app.pressButton(t('attachments.sources.documents')), TEXT_FILE);
  await captureDialog('unsupported-file');

  await page.evaluate(
    (path) => window.holdallDev.services.fileStore.removeFile(path),
    booking.attachments[1].localPath,
  );
  await app.navigate(routes.attachmentViewer(booking, booking.attachments[1].id));
  await app.expectText(t('attachments.viewer.missing.title'));
  await captureScene('missing-file');
  await app.navigate(routes.tripPlan(booking.tripId));
  await app.pressButton(t('trips.share'));
  await app.pressButton(t('sharing.sendTripFile'));
  await captureDialog('lost-files');
  await restartApp();

  app.expectedConsolePatterns.push(/TypeError/);
  await setBookingType('unknown');
  await app.navigate(routes.tripPlan(booking.tripId));
  await app.expectText(t('settings.crash.title'));
  await captureScene('crash');
  await setBookingType(booking.type);

  await runSql('alter table settings rename to hidden_settings');
  await restartApp();
  await app.expectText(t('common.startupFailed.title'));
  await captureScene('startup');
  await runSql('alter table hidden_settings rename to settings');
  await app.pressButton(t('common.retry'));
  await app.expectText(t('home.title'));
}
