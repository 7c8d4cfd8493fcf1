import {
  expectTexts,
  launchApp,
  offerPickedFile,
  openRoute,
  pressControl,
  settleScreen,
} from './support/launch-app';
import { readdirSync } from 'node:fs';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { BOOKING_TYPES } from '@/lib/booking-kinds';
import { routes } from '@/lib/routes';
import { unscheduleBooking } from '@/modules/planner/schedule-idea';
import { insertTripFixture } from '../../dev/seed/trip-fixture';
import { ORGANISER_ROUTE_CHECKS } from './support/organiser-route-checks';

async function typeText(label, text) {
  fireEvent.changeText(screen.getByLabelText(label), text);
  await settleScreen();
}

/** For each file in app/, the steps that open its screen and check its content. */
const ROUTE_CHECKS = {
  ...ORGANISER_ROUTE_CHECKS,
  async index() {
    expectTexts('Kazakhstan', 'day 2 of 6', 'Baiterek Tower', /^Whole plan/);
  },
  async '+not-found'() {
    await openRoute('/missing');
    expectTexts('Nothing here');
  },
  async import() {
    await openRoute(`${routes.importFile}?fileId=0`);
    expectTexts('Could not open this file');
  },
  async 'ticket-import'({ trip }) {
    await openRoute(routes.ticketImport({ tripId: trip.id, mode: 'paste' }));
    expectTexts('Paste from clipboard');
    await openRoute(routes.ticketImport({ tripId: trip.id }), 'replace');
    const events = ['Circus', 'Zoo'].map(
      (title) => `BEGIN:VEVENT\nSUMMARY:${title}\nDTSTART:20270612T100000Z\nEND:VEVENT\n`,
    );
    offerPickedFile('Plans.ics', `BEGIN:VCALENDAR\n${events.join('')}END:VCALENDAR`);
    await pressControl('Choose a file');
    expectTexts('2 bookings found', 'Circus', 'Zoo');
  },
  async search() {
    await pressControl('Search');
    await typeText('Search bookings and trips', 'rtm4la');
    expectTexts('1 item', 'Astana → Burabay');
  },
  async 'settings/index'() {
    await pressControl('Settings');
    expectTexts('Evening before the trip', 'Back up all trips');
  },
  async 'settings/storage'() {
    await openRoute(routes.storage);
    expectTexts('By trip', 'Kazakhstan');
  },
  async 'settings/credits'() {
    await openRoute(routes.credits);
    expectTexts('OpenFreeMap', /^MIT/);
  },
  async 'pick/place'({ trip }) {
    await openRoute(routes.newBooking(trip.id, 'flight'));
    await pressControl(/^To:/);
    await typeText('Search places', 'LHR');
    expectTexts(/Heathrow/, 'Online search unavailable');
  },
  async 'pick/map-place'({ trip }) {
    await openRoute(routes.tripMap(trip.id));
    await pressControl('Search the map');
    await typeText('Search the map', 'байтерек');
    expectTexts(/^Download the offline map/, 'In this trip');
    await pressControl(/^Baiterek Tower/);
    expectTexts('Walk there', 'Show to driver');
    await pressControl('Search the map');
  },
  async address() {
    await openRoute(
      routes.placeAddress({ name: 'Sensō-ji', address: '仲見世通り', lat: 35.7, lon: 139.8 }, '浅草寺'),
    );
    expectTexts('浅草寺', 'Sensō-ji', 'Nearest street', '仲見世通り');
  },
  async 'pick/map-point'({ trip }) {
    await openRoute(routes.editTrip(trip.id));
    await pressControl(/^Map centre:/);
    await pressControl('Choose on map');
    expectTexts('Move the map to place the pin', /51\.143/);
  },
  async 'pick/plan-line'({ trip }) {
    await openRoute(routes.planPreview(trip.id, 'file'));
    await pressControl(/^Trip name/);
    expectTexts('Text to send', 'In your trip');
  },
  async 'trips/[tripId]/plan-preview'({ trip }) {
    await openRoute(routes.planPreview(trip.id, 'print'));
    expectTexts('Check the plan', 'Trip name', 'Print itinerary');
  },
  async 'pick/time-zone'({ trip }) {
    await openRoute(routes.newBooking(trip.id, 'sight'));
    await pressControl(/^Entry: time zone/);
    await typeText('Search time zones', 'Tokyo');
    expectTexts('Tokyo', 'UTC+9');
  },
  async 'trips/[tripId]/ideas/index'({ trip }) {
    await openRoute(routes.ideas(trip.id));
    await typeText('Add a place or paste a list', 'Circus geo:51.146,71.419\n');
    await pressControl('Pick a day: Circus');
    await pressControl(/ · (on your way|closest)$/);
    expectTexts(/^“Circus” is planned for/);
  },
  async 'trips/[tripId]/ideas/[ideaId]/index'({ trip }) {
    await openRoute(routes.ideas(trip.id));
    await typeText('Add a place or paste a list', 'Flea market\n');
    await pressControl(/^Flea market/);
    expect(screen.getByLabelText('Title')).toHaveDisplayValue('Flea market');
  },
  async 'trips/[tripId]/ideas/[ideaId]/files'({ services, trip, bookings }) {
    const { id, code, attachments } = bookings.find(({ title }) => title === 'Swan Lake');
    const { ideaId } = await act(() => unscheduleBooking(services, id));
    await openRoute(routes.idea({ tripId: trip.id, id: ideaId }));
    expectTexts(code);
    await pressControl(`Open ${attachments[0].fileName}`);
    expect(screen.UNSAFE_getByType('RNPDFPdfView').props.path).toContain(attachments[0].localPath);
  },
  async 'idea-import'({ trip }) {
    await openRoute(routes.ideas(trip.id));
    offerPickedFile('Saved.gpx', '<gpx><wpt lat="51.1" lon="71.4"><name>Planetarium</name></wpt></gpx>');
    await pressControl('Open a file of places');
    expectTexts('Planetarium', 'Add 1 idea');
  },
  async 'trips/[tripId]/day-note'({ trip }) {
    await openRoute(routes.dayNote(trip.id, '2027-06-11'));
    expectTexts(/^Note for (June 11|11 June)$/);
  },
  async 'trips/[tripId]/move-plan'({ trip }) {
    await openRoute(
      routes.movePlan(trip.id, { kind: 'swap', fromDate: trip.startDate, toDate: trip.endDate }),
    );
    expectTexts('Swap the days', /^Anything with a code/);
  },
  async 'trips/new'() {
    await pressControl('Create trip');
    expectTexts('New trip', 'First day');
  },
  async 'trips/[tripId]/edit'({ trip }) {
    await openRoute(routes.editTrip(trip.id));
    expect(screen.getByLabelText('Name')).toHaveDisplayValue('Kazakhstan');
  },
  async 'trips/[tripId]/index'() {
    await pressControl('Kazakhstan');
    expectTexts(/^Day 2 ·/, 'Along the Ishim');
    await pressControl('Bookings');
    expectTexts('All 13', 'X7K2QP');
    await pressControl('Map');
    expectTexts('Map not downloaded — pins shown on blank background');
  },
  async 'trips/[tripId]/find-pins'({ services }) {
    const { trip } = await act(() =>
      insertTripFixture(services, {
        name: 'Tuscany',
        startDate: '2026-05-01',
        endDate: '2026-05-02',
        bookings: [{ type: 'sight', title: 'Walk', start: '2026-05-01', place: { name: 'Il Poggio' } }],
      }),
    );
    await openRoute(routes.findPins(trip.id));
    expectTexts(/^Without a connection, only the offline map/, 'Il Poggio', 'Set pin');
  },
  async 'trips/[tripId]/walk'({ trip }) {
    const hotel = { name: 'Esil Garden Hotel', lat: 51.1339, lon: 71.4214 };
    await openRoute(routes.walk(trip.id, { name: 'Khan Shatyr', lat: 51.1325, lon: 71.4039 }, hotel));
    expectTexts(
      'From Esil Garden Hotel',
      /in a straight line$/,
      /^No route: this area is not on an offline map/,
    );
    await openRoute(routes.walk(trip.id, { ...hotel, lat: 91 }), 'replace');
    expectTexts('Nothing here');
  },
  async 'trips/[tripId]/map-areas'({ trip }) {
    await openRoute(routes.mapAreas(trip.id));
    expectTexts('Choose areas', /^Download \d areas$/);
  },
  async 'trips/[tripId]/readiness'({ trip }) {
    await openRoute(routes.readiness(trip.id));
    await pressControl('Not needed: No offline map yet');
    expect(screen.queryByLabelText('Download: No offline map yet')).toBeNull();
    expectTexts('Before you go');
  },
  async 'trips/[tripId]/bookings/new'({ trip }) {
    await openRoute(routes.newBooking(trip.id, 'hotel'));
    expectTexts('New hotel', 'Check-out');
  },
  async 'trips/[tripId]/bookings/[bookingId]/index'({ bookings }) {
    for (const type of BOOKING_TYPES) {
      const booking = bookings.find((candidate) => candidate.type === type);
      await openRoute(routes.booking(booking), 'replace');
      expectTexts(booking.title, booking.place.name, booking.code ?? 'Show on map');
    }
  },
  async 'trips/[tripId]/bookings/[bookingId]/edit'({ flight }) {
    await openRoute(routes.editBooking(flight));
    expectTexts('Edit flight', 'E-ticket.pdf');
    expect(screen.getByLabelText('Booking code')).toHaveDisplayValue('X7K2QP');
  },
  async 'trips/[tripId]/bookings/[bookingId]/codes'({ flight }) {
    await openRoute(routes.bookingCodes(flight));
    expectTexts('X7K2QP', 'Gate');
    expect(screen.UNSAFE_getAllByType('RNSVGPath').at(-1).props.d).toMatch(/^M\d/);
  },
  async 'trips/[tripId]/bookings/[bookingId]/address'({ flight }) {
    await openRoute(routes.bookingAddress(flight, flight.toPlace.id));
    expectTexts(flight.toPlace.name, 'Copy address');
  },
  async 'trips/[tripId]/bookings/[bookingId]/confirmation'({ services }) {
    const confirmations = [{ kind: 'email', subject: 'Your stay', text: 'Key box\t9034' }];
    const { bookings } = await act(() =>
      insertTripFixture(services, {
        name: 'Rome',
        startDate: '2026-05-01',
        endDate: '2026-05-02',
        bookings: [{ type: 'hotel', title: 'Flat', start: '2026-05-01 15:00', confirmations }],
      }),
    );
    await openRoute(routes.booking(bookings[0]));
    await pressControl('Your stay');
    expectTexts('Key box', '9034');
  },
  async 'trips/[tripId]/bookings/[bookingId]/files'({ flight }) {
    const [ticket, photo] = flight.attachments;
    await openRoute(routes.attachmentViewer(flight, ticket.id));
    const pdfView = screen.UNSAFE_getByType('RNPDFPdfView');
    expect(pdfView.props.path).toContain(ticket.localPath);
    fireEvent(pdfView, 'change', { nativeEvent: { message: 'loadComplete|2|595|842|[]' } });
    expectTexts('Page 1 of 2');
    await pressControl('Next file');
    expect(screen.getByLabelText(photo.fileName).props.source[0].uri).toContain(photo.localPath);
  },
};

test('every route in app/ has a check', () => {
  const routeNames = readdirSync('app', { recursive: true })
    .filter((path) => /(?<!_layout)\.tsx$/.test(path))
    .map((path) => path.replaceAll('\\', '/').replace('.tsx', ''));
  expect(Object.keys(ROUTE_CHECKS).sort()).toEqual(routeNames.sort());
});

test.each(Object.keys(ROUTE_CHECKS))('the route %s shows its content', async (routeName) => {
  const app = await launchApp();
  await ROUTE_CHECKS[routeName]({ ...app, flight: app.bookings[0] });
  expect(screen.getSegments()).toEqual(routeName.split('/').filter((segment) => segment !== 'index'));
});
