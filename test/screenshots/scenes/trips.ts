import { expect } from '@playwright/test';
import { routes } from '../../../src/lib/routes';

export async function visitHome({ app, page, t, captureScene }) {
  await app.expectText('Baiterek Tower');
  await page.getByRole('button', { name: 'Kazakhstan' }).getByTestId('cover-map').waitFor();
  await captureScene('trips');
  await app.pressButton(t('home.search'));
  await captureScene('search');
  await app.getField(t('search.label')).fill('astana');
  await app.expectText('Along the Ishim');
  await captureScene('search-results');
  await app.getField(t('search.label')).fill('zanzibar');
  await app.expectText(t('search.noResults'));
  await captureScene('search-no-results');
  await app.navigate(routes.ideaImport('places'));
  await app.expectText(t('ideas.review.chooseTrip'));
  await captureScene('trip-for-places');
}

export async function visitTrip({ app, page, t, tripId, upcomingTripId, captureScene }) {
  await app.navigate(routes.tripPlan(tripId));
  await captureScene('plan');
  await app.pressButton(t('trips.addBooking'));
  await captureScene('quick-add');
  await app.pressButton(t('common.close'));
  await app.swipeLeft(page.getByTestId('plan-row').filter({ hasText: 'Along the Ishim' }));
  await captureScene('swipe');
  await app.holdToasts();
  await app.pressButton(t('common.delete'));
  await captureScene('undo');
  await page
    .getByTestId('plan-row')
    .filter({ hasText: 'Baiterek Tower' })
    .evaluate((row) => row.scrollIntoView({ block: 'center' }));
  await app.swipeLeft(page.getByTestId('plan-row').filter({ hasText: 'Baiterek Tower' }));
  await app.pressButton(t('common.delete'));
  const undoButtons = app.getButton(t('common.undo'));
  await app.expectText(t('trips.bookingDeleted', { title: 'Baiterek Tower' }));
  await captureScene('undo-stack');
  await undoButtons.first().click();
  await expect(undoButtons).toHaveCount(1);
  await undoButtons.click();
  await app.selectTab(t('trips.tabs.bookings'));
  await captureScene('bookings');
  await app.navigate(routes.tripPlan(upcomingTripId));
  await captureScene('readiness');
}

export async function visitTripEditor({ app, t, tripId, captureScene, captureDialog }) {
  await app.navigate(routes.newTrip);
  await captureScene('new');
  await app.pressButton(t('common.save'));
  await captureScene('errors');
  await app.navigate(routes.editTrip(tripId));
  await captureScene('existing');
  await app.pressButton(t('tripEditor.delete'));
  await captureDialog('delete');
}

export async function visitEmptyStates({ app, t, captureScene }) {
  const { trip } = await app.insertTrip({ name: 'Porto', startDate: '2027-07-09', endDate: '2027-07-11' });
  await app.navigate(routes.tripPlan(trip.id));
  for (const tab of ['plan', 'bookings', 'map']) {
    await app.selectTab(t(`trips.tabs.${tab}`));
    await captureScene(tab);
  }
  await app.navigate(routes.ideas(trip.id));
  await app.expectText(t('ideas.empty.title'));
  await captureScene('ideas');
  await app.navigate(routes.tripPlan('unknown'));
  await captureScene('not-found');
  await app.navigate('/unknown');
  await captureScene('unknown-route');
  for (const { id } of await app.listTrips()) {
    await app.navigate(routes.editTrip(id));
    await app.pressButton(t('tripEditor.delete'));
    await app.pressButton(t('common.delete'));
    await expect(app.getButton(t('home.settings'))).toBeVisible();
  }
  await app.expectText(t('home.empty.title'));
  await captureScene('home');
}
