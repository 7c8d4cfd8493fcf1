import type { Transaction } from '@/db/database';
import {
  MAX_CONFIRMATION_LENGTH,
  confirmationSchema,
  getConfirmationTitle,
  type StoredConfirmation,
} from '../../confirmations/confirmation';
import { confirmationRepository } from '../../confirmations/confirmation-repository';
import { LIMITS } from '../format/format';
import { defineTripSection } from './trip-section';

/** Deriving the search text of a whole trip at once would block JavaScript. */
async function insertInBatches(
  transaction: Transaction,
  tripId: string | null,
  records: StoredConfirmation[],
) {
  let startIndex = 0;
  let batchLength = 0;
  for (const [index, { text }] of records.entries()) {
    batchLength += text.length;
    if (batchLength < MAX_CONFIRMATION_LENGTH / 2) continue;
    await confirmationRepository.insertRecords(transaction, tripId, records.slice(startIndex, index + 1));
    startIndex = index + 1;
    batchLength = 0;
  }
  await confirmationRepository.insertRecords(transaction, tripId, records.slice(startIndex));
}

export const confirmationSection = defineTripSection(
  { ...confirmationRepository, insertRecords: insertInBatches },
  {
    schema: confirmationSchema,
    maxCount: 5 * LIMITS.bookingCount,
    getTitle: getConfirmationTitle,
    mergeRules: {
      personalFieldNames: ['addedAt'],
      getIdentityKey: ({ bookingId, text }) => `${bookingId} ${text}`,
    },
    presentation: {
      describeRecord: (_, { t }) => ({ icon: 'mail', summary: t('confirmations.title') }),
      getFieldLabel: (name, { t }) => t(name === 'text' ? 'confirmations.kinds.text' : 'confirmations.title'),
    },
  },
);
