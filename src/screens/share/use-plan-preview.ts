import { useQuery } from '@tanstack/react-query';
import type { Database } from '@/db/database';
import { previewPlan } from '@/modules/trip-file/export/plan-only/reduce-to-plan';
import { selectTripContents } from '@/modules/trip-file/sections/trip-contents';
import { useServices } from '@/services/services-context';

export type PlanPreview = Awaited<ReturnType<typeof loadPlanPreview>>;

async function loadPlanPreview(database: Database, tripId: string, signal: AbortSignal) {
  const contents = await database.read((orm) => selectTripContents(orm, tripId));
  return { contents, ...(await previewPlan(contents, { signal })) };
}

/** Not a live query: what is sent must be what the user has read. */
export function usePlanPreview(tripId: string, isEnabled = true) {
  const { database } = useServices();
  return useQuery({
    queryKey: ['plan-preview', tripId],
    queryFn: ({ signal }) => loadPlanPreview(database, tripId, signal),
    enabled: isEnabled,
  });
}
