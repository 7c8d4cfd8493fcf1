import { and, eq, inArray, isNotNull, or } from 'drizzle-orm';
import type { Orm } from '@/db/database';
import { attachments } from '@/db/schema/attachments';
import { documents } from '@/db/schema/documents';
import { fileTexts } from '@/db/schema/file-texts';
import { foldSearchText, splitSearchTerms } from '@/lib/text';
import { matchDocumentText, matchSubstring } from '../places/search/match-substring';
import { defineRecordRepository } from '../records/record-repository';
import type { TravelDocument } from './document';

export const documentRepository = defineRecordRepository<'documents', TravelDocument>({
  kind: 'documents',
  orderBy: 'addedAt',
  deriveColumns: ({ tripId, title, holderName, number, phone }) => ({
    searchText: tripId === null ? '' : foldSearchText([title, holderName, number, phone].join('\n')),
  }),
});

/** With null, `tripDocumentsQuery` lists the personal documents. */
export const { tripRecordsQuery: tripDocumentsQuery, recordQuery: documentQuery } = documentRepository;

/** Returns the trips' documents that have every term of `query` in their fields or files. */
export async function searchDocuments(orm: Orm, query: string): Promise<TravelDocument[]> {
  const conditions = splitSearchTerms(query).map((term) => {
    const ownerIds = orm
      .select({ id: attachments.documentId })
      .from(attachments)
      .innerJoin(fileTexts, eq(fileTexts.localPath, attachments.localPath))
      .where(and(isNotNull(attachments.documentId), matchDocumentText(fileTexts.searchText, term)));
    return or(matchSubstring(documents.searchText, term), inArray(documents.id, ownerIds));
  });
  if (conditions.length === 0) return [];
  return documentRepository.selectRecords(orm, and(isNotNull(documents.tripId), ...conditions));
}
