import { expect } from '@playwright/test';
import { routes } from '../../../src/lib/routes';

const BOOKINGS = [
  ['hotel', { name: 'Rixos President', address: 'улица Кунаева 7, Астана' }],
  ['restaurant', { name: 'Lisbon' }],
  ['event', { name: 'Astana Opera' }],
  ['walk', { name: 'The bench behind Aigerim’s' }],
].map(([type, place], index) => ({ type, title: place.name, start: `2027-08-0${index + 1} 15:00`, place }));

export async function visitPinLookup({ app, page, t, captureScene }) {
  const { trip } = await app.insertTrip({
    name: 'Summer in Astana',
    destination: 'Astana',
    startDate: '2027-08-01',
    endDate: '2027-08-05',
    timeZone: 'Asia/Almaty',
    bookings: BOOKINGS,
  });
  await app.setDeviceState({ connectionType: 'wifi' });
  await expect.poll(async () => (await app.listBookings(trip.id))[0].place.resolvedCity).not.toBeNull();
  await app.navigate(routes.tripMap(trip.id));
  await app.getButton(t('pins.findAll')).waitFor();
  await captureScene('no-pins');
  await app.setDeviceState({ connectionType: 'none' });
  await app.pressButton(t('pins.findAll'));
  await app.expectText(t('pins.offline'));
  await captureScene('offline');

  await app.setDeviceState({ connectionType: 'wifi' });
  await app.pressButton(t('pins.resume'));
  await page.getByRole('checkbox').first().waitFor();
  await captureScene('progress');
  await app.expectText(t('pins.review'));
  await captureScene('review');
}
