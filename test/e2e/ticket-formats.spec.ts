import { readFileSync } from 'node:fs';
import { FLIGHT_TEXT, createEmail } from '../support/ticket-texts';
import { openTrip } from './support/booking-editor';
import { expect, test } from './support/fixtures';
import { chooseTicketFile, openTicketImport } from './support/ticket-import';

test('an e-mail with a screenshot and a truncated PDF is read with no request and no script', async ({
  app,
  page,
  baseURL,
}) => {
  const trackerUrls = [];
  await page.route('**/tracker/*', (route) => trackerUrls.push(route.request().url()) && route.abort());
  const html = `<link rel="stylesheet" href="${baseURL}/tracker/a.css"><script>window.hasScriptRun = true</script>
    <img src="${baseURL}/tracker/b.png" onerror="window.hasScriptRun = true"><pre>${FLIGHT_TEXT}</pre>`;
  const message = createEmail(
    ['Subject: Our trip'],
    ['text/html; charset=windows-1251', html],
    ['image/png; name="Flat.png"', readFileSync('test/fixtures/family-trip/Airbnb-screenshot.png')],
    ['application/pdf; name="Invoice.pdf"', readFileSync('test/fixtures/confirmations/truncated.pdf')],
  );
  await openTrip(app);
  await app.enableAirplaneMode();
  await openTicketImport(app);
  await chooseTicketFile(app, 'Our trip.eml', message);

  await app.expectText('2 bookings found');
  await app.expectText(/HMX4T9QZ2B/);
  await app.expectText(/This file is damaged/);
  expect([trackerUrls, await page.evaluate(() => window.hasScriptRun)]).toEqual([[], undefined]);
});
