import { getLocalDate } from '@/lib/offset-date-time';
import { addDays, type PlainDate } from '@/lib/plain-date';
import { convertToOffsetDateTime } from '@/lib/time-zone';
import type { Services } from '@/services/services';
import { PALETTES } from '@/theme/tokens';
import { createCurrentTrip } from './current-trip';
import { SAMPLE_PLACES as places } from './sample-places';
import { insertTripFixture, type TripFixture } from './trip-fixture';

function createOtherTrips(today: PlainDate): TripFixture[] {
  const getDate = (dayOffset: number) => addDays(today, dayOffset);
  return [
    {
      name: 'Design conference',
      destination: 'Helsinki',
      startDate: getDate(17),
      endDate: getDate(19),
      color: PALETTES.light.train,
      timeZone: 'Europe/Helsinki',
      checklist: '[x] Finish the slides\nCheck in online\nLaptop charger',
      ideas: [{ type: 'sight', title: 'Oodi Library', place: places.oodi }],
      bookings: [
        {
          type: 'flight',
          title: 'Frankfurt → Helsinki',
          company: 'Finnair',
          code: 'Q4ZN8D',
          start: `${getDate(17)} 11:30`,
          end: `${getDate(17)} 15:00`,
          timeZone: 'Europe/Berlin',
          endTimeZone: 'Europe/Helsinki',
          place: places.frankfurtAirport,
          toPlace: places.helsinkiAirport,
          typeSpecificFields: { flightNumber: 'AY1412' },
        },
        {
          type: 'hotel',
          title: 'Harbour House',
          start: `${getDate(17)} 15:00`,
          end: `${getDate(19)} 11:00`,
          place: places.helsinkiHotel,
        },
        {
          type: 'event',
          title: 'Opening keynote',
          code: 'NDC-0417',
          start: `${getDate(18)} 09:30`,
          end: `${getDate(18)} 11:00`,
          place: places.finlandiaHall,
        },
        {
          type: 'restaurant',
          title: 'Speakers’ dinner',
          start: `${getDate(18)} 19:00`,
          place: { name: 'The old boathouse' },
        },
      ],
    },
    {
      name: 'Two weeks in Japan',
      destination: 'Tokyo, Kyoto',
      startDate: getDate(114),
      endDate: getDate(127),
      color: PALETTES.light.restaurant,
      timeZone: 'Asia/Tokyo',
      ideas: [
        { type: 'sight', title: 'Sensō-ji', place: places.sensoji, notes: 'Quiet before 8.' },
        { type: 'restaurant', title: 'Nishiki Market', place: places.nishikiMarket },
        { type: 'event', title: 'Sumo morning practice' },
      ],
      dayNotes: [{ date: getDate(120), text: 'Sit on the right to see Mount Fuji.' }],
      bookings: [
        {
          type: 'flight',
          title: 'Helsinki → Tokyo',
          company: 'Finnair',
          code: 'H2WP6T',
          start: `${getDate(114)} 17:45`,
          end: `${getDate(115)} 13:05`,
          timeZone: 'Europe/Helsinki',
          endTimeZone: 'Asia/Tokyo',
          place: places.helsinkiAirport,
          toPlace: places.hanedaAirport,
          typeSpecificFields: { flightNumber: 'AY61' },
        },
        {
          type: 'hotel',
          title: 'Ryokan in Asakusa',
          code: '77301945',
          start: `${getDate(115)} 15:00`,
          end: `${getDate(120)} 10:00`,
          place: places.asakusaRyokan,
        },
        {
          type: 'train',
          title: 'Tokyo → Kyoto',
          code: 'E48213',
          start: `${getDate(120)} 10:30`,
          end: `${getDate(120)} 12:44`,
          place: places.tokyoStation,
          toPlace: places.kyotoStation,
          typeSpecificFields: { trainNumber: 'Nozomi 27', coach: '7' },
        },
        {
          type: 'hotel',
          title: 'Kamo River Inn',
          code: 'KRI-5530',
          cancellationDeadline: { date: getDate(113), time: '18:00' },
          start: `${getDate(120)} 15:00`,
          end: `${getDate(127)} 11:00`,
          place: places.kyotoInn,
        },
        { type: 'sight', title: 'Fushimi Inari', start: getDate(121), place: places.fushimiInari },
      ],
    },
    {
      name: 'Lisbon weekend',
      destination: 'Lisbon',
      startDate: getDate(-91),
      endDate: getDate(-89),
      color: PALETTES.light.car_rental,
      timeZone: 'Europe/Lisbon',
      bookings: [
        {
          type: 'hotel',
          title: 'Casa do Miradouro',
          code: '6619024',
          start: `${getDate(-91)} 15:00`,
          end: `${getDate(-89)} 11:00`,
          place: places.lisbonGuesthouse,
        },
        { type: 'sight', title: 'Belém Tower', start: `${getDate(-90)} 10:30`, place: places.belemTower },
      ],
    },
  ];
}

/** Stores one trip in progress, two upcoming and one past. */
export async function insertSampleTrips(services: Services): Promise<void> {
  const today = getLocalDate(convertToOffsetDateTime(services.clock.getNow(), 'Asia/Almaty'));
  for (const fixture of [await createCurrentTrip(today), ...createOtherTrips(today)]) {
    await insertTripFixture(services, fixture);
  }
}
