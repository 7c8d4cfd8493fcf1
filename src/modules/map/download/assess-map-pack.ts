import { partition } from 'es-toolkit/array';
import { once } from 'es-toolkit/function';
import type { Bounds } from '@/lib/geo';
import { buildGapKey } from '@/modules/trips/dismissed-gaps';
import { containsBounds, containsPoint } from './area-bounds';
import { computeAnchorBounds, STAY_MARGIN_DEGREES, type MapAnchor, type MapNeeds } from './map-anchors';
import { listCompleteBounds, type MapPack } from './map-pack';

/**
 * An anchor is covered with this fraction of the margin that a download gives it. The whole margin would ask for
 * an update after each hotel that is added next door to the first.
 */
const REQUIRED_MARGIN_SCALE = 1 / 3;

/** `full` means that no needed area is unfinished, and that the stored ones cover every needed anchor. */
export type MapCoverage = 'none' | 'partial' | 'full';

/** What a pack is worth for the trip as it is now. The badge, the Map tab and the readiness card all read it. */
export interface MapAssessment {
  pack: MapPack;
  /** `ready` also when the pack's download stopped in areas that are all obsolete. */
  state: MapPack['state'];
  coverage: MapCoverage;
  /** The anchors that the complete areas do not cover, dismissed ones included. */
  uncoveredAnchors: MapAnchor[];
  /** Those of `uncoveredAnchors` that no unfinished area will cover either. */
  unplannedAnchors: MapAnchor[];
  /** Those of `unplannedAnchors` that the user has neither left out nor dismissed. */
  newAnchors: MapAnchor[];
  /** How many stays the map may miss, since their location is unknown. */
  unlocatedStayCount: number;
  /** Unfinished areas that no anchor needs any longer. */
  obsoleteAreaIds: string[];
}

function listUncoveredAnchors(anchors: MapAnchor[], boxes: Bounds[], reviewedKeys: Set<string>): MapAnchor[] {
  const inset = STAY_MARGIN_DEGREES * REQUIRED_MARGIN_SCALE;
  return anchors.filter((anchor) => {
    const { lat, lon } = anchor;
    // Most anchors are further inside one box than any margin reaches.
    for (const box of boxes) {
      if (lon > box[0] + inset && lon < box[2] - inset && lat > box[1] + inset && lat < box[3] - inset)
        return false;
    }
    if (!boxes.some((box) => containsPoint(box, anchor))) return true;
    // A frame that the user drew around an anchor needs no margin.
    return (
      !reviewedKeys.has(anchor.key) &&
      !containsBounds(boxes, computeAnchorBounds(anchor, REQUIRED_MARGIN_SCALE))
    );
  });
}

export function assessMapPack(
  pack: MapPack,
  { anchors, unlocatedStayKeys }: MapNeeds,
  dismissedGapKeys: ReadonlySet<string>,
): MapAssessment {
  const reviewedKeys = new Set(pack.reviewedAnchorKeys);
  const isNeeded = (anchor: MapAnchor) => !dismissedGapKeys.has(buildGapKey('map', anchor.key));

  const storedBoxes = listCompleteBounds(pack);
  const uncoveredAnchors = listUncoveredAnchors(anchors, storedBoxes, reviewedKeys);
  const missingAnchors = uncoveredAnchors.filter(isNeeded);
  const getNeededKeys = once(() => new Set(anchors.filter(isNeeded).map(({ key }) => key)));
  const [pendingAreas, obsoleteAreas] = partition(
    pack.areas.filter(({ isComplete }) => !isComplete),
    ({ anchorKeys, bounds }) =>
      anchorKeys.some((key) => getNeededKeys().has(key)) ||
      missingAnchors.some((anchor) => containsPoint(bounds, anchor)),
  );
  const plannedBoxes = [...storedBoxes, ...pendingAreas.map(({ bounds }) => bounds)];
  const unplannedAnchors = listUncoveredAnchors(uncoveredAnchors, plannedBoxes, reviewedKeys);
  const isFinished = storedBoxes.length > 0 && pendingAreas.length === 0;
  const unlocatedStayCount = unlocatedStayKeys.filter((key) => !dismissedGapKeys.has(key)).length;
  const storedCoverage = isFinished && missingAnchors.length + unlocatedStayCount === 0 ? 'full' : 'partial';

  return {
    pack,
    state: isFinished && pack.state !== 'downloading' ? 'ready' : pack.state,
    coverage: storedBoxes.length === 0 ? 'none' : storedCoverage,
    uncoveredAnchors,
    unplannedAnchors,
    newAnchors: unplannedAnchors.filter((anchor) => isNeeded(anchor) && !reviewedKeys.has(anchor.key)),
    unlocatedStayCount,
    obsoleteAreaIds: obsoleteAreas.map(({ id }) => id),
  };
}
