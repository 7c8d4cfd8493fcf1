import { and, count, eq, inArray, isNotNull, isNull, or, sql } from 'drizzle-orm';
import type { Orm } from '@/db/database';
import { defineLiveQuery } from '@/db/live-query';
import { attachments } from '@/db/schema/attachments';
import { documents } from '@/db/schema/documents';
import { fileTexts } from '@/db/schema/file-texts';
import { foldSearchText, splitSearchTerms } from '@/lib/text';
import { matchDocumentText, matchSubstring } from '../places/search/match-substring';
import { defineRecordRepository } from '../records/record-repository';
import { getDocumentKey, isPersonalDocument, type TravelDocument } from './document';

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

export const documentSearchQuery = defineLiveQuery({
  load: searchDocuments,
  isAffectedBy: ({ kind }) => kind === 'documents' || kind === 'file' || kind === 'trip',
});

/** Counts the trip's documents and the personal ones. With null, only the personal ones. */
export const documentCountQuery = defineLiveQuery({
  async load(orm: Orm, tripId: string | null) {
    const [row] = await orm
      .select({ documentCount: count() })
      .from(documents)
      .where(
        and(isNull(documents.deletedAt), or(isNull(documents.tripId), sql`${documents.tripId} = ${tripId}`)),
      );
    return row?.documentCount ?? 0;
  },
  isAffectedBy: ({ kind }) => kind === 'documents',
});

/** Returns the documents of `incoming` that this phone holds neither as personal ones nor, moved, in a trip. */
export async function filterMissingDocuments(
  orm: Orm,
  incoming: TravelDocument[],
): Promise<TravelDocument[]> {
  const stored = await documentRepository.selectRecords(orm, undefined);
  const originIds = new Set(stored.map(({ originId }) => originId));
  // A document that was typed in again replaces one from the backup only if it has all of its files.
  const listKeys = (record: TravelDocument) => [
    getDocumentKey(record),
    ...record.attachments.map(({ sha256 }) => sha256),
  ];
  const keys = new Set(stored.filter(isPersonalDocument).flatMap(listKeys));
  return incoming.filter(
    (record) => !originIds.has(record.originId) && listKeys(record).some((key) => !keys.has(key)),
  );
}
