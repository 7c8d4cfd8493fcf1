import { FlashList } from '@shopify/flash-list';
import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Button } from '@/components/button';
import { FAB_CLEARANCE, Fab } from '@/components/fab';
import { Icon } from '@/components/icon';
import { CardRow, CardRowHeading } from '@/components/layout/card-row';
import { Screen } from '@/components/layout/screen';
import { EmptyState, QueryFallback } from '@/components/states';
import { Text } from '@/components/text';
import { routes } from '@/lib/routes';
import { foldSearchText } from '@/lib/text';
import { isPersonalDocument, type TravelDocument } from '@/modules/documents/document';
import { tripDocumentsQuery } from '@/modules/documents/document-repository';
import type { Trip } from '@/modules/trips/trip';
import { tripQuery } from '@/modules/trips/trip-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { SCREEN_LIST_PROPS } from '../list-props';
import { DocumentRow } from './document-row';

function groupByHolder(documents: TravelDocument[]): TravelDocument[][] {
  const groups = new Map<string, TravelDocument[]>();
  for (const document of documents) {
    const key = foldSearchText(document.holderName ?? '');
    groups.set(key, [...(groups.get(key) ?? []), document]);
  }
  return [...groups.values()];
}

interface DocumentListProps {
  trip: Trip;
  tripDocuments: TravelDocument[];
  personalDocuments: TravelDocument[];
}

function DocumentList({ trip, tripDocuments, personalDocuments }: DocumentListProps) {
  const { t } = useTranslation();
  const { bottom } = useSafeAreaInsets();
  const addDocument = () => router.navigate(routes.newDocument(trip.id));
  const rows = [tripDocuments, ...groupByHolder(personalDocuments)].flatMap((group) =>
    group.map((document, index) => ({ document, index, rowCount: group.length })),
  );

  if (rows.length === 0) {
    return (
      <EmptyState icon="id-card" title={t('documents.empty.title')} message={t('documents.empty.message')}>
        <Button icon="add" label={t('documents.add')} onPress={addDocument} />
      </EmptyState>
    );
  }
  return (
    <>
      <FlashList
        {...SCREEN_LIST_PROPS}
        data={rows}
        keyExtractor={({ document }) => document.id}
        maintainVisibleContentPosition={{ disabled: true }}
        contentContainerStyle={{ paddingBottom: bottom + FAB_CLEARANCE }}
        renderItem={({ item: { document, index, rowCount } }) => {
          const startsHolder = index === 0 && isPersonalDocument(document);
          const isFirstPersonal = document === personalDocuments[0];
          return (
            <>
              {document === tripDocuments[0] && <CardRowHeading title={t('documents.forTrip')} />}
              {isFirstPersonal && (
                <CardRowHeading
                  title={t('documents.personalHeading')}
                  leading={<Icon name="lock-closed" color="mutedForeground" size={13} />}
                />
              )}
              <CardRow
                {...{ index, rowCount }}
                className={startsHolder && !isFirstPersonal ? 'pt-3' : undefined}
              >
                {startsHolder && (
                  <Text role="heading" aria-level={3} variant="cardTitle" className="-mb-1 pt-3">
                    {document.holderName ?? t('documents.noHolder')}
                  </Text>
                )}
                <DocumentRow document={document} trip={trip} />
              </CardRow>
            </>
          );
        }}
      />
      <Fab label={t('documents.add')} bottomInset={bottom} onPress={addDocument} />
    </>
  );
}

export function DocumentsScreen({ tripId }: { tripId: string }) {
  const { t } = useTranslation();
  const trip = useLiveQuery(tripQuery, tripId);
  const own = useLiveQuery(tripDocumentsQuery, tripId);
  const personal = useLiveQuery(tripDocumentsQuery, null);
  return (
    <Screen title={t('documents.title')}>
      {trip.data && own.data && personal.data ? (
        <DocumentList trip={trip.data} tripDocuments={own.data} personalDocuments={personal.data} />
      ) : (
        <QueryFallback query={[trip, own].find(({ data }) => !data) ?? personal} />
      )}
    </Screen>
  );
}
