import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { CardRow, CardRowHeading } from '@/components/layout/card-row';
import type { TravelDocument } from '@/modules/documents/document';
import { documentSearchQuery } from '@/modules/documents/document-repository';
import { tripListQuery } from '@/modules/trips/trip-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { DocumentRow } from '../documents/document-row';

/** These rows are not virtualised. */
const MAX_SHOWN_COUNT = 10;

/** The previous matches stay while the next ones load. */
export function useDocumentMatches(query: string): TravelDocument[] {
  const { data } = useLiveQuery(documentSearchQuery, query);
  const [matches, setMatches] = useState(data ?? []);
  if (data && data !== matches) setMatches(data);
  return matches;
}

export function DocumentResults({ documents }: { documents: TravelDocument[] }) {
  const { t } = useTranslation();
  const trips = useLiveQuery(tripListQuery, undefined).data;
  const shownDocuments = documents.slice(-MAX_SHOWN_COUNT).reverse();
  if (shownDocuments.length === 0) return null;
  const title =
    documents.length > MAX_SHOWN_COUNT
      ? t('documents.latestMatches', { shownCount: MAX_SHOWN_COUNT, total: documents.length })
      : t('documents.title');
  return (
    <>
      <CardRowHeading title={title} />
      {shownDocuments.map((document, index) => {
        const trip = trips?.find(({ id }) => id === document.tripId);
        return (
          <CardRow key={document.id} index={index} rowCount={shownDocuments.length}>
            {trip && <DocumentRow document={document} trip={trip} hasTripName />}
          </CardRow>
        );
      })}
    </>
  );
}
