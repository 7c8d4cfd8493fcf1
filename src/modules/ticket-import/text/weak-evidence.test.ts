import { compact } from 'es-toolkit/array';
import { CONTEXT } from '../../../../test/fixtures/confirmations';
import { extractFromText } from './extract-from-text';

const CODE = 'Booking reference: QX4T7B';

async function summarizeBookings(text) {
  return (await extractFromText(text, CONTEXT)).map(({ type, code, start, end, needsDetails }) => {
    const places = [start, end].map(({ place }) => place?.iataCode ?? place?.name);
    return compact([type, code, start.date, start.time, ...places, needsDetails && '?']).join(' ');
  });
}

test.each([
  [
    'a vehicle in the title of a film',
    `Night Train to Lisbon\nSaturday, May 8 at 7:20 PM\nMeridian Theatre\n1501 7th Ave, Seattle, WA 98101\n${CODE}\nEnjoy the movie!`,
    ['event QX4T7B 2027-05-08 19:20 Meridian Theatre'],
  ],
  [
    'a statement of past flights',
    'Date\tFlight\tRoute\tMiles\n3 Apr 2027\tDL 1422\tRDU - ATL\t356\n9 Apr 2027\tDL 2210\tATL - RDU\t356',
    [],
  ],
  [
    'captions below their values',
    'La Zarzamora\nTu reserva está confirmada\n14/05/2027\nFecha\n21:30\nHora\n4\nPersonas',
    ['restaurant 2027-05-14 21:30 La Zarzamora'],
  ],
  [
    'two names above the date of a table',
    `Saltmarsh\nCara Bloom\n22 May 2027, 13:00\nTable for 6\n${CODE}`,
    ['restaurant QX4T7B 2027-05-22 13:00 ?'],
  ],
  [
    'the only name above the dates of a stay',
    'The Olive Court\nConfirmation: #551204\nCheck-in: 12 June 2027\nCheck-out: 14 June 2027',
    ['hotel 551204 2027-06-12 The Olive Court'],
  ],
  [
    'guests who have paid in advance',
    `${CODE}\n26 June 2027, 08:15\n2 adults\nTotal: €120.00`,
    ['QX4T7B 2027-06-26 08:15 ?'],
  ],
  [
    'times in two formats',
    `Bus ticket\n${CODE}\nLeeds to York\nDate: 11 June 2027\nDeparture: 14:15 (2:15 PM)\nArrival: 15:05 (3:05 PM)`,
    ['bus QX4T7B 2027-06-11 14:15 Leeds York'],
  ],
  [
    'a stay whose dates are a range, below a flight',
    `${CODE}\nFlight NW 1166, 12 June 2027\n09:30 Frankfurt (FRA)\n11:35 Lisbon (LIS)\n\nHotel Avenida\nRua Augusta 12, 1100-053 Lisboa\n12 June 2027 - 14 June 2027\nCheck-in: 15:00\nCheck-out: 11:00`,
    ['flight QX4T7B 2027-06-12 09:30 FRA LIS', 'hotel QX4T7B 2027-06-12 15:00 Hotel Avenida'],
  ],
])('reads %s', async (_name, text, expected) => {
  expect(await summarizeBookings(text)).toEqual(expected);
});

const FLIGHT = 'Flight NW 1166, 12 June\n09:30 Frankfurt (FRA)\n11:35 Lisbon (LIS)';
const TOTAL = 'Total: €120.00';

describe.each([
  [`${CODE}\n${FLIGHT}`, 'flight QX4T7B 2027-06-12 09:30 FRA LIS'],
  [
    'Order number: 551204\nTrain 2410, 12 June\n09:30 Leeds\n10:05 York',
    'train 551204 2027-06-12 09:30 Leeds York',
  ],
  [`Hotel Avenida\n${CODE}\nCheck-in: 12 June\nCheck-out: 14 June`, 'hotel QX4T7B 2027-06-12 Hotel Avenida'],
  [
    'Bestellnummer: 551204\nKonzert am 12. Juni, 20:00 Uhr\nVeranstaltungsort: Alte Mühle',
    'event 551204 2027-06-12 20:00 Alte Mühle',
  ],
])('booking %#', (text, expected) => {
  test.each([
    [
      'the date of a law',
      'Your rights on a flight under the regulation of 11 February 2004 are not affected.',
    ],
    ['a later date in a notice', 'From 12 October 2027 you will need another form to travel with us.'],
    [
      'a regulator’s reference',
      'We are licensed and supervised by the national authority, firm reference number 774120.',
    ],
    ['a card with a starting price', 'Lisbon to Frankfurt\n19 June, 18:50\nfrom €39'],
    ['priced routes', 'Lisbon - Rome, 12 Sep, €29.99\nLisbon - Porto, 3 Oct, €24.99'],
    ['suggestions', 'You might also like\nYork to Durham\n20 June 2027, 10:00'],
    [
      'an offered car',
      'Car rental\nPick up: Lisbon Airport, 12 June 2027 13:00\nDrop off: Lisbon Airport, 14 June 2027 13:00\nFiat 500 or similar €21.40\nAdd a car',
    ],
  ])('is not changed by %s below it', async (_name, aside) => {
    expect(await summarizeBookings(`${text}\n${TOTAL}\n\n${aside}`)).toEqual([expected]);
  });
});

test.each([
  ['equal labels', 'Booking number: 551204\nConfirmation number: 889120', undefined],
  [
    'a repeated code',
    'Booking number: 551204\nConfirmation number: 889120\nQuote 889120 at the desk',
    '889120',
  ],
  ['a generic label', 'Reference number: 551204\nConfirmation number: 889120', '889120'],
  ['one label for each room', 'Booking number: 551204\nBooking number: 551205', '551204'],
])('chooses among two codes with %s', async (_name, text, expectedCode) => {
  const bookings = await extractFromText(
    `Hotel Avenida\n${text}\nCheck-in: 12 June 2027\nCheck-out: 14 June 2027`,
    CONTEXT,
  );
  expect(bookings.map(({ code }) => code)).toEqual([expectedCode]);
});

test.each([
  [
    'two possible times',
    `Restaurant Saltmarsh\n${CODE}\nTable for 2\n22 May 2027, 18:00 or 20:30`,
    ['restaurant QX4T7B 2027-05-22 Restaurant Saltmarsh'],
  ],
  [
    'two possible dates',
    `Restaurant Saltmarsh\n${CODE}\nTable for 2\n22 May or 23 May, 18:00`,
    ['restaurant QX4T7B 18:00 Restaurant Saltmarsh ?'],
  ],
  [
    'a range of numeric dates',
    'Hotel Seeblick\nBuchungsnummer: 551204\nZeitraum: 24.–31.07.2027 (7 Nächte)',
    ['hotel 551204 2027-07-24 Hotel Seeblick'],
  ],
  [
    'a transfer that names a flight and a hotel',
    `Your transfer is confirmed\n${CODE}\nPickup: 12 June 2027, 14:20\nFrom: Athens Airport\nTo: Hotel Plaka\nFlight number: A3 603`,
    ['bus QX4T7B 2027-06-12 14:20 Athens Airport Hotel Plaka'],
  ],
  [
    'an airport with its region',
    `${CODE}\nFlight NW 251\nLeeds Bradford to Faro (Algarve)\n27 July 2027\nDepart 06:30 Arrive 09:35`,
    ['flight QX4T7B 2027-07-27 06:30 LBA FAO'],
  ],
  [
    'a counted flight in capitals',
    `${CODE}\nFLIGHT 1 OF 2\n${FLIGHT}`,
    ['flight QX4T7B 2027-06-12 09:30 FRA LIS'],
  ],
  [
    'numbers in direction isolates',
    `${CODE}\n${FLIGHT.replace(/[\d:]+/g, '\u2066$&\u2069')}`,
    ['flight QX4T7B 2027-06-12 09:30 FRA LIS'],
  ],
  [
    'a stay above an offer’s period',
    `Hotel Avenida\n${CODE}\nDates: 18 May 2027 - 20 May 2027\nPoints on stays from 20 May to 31 August 2027`,
    ['hotel QX4T7B 2027-05-18 Hotel Avenida'],
  ],
  [
    'a city below its airport’s code',
    'Reserva: QX4T7B\nVuelo de salida\n18 dic 2027\n06:45\nMEX\nCiudad de México\nAM 1040\n08:00\nOAX\nOaxaca',
    ['flight QX4T7B 2027-12-18 06:45 MEX OAX'],
  ],
  ['an order of groceries', 'Order number: 551204\n8 May 2027, 09:00\nDinner rolls  £1.20', []],
  [
    'a duration between two airports',
    'Reserva: QX4T7B\nVoo de ida  9 jul 2027  G3 1602\nCGH     2h25     SSA\n06:15   Direto   08:40',
    ['flight QX4T7B 2027-07-09 06:15 CGH SSA'],
  ],
  [
    'two flights side by side',
    `${CODE}\nLH 1166 12 June       LH 1167 19 June\n09:30 Frankfurt       12:25 Lisbon\n11:35 Lisbon          16:30 Frankfurt`,
    ['flight QX4T7B 2027-06-12 09:30 FRA LIS', 'flight QX4T7B 2027-06-19 12:25 LIS FRA'],
  ],
  [
    'an overview above a connection',
    `${CODE}\nMAN  ASR\n5 Sep  11:40  Manchester (MAN)  TK 1994\n5 Sep  17:45  Istanbul (IST)\n5 Sep  20:50  Istanbul (IST)  TK 2016\n5 Sep  22:15  Kayseri (ASR)`,
    ['flight QX4T7B 2027-09-05 11:40 MAN IST', 'flight QX4T7B 2027-09-05 20:50 IST ASR'],
  ],
  [
    'a flight below a wrapped sentence',
    `${CODE}\nAfter end of travel.\n${FLIGHT.replace('Flight ', '')}`,
    ['flight QX4T7B 2027-06-12 09:30 FRA LIS'],
  ],
  ['a haircut', `Sharp & Co\n11 May 2027 at 10:30\nSkin fade with Marco\n${CODE}`, []],
  ['a garage’s appointment', `${CODE}\nVehicle: Ford Focus\nDate: 17 May 2027\nTime: 09:30`, []],
  [
    'airport parking',
    `${CODE}\nDrop off: 18 June 2027, 04:30\nCollect: 21 June 2027, 22:30\nReturn flight NW 1166`,
    [],
  ],
  [
    'a restaurant’s bill',
    'Restaurant Saltmarsh\nGuests: 3\n29 April 2027 19:31\nSoup  £9.80\nTotal  £9.80',
    [],
  ],
  [
    'a list of fares',
    'London - Split\n12 June 2027, 05:55\n£31.99\n\nLondon - Athens\n17 June 2027, 13:45\n£39.99',
    [],
  ],
])('claims only what is certain about %s', async (_name, text, expected) => {
  expect(await summarizeBookings(text)).toEqual(expected);
});
