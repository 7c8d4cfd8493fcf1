import { routes } from '../../../src/lib/routes';
import { loadUpload } from '../../e2e/support/ticket-import';

const TRIP = {
  name: 'Lisbon fair',
  startDate: '2027-06-10',
  endDate: '2027-06-10',
  timeZone: 'Europe/London',
  bookings: [
    {
      type: 'flight',
      title: 'London → Lisbon',
      code: 'K7PQ2Z',
      start: '2027-06-10 11:05',
      end: '2027-06-10 13:45',
      typeSpecificFields: { flightNumber: 'BA502' },
      passengers: [{ seat: '14A' }],
    },
    {
      type: 'event',
      title: 'Client meeting',
      start: '2027-06-10 16:00',
      passengers: [{ name: 'Mary Smith' }],
    },
  ],
};
const REBOOKING =
  'Your flight BA502 on 10 June has been cancelled. We have rebooked you on BA504, departure 19:00, arrival 21:40.';

export async function visitChanges({ app, page, t, pressRow, restartApp, captureScene }) {
  const {
    trip,
    bookings: [flight],
  } = await app.insertTrip(TRIP);

  async function importPass(name, action, sceneName = undefined) {
    await app.navigate(routes.ticketImport({ tripId: trip.id }));
    await app.chooseFiles(
      () => pressRow(t('ticketImport.source.documents.title')),
      loadUpload(`changes/${name}.pkpass`),
    );
    await page.getByTestId('ticket-booking').waitFor();
    if (sceneName) await captureScene(sceneName);
    await app.pressButton(t(`ticketImport.review.actions.${action}`));
    await page.getByTestId('ticket-booking').waitFor({ state: 'detached' });
  }
  /** The restart removes the Undo toasts. */
  const openAfterRestart = (route) => restartApp().then(() => app.navigate(route));
  async function closeSheet() {
    await page
      .getByRole('dialog')
      .getByRole('button', { name: t('common.close') })
      .click();
    await page.getByRole('dialog').waitFor({ state: 'detached' });
  }

  await importPass('sasha1', 'addTraveller', 'question');
  await importPass('john', 'update');
  await openAfterRestart(routes.bookingCodes(flight));
  await page.getByTestId('pass-card').waitFor();
  await captureScene('pass');
  await pressRow(t('barcodes.choice.title'));
  await captureScene('ticket-choice');
  await closeSheet();

  await app.navigate(routes.editBooking(flight));
  await app.pressButton(t('changes.travellers.details'));
  await app.getText('Mary Smith').scrollIntoViewIfNeeded();
  await captureScene('travellers');
  await app.leaveScreen(t('common.close'));

  await app.navigate(routes.ticketImport({ tripId: trip.id, mode: 'paste' }));
  await app.getField(t('ticketImport.paste.label')).fill('Flight TP1363 is delayed by 20 minutes.');
  await app.pressButton(t('ticketImport.continue'));
  await app.expectText(t('changes.chooser.title'));
  await captureScene('which-booking');
  await pressRow('London → Lisbon');
  await app.leaveScreen(t('ticketImport.review.actions.update'));
  await app.pressButton(t('common.undo'));

  await importPass('john-delayed', 'update', 'delay');
  await openAfterRestart(routes.booking(flight));
  await app.getButton(t('changes.delay.action')).waitFor();
  await captureScene('delayed-booking');
  await app.pressButton(t('changes.delay.action'));
  await captureScene('delay-sheet');
  await closeSheet();
  await importPass('sasha2', 'addTraveller', 'older-ticket');
  await app.pressButton(t('common.undo'));

  await app.navigate(routes.ticketImport({ tripId: trip.id, mode: 'paste' }));
  await app.getField(t('ticketImport.paste.label')).fill(REBOOKING);
  await app.pressButton(t('ticketImport.continue'));
  await app.expectText(t('changes.headings.flight.rebooked'));
  await captureScene('rebooking');
  await app.leaveScreen(t('ticketImport.review.actions.update'));
  await app.getButton(t('common.undo')).waitFor();
  await openAfterRestart(routes.booking(flight));
  await app.getText(t('changes.kinds.delayed')).scrollIntoViewIfNeeded();
  await captureScene('history');
  await pressRow(t('barcodes.earlierPasses'));
  await pressRow('John Smith');
  await captureScene('earlier-pass');
  await app.pressButton(t('common.back'));

  await app.pressButton(t('common.more'));
  await pressRow(t('changes.cancellation.action'));
  await app.getText(t('changes.cancellation.banner')).scrollIntoViewIfNeeded();
  await captureScene('cancelled-booking');
  await openAfterRestart(routes.tripPlan(trip.id));
  await app.expectText(t('changes.kinds.cancelled'));
  await captureScene('cancelled-plan');
}
