import { useFormatter } from '@/i18n/locale-provider';
import type { Bounds } from '@/lib/geo';
import { estimateDownload, type AreaLimits } from '@/modules/map/download/download-budget';
import { useServices } from '@/services/services-context';

/** Returns the formatted size of `boxes`, and whether they may take more than one download. */
export function useSizeEstimate(boxes: Bounds[], limits: AreaLimits) {
  const { config } = useServices();
  const { sizeBytes, mayReachLimit } = estimateDownload(boxes, { ...config.mapDownloadLimits, ...limits });
  return { size: useFormatter().formatSize(sizeBytes), mayReachLimit };
}
