import { readFileSync } from 'node:fs';
import JSZip from 'jszip';
import { createFormatter } from '@/i18n/formatter';
import { createEditDraft } from '@/modules/bookings/editor/booking-draft';
import { storeDuplicateDraft } from '@/modules/bookings/editor/derived-drafts';
import { exportCalendar } from '@/modules/trip-file/export/calendar-export';
import { reduceToPlan } from '@/modules/trip-file/export/plan-only/reduce-to-plan';
import { tripInputSchema } from '@/modules/trips/trip';
import { upsertTrip } from '@/modules/trips/trip-repository';
import { submitDraft } from '../support/stored-state';
import { createTestServices } from '../support/test-services';
import { createSender, exportBytes, importBytes, readTrips, rewriteDocument } from '../support/trip-file';

const formatter = createFormatter({ language: 'en', isMonthFirst: false, uses24HourClock: true });

const listOriginIds = ({ trip, bookings }) => [trip, ...bookings].map(({ originId }) => originId);

async function createRecipient(bytes) {
  const services = await createTestServices();
  await importBytes(services, bytes);
  return { services, contents: (await readTrips(services))[0] };
}

async function listCalendarUids({ services, contents }) {
  const { path } = await exportCalendar(services, contents, formatter);
  return Buffer.from(await services.fileStore.readBytes(path))
    .toString()
    .match(/^UID:.+/gm);
}

test('origin ids and calendar UIDs survive import, edits and forwarding as "Plan only"', async () => {
  const sender = await createSender();
  const { services, contents } = await createRecipient(await exportBytes(sender));
  await submitDraft(services, createEditDraft(contents.bookings[0]));
  await services.database.write((transaction) =>
    upsertTrip(transaction, contents.trip.id, tripInputSchema.parse(contents.trip), 0),
  );
  const plan = await reduceToPlan((await readTrips(services))[0]);
  const secondRecipient = await createRecipient(await exportBytes({ services, contents: plan }));

  expect(listOriginIds(secondRecipient.contents)).toEqual(listOriginIds(sender.contents));
  const uids = await listCalendarUids(secondRecipient);
  expect(uids).toEqual(await listCalendarUids(sender));
  expect(uids[0]).toBe(`UID:${sender.contents.bookings[0].id}@holdall`);
});

test('a duplicated booking has an origin id of its own', async () => {
  const { services, contents } = await createSender();
  await submitDraft(services, await storeDuplicateDraft(services, contents.bookings[0]));
  expect(new Set(listOriginIds((await readTrips(services))[0])).size).toBe(5);
});

test('a file of release 1.0 supplies its ids as origin ids', async () => {
  const bytes = readFileSync('test/fixtures/trip-file-v1/trip.tripfolder');
  const { trip, bookings } = JSON.parse(
    await (await JSZip.loadAsync(bytes)).file('trip.json').async('string'),
  );
  expect(listOriginIds((await createRecipient(bytes)).contents)).toEqual(
    [trip, ...bookings].map(({ id }) => id),
  );
});

test.each([
  ['an id that is not a UUID', () => ({ id: 'b3', originId: null })],
  ['an invalid origin id', () => ({ id: 'b3', originId: 'a\r\nb' })],
  ['the origin id of another', ([first]) => ({ originId: first.originId })],
])('a booking with %s gets a new origin id', async (_name, getChanges) => {
  const bytes = await rewriteDocument(await exportBytes(await createSender()), ({ bookings }) =>
    Object.assign(bookings[2], getChanges(bookings)),
  );
  const originIds = listOriginIds((await createRecipient(bytes)).contents);
  expect([...new Set(originIds)]).toEqual(Array(4).fill(expect.stringMatching(/^[0-9a-f-]{36}$/)));
});
