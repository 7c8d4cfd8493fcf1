import { skipToken, useQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import type { PlacePickerOptions } from '@/modules/places/pickers';
import { parsePlaceQuery, type PlaceQuery } from '@/modules/places/search/parse-place-query';
import { resolvePlusCode } from '@/modules/places/search/resolve-plus-code';
import { useServices } from '@/services/services-context';

/** Classifies `input`. A short plus code becomes a point once its town has been looked up. */
export function usePlaceQuery(input: string, { tripId, near }: PlacePickerOptions): PlaceQuery {
  const services = useServices();
  const query = useMemo(() => parsePlaceQuery(input), [input]);
  const { data: resolvedQuery } = useQuery({
    queryKey: ['plus-code', query, tripId, near],
    queryFn:
      query.kind === 'shortPlusCode' ? () => resolvePlusCode(services, query, { tripId, near }) : skipToken,
  });
  return resolvedQuery ?? query;
}
