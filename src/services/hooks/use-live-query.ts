import { useSyncExternalStore } from 'react';
import type { QueryAccessor, QueryState } from '@/db/live-query';
import { useServices } from '../services-context';

export interface LiveQueryResult<Result> extends QueryState<Result> {
  reload(): Promise<void>;
}

/** Returns the cached result of a live query, and re-renders after each commit that affects it. */
export function useLiveQuery<Parameter, Result>(
  getEntry: QueryAccessor<Parameter, Result>,
  parameter: Parameter,
): LiveQueryResult<Result> {
  const { subscribe, store, reload } = getEntry(useServices().database, parameter);
  return { ...useSyncExternalStore(subscribe, store.getState), reload };
}
