import type { RecordKind } from '@/db/record-relations';
import type { TripRecord } from '../../records/record';
import { bookingSection } from './booking-section';
import { checklistSection } from './checklist-section';
import { confirmationSection } from './confirmation-section';
import { costSection, exchangeRateSection } from './cost-sections';
import { dayNoteSection } from './day-note-section';
import { documentSection } from './document-section';
import { ideaSection } from './idea-section';
import type { TripSection } from './trip-section';

/** One entry for each of `RECORD_TABLES`. Export, import, merge, backup, restore and "Plan only" iterate over it. */
export const TRIP_SECTIONS = {
  bookings: bookingSection,
  confirmations: confirmationSection,
  ideas: ideaSection,
  dayNotes: dayNoteSection,
  documents: documentSection,
  checklistItems: checklistSection,
  costs: costSection,
  exchangeRates: exchangeRateSection,
} satisfies Record<RecordKind, Omit<TripSection<TripRecord>, 'mergeRules'>>;
