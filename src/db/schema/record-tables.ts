import { bookings } from './bookings';
import { confirmations } from './confirmations';
import { dayNotes } from './day-notes';
import { ideas } from './ideas';

/** The table of each kind of trip data. Each has `createRecordColumns`, and follows the tables that it references. */
export const RECORD_TABLES = { bookings, confirmations, ideas, dayNotes };
