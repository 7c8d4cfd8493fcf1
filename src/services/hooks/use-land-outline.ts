import { useQuery } from '@tanstack/react-query';
import type { MultiPolygon } from 'geojson';
import { loadLandOutline } from '../land-outline';
import { useServices } from '../services-context';

/** Loads the outline on first use and keeps it. Returns undefined while it loads, and null after a failure. */
export function useLandOutline(): MultiPolygon | null | undefined {
  const { assets } = useServices();
  const { data, isError } = useQuery({
    queryKey: ['landOutline'],
    queryFn: () => loadLandOutline(assets),
    staleTime: Infinity,
    gcTime: Infinity,
  });
  return isError ? null : data;
}
