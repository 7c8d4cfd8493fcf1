import type { MapAssessment } from './assess-map-pack';
import { fitsTileLimit, type AreaLimits } from './download-budget';
import type { MapAnchor } from './map-anchors';
import type { AreaSelection } from './map-pack-writes';
import { computeTripBounds, proposeMapAreas } from './propose-map-areas';

export type MapDownloadPlan =
  ({ action: 'download' } & AreaSelection) | { action: 'chooseAreas' } | { action: 'chooseCenter' };

/** Decides what the download button does: a first download, a retry or an update. */
export function planMapDownload(
  assessment: MapAssessment | null,
  anchors: MapAnchor[],
  limits: AreaLimits,
): MapDownloadPlan {
  const removedAreaIds = assessment?.obsoleteAreaIds ?? [];
  if (assessment && assessment.pack.areas.length > removedAreaIds.length) {
    const { state, newAnchors } = assessment;
    if (state === 'ready' && newAnchors.length === 0) return { action: 'chooseAreas' };
    return { action: 'download', addedAreas: proposeMapAreas(newAnchors, limits), removedAreaIds };
  }
  if (anchors.length === 0) return { action: 'chooseCenter' };
  const bounds = computeTripBounds(anchors);
  return fitsTileLimit(bounds, limits)
    ? { action: 'download', addedAreas: [{ bounds, anchors }], removedAreaIds }
    : { action: 'chooseAreas' };
}
