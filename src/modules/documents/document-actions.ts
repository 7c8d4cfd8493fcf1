import { eq } from 'drizzle-orm';
import { attachments as attachmentTable } from '@/db/schema/attachments';
import type { Services } from '@/services/services';
import { filterLiveAttachments } from '../attachments/file-lifecycle';
import { deleteDerivedRows } from '../attachments/unindexed-files';
import { documentSchema, isPersonalDocument, type DocumentInput, type TravelDocument } from './document';
import { documentRepository } from './document-repository';

export const {
  deleteRecord: deleteDocument,
  restoreRecord: restoreDocument,
  updateAttachments: updateDocumentAttachments,
} = documentRepository;

/** Adds or changes a document, and commits its staged files. Rejects for a stored personal document that is locked. */
export function saveDocument(
  { database, clock, documentLock }: Pick<Services, 'database' | 'clock' | 'documentLock'>,
  { id, tripId, ...input }: DocumentInput & Pick<TravelDocument, 'id' | 'tripId' | 'attachments'>,
): Promise<void> {
  return database.write(async (transaction) => {
    const { orm, recordChange } = transaction;
    const stored = await documentRepository.selectRecord(orm, id);
    const wasPersonal = stored !== null && isPersonalDocument(stored);
    if (wasPersonal && !documentLock.isUnlocked(id)) throw new Error(`personal document ${id} is locked`);

    const addedAt = stored?.addedAt ?? new Date(clock.getNow()).toISOString();
    const attachments = await filterLiveAttachments(orm, input.attachments);
    const fields = documentSchema.parse({ ...input, addedAt });
    await documentRepository.upsertRecord(transaction, { ...fields, id, tripId, attachments });

    if (tripId === null) {
      const localPaths = attachments.map(({ localPath }) => localPath);
      await deleteDerivedRows(orm, localPaths);
      for (const localPath of localPaths) recordChange({ kind: 'file', localPath });
    } else if (wasPersonal) {
      // The next scan stores the previews and the text.
      await orm
        .update(attachmentTable)
        .set({ isScanned: false, scanAttemptCount: 0 })
        .where(eq(attachmentTable.documentId, id));
    }
  });
}
