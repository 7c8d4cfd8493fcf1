import { readFileSync, readdirSync } from 'node:fs';
import path from 'node:path';
import { pickBy } from 'es-toolkit/object';
import fc from 'fast-check';
import { CONTEXT } from '../../../../test/support/structured-tickets';
import { getServiceNumber } from '../compare-bookings';
import { readChangeMessage } from './read-change-message';

async function readSummaries(text) {
  return (await readChangeMessage(text, CONTEXT)).map((message) => {
    const { change, start, end, boardingTime, typeSpecificFields } = message;
    const { gate, terminal, platform } = typeSpecificFields;
    const number = getServiceNumber(message) !== change.number && getServiceNumber(message);
    const values = {
      number,
      date: start.date,
      start: start.time,
      end: end.time,
      boardingTime,
      gate,
      terminal,
      platform,
      minutes: change.delayMinutes,
    };
    const pairs = Object.entries(pickBy(values, Boolean)).map((entry) => entry.join('='));
    return [change.kind, change.number, change.date, ...pairs].filter(Boolean).join(' ');
  });
}

const MESSAGES = [
  ['flight ba502 is  delayed to 12:30, gate b28', 'delayed BA502 start=12:30 gate=B28'],
  ['We regret that your flight BA502 to Lisbon has been\ncancelled.', 'cancelled BA502'],
  [
    'Flight BA502 has been rescheduled to 12:00. Your return BA503 at 18:00 is as booked.',
    'updated BA502 start=12:00',
  ],
  ['Your flight has been changed from BA502 to BA504.', 'rebooked BA502 number=BA504'],
  [
    'Your flight LH904 from Frankfurt to London on 14 Sep is delayed. New departure time: 13:40. Gate B28.',
    'delayed LH904 2027-09-14 start=13:40 gate=B28',
  ],
  [
    'Flight delayed\nLH 904, 14 Sep\nScheduled: 10:00\nNew departure: 13:40\nCheck-in closes: 12:40',
    'delayed LH 904 2027-09-14 start=13:40',
  ],
  [
    'UA 1523 to Denver is delayed. It now departs at 6:45 PM from gate C12 and arrives at 8:20 PM.',
    'delayed UA 1523 start=18:45 end=20:20 gate=C12',
  ],
  ['YOUR FLIGHT FR 1882 IS DELAYED BY 1 HOUR 15 MINUTES', 'delayed FR 1882 minutes=75'],
  [
    'Flight KL1001, due at 07:20, is delayed to 08:05. Your connection KL643 leaves at 13:25 from gate E7.',
    'delayed KL1001 start=08:05',
  ],
  [
    'Your train ICE 590 is running late and is expected at 10:12 instead of 09:47, platform 7.',
    'delayed ICE 590 start=10:12 platform=7',
  ],
  [
    'Gate change: the gate for flight BA502 has changed from A12 to B36. Boarding 10:25. Gate closes 10:45.',
    'updated BA502 boardingTime=10:25 gate=B36',
  ],
  [
    'Your flight W6 2201 on 10 June has been rescheduled from 06:10 to 08:35.',
    'updated W6 2201 2027-06-10 start=08:35',
  ],
  [
    'Your flight BA502 on 10 June has been moved to 11 June at 11:05.',
    'updated BA502 2027-06-10 date=2027-06-11 start=11:05',
  ],
  [
    'We are sorry, flight EZY8511 on 10 June has been canceled. You may be entitled to EUR 250 under EU261.',
    'cancelled EZY8511 2027-06-10',
  ],
  [
    'Your flight BA502 is cancelled. If you would like to be rebooked on BA504 at 19:00, call us.',
    'cancelled BA502',
  ],
  [
    'Your booking at Memmo Alfama for 10 June 2027 has been cancelled free of charge.',
    'cancelled 2027-06-10',
  ],
  [
    'Flight AF1680 on 10 June is cancelled. You have been rebooked on AF1780 on 11 June, 13:10 - 13:35.',
    'rebooked AF1680 2027-06-10 number=AF1780 date=2027-06-11 start=13:10 end=13:35',
  ],
  [
    'We have rebooked you on flight TK1863 at 17:25 instead of TK1861.',
    'rebooked TK1861 number=TK1863 start=17:25',
  ],
  ['Your new flight is LX319, departing 19:40.', 'rebooked number=LX319 start=19:40'],
  [
    'Рейс SU 1234 Москва — Сочи 14 сентября задерживается. Новое время вылета 13:40, выход на посадку 21.',
    'delayed SU 1234 2027-09-14 start=13:40 gate=21',
  ],
  [
    'Вылет рейса S7 2045 задержан до 23:15. Регистрация заканчивается в 22:35.',
    'delayed S7 2045 start=23:15',
  ],
  ['Поезд № 752А задерживается на 1 час 20 минут.', 'delayed 752А minutes=80'],
  [
    'Время вылета рейса DP 405 14.09.2027 изменено с 10:00 на 12:30.',
    'updated DP 405 2027-09-14 start=12:30',
  ],
  ['Уважаемый пассажир! Ваш рейс СУ1234 на 14.09.2027 отменён.', 'cancelled СУ1234 2027-09-14'],
  [
    'Рейс KC 621 14 сентября отменен. Вы перебронированы на рейс KC 855 15 сентября, вылет в 08:15, прилёт в 10:00.',
    'rebooked KC 621 2027-09-14 number=KC 855 date=2027-09-15 start=08:15 end=10:00',
  ],
];

test.each(MESSAGES)('%s', async (text, expected) => {
  expect(await readSummaries(text)).toEqual([expected]);
  expect(await readSummaries(`\ufeff ${text.replace(/\n/g, '\r\n').replace(/ /g, '\u00a0')}\n\n`)).toEqual([
    expected,
  ]);
});

test('a rebooking by way of another airport gives its second leg too', async () => {
  const text =
    'Flight LH904 on 14 Sep is cancelled. We have rebooked you on LH104 FRA-MUC 12:15-13:10 and LH2476 MUC-LHR 14:45-15:45.';
  expect(await readChangeMessage(text, CONTEXT)).toMatchObject([
    {
      change: { kind: 'rebooked' },
      start: { time: '12:15' },
      end: { time: '13:10', place: { iataCode: 'MUC' } },
    },
    {
      typeSpecificFields: { flightNumber: 'LH2476' },
      start: { date: '2027-09-14', time: '14:45' },
      end: { time: '15:45' },
    },
  ]);
});

test('one sentence can cancel several flights', async () => {
  expect(await readSummaries('Your flights BA502 and BA503 have been cancelled.')).toEqual([
    'cancelled BA502',
    'cancelled BA503',
  ]);
});

test.each([
  'If your flight BA502 is delayed or cancelled, we will contact you.',
  'Your booking can be cancelled until 8 June.',
  'Flight BA502 is not cancelled.',
  'В случае, если рейс SU 1234 отменён, деньги вернутся на карту.',
  'Dinner is cancelled, see you at 19:00 tomorrow',
  'Travel insurance policy schedule\nMissed departure\t£750\nFlight delay\t£250',
  'Страховой полис № 4471\nОтмена рейса\t500 EUR\nЗадержка рейса\t100 EUR',
])('%s announces nothing', async (text) => {
  expect(await readSummaries(text)).toEqual([]);
});

test('no confirmation is taken for a cancellation or a delay', async () => {
  const directory = path.join(__dirname, '../../../../test/fixtures/confirmations');
  const names = [];
  for (const name of readdirSync(directory).filter((fileName) => fileName.endsWith('.txt'))) {
    const summaries = await readSummaries(readFileSync(path.join(directory, name), 'utf8'));
    if (summaries.length > 0) names.push(name);
  }
  expect(names).toEqual(['flight-schedule-change.txt']);
});

test('any mix of the messages’ words reads without an error', async () => {
  const words = MESSAGES.flatMap(([text]) => text.split(' '));
  const textArbitrary = fc.array(
    fc.oneof(fc.constantFrom(...words), fc.string({ unit: 'binary', maxLength: 3 })),
    { maxLength: 40, size: 'max' },
  );
  const property = fc.asyncProperty(textArbitrary, async (parts) => {
    for (const { start, end } of await readChangeMessage(parts.join(' '), CONTEXT)) {
      expect(`${start.time ?? '00:00'} ${end.time ?? '00:00'}`).toMatch(/^\d\d:\d\d \d\d:\d\d$/);
    }
  });
  await fc.assert(property, { seed: 16, numRuns: 300 });
});
