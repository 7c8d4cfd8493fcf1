import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, ScrollView, View } from 'react-native';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { CardRow, CardRowHeading } from '@/components/layout/card-row';
import { ContentColumn } from '@/components/layout/content-column';
import { ListRow } from '@/components/list-row';
import { EmptyState } from '@/components/states';
import { useFormatter } from '@/i18n/locale-provider';
import { joinTextParts } from '@/lib/text';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { IndexStatusBanner } from '@/modules/map-index/components/index-status';
import { useMapIndexStatus } from '@/modules/map-index/pipeline/use-map-index-status';
import {
  PLACE_CATEGORIES,
  PLACE_CATEGORY_NAMES,
  type PlaceCategory,
} from '@/modules/map-index/places/place-kinds';
import { useMapSearch } from '@/modules/map-index/search/use-map-search';
import { describeVisitTime } from '@/modules/map/view/describe-visit';
import { hasCoordinates } from '@/modules/places/place';
import { IdeaResults, useIdeaSearch } from '../search/idea-results';
import { MapResults } from '../search/map-results';
import { useResultListProps } from '../search/result-list';
import { SearchLayout } from '../search/search-layout';
import { useMapSearchRequest, type MapSearchChoice } from './map-search-picker';
import { useVisitSearch } from './use-visit-search';

function CategoryButtons({ onSelect }: { onSelect(category: PlaceCategory): void }) {
  const { t } = useTranslation();
  return (
    <>
      <CardRowHeading title={t('mapSearch.sections.categories')} />
      <ContentColumn className="px-4">
        <View className="flex-row flex-wrap gap-2">
          {PLACE_CATEGORY_NAMES.map((category) => (
            <Button
              key={category}
              variant="secondary"
              size="pill"
              className="max-w-full"
              icon={PLACE_CATEGORIES[category].icon}
              label={t(`mapSearch.categories.${category}`)}
              onPress={() => onSelect(category)}
            />
          ))}
        </View>
      </ContentColumn>
    </>
  );
}

function MapSearch({ options, submitResult }: NonNullable<ReturnType<typeof useMapSearchRequest>>) {
  const { tripId, pins, today, origin, initialQuery } = options;
  const { t } = useTranslation();
  const formatter = useFormatter();
  const listProps = useResultListProps();
  const [query, setQuery] = useState(initialQuery);
  const status = useMapIndexStatus(tripId);
  const visits = useVisitSearch(pins, query);
  const ideaMatches = useIdeaSearch(query).filter(
    ({ idea }) => idea.tripId === tripId && hasCoordinates(idea.place),
  );
  const { data: results = [], isError, isFetching, refetch } = useMapSearch(query, { tripId, origin });
  const hasQuery = query.trim() !== '';
  const hasNoResults = hasQuery && visits.length + ideaMatches.length + results.length === 0;
  // Set only by a finished search, so the message neither precedes the first results nor flickers while typing.
  const [isEmpty, setIsEmpty] = useState(false);
  if (!isFetching && isEmpty !== hasNoResults) setIsEmpty(hasNoResults);

  function submitChoice(choice: MapSearchChoice) {
    Keyboard.dismiss();
    submitResult({ ...choice, query: query.trim() });
  }

  return (
    <SearchLayout
      title={t('mapSearch.title')}
      label={t('mapSearch.title')}
      placeholder={t('mapSearch.placeholder')}
      query={query}
      onChangeQuery={setQuery}
    >
      {isEmpty && hasNoResults && !isError && status?.state === 'ready' ? (
        <EmptyState
          icon="search"
          title={t('mapSearch.noResults.title')}
          message={t('mapSearch.noResults.message')}
        />
      ) : (
        <ScrollView {...listProps}>
          <ContentColumn className="px-4">
            {isError ? (
              <Banner
                variant="warning"
                className="mt-4"
                message={t('mapSearch.searchFailed')}
                action={{ label: t('common.retry'), onPress: refetch }}
              />
            ) : (
              (status || results.length === 0) && <IndexStatusBanner status={status} className="mt-4" />
            )}
          </ContentColumn>
          {!hasQuery && status && <CategoryButtons onSelect={(category) => submitChoice({ category })} />}
          {visits.length > 0 && <CardRowHeading title={t('mapSearch.sections.trip')} />}
          {visits.map((visit, index) => (
            <CardRow key={visit.place.id} index={index} rowCount={visits.length}>
              <ListRow
                className="py-2.5"
                title={visit.booking.title}
                subtitle={joinTextParts(
                  visit.place.name !== visit.booking.title && visit.place.name,
                  describeVisitTime(t, formatter, visit, today),
                )}
                leading={<BookingTypeTile type={visit.booking.type} />}
                trailing={null}
                onPress={() => submitChoice({ visit })}
              />
            </CardRow>
          ))}
          <IdeaResults
            matches={ideaMatches}
            onSelect={({ id, place }) => hasCoordinates(place) && submitChoice({ ideaId: id, point: place })}
          />
          <MapResults
            results={results}
            hasOrigin={origin !== null}
            onSelect={(place) => submitChoice({ place })}
          />
        </ScrollView>
      )}
    </SearchLayout>
  );
}

export function MapSearchScreen() {
  const request = useMapSearchRequest();
  return request && <MapSearch {...request} />;
}
