import * as z from '@/lib/zod.prebundled';
import { CONFIRMATION_KINDS } from '@/lib/booking-kinds';
import {
  createNullableSchema,
  createRequiredTextSchema,
  plainDateSchema,
  sanitizeText,
} from '@/lib/validation';
import type { RecordIdentity } from '../records/record';

export const MAX_CONFIRMATION_LENGTH = 100_000;
const MAX_HEADER_LENGTH = 300;

/** A header only labels the text, so a long one is truncated and not refused. */
const headerSchema = createNullableSchema(
  z.string().overwrite((text) => sanitizeText(text.slice(0, MAX_HEADER_LENGTH)).trim()),
);

export const confirmationContentSchema = z.object({
  kind: z.enum(CONFIRMATION_KINDS).catch('text'),
  /** Plain text with a tab between table columns. */
  text: createRequiredTextSchema(MAX_CONFIRMATION_LENGTH),
  /** An e-mail's subject, a page's title, an event's summary or a pass's description. */
  subject: headerSchema,
  /** As `Name <address>`. */
  sender: headerSchema,
  sentDate: createNullableSchema(plainDateSchema).catch(null),
});

export const confirmationSchema = confirmationContentSchema.extend({
  bookingId: z.string().trim(),
  addedAt: z.iso.datetime({ offset: true }),
});

export type ConfirmationContent = z.input<typeof confirmationContentSchema>;

/** A pasted text, e-mail, page or message that is kept with a booking. It never changes once stored. */
export interface StoredConfirmation extends z.output<typeof confirmationSchema>, RecordIdentity {}

/** Returns the subject, or else the first line. */
export function getConfirmationTitle({ subject, text }: ConfirmationContent): string {
  return subject || (text.trimStart().slice(0, MAX_HEADER_LENGTH).split('\n')[0] ?? '').replace(/\s+/g, ' ');
}
