import { router } from 'expo-router';
import { memo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { CardRow, CardRowHeading } from '@/components/layout/card-row';
import { Keyboard } from 'react-native';
import { ContentColumn } from '@/components/layout/content-column';
import { EmptyState, QueryFallback } from '@/components/states';
import { Text } from '@/components/text';
import type { PlainDate } from '@/lib/plain-date';
import { routes } from '@/lib/routes';
import type { SearchResults } from '@/modules/bookings/search/search-bookings';
import { useSearchResults } from '@/modules/bookings/search/use-search-results';
import type { Idea } from '@/modules/ideas/idea';
import { useNow } from '@/services/hooks/use-now';
import { IdeaResults, useIdeaSearch } from './idea-results';
import { DocumentResults, useDocumentMatches } from './document-results';
import { ResultList } from './result-list';
import { BookingResult, TripResult } from './result-rows';
import { SearchLayout } from './search-layout';

function openIdea(idea: Idea) {
  Keyboard.dismiss();
  router.navigate(routes.idea(idea));
}

const Matches = memo(function Matches({ results, today }: { results: SearchResults; today: PlainDate }) {
  const { t } = useTranslation();
  const { query, trips, bookings, totalBookingCount } = results;
  const documents = useDocumentMatches(query);
  const rows = [
    ...trips.map((trip, index) => ({
      trip,
      booking: null,
      isDocumentMatch: false,
      index,
      rowCount: trips.length,
    })),
    ...bookings.map((match, index) => ({ ...match, index, rowCount: bookings.length })),
  ];
  const ideaMatches = useIdeaSearch(query);
  if (ideaMatches.length === 0 && rows.length === 0 && documents.length === 0) {
    return <EmptyState icon="search" title={t('search.noResults')} message={t('search.noResultsHint')} />;
  }

  return (
    <ResultList
      query={query}
      data={rows}
      keyExtractor={({ booking, trip }) => (booking ?? trip).id}
      getItemType={({ booking }) => (booking ? 'booking' : 'trip')}
      renderItem={({ item: { booking, isDocumentMatch, trip, index, rowCount } }) => (
        <>
          {index === 0 && (
            <CardRowHeading
              title={booking ? t('trips.bookingCount', { count: totalBookingCount }) : t('search.trips')}
            />
          )}
          <CardRow index={index} rowCount={rowCount}>
            {booking ? (
              <BookingResult {...{ booking, trip, today, isDocumentMatch }} />
            ) : (
              <TripResult trip={trip} today={today} />
            )}
          </CardRow>
        </>
      )}
      ListFooterComponent={
        <>
          {totalBookingCount > bookings.length ? (
            <ContentColumn className="px-4 pt-3">
              <Text variant="secondary" className="text-center">
                {t('search.truncated', { shownCount: bookings.length })}
              </Text>
            </ContentColumn>
          ) : null}
          <IdeaResults matches={ideaMatches} onSelect={openIdea} />
          <DocumentResults documents={documents} />
        </>
      }
    />
  );
});

function SearchContent({ query }: { query: string }) {
  const { t } = useTranslation();
  const { deviceDate: today } = useNow();
  const search = useSearchResults({ query, today });

  if (search.error) return <QueryFallback query={search} />;
  if (search.data?.query) return <Matches results={search.data} today={today} />;
  return <EmptyState icon="search" title={t('search.prompt')} message={t('search.promptHint')} />;
}

export function SearchScreen() {
  const { t } = useTranslation();
  const [input, setInput] = useState('');
  return (
    <SearchLayout
      title={t('search.title')}
      label={t('search.label')}
      placeholder={t('search.placeholder')}
      query={input}
      onChangeQuery={setInput}
    >
      <SearchContent query={input.trim()} />
    </SearchLayout>
  );
}
