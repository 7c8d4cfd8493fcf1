import * as z from '@/lib/zod.prebundled';
import type { IconName } from '@/components/icon';
import { DOCUMENT_CATEGORIES, type DocumentCategory } from '@/lib/organiser-kinds';
import {
  createNullableSchema,
  createOptionalTextSchema,
  createRequiredTextSchema,
  plainDateSchema,
} from '@/lib/validation';
import type { ColorName } from '@/theme/tokens';
import type { RecordFiles, RecordIdentity } from '../records/record';

export const documentInputSchema = z.object({
  category: z.enum(DOCUMENT_CATEGORIES).catch('other'),
  title: createRequiredTextSchema(120, 'titleRequired'),
  holderName: createOptionalTextSchema(80),
  number: createOptionalTextSchema(80),
  phone: createOptionalTextSchema(80),
  expiryDate: createNullableSchema(plainDateSchema),
});

export const documentSchema = documentInputSchema.extend({ addedAt: z.iso.datetime({ offset: true }) });

export type DocumentInput = z.output<typeof documentInputSchema>;

export interface TravelDocument
  extends z.output<typeof documentSchema>, Omit<RecordIdentity, 'tripId'>, RecordFiles {
  /** Null for a personal document, which appears in every trip and is sent with none. */
  tripId: string | null;
}

export const DOCUMENT_ICONS: Record<DocumentCategory, IconName> = {
  insurance: 'shield-checkmark',
  pass: 'card',
  passport: 'id-card',
  identityCard: 'person',
  licence: 'car',
  visa: 'earth',
  other: 'document-text',
};

export function isPersonalDocument({ tripId }: Pick<TravelDocument, 'tripId'>): boolean {
  return tripId === null;
}

export function getDocumentTile(document: TravelDocument): { icon: IconName; color: ColorName } {
  return {
    icon: DOCUMENT_ICONS[document.category],
    color: isPersonalDocument(document) ? 'flight' : 'primary',
  };
}

/** Equal for two records of one document, even if they were entered on different phones. */
export function getDocumentKey({
  category,
  holderName,
  number,
  title,
  expiryDate,
  attachments,
}: TravelDocument) {
  const identity = number?.replace(/[\s-]/g, '') ?? [
    title,
    expiryDate,
    attachments.map(({ sha256 }) => sha256).sort(),
  ];
  return JSON.stringify([category, holderName, identity]).toLowerCase();
}
