// An idea and the booking that it becomes share an origin id, so two phones that plan one idea get one booking.
import { and, eq } from 'drizzle-orm';
import { pick } from 'es-toolkit/object';
import { isEqual } from 'es-toolkit/predicate';
import type { Orm, Transaction } from '@/db/database';
import { attachments, barcodes } from '@/db/schema/attachments';
import { bookings } from '@/db/schema/bookings';
import { ideas } from '@/db/schema/ideas';
import { createId } from '@/lib/id';
import { getInstant } from '@/lib/offset-date-time';
import type { PlainDate } from '@/lib/plain-date';
import { resolveLocalTime } from '@/lib/time-zone';
import type { Services } from '@/services/services';
import { bookingInputSchema, type BookingInput } from '../bookings/booking';
import { SCHEDULE_FIELD_NAMES } from '../bookings/booking-diff';
import { selectBooking, selectTripBookings } from '../bookings/booking-queries';
import { setBookingDeletedAt, upsertBooking } from '../bookings/booking-writes';
import { estimateLocation, loadFormContext, type ContextServices } from '../bookings/editor/form-context';
import { addConfirmations, selectBookingConfirmations } from '../confirmations/confirmation-repository';
import { attachCosts, detachCosts } from '../costs/cost-actions';
import { bookingDetailsSchema, ideaInputSchema, type Idea } from '../ideas/idea';
import { allocatePositions } from '../ideas/idea-actions';
import { ideaRepository } from '../ideas/idea-repository';
import { hasCoordinates } from '../places/place';
import { findTimeZoneAt } from '../places/time-zones/find-time-zone-at';
import { buildDayPlan } from '../plan/day-plan';
import { isPlacedRow } from '../plan/plan-rows';
import type { RecordIdentity } from '../records/record';
import type { Trip } from '../trips/trip';
import { spreadInstants } from './arrange-day';
import { findInsertionIndex } from './day-stops';

type ConversionServices = Pick<Services, 'database' | 'clock'>;
type Schedule = Partial<BookingInput> & Pick<BookingInput, 'startAt' | 'timeZone'>;

export interface UnscheduleReceipt {
  ideaId: string;
  schedule: Schedule;
}

/** Returns the identity of `source` in `table`. A row that it left there is reused, unless a merge has restored it. */
async function findIdentity(
  orm: Orm,
  table: typeof ideas | typeof bookings,
  { tripId, originId }: RecordIdentity,
) {
  const rows = await orm
    .select({ id: table.id, deletedAt: table.deletedAt })
    .from(table)
    .where(and(eq(table.tripId, tripId), eq(table.originId, originId)));
  return rows.some(({ deletedAt }) => deletedAt === null)
    ? { id: createId(), originId: createId(), tripId }
    : { id: rows[0]?.id ?? createId(), originId, tripId };
}

async function moveFiles(orm: Orm, owners: { ideaId: string; bookingId: string }, from: keyof typeof owners) {
  const to = from === 'ideaId' ? 'bookingId' : 'ideaId';
  // A reused row that a merge had deleted still has its barcodes.
  await orm.delete(barcodes).where(eq(barcodes[to], owners[to]));
  for (const table of [attachments, barcodes])
    await orm
      .update(table)
      .set({ ...owners, [from]: null })
      .where(eq(table[from], owners[from]));
}

async function convertToBooking(transaction: Transaction, ideaId: string, schedule: Schedule, now: number) {
  const { orm } = transaction;
  const idea = await ideaRepository.selectRecord(orm, ideaId);
  if (!idea) throw new Error(`idea ${ideaId} does not exist`);
  const identity = await findIdentity(orm, bookings, idea);
  const input = bookingInputSchema.parse({ ...idea.bookingDetails, ...idea, ...schedule });
  await upsertBooking(transaction, { ...input, ...identity, attachments: [] });
  await moveFiles(orm, { ideaId, bookingId: identity.id }, 'ideaId');
  await addConfirmations(transaction, identity, idea.bookingDetails?.confirmations ?? [], now);
  await attachCosts(transaction, { ...input, ...identity }, idea.bookingDetails?.costOriginIds ?? []);
  await ideaRepository.setDeletedAt(transaction, idea, now);
  return identity.id;
}

/** Turns `idea` into an any-time booking on `date`, and resolves to the booking's id. */
export async function scheduleIdea(services: ContextServices, trip: Trip, idea: Idea, date: PlainDate) {
  const timeZone =
    (hasCoordinates(idea.place) && (await findTimeZoneAt(idea.place))) ||
    estimateLocation(await loadFormContext(services, trip), date, '12:00').timeZone;
  const startAt = resolveLocalTime(date, '00:00', timeZone);
  const dayStart = getInstant(startAt);
  return services.database.write(async (transaction) => {
    const { days } = buildDayPlan(trip, await selectTripBookings(transaction.orm, trip.id));
    const day = days.find((candidate) => candidate.date === date);
    const index = day ? findInsertionIndex(day, idea.place, date === trip.endDate) : 0;
    const previousRow = day?.rows.slice(0, index).findLast(isPlacedRow);
    const nextRow = day?.rows.slice(index).find(isPlacedRow);
    const [instant = dayStart] = spreadInstants(
      1,
      dayStart,
      previousRow?.effectiveInstant,
      nextRow?.effectiveInstant,
    );
    const schedule = { startAt, timeZone, isAllDay: true, dayPosition: instant - dayStart };
    return convertToBooking(transaction, idea.id, schedule, services.clock.getNow());
  });
}

/** Turns a booking into an idea, which keeps everything but its schedule. */
export function unscheduleBooking(
  { database, clock }: ConversionServices,
  bookingId: string,
): Promise<UnscheduleReceipt> {
  return database.write(async (transaction) => {
    const { orm } = transaction;
    const booking = await selectBooking(orm, bookingId);
    if (!booking) throw new Error(`booking ${bookingId} does not exist`);
    const identity = await findIdentity(orm, ideas, booking);
    const [formerIdea] = await orm
      .select({ position: ideas.position })
      .from(ideas)
      .where(eq(ideas.id, identity.id));
    const confirmations = await selectBookingConfirmations(orm, bookingId);
    const costOriginIds = await detachCosts(transaction, booking);
    const details = bookingDetailsSchema.parse({ ...booking, confirmations, costOriginIds });
    await ideaRepository.upsertRecord(transaction, {
      ...ideaInputSchema.parse(booking),
      ...identity,
      position: formerIdea?.position ?? (await allocatePositions(orm, booking.tripId, 1)),
      bookingDetails: isEqual(details, bookingDetailsSchema.parse({})) ? null : details,
      attachments: [],
    });
    await moveFiles(orm, { ideaId: identity.id, bookingId }, 'bookingId');
    await setBookingDeletedAt(transaction, booking, clock.getNow());
    const schedule = { ...pick(booking, SCHEDULE_FIELD_NAMES), dayPosition: booking.dayPosition };
    return { ideaId: identity.id, schedule };
  });
}

export function revertUnscheduling(
  { database, clock }: ConversionServices,
  { ideaId, schedule }: UnscheduleReceipt,
) {
  return database.write((transaction) => convertToBooking(transaction, ideaId, schedule, clock.getNow()));
}
