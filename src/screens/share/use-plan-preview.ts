import { useQuery } from '@tanstack/react-query';
import { useState } from 'react';
import type { Database } from '@/db/database';
import type { TransferOptions, TransferProgress } from '@/lib/transfer-progress';
import { previewPlan } from '@/modules/trip-file/export/plan-only/reduce-to-plan';
import { selectTripContents } from '@/modules/trip-file/sections/trip-contents';
import { useServices } from '@/services/services-context';

export type PlanPreview = Awaited<ReturnType<typeof loadPlanPreview>>;

async function loadPlanPreview(database: Database, tripId: string, options: TransferOptions) {
  const contents = await database.read((orm) => selectTripContents(orm, tripId));
  return { contents, ...(await previewPlan(contents, options)) };
}

/** Not a live query: what is sent must be what the user has read. `progress` stays null for a small trip. */
export function usePlanPreview(tripId: string, isEnabled = true) {
  const { database } = useServices();
  const [progress, setProgress] = useState<TransferProgress | null>(null);
  const { data, error, refetch } = useQuery({
    queryKey: ['plan-preview', tripId],
    queryFn: ({ signal }) => loadPlanPreview(database, tripId, { signal, onProgress: setProgress }),
    enabled: isEnabled,
  });
  return { data, error, refetch, progress };
}
