import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { router } from 'expo-router';
import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '@/components/banner';
import { IconButton } from '@/components/icon-button';
import { ContentColumn } from '@/components/layout/content-column';
import { Screen } from '@/components/layout/screen';
import { useAnimatedItems } from '@/components/motion/use-animated-items';
import { EmptyState, QueryFallback } from '@/components/states';
import type { PlainDate } from '@/lib/plain-date';
import { routes } from '@/lib/routes';
import type { Booking } from '@/modules/bookings/booking';
import { tripBookingsQuery } from '@/modules/bookings/booking-queries';
import type { Idea } from '@/modules/ideas/idea';
import { tripIdeasQuery } from '@/modules/ideas/idea-repository';
import { hasCoordinates } from '@/modules/places/place';
import { useTripToday } from '@/modules/plan/use-trip-today';
import type { Trip } from '@/modules/trips/trip';
import { tripQuery } from '@/modules/trips/trip-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { SCREEN_LIST_PROPS } from '../list-props';
import { useResultListProps } from '../search/result-list';
import { IdeaInput } from './idea-input';
import { IdeaRow } from './idea-row';

interface IdeaListProps {
  trip: Trip;
  bookings: Booking[];
  ideas: Idea[];
  today: PlainDate;
}

function IdeaList({ trip, bookings, ideas, today }: IdeaListProps) {
  const { t } = useTranslation();
  const listRef = useRef<FlashListRef<Idea>>(null);
  const [expandedId, setExpandedId] = useState<string>();
  const unpinnedCount = ideas.filter(({ place }) => place?.lat === null).length;
  return (
    <FlashList
      {...SCREEN_LIST_PROPS}
      {...useResultListProps()}
      ref={listRef}
      data={useAnimatedItems(ideas, listRef)}
      keyboardDismissMode="on-drag"
      maintainVisibleContentPosition={{ disabled: true }}
      keyExtractor={({ id }) => id}
      renderItem={({ item: idea }) => (
        <IdeaRow
          {...{ idea, trip, bookings, today }}
          isExpanded={idea.id === expandedId}
          onExpand={setExpandedId}
        />
      )}
      ListHeaderComponent={
        unpinnedCount > 0 ? (
          <ContentColumn className="px-4 pb-3">
            <Banner
              icon="location-outline"
              message={t('ideas.unpinned', { count: unpinnedCount })}
              action={{
                label: t('ideas.findPins'),
                onPress: () => router.navigate(routes.findPins(trip.id)),
              }}
            />
          </ContentColumn>
        ) : null
      }
    />
  );
}

export function IdeasScreen({ tripId }: { tripId: string }) {
  const { t } = useTranslation();
  const tripResult = useLiveQuery(tripQuery, tripId);
  const bookingsResult = useLiveQuery(tripBookingsQuery, tripId);
  const ideasResult = useLiveQuery(tripIdeasQuery, tripId);
  const [trip, bookings, ideas] = [tripResult.data, bookingsResult.data, ideasResult.data];
  const today = useTripToday(bookings ?? []);
  if (!trip || !bookings || !ideas) {
    return (
      <Screen title={t('ideas.title')}>
        <QueryFallback query={[tripResult, bookingsResult].find(({ data }) => !data) ?? ideasResult} />
      </Screen>
    );
  }

  const mapButton = ideas.some(({ place }) => hasCoordinates(place)) && (
    <IconButton
      icon="map-outline"
      label={t('ideas.showOnMap')}
      onPress={() => router.dismissTo(routes.tripMap(tripId, { view: 'ideas' }))}
    />
  );
  return (
    <Screen title={t('ideas.title')} actions={mapButton}>
      <ContentColumn className="px-4 pb-3 pt-4">
        <IdeaInput trip={trip} />
      </ContentColumn>
      {ideas.length > 0 ? (
        <IdeaList {...{ trip, bookings, ideas, today }} />
      ) : (
        <EmptyState icon="bulb" title={t('ideas.empty.title')} message={t('ideas.empty.message')} />
      )}
    </Screen>
  );
}
