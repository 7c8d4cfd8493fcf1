import { readFile } from 'node:fs/promises';
import { SAMPLE_PLACES } from '../../dev/seed/sample-places';
import { routes } from '../../src/lib/routes';
import { createAppDriver } from './support/app-driver';
import { expect, test } from './support/fixtures';
import { downloadIndexedMap } from './support/offline-map';

const HOTEL = {
  type: 'hotel',
  title: 'Hotel',
  start: '2027-08-10 15:00',
  end: '2027-08-13 11:00',
  place: SAMPLE_PLACES.esilGardenHotel,
};
const TRIP = { name: 'City break', startDate: '2027-08-10', endDate: '2027-08-13', timeZone: 'Asia/Almaty' };
const SIGHTS_BY_DAY = {
  'Wed 11': ['Nur Astana Mosque', 'Military History Museum', 'Astana Opera', 'Музей имени С. Сейфуллина'],
  'Thu 12': [
    'Әзірет Сұлтан мешіті',
    'Центральная Мечеть',
    'Национальный музей Республики Казахстан',
    'Свято-Успенский кафедральный собор',
  ],
};

const getHandles = ({ page }) => page.getByRole('button', { name: /^Move: / });
/** FlashList recycles its cells, so only their positions give the order. */
const listStops = (app) =>
  getHandles(app).evaluateAll((handles) =>
    handles
      .sort((first, second) => first.getBoundingClientRect().y - second.getBoundingClientRect().y)
      .map(({ ariaLabel }) => ariaLabel.slice('Move: '.length)),
  );

/** Waits for the animated scroll, during which any box that is read goes stale. */
async function scrollToDay(app, day) {
  const readTop = async (locator) => (await locator.boundingBox()).y;
  await expect(async () => {
    await app.page.getByRole('radio', { name: day }).click();
    const headingTop = await readTop(app.getButton(`Arrange ${day.slice(4)} August`));
    expect(Math.abs(headingTop - (await readTop(app.page.getByTestId('plan-list'))))).toBeLessThan(8);
  }).toPass({ intervals: [500], timeout: 60_000 });
}

/** `getTargetY` receives the box of `target`, measured once the handle is held. */
async function startDrag(app, title, target, getTargetY) {
  const handle = app.getButton(`Move: ${title}`);
  await handle.hover();
  await app.page.mouse.down();
  const targetY = getTargetY(await target.boundingBox());
  await app.page.mouse.move((await handle.boundingBox()).x + 22, targetY, { steps: 12 });
  await expect(app.page.getByTestId('drop-line')).toBeAttached();
}

async function sendTrip(sender, recipient) {
  await sender.pressButton('Share trip');
  const [download] = await Promise.all([
    sender.page.waitForEvent('download'),
    sender.getButton('Send trip file').click(),
  ]);
  const file = {
    name: download.suggestedFilename(),
    mimeType: 'application/zip',
    buffer: await readFile(await download.path()),
  };
  await recipient.page.getByLabel('Open from another app').setInputFiles(file);
  await recipient.page.getByRole('heading', { name: 'Import trip' }).waitFor();
}

test.describe(() => {
  // The dev panel needs a wide window.
  const viewport = { width: 1200, height: 1100 };
  test.use({ viewport });

  test('eight pasted sights are pinned offline, planned and ordered, and survive a restart, an import and a merge @tour', async ({
    app,
    page,
    browser,
  }) => {
    test.slow();
    await app.launch();
    const { trip } = await app.insertTrip({ ...TRIP, bookings: [HOTEL] });
    await app.navigate(routes.tripMap(trip.id));
    await downloadIndexedMap(app, trip.id);
    await app.enableAirplaneMode();

    await app.selectTab('Plan');
    await app.pressButton('Ideas');
    await app.getField('Add a place or paste a list').fill(
      Object.values(SIGHTS_BY_DAY)
        .flat()
        .map((name) => `- ${name}`)
        .join('\n'),
    );
    await app.expectText('8 places · 8 with a pin');
    await app.pressButton('Add 8 ideas');
    await app.pressButton('Show on map');
    await expect(app.getButton('Idea: Свято-Успенский кафедральный собор')).toBeVisible();
    await app.selectTab('Plan');
    await app.pressButton('Ideas 8');
    for (const [day, titles] of Object.entries(SIGHTS_BY_DAY)) {
      for (const title of titles) {
        await app.pressButton(`Pick a day: ${title}`);
        await page.getByTestId('idea-row').getByRole('button', { name: day }).click();
        await expect(page.getByTestId('idea-row').filter({ hasText: title })).toHaveCount(0);
      }
    }
    await app.pressButton('Back');
    // The offers cover the handles.
    await app.dismissToasts();

    async function readDay(phone, day) {
      await phone.page.getByRole('radio', { name: day }).click();
      const listDayStops = async () =>
        (await listStops(phone)).filter((title) => SIGHTS_BY_DAY[day].includes(title));
      await expect.poll(listDayStops).toHaveLength(4);
      return listDayStops();
    }
    const readPlan = async (phone) => [await readDay(phone, 'Wed 11'), await readDay(phone, 'Thu 12')];
    const [mosque, museum, opera, house] = await readDay(app, 'Wed 11');
    expect([mosque, museum, opera, house]).toEqual(SIGHTS_BY_DAY['Wed 11']);
    await scrollToDay(app, 'Wed 11');
    await startDrag(app, opera, app.getButton(`Move: ${mosque}`), ({ y }) => y + 5);
    await page.mouse.up();
    await expect.poll(() => readDay(app, 'Wed 11')).toEqual([opera, mosque, museum, house]);
    for (const day of Object.keys(SIGHTS_BY_DAY)) {
      const unordered = await readDay(app, day);
      await app.pressButton(`Arrange ${day.slice(4)} August`);
      await app.holdToasts();
      await page.getByRole('button', { name: /Shortest order/ }).click();
      await expect.poll(() => readDay(app, day)).not.toEqual(unordered);
      await expect(page.getByText(/^New order: /).last()).toBeVisible();
      await app.dismissToasts();
    }
    const plan = await readPlan(app);
    await app.reload();
    expect(await readPlan(app)).toEqual(plan);

    const companion = createAppDriver(await (await browser.newContext({ viewport })).newPage());
    await companion.launch();
    await sendTrip(app, companion);
    await companion.pressButton('Import');
    expect(await readPlan(companion)).toEqual(plan);
    await companion.page.getByRole('checkbox', { name: `Visited: ${plan[1][0]}` }).click();
    await companion.pressButton('Arrange 12 August');
    await companion.page.getByRole('button', { name: /Add a note/ }).click();
    await companion.getField('Note').fill('Bring a scarf');
    await companion.pressButton('Save');
    await sendTrip(companion, app);
    await app.pressButton('Merge 2 changes');
    expect(await readPlan(app)).toEqual(plan);
    await app.expectText('Bring a scarf');
    await expect(page.getByRole('checkbox', { name: `Visited: ${plan[1][0]}` })).toBeChecked();
    await companion.page.context().close();
  });
});

test('a drag scrolls to a distant day, and the menu, the swipe and a swap work beside it', async ({
  app,
  page,
}) => {
  await app.launch();
  const bookings = [
    ...['Tower', 'Park'].map((title, dayPosition) => ({
      type: 'sight',
      title,
      start: '2027-08-10',
      dayPosition,
    })),
    ...[10, 11, 12, 13].flatMap((day) =>
      [10, 12, 14, 16, 18].map((hour) => ({
        type: 'event',
        title: `Talk ${day}/${hour}`,
        start: `2027-08-${day} ${hour}:00`,
        code: 'T1',
      })),
    ),
  ];
  const { trip } = await app.insertTrip({ ...TRIP, bookings });
  const findDate = async (title) =>
    (await app.listBookings(trip.id)).find((booking) => booking.title === title)?.startAt.slice(0, 10);
  await app.navigate(routes.tripPlan(trip.id));
  await page.getByRole('radio', { name: 'Tue 10' }).click();
  await app.pressButton('Move: Tower');
  await page.getByRole('button', { name: /Move down/ }).click();
  await expect.poll(() => listStops(app)).toEqual(['Park', 'Tower']);

  await startDrag(app, 'Tower', page.getByTestId('plan-list'), ({ y, height }) => y + height - 4);
  await expect(app.getText('Talk 13/16')).toBeInViewport();
  await page.mouse.up();
  await expect.poll(() => findDate('Tower')).toBe('2027-08-13');
  await app.pressButton('Undo');
  await expect.poll(() => findDate('Tower')).toBe('2027-08-10');

  await page.getByRole('radio', { name: 'Tue 10' }).click();
  await app.swipeLeft(page.getByTestId('plan-row').filter({ hasText: 'Park' }));
  await app.pressButton('Delete');
  await expect.poll(() => findDate('Park')).toBeUndefined();
  await app.pressButton('Arrange 10 August');
  await page.getByRole('button', { name: /Swap with another day/ }).click();
  await page.getByRole('button', { name: /^Day 2/ }).click();
  await page.getByRole('checkbox', { name: /Talk 11\/10/ }).click();
  await app.pressButton('Swap the days');
  await expect
    .poll(() => Promise.all(['Tower', 'Talk 11/10', 'Talk 11/12'].map(findDate)))
    .toEqual(['2027-08-11', '2027-08-10', '2027-08-11']);
});
