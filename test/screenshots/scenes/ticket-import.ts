import { createTicketPdf } from '../../../dev/server/sample-files/ticket-pdf';
import { routes } from '../../../src/lib/routes';
import { buildUpload, loadUpload } from '../../e2e/support/ticket-import';
import { protectPdf } from '../../support/sample-attachments';
import { pauseServiceMethod } from '../scene-runner';

const HOTEL_CONFIRMATION = `Your booking is confirmed
Hotel: Harbour House Annex
Confirmation number: 90417733
Check-in: 28 June 2027 from 15:00
Check-out: 30 June 2027 until 11:00
PIN: 7731
Guest name: Mara Lindqvist
Door code: 4471#
Wi-Fi password: harbour2027
Free cancellation until 25 June 2027 18:00

Breakfast\tIncluded, from 07:00
Total price\tEUR 284.00`;

const FLIGHT_PAGES = [
  [
    'Flight AY1412',
    'Departs Frankfurt (FRA) 28 June 2027 11:30',
    'Arrives Helsinki (HEL) 28 June 2027 15:00',
  ],
  [
    'Flight AY1415',
    'Departs Helsinki (HEL) 30 June 2027 16:40',
    'Arrives Frankfurt (FRA) 30 June 2027 18:20',
  ],
].map((lines) => ({
  heading: 'E-ticket',
  lines: ['Passenger: Mara Lindqvist', 'Booking reference: Q4ZN8D', ...lines],
}));

export async function visitTicketImport({
  app,
  t,
  upcomingTripId: tripId,
  pressRow,
  captureScene,
  captureDialog,
}) {
  const pdf = await createTicketPdf(FLIGHT_PAGES);
  const scrollToText = (key) => app.getText(t(key)).evaluate((element) => element.scrollIntoView());
  const chooseFile = (name, bytes) =>
    app.chooseFiles(() => pressRow(t('ticketImport.source.documents.title')), {
      name,
      mimeType: 'application/octet-stream',
      buffer: Buffer.from(bytes),
    });

  await app.navigate(routes.ticketImport({ tripId, mode: 'paste' }));
  await captureScene('paste');
  await app.getField(t('ticketImport.paste.label')).fill(HOTEL_CONFIRMATION);
  await app.pressButton(t('ticketImport.continue'));
  await app.expectText(t('ticketImport.review.save'));
  await captureScene('review-text');
  await pressRow('Your booking is confirmed');
  await captureScene('text-preview');
  await app.page
    .getByRole('dialog')
    .getByRole('button', { name: t('common.close') })
    .click();
  await app.page.getByRole('dialog').waitFor({ state: 'detached' });
  await pressRow('Harbour House Annex');
  await app.expectText(t('bookingEditor.prefilledHint'));
  await captureScene('prefilled');
  await scrollToText('bookingTypes.fields.pin');
  await captureScene('stay-fields');
  await app.pressButton(t('common.save'));
  await app.pressButton(t('bookingEditor.open'));
  await app.expectText(t('confirmations.title'));
  await scrollToText('bookingTypes.fields.accessDetails');
  await captureScene('saved-stay');
  await pressRow('Your booking is confirmed');
  await app.getButton(t('confirmations.delete')).waitFor();
  await captureScene('confirmation');

  await app.navigate(routes.ticketImport({ tripId }));
  await app.chooseFiles(
    () => pressRow(t('ticketImport.source.documents.title')),
    [loadUpload('family-trip/Airbnb-screenshot.png'), buildUpload('Pass.pkpass', 'PK')],
  );
  await app.getText(t('ticketImport.recognized.title')).waitFor();
  await captureScene('skipped-file');
  await scrollToText('ticketImport.recognized.title');
  await captureScene('recognized');
  await app.leaveScreen(t('common.close'));

  await app.navigate(routes.ticketImport({ tripId }));
  await captureScene('source');
  await chooseFile('notes.docx', 'Milk, eggs');
  await app.expectText(t('ticketImport.errors.unsupported.title'));
  await captureScene('invalid-file');
  await app.pressButton(t('sharing.import.chooseAnother'));
  const resumeReading = await pauseServiceMethod(app.page, 'fileStore', 'computeSha256');
  await chooseFile('Finnair e-ticket.pdf', pdf);
  await app.expectText(t('ticketImport.reading.title'));
  await captureScene('reading');
  await resumeReading();
  await app.expectText(t('ticketImport.review.found', { count: 2 }));
  await captureScene('review');
  await app.pressButton(t('bookingEditor.change'));
  await captureScene('trips');
  await app.pressButton(t('tripEditor.newTitle'));
  await captureDialog('new-trip');

  await app.navigate(routes.ticketImport({ tripId }));
  await chooseFile('Protected e-ticket.pdf', await protectPdf(pdf, 'Lindqvist'));
  await captureDialog('password');
  await app.expectText(t('ticketImport.notices.locked'));
  await app.pressButton(t('common.close'));
}
