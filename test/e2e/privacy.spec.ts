import { existsSync } from 'node:fs';
import { routes } from '../../src/lib/routes';
import { MAP_PALETTES } from '../../src/theme/map-palette';
import { createCompanionFile, createOwnFile } from '../support/companion-files';
import { ORGANISER_TRIP } from '../support/organiser-trip';
import { expect, test } from './support/fixtures';
import { CITY_CENTER_TRIP, downloadIndexedMap } from './support/offline-map';
import { measureColorFraction } from './support/pixels';
import {
  HOTEL_CONFIRMATION,
  chooseTicketFile,
  chooseTicketFiles,
  createReturnFlightPdf,
  loadUpload,
  openTicketImport,
  pasteConfirmation,
} from './support/ticket-import';

const REMOTE_CONTENT_EMAIL = `From: Kranich Hof <desk@hotel.example>
Disposition-Notification-To: desk@hotel.example
Content-Type: text/html; charset=utf-8

<link rel="stylesheet" href="https://hotel.example/mail.css"><script src="https://hotel.example/mail.js"></script>
<style>@import "https://hotel.example/font.css"; body { background: url(https://hotel.example/paper.png) }</style>
<pre>${HOTEL_CONFIRMATION}</pre>
<img src="https://hotel.example/pixel.gif"><iframe src="https://hotel.example/offer"></iframe>`;

/** Returns the kind of a request, or its method and URL when it is of no expected kind. */
function classifyRequest(request, baseUrl) {
  const { origin, protocol, pathname, search } = new URL(request.url());
  if (protocol === 'blob:' || protocol === 'data:') return 'app';
  if (origin === baseUrl && request.method() === 'GET') {
    if (pathname === '/geocoder/search') return 'search';
    if (!search && pathname.startsWith('/tile-server/')) return 'map';
    const filePath = pathname.startsWith('/vendor/')
      ? pathname.replace('/vendor', 'node_modules')
      : `dev/dist${pathname}`;
    if (existsSync(decodeURI(filePath))) return 'app';
  }
  return `${request.method()} ${request.url()}`;
}

test('a tour of the whole app requests only the map and place search', async ({
  app,
  page,
  context,
  baseURL,
}) => {
  test.slow();
  const pressRow = (name) => page.getByRole('button', { name }).first().click();
  async function importTripFile(file, buttonName) {
    await app.navigate('/');
    await app.chooseFiles(() => app.pressButton('Import'), file);
    await app.expectText('Import trip');
    await pressRow(buttonName);
    await expect(app.getButton('Share trip')).toBeVisible();
  }
  // A request to another origin is recorded, and never sent.
  await context.route(
    ({ origin, protocol }) => protocol.startsWith('http') && origin !== baseURL,
    (route) => route.abort(),
  );
  await app.launch({ hasSampleTrips: true });
  const trip = (await app.listTrips()).find(({ name }) => name === 'Kazakhstan');
  const flight = (await app.listBookings(trip.id))[0];

  const requests = [];
  const socketUrls = [];
  context.on('request', (request) => requests.push(request));
  page.on('websocket', (socket) => socketUrls.push(socket.url()));
  const listRequestKinds = () =>
    [...new Set(requests.map((request) => classifyRequest(request, baseURL))), ...socketUrls].sort();

  await test.step('launch, search, a booking, its code and its PDF', async () => {
    await app.reload('/');
    await app.pressButton('Search');
    await app.getField('Search bookings and trips').fill(flight.code);
    await pressRow(flight.title);
    await app.pressButton('Full screen');
    await app.pressButton('Back');
    await app.pressButton(`Open ${flight.attachments[0].fileName}`);
    await expect(page.locator('canvas:visible').first()).toBeVisible();
  });

  await test.step('settings, backup, storage and credits', async () => {
    await app.navigate('/settings');
    await Promise.all([page.waitForEvent('download'), pressRow('Back up all trips')]);
    await pressRow('Storage used');
    await app.expectText('By trip');
    await app.pressButton('Back');
    await pressRow('Map credits and licences');
    await app.expectText('@babel/runtime');
  });

  await test.step('the plan, the bookings, print, calendar, export and import', async () => {
    await app.navigate(`/trips/${trip.id}`);
    await app.selectTab('Bookings');
    const shareTrip = async (rowName) => {
      await app.pressButton('Share trip');
      await pressRow(rowName);
      await expect(page.getByRole('dialog')).toBeHidden();
    };
    await shareTrip('Print itinerary');
    await Promise.all([page.waitForEvent('download'), shareTrip('Export to calendar')]);
    const [download] = await Promise.all([page.waitForEvent('download'), shareTrip('Send trip file')]);
    await importTripFile(await download.path(), 'Import as a second trip');
  });

  await test.step('a booking from a PDF, and from pasted text', async () => {
    await openTicketImport(app);
    await chooseTicketFile(app, 'Boarding passes.pdf', await createReturnFlightPdf());
    await app.expectText('2 bookings found');
    await app.pressButton('Close');
    await pasteConfirmation(app, HOTEL_CONFIRMATION);
    await app.expectText('Kranich Hof');
    await app.pressButton('Close');
    await app.pressButton('Discard');
    await expect(app.getButton('Add to plan')).toBeVisible();
  });

  const { trip: organiserTrip } = await app.insertTrip({ ...ORGANISER_TRIP, exchangeRates: [] });

  await test.step('an e-mail with remote content, and text recognition', async () => {
    await app.navigate(routes.tripBookings(organiserTrip.id));
    await openTicketImport(app);
    await chooseTicketFile(app, 'Booking.eml', REMOTE_CONTENT_EMAIL);
    await app.expectText('Kranich Hof');
    await pressRow(/^Save/);
    await openTicketImport(app);
    await chooseTicketFiles(app, [loadUpload('family-trip/Airbnb-screenshot.png')]);
    await expect(app.getField('Confirmation number')).toBeVisible();
  });

  await test.step('ideas with links, a document, the checklist, costs and rates', async () => {
    await app.navigate(routes.ideas(organiserTrip.id));
    await app
      .getField('Add a place or paste a list')
      .fill('Hofburg https://maps.app.goo.gl/AbC123\nZoo https://maps.apple.com/?ll=47.2806,11.3978');
    await app.pressButton('Add 2 ideas');
    await expect(app.getButton('Pick a day: Hofburg')).toBeVisible();
    await app.navigate(routes.documents(organiserTrip.id));
    await pressRow(/^Travel insurance/);
    await app.expectText('TR-440918');
    await app.navigate(routes.checklist(organiserTrip.id));
    await page.getByRole('checkbox', { name: 'Sunscreen', exact: true }).click();
    await app.expectText('3 of 5');
    await app.navigate(routes.costs(organiserTrip.id));
    await app.pressButton('Total in my currency');
    await page.getByRole('radio', { name: 'EUR', exact: true }).click();
    await app.getField('1 GBP in EUR').fill('1.25');
    await app.leaveScreen('Save');
    await app.expectText('€869.50');
    await Promise.all([page.waitForEvent('download'), app.pressButton('Export as CSV')]);
  });

  await test.step('a merge, and the covers of the trips', async () => {
    for (const [file, buttonName] of [
      [await createOwnFile(), /^Import$/],
      [await createCompanionFile(), /^Merge \d+ changes/],
    ]) {
      await importTripFile(file, buttonName);
    }
    await app.navigate('/');
    await expect(page.getByTestId('cover-map').filter({ visible: true }).first()).toBeVisible();
  });

  await test.step('a new trip and the booking editor', async () => {
    await app.navigate('/trips/new');
    await app.getField('Name').fill('Hamburg weekend');
    await app.getField('First day').fill('2027-07-01');
    await app.getField('Last day').fill('2027-07-03');
    await app.leaveScreen('Save');
    await app.pressButton('Add to plan');
    await app.pressButton('Sight');
    await pressRow(/^Place: /);
  });
  expect(listRequestKinds()).toEqual(['app']);

  await test.step('place search, the map, Find all pins and a map download', async () => {
    await app.getField('Search places').fill('Buxtehude');
    await pressRow(/^Buxtehude/);
    await app.leaveScreen('Save');
    await expect(app.getButton('Add to plan')).toBeVisible();
    const [tower, dinner] = CITY_CENTER_TRIP.bookings;
    const concert = { ...dinner, title: 'Anniversary', code: 'Q4TR8Z', place: { name: 'Astana Opera' } };
    const {
      trip: { id },
    } = await app.insertTrip({ ...CITY_CENTER_TRIP, bookings: [tower, concert] });
    await app.navigate(routes.tripMap(id));
    await app.pressButton('Find all pins');
    await app.leaveScreen('Save 1 pin');
    await expect(app.getButton('Download trip area')).toBeVisible();
    await expect(app.getButton('Find all pins')).toBeHidden();
    await downloadIndexedMap(app, id);
  });

  await test.step('location, search in the stored map, and a walk', async () => {
    await app.pressButton('Show my location');
    const mapView = page.getByTestId('map-view').filter({ visible: true });
    const measureLocationDot = async () =>
      measureColorFraction(await mapView.screenshot(), MAP_PALETTES.light.userLocation);
    await expect.poll(measureLocationDot).toBeGreaterThan(0);
    await app.pressButton('Search the map');
    await page.getByRole('textbox').fill('pharmacy');
    await pressRow(/Pharmacy/);
    await app.pressButton('Walk there');
    await expect(page.getByRole('region', { name: 'Walking route' })).toContainText(/min walk/);
  });
  expect(listRequestKinds()).toEqual(['app', 'map', 'search']);
  const urls = requests.map((request) => new URL(request.url()));
  expect(urls.flatMap(({ searchParams }) => searchParams.get('q') ?? [])).toEqual([
    'Buxtehude',
    'Astana Opera',
  ]);
  expect(urls.filter(({ protocol }) => protocol !== 'data:').join()).not.toMatch(
    /weekend|Kazakhstan|Anniversary|Q4TR8Z/,
  );
});
