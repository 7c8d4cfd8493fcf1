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
