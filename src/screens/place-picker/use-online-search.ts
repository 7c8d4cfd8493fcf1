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

  // Each attempt is a new object, so that a retry of the same request runs again.
  const [lastAttempt, setLastAttempt] = useState<{ request: PlaceSearchRequest }>();
  const [outcome, setOutcome] = useState<{ attempt: object; places: PlaceInput[] | null }>();
  const attempt = lastAttempt?.request === request ? lastAttempt : undefined;

  useEffect(() => {
    if (!request || !isAutomatic || attempt) return;
    const timer = setTimeout(() => setLastAttempt({ request }), SEARCH_DEBOUNCE_MS);
    return () => clearTimeout(timer);
  }, [request, isAutomatic, attempt]);

  useEffect(() => {
    if (!attempt) return;
    const controller = new AbortController();
    void searchPlacesOnline(services, attempt.request, controller.signal)
      .catch(() => null)
      .then((places) => !controller.signal.aborted && setOutcome({ attempt, places }));
    return () => controller.abort();
  }, [services, attempt]);

  const places = attempt && outcome?.attempt === attempt ? outcome.places : undefined;

  function getStatus(): OnlineSearch['status'] {
    if (!request) return isOffline ? 'offline' : 'tooShort';
    if (places === undefined) return attempt || isAutomatic ? 'loading' : 'awaitingSubmit';
    return places ? 'done' : 'failed';
  }

  function submitQuery() {
    if (request && (!attempt || places === null)) setLastAttempt({ request });
  }

  return { status: getStatus(), places: places ?? null, submitQuery };
}
