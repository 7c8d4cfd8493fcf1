import { compact } from 'es-toolkit/array';
import { CONTEXT } from '../../../../test/fixtures/confirmations';
import { extractFromText } from './extract-from-text';

const FLIGHT_CODE = 'Booking reference: QX4T7B';
const FLIGHT = 'Flight NW 1166, 12 June 2027\n09:30 Frankfurt (FRA)\n11:35 Lisbon (LIS)';
const LATER_FLIGHT = 'Flight NW 1168, 12 June 2027\n14:10 Frankfurt (FRA)\n16:15 Lisbon (LIS)';
const FLIGHT_SUMMARY = 'flight QX4T7B 2027-06-12 09:30 FRA LIS';
const STAY = 'Booking number: 551204\nCheck-in: 12 June 2027\nCheck-out: 14 June 2027';
const TRAIN = `Train ticket\n${FLIGHT_CODE}\n\n12 June 2027, train 94\n09:03 Leeds\n09:31 York`;
const TRAIN_SUMMARY = 'train QX4T7B 2027-06-12 09:03 Leeds York';

async function summarizeBookings(text) {
  return (await extractFromText(text, CONTEXT)).map(({ type, code, start, end, needsDetails }) => {
    const places = [start, end].map(({ place }) => place?.iataCode ?? place?.name);
    return compact([type, code, start.date, start.time, ...places, needsDetails && '?']).join(' ');
  });
}

test.each([
  ['a cancellation', `Your booking has been cancelled\nHotel Avenida\n${STAY}`],
  ['an advertisement', `Summer sale\n${FLIGHT}`],
  ['a parking voucher', `Airport parking\n${FLIGHT_CODE}\n${FLIGHT}`],
  [
    'a receipt with only the times of purchase and boarding',
    'Biglietto autobus per un adulto\nAcquistato il 24/05/2027 alle 21:37\nNapoli - Matera\nPresentarsi alla fermata entro le 08:00',
  ],
])('finds no booking in %s', async (_name, text) => {
  expect(await summarizeBookings(text)).toEqual([]);
});

test.each([
  [
    'a boarding time with no departure time',
    'Gracias por volar con nosotros\nVuelo NW1166  Barcelona (BCN) - Palma (PMI)\nHora de embarque\n23/08/2027  19:05',
    ['flight 2027-08-23 BCN PMI ?'],
  ],
  [
    'labels in a second language',
    `Train ticket\n${FLIGHT_CODE}\nRoma Termini  Firenze\n10:10 22/07/2027  11:46 22/07/2027\nCarrozza 6  Posto 11A`,
    ['train QX4T7B 2027-07-22 10:10 Roma Termini Firenze'],
  ],
  [
    'a flight number after the destination in each heading',
    `${FLIGHT_CODE}\nTo Lisbon NW1166\n12 June 2027\nDeparture 09:30\nArrival 11:35\nFRA - LIS\nTo Frankfurt NW1167\n19 June 2027\nDeparture 12:30\nArrival 16:35\nLIS - FRA`,
    [FLIGHT_SUMMARY, 'flight QX4T7B 2027-06-19 12:30 LIS FRA'],
  ],
  [
    'a deadline after the word "arrive"',
    `${TRAIN}\nArrive at the station by 08:30. Gates close at 08:55.`,
    [TRAIN_SUMMARY],
  ],
  [
    'a replaced flight',
    `${FLIGHT_CODE}\n\nPrevious flight\n${LATER_FLIGHT}\n\nNew flight\n${FLIGHT}`,
    [FLIGHT_SUMMARY],
  ],
  [
    'an offer with a starting price',
    `${FLIGHT_CODE}\n${FLIGHT}\n\nHotel Avenida  Check-in 12 June  Check-out 14 June  from €90`,
    [FLIGHT_SUMMARY],
  ],
  [
    'two times for one route',
    `${FLIGHT_CODE}\n\n${FLIGHT}\n\n${LATER_FLIGHT}`,
    [`${FLIGHT_SUMMARY} ?`, 'flight QX4T7B 2027-06-12 14:10 FRA LIS ?'],
  ],
  [
    'an impossible flight duration',
    `${FLIGHT_CODE}\n${FLIGHT.replace('11:35', '23:35')}`,
    ['flight QX4T7B 2027-06-12 FRA LIS ?'],
  ],
  [
    'a journey with less evidence than the booked one',
    `${TRAIN}\nOnward travel\nYork - Whitby 10:00 - 11:40`,
    [TRAIN_SUMMARY, 'train QX4T7B 10:00 York Whitby ?'],
  ],
  ['a journey whose stop is not listed', `${FLIGHT_CODE}\n${FLIGHT}\n1 stop`, [`${FLIGHT_SUMMARY} ?`]],
  [
    'two venues with equal support',
    `Hotel Avenida\n\nHotel Miramar\n\n${STAY}`,
    ['hotel 551204 2027-06-12 ?'],
  ],
  ['a customer reference', `Customer reference: 900112\n${STAY}`, ['hotel 551204 2027-06-12 ?']],
  [
    'port codes that are also airport codes',
    `Ferry ticket\n${FLIGHT_CODE}\nPiraeus (PIR) → Naxos (JNX)\n12 June 2027  07:25  12:40`,
    ['QX4T7B 2027-06-12 07:25 Piraeus (PIR) Naxos (JNX)'],
  ],
])('fills no field wrongly from %s', async (_name, text, expected) => {
  expect(await summarizeBookings(text)).toEqual(expected);
});

test.each([
  [
    'two hotels',
    `Hotel Avenida\n${STAY}\nHotel Miramar\nBooking number: 551377\nCheck-in: 14 June 2027\nCheck-out: 17 June 2027`,
    ['hotel 551204 2027-06-12 Hotel Avenida', 'hotel 551377 2027-06-14 Hotel Miramar'],
  ],
  [
    'a table without column gaps',
    `${FLIGHT_CODE}\nFlight Date From To Check-in Departure Arrival\nNW1166 12.06.2027 Frankfurt (FRA) Lisbon (LIS) 07:30 09:30 11:35`,
    [FLIGHT_SUMMARY],
  ],
  [
    'a return journey beside the outbound one',
    `Train ticket\n${FLIGHT_CODE}\n\nOutbound       Return\n12 June 2027   14 June 2027\n09:03 Leeds    17:10 York\n09:31 York     17:38 Leeds`,
    [TRAIN_SUMMARY, 'train QX4T7B 2027-06-14 17:10 York Leeds'],
  ],
  [
    'a bus on a railway ticket',
    `${TRAIN}\n\n12 June 2027, bus 20\n10:00 York\n11:40 Whitby`,
    [TRAIN_SUMMARY, 'bus QX4T7B 2027-06-12 10:00 York Whitby'],
  ],
  [
    'local time beside Moscow time',
    'Поезд 015Е, заказ 551204\nОтправление: 12.06.2027 11:50 МСК (13:50 местное), Пермь\nПрибытие: 12.06.2027 23:44, Казань',
    ['train 551204 2027-06-12 13:50 Пермь Казань'],
  ],
])('reads %s', async (_name, text, expected) => {
  expect(await summarizeBookings(text)).toEqual(expected);
});

test.each([
  ['a menu', 'Flights | Hotels | Car hire | Offers\n\n', ''],
  ['a status bar', '9:41\nInbox\n\n', ''],
  ['a mail app’s timestamp', 'Bookings <mail@rail.example>\n29 Apr 2027, 14:02\nto me\n\n', ''],
  ['opening hours', '', '\n\nMon-Fri 09:00 - 17:30\nSat 10:00 - 14:00'],
  ['a payment', '', '\n\nDate\tCard\tAmount\n29 Apr 2027 14:02\tVisa\t€120.00'],
  ['advertised routes', '', '\n\nYou may also like\nBarcelona\nLondon to Paris\n£39'],
])('ignores %s', async (_name, before, after) => {
  expect(await summarizeBookings(before + TRAIN + after)).toEqual([TRAIN_SUMMARY]);
  expect(await summarizeBookings(`${before}${FLIGHT_CODE}\n${FLIGHT}${after}`)).toEqual([FLIGHT_SUMMARY]);
});

test.each([
  ['no times', 'Return\nFlight NW 1167, 19 June 2027\nLisbon (LIS) to Frankfurt (FRA)', '2027-06-19 LIS FRA'],
  ['only a number and a date', 'Return\nFlight NW 1167, 19 June 2027', '2027-06-19 LIS FRA'],
  [
    'a timetable with no places',
    'Return\n19 June 2027\nDeparture 12:30\nArrival 16:35',
    '2027-06-19 12:30 LIS FRA',
  ],
  [
    'a weekday that contradicts its date',
    'Flight NW 1167, Monday 19 June 2027\n12:30 Lisbon (LIS)\n16:35 Frankfurt (FRA)',
    '12:30 LIS FRA',
  ],
])('keeps and marks a return with %s', async (_name, text, expected) => {
  expect(await summarizeBookings(`${FLIGHT_CODE}\n${FLIGHT}\n\n${text}`)).toEqual([
    FLIGHT_SUMMARY,
    `flight QX4T7B ${expected} ?`,
  ]);
});

test('keeps all of 48 legs', async () => {
  const legs = Array.from(
    { length: 48 },
    (_, index) =>
      `Flight NW ${100 + index} ${index % 2 ? 'LIS-FRA' : 'FRA-LIS'} ${1 + (index >> 1)} June 2027 ${index % 2 ? '18:00' : '09:30'}`,
  );
  expect(await summarizeBookings(legs.join('\n'))).toHaveLength(48);
});

const RETURN_FLIGHT = 'Flight NW 1167, 19 June 2027\n12:30 Lisbon (LIS)\n16:35 Frankfurt (FRA)';
const RETURN_SUMMARY = 'flight ZP61KC 2027-06-19 12:30 LIS FRA';
const VISIT = 'Order number: 551204\nTickets: 2\nDate: 12 June 2027';

test.each([
  [
    'a code above each journey',
    `${FLIGHT_CODE}\n${FLIGHT}\n\nBooking reference: ZP61KC\n${RETURN_FLIGHT}`,
    [FLIGHT_SUMMARY, RETURN_SUMMARY],
  ],
  [
    'a code below each journey',
    `${FLIGHT}\n${FLIGHT_CODE}\n\n${RETURN_FLIGHT}\nBooking reference: ZP61KC`,
    [FLIGHT_SUMMARY, RETURN_SUMMARY],
  ],
  [
    'a long label of a record locator',
    `Booking number: 551204\n${FLIGHT}\nYour check-in code with Northwind: QX4T7B`,
    [FLIGHT_SUMMARY],
  ],
  [
    "a stay below an airline's code",
    `Booking number: 551204\nAirline PNR: QX4T7B\n${FLIGHT}\n\nHotel Avenida\nCheck-in: 12 June 2027\nCheck-out: 14 June 2027`,
    [FLIGHT_SUMMARY, 'hotel 551204 2027-06-12 Hotel Avenida'],
  ],
  [
    'a check-in reminder in one sentence',
    `Dear Ann, check-in for your flight NW 1166 from Frankfurt (FRA) to Lisbon (LIS) on 12 June 2027 at 09:30 is now open.\n${FLIGHT_CODE}`,
    [FLIGHT_SUMMARY],
  ],
  [
    'English times with a dot',
    `${FLIGHT_CODE}\nFlight NW 1166, 12 June 2027\n09.30\nFrankfurt (FRA)\n11.35\nLisbon (LIS)`,
    [FLIGHT_SUMMARY],
  ],
  [
    'a list of intermediate stops',
    `Train ticket\n${FLIGHT_CODE}\nLeeds → York\nvia Harrogate - Knaresborough\n12 June 2027, departure 09:03, arrival 10:15`,
    [TRAIN_SUMMARY],
  ],
  [
    'a dashed stop below each time',
    `Bus ticket\n${FLIGHT_CODE}\n12 June 2027\n13:15\nLyon - Perrache\n18:05\nTurin - Porta Susa`,
    ['bus QX4T7B 2027-06-12 13:15 Lyon - Perrache Turin - Porta Susa'],
  ],
  [
    "a route with a slash beside a ship's name",
    `${FLIGHT_CODE}\nRoute\tShip\tDeparts\nDublin / Holyhead\tAurora\t12 June 2027 08:05`,
    ['QX4T7B 2027-06-12 08:05 Dublin Holyhead'],
  ],
  [
    'an open ticket with hours of service',
    `${FLIGHT_CODE}\nJourney: Ilkley to Skipton\nTravel date: 12 June 2027\nFirst train 05:10, last train 23:25. Allow enough time for your flight.`,
    ['train QX4T7B 2027-06-12 Ilkley Skipton ?'],
  ],
  [
    'a flat that is called a rental',
    'Canal Studio\nEntire rental unit hosted by Lotte\n12 June 2027\nCheck-in is 15:00\n14 June 2027\nCheckout by 11:00\nBooking number: 551204',
    ['hotel 551204 2027-06-12 15:00 Canal Studio'],
  ],
  [
    'a branch after "pick-up at"',
    'Booking number: 551204\nFiat 500 or similar\nPick-up at Faro Airport\n12 June 2027 10:30\nReturn at Faro Airport\n19 June 2027 08:00',
    ['car_rental 551204 2027-06-12 10:30 Faro Airport Faro Airport'],
  ],
  [
    "a name that may be the guest's",
    'Ann Weber\n12 June 2027\n4 guests, 19:30\nYour reservation number is 551204',
    ['restaurant 551204 2027-06-12 19:30 ?'],
  ],
  [
    'a visit with no named venue',
    `${VISIT}\nEntry between 10:15 and 10:45\nThe museum is open daily from 9:00 to 17:00.`,
    ['event 551204 2027-06-12 10:15 ?'],
  ],
  ['a review request', `How was your stay?\nHotel Avenida\n${STAY.replaceAll('2027', '2026')}`, []],
  [
    'a review request above an upcoming flight',
    `We hope you enjoyed Frankfurt\n${FLIGHT_CODE}\n${FLIGHT}`,
    [FLIGHT_SUMMARY],
  ],
])('assigns the values of %s', async (_name, text, expected) => {
  expect(await summarizeBookings(text)).toEqual(expected);
});
