import { createCalendar } from '../../../../../test/support/structured-tickets';
import { readContent } from '../../../../../test/support/ticket-sources';

test.each([
  [
    'soon after a landing takes its zone',
    '20270612T190000Z',
    { time: '15:00', timeZone: 'America/New_York' },
  ],
  ['before the landing stays in UTC', '20270612T060000Z', { time: '06:00', timeZone: 'UTC' }],
  ['days after the landing stays in UTC', '20270615T190000Z', { time: '19:00', timeZone: 'UTC' }],
])('an event with no place %s', async (_name, start, expected) => {
  const calendar = createCalendar([
    ['SUMMARY:Flight LH 400 FRA to JFK', 'DTSTART:20270612T090000Z', 'DTEND:20270612T173000Z'],
    ['SUMMARY:Harbour tour', `DTSTART:${start}`],
  ]);
  const { bookings } = await readContent(Buffer.from(calendar));
  expect(bookings.find(({ type }) => type === 'event').start).toMatchObject(expected);
});
