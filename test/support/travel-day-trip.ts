/** 10 July holds a lounge, two departures and two any-time tickets. The rooms are booked past the flight's date. */
export const TRAVEL_DAY_TRIP = {
  name: 'Rome and New York',
  startDate: '2027-07-08',
  endDate: '2027-07-15',
  timeZone: 'Europe/Rome',
  bookings: [
    { type: 'hotel', title: 'Hotel Aurora', start: '2027-07-08 15:00', end: '2027-07-11 11:00' },
    { type: 'sight', title: 'Pantheon', code: 'PAN-1', start: '2027-07-10' },
    { type: 'sight', title: 'Castel Sant’Angelo', code: 'CAS-2', start: '2027-07-10' },
    {
      type: 'train',
      title: 'Leonardo Express',
      code: 'LEO-3',
      start: '2027-07-10 15:05',
      end: '2027-07-10 15:37',
      place: { name: 'Roma Termini' },
    },
    { type: 'restaurant', title: 'Lounge', start: '2027-07-10 16:30' },
    {
      type: 'flight',
      title: 'Rome → New York',
      code: 'X7K2QP',
      start: '2027-07-10 18:00',
      place: { name: 'Fiumicino' },
      toPlace: { name: 'JFK' },
    },
    {
      type: 'hotel',
      title: 'The Hudson',
      start: '2027-07-10 15:00',
      end: '2027-07-15 11:00',
      timeZone: 'America/New_York',
    },
  ],
};
