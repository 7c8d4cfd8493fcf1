import { omit, pick } from 'es-toolkit/object';
import fc from 'fast-check';
import { insertTripFixture } from '../../../../dev/seed/trip-fixture';
import { FIELD_ARBITRARIES, bookingInputArbitrary } from '../../../../test/support/booking-arbitrary';
import { createTestServices } from '../../../../test/support/test-services';
import { createId } from '@/lib/id';
import { bookingInputSchema } from '../booking';
import { diffBooking, getChangeGroup } from '../booking-diff';
import { selectBooking } from '../booking-queries';
import { upsertBooking } from '../booking-writes';
import { createEditDraft, selectDrafts, storeDrafts } from './booking-draft';
import { storeDuplicateDraft } from './derived-drafts';
import { createBlankFormValues } from './form-values';
import { moveBooking } from './move-booking';
import { saveDraft } from './save-draft';

let services, tripId;

const readBooking = ({ id }) => services.database.read((orm) => selectBooking(orm, id));
const assertProperty = (...parameters) =>
  fc.assert(fc.asyncProperty(...parameters), { seed: 14, numRuns: 40 });

async function storeBooking(input, id = createId()) {
  await services.database.write((transaction) =>
    upsertBooking(transaction, { ...input, id, tripId, attachments: [] }),
  );
  return readBooking({ id });
}

async function reloadDraft(draft) {
  await storeDrafts(services, [draft]);
  return (await services.database.read(selectDrafts)).find(({ id }) => id === draft.id);
}

const saveStoredDraft = async (draft) => readBooking(await saveDraft(services, await reloadDraft(draft)));

beforeEach(async () => {
  services = await createTestServices();
  const fixture = { name: 'Any', startDate: '2027-03-01', endDate: '2027-11-30' };
  tripId = (await insertTripFixture(services, fixture)).trip.id;
});

test('the generated bookings vary every field', () => {
  expect(Object.keys(FIELD_ARBITRARIES).sort()).toEqual([...bookingInputSchema.keyof().options].sort());
});

test('an unchanged edit preserves any booking', () =>
  assertProperty(bookingInputArbitrary, async (input) => {
    const booking = await storeBooking(input);
    expect(booking).toMatchObject(input);
    expect(await saveStoredDraft(createEditDraft(booking))).toEqual(booking);
  }));

test('an edit of the notes keeps whatever else was changed meanwhile', () =>
  assertProperty(bookingInputArbitrary, bookingInputArbitrary, async (input, laterInput) => {
    const draft = createEditDraft(await storeBooking(input));
    draft.values.notes = 'Typed in the editor';
    const laterBooking = await storeBooking(laterInput, draft.bookingId);
    expect(await saveStoredDraft(draft)).toEqual({ ...laterBooking, notes: 'Typed in the editor' });
  }));

test('duplicating and moving keep every field but the times', () =>
  assertProperty(bookingInputArbitrary, async (input) => {
    const booking = await storeBooking(input);
    const duplicate = await saveStoredDraft(await storeDuplicateDraft(services, booking));
    await moveBooking(services, booking.id, '2027-06-10', null);
    expect(duplicate).toMatchObject({ isCancelled: false, ticketKey: null, history: [] });
    const status = pick(booking, ['isCancelled', 'ticketKey', 'dayPosition', 'isVisited']);
    const movedBooking = await readBooking(booking);
    // `dayPosition` is a time too: it shifts with a clock change, and keeps its fraction.
    expect(movedBooking.dayPosition === null).toBe(booking.dayPosition === null);
    expect([0, 30, 60]).toContain(Math.abs(movedBooking.dayPosition - booking.dayPosition) / 60_000);
    for (const result of [
      { ...duplicate, ...status },
      { ...movedBooking, dayPosition: booking.dayPosition },
    ]) {
      expect(diffBooking(booking, result).filter((change) => getChangeGroup(change) !== 'schedule')).toEqual(
        [],
      );
      expect(result).toMatchObject(
        pick(booking, ['timeZone', 'isTimeZoneChosen', 'isEndTimeZoneChosen', 'isAllDay']),
      );
    }
  }));

describe('a draft that was stored before some fields existed', () => {
  const removeLaterFields = (values) => ({
    ...omit(values, ['company', 'isTimeZoneChosen', 'isEndTimeZoneChosen', 'isEndDateChosen']),
    typeSpecificFields: omit(values.typeSpecificFields, ['gate']),
    passengers: values.passengers.map((passenger) => omit(passenger, ['seat'])),
  });

  test('gets their defaults', async () => {
    const blankValues = createBlankFormValues('flight', 'UTC');
    const draft = await reloadDraft({ id: 'draft', tripId, values: removeLaterFields(blankValues) });
    expect(draft.values).toStrictEqual(blankValues);
  });

  test('does not blank them in its booking', () =>
    assertProperty(bookingInputArbitrary, async (input) => {
      const booking = await storeBooking(input);
      const draft = omit(createEditDraft(booking), ['initialDetails']);
      const values = removeLaterFields(draft.values);
      expect(await saveStoredDraft({ ...draft, values, baseValues: values })).toEqual(booking);
    }));
});
