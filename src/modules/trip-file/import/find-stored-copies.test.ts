import { findStoredCopies } from './find-stored-copies';

const INCOMING = {
  id: 'a',
  originId: 'a',
  name: 'Café tour',
  startDate: '2027-06-10',
  endDate: '2027-06-12',
  createdAt: '2027-01-01T10:00:00.123Z',
};
const OTHER_ORIGIN = { id: 'b', originId: 'b', createdAt: '2027-02-02T10:00:00.000Z' };
const OTHER_DATES = { startDate: '2028-06-10', endDate: '2028-06-12' };

test.each([
  ['the original, whatever has changed', true, { ...OTHER_ORIGIN, ...OTHER_DATES, id: 'a', name: 'Rome' }],
  ['a copy, whatever has changed', true, { ...OTHER_ORIGIN, ...OTHER_DATES, originId: 'a', name: 'Rome' }],
  ['an earlier import that was renamed', true, { id: 'b', originId: 'b', name: 'Rome' }],
  ['an earlier import on other dates', true, { id: 'b', originId: 'b', ...OTHER_DATES }],
  [
    'the same name on overlapping dates',
    true,
    { ...OTHER_ORIGIN, name: 'CAFE TOUR', startDate: '2027-06-12' },
  ],
  ['the same name in another year', false, { ...OTHER_ORIGIN, ...OTHER_DATES }],
  ['another trip on the same dates', false, { ...OTHER_ORIGIN, name: 'Rome' }],
])('%s is a duplicate: %s', (_name, isDuplicate, changes) => {
  const stored = { ...INCOMING, ...changes };
  expect(findStoredCopies([INCOMING], [stored])).toEqual([isDuplicate ? [stored] : []]);
});

test('the original comes before a second copy, unless the backup has that copy too', () => {
  const copy = { ...INCOMING, id: 'b' };
  expect(findStoredCopies([INCOMING], [copy, INCOMING])).toEqual([[INCOMING, copy]]);
  expect(findStoredCopies([INCOMING, copy], [copy, INCOMING])).toEqual([[INCOMING], [copy]]);
  expect(findStoredCopies([INCOMING, copy], [copy])).toEqual([[], [copy]]);
});
