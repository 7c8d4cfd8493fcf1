import { SAMPLE_PLACES } from '../../dev/seed/sample-places';

const { esilGardenHotel, baiterek, opera, khanShatyr } = SAMPLE_PLACES;

/** A day on foot in Astana. There is too little time for the walk to the concert. */
export const WALKING_DAY_TRIP = {
  name: 'Astana on foot',
  startDate: '2027-08-10',
  endDate: '2027-08-12',
  timeZone: 'Asia/Almaty',
  bookings: [
    {
      type: 'hotel',
      title: 'Esil Garden Hotel',
      start: '2027-08-10 15:00',
      end: '2027-08-12 11:00',
      place: esilGardenHotel,
    },
    {
      type: 'sight',
      title: 'Baiterek Tower',
      start: '2027-08-11 14:00',
      end: '2027-08-11 16:00',
      place: baiterek,
    },
    { type: 'event', title: 'Organ concert', start: '2027-08-11 16:15', place: opera },
    { type: 'restaurant', title: 'Dinner', start: '2027-08-11 19:00', place: khanShatyr },
    { type: 'restaurant', title: 'Drinks', start: '2027-08-11 21:00', place: { name: 'Astana' } },
  ],
};

export const WALKING_DAY_NOW = '2027-08-11T13:00:00+05:00';
