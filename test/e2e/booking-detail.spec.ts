import AxeBuilder from '@axe-core/playwright';
import { SAMPLE_PLACES as places } from '../../dev/seed/sample-places';
import { routes } from '../../src/lib/routes';
import { PALETTES } from '../../src/theme/tokens';
import { expect, test } from './support/fixtures';
import { decodeBarcodes, measureColorFraction } from './support/pixels';

const LONGEST_CODE = 'Бронь-№7/'.repeat(8).slice(0, 64);

const TRIP = {
  name: 'Kazakhstan',
  startDate: '2027-06-10',
  endDate: '2027-06-14',
  timeZone: 'Asia/Almaty',
  bookings: [
    {
      type: 'flight',
      title: 'Frankfurt → Astana',
      company: 'Air Astana',
      code: 'X7K2QP',
      start: '2027-06-10 18:55',
      end: '2027-06-11 04:25',
      timeZone: 'Europe/Berlin',
      endTimeZone: 'Asia/Almaty',
      place: places.frankfurtAirport,
      toPlace: places.astanaAirport,
      typeSpecificFields: { flightNumber: 'KC922', gate: 'B24' },
      passengers: [{ name: 'Mara Lindqvist', seat: '14A' }],
    },
    {
      type: 'hotel',
      title: 'Esil Garden Hotel',
      code: LONGEST_CODE,
      start: '2027-06-11 15:00',
      end: '2027-06-14 11:00',
      place: places.esilGardenHotel,
      typeSpecificFields: { phone: '+7 (7172) 55-01-42' },
      notes: 'Breakfast is from 7.',
    },
    { type: 'walk', title: 'Along the Ishim', start: '2027-06-12' },
  ],
};

const readClipboard = (page) => page.evaluate(() => navigator.clipboard.readText());

async function expectScannableCode(app, expectedText) {
  const qrCode = app.getButton(`Copy code ${expectedText}`).locator('svg');
  await expect(async () => {
    const screenshot = await qrCode.screenshot();
    const { width } = await qrCode.boundingBox();
    const [{ text, position, symbol }] = await decodeBarcodes(screenshot);
    const moduleSize = (position.topRight.x - position.topLeft.x) / symbol.width;
    expect(text).toBe(expectedText);
    expect(width).toBeGreaterThanOrEqual(240);
    expect(Math.min(position.topLeft.x, position.topLeft.y) / moduleSize).toBeCloseTo(4, 0);
    expect(
      measureColorFraction(screenshot, '#000000') + measureColorFraction(screenshot, '#ffffff'),
    ).toBeGreaterThan(0.98);
  }).toPass();
}

test('acceptance 3: the QR decodes to the booking code in both themes, and a tap copies it', async ({
  app,
  page,
}) => {
  await app.launch();
  const { trip } = await app.insertTrip(TRIP);
  await app.navigate(routes.tripBookings(trip.id));
  await app.getText('Frankfurt → Astana').click();
  await expectScannableCode(app, 'X7K2QP');
  await app.updateSettings({ theme: 'dark' });
  await expect
    .poll(async () => measureColorFraction(await page.screenshot(), PALETTES.dark.card))
    .toBeGreaterThan(0.1);
  await expectScannableCode(app, 'X7K2QP');

  await app.holdToasts();
  await app.pressButton('Copy code X7K2QP');
  await app.expectText('Copied');
  expect(await readClipboard(page)).toBe('X7K2QP');
});

test('a 64-character Cyrillic code scans on a narrow phone, also at full screen', async ({ app, page }) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await app.launch();
  const { bookings } = await app.insertTrip(TRIP);
  await app.updateSettings({ theme: 'dark' });
  await app.navigate(routes.booking(bookings[1]));
  await expectScannableCode(app, LONGEST_CODE);

  await app.pressButton('Full screen');
  await expect(app.getButton('Open details')).toBeVisible();
  await expectScannableCode(app, LONGEST_CODE);
});

test('the bookings tab filters by type, opens a ticket from its stub, and deletes with undo', async ({
  app,
  page,
}) => {
  await app.launch();
  const { trip } = await app.insertTrip(TRIP);
  await app.navigate(routes.tripBookings(trip.id));
  await expect(page.getByRole('radio')).toContainText(['All 3', 'Flight 1', 'Hotel 1', 'Walk 1']);

  await app.pressButton('Open the ticket for Frankfurt → Astana');
  await app.expectText('B24');
  await app.pressButton('Open details');
  for (const text of ['6 h 30 min', '+1', 'Frankfurt time, UTC+2', 'Astana time, UTC+5', 'Mara Lindqvist']) {
    await app.expectText(text);
  }
  await app.pressButton('Back');

  await page.getByRole('radio', { name: 'Walk 1' }).click();
  await expect(app.getText('Frankfurt → Astana')).toBeHidden();
  await app.holdToasts();
  await app.swipeLeft(app.getText('Along the Ishim'));
  await app.pressButton('Delete');
  await expect(page.getByRole('radio', { name: 'All 2' })).toBeChecked();
  await page.getByRole('radio', { name: 'Hotel 1' }).click();
  await app.pressButton('Undo');
  await app.expectText('Along the Ishim');
});

test('a hotel opened from home dials, copies its address and shows it to a driver and on the map', async ({
  app,
  page,
}) => {
  await app.launch();
  const hotel = (await app.insertTrip(TRIP)).bookings[1];
  await page.evaluate(() => {
    window.holdallDev.services.device.openUrl = async (url) => void (window.openedUrl = url);
  });
  await app.navigate(routes.booking(hotel));
  for (const text of ['3 nights', 'from 15:00', 'until 11:00', 'Breakfast is from 7.'])
    await app.expectText(text);
  const axeBuilder = new AxeBuilder({ page }).setLegacyMode().include('main').withTags(['wcag2a', 'wcag2aa']);
  await expect.poll(async () => (await axeBuilder.analyze()).violations).toEqual([]);

  await app.pressButton('Call +77172550142');
  await expect.poll(() => page.evaluate(() => window.openedUrl)).toBe('tel:+77172550142');

  await app.pressButton('Show to driver');
  await expect(app.getText('Kunayev Street 7, Astana')).toHaveCSS('font-size', '44px');
  await app.pressButton('Copy address');
  await expect.poll(() => readClipboard(page)).toBe('Esil Garden Hotel, Kunayev Street 7, Astana');
  await app.pressButton('Back');

  await app.pressButton('Show on map');
  await expect(page.getByRole('tab', { name: 'Map', selected: true })).toBeVisible();
  await expect(app.getButton('Open details')).toBeVisible();
  await app.expectText('Esil Garden Hotel');
  await app.pressButton('Back');
  await expect(page.getByRole('heading', { name: 'Trips' })).toBeVisible();
});
