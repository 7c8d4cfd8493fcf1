import { describeBooking } from '../../../../../test/support/structured-tickets';
import { readContent } from '../../../../../test/support/ticket-sources';
import { FLIGHT_TEXT } from '../../../../../test/support/ticket-texts';
import { listHtmlCells, printHtmlCells } from './html-cells';
import { parseHtml } from './parse-html';

const readCells = async (html) => listHtmlCells(await parseHtml(html));

test.each([
  ['inline elements and entities', 'X7<b>K2</b>&zwnj;QP&nbsp;\n Z&uuml;rich', 'X7K2QP Zürich'],
  ['lines and paragraphs', '<div>a<br>b</div><p>c</p>d<br><br>e', 'a\nb\n\nc\n\nd\n\ne'],
  [
    'cells with several lines',
    '<table><tr><td>In<br>10 June<td width=9><td>Out<br>12 June</table>',
    'In\tOut\n10 June\t12 June',
  ],
  ['fixed-width columns', '<pre>FLIGHT  DATE\nKC 922  10JUN</pre>', 'FLIGHT\tDATE\nKC 922\t10JUN'],
  ['a flex row', '<div style="display:flex"><div>FRA</div> <div>NQZ</div></div>', 'FRA\tNQZ'],
  ['text outside any cell', '<table>a<tbody><div>b</div><tr>c<td>d</td></tr></tbody></table>', 'a\nb\nc\td'],
  ['scripts and frames', '<script>document.write("a")</script><iframe src="x">b</iframe>c<!-- d -->', 'c'],
  [
    'hidden and struck-out text',
    '<div style="max-height:0;overflow:hidden">a</div><p hidden>b</p><s>07:55</s> 08:10',
    '08:10',
  ],
  [
    'a phone’s copy of the content',
    '<style>.phone{display:none} @media (max-width:600px){.wide{display:none}}</style><p class="x phone">a<p class=wide>b',
    'b',
  ],
  [
    'a copy that only a wide screen hides',
    '<style>@media only screen and (min-width:480px){.phone{display:none}} @media print{.wide{display:none}}</style><p class=phone>a<p class=wide>b',
    'b',
  ],
  [
    'a collapsed preview line',
    '<span style="height:0;overflow:hidden">a</span><p style="line-height:0;overflow:hidden">b',
    'b',
  ],
  ['very deep nesting', `${'<div>'.repeat(20_000)}a${'</div>'.repeat(20_000)}b`, 'a\nb'],
])('prints %s', async (_title, html, expectedText) => {
  expect(printHtmlCells(await readCells(html))).toBe(expectedText);
});

test('keeps each cell in its column, past empty and spanning cells', async () => {
  const cells = await readCells(
    '<table><tr><td rowspan=2>A<td>B<td>C<td>D<tr><td><td>c<td>d<tr><td colspan=3>a<td>dd</table>',
  );
  expect(cells.map(({ text, left, top }) => `${text} ${left} ${top}`)).toEqual([
    'A 0 0',
    'B 10 0',
    'C 20 0',
    'D 30 0',
    'c 20 1',
    'd 30 1',
    'a 0 2',
    'dd 30 2',
  ]);
});

test('decodes a saved page in the charset that it declares', async () => {
  const page = Buffer.from(
    '<html><meta charset="windows-1251"><title>\xc1\xe8\xeb\xe5\xf2</title><p>\xcf\xee\xe5\xe7\xe4',
    'latin1',
  );
  expect((await readContent(page)).confirmations).toEqual([
    { kind: 'webPage', subject: 'Билет', text: 'Поезд' },
  ]);
});

const createFlightPage = (departureTime, properties = {}) =>
  `<html><script type="application/ld+json">[${JSON.stringify({
    '@type': 'FlightReservation',
    reservationNumber: 'X7K2QP',
    underName: { name: 'Anna Weber' },
    reservationFor: {
      flightNumber: '922',
      airline: { iataCode: 'KC' },
      departureAirport: { iataCode: 'FRA' },
      arrivalAirport: { iataCode: 'NQZ' },
      departureTime,
    },
    ...properties,
  })},]</script><pre>${FLIGHT_TEXT}\nGate: B24</pre>`;

test.each(['2027-06-10T05:55:00Z', '2027-06-10T07:55:00Z', '2027-06-10T07:55:00+02:00'])(
  'completes JSON-LD that departs at %s from the visible text',
  async (departureTime) => {
    expect((await readContent(createFlightPage(departureTime))).bookings).toMatchObject([
      { start: { time: '07:55' }, typeSpecificFields: { gate: 'B24' }, passengers: [{ name: 'Anna Weber' }] },
    ]);
  },
);

test('does not take a cancelled reservation from the text either', async () => {
  const { bookings, cancellations, notices } = await readContent(
    createFlightPage('2027-06-10T07:55', { reservationStatus: 'http://schema.org/ReservationCancelled' }),
  );
  expect([bookings, cancellations.length, notices]).toEqual([[], 1, [{ reason: 'cancelledSkipped' }]]);
});

test('reads microdata', async () => {
  const { bookings } = await readContent(`<div itemscope itemtype="http://schema.org/LodgingReservation">
    <meta itemprop="reservationNumber" content="4471902">
    <div itemprop="underName" itemscope><meta itemprop="name" content="Anna Weber"></div>
    <div itemprop="reservationFor" itemscope><h1 itemprop="name">Esil Garden</h1>
      <p itemprop="address" itemscope><span itemprop="streetAddress">Turan 5</span>, <span itemprop="addressLocality">Astana</span></p></div>
    <p><time itemprop="checkinDate" datetime="2027-06-10T15:00">Thursday</time></p>
    <meta itemprop="checkoutDate" content="2027-06-12"></div>`);
  expect(bookings.map(describeBooking)).toEqual([
    'hotel | 4471902 | Esil Garden 2027-06-10 15:00 | 2027-06-12',
  ]);
  expect(bookings[0]).toMatchObject({
    start: { place: { address: 'Turan 5, Astana' } },
    passengers: [{ name: 'Anna Weber' }],
  });
});
