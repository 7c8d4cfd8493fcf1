import { useQuery } from '@tanstack/react-query';
import { useId, useState } from 'react';
import { useFormatter } from '@/i18n/locale-provider';
import {
  MAX_REQUESTS_PER_RUN,
  PinServerError,
  createServerPinSource,
  lookUpPins,
} from '@/modules/pins/look-up-pins';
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
  const [progress, setProgress] = useState({ doneCount: 0, totalCount: targets.length });
  // Not the query's result, which Cancel reverts to that of the previous run.
  const [failure, setFailure] = useState<'server' | 'unknown' | null>(null);
  const pendingTargets = targets.filter((target) => !results.has(target));

  function addResult(target: PinTarget, match: PinMatch | null) {
    const result = { match, isSelected: match?.doubt === null };
    // The user may have set this pin while it waited for its turn.
    setResults((previous) => (previous.has(target) ? previous : new Map(previous).set(target, result)));
  }

  async function runLookup(signal: AbortSignal) {
    const isOffline = services.network.getConnectionType() === 'none';
    const mapSource = createMapPinSource(services, language);
    const serverTargets: PinTarget[] = [];
    let doneCount = 0;
    function updateProgress() {
      const postponedCount = Math.max(0, serverTargets.length - MAX_REQUESTS_PER_RUN);
      setProgress({ doneCount, totalCount: pendingTargets.length - postponedCount });
    }

    updateProgress();
    // The offline map answers for every place first, so that a failing server hides none of its matches.
    await lookUpPins([mapSource], pendingTargets, {
      signal,
      onResult(target, match) {
        const needsServer = !isOffline && match?.doubt !== null;
        if (needsServer) serverTargets.push(target);
        else doneCount += 1;
        if (match && !needsServer) addResult(target, match);
        updateProgress();
      },
    });
    if (signal.aborted) return;
    await lookUpPins([mapSource, createServerPinSource(services, serverUrl, language)], serverTargets, {
      signal,
      onResult(target, match) {
        doneCount += 1;
        addResult(target, match);
        updateProgress();
      },
    });
  }

  const queryKey = ['pin-lookup', useId()];
  const lookup = useQuery({
    queryKey,
    async queryFn({ signal }) {
      setFailure(null);
      await runLookup(signal).catch((error: unknown) => {
        // An unreachable server is an expected outcome, so it is not reported.
        if (!(error instanceof PinServerError)) services.reportError(error);
        setFailure(error instanceof PinServerError ? 'server' : 'unknown');
      });
      return null;
    },
  });

  return {
    results,
    pendingCount: pendingTargets.length,
    progress: lookup.isFetching ? progress : null,
    failure,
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
