import { SAMPLE_PLACES } from '../../../dev/seed/sample-places';
import { createTicketPdf } from '../../../dev/server/sample-files/ticket-pdf';
import { routes } from '../../../src/lib/routes';
import { WALKING_DAY_NOW, WALKING_DAY_TRIP } from '../../support/walking-day-trip';

const { centralPark, riversideGrill, khanShatyr, astanaStation } = SAMPLE_PLACES;
const DATE = '2027-08-11';
const createTripFixture = (ticketBytes) => ({
  ...WALKING_DAY_TRIP,
  name: 'City break',
  bookings: [
    ...WALKING_DAY_TRIP.bookings.slice(0, 2),
    {
      type: 'sight',
      title: 'Khan Shatyr',
      start: DATE,
      place: khanShatyr,
      dayPosition: 4e7,
      isVisited: true,
    },
    {
      type: 'sight',
      title: 'Railway museum',
      start: DATE,
      place: astanaStation,
      dayPosition: 6e7,
      code: 'RM204',
      files: [{ fileName: 'Museum.pdf', bytes: ticketBytes }],
    },
  ],
  ideas: [
    { type: 'walk', title: 'Central Park', place: centralPark },
    {
      type: 'restaurant',
      title: 'Shashlik at Riverside Grill',
      place: riversideGrill,
      notes: 'Ask for the terrace',
      bookingDetails: { code: 'T-12' },
    },
    { type: 'sight', title: 'Flea market', place: { name: 'Flea market' } },
  ],
  dayNotes: [{ date: DATE, text: 'Buy the city card first' }],
});

export async function visitDayPlanning({ app, page, t, captureScene }) {
  const ticketPdf = await createTicketPdf([{ heading: 'Railway museum', lines: [] }]);
  const { trip } = await app.insertTrip(createTripFixture(new Uint8Array(ticketPdf)));
  const pressFirst = (name) => page.getByRole('button', { name }).first().click();
  async function captureAndClose(name) {
    await app.getButton(t('common.close')).waitFor();
    await captureScene(name);
    await app.pressButton(t('common.close'));
    await app.getButton(t('common.close')).waitFor({ state: 'hidden' });
  }
  await app.setNow(WALKING_DAY_NOW);
  await app.navigate(routes.tripPlan(trip.id));
  await app.expectText('Buy the city card first');
  await captureScene('plan');
  await app.pressButton(t('planner.moveItem', { title: 'Khan Shatyr' }));
  await captureAndClose('item-menu');
  await pressFirst(t('planner.dayMenu', { date: '11' }));
  await app.expectText(t('planner.swap.action'));
  await captureScene('day-menu');
  await pressFirst(t('planner.swap.action'));
  const lastDayButton = page
    .getByRole('dialog')
    .getByRole('button', { name: t('bookingEditor.dayNumber', { dayNumber: 3 }) });
  await lastDayButton.waitFor();
  await captureScene('day-chooser');
  await lastDayButton.click();
  await app.getButton(t('planner.swap.confirm')).waitFor();
  await page.getByRole('dialog').waitFor({ state: 'detached' });
  await captureAndClose('swap');
  await pressFirst('Buy the city card first');
  await captureAndClose('note');
  await app.navigate(
    routes.movePlan(trip.id, {
      kind: 'shift',
      fromDate: trip.startDate,
      lastDate: trip.endDate,
      toDate: '2027-09-01',
    }),
  );
  await captureAndClose('move-plan');

  await app.pressButton(t('ideas.chip', { value: 3 }));
  await app.pressButton(t('ideas.pickDayFor', { title: 'Central Park' }));
  await captureScene('ideas');
  await app.getText('Ask for the terrace').click();
  await captureAndClose('idea-editor');
  await app
    .getField(t('ideas.input'))
    .fill('https://maps.app.goo.gl/Ab\nCircus geo:51.146,71.419\nFlea market\nPlanetarium');
  await app.getButton(t('ideas.review.confirm', { count: 2 })).waitFor();
  await captureAndClose('review');
  await app.pressButton(t('ideas.showOnMap'));
  await app.pressButton(`${t('ideas.idea')}: Central Park`);
  await app.pressButton(t('ideas.pickDay'));
  await captureScene('idea-pin');

  await app.selectTab(t('trips.tabs.plan'));
  await app.pressButton(t('planner.moveItem', { title: 'Railway museum' }));
  await pressFirst(t('ideas.unschedule'));
  await app.pressButton(t('ideas.chip', { value: 4 }));
  await page.getByTestId('idea-row').getByText('Railway museum', { exact: true }).click();
  await pressFirst('Museum.pdf');
  await page.getByRole('heading', { name: 'Museum.pdf' }).waitFor();
  await captureScene('idea-file');
}
