import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { useServices } from '@/services/services-context';
import { useMapIndexStatus } from '../pipeline/use-map-index-status';
import type { SearchScope } from './place-queries';
import { searchMapPlaces } from './search-map-places';

/** Searches as `text` changes, and again as indexing proceeds. */
export function useMapSearch(text: string, scope: SearchScope) {
  const { database } = useServices();
  return useQuery({
    queryKey: ['map-search', text, scope, useMapIndexStatus(scope.tripId ?? '')],
    // A later keystroke aborts a search that is still waiting for the database.
    queryFn: ({ signal }) =>
      database.read(async (orm) => (signal.aborted ? [] : searchMapPlaces(orm, text, scope))),
    placeholderData: keepPreviousData,
  });
}
