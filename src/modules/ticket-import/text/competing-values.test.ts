import { CONTEXT } from '../../../../test/fixtures/confirmations';
import { extractFromDocument } from './extract-from-text';

const extractBookings = (text, headers = {}) =>
  extractFromDocument({ ...headers, pages: [{ kind: 'plain', text }] }, CONTEXT);

const CODE = 'Booking reference: QX4T7B';
const STAY = 'Booking number: 551204\nCheck-in: 12 June 2027\nCheck-out: 14 June 2027';
const TRAIN = 'Train 94, 12 June 2027\n09:03 Leeds\n09:31 York';
const OUTBOUND = 'Flight NW 1166, 12 June 2027\n09:30 Frankfurt (FRA)\n11:35 Lisbon (LIS)';
const INBOUND = 'Flight NW 1167, 19 June 2027\n12:30 Lisbon (LIS)\n16:35 Frankfurt (FRA)';

test.each([
  ['a carrier’s code among a train’s details', `${CODE}\n${TRAIN}\nCoach 7 | PNR: ZP61KC`, ['QX4T7B']],
  ['a generic reference above a train', `Reference: 551204\n${TRAIN}\nPNR: ZP61KC`, ['ZP61KC']],
  ['an order in a sentence', `You purchased order no. 551204.\n${TRAIN}\nTicket number: 889120`, ['551204']],
  ['a payment’s number', `Transaction ID: 551204\n${TRAIN}\nTicket number: 889120`, ['889120']],
  [
    'another label below each flight',
    `${OUTBOUND}\n${CODE}\n\n${INBOUND}\nPNR: ZP61KC`,
    ['QX4T7B', 'ZP61KC'],
  ],
  [
    'another label above each flight',
    `${CODE}\n${OUTBOUND}\n\nConfirmation code: ZP61KC\n${INBOUND}`,
    ['QX4T7B', 'ZP61KC'],
  ],
  [
    'an agency’s code above the airlines’',
    `Booking reference: AG55X1\n${OUTBOUND}\nPNR: QX4T7B\n\n${INBOUND}\nPNR: ZP61KC`,
    ['QX4T7B', 'ZP61KC'],
  ],
  [
    'the first code again in the footer',
    `${CODE}\n${OUTBOUND}\n\nBooking reference: ZP61KC\n${INBOUND}\n\n${CODE}`,
    ['QX4T7B', 'ZP61KC'],
  ],
  [
    'an overview above the flights',
    `NW 1166 FRA-LIS 12 June 09:30\nNW 1167 LIS-FRA 19 June 12:30\n\n${CODE}\n${OUTBOUND}\n\nBooking reference: ZP61KC\n${INBOUND}`,
    ['QX4T7B', 'ZP61KC'],
  ],
])('chooses each leg’s code with %s', async (_name, text, expectedCodes) => {
  expect((await extractBookings(text)).map(({ code }) => code)).toEqual(expectedCodes);
});

const CHAIN = { senderName: 'Budget Inn', subject: 'Your stay at Budget Inn' };

test.each([
  ['York City\n28 Blossom Street, York YO24 1AJ', CHAIN, 'Budget Inn York City'],
  ['Budget Inn Dublin Airport\nNorthwood Park, Santry', CHAIN, 'Budget Inn Dublin Airport'],
  ['Rest Easy\n28 Blossom Street, York YO24 1AJ', CHAIN, 'Budget Inn'],
  ['Your stay at Hampden by Larkfield York is confirmed.', {}, 'Hampden by Larkfield York'],
  [
    'Ihre Buchung in der Jugendherberge Burg Falkenau',
    { senderName: 'Jugendherberge' },
    'Jugendherberge Burg Falkenau',
  ],
])('names the branch of a chain in %j', async (text, headers, title) => {
  expect(await extractBookings(`${text}\n${STAY}`, headers)).toMatchObject([{ title }]);
});

test.each([
  [
    'a train that carries a car',
    `${CODE}\nFolkestone to Calais\n24 July 2027\nDeparts 08:20\n\nCalais to Folkestone\n7 August 2027\nDeparts 17:50\n\nVehicle: Car under 1.85 m\nStay in your vehicle on the train.`,
    ['train Folkestone → Calais', 'train Calais → Folkestone'],
  ],
  [
    'a vehicle before its route',
    `${CODE}\nПоезд Москва — Казань\n12 июня 2027, 09:03`,
    ['train Москва → Казань'],
  ],
  [
    'one dashed stop',
    `Bus ticket\n${CODE}\n12 June 2027\n13:15\nLyon - Perrache\n18:05\nTurin`,
    ['bus Lyon - Perrache → Turin'],
  ],
  [
    'a dashed route beside each time',
    `Bus ticket\n${CODE}\n12 June 2027 09:03 Leeds - York\n14 June 2027 17:10 York - Leeds`,
    ['bus Leeds → York', 'bus York → Leeds'],
  ],
  [
    'a count below a route',
    `Ferry\n${CODE}\nRoute\tShip\tDeparts\nDublin - Holyhead\tAurora\t12 June 2027 08:05\n2 Adults`,
    ['undefined Dublin → Holyhead'],
  ],
])('reads only the type and stops of %s', async (_name, text, expected) => {
  const bookings = await extractBookings(text);
  expect(bookings.map(({ type, start, end }) => `${type} ${start.place?.name} → ${end.place?.name}`)).toEqual(
    expected,
  );
  expect(bookings.flatMap(({ typeSpecificFields }) => Object.entries(typeSpecificFields))).toEqual([]);
});

test.each([
  [
    'an invitation',
    "You're going to Leeds Python Night\nWednesday, May 19, 2027\n6:30 PM to 9:00 PM",
    { type: 'event', title: 'Leeds Python Night', start: { date: '2027-05-19', time: '18:30' } },
  ],
  [
    'a table with a date tile',
    'Saffron Yard\n20 Boar Lane, Leeds LS1 6EA\n\nMay\n\n14\n\nFriday · 6:45 PM\nParty of 3',
    { type: 'restaurant', title: 'Saffron Yard', start: { date: '2027-05-14', time: '18:45' } },
  ],
  [
    'a host’s letter',
    'We received your deposit on 28 April, thank you. I confirm a double room from 10 to 13 September 2027. Check-in is from 4 pm.\n\nBest wishes,\nGiulia\nAgriturismo Le Querce',
    {
      type: 'hotel',
      title: 'Agriturismo Le Querce',
      start: { date: '2027-09-10', time: '16:00' },
      end: { date: '2027-09-13' },
    },
  ],
  [
    'a table below a reply that names a train',
    'Wir kommen mit dem Zug um 11:52 an.\n\nSehr geehrter Herr Reed,\ngerne bestätigen wir Ihre Reservierung im Gasthof zur Post für 8 Personen am 16. Mai um 12.30 Uhr.\nBitte geben Sie uns bis zum 12. Mai Bescheid.\nMit freundlichen Grüßen\nFamilie Huber',
    { type: 'restaurant', title: 'Gasthof zur Post', start: { date: '2027-05-16', time: '12:30' } },
  ],
])('reads %s, which has no code', async (_name, text, expected) => {
  expect(await extractBookings(text)).toMatchObject([expected]);
});

test.each([
  ['Enjoy yourself, Sanne!\nDune: Part Three', 'Dune: Part Three'],
  ['Mamma Mia!\nSection: Stalls Left', 'Mamma Mia'],
  ['Marrow Choir\nItinerary number: 889120\nTicket number: 889121\nOrder number: 889122', 'Marrow Choir'],
  ['Home\tShop\tAbout\tContact', undefined],
  ['Collection code\nWK7R4TN', undefined],
])('titles an event below %j', async (lines, expected) => {
  const bookings = await extractBookings(`Your concert\n${CODE}\n${lines}\n12 June 2027, 19:30`);
  expect(bookings.map(({ title }) => title)).toEqual([expected]);
});

test.each([
  ['Your booking confirmation for Ray Dunn', undefined],
  ['Train (Great Eastern Railway)', 'Great Eastern Railway'],
  ['Rail - ABC123', undefined],
])('reads the company in %j', async (line, expected) => {
  expect((await extractBookings(`${line}\n${CODE}\n${TRAIN}`)).map(({ company }) => company)).toEqual([
    expected,
  ]);
});

test.each([
  [
    'a ferry’s cabin',
    `Ferry\n${CODE}\nBarcelona - Palma\nDeparture: 27 July 2027 22:30\nCabin\t€152.40\nCabin: 7124`,
    { notes: 'Cabin: 7124' },
  ],
  [
    'a venue above a street with no number',
    `Concert\n${CODE}\n12 June 2027, 19:30\nPaintworks\nBath Road\nBristol BS4 3EH`,
    { start: { place: { name: 'Paintworks', address: 'Bath Road, Bristol BS4 3EH' } } },
  ],
  [
    'a branch below a weekday that is also a keyword',
    'Buchungsnummer: 551204\nAbholung\nSa, 14.08.2027, 11:00 Uhr\nPalma Flughafen\n\nRückgabe\nDi, 24.08.2027, 08:30 Uhr\nPalma Hafen',
    { end: { place: { name: 'Palma Hafen' } } },
  ],
  [
    'no guest below a rate per guest',
    `Hotel Avenida\n${STAY}\nBreakfast €15 / guest\nStayfinder Ireland`,
    { passengers: [] },
  ],
  [
    'the traveller in a column of a card',
    `${CODE}\nFlight NW 526    10 June 07:00    10 June 08:52\nBoeing 737       PDX              SFO\nTravelers        Portland, OR     San Francisco\nGlen Moss`,
    { passengers: [{ name: 'Glen Moss' }] },
  ],
  [
    'a departure below a layover',
    `${CODE}\n${OUTBOUND}\n2h 10m layover\n13:45 Lisbon (LIS)\n14:40 Porto (OPO)\nFlight NW 1920`,
    [{}, { start: { time: '13:45' }, end: { time: '14:40' } }],
  ],
  [
    'a package’s hotel whose total is in a sentence',
    `${CODE}\n${OUTBOUND}\n\nHotel Avenida\nCheck-in: 12 June 2027\nCheck-out: 14 June 2027\nThe total price of your holiday is £918.40, and the balance is due soon.\nContact us`,
    [{ type: 'flight' }, { title: 'Hotel Avenida' }],
  ],
  [
    'no guest in an imprint',
    `Buchungsbestätigung Hotel Avenida\n${STAY}\nVielen Dank\nGeschäftsführung: Dr. Jana Voss`,
    { passengers: [] },
  ],
])('reads %s', async (_name, text, expected) => {
  expect(await extractBookings(text)).toMatchObject([expected].flat());
});

test('keeps a heading above a spacer row out of a pasted table', async () => {
  const table = 'Station\tTime\tTrain\tCoach\tSeat\nLeeds\t09:03\t94\t7\t45\nYork\t09:31\t\t\t';
  expect(await extractBookings(`${CODE}\n12 June 2027\nTimetable\n\n\t\n\n\u00a0\n\n${table}`)).toMatchObject(
    [
      {
        start: { time: '09:03' },
        end: { time: '09:31' },
        typeSpecificFields: { trainNumber: '94', coach: '7' },
      },
    ],
  );
});
