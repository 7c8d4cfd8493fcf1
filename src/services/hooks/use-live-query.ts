import { useEffect, useSyncExternalStore } from 'react';
import type { QueryAccessor, QueryState } from '@/db/live-query';
import { useServices } from '../services-context';

export interface LiveQueryResult<Result> extends QueryState<Result> {
  reload(): Promise<void>;
}

/** Returns the cached result of a live query, and re-renders after each commit that affects it. A paused one reads nothing. */
export function useLiveQuery<Parameter, Result>(
  getEntry: QueryAccessor<Parameter, Result>,
  parameter: Parameter,
  { isPaused = false } = {},
): LiveQueryResult<Result> {
  const { database, reportError } = useServices();
  const { subscribe, store, reload } = getEntry(database, parameter);
  const { data, error } = useSyncExternalStore(isPaused ? store.subscribe : subscribe, store.getState);
  useEffect(() => {
    if (error) reportError(error);
  }, [error, reportError]);
  return { data, error, reload };
}
