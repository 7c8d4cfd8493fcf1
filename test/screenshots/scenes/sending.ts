import { routes } from '../../../src/lib/routes';
import { pauseServiceMethod } from '../scene-runner';

const TRIP = {
  name: 'Brown family trip',
  destination: 'London',
  startDate: '2027-06-12',
  endDate: '2027-06-14',
  bookings: [
    {
      type: 'flight',
      title: 'Flight out QWE789',
      code: 'QWE789 / RTY012',
      start: '2027-06-12 09:00',
      passengers: [{ name: 'Ben Brown' }],
    },
    { type: 'sight', title: 'Big Ben', start: '2027-06-13', place: { name: 'Westminster', city: 'London' } },
  ],
};

export async function visitSending({ app, page, t, captureScene }) {
  const { trip, bookings } = await app.insertTrip(TRIP);
  await page.getByText(t('sending.backup.offer')).last().scrollIntoViewIfNeeded();
  await captureScene('backup-offer');

  await app.navigate(routes.booking(bookings[0]));
  const resumeExport = await pauseServiceMethod(page, 'fileStore', 'openForWriting');
  await app.pressButton(t('common.more'));
  await page.getByRole('button', { name: t('sending.booking.action') }).click();
  await app.expectText(t('sharing.preparing'));
  await captureScene('booking');
  await Promise.all([page.waitForEvent('download'), resumeExport()]);

  await app.navigate(routes.planPreview(trip.id, 'file'));
  await page.getByRole('button', { name: 'Big •••' }).click();
  await app.expectText(t('sending.line.storedText'));
  await captureScene('plan-line');
  await app.pressButton(t('sending.line.restore'));
  await app.pressButton(t('common.done'));
  await captureScene('plan-preview');
  await Promise.all([page.waitForEvent('download'), app.pressButton(t('sharing.sendTripFile'))]);
}
