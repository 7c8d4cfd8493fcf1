import { useStore } from 'zustand';
import { useServices } from '@/services/services-context';
import type { MapIndexStatus } from './map-indexer';

/** Returns null when the trip has no stored tiles. */
export function useMapIndexStatus(tripId: string): MapIndexStatus | null {
  return useStore(useServices().mapIndexer.statusStore, (statuses) => statuses[tripId] ?? null);
}
