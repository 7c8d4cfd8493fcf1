import { eq } from 'drizzle-orm';
import type { Orm } from '@/db/database';
import { bookingDrafts } from '@/db/schema/booking-drafts';
import type { BookingType } from '@/lib/booking-kinds';
import type { PlainDate } from '@/lib/plain-date';
import type { PlaceInput } from '../../places/place';
import { findPlaceTimeZone } from '../../places/time-zones/find-time-zone-at';
import { selectTrip, tripQuery } from '../../trips/trip-repository';
import { selectBooking } from '../booking-queries';
import {
  createDraft,
  createEditDraft,
  selectDrafts,
  type BookingDraft,
  type DraftServices,
} from './booking-draft';
import { createFormValues } from './form-changes';
import { loadFormContext, type ContextServices, type FormContext } from './form-context';
import { rebaseDraft } from './rebase-draft';

type NewBookingTarget = { tripId: string; type: BookingType; date?: PlainDate; place?: PlaceInput };
type ExistingTarget = { bookingId: string } | { draftId: string };
export type EditorTarget = NewBookingTarget | ExistingTarget;

export interface EditorSession {
  draft: BookingDraft;
  /** Whether `draft` came from storage, and so is unsaved work before the user changes anything. */
  isStored: boolean;
  context: FormContext;
}

/** A booking with unsaved changes resumes them, so that it never has two competing drafts. */
async function selectTargetDraft(orm: Orm, target: ExistingTarget) {
  const [storedDraft] = await selectDrafts(
    orm,
    'draftId' in target
      ? eq(bookingDrafts.id, target.draftId)
      : eq(bookingDrafts.bookingId, target.bookingId),
  );
  const bookingId = 'bookingId' in target ? target.bookingId : storedDraft?.bookingId;
  const booking = bookingId ? await selectBooking(orm, bookingId) : null;
  if (!storedDraft) return booking && { draft: createEditDraft(booking), isStored: false };
  if (!booking) return { draft: storedDraft, isStored: true };
  const noticeKey = storedDraft.noticeKey ?? ('bookingId' in target ? 'bookingEditor.draft.restored' : null);
  return { draft: rebaseDraft({ ...storedDraft, noticeKey }, booking), isStored: true };
}

/** Resolves to null when the trip, booking or draft no longer exists. */
export async function loadEditorSession(
  services: DraftServices & ContextServices,
  target: EditorTarget,
): Promise<EditorSession | null> {
  const { database } = services;
  // The trip's screen has usually cached it, so a new booking opens without waiting for background writes.
  const readTrip = (tripId: string) =>
    tripQuery(database, tripId).store.getState().data ?? database.read((orm) => selectTrip(orm, tripId));

  if ('type' in target) {
    const trip = await readTrip(target.tripId);
    if (!trip) return null;
    const context = await loadFormContext(services, trip);
    const { type, place, date = trip.startDate } = target;
    const startTimeZone = (place && (await findPlaceTimeZone(services, place))) ?? undefined;
    const values = createFormValues({ type, place, startTimeZone }, context, date);
    return { draft: createDraft({ tripId: trip.id, values }), isStored: false, context };
  }

  const existing = await database.read((orm) => selectTargetDraft(orm, target));
  const trip = existing && (await readTrip(existing.draft.tripId));
  if (!existing || !trip) return null;
  return { ...existing, context: await loadFormContext(services, trip, existing.draft.bookingId) };
}
