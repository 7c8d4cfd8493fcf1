import { useQuery } from '@tanstack/react-query';
import { useId, useMemo } from 'react';
import { createTimeSlicer, mapInSlices } from '@/lib/time-slices';
import { splitWords } from '@/modules/map-index/places/search-keys';
import { parseMapQuery } from '@/modules/map-index/search/parse-map-query';
import { getVisitLabel } from '@/modules/map/view/describe-visit';
import type { Pin, Visit } from '@/modules/map/view/pins';

const MAX_VISIT_COUNT = 5;

function buildSearchEntry(visit: Visit) {
  const { address, iataCode } = visit.place;
  return {
    visit,
    searchText: ` ${splitWords([getVisitLabel(visit), address, iataCode].join(' ')).join(' ')}`,
  };
}

/** Returns one visit for each of the trip's pinned places that `query` matches. "Hotel" matches every stay. */
export function useVisitSearch(pins: Pin[], query: string): Visit[] {
  const { data: entries } = useQuery({
    queryKey: ['visit-search', useId()],
    queryFn: () =>
      mapInSlices(
        pins.flatMap(({ visits }) => visits),
        buildSearchEntry,
        createTimeSlicer(),
      ),
  });
  return useMemo(() => {
    const { words, namedKinds } = parseMapQuery(query);
    if (!entries || words.length === 0) return [];
    const prefixes = words.map((word) => ` ${word}`);
    const namedTypes = new Set<string>(namedKinds);
    const visits: Visit[] = [];
    for (const { visit, searchText } of entries) {
      const isMatch =
        prefixes.every((prefix) => searchText.includes(prefix)) || namedTypes.has(visit.booking.type);
      if (isMatch && visits.every(({ place }) => place.id !== visit.place.id)) visits.push(visit);
      if (visits.length === MAX_VISIT_COUNT) break;
    }
    return visits;
  }, [entries, query]);
}
