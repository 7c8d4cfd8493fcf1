import { keepPreviousData, skipToken, useQuery } from '@tanstack/react-query';
import { useLiveQuery, type LiveQueryResult } from '@/services/hooks/use-live-query';
import { useServices } from '@/services/services-context';
import { searchTripsAndBookings, type SearchParameters, type SearchResults } from './search-bookings';
import { searchIndexQuery } from './search-index';

/** The previous results stay while the next ones load. */
export function useSearchResults(parameters: SearchParameters): LiveQueryResult<SearchResults> {
  const { database } = useServices();
  const { data: index, error: indexError, reload } = useLiveQuery(searchIndexQuery, undefined);
  const { data, error } = useQuery({
    queryKey: ['search', index?.revisionId, parameters],
    queryFn: index
      ? () => database.read((orm) => searchTripsAndBookings(orm, index, parameters), Infinity)
      : skipToken,
    placeholderData: keepPreviousData,
  });
  return { data, error: indexError ?? error, reload };
}
