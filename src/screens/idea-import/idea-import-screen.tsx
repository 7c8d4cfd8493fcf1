import { useQuery } from '@tanstack/react-query';
import { partition } from 'es-toolkit/array';
import { router } from 'expo-router';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components/button';
import { CardRow, CardRowHeading } from '@/components/layout/card-row';
import { Screen, ScreenBody } from '@/components/layout/screen';
import { ListRow } from '@/components/list-row';
import { navigateBack } from '@/components/navigation';
import { EmptyState, QueryFallback } from '@/components/states';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import type { TransferProgress } from '@/lib/transfer-progress';
import {
  MAX_LIST_PLACE_COUNT,
  MAX_PLACE_FILE_MEGABYTES,
  PlaceListError,
} from '@/modules/idea-import/place-list';
import { proposeIdeas } from '@/modules/idea-import/propose-ideas';
import { readPlaceFile } from '@/modules/idea-import/read-place-file';
import { getReceivedFilePath } from '@/modules/incoming-files/received-file';
import { TransferStatus } from '@/modules/trip-file/components/transfer-status';
import type { Trip } from '@/modules/trips/trip';
import { tripListQuery } from '@/modules/trips/trip-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useNow } from '@/services/hooks/use-now';
import { useServices } from '@/services/services-context';
import { ResultList } from '../search/result-list';
import { ProposalList } from './proposal-list';

function Review({ trip, fileId }: { trip: Trip; fileId: string }) {
  const { t } = useTranslation();
  const { locale, formatNumber } = useFormatter();
  const services = useServices();
  const [progress, setProgress] = useState<TransferProgress>({ completedBytes: 0, totalBytes: 0 });
  const { data: result, isPending } = useQuery({
    queryKey: ['idea-review', trip.id, fileId],
    staleTime: Infinity,
    gcTime: 0,
    queryFn: ({ signal }) =>
      proposeIdeas(services, {
        trip,
        signal,
        language: locale.language,
        onProgress: setProgress,
        readPlaces: (yieldIfDue) =>
          readPlaceFile(services.fileStore, getReceivedFilePath(fileId), yieldIfDue),
        // A refusal is an expected outcome, and is not reported.
      }).catch((error: unknown) => (error instanceof PlaceListError ? error.reason : Promise.reject(error))),
  });

  if (isPending) {
    return (
      <ScreenBody>
        <TransferStatus label={t('ideas.review.reading')} progress={progress} onCancel={navigateBack} />
      </ScreenBody>
    );
  }
  if (typeof result === 'object') return <ProposalList tripId={trip.id} {...result} />;
  const limits = { value: formatNumber(MAX_LIST_PLACE_COUNT, 0), megabytes: MAX_PLACE_FILE_MEGABYTES };
  return (
    <EmptyState
      icon="alert-circle"
      title={t('ideas.review.failed')}
      message={t(`ideas.review.errors.${result ?? 'unknown'}`, limits)}
    >
      <Button variant="secondary" label={t('common.back')} onPress={navigateBack} />
    </EmptyState>
  );
}

function TripChoices({ trips, onChoose }: { trips: Trip[]; onChoose(tripId: string): void }) {
  const { t } = useTranslation();
  const { formatDateRange } = useFormatter();
  const { deviceDate } = useNow();
  const [pastTrips, otherTrips] = partition(trips, ({ endDate }) => endDate < deviceDate);
  if (trips.length === 0) {
    return (
      <EmptyState icon="bulb" title={t('ideas.review.chooseTrip')} message={t('ideas.review.noTrips')}>
        <Button label={t('ideas.review.newTrip')} onPress={() => router.navigate(routes.newTrip)} />
      </EmptyState>
    );
  }
  return (
    <ResultList
      data={[...otherTrips, ...pastTrips.reverse()]}
      ListHeaderComponent={<CardRowHeading title={t('ideas.review.chooseTrip')} />}
      renderItem={({ item: { id, name, startDate, endDate }, index }) => (
        <CardRow index={index} rowCount={trips.length}>
          <ListRow
            icon="briefcase-outline"
            title={name}
            subtitle={formatDateRange(startDate, endDate, deviceDate)}
            onPress={() => onChoose(id)}
          />
        </CardRow>
      )}
    />
  );
}

/** Reviews the places of a received file or a pasted list. */
export function IdeaImportScreen({ fileId, tripId }: { fileId: string; tripId?: string }) {
  const { t } = useTranslation();
  const query = useLiveQuery(tripListQuery, undefined);
  const [chosenTripId, setChosenTripId] = useState(tripId);

  function renderContent() {
    if (!query.data) return <QueryFallback query={query} />;
    const trip = query.data.find(({ id }) => id === chosenTripId);
    return trip ? (
      <Review trip={trip} fileId={fileId} />
    ) : (
      <TripChoices trips={query.data} onChoose={setChosenTripId} />
    );
  }

  return (
    <Screen title={t('ideas.review.title')} dismissal="close">
      {renderContent()}
    </Screen>
  );
}
