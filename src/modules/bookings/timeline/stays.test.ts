import { buildResolvedTrip, createPlace } from '../../../../test/support/journeys';
import { buildTravellerTimeline } from './traveller-timeline';

test.each(['pin', 'city'])(
  'with each %s, a companion’s later flight does not postpone the check-in',
  (precision) => {
    const createFlight = (city, timeZone, start, end) => ({
      type: 'flight',
      title: city,
      start,
      end,
      timeZone,
      endTimeZone: 'Europe/Rome',
      place: createPlace(`${city} Airport`, precision),
      toPlace: createPlace('Rome Airport', precision),
    });
    const { bookings } = buildResolvedTrip({
      name: 'Reunion',
      startDate: '2027-06-08',
      endDate: '2027-06-12',
      timeZone: 'Europe/Rome',
      bookings: [
        createFlight('London', 'Europe/London', '2027-06-08 09:00', '2027-06-08 12:30'),
        createFlight('New York', 'America/New_York', '2027-06-08 18:00', '2027-06-09 08:00'),
        {
          type: 'hotel',
          title: 'Hotel',
          start: '2027-06-08 15:00',
          end: '2027-06-12 11:00',
          place: createPlace('Rome Hotel', precision),
        },
      ],
    });
    expect(buildTravellerTimeline(bookings).stays).toMatchObject([
      { checkInInstant: Date.parse('2027-06-08T15:00+02:00'), inboundLeg: { booking: { title: 'London' } } },
    ]);
  },
);
