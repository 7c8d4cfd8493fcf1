import { addDays, countDaysBetween, parsePlainDate, type PlainDate } from '@/lib/plain-date';
import { PALETTES } from '@/theme/tokens';
import { fetchBagTagPhoto, fetchTicketPdf } from './sample-files';
import { SAMPLE_PLACES as places } from './sample-places';
import type { TripFixture } from './trip-fixture';

const FLIGHT_PASSENGERS = [
  { name: 'Mara Lindqvist', seat: '14A' },
  { name: 'Jonas Lindqvist', seat: '14B' },
];

/** Encodes the mandatory fields of an IATA boarding pass. */
function encodeBoardingPass({ name, seat }: { name: string; seat: string }, date: PlainDate): string {
  const dayOfYear = String(countDaysBetween(`${date.slice(0, 4)}-01-01`, date) + 1).padStart(3, '0');
  const passengerName = name.toUpperCase().split(' ').reverse().join('/').padEnd(20);
  return `M1${passengerName}EX7K2QP FRANQZKC 0922 ${dayOfYear}Y0${seat}0042 100`;
}

/** Returns a trip of all nine types on whose second day `today` falls. */
export async function createCurrentTrip(today: PlainDate): Promise<TripFixture> {
  const getDate = (dayNumber: number) => addDays(today, dayNumber - 2);
  const formatDate = (dayNumber: number) => parsePlainDate(getDate(dayNumber)).format('D MMMM YYYY');
  const [boardingPasses, bagTag, hotelVoucher, trainTicket, operaTicket] = await Promise.all([
    fetchTicketPdf(
      'E-ticket.pdf',
      FLIGHT_PASSENGERS.map((passenger) => ({
        heading: 'Boarding pass',
        lines: [
          `Passenger: ${passenger.name}`,
          'Booking reference: X7K2QP',
          'Flight KC922',
          `Departs Frankfurt (FRA) ${formatDate(1)} 07:55`,
          `Arrives Astana (NQZ) ${formatDate(1)} 17:55`,
          'Boarding 07:15',
          `Terminal 2, gate 24, seat ${passenger.seat}`,
        ],
        barcode: { bcid: 'azteccode', text: encodeBoardingPass(passenger, getDate(1)) },
      })),
    ),
    fetchBagTagPhoto(),
    fetchTicketPdf('Hotel voucher.pdf', [
      {
        heading: 'Esil Garden Hotel',
        lines: [
          'Confirmation number: 4821903',
          `Check-in: ${formatDate(1)} from 15:00`,
          `Check-out: ${formatDate(4)} until 11:00`,
          'Double room with breakfast',
        ],
      },
    ]),
    fetchTicketPdf('Train ticket.pdf', [
      {
        heading: 'Электронный билет',
        lines: [
          'Поезд 705, вагон 4, места 21, 22',
          'Астана Нурлы Жол — Курорт Боровое',
          'Номер заказа: RTM4LA',
        ],
        barcode: { bcid: 'pdf417', text: `RTM4LA;705;04;021,022;${getDate(4)}` },
      },
    ]),
    fetchTicketPdf('Ballet tickets.pdf', [
      {
        heading: 'Swan Lake',
        lines: ['Astana Opera', `${formatDate(5)} 19:00`, 'Stalls, row 7, seats 11 and 12'],
        barcode: { bcid: 'qrcode', text: 'AO-77120-07-11' },
      },
    ]),
  ]);

  return {
    name: 'Kazakhstan',
    destination: 'Astana',
    startDate: getDate(1),
    endDate: getDate(6),
    centerName: 'Astana',
    centerLat: 51.1432,
    centerLon: 71.4261,
    color: PALETTES.light.flight,
    timeZone: 'Asia/Almaty',
    documents: [
      { category: 'insurance', title: 'Travel insurance', number: 'TR-440918', phone: '+49 69 90009 123' },
      { category: 'pass', title: 'National park permit', holderName: 'Jonas Lindqvist', number: 'NP-20714' },
    ],
    checklist: 'Bag:\n[x] Plug adapter\n[x] Hiking boots\nOn the way:\nBuy a SIM card\nSend postcards',
    costs: [
      { bookingIndex: 0, amount: 118_400, currency: 'EUR' },
      { bookingIndex: 1, amount: 9_600_000, currency: 'KZT', isPaid: false },
      { title: 'Taxi from the airport', category: 'transport', amount: 420_000, currency: 'KZT' },
    ],
    exchangeRates: [{ baseCurrency: 'EUR', quoteCurrency: 'KZT', rate: '590' }],
    ideas: [
      { type: 'sight', title: 'National Museum', place: places.nationalMuseum, notes: 'Closed on Mondays.' },
      { type: 'sight', title: 'Palace of Peace', place: places.pyramid },
    ],
    dayNotes: [
      { date: getDate(3), text: 'Nothing is booked. Pick something from Ideas, and buy food for the train.' },
    ],
    bookings: [
      {
        type: 'flight',
        title: 'Frankfurt → Astana',
        company: 'Air Astana',
        code: 'X7K2QP',
        start: `${getDate(1)} 07:55`,
        end: `${getDate(1)} 17:55`,
        boardingTime: '07:15',
        timeZone: 'Europe/Berlin',
        endTimeZone: 'Asia/Almaty',
        place: places.frankfurtAirport,
        toPlace: places.astanaAirport,
        typeSpecificFields: { flightNumber: 'KC922', terminal: '2', gate: '24' },
        passengers: FLIGHT_PASSENGERS,
        files: [boardingPasses, bagTag],
      },
      {
        type: 'hotel',
        title: 'Esil Garden Hotel',
        code: '4821903',
        start: `${getDate(1)} 15:00`,
        end: `${getDate(4)} 11:00`,
        place: places.esilGardenHotel,
        typeSpecificFields: { room: 'Double, river view', phone: '+7 7172 55 01 42' },
        notes: 'Breakfast is from 7 to 10:30. They keep luggage after check-out.',
        pin: '6052',
        accessDetails: 'Night door: 2580#\nWi-Fi password: esil-garden',
        files: [hotelVoucher],
        confirmations: [
          {
            kind: 'email',
            subject: 'Your stay is confirmed',
            sender: 'Reservations <stay@esil-garden.example>',
            sentDate: getDate(-40),
            text: [
              'Dear Mara Lindqvist, we look forward to your visit.',
              '',
              'Confirmation number\t4821903',
              `Check-in\t${formatDate(1)}, from 15:00`,
              `Check-out\t${formatDate(4)}, until 11:00`,
              'To pay on arrival\tKZT 96,000',
              '',
              'After 23:00, use the night door on the river side. Parking is free.',
            ].join('\n'),
          },
        ],
      },
      {
        type: 'walk',
        title: 'Along the Ishim',
        start: `${getDate(2)} 10:00`,
        end: `${getDate(2)} 11:30`,
        place: places.centralPark,
        typeSpecificFields: { distanceKm: '4' },
      },
      {
        type: 'sight',
        title: 'Baiterek Tower',
        code: 'BT-5512',
        start: `${getDate(2)} 14:00`,
        end: `${getDate(2)} 16:00`,
        place: places.baiterek,
        typeSpecificFields: { ticketCount: '2', openingHours: '10:00–21:00' },
      },
      {
        type: 'restaurant',
        title: 'Dinner by the river',
        start: `${getDate(2)} 19:30`,
        place: places.riversideGrill,
        typeSpecificFields: { guestCount: '2', reservationName: 'Lindqvist', phone: '+7 7172 55 01 87' },
      },
      {
        type: 'train',
        title: 'Astana → Burabay',
        company: 'KTZ',
        code: 'RTM4LA',
        start: `${getDate(4)} 12:10`,
        end: `${getDate(4)} 14:45`,
        place: places.astanaStation,
        toPlace: places.burabayStation,
        typeSpecificFields: { trainNumber: '705', platform: '3', coach: '4' },
        passengers: FLIGHT_PASSENGERS.map(({ name }, index) => ({ name, seat: String(21 + index) })),
        files: [trainTicket],
      },
      {
        type: 'car_rental',
        title: 'Car for the lakes',
        company: 'Steppe Wheels',
        code: 'SW-30981',
        start: `${getDate(4)} 15:00`,
        end: `${getDate(5)} 11:30`,
        place: places.burabayStation,
        typeSpecificFields: { vehicle: 'Compact SUV', phone: '+7 7163 55 01 09' },
        notes: 'Return it with a full tank.',
      },
      {
        type: 'hotel',
        title: 'Pine Shore Lodge',
        code: 'PSL-2207',
        start: `${getDate(4)} 15:00`,
        end: `${getDate(5)} 11:00`,
        place: places.pineLodge,
      },
      {
        type: 'bus',
        title: 'Burabay → Astana',
        company: 'Saryarka Lines',
        code: 'B8841620',
        start: `${getDate(5)} 12:00`,
        end: `${getDate(5)} 15:30`,
        place: places.burabayStation,
        toPlace: places.astanaBusStation,
        typeSpecificFields: { route: '214', platform: '2' },
      },
      {
        type: 'hotel',
        title: 'Esil Garden Hotel',
        code: '4821977',
        start: `${getDate(5)} 15:00`,
        end: `${getDate(6)} 11:00`,
        place: places.esilGardenHotel,
      },
      {
        type: 'event',
        title: 'Swan Lake',
        code: 'AO-77120',
        start: `${getDate(5)} 19:00`,
        end: `${getDate(5)} 21:45`,
        place: places.opera,
        typeSpecificFields: { entrance: 'Main', row: '7' },
        passengers: [{ seat: '11' }, { seat: '12' }],
        files: [operaTicket],
      },
      { type: 'sight', title: 'Khan Shatyr', start: getDate(6), place: places.khanShatyr },
      {
        type: 'flight',
        title: 'Astana → Frankfurt',
        company: 'Air Astana',
        code: 'X7K2QP',
        start: `${getDate(6)} 16:20`,
        end: `${getDate(6)} 19:50`,
        boardingTime: '15:40',
        delayMinutes: 45,
        endTimeZone: 'Europe/Berlin',
        place: places.astanaAirport,
        toPlace: places.frankfurtAirport,
        typeSpecificFields: { flightNumber: 'KC921', terminal: '1' },
        passengers: FLIGHT_PASSENGERS,
      },
    ],
  };
}
