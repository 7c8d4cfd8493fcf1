import { routes } from '../../src/lib/routes';
import { simulateFontScale } from '../screenshots/font-scale';
import { EDITOR_TRIP } from './support/booking-editor';
import { expect, test } from './support/fixtures';

const BOOKINGS = [
  {
    type: 'flight',
    title: 'Франкфурт → Хельсинки',
    start: '2027-06-10 09:20',
    code: 'X7K2QP',
    passengers: [{ name: 'Александр Пономаренко', seat: '14A' }],
  },
  {
    type: 'hotel',
    title: 'Апартаменты',
    start: '2027-06-10 15:00',
    end: '2027-06-12 10:00',
    code: 'HMX4T9QZ2B',
  },
];

/** Runs in the page. Returns the visible words that span two lines. */
function listBrokenWords() {
  const brokenWords = [];
  const walker = document.createTreeWalker(document.querySelector('main'), NodeFilter.SHOW_TEXT);
  const range = document.createRange();
  for (let node = walker.nextNode(); node; node = walker.nextNode()) {
    if (node.parentElement.closest('[aria-hidden=true]')) continue;
    for (const { 0: word, index } of node.textContent.matchAll(/[\p{L}\d]+/gu)) {
      range.setStart(node, index);
      range.setEnd(node, index + word.length);
      if (new Set([...range.getClientRects()].map(({ top }) => top)).size > 1) brokenWords.push(word);
    }
  }
  return brokenWords;
}

test.use({ locale: 'ru-RU', viewport: { width: 320, height: 1600 } });

test('doubled text keeps its words whole on a small phone', async ({ app, page }) => {
  await app.launch();
  await simulateFontScale(page, 2);
  const { trip, bookings } = await app.insertTrip({ ...EDITOR_TRIP, bookings: BOOKINGS });

  async function expectWholeWords(shownText) {
    await app.expectText(shownText);
    expect(await page.evaluate(listBrokenWords)).toEqual([]);
  }

  await app.navigate(routes.tripPlan(trip.id));
  await expectWholeWords('Франкфурт → Хельсинки');
  await app.selectTab('Брони');
  await expectWholeWords('HMX4T9QZ2B');
  await app.navigate(routes.booking(bookings[0]));
  await expectWholeWords('Александр Пономаренко');
  await app.navigate(routes.booking(bookings[1]));
  await expectWholeWords('Номер подтверждения');
  await app.navigate(routes.settings);
  await expectWholeWords('Восстановить из копии');
});
