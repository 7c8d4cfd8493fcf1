import type { RecordKind } from '@/db/record-relations';
import type { TripRecord } from '../../records/record';
import { bookingSection } from './booking-section';
import { confirmationSection } from './confirmation-section';
import { dayNoteSection } from './day-note-section';
import { ideaSection } from './idea-section';
import type { TripSection } from './trip-section';

/** One entry for each of `RECORD_TABLES`. Export, import, merge, backup, restore and "Plan only" iterate over it. */
export const TRIP_SECTIONS = {
  bookings: bookingSection,
  confirmations: confirmationSection,
  ideas: ideaSection,
  dayNotes: dayNoteSection,
} satisfies Record<RecordKind, Omit<TripSection<TripRecord>, 'mergeRules'>>;
