import { bookings } from './bookings';

/** The table of each kind of trip data. Each has `createRecordColumns`, and follows the tables that it references. */
export const RECORD_TABLES = { bookings };
