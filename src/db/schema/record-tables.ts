import { bookings } from './bookings';
import { checklistItems } from './checklist-items';
import { confirmations } from './confirmations';
import { costs, exchangeRates } from './costs';
import { dayNotes } from './day-notes';
import { documents } from './documents';
import { ideas } from './ideas';

/** The table of each kind of trip data. Each has `createRecordColumns`, and follows the tables that it references. */
export const RECORD_TABLES = {
  bookings,
  confirmations,
  ideas,
  dayNotes,
  documents,
  checklistItems,
  costs,
  exchangeRates,
};
