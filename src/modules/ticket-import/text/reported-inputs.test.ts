import { readdirSync, readFileSync } from 'node:fs';
import { foldSearchText } from '@/lib/text';
import { CONTEXT } from '../../../../test/fixtures/confirmations';
import { extractFromText } from './extract-from-text';

const readFixture = (path) => readFileSync(`test/fixtures/${path}`, 'utf8');
const extractFixture = (path) => extractFromText(readFixture(`${path}.txt`), CONTEXT);
const extractConfirmation = (name) => extractFixture(`confirmations/${name}`);

/** An expected place is an airport's code, its city, or a name. */
function describePlace(place, expected = '') {
  const names = [place?.iataCode, place?.city].map((name) => name && foldSearchText(name));
  return names.includes(foldSearchText(expected)) ? expected : place?.name;
}

const NUMBERED_NAMES = readdirSync('test/fixtures/confirmations').flatMap(
  (name) => /^(.+)\.expected\.json$/.exec(name)?.[1] ?? [],
);

test.each(NUMBERED_NAMES)('%s gives its expected bookings', async (name) => {
  const expected = JSON.parse(readFixture(`confirmations/${name}.expected.json`));
  const bookings = (await extractConfirmation(name)).map(({ type, code, start, end }, index) => ({
    type,
    code,
    date: start.date,
    time: start.time,
    origin: describePlace(start.place, expected[index]?.origin),
    destination: describePlace(end.place, expected[index]?.destination),
    endDate: type === 'hotel' ? end.date : undefined,
  }));
  expect(bookings).toEqual(expected);
});

test('marks the connection whose time is not printed, and gives it the journey’s arrival', async () => {
  const [first, second] = await extractConfirmation('12-journey-summary-with-connections');
  expect([first.needsDetails, first.end.time]).toEqual([undefined, undefined]);
  expect([second.needsDetails, second.end.time]).toEqual([true, '13:05']);
});

test('gives an overnight return the date above its departure', async () => {
  const [, { start, end }] = await extractConfirmation('overnight-return-ru');
  expect(start).toMatchObject({ date: '2027-06-14', time: '22:10', timeZone: 'Europe/Istanbul' });
  expect(end).toMatchObject({ date: '2027-06-15', time: '05:20', place: { iataCode: 'SVX' } });
});

test.each([
  ['two-terminals', ['North', undefined]],
  ['arrival-terminal-ru', [undefined, 'B']],
  ['flight-two-row-table', [undefined, '2']],
  ['10-airport-not-resolved', ['3']],
  ['12-journey-summary-with-connections', [undefined, 'A']],
])('%s gives only the terminals of departure', async (name, expected) => {
  expect(
    (await extractConfirmation(name)).map(({ typeSpecificFields }) => typeSpecificFields.terminal),
  ).toEqual(expected);
});

test('reads the airline, the boarding time and each traveller’s seat on each leg', async () => {
  expect(await extractConfirmation('10-airport-not-resolved')).toMatchObject([
    { company: 'Vueling', boardingTime: '07:40' },
  ]);
  expect((await extractConfirmation('two-terminals')).map(({ passengers }) => passengers)).toEqual([
    [
      { name: 'JOHN SMITH', seat: '12A' },
      { name: 'MARY SMITH', seat: '12B' },
    ],
    [
      { name: 'JOHN SMITH', seat: '20E' },
      { name: 'MARY SMITH', seat: '20F' },
    ],
  ]);
});

test('takes the hotel’s phone and not the guest’s', async () => {
  expect(await extractConfirmation('guest-phone')).toMatchObject([
    {
      typeSpecificFields: { phone: '+351 21 049 5660', room: 'Double' },
      passengers: [{ name: 'John Smith' }],
    },
  ]);
  const text = readFixture('confirmations/guest-phone.txt').replace(/Hotel phone.*/, '');
  expect((await extractFromText(text, CONTEXT))[0].typeSpecificFields.phone).toBeUndefined();
});

test('does not take the guests per room for the room', async () => {
  const [{ title, typeSpecificFields }] = await extractConfirmation('guests-per-room');
  expect([title, typeSpecificFields]).toEqual(['Lisbon Marriott Hotel', { phone: '+351-21-7235400' }]);
});

test('leaves the star rating out of a hotel’s name', async () => {
  expect(await extractConfirmation('star-rating-ru')).toMatchObject([
    {
      title: 'Отель «Гранд Казань»',
      passengers: [{ name: 'Иванов Сергей' }, { name: 'Иванова Мария' }],
      cancellationDeadline: { date: '2027-06-08', time: '23:59' },
      price: { amountText: '28 400', currency: 'RUB', isPaid: true },
    },
  ]);
});

const FLAT_ADDRESS = 'Via della Lungaretta 42, 00153 Rome, Lazio, Italy';

test.each(
  Object.entries({
    booking: {
      type: 'hotel',
      code: '4417.902.338',
      pin: '7731',
      start: {
        date: '2027-06-10',
        time: '14:00',
        place: {
          name: 'Sirkeci Mansion Hotel',
          address: 'Taya Hatun Sokak No:5, Fatih, 34120 Istanbul, Turkey',
        },
      },
      end: { date: '2027-06-13', time: '12:00' },
      typeSpecificFields: { phone: '+90 212 528 43 44' },
      cancellationDeadline: { date: '2027-06-07', time: '23:59' },
      price: { amountText: '31,450', currency: 'TRY', isPaid: false },
    },
    airbnb: {
      type: 'hotel',
      code: 'HMX4T9QZ2B',
      title: 'Sunny family flat in Trastevere',
      start: { date: '2027-06-13', time: '15:00', place: { name: FLAT_ADDRESS, address: FLAT_ADDRESS } },
      end: { date: '2027-06-17', time: '10:00' },
      accessDetails:
        'Street door code: 4471#\nLockbox code: 0926\nWi-Fi: CasaGiulia / password trastevere2027',
      price: { amountText: '912.40', currency: 'EUR', isPaid: true },
    },
    car: {
      type: 'car_rental',
      code: 'K7741093825',
      company: 'Hertz',
      start: {
        date: '2027-06-17',
        time: '12:00',
        place: { name: 'Florence Downtown', address: 'Via Borgo Ognissanti 137r, Florence' },
      },
      end: { date: '2027-06-21', time: '12:00', place: { name: 'Rome Fiumicino Airport (FCO)' } },
      price: { amountText: '486.20', currency: 'EUR', isPaid: false },
    },
    agri: {
      type: 'hotel',
      start: {
        date: '2027-06-17',
        time: '16:00',
        place: { name: 'Agriturismo Il Poggio', address: 'Località Il Poggio 12, 53026 Pienza (SI)' },
      },
      end: { date: '2027-06-21', time: '10:00' },
    },
  }),
)('reads the family’s %s.txt', async (name, expected) => {
  expect(await extractFixture(`family-trip/${name}`)).toMatchObject([expected]);
});
