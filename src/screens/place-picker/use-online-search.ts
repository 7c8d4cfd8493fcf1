import { skipToken, useQuery } from '@tanstack/react-query';
import { useIsFocused } from 'expo-router';
import { useEffect, useMemo, useState } from 'react';
import { useFormatter } from '@/i18n/locale-provider';
import type { Coordinates } from '@/lib/geo';
import type { PlaceInput } from '@/modules/places/place';
import {
  MIN_ONLINE_QUERY_LENGTH,
  SEARCH_DEBOUNCE_MS,
  buildViewbox,
  searchPlacesOnline,
} from '@/modules/places/search/online-search';
import { allowsSearchWhileTyping } from '@/modules/places/search/search-server';
import { useSearchServerUrl } from '@/modules/places/search/use-search-server-url';
import type { PlaceSearchRequest } from '@/services/place-search';
import { useServices } from '@/services/services-context';
import { useConnectionType } from '@/services/hooks/use-connection-type';

export interface OnlineSearch {
  status: 'offline' | 'tooShort' | 'awaitingSubmit' | 'loading' | 'failed' | 'done';
  places: PlaceInput[] | null;
  submitQuery(): void;
}

/** `isTyped` is false while the field holds prefilled text, which is sent on submit only. */
export function useOnlineSearch(query: string, near: Coordinates | null, isTyped: boolean): OnlineSearch {
  const services = useServices();
  const serverUrl = useSearchServerUrl();
  const { language } = useFormatter().locale;
  const isOffline = useConnectionType() === 'none';
  const isAutomatic = useIsFocused() && isTyped && allowsSearchWhileTyping(serverUrl);
  const request = useMemo(
    () =>
      isOffline || query.length < MIN_ONLINE_QUERY_LENGTH
        ? null
        : { serverUrl, query, language, viewbox: near && buildViewbox(near) },
    [isOffline, serverUrl, query, language, near],
  );

  const [submittedRequest, setSubmittedRequest] = useState<PlaceSearchRequest>();
  const isSubmitted = request !== null && request === submittedRequest;
  useEffect(() => {
    if (!request || !isAutomatic) return;
    const timer = setTimeout(() => setSubmittedRequest(request), SEARCH_DEBOUNCE_MS);
    return () => clearTimeout(timer);
  }, [request, isAutomatic]);

  const {
    data: places,
    isFetching,
    refetch,
  } = useQuery({
    queryKey: ['online-places', request, isSubmitted],
    // An unreachable server is an expected outcome, so it gives null in place of a reported error.
    queryFn: isSubmitted
      ? ({ signal }) => searchPlacesOnline(services, request, signal).catch(() => null)
      : skipToken,
  });

  function getStatus(): OnlineSearch['status'] {
    if (!request) return isOffline ? 'offline' : 'tooShort';
    if (!isSubmitted) return isAutomatic ? 'loading' : 'awaitingSubmit';
    if (isFetching) return 'loading';
    return places ? 'done' : 'failed';
  }

  function submitQuery() {
    if (getStatus() === 'failed') void refetch();
    else if (request) setSubmittedRequest(request);
  }

  return { status: getStatus(), places: places ?? null, submitQuery };
}
