import { useSyncExternalStore } from 'react';
import type { Now } from '../minute-source';
import { useServices } from '../services-context';

/** Re-renders at the start of each minute and on return to the foreground. */
export function useNow(): Now {
  const { subscribe, getSnapshot } = useServices().minuteSource;
  return useSyncExternalStore(subscribe, getSnapshot);
}
