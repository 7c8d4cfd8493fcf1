import { readFileSync } from 'node:fs';
import { findTile } from '../../src/lib/map-tiles';
import { openNewBooking, saveBooking } from './support/booking-editor';
import { expect, test } from './support/fixtures';
import { decodeBarcodes } from './support/pixels';
import { listStoredUrls } from './support/stored-tiles';
import { chooseTicketFiles, loadUpload, openTicketImport, pasteConfirmation } from './support/ticket-import';

const FARM = 'Agriturismo Il Poggio';
const FARM_ADDRESS = 'Località Il Poggio 12, 53026 Pienza (SI)';
const CITY_CENTERS = [
  { name: 'Istanbul', lat: 41.008, lon: 28.978 },
  { name: 'Rome', lat: 41.89, lon: 12.492 },
  { name: 'Florence', lat: 43.773, lon: 11.256 },
  { name: 'Pienza', lat: 43.077, lon: 11.679 },
];

/** The local time, the cover's badge, the main item's text, and what one tap on its ticket or driver button shows. */
const MOMENTS = [
  ['05T12:00+05:00', 'in 5 days', /Almaty → Istanbul.*TK 351 · 10 Jun, 06:35/, { barcode: /UB7K2M.*ALAIST/ }],
  [
    '10T05:05+05:00',
    'day 1 of 13',
    /boarding in 45 min.*05:50.*Terminal2.*Gate204.*24A–D.*Boarding passes.*Delayed\?/,
    { barcode: /ALAIST/ },
  ],
  ['10T11:30+03:00', 'day 1 of 13', /check-in from 14:00.*Sirkeci Mansion/, { address: /Taya Hatun Sokak/ }],
  ['12T23:30+03:00', 'day 3 of 13', /Check-out tomorrow.*Sirkeci Mansion/, { barcode: /^4417\.?902\.?338$/ }],
  ['13T10:00+03:00', 'day 4 of 13', /Istanbul → Rome.*TK 1865 · 12:45/, { fileName: 'TK-eticket.pdf' }],
  [
    '13T16:40+02:00',
    'day 4 of 13',
    /Trastevere.*Via della Lungaretta 42.*4471#.*0926/s,
    { address: /Via della Lungaretta 42/ },
  ],
  ['14T08:30+02:00', 'day 5 of 13', /Next · in 1 h.*Colosse.*09:30/, { barcode: /^SPCO882130$/ }],
  ['14T22:30+02:00', 'day 5 of 13', /Tonight.*Trastevere.*4471#/, { barcode: /^HMX4T9QZ2B$/ }],
  ['17T08:30+02:00', 'day 8 of 13', /9520 · 09:10.*Coach7.*11A–D/, { barcode: /K8XN45/ }],
  ['17T11:10+02:00', 'day 8 of 13', /Hertz.*Pick-up · 12:00/, { barcode: /^K7741093825$/ }],
  ['17T16:30+02:00', 'day 8 of 13', /check-in from 16:00.*Il Poggio/, { address: /53026 Pienza/ }],
  ['21T11:30+02:00', 'day 12 of 13', /Fiumicino.*Drop-off · 12:00/, { barcode: /^K7741093825$/ }],
  [
    '21T13:00+02:00',
    'day 12 of 13',
    /Rome → Istanbul.*TK 1866 · 15:25.*Terminal3/,
    { fileName: 'TK-eticket.pdf' },
  ],
  [
    '21T19:20+03:00',
    'day 12 of 13',
    /Istanbul → Almaty.*20:15.*Only 1 h 5 min to change/,
    { fileName: 'TK-eticket.pdf' },
  ],
];

async function saveReview(app) {
  await app.page.getByRole('button', { name: /^(Save|Update) (\d )?bookings?$/ }).click({ timeout: 90_000 });
  await expect(app.getButton('Add to plan')).toBeVisible();
}

async function enterFamilyTrip(app) {
  await app.pressButton('Create trip');
  await app.getField('Name').fill('Family holiday');
  await app.getField('Destination').fill('Istanbul, Rome, Florence');
  await app.getField('First day').fill('2027-06-10');
  await app.getField('Last day').fill('2027-06-22');
  await app.pressButton('Save');

  for (const fileNames of [['TK-eticket.pdf', 'Trenitalia.pdf', 'Colosseo.pdf'], ['TK351-boarding.pdf']]) {
    await openTicketImport(app);
    await chooseTicketFiles(
      app,
      fileNames.map((fileName) => loadUpload(`family-trip/${fileName}`)),
    );
    await saveReview(app);
  }
  for (const fileName of ['booking.txt', 'airbnb.txt', 'car.txt']) {
    await pasteConfirmation(app, readFileSync(`test/fixtures/family-trip/${fileName}`, 'utf8'));
    await saveReview(app);
  }

  await openNewBooking(app, 'Hotel', {
    Title: FARM,
    'Check-in: date': '2027-06-17',
    'Check-in: time': '16:00',
    'Check-out: date': '2027-06-21',
    'Check-out: time': '10:00',
  });
  await app.page.getByRole('button', { name: /^Hotel: / }).click();
  await app.getField('Search places').fill(FARM_ADDRESS);
  await app.getText(`Use “${FARM_ADDRESS}”`).click();
  await saveBooking(app);
}

test('the family trip goes from its tickets to its map, and offline the card follows each day @tour', async ({
  app,
  page,
}) => {
  test.slow();
  // The phone keeps the zone of home throughout.
  await app.launch({ now: '2027-06-01T12:00+05:00', timeZone: 'Asia/Almaty' });
  await enterFamilyTrip(app);
  await app.selectTab('Map');
  await app.pressButton('Download trip area');
  await page.getByRole('button', { name: /^Download \d areas$/ }).click();
  await expect(app.getText('Map offline')).toBeVisible({ timeout: 180_000 });

  await app.enableAirplaneMode();
  await app.reload('/');
  await app.expectText('Map offline');
  await expect(page.getByTestId('cover-map')).toBeVisible();
  const storedUrls = await listStoredUrls(page);
  const missingCities = CITY_CENTERS.filter(({ lat, lon }) => {
    const { x, y } = findTile(lon, lat, 14);
    return !storedUrls.some((url) => url.endsWith(`/14/${x}/${y}.pbf`));
  });
  expect(missingCities).toEqual([]);

  await app.setNow('2027-06-04T12:00+05:00');
  await app.expectText(/^\d places have no pin$/);
  const requestedUrls = await page.evaluate(() =>
    performance.getEntriesByType('resource').map(({ name }) => name),
  );
  expect(requestedUrls.filter((url) => /land-outline|cities/.test(url))).toEqual([]);

  const mainItem = page.getByTestId('main-item');
  for (const [time, badge, text, { barcode, fileName, address }] of MOMENTS) {
    await test.step(time, async () => {
      await app.setNow(`2027-06-${time}`);
      await expect(mainItem).toHaveText(text);
      await app.expectText(badge);
      await mainItem.getByRole('button', { name: address ? 'Show to driver' : /^Show ticket/ }).click();
      if (barcode) {
        await expect
          .poll(async () => (await decodeBarcodes(await page.screenshot()))[0]?.text ?? '')
          .toMatch(barcode);
      } else {
        await expect(mainItem).toBeHidden();
        await app.expectText(fileName ?? address);
      }
      await page.goBack();
    });
  }

  await page.getByRole('button', { name: /^Whole plan/ }).click();
  await expect(page.getByTestId('today-heading')).toHaveText(/Day 12.*Pienza → Rome → Istanbul/);
  await expect(page.getByRole('radio', { checked: true })).toHaveText('Mon 21');
  await app.expectText('Only 1 h 5 min to change');
});
