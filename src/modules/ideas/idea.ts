import { omit } from 'es-toolkit/object';
import * as z from '@/lib/zod.prebundled';
import type { BookingType } from '@/lib/booking-kinds';
import { createNullableSchema } from '@/lib/validation';
import { bookingInputSchema } from '../bookings/booking';
import { SCHEDULE_FIELD_NAMES } from '../bookings/booking-diff';
import { confirmationContentSchema } from '../confirmations/confirmation';
import type { Place } from '../places/place';
import type { RecordFiles, RecordIdentity } from '../records/record';

/** The booking types that can be any-time. */
export const IDEA_TYPES = ['sight', 'restaurant', 'walk', 'event'] as const satisfies BookingType[];

/** In one trip. */
export const MAX_IDEA_COUNT = 10_000;

const { title, place, notes, ...otherFields } = bookingInputSchema.shape;
const detailFields = omit(otherFields, ['type', 'dayPosition', ...SCHEDULE_FIELD_NAMES]);

export const ideaInputSchema = z.object({
  type: z.enum(IDEA_TYPES).catch('sight'),
  title,
  place,
  notes,
});

/** Everything else of a booking but its schedule, so a field that bookings gain is kept with no change here. */
export const bookingDetailsSchema = z.object({
  ...detailFields,
  confirmations: z.array(confirmationContentSchema).default([]),
  /** The booking's price, which counts as other spending until the idea has a day again. */
  costOriginIds: z.array(z.string()).default([]),
});

export const ideaSchema = ideaInputSchema.extend({
  /** Orders the list. A new idea goes before the lowest. */
  position: z.int32().default(0),
  /** Set for an idea that was on a day before. */
  bookingDetails: createNullableSchema(bookingDetailsSchema),
});

export type IdeaInput = z.output<typeof ideaInputSchema>;

/** A place to visit that has no date yet. It has files only from its time as a booking. */
export interface Idea extends z.output<typeof ideaSchema>, RecordIdentity, RecordFiles {
  place: Place | null;
}
