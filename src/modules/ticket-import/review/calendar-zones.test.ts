import { readFileSync } from 'node:fs';
import { insertTripFixture } from '../../../../dev/seed/trip-fixture';
import { createTestServices } from '../../../../test/support/test-services';
import { readContent } from '../../../../test/support/ticket-sources';
import { loadTicketContext } from './ticket-context';
import { listProposals } from './ticket-proposals';

test('on a phone in London, calendars show the local time of their place or their own zone', async () => {
  const services = await createTestServices({ timeZone: 'Europe/London' });
  async function proposeValues(fileName, trip = undefined) {
    const ticket = await readContent(readFileSync(`test/fixtures/confirmations/${fileName}`));
    return listProposals(ticket, await loadTicketContext(services, trip)).map(({ values }) => values);
  }
  const expectedDinner = [
    { startDate: '2027-10-05', startTime: '19:00', endTime: '21:00', startTimeZone: 'Asia/Tokyo' },
  ];

  expect(await proposeValues('tokyo-hotel.ics')).toMatchObject([
    { type: 'hotel', startTime: '15:00', startTimeZone: 'Asia/Tokyo' },
  ]);
  expect(await proposeValues('tokyo-dinner.ics')).toMatchObject(expectedDinner);
  const { trip } = await insertTripFixture(services, {
    name: 'October',
    startDate: '2027-10-03',
    endDate: '2027-10-08',
    bookings: [],
  });
  expect(await proposeValues('tokyo-dinner.ics', trip)).toMatchObject(expectedDinner);
  expect(await proposeValues('custom-zone.ics')).toMatchObject(
    Array(10).fill({ startTime: '10:00', startTimeZone: 'Etc/GMT-2' }),
  );
});
