import { hasDeadlinePassed, splitAccessDetails } from './stay-details';

test('only a line with one labelled value is split for copying', () => {
  const text =
    'Door code: 4471#\n\nArrive after 15:00\nhttps://example.com/key\nWi-Fi: Casa / password roma27';
  expect(splitAccessDetails(text)).toEqual([
    { label: 'Door code', value: '4471#' },
    { value: 'Arrive after 15:00' },
    { value: 'https://example.com/key' },
    { value: 'Wi-Fi: Casa / password roma27' },
  ]);
});

test.each([
  ['18:00', '2027-06-07T08:59Z', false],
  ['18:00', '2027-06-07T09:01Z', true],
  [null, '2027-06-07T14:58Z', false],
  [null, '2027-06-07T15:00Z', true],
])('a deadline at %s in Tokyo has passed at %s: %s', (time, now, expected) => {
  expect(hasDeadlinePassed({ date: '2027-06-07', time }, 'Asia/Tokyo', Date.parse(now))).toBe(expected);
});
