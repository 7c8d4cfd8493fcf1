import { useQuery } from '@tanstack/react-query';
import { useId, useState } from 'react';
import { useFormatter } from '@/i18n/locale-provider';
import { MAX_REQUESTS_PER_RUN, createServerPinSource, lookUpPins } from '@/modules/pins/look-up-pins';
import { createMapPinSource } from '@/modules/pins/map-pin-source';
import type { PinMatch } from '@/modules/pins/pin-match';
import type { PinTarget } from '@/modules/pins/pin-targets';
import { useSearchServerUrl } from '@/modules/places/search/use-search-server-url';
import { useServices } from '@/services/services-context';

export interface PinResult {
  /** Null when nothing was found. */
  match: PinMatch | null;
  isSelected: boolean;
}

/** Starts one lookup, since the screen opens on a tap. Each further one needs `resumeLookup`. */
export function usePinReview(targets: PinTarget[]) {
  const services = useServices();
  const serverUrl = useSearchServerUrl();
  const { language } = useFormatter().locale;
  const [results, setResults] = useState(new Map<PinTarget, PinResult>());
  const [progress, setProgress] = useState({
    doneCount: 0,
    totalCount: Math.min(targets.length, MAX_REQUESTS_PER_RUN),
  });
  // Not the query's result, which Cancel reverts to that of the previous run.
  const [hasFailed, setHasFailed] = useState(false);
  const pendingTargets = targets.filter((target) => !results.has(target));

  function addResult(target: PinTarget, match: PinMatch | null) {
    const result = { match, isSelected: match?.doubt === null };
    // The user may have set this pin while it waited for its turn.
    setResults((previous) => (previous.has(target) ? previous : new Map(previous).set(target, result)));
    setProgress((previous) => ({ ...previous, doneCount: previous.doneCount + 1 }));
  }

  const queryKey = ['pin-lookup', useId()];
  const lookup = useQuery({
    queryKey,
    async queryFn({ signal }) {
      const isOffline = services.network.getConnectionType() === 'none';
      const mapSource = createMapPinSource(services, language);
      setHasFailed(false);
      // The offline map answers for every place first, so that a failing server hides none of its matches.
      const remainingTargets: PinTarget[] = [];
      await lookUpPins([mapSource], pendingTargets, {
        signal,
        onResult(target, match) {
          if (match && (isOffline || !match.doubt)) addResult(target, match);
          else remainingTargets.push(target);
        },
      });
      if (isOffline || signal.aborted || remainingTargets.length === 0) return null;
      setProgress({ doneCount: 0, totalCount: Math.min(remainingTargets.length, MAX_REQUESTS_PER_RUN) });
      const sources = [mapSource, createServerPinSource(services, serverUrl, language)];
      // An unreachable server is an expected outcome, so it is not reported.
      await lookUpPins(sources, remainingTargets, { signal, onResult: addResult }).catch(() =>
        setHasFailed(true),
      );
      return null;
    },
  });

  return {
    results,
    pendingCount: pendingTargets.length,
    progress: lookup.isFetching ? progress : null,
    hasFailed,
    selectedPins: [...results].flatMap(([{ place }, { match, isSelected }]) =>
      match && isSelected ? { placeId: place.id, pin: match.pin } : [],
    ),
    setResult: (target: PinTarget, result: PinResult) =>
      setResults((previous) => new Map(previous).set(target, result)),
    resumeLookup: () => void lookup.refetch(),
    cancelLookup: () => services.queryClient.cancelQueries({ queryKey }),
  };
}

export type PinReview = ReturnType<typeof usePinReview>;
