import fc from 'fast-check';
import { RecordLimitError } from '@/lib/record-limits';
import { insertTripFixture } from '../../../dev/seed/trip-fixture';
import { createTestServices } from '../../../test/support/test-services';
import { addItems, copyChecklist, deleteItems, moveItem, restoreItems } from './checklist-actions';
import { checklistEntrySchema, groupItems } from './checklist-item';
import { checklistRepository, selectChecklistProgress } from './checklist-repository';
import { parseChecklist } from './parse-checklist';

const TRIP = { name: 'Tyrol', startDate: '2027-06-10', endDate: '2027-06-15' };

let services, tripId;
const readItems = () => services.database.read((orm) => checklistRepository.selectTripRecords(orm, tripId));
const findItem = async (title) => (await readItems()).find((item) => item.title === title);
const addText = (text) => addItems(services, tripId, parseChecklist(text, null).entries);
const describeList = async () =>
  groupItems(await readItems()).map(
    ({ name, items }) => `${name}: ${items.map(({ title }) => title).join(' ')}`,
  );

beforeEach(async () => {
  services = await createTestServices();
  tripId = (await insertTripFixture(services, { ...TRIP, checklist: 'Bag:\n[x] a\nHome:\nb\nc' })).trip.id;
});

test('a pasted list loses its bullets and keeps its groups and ticks', () => {
  const text =
    '\ufeff• Passport\r\n\r\nОдежда:\r\n- [x] Носки\n2) 3.5 mm cable\n## Other\n✔️ -5 °C bag\n- Note:';
  expect(parseChecklist(text, null).entries.map(Object.values)).toEqual([
    ['Passport', null, false],
    ['Носки', 'Одежда', true],
    ['3.5 mm cable', 'Одежда', false],
    ['-5 °C bag', 'Other', true],
    ['Note:', 'Other', false],
  ]);
});

test('a plain line that opens a bulleted paragraph is its group, and a tick may follow an item', () => {
  const text =
    'Tickets\r\n✓ Keys\r\n\r\nKIDS\r\n☐ Armbands\r\nHats\r\n☐ Inhaler\r\n\r\nBathroom\r\n- Calpol ✅';
  expect(parseChecklist(text, null).entries.map(Object.values)).toEqual([
    ['Tickets', null, false],
    ['Keys', null, true],
    ['Armbands', 'KIDS', false],
    ['Hats', 'KIDS', false],
    ['Inhaler', 'KIDS', false],
    ['Calpol', 'Bathroom', true],
  ]);
});

test('any short text gives valid entries', () => {
  fc.assert(
    fc.property(fc.string({ unit: fc.constantFrom(...'a1.)-•#:[x] \t\r\n\0'), maxLength: 40 }), (text) => {
      expect(
        checklistEntrySchema.array().safeParse(parseChecklist(text, null).entries).error,
      ).toBeUndefined();
    }),
    { seed: 1, numRuns: 2000 },
  );
});

test('an item joins its group once, and a deletion leaves the order of the groups', async () => {
  await addText('bag:\nd\nA\nd');
  expect(await describeList()).toEqual(['Bag: a d', 'Home: b c']);
  const item = await findItem('a');
  await deleteItems(services, [item]);
  expect(await describeList()).toEqual(['bag: d', 'Home: b c']);
  await restoreItems(services, [item]);
  expect(await describeList()).toEqual(['Bag: a d', 'Home: b c']);
});

test('an item moves within and between groups', async () => {
  await moveItem(services, await findItem('b'), { targetId: (await findItem('c')).id, isAfter: true });
  expect(await describeList()).toEqual(['Bag: a', 'Home: c b']);
  await moveItem(services, await findItem('b'), { targetId: (await findItem('a')).id, isAfter: false });
  expect(await describeList()).toEqual(['Bag: b a', 'Home: c']);
});

test('a copy of another trip’s list is unticked', async () => {
  const { trip } = await insertTripFixture(services, TRIP);
  await copyChecklist(services, tripId, trip.id);
  expect(await services.database.read((orm) => selectChecklistProgress(orm, trip.id))).toEqual({
    itemCount: 3,
    doneCount: 0,
  });
});

test('items past the limit are refused together', async () => {
  const buildText = (length) => Array.from({ length }, (_, index) => `Item ${index}`).join('\n');
  await expect(addText(buildText(498))).rejects.toThrow(RecordLimitError);
  expect(await readItems()).toHaveLength(3);
  expect(await addText(buildText(497))).toHaveLength(497);
});

test.each(['> 100 ml: checked bag', 'Passport\n> 100 ml: checked bag'])('%j keeps its only ">"', (text) => {
  expect(parseChecklist(text, null).entries.at(-1).title).toBe('> 100 ml: checked bag');
});
