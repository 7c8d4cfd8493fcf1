import { expect, test } from './support/fixtures';

const TRIP = {
  id: 'trip',
  name: 'Prague',
  startDate: '2027-06-03',
  endDate: '2027-06-05',
  timeZone: 'Europe/Berlin',
};
const TRAIN = { id: 'train', type: 'train', title: 'Night train', start: '2027-06-03 12:00' };

const listPending = (page) => page.evaluate(() => window.holdallDev.services.reminderScheduler.listPending());
const getSwitch = (page, name) => page.getByRole('switch', { name, exact: true });

test('acceptance 6: a train two days ahead at 12:00 is announced at 12:00 tomorrow and at 09:00 on its day', async ({
  app,
  page,
}) => {
  await app.launch({ now: '2027-06-01T15:00+02:00', notificationPermission: 'granted' });
  await app.insertTrip({ ...TRIP, startDate: '2027-06-01' });
  await app.getText('Prague').click();
  await app.pressButton('Add to plan');
  await app.pressButton('Train');
  await app.getField('Title').fill('Night train');
  await app.getField('Booking code').fill('RTM4LA');
  await app.getField('Departs: date').fill('2027-06-03');
  await app.getField('Departs: time').fill('12:00');
  await app.pressButton('Save');

  const body = 'Train · Thu 3 Jun, 12:00';
  await expect
    .poll(() => listPending(page))
    .toMatchObject([
      { fireAt: Date.parse('2027-06-02T12:00+02:00'), title: 'In 24 hours: Night train', body },
      { fireAt: Date.parse('2027-06-03T09:00+02:00'), title: 'In 3 hours: Night train', body },
    ]);

  await getSwitch(page, 'Reminders').click();
  await expect.poll(() => listPending(page)).toEqual([]);
  await getSwitch(page, 'Reminders').click();
  await app.navigate('/settings');
  await getSwitch(page, 'A day before a booking').click();
  await page.getByRole('radio', { name: 'Русский' }).click();
  await expect.poll(() => listPending(page)).toMatchObject([{ title: 'Через 3 часа: Night train' }]);
});

test('a tapped reminder opens its booking, also from a cold start, and the booking lists its reminders', async ({
  app,
  page,
}) => {
  await app.launch();
  await app.insertTrip({ ...TRIP, bookings: [TRAIN] });
  await expect.poll(() => listPending(page)).toHaveLength(3);
  const { route } = (await listPending(page)).at(-1);

  await app.reload(`/?tappedReminder=${route}`);
  await app.expectText('Wed 2 Jun, 12:00');
  await app.pressButton('Back');
  await expect(app.getButton('Settings')).toBeVisible();

  await app.getText('Prague').click();
  await app.pressButton('Add to plan');
  await expect(page.getByRole('dialog')).toBeVisible();
  await page.evaluate((value) => window.holdallDev.services.reminderScheduler.simulateTap(value), route);
  await app.expectText('Thu 3 Jun, 09:00');
  await expect(page.getByRole('dialog')).toBeHidden();

  await getSwitch(page, 'Remind me about this').click();
  await expect.poll(() => listPending(page)).toMatchObject([{ title: 'Starts tomorrow: Prague' }]);
  await expect(app.getText('Thu 3 Jun, 09:00')).toBeHidden();
  await page.evaluate(() => window.holdallDev.services.reminderScheduler.simulateTap('/'));
  await expect(app.getButton('Settings')).toBeVisible();
});
